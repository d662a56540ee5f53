// Which valleys in a part of the recording are certain to be those of the whole. A valley depends on
// the sound within reach of it, on far lulls that spread up to it, and on the valleys that it joins.
import { countBefore } from '@/trim/spans';

import type { Job } from '../scheduler';
import { deepGapsOf } from './deepGaps';
import {
  isBetweenSounds,
  nextLowLull,
  spread,
  valleyAround,
  valleysOf,
  type Steps,
  type Terrain,
  type Valley,
} from './valleys';

/**
 * The valleys that touch `wanted`, or null if sound beyond the terrain could change them.
 *
 * @param goesOn On which sides the recording goes on past the terrain.
 */
export async function settledValleys(
  terrain: Terrain,
  wanted: Steps,
  goesOn: { before: boolean; after: boolean },
  job: Job,
): Promise<Valley[] | null> {
  const { length } = terrain.powers;
  const reach = terrain.riseSteps + terrain.lullSteps;
  /** The steps that any valley might hold, whatever lies beyond. */
  const claimed = new Uint8Array(length);
  /** The lulls that are judged by known sound alone. Those further out claim all they could reach. */
  const sure = { first: 0, end: terrain.lulls.length };
  const widest = (step: number) => spread(terrain, step, Infinity);
  const steps = Array.from(terrain.lulls, (_, step) => step);
  if (goesOn.before) sure.first = countBefore(steps, (step) => widest(step).first >= reach);
  if (goesOn.after) sure.end = countBefore(steps, (step) => widest(step).end > length - reach);
  if (sure.first >= sure.end) return null;
  if (goesOn.before) claimed.fill(1, 0, widest(sure.first).end + 1);
  if (goesOn.after) claimed.fill(1, widest(sure.end).first);
  for (
    let step = sure.first, tried = 0;
    (step = nextLowLull(terrain, step, sure.end)) < sure.end;
    step++
  ) {
    if (++tried % 128 === 0) await job.checkpoint();
    const valley = valleyAround(terrain, step);
    if (valley) claimed.fill(1, valley.first, valley.end + 1);
  }
  // A deep gap that sound beyond could change lies within reach of the edge, which is claimed.
  const deepGaps = await deepGapsOf(terrain, job);
  for (const gap of deepGaps) claimed.fill(1, gap.first, gap.end + 1);

  // No valley joins or hides another across unclaimed sound that is longer than a breath.
  function pastBreak(from: number, to: number, direction: 1 | -1) {
    for (let step = from, unclaimed = 0; step !== to; step += direction) {
      unclaimed = claimed[step] ? 0 : unclaimed + 1;
      if (unclaimed > terrain.breathSteps) return step;
    }
    return null;
  }
  const first = goesOn.before ? pastBreak(0, wanted.first, 1) : 0;
  const end = goesOn.after ? pastBreak(length - 1, wanted.end, -1) : length;
  if (first === null || end === null) return null;

  const settled = (await valleysOf(terrain, deepGaps, job)).filter(touches({ first, end }));
  const touching = settled.filter(touches(wanted));
  const counts = settled.some((valley) => isBetweenSounds(terrain, valley));
  return counts || touching.length === 0 ? touching : null;
}

const touches = (steps: Steps) => (valley: Valley) =>
  valley.first < steps.end && valley.end > steps.first;
