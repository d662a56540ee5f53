import {
  EDGES,
  markEdge,
  placeEdge,
  sameCut,
  settleSnap,
  shiftEdge,
  wholeCut,
  withoutPendingSnap,
  type CutRules,
} from './cut';
import { pushStep, redoStep, startHistory, undoStep, type History } from './history';
import { nudgeReadout, typeReadout, type Readout } from './readouts';
import type { Cut, Edge } from './types';

export interface Trimming extends CutRules {
  readonly history: History<Cut>;
  /** The history as the open gesture found it, so that all its edits make one step. */
  readonly beforeGesture: History<Cut> | null;
  /** The last edit set the length, which a start that is still to snap must keep. */
  readonly lengthJustSet: boolean;
}

export type TrimAction =
  | { type: 'beginGesture' | 'endGesture' | 'undo' | 'redo' | 'reset' }
  | { type: 'place'; edge: Edge; frame: number; exact: boolean }
  | { type: 'mark'; edge: Edge; frame: number }
  | { type: 'type'; readout: Readout; ms: number }
  | { type: 'nudge'; readout: Readout; steps: number }
  | { type: 'snapEdge'; edge: Edge; snapped: boolean }
  | { type: 'settleSnap'; edge: Edge; readFrame: number; samples: Float32Array[] }
  | { type: 'setSnapping' | 'setLock'; on: boolean }
  | { type: 'restore'; cut: Cut; snapToZero: boolean };

export function startTrimming(cut: Cut, rules: CutRules): Trimming {
  return { ...rules, history: startHistory(cut), beforeGesture: null, lengthJustSet: false };
}

/** An edit that can be undone. */
function edit(state: Trimming, cut: Cut, lengthJustSet = false): Trimming {
  const before = state.beforeGesture ?? state.history;
  const history = sameCut(cut, before.present) ? before : pushStep(before, cut);
  return { ...state, history, lengthJustSet };
}

/** A change that belongs to the step before it. */
function amend(state: Trimming, cut: Cut): Trimming {
  if (cut === state.history.present) return state;
  return { ...state, history: { ...state.history, present: cut } };
}

function travel(state: Trimming, step: typeof undoStep): Trimming {
  return state.beforeGesture
    ? state
    : { ...state, history: step(state.history), lengthJustSet: false };
}

function setSnapping(state: Trimming, snapToZero: boolean): Trimming {
  const next = { ...state, snapToZero };
  const cut = state.history.present;
  // Edges that have snapped stay put when snapping is switched off.
  if (!snapToZero) return amend(next, EDGES.reduce(withoutPendingSnap, cut));
  const exactEdges = EDGES.filter((edge) => cut[edge].snap === 'exact');
  return edit(
    next,
    exactEdges.reduce((placed, edge) => shiftEdge(placed, edge, 0, next), cut),
  );
}

export function applyTrimAction(state: Trimming, action: TrimAction): Trimming {
  const cut = state.history.present;
  switch (action.type) {
    case 'beginGesture':
      return { ...state, beforeGesture: state.history };
    case 'endGesture':
      return { ...state, beforeGesture: null };
    case 'undo':
      return travel(state, undoStep);
    case 'redo':
      return travel(state, redoStep);
    case 'reset':
      return edit({ ...state, lengthLocked: false }, wholeCut(state.timeline));
    case 'restore':
      return edit({ ...state, snapToZero: action.snapToZero }, action.cut);
    case 'place': {
      const snapToZero = state.snapToZero && !action.exact;
      return edit(state, placeEdge(cut, action.edge, action.frame, { ...state, snapToZero }));
    }
    case 'mark':
      return edit(state, markEdge(cut, action.edge, action.frame, state));
    case 'type': {
      const typed = typeReadout(cut, action.readout, action.ms, state);
      return edit(state, typed, action.readout === 'length');
    }
    case 'nudge': {
      const nudged = nudgeReadout(cut, action.readout, action.steps, state);
      return edit(state, nudged, action.readout === 'length');
    }
    case 'snapEdge':
      return edit(state, shiftEdge(cut, action.edge, 0, { ...state, snapToZero: action.snapped }));
    case 'settleSnap': {
      const rules = { ...state, lengthLocked: state.lengthLocked || state.lengthJustSet };
      return amend(state, settleSnap(cut, action.edge, action.readFrame, action.samples, rules));
    }
    case 'setSnapping':
      return setSnapping(state, action.on);
    case 'setLock':
      return { ...state, lengthLocked: action.on };
  }
}
