import { withPartCutOut, withPartHeard } from '@/document/cutOuts';
import { activeClipOf } from '@/document/snapshot';
import { amended } from '@/document/steps';
import { player } from '@/playback/player';
import { clamp, sameSpan } from '@/trim/bounds';
import { readTypedTime } from '@/trim/parseTime';
import { durationMs, nudgeFrames, typedFrame } from '@/trim/readouts';
import { outerSpan } from '@/trim/splice';
import type { Edge } from '@/trim/types';
import { reveal } from '@/trim/viewport';

import { changeDocument, refuse, unlessRefused } from './changes';
import { createListening, type Listen } from './listening';
import {
  acrossJoin,
  audition,
  clipFrom,
  frameAlong,
  heardSplice,
  mayLookAround,
  recordingFrom,
  type Side,
} from './playRequests';
import { activeEdit, planInEffect } from './selectors';
import { patchState, type EditorState, type EditorStore } from './state';

export type Transport = ReturnType<typeof createTransport>;

const THE_CLIP: Listen = { requestAt: clipFrom };

const theRecordingUntil = (endFrame: number): Listen => ({
  requestAt: (state, frame) => recordingFrom(state, frame, endFrame),
});

const heardEndFrame = (state: EditorState) => outerSpan(heardSplice(state)).endFrame;

/** A snap is no move by the user: it makes no step of its own. */
const movedAnEdge = (now: EditorState, before: EditorState) =>
  now.document.past !== before.document.past &&
  !sameSpan(activeEdit(now).cut, activeEdit(before).cut);

