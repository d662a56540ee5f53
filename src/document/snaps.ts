/** An edge is put at once and snaps when its samples have been read, by when it may be out of the frame. */
import type { Clip } from '@/audio/edit';
import { edgeFrame } from '@/trim/bounds';
import { EDGES, settleSnap, withoutPendingSnap } from '@/trim/cut';
import type { Cut, Edge } from '@/trim/types';

import { mergeParts } from './cutOuts';
import { oncePerValue } from './oncePerValue';
import { framedCutOf, keepsEnough, withClip, type Snapshot } from './snapshot';

export interface PendingSnap {
  readonly edge: Edge;
  readonly frame: number;
}

function pendingIn(cuts: readonly Cut[]): PendingSnap | null {
  for (const cut of cuts) {
    const edge = EDGES.find((side) => cut[side].snap === 'pending');
    if (edge) return { edge, frame: edgeFrame(cut, edge) };
  }
  return null;
}

const pendingInParts = oncePerValue(pendingIn);

const pendingInClip = ({ edit }: Clip) => pendingIn([edit.cut]) ?? pendingInParts(edit.removed);

/** The framed cut's come first, since the user is looking at them. */
export const nextPendingSnap = oncePerValue((snapshot: Snapshot): PendingSnap | null =>
  snapshot.clips.reduce(
    (found, clip) => found ?? pendingInClip(clip),
    pendingIn([framedCutOf(snapshot)]),
  ),
);

/** Settles every edge that still waits at that frame. A snap that would keep too little is dropped. */
export function withSnapSettled(
  snapshot: Snapshot,
  { edge, frame }: PendingSnap,
  samples: Float32Array[] | null,
): Snapshot {
  const { timeline, part } = snapshot;
  const leave = (cut: Cut) =>
    edgeFrame(cut, edge) === frame ? withoutPendingSnap(cut, edge) : cut;
  const settle = (cut: Cut, locked: boolean) => {
    if (!samples) return leave(cut);
    const lengthLocked = locked || (snapshot.snapKeepsLength && cut === framedCutOf(snapshot));
    return settleSnap(cut, edge, frame, samples, { timeline, snapToZero: true, lengthLocked });
  };
  const editBy = ({ edit, lengthLocked }: Clip, change: typeof settle) => ({
    ...edit,
    cut: change(edit.cut, lengthLocked),
    removed: pendingInParts(edit.removed)
      ? mergeParts(edit.removed.map((removed) => change(removed, false)))
      : edit.removed,
  });

  let next = snapshot;
  for (const clip of snapshot.clips.filter(pendingInClip)) {
    const edit = editBy(clip, settle);
    next = withClip(next, {
      ...clip,
      edit: keepsEnough(edit, timeline) ? edit : editBy(clip, leave),
    });
  }
  return part ? { ...next, part: { ...part, cut: settle(part.cut, part.lengthLocked) } } : next;
}
