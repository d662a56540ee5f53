/** Adding, splitting and removing a project's clips. */
import { inOrderOfStarts, MAX_CLIPS, type Clip, type Edit } from '@/audio/edit';
import { minCutFrames, spanFrames } from '@/trim/bounds';
import { cutOver } from '@/trim/cut';
import { overlapping } from '@/trim/spans';
import type { Cut, FrameSpan } from '@/trim/types';

import {
  activeClipOf,
  keepsEnough,
  Refusal,
  tooLittleKept,
  withClip,
  withEditChanged,
  type Snapshot,
} from './snapshot';

type NewId = () => string;

function withAdded(snapshot: Snapshot, added: Clip[]): Snapshot {
  if (snapshot.clips.length + added.length > MAX_CLIPS) {
    throw new Refusal(`A project can have up to ${MAX_CLIPS} clips.`);
  }
  return {
    ...snapshot,
    clips: inOrderOfStarts([...snapshot.clips, ...added]),
    activeClipId: added[0]?.id ?? snapshot.activeClipId,
    snapKeepsLength: false,
  };
}

const numberedName = (number: number) => `Clip ${number}`;

/** Each edit becomes a clip, numbered on from those that are there. */
function withNumbered(snapshot: Snapshot, edits: Edit[], newId: NewId): Snapshot {
  const numbers = snapshot.clips.map(({ name }) => Number(/^Clip (\d{1,6})$/.exec(name)?.[1] ?? 0));
  const firstNumber = Math.max(snapshot.clips.length, ...numbers) + 1;
  return withAdded(
    snapshot,
    edits.map((edit, index) => ({
      id: newId(),
      name: numberedName(firstNumber + index),
      edit,
      lengthLocked: false,
    })),
  );
}

/** It runs to the file's end. From a playhead that is already there, it takes the whole file. */
export function withNewClip(snapshot: Snapshot, frame: number, newId: NewId): Snapshot {
  const { timeline } = snapshot;
  const { edit } = activeClipOf(snapshot);
  const hasRoom = frame <= timeline.frameCount - minCutFrames(timeline.sampleRate);
  const span = { startFrame: hasRoom ? frame : 0, endFrame: timeline.frameCount };
  const cut = cutOver(span, timeline, edit.snapToZero);
  return withNumbered(snapshot, [{ ...edit, cut, removed: [] }], newId);
}

/** The clip that the project began with, if others were marked and it was never trimmed or named. */
export function leftoverClipOf({ clips, timeline }: Snapshot): Clip | undefined {
  if (clips.length === 1) return undefined;
  return clips.find(
    ({ name, edit }) =>
      spanFrames(edit.cut) === timeline.frameCount &&
      edit.removed.length === 0 &&
      name === numberedName(1),
  );
}

/** Another clip, from which something was cut out that lies within the active one. */
export function clipWithPartInActive(snapshot: Snapshot): Clip | undefined {
  const { id, edit } = activeClipOf(snapshot);
  return snapshot.clips.find(
    (other) => other.id !== id && overlapping(other.edit.removed, edit.cut).length > 0,
  );
}

export function withDuplicate(snapshot: Snapshot, clipId: string, newId: NewId): Snapshot {
  const edits = snapshot.clips.filter(({ id }) => id === clipId).map(({ edit }) => edit);
  return withNumbered(snapshot, edits, newId);
}

export function withClipChanged(
  snapshot: Snapshot,
  clipId: string,
  change: (clip: Clip) => Clip,
): Snapshot {
  const clip = snapshot.clips.find(({ id }) => id === clipId);
  return clip ? withClip(snapshot, change(clip)) : snapshot;
}

export function withoutClip(snapshot: Snapshot, clipId: string): Snapshot {
  const clips = snapshot.clips.filter(({ id }) => id !== clipId);
  if (clips.length === 0) throw new Refusal('A project keeps at least one clip.');
  const active = activeClipOf(snapshot);
  const neighbour = clips[Math.max(0, snapshot.clips.indexOf(active) - 1)];
  return { ...snapshot, clips, activeClipId: active.id === clipId ? neighbour.id : active.id };
}

const pieceOf = (edit: Edit, cut: Cut): Edit => ({
  ...edit,
  cut,
  removed: edit.removed.filter(
    (part) => part.endFrame > cut.startFrame && part.startFrame < cut.endFrame,
  ),
});

/** The active clip keeps the first piece, and its name. */
const withPieces = (snapshot: Snapshot, [first, ...rest]: Edit[], newId: NewId) =>
  withNumbered(withEditChanged(snapshot, first), rest, newId);

/** Both new edges are put on one frame, so they snap alike and no sample is lost or doubled. */
export function withClipSplit(snapshot: Snapshot, frame: number, newId: NewId): Snapshot {
  const { edit } = activeClipOf(snapshot);
  const placement = { askedFrame: frame, snap: edit.snapToZero ? 'pending' : 'exact' } as const;
  const halves = [
    pieceOf(edit, { ...edit.cut, endFrame: frame, end: placement }),
    pieceOf(edit, { ...edit.cut, startFrame: frame, start: placement }),
  ];
  if (!halves.every((half) => keepsEnough(half, snapshot.timeline))) {
    throw new Refusal('First play, or tap the waveform, to where the clip should be split.');
  }
  return withPieces(snapshot, halves, newId);
}

/** Replaces the active clip by one for each span. A span that is all cut out makes none. */
export function withClipSplitInto(
  snapshot: Snapshot,
  spans: readonly FrameSpan[],
  newId: NewId,
): Snapshot {
  const { timeline, activeClipId } = snapshot;
  const { edit } = activeClipOf(snapshot);
  const pieces = spans
    .map((span) => pieceOf(edit, cutOver(span, timeline, edit.snapToZero)))
    .filter((piece) => keepsEnough(piece, timeline));
  if (pieces.length === 0) throw tooLittleKept();
  return { ...withPieces(snapshot, pieces, newId), activeClipId };
}

/** Gives a clip an earlier edit. A clip that has been deleted since comes back. */
export function withClipRestored(
  snapshot: Snapshot,
  earlier: Omit<Clip, 'lengthLocked'>,
): Snapshot {
  const clip = snapshot.clips.find(({ id }) => id === earlier.id);
  return clip
    ? { ...withClip(snapshot, { ...clip, edit: earlier.edit }), activeClipId: clip.id }
    : withAdded(snapshot, [{ ...earlier, lengthLocked: false }]);
}
