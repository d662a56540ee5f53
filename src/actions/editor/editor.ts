import * as v from 'valibot';

import type { RepairSettings } from '@/audio/types';
import { withFrameClosed } from '@/document/cutOuts';
import { reviewSchema, viewportSchema } from '@/storage/schema';
import { fitTo, type Viewport } from '@/trim/viewport';

import { keepAnalysed } from './analysis';
import { holdAudio } from './audio';
import { changeDocument, refuse } from './changes';
import { createClipActions, repairClip } from './clips';
import { createCutting } from './cutting';
import { createPauses } from './pauses';
import { activeClip, activeEdit, clipsOf } from './selectors';
import { keepSnapped } from './snapping';
import { patchState, restingCopy, type EditorState, type EditorStore, type Stage } from './state';
import { editorStoreOf } from './stores';
import { createTransport } from './transport';
import { createZoom } from './zoom';

export type Editor = ReturnType<typeof createEditor>['editor'];

/** One open project, and all that the four stages can do to it. A value out of range is not taken. */
function createEditor(store: EditorStore) {
  const transport = createTransport(store);
  const cutting = createCutting(store, transport);
  const zooming = createZoom(store, transport);
  const pauses = createPauses(store, transport);
  const snapping = keepSnapped(store);
  const stopAnalysis = keepAnalysed(store);
  const releaseAudio = holdAudio(store);
  const resting = restingCopy(store);

  const editor = {
    store,
    restingStore: resting.copy,
    ...transport.controls,
    ...cutting,
    ...createClipActions(store, transport),
    jumpToPause: pauses.jumpToPause,

    zoom: zooming.zoom,
    setView(viewport: Viewport) {
      transport.restFollowing();
      if (v.is(viewportSchema, viewport)) patchState(store, 'view', { viewport });
    },
    setMoving: (moving: boolean) => patchState(store, 'view', { moving }),
    setFineTune: (fineTune: boolean) => patchState(store, 'view', { fineTune }),
    clearRefusal: () => patchState(store, 'view', { refusal: null }),
    /** Says why something could not be done, where a refused time would be explained. */
    showRefusal: (message: string) => refuse(store, message),
    setStage(stage: Stage) {
      const { view } = store.getState();
      if (stage === view.stage) return;
      changeDocument(store, withFrameClosed);
      const { cut } = activeEdit(store.getState());
      const own = view.prepareViewport ?? view.viewport;
      patchState(store, 'transport', { hearing: 'repaired' });
      patchState(
        store,
        'view',
        stage === 'prepare'
          ? { stage, viewport: own, prepareViewport: null }
          : { stage, viewport: fitTo(view.viewport, cut), prepareViewport: own },
      );
      // A playhead that was never placed would lie outside all that these stages show.
      if (stage !== 'prepare' && transport.exactPlayhead() === 0) transport.rewind();
    },
    /** @param from The document as it was before the first key, so that typing is one step. */
    setRepair(patch: Partial<RepairSettings>, from?: EditorState['document']) {
      repairClip(store.getState().projectId, activeClip(store.getState()).id, patch, from);
      patchState(store, 'transport', { hearing: 'repaired' });
    },
    setReview(patch: Partial<EditorState['review']>) {
      const review = { ...store.getState().review, ...patch };
      if (v.is(reviewSchema, review)) store.setState({ review });
    },
    /** The clips as they are on screen, once every edge has snapped. This is what Export is handed. */
    async settledClips() {
      changeDocument(store, withFrameClosed);
      await snapping.snapsSettled();
      return { clips: clipsOf(store.getState()), activeClip: activeClip(store.getState()) };
    },
  };

  function close() {
    transport.stop();
    cutting.endGesture();
    changeDocument(store, withFrameClosed);
    snapping.stop();
    pauses.stop();
    zooming.stop();
    stopAnalysis();
    releaseAudio();
    editor.setStage('prepare');
    resting.stop();
  }

  return { editor, close };
}

const held = new WeakMap<EditorStore, ReturnType<typeof createEditor> & { holders: number }>();

/** Keeps a project's audio open until `release`. Two screens on one project share one editor. */
export function holdEditor(projectId: string) {
  const store = editorStoreOf(projectId);
  const open = held.get(store) ?? { ...createEditor(store), holders: 0 };
  held.set(store, open);
  open.holders++;
  return {
    editor: open.editor,
    release() {
      if (--open.holders > 0) return;
      held.delete(store);
      open.close();
    },
  };
}

export const isEditorOpen = ({ store }: Editor) => held.has(store);
