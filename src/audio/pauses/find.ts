import { clamp } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import type { IndexedAudio, SignalIndex } from '../signal-index';
import type { AudioShape } from '../types';
import { findValleys, type Valley } from './valleys';

/** From where the sound sinks into the noise to where it rises out of it. */
export interface Pause extends FrameSpan {
  /** Where a clip can end with the sound before the pause whole. */
  readonly soundEndFrame: number;
  /** Where a clip can start with the sound after the pause whole. */
  readonly resumeFrame: number;
}

/** A gap of half a second holds a lull this long, wherever the steps fall. */
const FULL_PAUSE = { lullSeconds: 0.32, riseDb: 16 };

/** Noise hides the faint start and tail of a word, so the margins widen as the noise comes nearer. */
const CLEAN = { depthDb: 48, tailSeconds: 0.1, leadSeconds: 0.05 };
const NOISY = { depthDb: 22, tailSeconds: 0.45, leadSeconds: 0.18 };

const finished = new WeakMap<SignalIndex, readonly Pause[]>();

/** The pauses of as much as is indexed, in order. */
export async function findPauses(
  { reader, index }: IndexedAudio,
  job: Job,
): Promise<readonly Pause[]> {
  const known = finished.get(index);
  if (known) return known;
  const { complete } = index;
  const { powers, stepFrames } = await index.envelope(job);
  const valleys = await findValleys(powers, stepFrames / reader.sampleRate, FULL_PAUSE, job);
  const pauses = valleys.map((valley) => pauseOf(valley, stepFrames, reader));
  if (complete) finished.set(index, pauses);
  return pauses;
}

export function pauseOf(
  valley: Valley,
  stepFrames: number,
  { sampleRate, frameCount }: AudioShape,
): Pause {
  const depthDb = 10 * Math.log10(valley.peakPower / valley.floorPower);
  const noisiness = clamp((CLEAN.depthDb - depthDb) / (CLEAN.depthDb - NOISY.depthDb), 0, 1);
  const marginFrames = (side: 'tailSeconds' | 'leadSeconds') =>
    Math.round((CLEAN[side] + (NOISY[side] - CLEAN[side]) * noisiness) * sampleRate);
  const quietFrom = valley.first * stepFrames;
  const quietTo = Math.min(frameCount, valley.end * stepFrames);
  const followsSound = quietFrom > 0;
  const precedesSound = quietTo < frameCount;
  return {
    // The sound stops somewhere in the step beside the valley. Its middle is the best guess.
    startFrame: followsSound ? quietFrom - stepFrames / 2 : 0,
    endFrame: Math.min(frameCount, quietTo + stepFrames / 2),
    soundEndFrame: followsSound ? Math.min(quietTo, quietFrom + marginFrames('tailSeconds')) : 0,
    resumeFrame: precedesSound
      ? Math.max(quietFrom, quietTo - marginFrames('leadSeconds'))
      : frameCount,
  };
}
