// Some people leave only a quarter of a second between sentences. That is too fine for the envelope,
// so a jump through long unbroken talk takes a closer look at the sound near the playhead.
import { spanFrames } from '@/trim/bounds';
import { byStart } from '@/trim/spans';
import { spliceOf } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import { BUCKET_FRAMES, type IndexedAudio } from '../signal-index';
import type { AudioShape } from '../types';
import { pauseOf, type Pause } from './find';
import { findValleys } from './valleys';

const LONGEST_SENTENCE_SECONDS = 15;
const REACH_SECONDS = 45;
const LONGEST_STEP_SECONDS = 1 / 30;
/** It must be deeper than a full pause, or the rests in music would count. */
const BRIEF_PAUSE = { lullSeconds: 0.19, riseDb: 25, lullsOnly: true };

/** The sound near `frame` that runs on for longer than a sentence without a pause. */
export function unbrokenSoundNear(
  pauses: readonly Pause[],
  { sampleRate, frameCount }: AudioShape,
  frame: number,
): FrameSpan[] {
  return spliceOf({ startFrame: 0, endFrame: frameCount }, pauses)
    .spans.filter((span) => spanFrames(span) > LONGEST_SENTENCE_SECONDS * sampleRate)
    .map(({ startFrame, endFrame }) => ({
      startFrame: Math.max(startFrame, frame - REACH_SECONDS * sampleRate),
      endFrame: Math.min(endFrame, frame + REACH_SECONDS * sampleRate),
    }))
    .filter((span) => spanFrames(span) > sampleRate);
}

/** `pauses`, and among them the brief ones inside the spans of `unbroken`. */
export async function withBriefPauses(
  { reader, index }: IndexedAudio,
  pauses: readonly Pause[],
  unbroken: readonly FrameSpan[],
  job: Job,
): Promise<Pause[]> {
  let framesPerBar = BUCKET_FRAMES;
  while (framesPerBar * 2 <= LONGEST_STEP_SECONDS * reader.sampleRate) framesPerBar *= 2;
  const all = [...pauses];
  for (const { startFrame, endFrame } of unbroken) {
    const firstBar = Math.ceil(startFrame / framesPerBar);
    const barCount = Math.floor(endFrame / framesPerBar) - firstBar;
    const { min, max } = await index.bars({ firstBar, barCount, framesPerBar }, job);
    const powers = max.map((top, bar) => (top - min[bar]) ** 2);
    for (const valley of await findValleys(
      powers,
      framesPerBar / reader.sampleRate,
      BRIEF_PAUSE,
      job,
    )) {
      if (valley.first === 0 || valley.end === barCount) continue;
      all.push(pauseOf(valley, firstBar, framesPerBar, reader));
    }
  }
  return all.sort(byStart);
}
