// Murmur and wind give a gap no steady floor to measure from. A deep gap is measured from above
// instead: all that it holds lies far under the sound on both sides.
import type { Job } from '../scheduler';
import { greatestOf, LEAST_POWER, meanAbove, powerRatio } from './powers';
import type { Steps, Terrain, Valley } from './valleys';

/** A question from the back of a room lies up to 30 dB under the speaker, and must be kept. */
const DEEP = powerRatio(33);
/** With a fade and the sound past it, this must stay within the reach that `settledValleys` allows. */
const LONGEST_SECONDS = 20;
const LONGEST_FADE_SECONDS = 3;
const SOUND_WITHIN_SECONDS = 3;
/** Two peaks within this ratio may be the same background. */
const SAME_PEAK = powerRatio(3);
/** A level counts only the steps this near to the peak, so that rests do not lower it. */
const NEAR_PEAK = powerRatio(-10);

/** Steps with a louder one on each side. */
interface Dip extends Steps {
  topPower: number;
}

/** In order, and no two touching. */
export async function deepGapsOf(terrain: Terrain, job: Job) {
  if (terrain.lullsOnly) return [];
  const { length } = terrain.powers;
  const gaps: Valley[] = [];
  const louderBefore = new Int32Array(length);
  for (let step = 0; step < length; step += 1024) {
    await job.checkpoint();
    collectGaps(terrain, louderBefore, { first: step, end: Math.min(length, step + 1024) }, gaps);
  }
  return gaps;
}

/** Each gap becomes one with the valleys that it touches. */
export function withDeepGaps({ lullSteps }: Terrain, valleys: Valley[], gaps: Valley[]) {
  let next = 0;
  // A valley that fills a gap has the truer edges, since it leaves out the faint ends of words.
  const unfilled = gaps.filter(({ first, end }) => {
    while (next < valleys.length && valleys[next].end < end - lullSteps) next++;
    return next === valleys.length || valleys[next].first > first + lullSteps;
  });
  if (unfilled.length === 0) return valleys;

  const all: Valley[] = [];
  for (const valley of [...valleys, ...unfilled].sort((a, b) => a.first - b.first)) {
    const last = all[all.length - 1];
    if (last && valley.first <= last.end) {
      last.end = Math.max(last.end, valley.end);
      last.floorPower = Math.max(last.floorPower, valley.floorPower);
      last.peakPower = Math.max(last.peakPower, valley.peakPower);
    } else all.push({ ...valley });
  }
  return all;
}

/**
 * Tries every dip that ends at one of `steps`, the inner before the outer.
 *
 * @param louderBefore For each step so far, the nearest earlier one that is louder or unknown, or −1.
 */
function collectGaps(terrain: Terrain, louderBefore: Int32Array, steps: Steps, gaps: Valley[]) {
  const { powers } = terrain;
  const leastSteps = 2 * terrain.lullSteps + 1;
  const mostSteps = terrain.stepsIn(LONGEST_SECONDS);
  for (let end = steps.first, stop = steps.end; end < stop; end++) {
    const power = powers[end];
    let top = end - 1;
    for (; top >= 0 && powers[top] <= power; top = louderBefore[top]) {
      const first = louderBefore[top] + 1;
      if (end - first < leastSteps || end - first > mostSteps || powers[top] === power) continue;
      const gap = gapIn(terrain, { first, end, topPower: Math.max(LEAST_POWER, powers[top]) });
      if (!gap) continue;
      while (gaps.length > 0 && gaps[gaps.length - 1].first >= first) gaps.pop();
      gaps.push(gap);
    }
    louderBefore[end] = top;
  }
}

function gapIn(terrain: Terrain, dip: Dip): Valley | null {
  const { first, end, topPower } = dip;
  const before = soundBeside(terrain, dip, -1);
  const after = before && soundBeside(terrain, dip, 1);
  if (!before || !after) return null;

  const levelPower = meanAbove(terrain.powers, first, end, topPower * NEAR_PEAK);
  const peakPower = Math.min(before.peakPower, after.peakPower);
  const isDeep =
    peakPower >= topPower * DEEP &&
    Math.min(before.levelPower, after.levelPower) >= levelPower * DEEP;
  return isDeep ? { first, end, floorPower: topPower, peakPower } : null;
}

/** Null where the dip holds the end of that sound, or there is none, or it is not yet known. */
function soundBeside(terrain: Terrain, dip: Dip, direction: 1 | -1) {
  const { powers, lullSteps, breathSteps, rise, stepsIn } = terrain;
  const { topPower } = dip;
  const fadeSteps = stepsToSound(terrain, dip, direction);
  if (fadeSteps === null) return null;

  // A background comes back to its peak away from the edge. The end of a word or a fade does not.
  const away = { first: dip.first + lullSteps, end: dip.end - lullSteps };
  if (fadeSteps > 1) away[direction < 0 ? 'first' : 'end'] = (dip.first + dip.end) >> 1;
  if (greatestOf(powers, away.first, away.end) * SAME_PEAK < topPower) return null;

  const soundSteps = stepsIn(SOUND_WITHIN_SECONDS);
  const first = direction < 0 ? dip.first - fadeSteps - soundSteps : dip.end + fadeSteps;
  const end = Math.min(powers.length, first + soundSteps);
  let loudSteps = 0;
  for (let at = Math.max(0, first), loudPower = topPower * rise; at < end; at++) {
    if (powers[at] >= loudPower) loudSteps++;
    else if (!(powers[at] < loudPower)) return null;
  }
  // Talk between two bangs is no gap.
  if (loudSteps <= breathSteps) return null;
  const peakPower = greatestOf(powers, first, end);
  return { peakPower, levelPower: meanAbove(powers, first, end, peakPower * NEAR_PEAK) };
}

/** Null where the level sinks back on the way, since the dip is then part of a faint passage. */
function stepsToSound(
  { powers, lullSteps, rise, stepsIn }: Terrain,
  { first, end, topPower }: Dip,
  direction: 1 | -1,
) {
  const mostSteps = stepsIn(LONGEST_FADE_SECONDS);
  const edge = direction < 0 ? first - 1 : end;
  for (let steps = 0, sunkSteps = 0; steps <= mostSteps && sunkSteps < lullSteps; steps++) {
    const power = powers[edge + steps * direction];
    if (!(power < topPower * rise)) return power > topPower ? steps : null;
    sunkSteps = power <= topPower ? sunkSteps + 1 : 0;
  }
  return null;
}
