// Files as they turn up in practice: tagged, padded, joined, or saying less than they hold.
import assert from 'node:assert/strict';

import type { Samples } from '@/audio/types';

import { ffmpeg } from '../reference';
import { seededRandom } from '../signals';
import { assertCuts, type FormatCase, type OpenFile, referenceDecode } from './cases';
import { type Recipe, record, recordBytes, writeParts } from './recordings';

const BARE = '-write_xing 0 -id3v2_version 0';

function noise(length: number) {
  const random = seededRandom(length);
  return Buffer.from(Uint8Array.from({ length }, () => random() * 256));
}

function id3v2(body: Uint8Array) {
  const size = [21, 14, 7, 0].map((shift) => (body.length >> shift) & 127);
  return Buffer.concat([Buffer.from('ID3\x03\0\0'), Buffer.from(size), body]);
}

const ID3V1 = Buffer.from('TAG'.padEnd(128, 'x'));

/** Has a footer and no header, so that nothing marks where it starts. */
function apeTag(body: Uint8Array) {
  const footer = Buffer.from('APETAGEX'.padEnd(32, '\0'));
  footer.writeUInt32LE(body.length + 32, 12);
  return Buffer.concat([body, footer]);
}

/** Ends each packet with an upper-band element that says nothing, which makes the stream HE-AAC. */
function withUpperBand(adts: Buffer): Buffer[] {
  const frames = [];
  for (let at = 0, length; at < adts.length; at += length) {
    length = (adts.readUIntBE(at + 3, 3) >> 5) & 0x1fff;
    const bits = [...adts.subarray(at, at + length)].map((b) => b.toString(2).padStart(8, '0'));
    const extended = bits.join('').replace(/1110*$/, `110${'0010'}1101${'0'.repeat(12)}111`);
    const frame = Buffer.from(extended.match(/.{1,8}/g)!.map((b) => parseInt(b.padEnd(8, '0'), 2)));
    frame.writeUIntBE((frame.readUIntBE(3, 3) & 0xfc001f) | (frame.length << 5), 3, 3);
    frames.push(frame);
  }
  return frames;
}

/** Moves an M4A's lead-in from its edit list to the tag that Apple's encoders write. */
function withGaplessTag(frameCount: number) {
  const hex = (value: number, digits: number) => value.toString(16).padStart(digits, '0');
  const comment = `comment=iTunSMPB ${hex(0, 8)} ${hex(1024, 8)} ${hex(0, 8)} ${hex(frameCount, 16)}`;
  const path = writeParts('gapless.m4a');
  ffmpeg('-i', record('aac.m4a'), '-c', 'copy', '-use_editlist', '0', '-metadata', comment, path);
  return path;
}

const joinSamples = (parts: Samples[]): Samples =>
  [0, 1].map((channel) =>
    Float32Array.from(parts.flatMap((part) => [...(part[channel] ?? part[0])])),
  );

/** The file must hold exactly the reference's audio. */
function sameAs(
  name: string,
  path: () => string,
  reference: () => Samples,
  rate = 44100,
): FormatCase {
  async function check(open: OpenFile) {
    const whole = reference();
    const file = await open(path());
    const { sampleRate, channels, frameCount, cutShort } = file.details;
    assert.deepEqual(
      [sampleRate, channels, frameCount, cutShort],
      [rate, whole.length, whole[0].length, false],
    );
    await assertCuts(file, whole);
  }
  return { name, path, check };
}

function surrounded(name: string, codec: string, before: Uint8Array[], after: Uint8Array[]) {
  const plain = `plain.${codec}`;
  const recipe = { options: codec === 'mp3' ? '-id3v2_version 0' : '', seconds: 3.5 };
  const path = () => writeParts(name, ...before, recordBytes(plain, recipe), ...after);
  return sameAs(name, path, () => referenceDecode(record(plain, recipe), codec, 2));
}

function joined(name: string, codec: string, recipes: Recipe[], between: Uint8Array[] = []) {
  const part = (i: number) => `part${i}-${name}`;
  const path = () =>
    writeParts(name, ...recipes.flatMap((recipe, i) => [recordBytes(part(i), recipe), ...between]));
  const reference = () =>
    joinSamples(
      recipes.map((recipe, i) =>
        referenceDecode(record(part(i), recipe), codec, recipe.channels ?? 2),
      ),
    );
  return sameAs(name, path, reference, recipes[0].sampleRate);
}

export function joinedCases(): FormatCase[] {
  const bare = (seconds: number, channels = 2) => ({ options: BARE, seconds, channels });
  const heAac = () =>
    writeParts(
      'he.aac',
      ...withUpperBand(
        recordBytes('core.aac', { sampleRate: 22050, seconds: 4, options: '-aac_pns 0' }),
      ),
    );
  const heM4a = () => {
    const path = writeParts('he.m4a');
    ffmpeg('-i', heAac(), '-c', 'copy', path);
    return path;
  };
  const twoXing = () =>
    writeParts(
      'two-xing.mp3',
      recordBytes('cbr.mp3'),
      recordBytes('plain.mp3', { options: '-id3v2_version 0', seconds: 3.5 }),
    );
  return [
    surrounded('large-art.mp3', 'mp3', [id3v2(noise(900_000)), id3v2(noise(50))], [ID3V1]),
    surrounded('padded.mp3', 'mp3', [id3v2(noise(50)), Buffer.alloc(3000)], [Buffer.alloc(5000)]),
    surrounded('junk.mp3', 'mp3', [noise(20_000)], [apeTag(noise(70_000)), ID3V1]),
    surrounded('tagged.flac', 'flac', [id3v2(noise(5000))], [ID3V1]),
    surrounded('tagged.aac', 'aac', [id3v2(noise(5000))], [ID3V1]),
    joined('joined.mp3', 'mp3', [bare(2), bare(1.5)], [ID3V1, id3v2(noise(900))]),
    joined('mono-then-stereo.mp3', 'mp3', [bare(2, 1), bare(1.5)]),
    joined('chained.ogg', 'vorbis', [
      { seconds: 2.1 },
      { seconds: 1.5, channels: 1, options: '-q:a 8' },
    ]),
    joined(
      'chained.opus',
      'opus',
      [2.11, 1.5].map((seconds) => ({ seconds, sampleRate: 48000 })),
    ),
    sameAs('two-xing.mp3', twoXing, () => referenceDecode(twoXing(), 'mp3', 2)),
    sameAs('he.aac', heAac, () => referenceDecode(heAac(), 'aac', 2)),
    sameAs('he.m4a', heM4a, () => referenceDecode(heAac(), 'aac', 2)),
    sameAs(
      'gapless.m4a',
      () => withGaplessTag(300_000),
      () =>
        referenceDecode(record('aac.m4a'), 'aac', 2).map((channel) => channel.subarray(0, 300_000)),
    ),
  ];
}
