import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { spliceOf } from '@/trim/splice';
import { largestStep } from '@test/listening';
import {
  extremes,
  int16Reader,
  joined,
  leadingSilence,
  patchwork,
  planOf,
  requestFor,
  reversed,
  tone,
  watched,
} from '@test/madeUpAudio';
import { freeJob, memoryReader } from '@test/memory';
import { seededRandom } from '@test/signals';
import { largestDifference, randomParts, splicedByHand } from '@test/splicing';

import { measureChecks } from '../checks';
import { MAX_JOINS } from '../edit';
import { renderedBars, renderedReader, splicedReader } from '.';

const RATE = 48000;
const span = (startFrame: number, endFrame: number) => ({ startFrame, endFrame });

it('crossfades a read that lies inside a join', async () => {
  const samples = [tone(9000, 0.5)];
  const [cut, removed] = [span(0, 9000), [span(3000, 5000)]];
  const reader = splicedReader(memoryReader(samples, RATE), spliceOf(cut, removed));
  const found = await reader.read(2900, 3100, freeJob);
  const [expected] = splicedByHand(samples, RATE, cut, removed).samples;
  expect(largestDifference(found, [expected.slice(2900, 3100)])).toBeLessThan(1e-7);
});

it('splices as a frame-by-frame version does, in whatever windows it is read', async () => {
  const property = fc.asyncProperty(
    fc.nat(),
    fc.constantFrom(8000, 22050, 48000),
    async (seed, rate) => {
      const random = seededRandom(seed);
      const samples = [0, 1].map(() => Float32Array.from({ length: 20_000 }, () => random() - 0.5));
      const cut = span(Math.floor(random() ** 4 * 3000), 20_000 - Math.floor(random() ** 4 * 3000));
      const removed = randomParts(random, cut, rate);
      const expected = splicedByHand(samples, rate, cut, removed);
      const reader = splicedReader(memoryReader(samples, rate), spliceOf(cut, removed));
      expect(reader.frameCount).toBe(expected.sourceFrames.length);

      const whole = await reader.read(0, reader.frameCount, freeJob);
      expect(largestDifference(whole, expected.samples)).toBeLessThan(1e-7);
      const changed = expected.sourceFrames.flatMap((frame, i) =>
        whole[1][i] === samples[1][frame] ? [] : i,
      );
      const nearJoin = (i: number) =>
        expected.joins.some((at) => Math.abs(i + 0.5 - at) < rate / 200);
      expect(changed.every(nearJoin)).toBe(true);

      const windows: Float32Array[] = [];
      for (let from = -5; from < reader.frameCount + 5;) {
        const to = Math.min(reader.frameCount + 5, from + Math.ceil(random() ** 3 * 900));
        windows.push((await reader.read(from, to, freeJob))[0]);
        from = to;
      }
      const outside = new Float32Array(5);
      expect(largestDifference([joined(...windows)], [joined(outside, whole[0], outside)])).toBe(0);
    },
  );
  await fc.assert(property, { seed: 5, numRuns: 60 });
});

it.each([50, 440, 3000])(
  'joins a %i Hz tone, opposite on two channels, with no click at any phase',
  async (hz) => {
    const period = RATE / hz;
    const samples = [tone(20_000, 0.9, period), tone(20_000, -0.9, period)];
    // The tone's own steepest step, and what a 10 ms glide from crest to trough adds to it.
    const steepest = largestStep(samples[0]) + 1.8 / 480;
    for (let eighth = 0; eighth < 8; eighth++) {
      const part = span(
        Math.round(5.25 * period) + 4800,
        Math.round((5.25 + eighth / 8) * period) + 9600,
      );
      const reader = splicedReader(memoryReader(samples, RATE), spliceOf(span(0, 20_000), [part]));
      for (const channel of await reader.read(0, reader.frameCount, freeJob))
        expect(largestStep(channel)).toBeLessThan(steepest);
    }
  },
);

it('trims the silence of the spliced sound, across its joins', async () => {
  const property = fc.asyncProperty(fc.nat(), async (seed) => {
    const random = seededRandom(seed);
    const samples = patchwork(random, 2, 60_000);
    const cut = span(0, 60_000);
    const removed = randomParts(random, cut, RATE);
    const repair = { trimSilence: true, silenceThresholdDb: -45 };
    const plan = await planOf(await requestFor(memoryReader(samples, RATE), repair, { removed }));
    const kept = splicedByHand(samples, RATE, cut, removed).samples;
    const [headFrames, tailFrames] = [kept, reversed(kept)].map((side) =>
      leadingSilence(side, RATE, -45),
    );
    expect(plan.trimmed.allSilent).toBe(headFrames === kept[0].length);
    fc.pre(headFrames + tailFrames > 0 && headFrames + tailFrames < kept[0].length - 480);
    expect(plan.trimmed).toMatchObject({ headFrames, tailFrames });
    expect(plan.splice.frameCount).toBe(kept[0].length - headFrames - tailFrames);
  });
  await fc.assert(property, { seed: 6, numRuns: 15 });
});

