import type { Edge, FrameRange, FrameSpan, Timeline } from './types';

export const MIN_CUT_MS = 10;

export function clamp(value: number, min: number, max: number): number {
  'worklet';
  return Math.max(min, Math.min(max, value));
}

export function minCutFrames(sampleRate: number): number {
  'worklet';
  return Math.ceil((sampleRate * MIN_CUT_MS) / 1000);
}

export function edgeFrame(span: FrameSpan, edge: Edge): number {
  'worklet';
  return edge === 'start' ? span.startFrame : span.endFrame;
}

export function spanFrames(span: FrameSpan): number {
  'worklet';
  return span.endFrame - span.startFrame;
}

export const sameSpan = (a: FrameSpan, b: FrameSpan) =>
  a.startFrame === b.startFrame && a.endFrame === b.endFrame;

/** Where an edge may go. With `keepLength` the other edge comes along. */
export function edgeRange(
  span: FrameSpan,
  edge: Edge,
  timeline: Timeline,
  keepLength: boolean,
): FrameRange {
  'worklet';
  const { frameCount, sampleRate } = timeline;
  const gapFrames = keepLength ? spanFrames(span) : Math.min(frameCount, minCutFrames(sampleRate));
  return edge === 'start'
    ? { minFrame: 0, maxFrame: (keepLength ? frameCount : span.endFrame) - gapFrames }
    : { minFrame: (keepLength ? 0 : span.startFrame) + gapFrames, maxFrame: frameCount };
}

/** Moves an edge as near to `toFrame` as the bounds allow. */
export function moveEdge(
  span: FrameSpan,
  edge: Edge,
  toFrame: number,
  timeline: Timeline,
  keepLength: boolean,
): FrameSpan {
  'worklet';
  const { minFrame, maxFrame } = edgeRange(span, edge, timeline, keepLength);
  const frame = clamp(Math.round(toFrame), minFrame, maxFrame);
  const carriedFrames = keepLength ? frame - edgeFrame(span, edge) : 0;
  return edge === 'start'
    ? { startFrame: frame, endFrame: span.endFrame + carriedFrames }
    : { startFrame: span.startFrame + carriedFrames, endFrame: frame };
}
