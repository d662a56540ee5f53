import { clamp, edgeFrame, edgeRange, moveEdge, sameSpan } from './bounds';
import { findCrossing, sitsOnOffset } from './snap';
import type { Cut, Edge, EdgePlacement, FrameSpan, Timeline } from './types';

export interface CutRules {
  readonly timeline: Timeline;
  readonly snapToZero: boolean;
  readonly lengthLocked: boolean;
}

const exactAt = (frame: number): EdgePlacement => ({ askedFrame: frame, snap: 'exact' });

export function wholeCut({ frameCount }: Timeline): Cut {
  return { startFrame: 0, endFrame: frameCount, start: exactAt(0), end: exactAt(frameCount) };
}

/** The edge that is placed, and may snap, when `edge` is moved: a locked end follows the start. */
export const leadingEdge = (edge: Edge, lengthLocked: boolean): Edge =>
  lengthLocked ? 'start' : edge;

/** Whether moving the edge would pull the cut off the file's first or last frame. */
export function restsOnFileEnd(cut: Cut, edge: Edge, rules: CutRules): boolean {
  const onStart = cut.startFrame === 0;
  const onEnd = cut.endFrame === rules.timeline.frameCount;
  if (rules.lengthLocked) return onStart || onEnd;
  return edge === 'start' ? onStart : onEnd;
}

function withEdge(cut: Cut, edge: Edge, frame: number, placement: EdgePlacement, rules: CutRules) {
  const span = moveEdge(cut, edge, frame, rules.timeline, rules.lengthLocked);
  const end = rules.lengthLocked ? exactAt(span.endFrame) : cut.end;
  return { ...cut, ...span, end, [edge]: placement };
}

/** Puts an edge as near to `toFrame` as the bounds allow. A snap is left pending for `settleSnap`. */
export function placeEdge(cut: Cut, edge: Edge, toFrame: number, rules: CutRules): Cut {
  const leader = leadingEdge(edge, rules.lengthLocked);
  const { minFrame, maxFrame } = edgeRange(cut, leader, rules.timeline, rules.lengthLocked);
  const leaderFrame = toFrame - (edgeFrame(cut, edge) - edgeFrame(cut, leader));
  const askedFrame = clamp(leaderFrame, minFrame, maxFrame);
  const placed = withEdge(cut, leader, askedFrame, exactAt(askedFrame), rules);
  return rules.snapToZero && !restsOnFileEnd(placed, leader, rules)
    ? { ...placed, [leader]: { askedFrame, snap: 'pending' } }
    : placed;
}

/** Moves an edge from where it was asked for, not from where it snapped, so steps undo each other. */
export function shiftEdge(cut: Cut, edge: Edge, byFrames: number, rules: CutRules): Cut {
  const leader = leadingEdge(edge, rules.lengthLocked);
  return placeEdge(cut, leader, cut[leader].askedFrame + byFrames, rules);
}

/** Sets the end with no snap, and whatever the lock: this is how a length is changed. */
export const placeEndExactly = (cut: Cut, toFrame: number, timeline: Timeline): Cut =>
  placeEdge(cut, 'end', toFrame, { timeline, snapToZero: false, lengthLocked: false });

/** Like `placeEdge`, but a frame beyond the other edge begins a new cut that runs to the file's end. */
export function markEdge(cut: Cut, edge: Edge, frame: number, rules: CutRules): Cut {
  const { minFrame, maxFrame } = edgeRange(cut, edge, rules.timeline, false);
  const fits = rules.lengthLocked || (frame >= minFrame && frame <= maxFrame);
  return placeEdge(fits ? cut : wholeCut(rules.timeline), edge, frame, rules);
}

export function withoutPendingSnap(cut: Cut, edge: Edge): Cut {
  return cut[edge].snap === 'pending' ? { ...cut, [edge]: exactAt(cut[edge].askedFrame) } : cut;
}

/**
 * Finishes a pending snap with the samples read around `readFrame`. Does nothing if the edge has moved
 * since, and keeps to the bounds as they are now.
 */
export function settleSnap(
  cut: Cut,
  edge: Edge,
  readFrame: number,
  samples: Float32Array[],
  rules: CutRules,
): Cut {
  const { askedFrame, snap } = cut[edge];
  if (snap !== 'pending' || edgeFrame(cut, edge) !== readFrame) return cut;
  if (edge !== leadingEdge(edge, rules.lengthLocked)) return withoutPendingSnap(cut, edge);
  const allowed = edgeRange(cut, edge, rules.timeline, rules.lengthLocked);
  const crossing = findCrossing(samples, rules.timeline, readFrame, allowed);
  const missed = samples.every(sitsOnOffset) ? 'onOffset' : 'noCrossing';
  const placement = { askedFrame, snap: crossing === null ? missed : 'snapped' } as const;
  return withEdge(cut, edge, crossing ?? readFrame, placement, rules);
}

export const EDGES = ['start', 'end'] as const;

export const sameCut = (a: Cut, b: Cut) =>
  sameSpan(a, b) &&
  EDGES.every((edge) => a[edge].askedFrame === b[edge].askedFrame && a[edge].snap === b[edge].snap);

/** A cut over `span`, with its edges placed as if by hand. */
export function cutOver(span: FrameSpan, timeline: Timeline, snapToZero: boolean): Cut {
  const rules = { timeline, snapToZero, lengthLocked: false };
  return EDGES.reduce(
    (cut, edge) => placeEdge(cut, edge, edgeFrame(span, edge), rules),
    wholeCut(timeline),
  );
}
