import { inOrderOfStarts, type Clip, type Edit } from '@/audio/edit';
import { MIN_CUT_MS, minCutFrames } from '@/trim/bounds';
import type { CutRules } from '@/trim/cut';
import { spliceOf } from '@/trim/splice';
import type { Cut, Timeline } from '@/trim/types';

/** The red frame: a part that is cut out only once it is confirmed. */
export interface OpenPart {
  readonly cut: Cut;
  readonly lengthLocked: boolean;
  /** The cut-out that is being adjusted; null for a new one. */
  readonly replacesIndex: number | null;
  /** The user has listened to the clip without it. */
  readonly heard?: boolean;
}

/** All that the user has made of a recording, at one step of the undo history. */
export interface Snapshot {
  readonly timeline: Timeline;
  /** In the order of their starts. */
  readonly clips: readonly Clip[];
  readonly activeClipId: string;
  readonly part: OpenPart | null;
  /** The framed cut's length was just typed or slid, so a start that snaps takes the end along. */
  readonly snapKeepsLength: boolean;
}

/** A change that cannot be made. Its message is ready to show. */
export class Refusal extends Error {}

export const tooLittleKept = () => new Refusal(`A clip must keep at least ${MIN_CUT_MS} ms.`);

export const activeClipOf = ({ clips, activeClipId }: Snapshot): Clip =>
  clips.find(({ id }) => id === activeClipId) ?? clips[0];

/** What the grips, the times and Fine tune act on. */
export const framedCutOf = (snapshot: Snapshot): Cut =>
  (snapshot.part ?? activeClipOf(snapshot).edit).cut;

export function framedRulesOf(snapshot: Snapshot): CutRules {
  const clip = activeClipOf(snapshot);
  const { lengthLocked } = snapshot.part ?? clip;
  return { timeline: snapshot.timeline, snapToZero: clip.edit.snapToZero, lengthLocked };
}

export const keepsEnough = ({ cut, removed }: Edit, { frameCount, sampleRate }: Timeline) =>
  spliceOf(cut, removed).frameCount >= Math.min(frameCount, minCutFrames(sampleRate));

/** Replaces the clip of the same id, or adds it. */
export const withClip = (snapshot: Snapshot, clip: Clip): Snapshot => ({
  ...snapshot,
  clips: inOrderOfStarts([...snapshot.clips.filter(({ id }) => id !== clip.id), clip]),
});

export function withEditChanged(snapshot: Snapshot, patch: Partial<Edit>): Snapshot {
  const clip = activeClipOf(snapshot);
  const edit = { ...clip.edit, ...patch };
  if (!keepsEnough(edit, snapshot.timeline)) throw tooLittleKept();
  return withClip(snapshot, { ...clip, edit });
}
