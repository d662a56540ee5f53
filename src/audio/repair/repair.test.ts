import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { snapFrame } from '@/trim/snap';
import { outerSpan } from '@/trim/splice';
import { freeJob, memoryReader } from '@test/memory';
import {
  extremes,
  int16Reader,
  joined,
  leadingSilence,
  meanOf,
  patchwork,
  planOf,
  requestFor,
  reversed,
  tone,
  watched,
  type CutRequest,
} from '@test/madeUpAudio';
import { seededRandom } from '@test/signals';

import { toDb } from '../samples';
import type { RepairSettings, Samples } from '../types';
import { fadeGain, renderedReader } from '.';

const RATE = 48000;
const silence = (frames: number) => new Float32Array(frames);

async function repaired(
  samples: Samples,
  repair: Partial<RepairSettings>,
  rest?: Partial<CutRequest>,
) {
  const request = await requestFor(memoryReader(samples, RATE), repair, rest);
  const plan = await planOf(request, freeJob);
  const reader = renderedReader(request.reader, plan);
  return {
    plan: { ...outerSpan(plan.splice), ...plan.levels, ...plan.trimmed },
    reader,
    output: await reader.read(0, reader.frameCount, freeJob),
  };
}

describe('with no repair', () => {
  it('reads nothing to plan, and passes the cut through, as 16-bit samples too', async () => {
    const samples = patchwork(seededRandom(1), 2, 5000);
    const source = watched(int16Reader(samples, RATE));
    const plan = await planOf(
      await requestFor(source, {}, { cut: { startFrame: 7, endFrame: 4000 } }),
      freeJob,
    );
    expect(source.reads).toEqual([]);
    const reader = renderedReader(source, plan);
    expect(await reader.read(-2, 3995, freeJob)).toEqual(
      samples.map((channel) => joined(silence(2), channel.slice(7, 4000), silence(2))),
    );
    expect(await reader.readInt16!(1, 9, freeJob)).toEqual(await source.readInt16!(8, 16, freeJob));
    for (const change of [
      { gain: 2 },
      { toMono: true },
      { fadeInFrames: 1 },
      { fadeOutFrames: 1 },
      { dcOffsets: [0, 0.1] },
    ]) {
      expect(
        renderedReader(source, { ...plan, levels: { ...plan.levels, ...change } }).readInt16,
      ).toBeUndefined();
    }
  });
});

describe('normalize', () => {
  it.each([
    [0.25, -1],
    [1, -1],
    [3, -12],
  ])('takes a peak of %s to %s dBFS', async (amplitude, normalizeTargetDb) => {
    const { output, plan } = await repaired([tone(9000, amplitude)], {
      normalize: true,
      normalizeTargetDb,
    });
    expect(toDb(extremes(output).peak)).toBeCloseTo(normalizeTargetDb, 5);
    expect(plan.gainCapped).toBe(false);
  });

  it('adds at most 24 dB', async () => {
    const { plan } = await repaired([tone(9000, 0.01)], { normalize: true });
    expect(toDb(plan.gain)).toBeCloseTo(24, 9);
    expect(plan.gainCapped).toBe(true);
  });

  it.each([0.1, 0.7071, 1, 1.9])(
    'stops a peak of %s just under the clipping line at 0 dBFS',
    async (amplitude) => {
      const { output } = await repaired([tone(9000, amplitude)], {
        normalize: true,
        normalizeTargetDb: 0,
      });
      const { peak } = extremes(output);
      expect(Math.round(peak * 32768)).toBe(32735);
      expect(Math.round(peak * 2 ** 23) / 2 ** 23).toBeLessThan(0.999);
    },
  );

  it.each([
    ['digital silence', [silence(5000)]],
    ['a constant offset', [silence(70001).fill(0.3)]],
    ['channels that cancel', [tone(5000, 0.5), tone(5000, -0.5)]],
  ])('leaves alone the silence that comes of %s', async (_, samples) => {
    const { plan, output } = await repaired(samples, {
      normalize: true,
      removeDc: true,
      toMono: true,
    });
    expect(plan).toMatchObject({ gain: 1, gainCapped: false });
    expect(extremes(output).peak).toBe(0);
  });

  it('takes its peak after DC removal and the mono mix, and before the fades', async () => {
    const samples = [tone(9600, 0.4, 96, 0.3), tone(9600, 0.1, 96, -0.1)];
    const { plan } = await repaired(samples, {
      normalize: true,
      removeDc: true,
      toMono: true,
      fadeInMs: 2000,
    });
    expect(toDb(plan.gain)).toBeCloseTo(-1 - toDb(0.25), 5);
  });
});

describe('fades', () => {
  it.each([
    [800, 800, 24000, 24000, true],
    [1500, 500, 36000, 12000, true],
    [2000, 0, 48000, 0, true],
    [500, 500, 24000, 24000, false],
    [10, 0, 480, 0, false],
  ])(
    'of %s and %s ms on one second last %s and %s frames',
    async (fadeInMs, fadeOutMs, fadeInFrames, fadeOutFrames, fadesScaled) => {
      const { plan } = await repaired([silence(RATE)], { fadeInMs, fadeOutMs });
      expect(plan).toMatchObject({ fadeInFrames, fadeOutFrames, fadesScaled });
    },
  );

  it('follow the drawn curve, from zero on the first frame to zero on the last', async () => {
    const [channel] = (await repaired([silence(RATE).fill(1)], { fadeInMs: 100, fadeOutMs: 200 }))
      .output;
    const curve = channel.map((_, i) =>
      Math.min(fadeGain(i / 4800), fadeGain((RATE - 1 - i) / 9600)),
    );
    expect(extremes([channel.map((value, i) => value - curve[i])]).peak).toBeLessThan(1e-7);
    expect([channel[0], channel[2400], channel[4800], Math.abs(channel[RATE - 1])]).toEqual([
      0, 0.5, 1, 0,
    ]);
  });

  it('fit the length that trimmed silence leaves', async () => {
    const samples = [joined(silence(RATE), tone(RATE, 0.5), silence(RATE))];
    const { plan } = await repaired(samples, { trimSilence: true, fadeInMs: 800, fadeOutMs: 800 });
    expect(plan).toMatchObject({
      startFrame: RATE,
      endFrame: 2 * RATE,
      fadeInFrames: 24000,
      fadeOutFrames: 24000,
    });
  });
});