/** The playhead, and each way of asking for sound. */
export function createTransport(store: EditorStore) {
  const listening = createListening(store);
  const { sampleRate, frameCount } = store.getState().source;
  /** Set while the user has put the playhead outside the clip to look around: where that sound stops. */
  let lookUntilFrame: number | null = null;
  /** The last jump over a pause: where it landed, and where the sound before the pause ended. */
  let jump: { frame: number; soundEndFrame: number } | null = null;
  /** Where playback last ran out. A playhead still there is at the end, however that end has moved. */
  let ranOutFrame: number | null = null;
  let resumeAfterScrub = false;

  const exactPlayhead = () => listening.current()?.returnFrame ?? listening.soundingFrame();
  const playsOn = () =>
    listening.current() !== null && listening.current()?.returnFrame === undefined;

  function listenAt(frame: number): Listen {
    const { cut } = activeEdit(store.getState());
    const isOutside = frame < cut.startFrame || frame >= cut.endFrame;
    return isOutside && lookUntilFrame !== null && frame < lookUntilFrame
      ? theRecordingUntil(lookUntilFrame)
      : THE_CLIP;
  }

  const playAt = (frame: number) => listening.start(listenAt(frame), frame);

  const resume = () =>
    playAt(
      exactPlayhead() === ranOutFrame
        ? activeEdit(store.getState()).cut.startFrame
        : exactPlayhead(),
    );

  function playClipAt(frame: number) {
    lookUntilFrame = jump = null;
    playAt(frame);
  }

  function movePlayhead(playheadFrame: number, keepsPlaying: boolean) {
    const resumes = keepsPlaying && playsOn();
    if (!resumes) listening.pause();
    ranOutFrame = null;
    const { view, transport } = store.getState();
    const viewport =
      view.gesture === 'playhead' ? view.viewport : reveal(view.viewport, playheadFrame);
    store.setState({
      transport: { ...transport, playheadFrame },
      view: { ...view, viewport, refusal: null },
    });
    if (resumes) playAt(playheadFrame);
  }

  /** Puts the playhead where the user asked, inside the clip or not. */
  function seek(toFrame: number, { soundEndFrame }: { soundEndFrame?: number } = {}) {
    if (Number.isNaN(toFrame)) return;
    const frame = clamp(toFrame, 0, frameCount);
    const { cut } = activeEdit(store.getState());
    const isOutside = frame < cut.startFrame || frame > cut.endFrame;
    const untilFrame = frame < cut.startFrame ? cut.endFrame : frameCount;
    lookUntilFrame = isOutside && mayLookAround(store.getState()) ? untilFrame : null;
    jump = soundEndFrame === undefined ? null : { frame, soundEndFrame };
    movePlayhead(frame, frame < frameCount);
  }

  /** A skip counts kept sound and stays in the clip, unless the user is already outside it. */
  function skip(seconds: number) {
    const state = store.getState();
    const frame = exactPlayhead();
    if ((playsOn() ? listening.current() : listenAt(frame)) !== THE_CLIP) {
      return seek(frame + seconds * sampleRate);
    }
    lookUntilFrame = jump = null;
    const toFrame = frameAlong(heardSplice(state), frame, seconds * sampleRate);
    const reachesEnd = toFrame === heardEndFrame(state);
    movePlayhead(toFrame, state.transport.loop || !reachesEnd);
  }

  const hearOnce = (requestAt: Listen['requestAt']) =>
    listening.start({ requestAt, returnFrame: exactPlayhead() }, exactPlayhead());

  const unsubscribe = store.subscribe((now, before) => {
    if (before.transport.playing && !now.transport.playing) ranOutFrame = heardEndFrame(now);
    if (movedAnEdge(now, before) || (mayLookAround(before) && !mayLookAround(now))) {
      lookUntilFrame = null;
      if (playsOn()) listening.steer(THE_CLIP);
    } else if (
      planInEffect(now) !== planInEffect(before) ||
      now.transport.loop !== before.transport.loop
    ) {
      listening.steer();
    }
    if (now.view.gesture === before.view.gesture) return;
    if (now.view.gesture === 'playhead') {
      resumeAfterScrub = playsOn();
      listening.pause();
    } else if (before.view.gesture === 'playhead' && resumeAfterScrub) {
      if (now.transport.playheadFrame < frameCount) playAt(now.transport.playheadFrame);
    }
  });

  const controls = {
    seek,
    skip,
    soundingFrame: listening.soundingFrame,
    pause: listening.pause,
    togglePlay: () => (listening.current() ? listening.pause() : resume()),
    playSelection: () => playClipAt(activeEdit(store.getState()).cut.startFrame),
    /** The loop's last second, and on round its start. */
    playSeam() {
      patchState(store, 'transport', { loop: true });
      playClipAt(frameAlong(heardSplice(store.getState()), frameCount, -sampleRate));
    },
    toggleLoop: () => patchState(store, 'transport', { loop: !store.getState().transport.loop }),
    audition: (edge: Edge, side: Side) => hearOnce((state) => audition(state, edge, side)),
    hearResult: () =>
      void unlessRefused(store, () => {
        const { edit } = activeClipOf(withPartCutOut(store.getState().document.present));
        changeDocument(store, (document) => amended(document, withPartHeard(document.present)));
        hearOnce((state) => acrossJoin(state, edit));
      }),
    nudgePlayhead: (steps: number) => seek(exactPlayhead() + steps * nudgeFrames(sampleRate)),
    scrub(frame: number) {
      const { audio } = store.getState().analysis;
      seek(frame);
      if (audio) player.snatch(audio.reader, frame);
    },
    typePlayhead(text: string) {
      const timeline = { sampleRate, frameCount };
      const typed = readTypedTime(text, 'Playhead', { minMs: 0, maxMs: durationMs(timeline) });
      if ('ms' in typed) seek(typedFrame(typed.ms, timeline));
      else refuse(store, typed.problem, 'playhead');
    },
    setHearing(hearing: EditorState['transport']['hearing']) {
      patchState(store, 'transport', { hearing });
      if (!playsOn()) resume();
    },
  };

  return {
    controls,
    exactPlayhead,
    restFollowing: listening.restFollowing,
    /** Just after a jump over a pause, an end belongs to the sound before that pause. */
    frameToMark(edge: Edge): number {
      const frame = exactPlayhead();
      const reactionFrames = playsOn() ? sampleRate : 1;
      const justJumped = jump && frame > jump.frame - 1 && frame < jump.frame + reactionFrames;
      return edge === 'end' && jump && justJumped ? jump.soundEndFrame : frame;
    },
    /** Lets the sound go on past an end that was just marked, so that the next clip can be marked too. */
    runOn() {
      if (playsOn() && mayLookAround(store.getState()))
        listening.steer(theRecordingUntil(frameCount));
    },
    /** Goes to the start of the clip, and plays on from there if sound is playing. */
    rewind() {
      lookUntilFrame = jump = null;
      movePlayhead(activeEdit(store.getState()).cut.startFrame, true);
    },
    stop() {
      unsubscribe();
      listening.stop();
    },
  };
}
