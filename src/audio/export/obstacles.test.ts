import { expect, it } from 'vitest';

import { DEFAULT_REPAIR } from '@/audio/repair';
import type { RepairSettings } from '@/audio/types';
import { spliceOf } from '@/trim/splice';

import { FORMATS } from './formats';
import type { SourceFacts } from './formats/types';
import { findObstacles, joinFixes, withFix, type ExportSituation } from './obstacles';
import { factoryOptions, targetOf, type ExportOptions } from './options';

const MB = 2 ** 20;

function situation({
  rate = 48000,
  channels = 2,
  seconds = 60,
  clipped = 0,
  freeBytes = null as number | null,
  encoderAvailable = true,
  options = {} as Partial<ExportOptions>,
  repair = {} as Partial<RepairSettings>,
}): ExportSituation {
  const frameCount = rate * seconds;
  return {
    source: {
      sampleRate: rate,
      channels,
      frameCount,
      codec: 'pcm_f32le',
      bitDepth: 32,
    } as SourceFacts,
    splice: spliceOf({ startFrame: 0, endFrame: frameCount }),
    checks: { clippedSamples: clipped, peakDbfs: clipped > 0 ? 0.6 : -3 },
    repair: { ...DEFAULT_REPAIR, ...repair },
    options: { format: 'wav16', bitrateKbps: 192, sampleRate: 'source', ...options },
    freeBytes,
    encoderAvailable,
  };
}

const m4a = { format: 'm4a' } as const;
const wav24 = { format: 'wav24' } as const;
const original = { format: 'original' } as const;

it.each([
  {},
  { options: m4a },
  { rate: 8000, channels: 8 },
  { seconds: 21600 },
  { seconds: 21600, options: m4a },
  { freeBytes: 13 * MB },
  { options: original, clipped: 9 },
])('finds nothing in the way of %j', (given) =>
  expect(findObstacles(situation(given))).toEqual([]),
);

it.each([
  [{ clipped: 1 }, 'clipping', 'lower 1.6 dB'],
  [{ clipped: 1, repair: { normalizeTargetDb: -12 } }, 'clipping', 'lower 1.6 dB'],
  [{ options: original, clipped: 9, repair: { fadeInMs: 5 } }, 'clipping', 'lower 1.6 dB'],
  [{ options: m4a, encoderAvailable: false, rate: 8000 }, 'noEncoder', 'use WAV 16-bit'],
  [{ options: m4a, rate: 8000 }, 'sampleRate', 'use 48000 Hz'],
  [{ options: m4a, rate: 22050 }, 'sampleRate', 'use 44100 Hz'],
  [{ options: m4a, rate: 96000, channels: 6 }, 'sampleRate,channels', 'use 48000 Hz, mix to mono'],
  [{ options: wav24, seconds: 21600 }, 'size', 'use WAV 16-bit'],
  [{ options: original, seconds: 21600 }, 'size', 'use WAV 16-bit'],
  [{ rate: 96000, seconds: 21600 }, 'size', 'use 48000 Hz'],
  [{ channels: 6, seconds: 21600 }, 'size', 'mix to mono'],
  [
    { options: wav24, rate: 192000, channels: 8, seconds: 21600 },
    'size',
    'use mono WAV 16-bit at 44100 Hz',
  ],
  [{ options: wav24, freeBytes: 13 * MB }, 'space', 'use WAV 16-bit'],
  [{ options: m4a, freeBytes: 13 * MB }, 'space', 'use WAV 16-bit'],
])('%j meets %s, which "%s" clears', (given, ids, label) => {
  const before = situation(given);
  const obstacles = findObstacles(before);
  const fix = joinFixes(obstacles.map((obstacle) => obstacle.fix))!;
  expect([obstacles.map(({ id }) => id).join(), fix.label]).toEqual([ids, label]);
  expect(findObstacles(withFix(before, fix))).toEqual([]);
});

it('says how much to free where no setting would fit', () => {
  expect(findObstacles(situation({ freeBytes: 2 * MB }))).toEqual([
    {
      id: 'space',
      message: 'Not enough free space. Free 10 MB more, or shorten the clip.',
      fix: null,
    },
  ]);
});

it('gives the shape and size of what is kept', () => {
  const given = situation({
    repair: { toMono: true },
    options: { sampleRate: 44100, bitrateKbps: 128 },
  });
  const splice = spliceOf({ startFrame: 48000, endFrame: 240_000 }, [
    { startFrame: 50_000, endFrame: 98_000 },
  ]);
  const target = targetOf({ ...given, splice }, given.options);
  expect(target.shape).toEqual({ sampleRate: 44100, channels: 1, frameCount: 132_300 });
  expect(FORMATS.wav24.sizeBytes(target)).toBe(44 + 396_900);
  expect(FORMATS.m4a.sizeBytes(target) / 48000).toBeCloseTo(1, 1);
});

it.each([
  ['aac', null, 64, { format: 'm4a', bitrateKbps: 128 }],
  ['mp3', null, 128, { format: 'm4a', bitrateKbps: 128 }],
  ['vorbis', null, 160, { format: 'm4a', bitrateKbps: 192 }],
  ['mp3', null, 320, { format: 'm4a', bitrateKbps: 256 }],
  ['flac', 16, 700, { format: 'wav16' }],
  ['alac', 24, 1400, { format: 'wav24' }],
  ['pcm_f32le', 32, 3072, { format: 'wav24' }],
])('the factory default for %s, %s bits, at %i kbps is %j', (codec, bitDepth, kbps, expected) => {
  const source = { ...situation({}).source, codec, bitDepth, sizeBytes: kbps * 125 * 60 };
  expect(factoryOptions(source)).toMatchObject(expected);
});
