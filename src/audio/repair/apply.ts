import { clamp } from '@/trim/bounds';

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
    if (offset !== 0 || gain !== 1) level(channel, fadeInEnd, fadeOutStart, offset, gain);
    ramp(channel, fadeOutStart, end, offset, -gain / fadeOutFrames, lastAt);
    return channel;
  });
}

function level(channel: Float32Array, from: number, to: number, offset: number, gain: number) {
  // The plus signs tell Hermes that these are numbers. Eight a turn spread the loop's cost, and a
  // view for each saves working out its index.
  const shift = +offset;
  const scale = +gain;
  const start = from + ((to - from) % 8);
  for (let i = from; i < start; i++) channel[i] = (channel[i] - shift) * scale;
  if (start >= to) return;
  const [a, b, c, d, e, f, g, h] = Array.from({ length: 8 }, (_, k) =>
    viewFrom(channel, start + k),
  );
  for (let i = 0, end = to - start; i < end; i += 8) {
    a[i] = (a[i] - shift) * scale;
    b[i] = (b[i] - shift) * scale;
    c[i] = (c[i] - shift) * scale;
    d[i] = (d[i] - shift) * scale;
    e[i] = (e[i] - shift) * scale;
    f[i] = (f[i] - shift) * scale;
    g[i] = (g[i] - shift) * scale;
    h[i] = (h[i] - shift) * scale;
  }
}

/** As `subarray`, whose cost in Hermes grows with the length. */
const viewFrom = ({ buffer, byteOffset, length }: Float32Array, first: number) =>
  new Float32Array(buffer, byteOffset + 4 * first, length - first);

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
