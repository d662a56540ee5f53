import { writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';

import { Cancelled, noSpace } from '@/audio/errors';
import { probePcm } from '@/audio/source/pcm';
import type { AudioReader, Samples } from '@/audio/types';
import { freeJob, memoryFile, memoryReader } from '@test/memory';
import { ffmpegDecode, snrDb, sox, splitChannels, tempDir } from '@test/reference';
import { seededRandom } from '@test/signals';

import { wavSizeBytes, writeWav } from '.';
import { measureWindow } from './level';

const DEPTHS = [16, 24] as const;

async function write(reader: AudioReader, bits: 16 | 24) {
  const file = memoryFile();
  const level = await writeWav(reader, file, bits, freeJob);
  const written = (await probePcm(file))!.reader;
  return {
    level,
    bytes: file.contents(),
    written,
    samples: await written.read(0, written.frameCount, freeJob),
  };
}

/** Noise on the steps of a depth, from the lowest step to the highest. */
function steppedNoise(bits: number, channels: number, frameCount: number): Samples {
  const random = seededRandom(bits + channels);
  const fullScale = 2 ** (bits - 1);
  const step = (frame: number) =>
    [0, 2 * fullScale - 1][frame] ?? Math.floor(random() * 2 * fullScale);
  return Array.from({ length: channels }, () =>
    Float32Array.from({ length: frameCount }, (_, frame) => step(frame) / fullScale - 1),
  );
}

function bruteForceLevel(samples: Samples) {
  const sizes = samples.flatMap((channel) => Array.from(channel, Math.abs));
  return {
    peak: sizes.reduce((a, b) => Math.max(a, b)),
    clippedSamples: sizes.filter((size) => size >= 0.999).length,
  };
}

describe.each(DEPTHS)('%i-bit WAV', (bits) => {
  const step = 2 ** (1 - bits);

  it.each([1, 2, 3, 6, 8])(
    'holds %i channels unchanged, as ffmpeg and sox read it',
    async (channels) => {
      const samples = steppedNoise(bits, channels, channels > 2 ? 50_001 : 270_001);
      const reader = memoryReader(samples, 44100);
      const { bytes, level } = await write(reader, bits);
      const path = join(tempDir(), 'out.wav');
      writeFileSync(path, bytes);

      const decoded = ffmpegDecode(path);
      expect(decoded.sampleRate).toBe(44100);
      expect(snrDb(samples, decoded.samples)).toBe(Infinity);
      expect(snrDb(samples, splitChannels(sox(path, '-t', 'f32', '-'), channels))).toBe(Infinity);
      expect(level).toEqual(bruteForceLevel(samples));

      const header = Buffer.from(bytes);
      expect([bytes.length, bytes.length % 2]).toEqual([wavSizeBytes(reader, bits), 0]);
      expect(header.readUInt32LE(4)).toBe(bytes.length - 8);
      expect(header.readUInt16LE(20)).toBe(channels > 2 ? 0xfffe : 1);
    },
  );

  it.each([1, 2])(
    'rounds %i channels to the nearest step, and clamps without wrapping',
    async (channels) => {
      const random = seededRandom(3);
      const samples = Array.from({ length: channels }, () =>
        Float32Array.from(
          { length: 20_000 },
          (_, i) => (random() * 3 - 1.5) * (i % 2 ? 1 : step * 4),
        ),
      );
      const result = await write(memoryReader(samples, 8000), bits);
      const errors = samples.map((channel, c) =>
        channel.map((sample, i) => result.samples[c][i] - Math.max(-1, Math.min(1 - step, sample))),
      );
      expect(bruteForceLevel(errors).peak).toBeLessThanOrEqual(step / 2);
      expect(result.level).toEqual(bruteForceLevel(samples));
    },
  );

  it.each([1, 2])('keeps %i channels just under the clipping line under it', async (channels) => {
    const highest = 0.999 - 2 ** -24 + (Math.fround(0.999) - 0.999);
    const samples = Array(channels).fill(Float32Array.of(highest, -highest));
    const result = await write(memoryReader(samples, 8000), bits);
    expect(result.level.clippedSamples).toBe(0);
    expect(bruteForceLevel(result.samples).clippedSamples).toBe(0);
  });

  it('measures stored samples as brute force does', async () => {
    for (const gain of [1, 0.5, 0.003]) {
      const noise = steppedNoise(bits, 1, 30_000).map((channel) =>
        channel.slice(2).map((x) => x * gain),
      );
      const { bytes, samples } = await write(memoryReader(noise, 8000), bits);
      const level = await measureWindow({ bytes: bytes.subarray(44), bits }, freeJob);
      expect(level).toEqual(bruteForceLevel(samples));
    }
  });
});

describe('writeWav', () => {
  const reader = memoryReader(steppedNoise(16, 2, 300_000), 48000);

  it('writes the same file and level from integers as from floats', async () => {
    const fromFloats = await write(reader, 16);
    const fromIntegers = await write({ ...fromFloats.written, read: () => Promise.reject() }, 16);
    expect(Buffer.compare(fromIntegers.bytes, fromFloats.bytes)).toBe(0);
    expect(fromIntegers.level).toEqual(fromFloats.level);
  });

  it('refuses a file over 4 GB before writing anything', async () => {
    const file = memoryFile();
    await expect(writeWav({ ...reader, frameCount: 2 ** 30 }, file, 16, freeJob)).rejects.toThrow(
      'over 4 GB',
    );
    expect(file.sizeBytes).toBe(0);
  });

  it('reports a full disk', async () => {
    const write = async (offsetBytes: number) =>
      offsetBytes > 1000 ? Promise.reject(noSpace()) : undefined;
    await expect(writeWav(reader, { ...memoryFile(), write }, 16, freeJob)).rejects.toThrow(
      'Not enough free space',
    );
  });

  it('leaves no write running when it is cancelled', async () => {
    let running = 0;
    const write = async () => {
      running += 1;
      await new Promise((resolve) => setTimeout(resolve, 20));
      running -= 1;
    };
    const job = { ...freeJob, checkpoint: () => Promise.reject(new Cancelled()) };
    await expect(writeWav(reader, { ...memoryFile(), write }, 16, job)).rejects.toThrow(Cancelled);
    expect(running).toBe(0);
  });
});
