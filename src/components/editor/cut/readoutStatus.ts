import { planInEffect, type EditorState } from '@/actions/editor';
import { formatSigned } from '@/audio/numberText';
import { edgeFrame, sameSpan, spanFrames } from '@/trim/bounds';
import type { Readout } from '@/trim/readouts';
import { formatMs, shownTimes } from '@/trim/timeText';
import type { Edge } from '@/trim/types';

function edgeStatus({ cut, timeline, gesture }: EditorState, edge: Edge): string {
  if (gesture === edge || gesture === 'slide') return 'Moving';
  const { askedFrame, snap } = cut[edge];
  if (snap === 'pending') return 'Snapping…';
  if (snap === 'noCrossing') return 'No crossing near';
  if (snap === 'exact') return 'Exact';
  const movedMs = ((edgeFrame(cut, edge) - Math.round(askedFrame)) * 1000) / timeline.sampleRate;
  if (movedMs === 0) return 'Snapped in place';
  return `Snapped ${formatSigned(movedMs, 2)} ms`;
}

function lengthStatus(state: EditorState): string {
  const plan = planInEffect(state)?.splice.spans[0];
  if (plan && state.repair.trimSilence && !sameSpan(plan, state.cut)) {
    return `Trims to ${formatMs(shownTimes(plan, state.timeline.sampleRate).lengthMs)}`;
  }
  if (state.lengthLocked) return 'Locked';
  const changing = state.gesture === 'start' || state.gesture === 'end';
  return changing ? 'Changing' : `${spanFrames(state.cut)} frames`;
}

/** The line under a read-out: how an edge came to be where it is, or what holds the length. */
export const readoutStatus = (state: EditorState, readout: Readout) =>
  readout === 'length' ? lengthStatus(state) : edgeStatus(state, readout);
