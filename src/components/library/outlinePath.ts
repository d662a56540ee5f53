import { clamp, spanFrames } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';

const BAR_PITCH_PT = 3;
const OUTLINE_MAX = 99;

/** The highest point under a bar, or a point on the slope where the bar is narrower than one. */
function heightOver(outline: readonly number[], fromFraction: number, toFraction: number): number {
  const [from, to] = [fromFraction * outline.length, toFraction * outline.length];
  if (to - from >= 1 || outline.length === 0) {
    return Math.max(0, ...outline.slice(Math.floor(from), Math.floor(to)));
  }
  const at = clamp((from + to - 1) / 2, 0, outline.length - 1);
  const [before, after] = [outline[Math.floor(at)], outline[Math.ceil(at)]];
  return before + (after - before) * (at % 1);
}

/**
 * Upright strokes for a stored outline, stretched or squeezed to a box, as two SVG paths: the bars
 * that are kept and those that are not. The path's x runs from 0 to `widthPt`.
 */
export function outlinePaths(
  outline: readonly number[],
  box: { widthPt: number; heightPt: number },
  keptSpans: readonly FrameSpan[],
  frameCount: number,
): { kept: string; dropped: string } {
  const barCount = Math.floor(box.widthPt / BAR_PITCH_PT);
  const paths = { kept: '', dropped: '' };
  for (let bar = 0; bar < barCount; bar++) {
    const level = heightOver(outline, bar / barCount, (bar + 1) / barCount) / OUTLINE_MAX;
    const lengthPt = Math.max(0.1, level * box.heightPt);
    const fraction = (bar + 0.5) / barCount;
    const frame = fraction * frameCount;
    const isKept = keptSpans.some((span) => frame >= span.startFrame && frame <= span.endFrame);
    const side = isKept ? 'kept' : 'dropped';
    const x = (fraction * box.widthPt).toFixed(1);
    paths[side] += `M${x} ${(-lengthPt / 2).toFixed(1)}v${lengthPt.toFixed(1)}`;
  }
  return paths;
}

/** A clip this many grips long still shows between its neighbours' grips. */
const ROOMY_GRIPS = 6;

/** Spans in the order of their starts, with those too near and thin to be drawn apart made into one. */
export function joinNear(spans: readonly FrameSpan[], gripFrames: number): FrameSpan[] {
  const joined: { startFrame: number; endFrame: number }[] = [];
  const isRoomy = (span: FrameSpan) => spanFrames(span) >= ROOMY_GRIPS * gripFrames;
  for (const span of spans) {
    const { startFrame, endFrame } = span;
    const last = joined.at(-1);
    if (
      last &&
      startFrame - last.endFrame < (isRoomy(last) && isRoomy(span) ? -gripFrames : gripFrames)
    )
      last.endFrame = Math.max(last.endFrame, endFrame);
    else joined.push({ startFrame, endFrame });
  }
  return joined;
}
