// A join is where two kept spans meet. Join n comes before span n.
import type { Splice } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

const JOIN_REACH_MS = 5;

/**
 * How far a join's crossfade reaches to each side. It takes at most half of either span, so that no
 * two crossfades overlap. The clip's own ends have none.
 */
export function joinReachFrames({ spans }: Splice, join: number, sampleRate: number): number {
  if (join <= 0 || join >= spans.length) return 0;
  const before = spans[join - 1];
  const after = spans[join];
  return Math.floor(
    Math.min(
      (sampleRate * JOIN_REACH_MS) / 1000,
      (before.endFrame - before.startFrame) / 2,
      (after.endFrame - after.startFrame) / 2,
    ),
  );
}

/** The clip's frames of a span that no crossfade reaches, whose samples are the source's own. */
export function plainPartOf(splice: Splice, span: number, sampleRate: number): FrameSpan {
  const endFrame = splice.clipStartFrames[span + 1] ?? splice.frameCount;
  return {
    startFrame: splice.clipStartFrames[span] + joinReachFrames(splice, span, sampleRate),
    endFrame: endFrame - joinReachFrames(splice, span + 1, sampleRate),
  };
}
