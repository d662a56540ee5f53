import type { PlayRequest } from '@/playback/player';
import { edgeFrame } from '@/trim/bounds';
import type { Edge, FrameSpan } from '@/trim/types';

import { planInEffect, type EditorState } from './state';

export type Side = 'inside' | 'outside';

/** The cut, less any silence that the repairs in effect trim from it. */
export const heardSpan = (state: EditorState): FrameSpan =>
  planInEffect(state)?.splice.spans[0] ?? state.cut;

/**
 * Playback stops or loops at the cut's end. Only in Prepare does it run outside the cut, where the
 * playhead was put there to look for something.
 */
export function playFrom(state: EditorState, frame: number): PlayRequest {
  const { startFrame, endFrame } = heardSpan(state);
  const { frameCount } = state.timeline;
  const mayExplore = state.stage === 'prepare';
  if (mayExplore && !state.loop && frame > endFrame && frame < frameCount) {
    return { fromFrame: frame, endFrame: frameCount, loopStartFrame: null, plan: null };
  }
  const playable = frame < endFrame && (mayExplore || frame >= startFrame);
  return {
    fromFrame: playable ? frame : startFrame,
    endFrame,
    loopStartFrame: state.loop ? startFrame : null,
    plan: planInEffect(state),
  };
}

/** The second on one side of an edge. It is empty outside an edge that rests on the file's end. */
export function audition(state: EditorState, edge: Edge, side: Side): PlayRequest {
  const { sampleRate, frameCount } = state.timeline;
  const inside = side === 'inside';
  const limits = inside ? heardSpan(state) : { startFrame: 0, endFrame: frameCount };
  const frame = edgeFrame(inside ? limits : state.cut, edge);
  const fromFrame = (edge === 'start') === inside ? frame : frame - sampleRate;
  return {
    fromFrame: Math.max(limits.startFrame, fromFrame),
    endFrame: Math.min(limits.endFrame, fromFrame + sampleRate),
    loopStartFrame: null,
    plan: inside ? planInEffect(state) : null,
  };
}
