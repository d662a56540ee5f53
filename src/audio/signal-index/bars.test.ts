import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import type { FrameSpan } from '@/trim/types';
import { freeJob, memoryReader } from '@test/memory';
import {
  extremes,
  int16Reader,
  patchwork,
  planOf,
  planWithLevels,
  requestFor,
  tone,
} from '@test/madeUpAudio';
import { seededRandom } from '@test/signals';

import { renderedBars, renderedReader } from '../repair';
import type { Samples } from '../types';
import type { BarsRequest } from '.';

/** Each bar's frames, with edges on the grid that `BarsRequest` promises. */
function bruteForceBars(
  samples: Samples,
  { firstBar, barCount, framesPerBar }: BarsRequest,
  kept?: FrameSpan,
) {
  const frameCount = samples[0].length;
  let grid = framesPerBar < 256 ? 1 : 256;
  while (grid > 1 && grid * 8 <= framesPerBar) grid *= 4;
  const lastNodeStart = Math.floor((frameCount - 1) / grid) * grid;
  const onGrid = (frame: number) => Math.round(frame / grid) * grid;
  return Array.from({ length: barCount }, (_, bar) => {
    const start = Math.floor((firstBar + bar) * framesPerBar);
    const end = Math.max(start + 1, Math.floor((firstBar + bar + 1) * framesPerBar));
    if (end <= 0 || start >= frameCount) return extremes([]);
    // A bar on an edge shows the kept side alone, or a fade-out would end in a full-height bar.
    if (kept && end > kept.startFrame && start < kept.endFrame)
      return extremes(samples, Math.max(kept.startFrame, start), Math.min(kept.endFrame, end));
    return extremes(
      samples,
      Math.min(lastNodeStart, onGrid(start)),
      end >= frameCount ? frameCount : onGrid(end),
    );
  });
}

const sources = fc.record({
  seed: fc.nat(),
  channels: fc.constantFrom(1, 2, 2, 3, 6),
  frames: fc.constantFrom(1, 255, 1025, 65536, 70001, 200_003),
  is16Bit: fc.boolean(),
});

async function open(source: typeof sources extends fc.Arbitrary<infer Value> ? Value : never) {
  const random = seededRandom(source.seed);
  const samples = patchwork(random, source.channels, source.frames);
  const reader = (source.is16Bit ? int16Reader : memoryReader)(samples, 48000);
  const request = await requestFor(reader);
  await request.index.build(freeJob);
  return { random, samples, request };
}

describe('bars', () => {
  it('give the RMS of all channels, less a DC offset and after the gain', async () => {
    const BAR_FRAMES = 4096;
    const amplitudes = [0.1, 0.4, 0.2];
    const channel = (share: number) =>
      Float32Array.from(
        { length: 2.5 * BAR_FRAMES },
        (_, frame) =>
          0.05 +
          share * amplitudes[Math.floor(frame / BAR_FRAMES)] * Math.sin((frame * Math.PI) / 16),
      );
    const request = await requestFor(memoryReader([channel(1), channel(0.5)], 48000));
    await request.index.build(freeJob);
    const plan = planWithLevels(request.reader, { gain: 2 });
    const asked = { firstBar: 0, barCount: 3, framesPerBar: BAR_FRAMES, plan, withRms: true };
    const { rms } = await renderedBars(request, asked, freeJob);
    const sineRms = (amplitude: number) => amplitude * Math.sqrt((1 + 0.5 ** 2) / 2 / 2);
    expect([...rms!]).toEqual(amplitudes.map((level) => expect.closeTo(2 * sineRms(level), 4)));
  });

  it('equal a brute-force scan at any zoom, inside the file and past its ends', async () => {
    const property = fc.asyncProperty(sources, async (source) => {
      const { random, samples, request } = await open(source);
      for (const framesPerBar of [
        1,
        256,
        2048,
        ...Array.from({ length: 9 }, () => 2 ** (random() * 23 - 3)),
      ]) {
        const firstBar = Math.floor((random() * source.frames) / framesPerBar) - 20;
        const asked = { firstBar, barCount: 40, framesPerBar };
        const { min, max } = await request.index.bars(asked, freeJob);
        const expected = bruteForceBars(samples, asked);
        expect([...min].map((value) => value + 0)).toEqual(expected.map((bar) => bar.min + 0));
        expect([...max].map((value) => value + 0)).toEqual(expected.map((bar) => bar.max + 0));
      }
    });
    await fc.assert(property, { seed: 1, numRuns: 50 });
  });

  it.each([false, true])('show the repaired signal inside a plan (mono: %s)', async (toMono) => {
    const samples = [tone(300_000, 0.2, 40, 0.1), tone(300_000, 0.1, 20, -0.05)];
    const cut = { startFrame: 65536, endFrame: 4 * 65536 };
    const repair = { removeDc: true, normalize: true, toMono, fadeInMs: 900, fadeOutMs: 1500 };
    const request = await requestFor(memoryReader(samples, 48000), repair, { cut });
    await request.index.build(freeJob);
    const plan = await planOf(request);
    const repaired = await renderedReader(request.reader, plan).read(0, 3 * 65536, freeJob);
    const shown = samples.map((channel) => channel.slice());
    shown.forEach((channel, number) => channel.set(repaired[toMono ? 0 : number], cut.startFrame));

    for (const framesPerBar of [100.5, 256, 4096, 16384]) {
      const asked = { firstBar: 0, barCount: Math.ceil(300_000 / framesPerBar), framesPerBar };
      const { min, max } = await renderedBars(request, { ...asked, plan }, freeJob);
      // In a fade, a node's peak is taken to lie at its loud end: at most a period of the tone off.
      bruteForceBars(shown, asked, cut).forEach((bar, i) => {
        expect(Math.max(Math.abs(min[i] - bar.min), Math.abs(max[i] - bar.max))).toBeLessThan(
          0.001,
        );
      });
    }
  });

  it('keep the detail of a 24-bit recording far below one 16-bit step', async () => {
    const step = 2 ** -23;
    const samples = [
      Float32Array.from({ length: 4096 }, (_, i) => (i % 2 ? 1 : -1) * (1 + (i >> 10)) * step),
    ];
    const { index } = await requestFor(memoryReader(samples, 96000));
    await index.build(freeJob);
    const { max } = await index.bars({ firstBar: 0, barCount: 4, framesPerBar: 1024 }, freeJob);
    expect([...max]).toEqual([step, 2 * step, 3 * step, 4 * step]);
  });
});
