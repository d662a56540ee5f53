/** Changes to the framed cut. A clip's edges and a cut-out's go through the same code. */
import { edgeRange, minCutFrames } from '@/trim/bounds';
import { EDGES, markEdge, placeEdge, shiftEdge, wholeCut, withoutPendingSnap } from '@/trim/cut';
import { nudgeReadout, typeReadout, type Readout } from '@/trim/readouts';
import { snapReachFrames } from '@/trim/snap';
import { spliceOf, toSourceFrame } from '@/trim/splice';
import type { Cut, Edge, Timeline } from '@/trim/types';

import {
  activeClipOf,
  framedCutOf,
  framedRulesOf,
  keepsEnough,
  Refusal,
  withClip,
  withEditChanged,
  type Snapshot,
} from './snapshot';

export type TrimAction =
  | { type: 'place'; edge: Edge; frame: number; exact: boolean }
  | { type: 'slide'; startFrame: number; exact?: boolean }
  | { type: 'mark'; edge: Edge; frame: number }
  | { type: 'type'; readout: Readout; ms: number }
  | { type: 'nudge'; readout: Readout; steps: number }
  | { type: 'snapEdge'; edge: Edge; snapped: boolean }
  | { type: 'setSnapping' | 'setLock'; on: boolean };

function withFramedCut(snapshot: Snapshot, cut: Cut, snapKeepsLength = false): Snapshot {
  const { part } = snapshot;
  const next = part ? { ...snapshot, part: { ...part, cut } } : withEditChanged(snapshot, { cut });
  return { ...next, snapKeepsLength };
}

const withLock = (snapshot: Snapshot, lengthLocked: boolean): Snapshot =>
  snapshot.part
    ? { ...snapshot, part: { ...snapshot.part, lengthLocked } }
    : withClip(snapshot, { ...activeClipOf(snapshot), lengthLocked });

/** A dragged or nudged edge stops where the cut-outs would leave too little of the clip. */
function heldToKeptSound(snapshot: Snapshot, cut: Cut, edge: Edge): Cut {
  const { edit, lengthLocked } = activeClipOf(snapshot);
  const { timeline } = snapshot;
  if (snapshot.part || keepsEnough({ ...edit, cut }, timeline)) return cut;
  if (lengthLocked) return edit.cut;
  const kept = spliceOf(edit.cut, edit.removed);
  const leastFrames = minCutFrames(timeline.sampleRate);
  const frame =
    edge === 'start'
      ? toSourceFrame(kept, kept.frameCount - leastFrames)
      : toSourceFrame(kept, leastFrames - 1) + 1;
  return placeEdge(edit.cut, edge, frame, { timeline, snapToZero: false, lengthLocked });
}

const isNear = ({ sampleRate }: Timeline, frame: number, others: number[]) =>
  others.some(
    (other) => Math.abs(frame - other) < minCutFrames(sampleRate) + snapReachFrames(sampleRate),
  );

/** A start marked there is that of the next clip: moving this one to it would lose both its edges. */
export function liesAfterClip(snapshot: Snapshot, frame: number): boolean {
  const { timeline, lengthLocked } = framedRulesOf(snapshot);
  const { endFrame } = framedCutOf(snapshot);
  if (snapshot.part || lengthLocked) return false;
  return frame > endFrame && !isNear(timeline, frame, [endFrame, timeline.frameCount]);
}

function marked(snapshot: Snapshot, edge: Edge, frame: number): Cut {
  const cut = framedCutOf(snapshot);
  const rules = framedRulesOf(snapshot);
  const { frameCount } = snapshot.timeline;
  // A playhead rests on these when it was never placed, or when playback has ended.
  const restingFrames = edge === 'end' ? [0, cut.startFrame] : [frameCount, cut.endFrame];
  if (!rules.lengthLocked && isNear(snapshot.timeline, frame, restingFrames)) {
    const subject = snapshot.part ? 'cut' : 'clip';
    throw new Refusal(`First play, or tap the waveform, to where the ${subject} should ${edge}.`);
  }
  const { minFrame, maxFrame } = edgeRange(cut, edge, snapshot.timeline, false);
  // A clip marked beyond its other edge runs to the file's end. A cut-out only moves there.
  const moves = snapshot.part !== null && (frame < minFrame || frame > maxFrame);
  return markEdge(cut, edge, frame, { ...rules, lengthLocked: rules.lengthLocked || moves });
}

/** Edges that have snapped stay put when snapping is switched off. */
function withSnapping(snapshot: Snapshot, snapToZero: boolean): Snapshot {
  const next = withEditChanged(snapshot, { snapToZero });
  const cut = framedCutOf(next);
  if (!snapToZero) return withFramedCut(next, EDGES.reduce(withoutPendingSnap, cut));
  const exactEdges = EDGES.filter((edge) => cut[edge].snap === 'exact');
  return withFramedCut(
    next,
    exactEdges.reduce((placed, edge) => shiftEdge(placed, edge, 0, framedRulesOf(next)), cut),
  );
}

export const withWholeFile = (snapshot: Snapshot) =>
  withFramedCut(withLock(snapshot, false), wholeCut(snapshot.timeline));

export function trimmed(snapshot: Snapshot, action: TrimAction): Snapshot {
  const cut = framedCutOf(snapshot);
  const rules = framedRulesOf(snapshot);
  const snapToZero = rules.snapToZero && !('exact' in action && action.exact);
  switch (action.type) {
    case 'place': {
      const placed = placeEdge(cut, action.edge, action.frame, { ...rules, snapToZero });
      return withFramedCut(snapshot, heldToKeptSound(snapshot, placed, action.edge));
    }
    case 'slide': {
      const sliding = { ...rules, snapToZero, lengthLocked: true };
      return withFramedCut(snapshot, placeEdge(cut, 'start', action.startFrame, sliding), true);
    }
    case 'mark':
      return withFramedCut(snapshot, marked(snapshot, action.edge, action.frame));
    case 'type': {
      const typed = typeReadout(cut, action.readout, action.ms, rules);
      return withFramedCut(snapshot, typed, action.readout === 'length');
    }
    case 'nudge': {
      const nudged = nudgeReadout(cut, action.readout, action.steps, rules);
      const held = heldToKeptSound(snapshot, nudged, action.readout === 'start' ? 'start' : 'end');
      return withFramedCut(snapshot, held, action.readout === 'length');
    }
    case 'snapEdge':
      return withFramedCut(
        snapshot,
        shiftEdge(cut, action.edge, 0, { ...rules, snapToZero: action.snapped }),
      );
    case 'setSnapping':
      return withSnapping(snapshot, action.on);
    case 'setLock':
      return withLock(snapshot, action.on);
  }
}
