import { readFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';

import type { Samples } from '@/audio/types';
import { freeJob, memoryFile } from '@test/memory';
import {
  ffmpeg,
  ffmpegDecode,
  fileBytes,
  SHARED_AUDIO_DIR,
  sharedManifest,
  snrDb,
  sox,
  splitChannels,
  tempDir,
} from '@test/reference';
import { seededRandom } from '@test/signals';

import { probePcm } from '.';

const folder = tempDir();
const NOISE = 'aevalsrc=1.9*random(0)-0.95|0.7*sin(2000*t)|random(1)*random(1):d=0.31:s=22050';

function make(name: string, codec: string, channels = 2, ...flags: string[]) {
  const path = join(folder, `${codec}-${channels}-${flags.length}-${name}`);
  const mix = ['mono|c0=c0', 'stereo|c0=c0|c1=c1', '3.0|c0=c0|c1=c1|c2=c2'][channels - 1];
  ffmpeg(
    '-f',
    'lavfi',
    '-i',
    NOISE,
    '-af',
    `pan=${mix}`,
    '-c:a',
    codec,
    '-bitexact',
    ...flags,
    path,
  );
  return path;
}

const open = async (bytes: Uint8Array) => (await probePcm(memoryFile(bytes)))!;
async function readAll(bytes: Uint8Array) {
  const { reader } = await open(bytes);
  return reader.read(0, reader.frameCount, freeJob);
}
const slice = (samples: Samples, start: number, end?: number) =>
  samples.map((channel) => channel.slice(start, end));

/** The whole file, and windows at its start, middle and end, sample for sample. */
async function expectSamples(path: string, wanted: Samples) {
  const { reader, details } = (await probePcm(fileBytes(path)))!;
  const count = wanted[0].length;
  expect(details).toMatchObject({ frameCount: count, channels: wanted.length, cutShort: false });
  for (const [start, end] of [
    [0, count],
    [1, 700],
    [count >> 1, (count >> 1) + 2999],
    [count - 333, count],
  ]) {
    expect(snrDb(slice(wanted, start, end), await reader.read(start, end, freeJob))).toBe(Infinity);
  }
  return details;
}

const recordings = sharedManifest().filter(({ container }) => ['wav', 'aiff'].includes(container));

describe.skipIf(recordings.length === 0)(
  'real recordings (skipped where ../shared/audio is absent)',
  () => {
    it.each(recordings)(
      '$name',
      async ({ name, container, codec, bitDepth, sampleRate, channels }) => {
        const path = join(SHARED_AUDIO_DIR, name);
        // FFmpeg takes a RIFX file's samples for little-endian ones, and names the codec so.
        const isRifx = name.includes('rifx');
        const wanted = isRifx
          ? splitChannels(sox(path, '-t', 'f32', '-L', '-'), channels)
          : ffmpegDecode(path).samples;
        expect(await expectSamples(path, wanted)).toMatchObject({
          container,
          codec: isRifx ? 'pcm_s16be' : codec,
          bitDepth,
          sampleRate,
        });
      },
    );
  },
);

describe('files that ffmpeg writes', () => {
  const cases = Object.entries({
    wav: 'pcm_u8 pcm_s16le pcm_s24le pcm_s32le pcm_s64le pcm_f32le pcm_f64le pcm_alaw pcm_mulaw adpcm_ima_wav adpcm_ms',
    aiff: 'pcm_s8 pcm_u8 pcm_s16be pcm_s16le pcm_s24be pcm_s32be pcm_f32be pcm_f64be pcm_mulaw',
    caf: 'pcm_s8 pcm_s16be pcm_s16le pcm_s24le pcm_f32be pcm_alaw',
    w64: 'pcm_s16le pcm_s24le pcm_f32le',
  }).flatMap(([container, codecs]) => codecs.split(' ').map((codec) => ({ container, codec })));

  it.each(cases)('$codec in $container', async ({ container, codec }) => {
    const path = make(`a.${container}`, codec);
    const wanted = ffmpegDecode(path).samples;
    if (codec === 'pcm_s64le') {
      expect(snrDb(wanted, await readAll(readFileSync(path)))).toBeGreaterThan(140);
    } else {
      expect(await expectSamples(path, wanted)).toMatchObject({
        container,
        codec,
        sampleRate: 22050,
      });
    }
  });

  it.each([
    ['pcm_s24le', 3],
    ['pcm_u8', 1],
    ['adpcm_ima_wav', 1],
    ['adpcm_ms', 1],
  ])('%s in %i channels', async (codec, channels) => {
    const path = make('a.wav', codec, channels);
    await expectSamples(path, ffmpegDecode(path).samples);
  });

  it.each(['wav', 'aiff', 'caf', 'w64', 'wav -rf64 always'])(
    '%s written to a pipe, with no sizes',
    async (format) => {
      const clean = make('a.wav', 'pcm_s16le');
      const piped = ffmpeg('-i', clean, '-f', ...format.split(' '), '-');
      expect((await open(piped)).details.cutShort).toBe(false);
      expect(snrDb(ffmpegDecode(clean).samples, await readAll(piped))).toBe(Infinity);
    },
  );

  it('reads RF64, and RIFX as sox writes it', async () => {
    const rf64 = make('a.wav', 'pcm_s16le', 2, '-rf64', 'always');
    const wanted = ffmpegDecode(rf64).samples;
    await expectSamples(rf64, wanted);
    sox(make('a.wav', 'pcm_s16le'), '-B', join(folder, 'rifx.wav'));
    await expectSamples(join(folder, 'rifx.wav'), wanted);
  });

  it.each([
    ['a.wav', 'pcm_s16le'],
    ['a.aiff', 'pcm_s16be'],
  ])('offers the integers of %s', async (name, codec) => {
    const path = make(name, codec);
    const wanted = new Int16Array(new Uint8Array(ffmpeg('-i', path, '-f', 's16le', '-')).buffer);
    const { reader } = (await probePcm(fileBytes(path)))!;
    expect(await reader.readInt16!(7, 900, freeJob)).toEqual(wanted.slice(14, 1800));
  });

  it.each([
    ['a.flac', 'flac'],
    ['a.wav', 'libmp3lame'],
    ['a.caf', 'alac'],
    ['a.aiff', 'adpcm_ima_qt'],
  ])('leaves %s with %s to the decoder', async (name, codec) => {
    expect(await probePcm(fileBytes(make(name, codec)))).toBeNull();
  });
});

describe('files as they are really saved', () => {
  const path = make('clean.wav', 'pcm_s16le');
  const clean = readFileSync(path);
  const wanted = ffmpegDecode(path).samples;
  const [riff, format, data] = [clean.subarray(0, 12), clean.subarray(12, 36), clean.subarray(36)];
  const text = (content: string) => Buffer.from(content, 'latin1');
  const withUint32 = (at: number, value: number) => {
    const bytes = Buffer.from(clean);
    bytes.writeUInt32LE(value, at);
    return bytes;
  };
  const oddChunk = text('note\x03\0\0\0abc');

  it.each(
    Object.entries({
      'an odd chunk': Buffer.concat([riff, oddChunk, text('\0'), format, data]),
      'an odd chunk with no padding': Buffer.concat([riff, format, oddChunk, data]),
      'the format after the data': Buffer.concat([riff, data, format]),
      'a leading ID3 tag': Buffer.concat([
        text('ID3\x03\0\0\0\0\x01\x01'),
        Buffer.alloc(129),
        clean,
      ]),
      'a trailing tag': Buffer.concat([clean, text('TAG'), Buffer.alloc(125, 65)]),
      'a data size of zero': withUint32(40, 0),
      "sox's size for a stream": withUint32(40, 0x7ffff000),
      'a wrong outer size': withUint32(4, 36),
      'a wrong block size': withUint32(32, 0x00100001),
    }),
  )('%s reads as the clean file does', async (_, bytes) => {
    expect((await open(bytes)).details.cutShort).toBe(false);
    expect(snrDb(wanted, await readAll(bytes))).toBe(Infinity);
  });

  it('opens the part that exists of a file cut in the middle of a frame', async () => {
    const bytes = clean.subarray(0, 44 + 4 * 1000 + 3);
    expect((await open(bytes)).details).toMatchObject({ cutShort: true, frameCount: 1000 });
    expect(await readAll(bytes)).toEqual(slice(wanted, 0, 1000));
  });

  it.each(['adpcm_ima_wav', 'adpcm_ms'])(
    'keeps the part block that ends a cut %s file',
    async (codec) => {
      const whole = make('a.wav', codec);
      const samples = await readAll(readFileSync(whole).subarray(0, -500));
      const full = ffmpegDecode(whole).samples;
      expect(full[0].length - samples[0].length).toBeLessThan(510);
      expect(samples).toEqual(slice(full, 0, samples[0].length));
    },
  );

  it('reads zeros outside the audio', async () => {
    const { reader } = await open(clean);
    const end = reader.frameCount;
    expect([...(await reader.read(-2, 1, freeJob))[0]]).toEqual([0, 0, wanted[0][0]]);
    expect([...(await reader.read(end - 1, end + 2, freeJob))[0]]).toEqual([
      wanted[0][end - 1],
      0,
      0,
    ]);
    expect([...(await reader.read(end + 5, end + 7, freeJob))[0]]).toEqual([0, 0]);
  });

  it('makes floats that are not numbers harmless, and keeps those over full scale', async () => {
    const bytes = readFileSync(make('a.wav', 'pcm_f32le', 1));
    const dataAt = bytes.indexOf('data') + 8;
    [NaN, Infinity, -Infinity, 3e38, 2.5].forEach((value, i) =>
      bytes.writeFloatLE(value, dataAt + 4 * i),
    );
    expect([...(await readAll(bytes))[0].slice(0, 5)]).toEqual([0, 1, -1, 1, 2.5]);
  });

  it.each(
    Object.entries({
      nothing: Buffer.alloc(0),
      text: text('RIFF is a word, and this is a letter.'),
      'a header alone': clean.subarray(0, 44),
      'no samples, then a tag': Buffer.concat([
        withUint32(40, 0).subarray(0, 44),
        text('LIST\x04\0\0\0INFO'),
      ]),
      'no channels': withUint32(20, 1),
      'a rate of zero': withUint32(24, 0),
    }),
  )('does not take %s', async (_, bytes) => {
    expect(await probePcm(memoryFile(bytes))).toBeNull();
  });

  it('either refuses a damaged header or reads finite samples', async () => {
    const random = seededRandom(5);
    const files = [
      ['a.wav', 'adpcm_ms'],
      ['a.wav', 'adpcm_ima_wav'],
      ['a.aiff', 'pcm_f32be'],
      ['a.caf', 'pcm_s24le'],
      ['a.w64', 'pcm_s16le'],
    ];
    for (const whole of files.map(([name, codec]) => readFileSync(make(name, codec)))) {
      for (let round = 0; round < 300; round += 1) {
        const bytes = Buffer.from(whole.subarray(0, 5000));
        bytes[Math.floor(random() * 110)] = random() * 256;
        const pcm = await probePcm(memoryFile(bytes));
        if (!pcm || pcm.details.channels > 8) continue;
        expect(Number.isSafeInteger(pcm.details.frameCount)).toBe(true);
        const samples = await pcm.reader.read(0, pcm.details.frameCount, freeJob);
        expect(samples.every((channel) => channel.every(Number.isFinite))).toBe(true);
      }
    }
  });
});
