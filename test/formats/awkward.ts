// Each kind of file that is easily misread, in the containers that can have it.
import assert from 'node:assert/strict';

import { ffmpeg, snrDb } from '../reference';
import { type FormatCase, referenceDecode } from './cases';
import { type Expected, type Heard, inPlace, opensAs, refusedFor } from './expectations';
import { type Recipe, record, recordBytes, writeParts } from './recordings';
import { type Mp4Edit, signedByFaac, withEdits, withGranules } from './rewrite';

const RATE = 48000;
const AAC_LEAD = 1024 / RATE;
const MP3_LEAD = 1105 / RATE;
const FRAGMENTED = '-movflags delay_moov+default_base_moof+skip_trailer -frag_duration 500000';
const SHORT_PAGES = '-page_duration 100000';
const THROUGHOUT = [0.05, 1.5, 2.9];

const recipe = (options: string, more?: Recipe) => ({ options, seconds: 3, sampleRate: RATE, ...more });
const made = (name: string, options = '', more?: Recipe) => record(`plain-${name}`, recipe(options, more));
const bytesOf = (name: string, options = '', more?: Recipe) => recordBytes(`plain-${name}`, recipe(options, more));

const whole = (leadSeconds = 0, padding = leadSeconds && 0.06): Expected => ({
  seconds: 3,
  padding,
  heard: inPlace(THROUGHOUT, leadSeconds),
});

const plain = (name: string, options: string, expected: Expected, more?: Recipe) =>
  opensAs(name, () => made(name, options, more), expected);

const changed = (name: string, options: string, change: (file: Buffer) => Buffer, expected: Expected) =>
  opensAs(name, () => writeParts(name, change(bytesOf(name, options))), expected);

function edited(): FormatCase[] {
  const edits: Mp4Edit[] = [[0.2, 0.6], [2, 0.5], ['pause', 0.3], [1, 0.4]];
  const heard: Heard[] = [[0, 0.2], [0.57, 0.77], [0.6, 2], [1.2, 'silence'], [1.77, 1.37]];
  const several = (name: string, options: string) =>
    changed(`edits-${name}`, options, (file) => withEdits(file, edits), { seconds: 1.8, heard });
  const trimmed = (name: string, options: string) =>
    changed(`trimmed-${name}`, options, (file) => withEdits(file, [[1, 0.75]]), { seconds: 0.75, heard: [[0, 1], [0.72, 1.72]] });
  return [
    several('aac.m4a', ''),
    several('alac.m4a', '-c:a alac'),
    several('pcm.mov', '-c:a pcm_s16le'),
    several('opus.mp4', '-c:a libopus -strict -2'),
    several('fragments.mp4', FRAGMENTED),
    trimmed('mp3.mp4', '-c:a libmp3lame'),
    trimmed('flac.mp4', '-c:a flac -strict -2'),
  ];
}

function severalTracks(): FormatCase[] {
  const SILENT_FIRST = '-map 0 -map 0 -filter:a:0 volume=0';
  const SECOND_DEFAULT = `${SILENT_FIRST} -disposition:a:0 0 -disposition:a:1 default`;
  const NAMED = `${SECOND_DEFAULT} -metadata:s:a:1 title=Voice -metadata:s:a:1 language=fra`;
  const offered = ['Track 1 · Opus stereo', 'Track 2 · Voice · FRA · Opus stereo'];
  return [
    plain('default-second.webm', NAMED, { ...whole(0, 0.02), offered, details: { trackIndex: 1, trackName: offered[1] } }),
    plain('default-second.mov', `${SECOND_DEFAULT} -c:a:1 pcm_s16le`, { ...whole(), offered: ['Track 1 · AAC stereo', 'Track 2 · PCM stereo'] }),
    plain('ac3-first.mp4', `${SILENT_FIRST} -c:a:0 ac3`, { ...whole(), offered: ['Track 2 · AAC stereo'] }),
    plain('ac3-first.ts', `${SILENT_FIRST} -c:a:0 ac3 -c:a:1 aac`, { ...whole(AAC_LEAD), offered: ['Track 2 · AAC stereo'] }),
    plain('second-chosen.ogg', `${SILENT_FIRST} -c:a:1 libopus`, { ...whole(), chosenTrack: 1, offered: ['Track 1 · Vorbis stereo', 'Track 2 · Opus stereo'] }),
  ];
}

/** Leaves out the packets from 1 s on for this long, and again from 2 s, and keeps the others' times. */
const losing = (seconds: number) =>
  `-bsf:a noise=drop=gte(pts*tb\\,1)*lt(pts*tb\\,2.9)*lt(mod(pts*tb\\,1)\\,${seconds})`;