describe('a cough that is cut out', () => {
  const samples = [joined(tone(65536, 0.1, 32), tone(32768, 0.7, 32, 0.3), tone(65536, 0.1, 32))];
  const removed = [span(65536 - 320, 98304 + 320)];
  const repair = { normalize: true, normalizeTargetDb: -6, removeDc: true, fadeOutMs: 500 };
  const opened = () =>
    requestFor(memoryReader(samples, RATE), repair, { removed, cut: span(0, 150_001) });

  it('counts for nothing in Normalize, DC removal or the checks', async () => {
    const request = await opened();
    const plan = await planOf(request);
    expect(plan.levels.gain).toBeCloseTo(10 ** (-6 / 20) / 0.1, 2);
    expect(plan.levels.dcOffsets[0]).toBeCloseTo(0, 4);
    expect(await measureChecks(request, plan, freeJob)).toMatchObject({ sourceClips: false });
  });

  it.each([100.5, 300, 1000, 3000])(
    'is drawn as it was, and the rest as it sounds, at %s frames a bar',
    async (framesPerBar) => {
      const request = await opened();
      await request.index.build(freeJob);
      const asked = { firstBar: 0, barCount: Math.ceil(163_840 / framesPerBar), framesPerBar };
      const { max } = await renderedBars(
        request,
        { ...asked, plan: await planOf(request) },
        freeJob,
      );
      const heightAt = (frame: number) => max[Math.floor(frame / framesPerBar)];
      expect([30_000, 80_000, 110_000, 160_000].map(heightAt)).toEqual(
        [0.501, 1, 0.501, 0.1].map((height) => expect.closeTo(height, 2)),
      );
      expect(heightAt(65536 - 321)).toBeLessThan(0.502);
      // The fade's last bar is no taller than the fade, though it also holds sound beyond the end.
      expect(heightAt(150_000)).toBeLessThan((0.502 * framesPerBar) / 24_000);
    },
  );
});

it.each([50, 5000])(
  'draws each channel alone, and the mono that replaces both, at %i frames a bar',
  async (framesPerBar) => {
    const reader = int16Reader([tone(20_000, 0, 32), tone(20_000, 0.5, 32)], RATE);
    const request = await requestFor(reader, { toMono: true, monoFrom: 'right' });
    await request.index.build(freeJob);
    const heights = [];
    for (const plan of [null, await planOf(request)]) {
      for (const channel of [0, 1]) {
        const asked = { firstBar: 1, barCount: 1, framesPerBar, plan, channel };
        heights.push((await renderedBars(request, asked, freeJob)).max[0]);
      }
    }
    expect(heights).toEqual([0, 0.5, 0.5, 0.5]);
  },
);

it.each([
  ['left', 0.5],
  ['right', 0.125],
  ['both', 0.3125],
] as const)('makes mono from %s', async (monoFrom, peak) => {
  const reader = memoryReader([tone(999, 0.5, 32), tone(999, 0.125, 32)], RATE);
  const plan = await planOf(await requestFor(reader, { toMono: true, monoFrom }));
  const output = await renderedReader(reader, plan).read(0, 999, freeJob);
  expect(output).toHaveLength(1);
  expect(extremes(output).peak).toBe(peak);
});

it('measures 2,000 joins once, and reads none of them again when an edge or a level moves', async () => {
  const reader = watched(memoryReader([tone((MAX_JOINS + 1) * 1500, 0.5)], RATE));
  const removed = Array.from({ length: MAX_JOINS }, (_, i) =>
    span(i * 1500 + 1200, (i + 1) * 1500),
  );
  const request = await requestFor(reader, { normalize: true }, { removed });
  await measureChecks(request, await planOf(request), freeJob);
  reader.takeFramesRead();
  const moved = {
    ...request,
    cut: span(99, reader.frameCount),
    repair: { normalize: true, normalizeTargetDb: -3 },
  };
  const { checks } = await measureChecks(moved, await planOf(moved), freeJob);
  expect(checks.peakDbfs).toBeCloseTo(-3, 4);
  expect(reader.takeFramesRead()).toBeLessThan(RATE / 4);
});
