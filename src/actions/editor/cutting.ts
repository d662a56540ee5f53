import { withNewClip } from '@/document/clips';
import {
  clipTurnedInsideOut,
  cutOutCancelled,
  cutOutConfirmed,
  partBroughtBack,
  withNewPart,
  withPartReopened,
} from '@/document/cutOuts';
import { activeClipOf } from '@/document/snapshot';
import { withGestureBegun, withGestureEnded, withStep } from '@/document/steps';
import { liesAfterClip, trimmed, withWholeFile, type TrimAction } from '@/document/trimming';
import { newId } from '@/platform/ids';
import { edgeFrame, MIN_CUT_MS, spanFrames } from '@/trim/bounds';
import type { CutRules } from '@/trim/cut';
import { readTypedTime } from '@/trim/parseTime';
import { durationMs, READOUT_LABELS, readoutRange, type Readout } from '@/trim/readouts';
import type { Edge } from '@/trim/types';
import { fitTo, isInView, reveal, showTyped, visibleFrames } from '@/trim/viewport';

import { changeClips, changeDocument, refuse } from './changes';
import { activeEdge, activeEdit, framedCut, framedRules, isCuttingOut } from './selectors';
import { patchState, type ActiveReadout, type EditorStore, type Gesture } from './state';
import type { Transport } from './transport';

const NEW_PART_SECONDS = 1;
/** A red frame takes about this share of the view, so that both grips and the sound around show. */
const PART_SHARE = 0.2;

/** What to do about a refused time that the file does hold. */
function wayPast({ timeline, lengthLocked }: CutRules, readout: Readout, text: string): string {
  const inFile = readTypedTime(text, '', { minMs: MIN_CUT_MS, maxMs: durationMs(timeline) });
  if ('problem' in inFile) return '';
  if (readout === 'length') return ' Move Start first.';
  if (lengthLocked) return ' The length is locked.';
  return ` Move ${readout === 'start' ? 'End' : 'Start'} first, or lock the length in Fine tune.`;
}

/** What the user does to the edges of a clip or a cut-out. */
export function createCutting(store: EditorStore, transport: Transport) {
  const trim = (action: TrimAction) =>
    !Object.values(action).some(Number.isNaN) &&
    changeDocument(
      store,
      (document) => withStep(document, trimmed(document.present, action)),
      action.type === 'type' ? action.readout : null,
    );

  const activate = (activeReadout: ActiveReadout) => patchState(store, 'view', { activeReadout });
  const activeFrame = () => edgeFrame(framedCut(store.getState()), activeEdge(store.getState()));

  /** Makes a read-out the active one, and brings its edge into view. */
  function show(readout: Readout) {
    activate(readout);
    patchState(store, 'view', { viewport: reveal(store.getState().view.viewport, activeFrame()) });
  }

  const showWholeFile = () =>
    patchState(store, 'view', { viewport: fitTo(store.getState().view.viewport, null) });

  function showPart() {
    const { viewport } = store.getState().view;
    const part = framedCut(store.getState());
    if (spanFrames(part) < (PART_SHARE / 2) * visibleFrames(viewport)) {
      const aroundFrames = Math.round((spanFrames(part) * (1 / PART_SHARE - 1)) / 2);
      const startFrame = Math.max(0, part.startFrame - aroundFrames);
      const endFrame = Math.min(viewport.frameCount, part.endFrame + aroundFrames);
      patchState(store, 'view', { viewport: fitTo(viewport, { startFrame, endFrame }) });
    }
    show('start');
  }

  /** A nudge that was still meant for the red frame must not move an edge of the clip. */
  function closeFrame(close: typeof cutOutConfirmed) {
    if (changeDocument(store, close)) activate('playhead');
  }

  return {
    trim: (action: TrimAction) => void trim(action),

    /**
     * An edge still on the file's end is about to be set where the user is looking, so the view
     * goes to it only on a second tap.
     */
    select(readout: ActiveReadout) {
      const { view, source } = store.getState();
      activate(readout);
      const unplaced = activeFrame() === 0 || activeFrame() === source.frameCount;
      if (readout !== 'playhead' && (!unplaced || readout === view.activeReadout)) show(readout);
    },

    beginGesture: (gesture: Gesture) =>
      store.setState(({ document, view }) => {
        const activeReadout =
          gesture === 'start' || gesture === 'end' ? gesture : view.activeReadout;
        return {
          document: withGestureBegun(document),
          view: { ...view, gesture, activeReadout, refusal: null },
        };
      }),
    endGesture: () =>
      store.setState(({ document, view }) => ({
        document: withGestureEnded(document),
        view: { ...view, gesture: null, moving: false },
      })),

    typeReadout(readout: ActiveReadout, text: string) {
      if (readout === 'playhead') return transport.controls.typePlayhead(text);
      const rules = framedRules(store.getState());
      const range = readoutRange(framedCut(store.getState()), readout, rules);
      const typed = readTypedTime(text, READOUT_LABELS[readout], range);
      if ('problem' in typed) {
        const message = typed.problem + wayPast(rules, readout, text);
        return refuse(store, message, readout);
      }
      if (!trim({ type: 'type', readout, ms: typed.ms })) return;
      activate(readout);
      const state = store.getState();
      const viewport = showTyped(state.view.viewport, framedCut(state), activeFrame());
      patchState(store, 'view', { viewport });
    },
    nudge(steps: number, readout = store.getState().view.activeReadout) {
      if (readout === 'playhead') return transport.controls.nudgePlayhead(steps);
      trim({ type: 'nudge', readout, steps });
      show(readout);
    },
    setEdgeToPlayhead(edge: Edge) {
      const frame = transport.frameToMark(edge);
      const { present } = store.getState().document;
      const marked =
        edge === 'start' && liesAfterClip(present, frame)
          ? changeClips(store, (snapshot) => withNewClip(snapshot, Math.round(frame), newId))
          : trim({ type: 'mark', edge, frame });
      if (!marked) return;
      if (edge === 'end' && !isCuttingOut(store.getState())) transport.runOn();
      show(edge);
    },
    resetCut() {
      changeClips(store, withWholeFile);
      showWholeFile();
    },

    beginCutOut() {
      transport.controls.pause();
      const { view, source } = store.getState();
      const frames = Math.min(
        NEW_PART_SECONDS * source.sampleRate,
        PART_SHARE * visibleFrames(view.viewport),
      );
      const playheadFrame = transport.exactPlayhead();
      // Someone who has zoomed away from the playhead means the place that they are looking at.
      const middleFrame = view.viewport.startFrame + (visibleFrames(view.viewport) - frames) / 2;
      const frame = isInView(view.viewport, playheadFrame) ? playheadFrame : middleFrame;
      changeClips(store, (snapshot) => withNewPart(snapshot, frame, frames));
      showPart();
    },
    adjustCutOut(index: number) {
      const tapped = activeEdit(store.getState()).removed[index];
      if (!tapped || store.getState().document.present.part?.replacesIndex === index) return;
      // Closing a frame that is already open can move the tapped part along the list.
      changeClips(store, (snapshot) => {
        const { removed } = activeClipOf(snapshot).edit;
        return withPartReopened(
          snapshot,
          removed.findIndex((part) => part.endFrame > tapped.startFrame),
        );
      });
      showPart();
    },
    confirmCutOut: () => closeFrame(cutOutConfirmed),
    cancelCutOut: () => closeFrame(cutOutCancelled),
    keepTheRest() {
      closeFrame(clipTurnedInsideOut);
      showWholeFile();
    },
    bringBack: () => closeFrame(partBroughtBack),
  };
}
