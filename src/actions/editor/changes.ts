/** The one way in which the document changes, and how the view follows it. */
import { withFrameClosed } from '@/document/cutOuts';
import { Refusal, type Snapshot } from '@/document/snapshot';
import { withStep, type ClipDocument } from '@/document/steps';
import { fitTo } from '@/trim/viewport';

import { activeClip } from './selectors';
import { patchState, type ActiveReadout, type EditorStore } from './state';

/** Says why something was not done, beside the field that it was typed in. */
export const refuse = (store: EditorStore, message: string, field: ActiveReadout | null = null) =>
  patchState(store, 'view', { refusal: { field, message } });

/** False if `act` was refused, which the view then shows. */
export function unlessRefused(
  store: EditorStore,
  act: () => void,
  field: ActiveReadout | null = null,
): boolean {
  try {
    act();
    return true;
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
    refuse(store, error.message, field);
    return false;
  }
}

export function changeDocument(
  store: EditorStore,
  change: (document: ClipDocument) => ClipDocument,
  field: ActiveReadout | null = null,
): boolean {
  const { document, view } = store.getState();
  const act = () =>
    store.setState({ document: change(document), view: { ...view, refusal: null } });
  return unlessRefused(store, act, field);
}

function fitActiveClip(store: EditorStore) {
  const { view } = store.getState();
  const viewport = fitTo(view.viewport, activeClip(store.getState()).edit.cut);
  patchState(store, 'view', { viewport, prepareViewport: view.prepareViewport && viewport });
}

/**
 * One undo step that is not about the red frame, and so closes it first.
 * @param from An earlier document to change, so that this step takes the place of those made since.
 */
export function changeClips(
  store: EditorStore,
  change: (snapshot: Snapshot) => Snapshot,
  from?: ClipDocument,
) {
  const before = store.getState();
  const changed = changeDocument(store, (document) => {
    const closed = withFrameClosed(from ?? document);
    return withStep(closed, change(closed.present));
  });
  // The later stages have no button to fit the view with.
  const isOtherClip = activeClip(store.getState()).id !== activeClip(before).id;
  if (isOtherClip && before.view.stage !== 'prepare') fitActiveClip(store);
  return changed;
}

/** Brings the view and the playhead to the active clip. */
export function showActiveClip(store: EditorStore) {
  fitActiveClip(store);
  patchState(store, 'transport', {
    playheadFrame: activeClip(store.getState()).edit.cut.startFrame,
  });
}
