import { CLIP_LEVEL, toDb } from '../samples';

const STEPS_PER_DB = 10;
/** Covers the rounding of the samples. */
const MARGIN_DB = 0.01;
const LOWEST_TARGET_DB = -12;

/**
 * The normalize target at which an export that clipped would pass, or null where it did not clip
 * or no target would do. A change of rate can lift peaks that lie between the source's samples,
 * and by the same number of decibels at any gain.
 *
 * @param cutPeakDbfs The repaired cut's peak at the source's rate, as the checks give it.
 * @param renderedPeak The linear peak that `writeWav` returned.
 */
export function passingTargetDb(cutPeakDbfs: number, renderedPeak: number): number | null {
  if (renderedPeak < CLIP_LEVEL) return null;
  const highestDb = Math.min(0, cutPeakDbfs - toDb(renderedPeak / CLIP_LEVEL)) - MARGIN_DB;
  const targetDb = Math.floor(highestDb * STEPS_PER_DB) / STEPS_PER_DB;
  return targetDb >= LOWEST_TARGET_DB ? targetDb : null;
}
