import { expect, it } from 'vitest';

import { freeJob } from '@test/memory';
import { seededRandom } from '@test/signals';

import { settledValleys } from './settled';
import { findValleys, terrainOf } from './valleys';

const STEP_SECONDS = 0.128;
const RULE = { lullSeconds: 0.32, riseDb: 16 };
const STEPS = 5000;

/** Levels that hold for a moment or for minutes, and change by little or by much. */
function awkwardLevels(random: () => number) {
  const pick = (...choices: number[]) => choices[Math.floor(random() * choices.length)];
  const powers = new Float32Array(STEPS);
  const [rangeDb, longest] = [pick(25, 40, 70), pick(30, 400, 2000)];
  for (let step = 0; step < STEPS;) {
    const [levelDb, waverDb, tickDb] = [-rangeDb * random(), pick(0, 1, 3, 8), pick(0, 0, 0, 20)];
    const end = Math.min(STEPS, step + Math.ceil(random() * pick(2, 6, 20, longest)));
    // Ticks can pass for breaths, and so join valleys into long chains.
    for (; step < end; step++) {
      powers[step] = 10 ** ((levelDb + waverDb * random() + (step % 9 ? 0 : tickDb)) / 10);
    }
  }
  return powers;
}

/** Sound and wavering gaps by turns, on both sides of the depth and length that make a deep gap. */
function waveringGaps(random: () => number) {
  const powers = new Float32Array(STEPS);
  for (let step = 0, isGap = false; step < STEPS; isGap = !isGap) {
    const levelDb = isGap ? -25 - 25 * random() : 0;
    const end = Math.min(STEPS, step + Math.ceil(random() ** 2 * 200));
    for (; step < end; step++) powers[step] = 10 ** ((levelDb - 20 * random()) / 10);
  }
  return powers;
}

it.each([
  ['awkward levels', awkwardLevels, 300, 200],
  ['wavering gaps', waveringGaps, 100, 0],
])(
  'settles valleys from a part of %s only where the whole gives the same',
  async (_, levelsOf, recordings, leastUnsettled) => {
    const random = seededRandom(7);
    const outcomes = { unsettled: 0, none: 0, some: 0 };
    for (let recording = 0; recording < recordings; recording++) {
      const powers = levelsOf(random);
      const all = await findValleys(powers, STEP_SECONDS, RULE, freeJob);
      for (let first = 0; first < STEPS - 100; first += 350) {
        const end = first + Math.ceil(random() * 100);
        const [from, to] = [Math.max(0, first - 500), Math.min(STEPS, end + 500)];
        const settled = await settledValleys(
          await terrainOf(powers.subarray(from, to), STEP_SECONDS, RULE, freeJob),
          { first: first - from, end: end - from },
          { before: from > 0, after: to < STEPS },
          freeJob,
        );
        outcomes[settled ? (settled.length > 0 ? 'some' : 'none') : 'unsettled']++;
        if (!settled) continue;
        expect(
          settled.map((valley) => ({
            ...valley,
            first: valley.first + from,
            end: valley.end + from,
          })),
        ).toEqual(all.filter((valley) => valley.first < end && valley.end > first));
      }
    }
    expect(Math.min(outcomes.none, outcomes.some)).toBeGreaterThan(200);
    expect(outcomes.unsettled).toBeGreaterThan(leastUnsettled);
  },
);
