/** The red frame, from opening it to cutting its part out of the clip. */
import { MAX_JOINS, type Edit } from '@/audio/edit';
import { clamp, spanFrames } from '@/trim/bounds';
import { cutOver } from '@/trim/cut';
import { snapReachFrames } from '@/trim/snap';
import { byStart } from '@/trim/spans';
import type { Cut } from '@/trim/types';

import { activeClipOf, Refusal, withEditChanged, type Snapshot } from './snapshot';
import { withStep, type ClipDocument } from './steps';
import { withWholeFile } from './trimming';

/** In order, and joined where they touch. */
export function mergeParts(parts: readonly Cut[]): Cut[] {
  const merged: Cut[] = [];
  for (const part of [...parts].sort(byStart)) {
    const last = merged.at(-1);
    if (!last || part.startFrame > last.endFrame) merged.push(part);
    else if (part.endFrame > last.endFrame) {
      merged[merged.length - 1] = { ...last, endFrame: part.endFrame, end: part.end };
    }
  }
  return merged;
}

/** The frame starts at `frame`, or as near to it as fits inside the clip. */
export function withNewPart(snapshot: Snapshot, frame: number, wantedFrames: number): Snapshot {
  const { cut, snapToZero } = activeClipOf(snapshot).edit;
  const frames = Math.round(Math.min(wantedFrames, spanFrames(cut) / 2));
  const startFrame = clamp(frame, cut.startFrame, cut.endFrame - frames);
  const span = { startFrame, endFrame: startFrame + frames };
  const partCut = cutOver(span, snapshot.timeline, snapToZero);
  const part = { cut: partCut, lengthLocked: false, replacesIndex: null };
  return { ...snapshot, part, snapKeepsLength: false };
}

export function withPartReopened(snapshot: Snapshot, index: number): Snapshot {
  const cut = activeClipOf(snapshot).edit.removed[index];
  return cut ? { ...snapshot, part: { cut, lengthLocked: false, replacesIndex: index } } : snapshot;
}

/** The clip with the sound under the red frame still in it. */
export function editAroundPart(snapshot: Snapshot): Edit {
  const { edit } = activeClipOf(snapshot);
  const replacesIndex = snapshot.part?.replacesIndex ?? null;
  if (replacesIndex === null) return edit;
  return { ...edit, removed: edit.removed.filter((_, index) => index !== replacesIndex) };
}

export function withPartCutOut(snapshot: Snapshot): Snapshot {
  if (!snapshot.part) return snapshot;
  const { cut, removed: others } = editAroundPart(snapshot);
  const { startFrame, endFrame } = snapshot.part.cut;
  if (endFrame <= cut.startFrame || startFrame >= cut.endFrame) {
    throw new Refusal('That part is outside the clip. Move the red frame into it.');
  }
  const removed = mergeParts([...others, snapshot.part.cut]);
  if (removed.length > MAX_JOINS) {
    throw new Refusal(`A clip can have ${MAX_JOINS} parts cut out. Split it to cut out more.`);
  }
  return { ...withEditChanged(snapshot, { removed }), part: null };
}

/** Goes back to the step before the frame opened. */
export function cutOutCancelled(document: ClipDocument): ClipDocument {
  if (!document.present.part) return document;
  const past = document.past.filter(({ part }) => !part);
  // A long time in the frame can push that step off the end of the history.
  const present = past.pop() ?? { ...document.present, part: null };
  return { past, present, future: [], beforeGesture: null };
}

/** All that was done in the frame becomes one step. */
export const cutOutConfirmed = (document: ClipDocument) =>
  withStep(cutOutCancelled(document), withPartCutOut(document.present));

export function partBroughtBack(document: ClipDocument): ClipDocument {
  const restored = withEditChanged(document.present, editAroundPart(document.present));
  return withStep(cutOutCancelled(document), { ...restored, part: null });
}

const LONGEST_COUGH_SECONDS = 3;

/**
 * Whether the yellow frame may have been put round the sound to remove, as other trimmers ask.
 * The signs are a very short clip, or a red frame against its edge, where a trim would do as much.
 */
export function mayMeanWholeClip(snapshot: Snapshot): boolean {
  const { part, timeline } = snapshot;
  const { cut } = activeClipOf(snapshot).edit;
  if (part?.replacesIndex !== null || spanFrames(cut) > timeline.frameCount / 2) return false;
  if (spanFrames(cut) <= LONGEST_COUGH_SECONDS * timeline.sampleRate) return true;
  const gapFrames = Math.min(
    part.cut.startFrame - cut.startFrame,
    cut.endFrame - part.cut.endFrame,
  );
  return gapFrames <= snapReachFrames(timeline.sampleRate);
}

/** The clip becomes the whole file, less what the clip was. */
export function clipTurnedInsideOut(document: ClipDocument): ClipDocument {
  const closed = cutOutCancelled(document);
  const { cut, removed } = activeClipOf(closed.present).edit;
  const whole = withWholeFile(closed.present);
  return withStep(closed, withEditChanged(whole, { removed: mergeParts([...removed, cut]) }));
}

export const withPartHeard = (snapshot: Snapshot): Snapshot =>
  snapshot.part ? { ...snapshot, part: { ...snapshot.part, heard: true } } : snapshot;

/** For when the user moves on with the frame open: one that they adjusted or heard is work, and is kept. */
export function withFrameClosed(document: ClipDocument): ClipDocument {
  const { part } = document.present;
  const wasWorkedOn = part && (part.heard || document.past.at(-1)?.part);
  try {
    if (wasWorkedOn) return cutOutConfirmed(document);
  } catch (error) {
    if (!(error instanceof Refusal)) throw error;
  }
  return cutOutCancelled(document);
}
