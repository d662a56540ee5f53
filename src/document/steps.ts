import { sameEdit, type Clip } from '@/audio/edit';
import { sameCut } from '@/trim/cut';

import { type History, pushStep, redoStep, startHistory, undoStep } from './history';
import { activeClipOf, type OpenPart, type Snapshot } from './snapshot';

/** A project's clips, with the one history that Undo and Redo walk. */
export interface ClipDocument extends History<Snapshot> {
  /** The history as the open gesture found it, so that all its changes make one step. */
  readonly beforeGesture: History<Snapshot> | null;
}

export const startDocument = (
  opened: Pick<Snapshot, 'timeline' | 'clips' | 'activeClipId'>,
): ClipDocument => ({
  ...startHistory({ ...opened, part: null, snapKeepsLength: false }),
  beforeGesture: null,
});

const sameClip = (a: Clip, b: Clip) =>
  a.id === b.id &&
  a.name === b.name &&
  a.lengthLocked === b.lengthLocked &&
  sameEdit(a.edit, b.edit);

const samePart = (a: OpenPart | null, b: OpenPart | null) =>
  a && b ? sameCut(a.cut, b.cut) && a.lengthLocked === b.lengthLocked : a === b;

const sameWork = (a: Snapshot, b: Snapshot) =>
  samePart(a.part, b.part) &&
  a.clips.length === b.clips.length &&
  a.clips.every((clip, index) => sameClip(clip, b.clips[index]));

/** A change that can be undone. One that changes nothing makes no step. */
export function withStep(document: ClipDocument, next: Snapshot): ClipDocument {
  const { past, present, future } = document.beforeGesture ?? document;
  const before = { past, present, future };
  return { ...document, ...(sameWork(next, present) ? before : pushStep(before, next)) };
}

/** A change that belongs to the step before it. */
export const amended = (document: ClipDocument, present: Snapshot): ClipDocument =>
  present === document.present ? document : { ...document, present };

export const withGestureBegun = ({ past, present, future }: ClipDocument): ClipDocument => ({
  past,
  present,
  future,
  beforeGesture: { past, present, future },
});

export const withGestureEnded = (document: ClipDocument): ClipDocument => ({
  ...document,
  beforeGesture: null,
});

/** Lands on a clip that the step changes, so that nothing changes out of sight. */
function travel(document: ClipDocument, step: typeof undoStep): ClipDocument {
  if (document.beforeGesture) return document;
  const { past, present, future } = step(document);
  const changedClip = [activeClipOf(present), ...present.clips].find(
    (clip) => !document.present.clips.includes(clip),
  );
  const shown = changedClip ? { ...present, activeClipId: changedClip.id } : present;
  return { ...document, past, present: shown, future };
}

export const undone = (document: ClipDocument) => travel(document, undoStep);

export const redone = (document: ClipDocument) => travel(document, redoStep);
