// A pause is a valley in the recording's level: it has a steady floor, nothing quieter lies beside
// it, and the sound around rises well above it. Each valley is measured against its own floor, and
// only ratios are compared, so neither the noise nor the recording's level needs a setting. A gap
// with no steady floor counts too if it is deep enough, which `deepGaps.ts` judges.
import type { Job } from '../scheduler';
import { deepGapsOf, withDeepGaps } from './deepGaps';
import { isPassage } from './passages';
import { greatestOf, LEAST_POWER, leastOf, meanAbove, powerRatio } from './powers';

/** How far off the sound that rises over a valley may be. */
const RISE_WITHIN_SECONDS = 30;
/** A floor that wavers must lie this far under the sound, plus its wavering. Music's dips do not. */
const RISE_OVER_WAVERING = powerRatio(13);
const MEAN_WITHIN_SECONDS = 8;
/** Two levels within this ratio may be the same noise. */
const SAME_NOISE = powerRatio(6);
/** A valley's steps may exceed its lull by this and by its wavering, up to `SAME_NOISE`. */
const ALLOWANCE = powerRatio(2);
/** Sound this far over a lull that a valley has spread across is no part of its floor. */
const NEW_SOUND = SAME_NOISE * SAME_NOISE;
/** How far the noise may flare for a moment. */
const FLICKER = powerRatio(10);
/** A breath lies this far under the peaks on both sides of the pause. */
const BREATH = powerRatio(-30);
const PEAK_WITHIN_SECONDS = 2;
const LONGEST_BREATH_SECONDS = 0.5;

/** Steps of the envelope, end exclusive. */
export interface Steps {
  first: number;
  end: number;
}

export interface Valley extends Steps {
  /** The power of its lull, or the greatest in a deep gap. */
  floorPower: number;
  /** The lesser of the peaks just before and just after. */
  peakPower: number;
}

interface ValleyRule {
  /** Every valley grows from a lull: a run of steps this long, rounded up. */
  readonly lullSeconds: number;
  /** How far sound must rise over the valley's floor. */
  readonly riseDb: number;
  /** For steps finer than the envelope's, in which deep gaps and passages cannot be told. */
  readonly lullsOnly?: boolean;
}

export interface Terrain {
  readonly powers: Float32Array;
  /** The greatest power in the lull that starts at each step. */
  readonly lulls: Float32Array;
  readonly lullSteps: number;
  readonly riseSteps: number;
  readonly breathSteps: number;
  readonly rise: number;
  readonly lullsOnly: boolean;
  readonly stepsIn: (seconds: number) => number;
}

/**
 * In order, and no two touching. Steps that are NaN are unknown, as is a valley that meets one.
 * Unbroken sound has none, even if there is quiet before and after it.
 */
export async function findValleys(
  powers: Float32Array,
  stepSeconds: number,
  rule: ValleyRule,
  job: Job,
) {
  const terrain = await terrainOf(powers, stepSeconds, rule, job);
  const valleys = await valleysOf(terrain, await deepGapsOf(terrain, job), job);
  return valleys.some((valley) => isBetweenSounds(terrain, valley)) ? valleys : [];
}

export async function terrainOf(
  powers: Float32Array,
  stepSeconds: number,
  rule: ValleyRule,
  job: Job,
): Promise<Terrain> {
  const stepsIn = (seconds: number) => Math.ceil(seconds / stepSeconds);
  const lullSteps = stepsIn(rule.lullSeconds);
  const lulls = new Float32Array(Math.max(0, powers.length - lullSteps + 1));
  const terrain = {
    powers,
    lulls,
    lullSteps,
    riseSteps: stepsIn(RISE_WITHIN_SECONDS),
    breathSteps: stepsIn(LONGEST_BREATH_SECONDS),
    rise: powerRatio(rule.riseDb),
    lullsOnly: rule.lullsOnly ?? false,
    stepsIn,
  };
  for (let step = 0; step < lulls.length; step += 4096) {
    await job.checkpoint();
    fillLulls(terrain, step, Math.min(lulls.length, step + 4096));
  }
  return terrain;
}

export async function valleysOf(terrain: Terrain, deepGaps: Valley[], job: Job) {
  const { lulls } = terrain;
  const valleys: Valley[] = [];
  for (let step = 0; step < lulls.length;) {
    await job.checkpoint();
    step = collectValleys(terrain, step, Math.min(lulls.length, step + 1024), valleys);
  }
  return withDeepGaps(terrain, valleys, deepGaps);
}

function fillLulls({ powers, lulls, lullSteps }: Terrain, first: number, end: number) {
  const least = LEAST_POWER;
  for (let step = first; step < end; step++) {
    let top = least;
    for (let at = step, stop = step + lullSteps; at < stop; at++) {
      const power = powers[at];
      if (power <= top) continue;
      top = power;
      // NaN alone differs from itself, which is quicker to find out than by a call.
      if (power !== power) break;
    }
    lulls[step] = top;
  }
}

