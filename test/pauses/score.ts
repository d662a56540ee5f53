import { findPauses } from '@/audio/pauses';
import { openSignalIndex } from '@/audio/signal-index';
import type { Samples } from '@/audio/types';
import type { FrameSpan } from '@/trim/types';
import type { Pause } from '@/audio/pauses';

import { freeJob, memoryCache, memoryReader } from '../memory';
import type { GappedSpeech } from './speech';

export async function indexed(samples: Samples, sampleRate: number) {
  const reader = memoryReader(samples, sampleRate);
  const index = await openSignalIndex(reader, memoryCache(), freeJob);
  await index.build(freeJob);
  return { reader, index };
}

export const pausesIn = async (samples: Float32Array, sampleRate: number) =>
  findPauses(await indexed([samples], sampleRate), freeJob);

const sharedFrames = (a: FrameSpan, b: FrameSpan) =>
  Math.max(0, Math.min(a.endFrame, b.endFrame) - Math.max(a.startFrame, b.startFrame));

/**
 * A gap is found when one pause covers most of it, and touches no other gap. Each edge of
 * such a pause is measured for the speech that it takes. A stray pause touches no gap.
 */
export function score({ gaps, sampleRate }: GappedSpeech, pauses: readonly Pause[]) {
  const takenMs: number[] = [];
  const leadsMs: number[] = [];
  let strays = 0;
  for (const pause of pauses) {
    const [gap, another] = gaps.filter((each) => sharedFrames(each, pause) > 0);
    if (!gap) strays++;
    if (!gap || another || sharedFrames(gap, pause) * 2 <= gap.endFrame - gap.startFrame) continue;
    const toMs = (frames: number) => (Math.max(0, frames) * 1000) / sampleRate;
    takenMs.push(
      toMs(gap.startFrame - pause.soundEndFrame),
      toMs(pause.resumeFrame - gap.endFrame),
    );
    leadsMs.push(toMs(gap.endFrame - pause.resumeFrame));
  }
  return { gaps: gaps.length, found: leadsMs.length, strays, takenMs, leadsMs };
}
