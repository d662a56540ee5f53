import { awkwardSignals, bruteForceSnap } from '@test/signals';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { snapFrame } from './snap';

const snap = (
  samples: Float32Array[],
  sampleRate: number,
  askedFrame: number,
  minFrame = 0,
  maxFrame = samples[0].length,
) =>
  snapFrame(
    async (start, end) => samples.map((channel) => channel.slice(start, end)),
    { sampleRate, frameCount: samples[0].length },
    askedFrame,
    { minFrame, maxFrame },
  );

describe.each([8000, 22050])('snapping at %i Hz equals a brute-force search', (rate) => {
  it.each(Object.entries(awkwardSignals(rate)))('%s', async (_, samples) => {
    const frame = fc.oneof(fc.integer({ min: 1, max: rate - 1 }), fc.constantFrom(1, 2, rate - 1));
    await fc.assert(
      fc.asyncProperty(frame, fc.nat(200), fc.nat(200), async (asked, below, above) => {
        expect(await snap(samples, rate, asked, asked - below, asked + above)).toBe(
          bruteForceSnap(samples, rate, asked, asked - below, asked + above),
        );
      }),
      { seed: 3, numRuns: 40 },
    );
  });
});

describe('snapping', () => {
  const flat = (level: number, changes: Record<number, number>) =>
    Object.assign(new Float32Array(200).fill(level), changes);

  it('takes the sample nearer zero of the two at a sign change', async () => {
    expect(await snap([flat(0.5, { 110: 0.2 }).fill(-0.1, 111)], 8000, 100)).toBe(111);
  });

  it('reaches 5 ms and no further', async () => {
    expect(await snap([flat(0.5, { 140: 0 })], 8000, 100)).toBe(140);
    expect(await snap([flat(0.5, { 141: 0 })], 8000, 100)).toBeNull();
  });

  it('passes over a nearer crossing that would click on the other channel', async () => {
    const samples = [flat(0.5, { 101: 0, 120: 0 }), flat(0.5, { 120: 0 })];
    expect(await snap(samples, 8000, 100)).toBe(120);
  });

  it("leaves the file's own first and last frames alone", async () => {
    const samples = [flat(0.5, { 3: 0, 197: 0 })];
    expect([await snap(samples, 8000, 0), await snap(samples, 8000, 200)]).toEqual([null, null]);
  });
});