/** Returns the step to go on from. */
function collectValleys(terrain: Terrain, first: number, end: number, valleys: Valley[]) {
  let step = nextLowLull(terrain, first, end);
  for (; step < end; step = nextLowLull(terrain, step + 1, end)) {
    const valley = valleyAround(terrain, step);
    if (!valley) continue;
    addValley(terrain, valleys, valley);
    step = valley.end;
  }
  return step;
}

/** The next lull that is the quietest among its neighbours. Only such a one can be a valley's floor. */
export function nextLowLull({ lulls, lullSteps }: Terrain, first: number, end: number) {
  let step = first;
  for (; step < end; step++) {
    const lull = lulls[step];
    let away = 1;
    while (away <= lullSteps && !(lulls[step + away] < lull || lulls[step - away] <= lull)) away++;
    if (away > lullSteps && lull === lull) break;
  }
  return step;
}

/** Out from a lull, for as long as the power stays under `quietPower` and no new sound begins. */
export function spread(
  { powers, lulls, lullSteps }: Terrain,
  step: number,
  quietPower: number,
): Steps {
  const newSound = NEW_SOUND;
  let first = step;
  for (let most = quietPower; ; first--) {
    if (lulls[first] * newSound < most) most = lulls[first] * newSound;
    if (!(powers[first - 1] <= most)) break;
  }
  let last = step;
  for (let most = quietPower; ; last++) {
    if (lulls[last] * newSound < most) most = lulls[last] * newSound;
    if (!(powers[last + lullSteps] <= most)) break;
  }
  return { first, end: last + lullSteps };
}

export function valleyAround(terrain: Terrain, step: number): Valley | null {
  const { powers, lulls, lullSteps, rise, stepsIn } = terrain;
  const before = whatLies(terrain, step, -1);
  if (before === 'lower ground') return null;
  const after = whatLies(terrain, step, 1);
  if (after === 'lower ground' || (before !== 'sound' && after !== 'sound')) return null;

  const floorPower = lulls[step];
  const wavering = floorPower / leastOf(powers, step, step + lullSteps);
  const quietPower = floorPower * Math.min(wavering * ALLOWANCE, SAME_NOISE);
  let { first, end } = spread(terrain, step, quietPower);
  if (Number.isNaN(powers[first - 1]) || Number.isNaN(powers[end])) return null;
  const isFlicker = (from: number, to: number) =>
    to - from <= lullSteps && greatestOf(powers, from, to) <= floorPower * FLICKER;
  if (isFlicker(0, first)) first = 0;
  if (isFlicker(end, powers.length)) end = powers.length;

  const reach = stepsIn(MEAN_WITHIN_SECONDS);
  const soundPower = meanAbove(powers, first - reach, end + reach, floorPower * SAME_NOISE);
  if (soundPower < floorPower * Math.max(rise, wavering * RISE_OVER_WAVERING)) return null;
  if (!terrain.lullsOnly && isPassage(terrain, step, { first, end }, soundPower)) return null;

  const near = stepsIn(PEAK_WITHIN_SECONDS);
  const peakPower = Math.min(
    first > 0 ? greatestOf(powers, first - near, first) : Infinity,
    end < powers.length ? greatestOf(powers, end, end + near) : Infinity,
  );
  return { first, end, floorPower, peakPower };
}

/** The quiet before the first sound, or after the last, is not. */
export function isBetweenSounds(
  { powers, rise, riseSteps: reach }: Terrain,
  { first, end, floorPower }: Valley,
) {
  const before = greatestOf(powers, first - reach, first);
  return Math.min(before, greatestOf(powers, end, end + reach)) >= floorPower * rise;
}

/** What is met first on the way out from a lull. */
function whatLies({ lulls, rise, riseSteps }: Terrain, step: number, direction: 1 | -1) {
  const sound = lulls[step] * rise;
  const lower = lulls[step] / SAME_NOISE;
  for (let left = riseSteps, at = step; left > 0; left--) {
    const lull = lulls[(at += direction)];
    if (lull >= sound) return 'sound';
    if (!(lull >= lower)) return lull < lower ? 'lower ground' : 'nothing';
  }
  return 'nothing';
}

/** A breath, or a flicker of the noise, does not make two pauses of one. */
function addValley({ powers, breathSteps }: Terrain, valleys: Valley[], valley: Valley) {
  const last = valleys[valleys.length - 1];
  if (last && valley.first - last.end <= breathSteps) {
    const floorPower = Math.min(last.floorPower, valley.floorPower);
    const peakPower = Math.max(last.peakPower, valley.peakPower);
    const between = greatestOf(powers, last.end, valley.first);
    if (between <= Math.max(floorPower * FLICKER, peakPower * BREATH)) {
      Object.assign(last, { end: valley.end, floorPower, peakPower });
      return;
    }
  }
  valleys.push(valley);
}
