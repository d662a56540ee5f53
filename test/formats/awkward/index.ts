// Each kind of file that is easily misread, in the containers that can have it.
import assert from 'node:assert/strict';

import { snrDb } from '../../reference';
import { type FormatCase, referenceDecode } from '../cases';
import { refusedFor } from '../expectations';
import type { Recipe } from '../recordings';
import { signedByFaac, withFlacHeader } from '../rewrite';
import { changingMidway, edited, gapped } from './clocks';
import { AAC_LEAD, bytesOf, changed, FRAGMENTED, made, MP3_LEAD, plain, whole } from './making';

function severalTracks(): FormatCase[] {
  const SILENT_FIRST = '-map 0 -map 0 -filter:a:0 volume=0';
  const SECOND_DEFAULT = `${SILENT_FIRST} -disposition:a:0 0 -disposition:a:1 default`;
  const NAMED = `${SECOND_DEFAULT} -metadata:s:a:1 title=Voice -metadata:s:a:1 language=fra`;
  const offered = ['Track 1 · Opus stereo', 'Track 2 · Voice · FRA · Opus stereo'];
  return [
    plain('default-second.webm', NAMED, {
      ...whole(0, 0.02),
      offered,
      details: { trackIndex: 1, trackName: offered[1] },
    }),
    plain('default-second.mov', `${SECOND_DEFAULT} -c:a:1 pcm_s16le`, {
      ...whole(),
      offered: ['Track 1 · AAC stereo', 'Track 2 · PCM stereo'],
    }),
    plain('ac3-first.mp4', `${SILENT_FIRST} -c:a:0 ac3`, {
      ...whole(),
      offered: ['Track 2 · AAC stereo'],
    }),
    plain('ac3-first.ts', `${SILENT_FIRST} -c:a:0 ac3 -c:a:1 aac`, {
      ...whole(AAC_LEAD),
      offered: ['Track 2 · AAC stereo'],
    }),
    plain('second-chosen.ogg', `${SILENT_FIRST} -c:a:1 libopus`, {
      ...whole(),
      chosenTrack: 1,
      offered: ['Track 1 · Vorbis stereo', 'Track 2 · Opus stereo'],
    }),
  ];
}

function wronglySized(): FormatCase[] {
  const sized = (name: string, write: (file: Buffer) => void, after = '') =>
    changed(
      name,
      '',
      (file) => (write(file), Buffer.concat([file, Buffer.from(after, 'latin1')])),
      whole(),
    );
  const ID3V1 = 'TAG'.padEnd(128, 'x');
  const stale = (file: Buffer) => file.writeUInt32LE(4000, file.indexOf('data') + 4);
  return [
    sized('stale-and-tagged.wav', stale, `LIST\x04\0\0\0INFO${ID3V1}`),
    sized('stale.w64', (file) => file.writeUInt32LE(4024, file.indexOf('data') + 16)),
    sized('stale.caf', (file) => file.writeUInt32BE(4004, file.indexOf('data') + 8)),
    sized('stale.aiff', (file) => file.writeUInt32BE(4008, file.indexOf('SSND') + 4)),
    sized('stale-count.aiff', (file) => file.writeUInt32BE(1000, file.indexOf('COMM') + 10)),
    sized('outer-size.wav', (file) =>
      file.writeUInt32LE(file.length - 8, file.indexOf('data') + 4),
    ),
    sized('zeros-after.wav', () => {}, '\0'.repeat(30_000)),
    sized('own-chunk-after.wav', () => {}, `abcd\0\x10\0\0${'x'.repeat(4096)}`),
    changed(
      'tagged-fragments.mp4',
      FRAGMENTED,
      (file) => Buffer.concat([file, Buffer.from(ID3V1)]),
      whole(0, 0.03),
    ),
  ];
}

