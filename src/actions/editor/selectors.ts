/** Questions about the editor's state. An answer keeps its identity until what it is made of changes. */
import type { Edit } from '@/audio/edit';
import { plainPlan, type RenderPlan } from '@/audio/repair';
import type { AudioShape } from '@/audio/types';
import { leftoverClipOf } from '@/document/clips';
import { editAroundPart, mayMeanWholeClip } from '@/document/cutOuts';
import { oncePerValue } from '@/document/oncePerValue';
import { activeClipOf, framedCutOf, framedRulesOf } from '@/document/snapshot';
import { EDGES } from '@/trim/cut';
import type { Edge } from '@/trim/types';

import type { EditorState } from './state';

const rulesOf = oncePerValue(framedRulesOf);
const shownEditOf = oncePerValue(editAroundPart);
const plainPlanOf = oncePerValue((source: AudioShape) =>
  oncePerValue((edit: Edit) => plainPlan(edit, source)),
);

export const timelineOf = (state: EditorState) => state.document.present.timeline;
export const clipsOf = (state: EditorState) => state.document.present.clips;
export const activeClip = (state: EditorState) => activeClipOf(state.document.present);
export const activeEdit = (state: EditorState) => activeClip(state).edit;
export const leftoverClip = (state: EditorState) => leftoverClipOf(state.document.present);

/** The red frame if it is open, and otherwise the clip's cut. */
export const framedCut = (state: EditorState) => framedCutOf(state.document.present);
export const framedRules = (state: EditorState) => rulesOf(state.document.present);
export const isCuttingOut = (state: EditorState) => state.document.present.part !== null;

/** It holds still through a drag, since the offer takes room from the waveform. */
export const offersTheRest = ({ document }: EditorState) =>
  mayMeanWholeClip((document.beforeGesture ?? document).present);

export const canUndo = (state: EditorState) => state.document.past.length > 0;
export const canRedo = (state: EditorState) => state.document.future.length > 0;

export const activeEdge = ({ view }: EditorState): Edge =>
  view.activeReadout === 'end' || view.activeReadout === 'length' ? 'end' : 'start';

export const pendingEdge = (state: EditorState) =>
  EDGES.find((edge) => framedCut(state)[edge].snap === 'pending');

export const dragsWaveform = ({ view: { gesture } }: EditorState) =>
  gesture !== null && gesture !== 'loupe' && gesture !== 'nudge' && gesture !== 'slider';

/** Whether a finger is at work off the waveform, as seen from it, or on it, as seen from elsewhere. */
export const isBusyElsewhere = (state: EditorState, fromWaveform: boolean) =>
  state.view.gesture !== null && dragsWaveform(state) !== fromWaveform;

/** The clip with no repairs. What lies under the red frame is still in it. */
const unrepairedPlan = (state: EditorState) =>
  plainPlanOf(state.source)(shownEditOf(state.document.present));

/** The parts that are drawn as cut out: all but the one in the red frame. */
export const shownCutOuts = (state: EditorState) => shownEditOf(state.document.present).removed;

/** The cut less its cut-outs. */
export const keptSplice = (state: EditorState) => unrepairedPlan(state).splice;

/** Null while the last plan answers an older edit. */
export const currentPlan = (state: EditorState): RenderPlan | null =>
  state.analysis.plan?.edit === activeEdit(state) ? state.analysis.plan : null;

export const currentReport = (state: EditorState) => currentPlan(state) && state.analysis.report;

/** What is heard and drawn; null while it is waited for. Prepare never has the repairs. */
export const planInEffect = (state: EditorState): RenderPlan | null =>
  state.view.stage === 'prepare' || state.transport.hearing === 'original' || isCuttingOut(state)
    ? unrepairedPlan(state)
    : currentPlan(state);

/** Why the repaired clip cannot be heard or described yet. */
export function waitingFor(state: EditorState): string | null {
  const { audio, indexProgress, error } = state.analysis;
  if (!audio) return 'Opening the recording…';
  if (state.view.stage === 'prepare' || currentPlan(state) || error) return null;
  return indexProgress < 1
    ? `Still reading the recording: ${Math.floor(indexProgress * 100)}%`
    : 'Working out the repairs…';
}