function gapped(): FormatCase[] {
  const kept = (leadSeconds = 0, padding = 0): Expected => ({
    seconds: 3,
    padding,
    heard: [...inPlace([0.9, 1.9, 2.9], leadSeconds), [2.025, 'silence']],
  });
  const granules = (name: string, change: Parameters<typeof withGranules>[1], expected: Expected) =>
    changed(name, SHORT_PAGES, (file) => withGranules(file, change), expected);
  const FIVE_HOURS = 5 * 3600 * RATE;
  return [
    plain('losses.m4a', losing(0.07), kept()),
    plain('dropout-alac.m4a', `-c:a alac ${losing(0.5)}`, { seconds: 3, heard: inPlace([0.9, 2.9]) }),
    plain('losses-fragments.mp4', `${FRAGMENTED} ${losing(0.07)}`, kept(0, 0.03)),
    plain('losses.mka', `-c:a aac ${losing(0.07)}`, kept(AAC_LEAD, 0.05)),
    plain('losses.ts', `-c:a aac -pes_payload_size 0 ${losing(0.07)}`, kept(AAC_LEAD, 0.05)),
    plain('dropout.opus', `-page_duration 1 ${losing(0.5)}`, kept()),
    plain('jitter.webm', '-bsf:a setts=ts=TS+gt(N\\,0)*mod(N*7\\,19)', whole(0, 0.02)),
    granules('no-granules.ogg', () => 0, whole(0, 0.03)),
    granules('no-granules.oga', () => -1, whole()),
    granules('one-false-granule.opus', (at, page) => at + (page === 9 ? FIVE_HOURS : 0), whole()),
    granules('false-granules.opus', (at, page) => at + (page > 9 ? FIVE_HOURS : 0), { ...whole(), details: { gapsClosed: true } }),
    granules(
      'lost-page-then-false-granules.opus',
      (at, page) => (page === 9 ? null : at + (page > 9 ? 2 ** 50 : 0)),
      { seconds: 2.9, heard: [[0.5, 0.5], [2.7, 2.8]], details: { gapsClosed: true } },
    ),
  ];
}

function changingMidway(): FormatCase[] {
  /** A second of sound in another shape, then three of stereo. */
  const joined = (name: string, options: string, first: Recipe) => () =>
    writeParts(name, bytesOf(`first-${name}`, options, { seconds: 1, ...first }), bytesOf(name, options));
  const remuxed = (name: string, path: () => string) => () => {
    const copy = writeParts(name);
    ffmpeg('-i', path(), '-c', 'copy', copy);
    return copy;
  };
  const after = (firstSeconds: number, first: Heard, padding = 0): Expected => ({
    seconds: firstSeconds + 3,
    padding,
    heard: [first, ...inPlace(THROUGHOUT, firstSeconds)],
    details: { sampleRate: RATE, channels: 2 },
  });
  const MONO = { channels: 1 };
  const SLOW = { sampleRate: 32000 };
  // A second, its lead-in and its padding fill 48 packets of AAC, and 33 at the lower rate.
  const monoAac = after(49 * AAC_LEAD, [0.5 + AAC_LEAD, 0.5, 'mono'], 0.03);
  const slowAac = after(33 * 0.032 + AAC_LEAD, [0.532, 0.5], 0.03);
  const monoMp3 = after(43 * 0.024 + MP3_LEAD, [0.5 + MP3_LEAD, 0.5, 'mono'], 0.03);
  const adts = joined('mono-first.aac', '', MONO);
  return [
    ...['wav', 'flac'].map((kind) =>
      opensAs(`mono-first.${kind}`, joined(`mono-first.${kind}`, '', MONO), after(1, [0.5, 0.5, 'mono'])),
    ),
    ...['wav', 'flac', 'ogg'].map((kind) =>
      opensAs(`slow-first.${kind}`, joined(`slow-first.${kind}`, '', SLOW), after(1, [0.96, 0.96])),
    ),
    ...['mono-first.m4a', 'mono-first.mka'].map((name) => opensAs(name, remuxed(name, adts), monoAac)),
    opensAs('mono-first-mp3.ts', joined('mono-first-mp3.ts', '-c:a libmp3lame', MONO), monoMp3),
    opensAs('slow-first.ts', joined('slow-first.ts', '-c:a aac', SLOW), slowAac),
  ];
}

function wronglySized(): FormatCase[] {
  const sized = (name: string, write: (file: Buffer) => void, after = '') =>
    changed(name, '', (file) => (write(file), Buffer.concat([file, Buffer.from(after, 'latin1')])), whole());
  const ID3V1 = 'TAG'.padEnd(128, 'x');
  const stale = (file: Buffer) => file.writeUInt32LE(4000, file.indexOf('data') + 4);
  return [
    sized('stale-and-tagged.wav', stale, `LIST\x04\0\0\0INFO${ID3V1}`),
    sized('stale.w64', (file) => file.writeUInt32LE(4024, file.indexOf('data') + 16)),
    sized('stale.caf', (file) => file.writeUInt32BE(4004, file.indexOf('data') + 8)),
    sized('stale.aiff', (file) => file.writeUInt32BE(4008, file.indexOf('SSND') + 4)),
    sized('stale-count.aiff', (file) => file.writeUInt32BE(1000, file.indexOf('COMM') + 10)),
    sized('outer-size.wav', (file) => file.writeUInt32LE(file.length - 8, file.indexOf('data') + 4)),
    sized('zeros-after.wav', () => {}, '\0'.repeat(30_000)),
    sized('own-chunk-after.wav', () => {}, `abcd\0\x10\0\0${'x'.repeat(4096)}`),
    changed('tagged-fragments.mp4', FRAGMENTED, (file) => Buffer.concat([file, Buffer.from(ID3V1)]), whole(0, 0.03)),
  ];
}

function ordinary(): FormatCase[] {
  const VIDEO = { video: true };
  const padded = (lengthBytes: number, byte: number) => (file: Buffer) =>
    Buffer.concat([Buffer.alloc(lengthBytes, byte), file]);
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

export const awkwardCases = (): Record<string, FormatCase[]> => ({
  'edit lists': edited(),
  'several tracks': severalTracks(),
  'gaps and false times': gapped(),
  'changes midway': changingMidway(),
  'wrong sizes': wronglySized(),
  'less usual files': ordinary(),
  'refusals name their cause': refused(),
  'peaks over full scale': [
    loud('loud.mp3', {}),
    loud('loud-mono.mp3', { channels: 1 }),
    loud('loud-22k.mp3', { sampleRate: 22050 }),
  ],
});
