import * as v from 'valibot';

import type { RepairSettings } from '@/audio/types';
import {
  withClipChanged,
  withClipRestored,
  withClipSplit,
  withClipSplitInto,
  withDuplicate,
  withNewClip,
  withoutClip,
} from '@/document/clips';
import { withFrameClosed } from '@/document/cutOuts';
import { Refusal } from '@/document/snapshot';
import { amended, redone, undone, type ClipDocument } from '@/document/steps';
import { newId } from '@/platform/ids';
import { typedNameSchema } from '@/storage/names';
import { repairSchema, type ExportRecord } from '@/storage/schema';
import type { FrameSpan } from '@/trim/types';

import { changeClips, changeDocument, showActiveClip } from './changes';
import { activeClip } from './selectors';
import { patchState, type EditorStore } from './state';
import { editorStoreOf } from './stores';
import type { Transport } from './transport';

/** Choosing a clip is no step to undo. */
const activateClip = (store: EditorStore, activeClipId: string) =>
  changeDocument(store, (document) => {
    const closed = withFrameClosed(document);
    return amended(closed, { ...closed.present, activeClipId });
  });

/** What the user does to whole clips, and Undo and Redo, which can land on any of them. */
export function createClipActions(store: EditorStore, transport: Transport) {
  function showClip() {
    showActiveClip(store);
    transport.rewind();
  }

  /** The view and the playhead follow if `act` lands on another clip. */
  function following(act: () => void) {
    const beforeId = activeClip(store.getState()).id;
    act();
    if (activeClip(store.getState()).id !== beforeId) showClip();
  }

  const playheadFrame = () => Math.round(transport.exactPlayhead());

  return {
    undo: () => following(() => changeDocument(store, undone)),
    redo: () => following(() => changeDocument(store, redone)),

    selectClip(clipId: string) {
      activateClip(store, clipId);
      showClip();
    },
    newClip() {
      const added = changeClips(store, (snapshot) => withNewClip(snapshot, playheadFrame(), newId));
      if (added) patchState(store, 'view', { activeReadout: 'start' });
    },
    renameClip: (clipId: string, typedName: string) =>
      void changeClips(store, (snapshot) => {
        const name = v.safeParse(typedNameSchema, typedName);
        if (!name.success) throw new Refusal(name.issues[0].message);
        return withClipChanged(snapshot, clipId, (clip) => ({ ...clip, name: name.output }));
      }),
    duplicateClip: (clipId: string) =>
      following(() => changeClips(store, (snapshot) => withDuplicate(snapshot, clipId, newId))),
    deleteClip: (clipId: string) =>
      following(() => changeClips(store, (snapshot) => withoutClip(snapshot, clipId))),
    splitClip: () =>
      void changeClips(store, (snapshot) => withClipSplit(snapshot, playheadFrame(), newId)),
    splitInto(spans: readonly FrameSpan[]) {
      if (changeClips(store, (snapshot) => withClipSplitInto(snapshot, spans, newId))) showClip();
    },
  };
}

/** One undo step. A value out of range is not taken. */
export function repairClip(
  projectId: string,
  clipId: string,
  patch: Partial<RepairSettings>,
  from?: ClipDocument,
) {
  changeClips(
    editorStoreOf(projectId),
    (snapshot) =>
      withClipChanged(snapshot, clipId, (clip) => {
        const repair = { ...clip.edit.repair, ...patch };
        return v.is(repairSchema, repair) ? { ...clip, edit: { ...clip.edit, repair } } : clip;
      }),
    from,
  );
}

/** Gives an export's clip the edit that it was made from, as one undo step. False if refused. */
export function restoreExport({
  projectId,
  clipId,
  clipName,
  madeFrom,
}: Pick<ExportRecord, 'projectId' | 'clipId' | 'clipName' | 'madeFrom'>): boolean {
  const store = editorStoreOf(projectId);
  const earlier = { id: clipId, name: clipName, edit: madeFrom };
  if (!changeClips(store, (snapshot) => withClipRestored(snapshot, earlier))) return false;
  activateClip(store, clipId);
  showActiveClip(store);
  return true;
}