describe('trim silence', () => {
  it('leaves an all-silent cut whole, and says so', async () => {
    const cut = { startFrame: 100, endFrame: 400_000 };
    const { plan } = await repaired([tone(400_100, 0.001)], { trimSilence: true }, { cut });
    expect(plan).toMatchObject({ ...cut, allSilent: true });
  });

  it('keeps sound that is on one channel only', async () => {
    const samples = [
      ...Array.from({ length: 7 }, () => silence(9600)),
      joined(silence(4800), tone(4800, 0.002)),
    ];
    const { plan } = await repaired(samples, { trimSilence: true });
    expect(plan).toMatchObject({ startFrame: 4800, endFrame: 9600, allSilent: false });
  });

  it('keeps 10 ms when the only sound is the last frame', async () => {
    const { plan } = await repaired([joined(silence(4800), Float32Array.of(0.5))], {
      trimSilence: true,
    });
    expect(plan).toMatchObject({ startFrame: 4801 - 480, endFrame: 4801 });
  });

  it('keeps a faint click that the windows from the far end split in two', async () => {
    const { plan } = await repaired([silence(10600).fill(0.004, 3300, 3500)], {
      trimSilence: true,
    });
    expect(plan).toMatchObject({ startFrame: 2400, endFrame: 4800, allSilent: false });
  });

  it('snaps the marks that it moved away from the sound, and never the cut', async () => {
    const samples = [
      tone(30000, 0.0005, 333).map((value, i) => (i > 9700 && i < 20000 ? value * 900 : value)),
    ];
    const reader = memoryReader(samples, RATE);
    const snapped = (frame: number) =>
      snapFrame((from, to) => reader.read(from, to, freeJob), reader, frame, {
        minFrame: 0,
        maxFrame: 30000,
      });
    const planFor = async (startFrame: number, endFrame: number) =>
      (
        await repaired(
          samples,
          { trimSilence: true },
          { snapToZero: true, cut: { startFrame, endFrame } },
        )
      ).plan;

    expect([await snapped(9600), await snapped(20400)]).toEqual([9657, 20479]);
    // The crossing before 9657 is half a period of 333 frames earlier.
    expect(await planFor(0, 30000)).toMatchObject({ startFrame: 9491, endFrame: 20479 });
    expect(await planFor(9600, 20400)).toMatchObject({ startFrame: 9600, endFrame: 20400 });
  });
});

it('equals the repairs done one after another, however the audio is split', async () => {
  const property = fc.asyncProperty(fc.nat(), fc.constantFrom(1, 2, 3), async (seed, channels) => {
    const random = seededRandom(seed);
    const samples = patchwork(random, channels, 150_000);
    const cut = {
      startFrame: Math.floor(random() * 50_000),
      endFrame: 150_000 - Math.floor(random() * 50_000),
    };
    const silenceThresholdDb = -80 + random() * 50;
    const toMono = random() < 0.5;
    const repair = {
      trimSilence: true,
      silenceThresholdDb,
      removeDc: true,
      toMono,
      normalize: true,
      fadeInMs: 10,
      fadeOutMs: 20,
    };
    const { plan, reader, output } = await repaired(samples, repair, { cut });

    let steps = samples.map((channel) => channel.slice(cut.startFrame, cut.endFrame));
    const [head, tail] = [steps, reversed(steps)].map((side) =>
      leadingSilence(side, RATE, silenceThresholdDb),
    );
    expect(plan.allSilent).toBe(head === steps[0].length);
    fc.pre(plan.allSilent || steps[0].length - head - tail > 1440);
    if (!plan.allSilent) steps = steps.map((channel) => channel.slice(head, channel.length - tail));
    const frames = steps[0].length;
    steps = steps.map((channel) =>
      ((mean) => channel.map((value) => value - mean))(meanOf(channel)),
    );
    if (toMono)
      steps = [
        steps[0].map((_, i) => steps.reduce((sum, channel) => sum + channel[i], 0) / channels),
      ];
    const gain = Math.min(10 ** (24 / 20), 10 ** (-1 / 20) / extremes(steps).peak);
    steps = steps.map((channel) =>
      channel.map((value, i) => value * gain * Math.min(1, i / 480, (frames - 1 - i) / 960)),
    );

    expect(output.map((channel) => channel.length)).toEqual(steps.map(() => frames));
    expect(
      extremes(output.map((channel, number) => channel.map((value, i) => value - steps[number][i])))
        .peak,
    ).toBeLessThan(2e-6);

    const split = Math.floor(random() ** 6 * frames);
    const piece = async (from: number, to: number) => (await reader.read(from, to, freeJob))[0];
    const inPieces = joined(await piece(0, split), await piece(split, frames));
    expect(inPieces.findIndex((value, i) => value !== output[0][i])).toBe(-1);
  });
  await fc.assert(property, { seed: 2, numRuns: 40 });
});
