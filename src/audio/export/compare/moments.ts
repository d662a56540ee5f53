/** Compares an encoded file with the clip at a few moments, closely enough to see a shift in time. */
import { fromDb } from '../../samples';
import type { Job } from '../../scheduler';
import type { AudioReader } from '../../types';
import { DIFFERENT } from '../readBack';
import { CLOSE_FIT, energy, LOW_BAND_FIT, LOW_BAND_HZ, lowBand, misfit } from './energy';

export const SHIFTED = 'Shifted in time';

/** A moment is longer than any encoder's delay, yet such a delay changes most of it. */
const HALF_MOMENT_SECONDS = 0.04;
const ALLOWED_SHIFT_SECONDS = 0.001;
/** Further than the delay of any AAC encoder. */
const SEARCH_SECONDS = 0.06;
/** A shift must cut the misfit to this share to count as where the sound really lies. */
const BETTER_FIT = 0.3;
/** An encoder spreads a little of a loud sound into the quiet beside it. */
const SPREAD = 0.001;
/** Of a click it spreads up to a hundredth, which shows in silence. This allows three times that. */
const SPREAD_INTO_SILENCE = 0.03;
const INAUDIBLE_POWER = fromDb(-70) ** 2;
const DISTANCES_PER_CHECKPOINT = 8;

const fits = (wanted: Float32Array, actual: Float32Array, share: number, negligible: number) =>
  misfit(wanted, actual) <= share * energy(wanted) + negligible;

/** The shift, within `reach`, whose misfit is least and under `limit`. The nearest wins a tie. */
async function bestShift(
  wanted: Float32Array,
  actual: Float32Array,
  reach: number,
  limit: number,
  job: Job,
) {
  let best: number | null = null;
  let least = limit;
  for (let distance = 1; distance <= reach; distance += 1) {
    if (distance % DISTANCES_PER_CHECKPOINT === 0) await job.checkpoint();
    for (const shift of [distance, -distance]) {
      const found = misfit(wanted, actual, reach + shift, least);
      if (found < least) [best, least] = [shift, found];
    }
  }
  return best;
}

/** Both channels carry `reach` frames of their surroundings on each side. */
async function compareChannel(
  expected: Float32Array,
  actual: Float32Array,
  reach: number,
  sampleRate: number,
  job: Job,
) {
  const inner = (samples: Float32Array) => samples.subarray(reach, -reach);
  const wanted = inner(expected);
  const nearbyEnergy = energy(expected);
  const spread = energy(wanted) < SPREAD * nearbyEnergy ? SPREAD_INTO_SILENCE : SPREAD;
  const negligible = INAUDIBLE_POWER * wanted.length + spread * nearbyEnergy;
  if (fits(wanted, inner(actual), CLOSE_FIT, negligible)) return null;

  const limit = BETTER_FIT * misfit(wanted, actual, reach);
  const shift = await bestShift(wanted, actual, reach, limit, job);
  if (shift !== null) return Math.abs(shift) <= ALLOWED_SHIFT_SECONDS * sampleRate ? null : SHIFTED;

  // No shift explains it. Encoders drop the top of the band, and swap hiss for other hiss.
  const [lowWanted, lowActual] = [expected, actual].map((side) =>
    inner(lowBand(side, LOW_BAND_HZ, sampleRate)),
  );
  return fits(lowWanted, lowActual, LOW_BAND_FIT, negligible) ? null : DIFFERENT;
}

/** How the sound around any of `frames` differs, ready to show; null where it does not. */
export async function compareMoments(
  expected: AudioReader,
  actual: AudioReader,
  frames: number[],
  job: Job,
): Promise<string | null> {
  const { sampleRate } = expected;
  const reach = Math.ceil(SEARCH_SECONDS * sampleRate);
  const sideFrames = Math.ceil(HALF_MOMENT_SECONDS * sampleRate) + reach;
  for (const frame of frames) {
    const read = (reader: AudioReader) => reader.read(frame - sideFrames, frame + sideFrames, job);
    const wanted = await read(expected);
    for (const [channel, samples] of (await read(actual)).entries()) {
      await job.checkpoint();
      const difference = await compareChannel(wanted[channel], samples, reach, sampleRate, job);
      if (difference) return difference;
    }
  }
  return null;
}
