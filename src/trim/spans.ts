import { spanFrames } from './bounds';
import type { Edge, FrameSpan } from './types';

export const byStart = (a: FrameSpan, b: FrameSpan) => a.startFrame - b.startFrame;

/** A binary search. `isPast` must be false for these leading items, and true for all the rest. */
export function countBefore<Item>(items: readonly Item[], isPast: (item: Item) => boolean): number {
  let count = 0;
  for (let end = items.length; count < end;) {
    const middle = (count + end) >> 1;
    if (isPast(items[middle])) end = middle;
    else count = middle + 1;
  }
  return count;
}

/** Those of the spans, which must be in order, that have frames in `wanted`. */
export const overlapping = <Span extends FrameSpan>(spans: readonly Span[], wanted: FrameSpan) =>
  spans.slice(
    countBefore(spans, (span) => span.endFrame > wanted.startFrame),
    countBefore(spans, (span) => span.startFrame >= wanted.endFrame),
  );

/** In order, joined where they touch, and across the narrowest gaps until `maxCount` are left. */
export function mergeSpans(spans: FrameSpan[], maxCount: number): FrameSpan[] {
  if (spans.length === 0) return [];
  const sorted = [...spans].sort(byStart);
  const gaps: FrameSpan[] = [];
  let endFrame = sorted[0].endFrame;
  for (const span of sorted) {
    if (span.startFrame > endFrame) gaps.push({ startFrame: endFrame, endFrame: span.startFrame });
    endFrame = Math.max(endFrame, span.endFrame);
  }
  const kept = gaps
    .sort((a, b) => spanFrames(b) - spanFrames(a) || byStart(a, b))
    .slice(0, maxCount - 1)
    .sort(byStart);
  return [sorted[0].startFrame, ...kept.map((gap) => gap.endFrame)].map((startFrame, i) => ({
    startFrame,
    endFrame: kept[i]?.startFrame ?? endFrame,
  }));
}

/** Up to `frames` of a span, beginning `depth` frames in from one of its edges. */
export function spanFromEdge(
  span: FrameSpan,
  edge: Edge,
  depth: number,
  frames: number,
): FrameSpan {
  const { startFrame, endFrame } = span;
  return edge === 'start'
    ? { startFrame: startFrame + depth, endFrame: Math.min(endFrame, startFrame + depth + frames) }
    : { startFrame: Math.max(startFrame, endFrame - depth - frames), endFrame: endFrame - depth };
}
