import { clamp } from '@/trim/bounds';

import { shiftAndScale } from '../samples';
import { takeLane } from '../signal-index';
import type { Samples } from '../types';
import { levellingsOf } from './levels';
import type { RenderPlan } from './types';

/** The fade curve, a straight line: the gain at a fraction of the way from silence to full level. */
export const fadeGain = (fraction: number) => clamp(fraction, 0, 1);

/**
 * The most that the fades let through among some clip frames. A fade in starts at zero on the
 * clip's first frame, and a fade out ends at zero on its last.
 */
export function loudestFadeGain(
  { splice, levels }: RenderPlan,
  startFrame: number,
  endFrame: number,
) {
  const { fadeInFrames, fadeOutFrames } = levels;
  if (endFrame <= fadeInFrames) return fadeGain((endFrame - 1) / fadeInFrames);
  const untilEnd = splice.frameCount - 1 - startFrame;
  return untilEnd < fadeOutFrames ? fadeGain(untilEnd / fadeOutFrames) : 1;
}

/**
 * Repairs a window of the spliced clip in place. The result does not depend on how the clip is
 * split into windows.
 *
 * @param firstFrame Where the window starts in the clip.
 * @returns One channel when the plan makes mono.
 */
export function applyLevels(
  { splice, levels }: RenderPlan,
  samples: Samples,
  firstFrame: number,
): Samples {
  const { fadeInFrames, fadeOutFrames } = levels;
  const inWindow = (frame: number) => clamp(frame - firstFrame, 0, samples[0].length);
  const start = inWindow(0);
  const fadeInEnd = inWindow(fadeInFrames);
  const fadeOutStart = inWindow(splice.frameCount - fadeOutFrames);
  const end = inWindow(splice.frameCount);
  const lastAt = splice.frameCount - 1 - firstFrame;

  return levellingsOf(levels).map(({ lane, offset, gain }) => {
    const channel = takeLane(samples, lane, start, end);
    ramp(channel, start, fadeInEnd, offset, gain / fadeInFrames, -firstFrame);
    if (offset !== 0 || gain !== 1) shiftAndScale(channel, fadeInEnd, fadeOutStart, offset, gain);
    ramp(channel, fadeOutStart, end, offset, -gain / fadeOutFrames, lastAt);
    return channel;
  });
}

/** `fadeGain` without a call for each sample, which would triple the time in Hermes. */
function ramp(
  channel: Float32Array,
  from: number,
  to: number,
  offset: number,
  gainPerFrame: number,
  silentAt: number,
) {
  for (let i = from; i < to; i++)
    channel[i] = (channel[i] - offset) * ((i - silentAt) * gainPerFrame);
}
