import type { FrameSpan } from '@/trim/types';

import { fromDb } from '../decibels';
import type { Job } from '../scheduler';
import type { AudioReader } from '../types';
import { DIFFERENT } from './readBack';

/** How one stretch of a file differs from what was rendered, ready to show; null where it does not. */
type Comparison = (
  expected: AudioReader,
  actual: AudioReader,
  span: FrameSpan,
  job: Job,
) => Promise<string | null>;

const SHIFTED = 'Shifted in time';

// A misfit is the energy of the difference between two signals.
const ALLOWED_SHIFT_SECONDS = 0.001;
/** Further than the delay of any AAC encoder. */
const SEARCH_SECONDS = 0.06;
/** A misfit under this share of the sound's energy is the encoder's own. */
const CLOSE_FIT = 0.05;
/** A shift must cut the misfit to this share to count as where the sound really lies. */
const BETTER_FIT = 0.3;
/** The share allowed in the bass and middle, whose waveform AAC keeps even for noise. */
const LOW_BAND_FIT = 0.25;
const LOW_BAND_HZ = 2000;
/** An encoder spreads a little of a loud sound into the quiet beside it. */
const SPREAD = 0.001;
/** Of a click it spreads up to a hundredth, which shows in silence. This allows three times that. */
const SPREAD_INTO_SILENCE = 0.03;
const INAUDIBLE_POWER = fromDb(-70) ** 2;
const DISTANCES_PER_CHECKPOINT = 8;

function energy(samples: Float32Array): number {
  let sum = 0;
  for (let i = 0, length = samples.length; i < length; i += 1) sum += samples[i] * samples[i];
  return sum;
}

/** Between `wanted` and `actual` from `start` on. Stops counting once past `limit`. */
function misfit(wanted: Float32Array, actual: Float32Array, start: number, limit = Infinity) {
  let sum = 0;
  for (let i = wanted.length - 1; i >= 0 && sum <= limit; i -= 1) {
    const difference = wanted[i] - actual[start + i];
    sum += difference * difference;
  }
  return sum;
}

const fits = (wanted: Float32Array, actual: Float32Array, share: number, negligible: number) =>
  misfit(wanted, actual, 0) <= share * energy(wanted) + negligible;

/** Two running means, each `width` frames long. */
function lowBand(samples: Float32Array, width: number): Float32Array {
  const smooth = (input: Float32Array) => {
    const out = new Float32Array(input.length);
    for (let i = 0, sum = 0; i < input.length; i += 1) {
      sum += input[i] - (i >= width ? input[i - width] : 0);
      out[i] = sum / width;
    }
    return out;
  };
  return smooth(smooth(samples));
}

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
  const width = Math.ceil(sampleRate / LOW_BAND_HZ / 2);
  const [lowWanted, lowActual] = [expected, actual].map((side) => inner(lowBand(side, width)));
  return fits(lowWanted, lowActual, LOW_BAND_FIT, negligible) ? null : DIFFERENT;
}

/** AAC keeps the sound but not the samples, so an M4A must hold the same sound at the same time. */
export const lossyComparison: Comparison = async (expected, actual, span, job) => {
  const reach = Math.ceil(SEARCH_SECONDS * expected.sampleRate);
  const read = (reader: AudioReader) =>
    reader.read(span.startFrame - reach, span.endFrame + reach, job);
  const wanted = await read(expected);
  for (const [channel, samples] of (await read(actual)).entries()) {
    await job.checkpoint();
    const difference = await compareChannel(
      wanted[channel],
      samples,
      reach,
      expected.sampleRate,
      job,
    );
    if (difference) return difference;
  }
  return null;
};
