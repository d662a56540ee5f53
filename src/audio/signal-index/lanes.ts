// A lane is one signal that the index measures: each channel in turn, and then their mix.
import { CLIP_LEVEL, mixToMono } from '../samples';
import type { Samples } from '../types';

/** One channel of a result: the lane that it comes from, less an offset. */
export interface Lane {
  readonly lane: number;
  readonly offset: number;
}

/** A lane less its offset, times a gain. */
export interface Levelling extends Lane {
  readonly gain: number;
}

export const sourceLanes = (channels: number, offsets: readonly number[] = []): Lane[] =>
  Array.from({ length: channels }, (_, lane) => ({ lane, offset: offsets[lane] ?? 0 }));

/** A lane's samples. The mix is written over the first channel, between `from` and `to`. */
export function takeLane(samples: Samples, lane: number, from = 0, to = samples[0].length) {
  if (lane < samples.length) return samples[lane];
  mixToMono(samples, samples[0], from, to);
  return samples[0];
}

export const leavesAlone = ({ offset, gain }: Levelling) => offset === 0 && gain === 1;

interface Extremes {
  readonly min: number;
  readonly max: number;
}

/** The peak once levelled, rounded as a repaired sample is. */
export const levelledPeak = ({ min, max }: Extremes, { offset, gain }: Levelling) =>
  Math.fround(Math.max(max - offset, offset - min, 0) * gain);

export const clipsOnceLevelled = (extremes: Extremes, levelling: Levelling) =>
  levelledPeak(extremes, levelling) >= CLIP_LEVEL;
