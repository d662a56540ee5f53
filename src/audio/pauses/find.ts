import { clamp } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import type { IndexedAudio, SignalIndex } from '../signal-index';
import type { AudioShape } from '../types';
import { settledValleys } from './settled';
import { findValleys, terrainOf, type Valley } from './valleys';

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

/** Twice as far as a valley looks for sound, which is enough for talk. Loud music needs more. */
const FIRST_REACH_SECONDS = 60;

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
  const pauses = valleys.map((valley) => pauseOf(valley, 0, stepFrames, reader));
  if (complete) finished.set(index, pauses);
  return pauses;
}

/**
 * At least the pauses that touch a span, exactly as the finished index will give them. It indexes
 * only as much around the span as it takes to be sure.
 */
export async function settlePauses(
  audio: IndexedAudio,
  span: FrameSpan,
  job: Job,
): Promise<readonly Pause[]> {
  const { reader, index } = audio;
  for (let reach = FIRST_REACH_SECONDS * reader.sampleRate; ; reach *= 1.5) {
    const startFrame = Math.max(0, span.startFrame - reach);
    const endFrame = Math.min(reader.frameCount, span.endFrame + reach);
    await index.fill({ startFrame, endFrame }, job);
    if (index.complete) return findPauses(audio, job);

    const { powers, stepFrames } = await index.envelope(job);
    const first = Math.floor(startFrame / stepFrames);
    const known = powers.subarray(first, Math.ceil(endFrame / stepFrames));
    const valleys = await settledValleys(
      await terrainOf(known, stepFrames / reader.sampleRate, FULL_PAUSE, job),
      // A pause reaches half a step past its valley.
      {
        first: Math.floor(span.startFrame / stepFrames) - 1 - first,
        end: Math.ceil(span.endFrame / stepFrames) + 1 - first,
      },
      { before: first > 0, after: first + known.length < powers.length },
      job,
    );
    if (valleys) return valleys.map((valley) => pauseOf(valley, first, stepFrames, reader));
  }
}

/** @param firstStep The step of the recording from which the valley's own are counted. */
export function pauseOf(
  valley: Valley,
  firstStep: number,
  stepFrames: number,
  { sampleRate, frameCount }: AudioShape,
): Pause {
  const depthDb = 10 * Math.log10(valley.peakPower / valley.floorPower);
  const noisiness = clamp((CLEAN.depthDb - depthDb) / (CLEAN.depthDb - NOISY.depthDb), 0, 1);
  const marginFrames = (side: 'tailSeconds' | 'leadSeconds') =>
    Math.round((CLEAN[side] + (NOISY[side] - CLEAN[side]) * noisiness) * sampleRate);
  const quietFrom = (firstStep + valley.first) * stepFrames;
  const quietTo = Math.min(frameCount, (firstStep + valley.end) * stepFrames);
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