function ordinary(): FormatCase[] {
  const VIDEO = { video: true };
  const padded = (lengthBytes: number, byte: number) => (file: Buffer) =>
    Buffer.concat([Buffer.alloc(lengthBytes, byte), file]);
  // Some versions of ffmpeg state a length for FLAC's packets that they cannot read back.
  const withPacketFrames = (file: Buffer) => (file.writeUInt32BE(4608, 40), file);
  return [
    changed('faac.aac', '', signedByFaac, whole(0, 0.03)),
    changed('faac.mka', '-c:a aac -write_crc32 0', signedByFaac, whole(0, 0.03)),
    plain('alaw.mov', '-c:a pcm_alaw', whole(), VIDEO),
    plain('mulaw.mkv', '-c:a pcm_mulaw', whole(), VIDEO),
    plain('mulaw.avi', '-c:a pcm_mulaw', whole(), VIDEO),
    plain('mp3.avi', '-c:a libmp3lame', whole(MP3_LEAD), VIDEO),
    plain('u8.mov', '-c:a pcm_u8', whole()),
    plain('opus.caf', '-c:a libopus', whole(0, 0.02)),
    plain('alac.caf', '-c:a alac', whole()),
    changed('flac.caf', '-c:a flac', withPacketFrames, whole()),
    changed(
      'flac-with-header.caf',
      '-c:a flac',
      (file) => withFlacHeader(withPacketFrames(file), bytesOf('header.flac')),
      whole(),
    ),
    plain('alac.mka', '-c:a alac', whole()),
    plain('aac.3gp', '-c:a aac', { ...whole(), details: { container: '3gp' } }),
    changed('megabytes-of-padding.mp3', '', padded(3_000_000, 0), whole()),
    changed('erased-flash.mp3', '', padded(400_000, 0xff), whole()),
    changed('padded.aac', '', padded(400_000, 0), whole(AAC_LEAD)),
  ];
}

function refused(): FormatCase[] {
  const files: [string, string, string, Recipe?][] = [
    ['ac3.m2ts', '-c:a ac3', 'Its sound is AC-3'],
    ['eac3.mp4', '-c:a eac3', 'Its sound is E-AC-3'],
    ['ima4.aiff', '-c:a adpcm_ima_qt', 'Its sound is IMA4'],
    ['g722.wav', '-c:a g722 -ac 1', 'Its sound is G.722'],
    ['speech.wma', '', 'Its sound is WMA'],
    ['mute.mov', '-an', 'This video has no sound', { video: true }],
    ['mute.webm', '-an', 'This video has no sound', { video: true }],
  ];
  return files.map(([name, options, cause, more]) =>
    refusedFor(name, () => made(name, options, { seconds: 0.3, ...more }), cause),
  );
}

function loud(name: string, more: Recipe): FormatCase {
  const path = () => made(name, '-af volume=3 -sample_fmt fltp', { seconds: 0.5, ...more });
  return {
    name,
    path,
    async check(open) {
      const wanted = referenceDecode(path(), 'mp3', more.channels ?? 2);
      assert(wanted[0].some((sample) => sample > 1.1));
      assert(snrDb(wanted, await (await open(path())).read(0, wanted[0].length)) > 70);
    },
  };
}

/** Not for the phone, whose MP3 decoder gives 16-bit samples. */
export const loudCases = (): FormatCase[] => [
  loud('loud.mp3', {}),
  loud('loud-mono.mp3', { channels: 1 }),
  loud('loud-22k.mp3', { sampleRate: 22050 }),
];

export const awkwardCases = (): Record<string, FormatCase[]> => ({
  'edit lists': edited(),
  'several tracks': severalTracks(),
  'gaps and false times': gapped(),
  'changes midway': changingMidway(),
  'wrong sizes': wronglySized(),
  'less usual files': ordinary(),
  'refusals name their cause': refused(),
});

export const awkwardPath = (name: string) =>
  Object.values(awkwardCases())
    .flat()
    .find((found) => found.name === name)!
    .path();
