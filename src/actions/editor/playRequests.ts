/** The Play rule: what each way of asking for sound will play. Null while that is not known yet. */
import type { Edit } from '@/audio/edit';
import { plainPlan, renderedReader, type RenderPlan } from '@/audio/repair';
import type { AudioReader } from '@/audio/types';
import { oncePerValue } from '@/document/oncePerValue';
import type { PlayRequest } from '@/playback/player';
import { forPlayback, wholeSound } from '@/playback/sound';
import { clamp, edgeFrame } from '@/trim/bounds';
import { wholeCut } from '@/trim/cut';
import { outerSpan, type Splice, toClipFrame, toSourceFrame } from '@/trim/splice';
import type { Edge } from '@/trim/types';

import { activeEdit, framedCut, isCuttingOut, keptSplice, planInEffect } from './selectors';
import type { EditorState } from './state';

export type Side = 'inside' | 'outside';

const AUDITION_SECONDS = 1;
const AROUND_JOIN_SECONDS = 1.5;

const soundsOf = oncePerValue((source: AudioReader) => {
  const cached = forPlayback(source);
  return oncePerValue((plan: RenderPlan) => ({
    reader: renderedReader(cached, plan),
    splice: plan.splice,
  }));
});

/** The source frame that lies this much kept sound away, and never outside the clip. */
export const frameAlong = (splice: Splice, sourceFrame: number, byFrames: number) =>
  toSourceFrame(
    splice,
    clamp(toClipFrame(splice, sourceFrame) + Math.round(byFrames), 0, splice.frameCount),
  );

/** All of a plan's sound, once. */
function wholePlan(
  { analysis: { audio } }: EditorState,
  plan: RenderPlan | null,
): PlayRequest | null {
  if (!audio || !plan) return null;
  const { startFrame, endFrame } = outerSpan(plan.splice);
  return {
    sound: soundsOf(audio.reader)(plan),
    fromFrame: startFrame,
    endFrame,
    loopStartFrame: null,
    cut: plan.edit.cut,
  };
}

export const heardSplice = (state: EditorState) => planInEffect(state)?.splice ?? keptSplice(state);

export const mayLookAround = ({ view, transport }: EditorState) =>
  view.stage === 'prepare' && !transport.loop;

/** From `frame` if that is inside the clip and short of its end, and otherwise from its start. */
export function clipFrom(state: EditorState, frame: number): PlayRequest | null {
  const whole = wholePlan(state, planInEffect(state));
  if (!whole) return null;
  // An end that was put at the playhead and then snapped later has not left sound to play.
  const endFrame = Math.min(whole.endFrame, Math.round(activeEdit(state).cut.end.askedFrame));
  return {
    ...whole,
    fromFrame: frame < endFrame ? frameAlong(whole.sound.splice, frame, 0) : whole.fromFrame,
    loopStartFrame: state.transport.loop ? whole.fromFrame : null,
  };
}

/** The recording from `frame` to `endFrame`, whatever the clip's edges. The clip's cut-outs stay out. */
export function recordingFrom(state: EditorState, frame: number, endFrame: number) {
  const edit = activeEdit(state);
  const removed = edit.removed.filter(
    (part) => part.startFrame > edit.cut.startFrame && part.endFrame < edit.cut.endFrame,
  );
  const whole = wholePlan(
    state,
    plainPlan({ ...edit, cut: wholeCut(state.source), removed }, state.source),
  );
  return whole && { ...whole, fromFrame: frame, endFrame, cut: edit.cut };
}

/** Part of `whole`, from some seconds before a frame to some seconds after it. */
function around(
  whole: PlayRequest,
  frame: number,
  beforeSeconds: number,
  afterSeconds: number,
): PlayRequest {
  const { splice, reader } = whole.sound;
  return {
    ...whole,
    fromFrame: Math.max(
      whole.fromFrame,
      frameAlong(splice, frame, -beforeSeconds * reader.sampleRate),
    ),
    endFrame: Math.min(whole.endFrame, frameAlong(splice, frame, afterSeconds * reader.sampleRate)),
  };
}

/** The second on one side of a framed edge. It is empty outside an edge on the file's end. */
export function audition(state: EditorState, edge: Edge, side: Side): PlayRequest | null {
  const { audio } = state.analysis;
  const inside = side === 'inside';
  const limits = inside ? framedCut(state) : wholeCut(state.source);
  const whole =
    inside && !isCuttingOut(state)
      ? wholePlan(state, planInEffect(state))
      : audio && {
          sound: wholeSound(audio.reader),
          fromFrame: limits.startFrame,
          endFrame: limits.endFrame,
          loopStartFrame: null,
          cut: framedCut(state),
        };
  const afterSeconds = (edge === 'start') === inside ? AUDITION_SECONDS : 0;
  const frame = edgeFrame(framedCut(state), edge);
  return whole && around(whole, frame, AUDITION_SECONDS - afterSeconds, afterSeconds);
}

/** Across the join that `result` has where the red frame is. */
export function acrossJoin(state: EditorState, result: Edit): PlayRequest | null {
  const whole = wholePlan(state, plainPlan(result, state.source));
  return (
    whole && around(whole, framedCut(state).startFrame, AROUND_JOIN_SECONDS, AROUND_JOIN_SECONDS)
  );
}
