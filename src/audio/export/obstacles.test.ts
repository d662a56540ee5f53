import { expect, it } from 'vitest';

import { DEFAULT_REPAIR } from '@/audio/repair';
import type { Checks } from '@/audio/types';

import { findObstacles, type ExportSituation } from './obstacles';
import { expectedSizeBytes, outputShape, type ExportOptions } from './options';

const MB = 2 ** 20;

function situation({
  rate = 48000,
  channels = 2,
  seconds = 60,
  clipped = 0,
  freeBytes = null as number | null,
  m4aAvailable = true,
  options = {} as Partial<ExportOptions>,
}): ExportSituation {
  const frameCount = rate * seconds;
  return {
    source: { sampleRate: rate, channels, frameCount },
    plan: { startFrame: 0, endFrame: frameCount, toMono: false },
    checks: { clippedSamples: clipped } as Checks,
    mixCancels: false,
    repair: DEFAULT_REPAIR,
    options: { format: 'wav16', bitrateKbps: 192, sampleRate: 'source', fileName: '', ...options },
    freeBytes,
    m4aAvailable,
  };
}

const m4a = { format: 'm4a' } as const;
const wav24 = { format: 'wav24' } as const;

it.each([
  {},
  { options: m4a },
  { rate: 8000, channels: 8 },
  { seconds: 21600 },
  { seconds: 21600, options: m4a },
  { freeBytes: 13 * MB },
])('finds nothing in the way of %j', (given) =>
  expect(findObstacles(situation(given))).toEqual([]),
);

it.each([
  [{ options: m4a, m4aAvailable: false }, 'noEncoder', 'Use WAV 16-bit'],
  [{ options: m4a, rate: 8000 }, 'aacRate', 'Use 48000 Hz'],
  [{ options: m4a, rate: 22050 }, 'aacRate', 'Use 44100 Hz'],
  [{ options: m4a, rate: 96000 }, 'aacRate', 'Use 48000 Hz'],
  [{ options: m4a, channels: 6 }, 'aacChannels', 'Mix to mono'],
  [{ options: wav24, seconds: 21600 }, 'wavSize', 'Use WAV 16-bit'],
  [{ rate: 96000, seconds: 21600 }, 'wavSize', 'Use 48000 Hz'],
  [{ channels: 6, seconds: 21600 }, 'wavSize', 'Mix to mono'],
  [
    { options: wav24, rate: 192000, channels: 8, seconds: 21600 },
    'wavSize',
    'Use mono WAV 16-bit at 44100 Hz',
  ],
  [{ options: wav24, freeBytes: 13 * MB }, 'space', 'Use WAV 16-bit'],
  [{ options: m4a, freeBytes: 13 * MB }, 'space', 'Use WAV 16-bit'],
])('%j meets %s, which "%s" clears', (given, id, label) => {
  const before = situation(given);
  const obstacles = findObstacles(before);
  expect(obstacles).toMatchObject([{ id, fix: { label } }]);
  const { options, repair } = obstacles[0].fix!;
  const plan = { ...before.plan, toMono: repair?.toMono ?? false };
  expect(findObstacles({ ...before, plan, options: { ...before.options, ...options } })).toEqual(
    [],
  );
});

it('offers normalize for clipping', () => {
  expect(findObstacles(situation({ clipped: 1 }))).toEqual([
    {
      id: 'clipping',
      message: 'The clip has 1 clipped sample, so the file would fail verification.',
      fix: { label: 'Normalize to −1 dBFS', repair: { normalize: true, normalizeTargetDb: -1 } },
    },
  ]);
});

it.each([{}, { options: m4a }, { options: m4a, channels: 6 }])(
  'warns of a mono mix that cancels, with a fix that meets no other obstacle: %j',
  (given) => {
    const unmixed = { ...situation(given), mixCancels: true };
    const obstacles = findObstacles({ ...unmixed, plan: { ...unmixed.plan, toMono: true } });
    expect(obstacles).toMatchObject([{ id: 'mixCancels', fix: { repair: { toMono: false } } }]);
    const options = { ...unmixed.options, ...obstacles[0].fix!.options };
    expect(findObstacles({ ...unmixed, options })).toEqual([]);
  },
);

it('says how much to free where no setting would fit', () => {
  expect(findObstacles(situation({ freeBytes: 2 * MB }))).toEqual([
    {
      id: 'space',
      message: 'Not enough free space. Free 10 MB more, or shorten the clip.',
      fix: null,
    },
  ]);
});

it('gives the shape and size of the output', () => {
  const source = { sampleRate: 48000, channels: 2, frameCount: 480_000 };
  const shape = outputShape(
    source,
    { startFrame: 48000, endFrame: 192_000, toMono: true },
    { sampleRate: 44100 },
  );
  expect(shape).toEqual({ sampleRate: 44100, channels: 1, frameCount: 132_300 });
  expect(expectedSizeBytes(shape, { format: 'wav24', bitrateKbps: 128 })).toBe(44 + 396_900);
  expect(expectedSizeBytes(shape, { format: 'm4a', bitrateKbps: 128 }) / 48000).toBeCloseTo(1, 1);
});
