import fc from 'fast-check';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';

import type { Samples } from '@/audio/types';
import { freeJob, memoryReader } from '@test/memory';
import {
  ffmpeg,
  ffmpegDecode,
  SHARED_AUDIO_DIR,
  sharedManifest,
  snrDb,
  sox,
  splitChannels,
  tempDir,
} from '@test/reference';
import { seededRandom } from '@test/signals';

import { resampledReader } from '.';

const FROM_RATES = [
  4000, 8000, 11025, 16000, 22050, 22254, 32000, 44056, 44100, 47999, 48000, 88200, 96000, 100003,
  192000, 384000, 705601,
];
const PAIRS = FROM_RATES.flatMap((from) =>
  [44100, 48000].filter((to) => to !== from).map((to) => [from, to]),
);

const tone = (hertz: number, rate: number) =>
  Float32Array.from(
    { length: Math.round(rate * 0.4) },
    (_, i) => 0.9 * Math.sin((2 * Math.PI * hertz * i) / rate + 1),
  );

function resample(samples: Samples, from: number, to: number) {
  const reader = resampledReader(memoryReader(samples, from), to);
  return reader.read(0, reader.frameCount, freeJob);
}

/** Clear of the ringing at a tone's abrupt ends. */
const inside = (samples: Float32Array) => samples.subarray(2000, 15000);
const peakDb = (samples: Float32Array) =>
  20 * Math.log10(samples.reduce((peak, x) => Math.max(peak, Math.abs(x)), 0));

describe.each(PAIRS)('%i to %i Hz', (from, to) => {
  const nyquist = Math.min(from, to) / 2;

  it('keeps tones in level and in time, up to nine tenths of the band', async () => {
    const tones = [100, Math.min(10000, nyquist / 2), nyquist * 0.9];
    const out = await resample(
      tones.map((hertz) => tone(hertz, from)),
      from,
      to,
    );
    const snrs = tones.map((hertz, i) => snrDb(inside(tone(hertz, to)), inside(out[i])));
    expect(Math.min(snrs[0], snrs[1])).toBeGreaterThan(90);
    expect(snrs[2]).toBeGreaterThan(60);
  });

  if (from > to * 1.02) {
    it('removes what the new rate cannot hold', async () => {
      const tones = [0.001, 0.3, 0.99].map((share) => nyquist + share * (from / 2 - nyquist));
      const out = await resample(
        tones.map((hertz) => tone(hertz, from)),
        from,
        to,
      );
      expect(Math.max(...out.map((samples) => peakDb(inside(samples))))).toBeLessThan(-100);
    });
  }
});

describe('resampledReader', () => {
  const random = seededRandom(2);
  const noise = Float32Array.from({ length: 90_000 }, () => random() - 0.5);

  it('is the source itself at the same rate', () => {
    const source = memoryReader([noise], 48000);
    expect(resampledReader(source, 48000)).toBe(source);
  });

  it.each([
    [144_000, 48000, 44100, 132_300],
    [480, 48000, 44100, 441],
    [1001, 44100, 48000, 1090],
    [1, 192000, 44100, 1],
    [3, 2, 48000, 72_000],
  ])('makes %i frames at %i Hz, at %i Hz, into %i', async (frames, from, to, wanted) => {
    const [out] = await resample([new Float32Array(frames).fill(0.5)], from, to);
    expect(out).toHaveLength(wanted);
    expect(out.every(Number.isFinite)).toBe(true);
  });

  it.each([
    [48000, 44100],
    [44056, 48000],
  ])('gives a frame one value in any window, and zeros outside (%i to %i Hz)', async (from, to) => {
    const reader = resampledReader(memoryReader([noise, noise], from), to);
    const [whole, twin] = await reader.read(0, reader.frameCount, freeJob);
    expect(snrDb(whole, twin)).toBe(Infinity);
    const padded = memoryReader([whole], to);
    const windows = fc.tuple(fc.integer({ min: -3000, max: reader.frameCount + 99 }), fc.nat(9000));
    const property = fc.asyncProperty(windows, async ([start, length]) => {
      const [[wanted], [got]] = await Promise.all(
        [padded, reader].map((side) => side.read(start, start + length, freeJob)),
      );
      expect(snrDb(wanted, got)).toBe(Infinity);
    });
    await fc.assert(property, { seed: 1, numRuns: 40 });
  });

  it('keeps time at the end of six hours', async () => {
    const at = (rate: number) => (frame: number) =>
      Math.sin((2 * Math.PI * ((frame * 1000) % rate)) / rate);
    const span = (start: number, end: number, rate: number) =>
      Float32Array.from({ length: end - start }, (_, i) => at(rate)(start + i));
    for (const from of [48000, 47999]) {
      const read = async (start: number, end: number) => [span(start, end, from)];
      const reader = resampledReader(
        { sampleRate: from, channels: 1, frameCount: from * 21600, read },
        44100,
      );
      const end = 44100 * 21600;
      expect(reader.frameCount).toBe(end);
      expect(
        snrDb([span(end - 999, end, 44100)], await reader.read(end - 999, end, freeJob)),
      ).toBeGreaterThan(90);
    }
  });
});

describe.skipIf(sharedManifest().length === 0)(
  'against sox (skipped where ../shared/audio is absent)',
  () => {
    it.each([
      ['wav-s24-48k-odd-chunks.wav', 44100],
      ['flac-s16-44k.flac', 48000],
      ['flac-s24-96k.flac', 44100],
      ['wav-s16-speech-8k.wav', 48000],
    ])('%s to %i Hz', async (name, to) => {
      const path = join(tempDir(), 'in.wav');
      ffmpeg(
        '-i',
        join(SHARED_AUDIO_DIR, name),
        '-t',
        '3',
        '-af',
        'volume=0.5',
        '-c:a',
        'pcm_f32le',
        path,
      );
      const { samples, sampleRate } = ffmpegDecode(path);
      const bySox = splitChannels(sox(path, '-t', 'f32', '-', 'rate', String(to)), samples.length);
      const snr = snrDb(bySox, await resample(samples, sampleRate, to));
      expect(snr).toBeGreaterThan(60);
    });
  },
);
