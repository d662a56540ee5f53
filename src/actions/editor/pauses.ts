import { describeError } from '@/audio/errors';
import {
  findPauses,
  jumpTarget,
  unbrokenSoundNear,
  withBriefPauses,
  type Pause,
  type PauseDirection,
} from '@/audio/pauses';

import { refuse } from './changes';
import { createRefresher } from './refresher';
import { patchState, type EditorStore } from './state';
import type { Transport } from './transport';

export const NO_PAUSES_MESSAGE = 'No pauses found.';
export const LOOKING_FOR_PAUSES_MESSAGE = 'Still looking for pauses…';

/** How often the pauses are found anew while the index grows. */
const REFRESH_MS = 2000;
/** While sound plays, Previous this soon after a jump goes further back, and not to the same place. */
const SECOND_PRESS_SECONDS = 1;

/** Keeps the recording's pauses up to date, and moves the playhead from one to the next. */
export function createPauses(store: EditorStore, transport: Transport) {
  let timer: ReturnType<typeof setTimeout> | undefined;
  /** Jumps that wait for a search, in the order that they were asked for. */
  const waitingJumps: { direction: PauseDirection; onDone?: () => void }[] = [];
  let landedFrame = -Infinity;

  function unbrokenSound() {
    const { analysis, source } = store.getState();
    return unbrokenSoundNear(analysis.pauses, source, transport.exactPlayhead());
  }

  function jump(direction: PauseDirection, pauses: readonly Pause[]) {
    const { source, analysis } = store.getState();
    if (pauses.length === 0) {
      return refuse(
        store,
        analysis.allPausesFound ? NO_PAUSES_MESSAGE : LOOKING_FOR_PAUSES_MESSAGE,
      );
    }
    const frame = Math.round(transport.exactPlayhead());
    const playedSeconds = (frame - landedFrame) / source.sampleRate;
    const justLanded =
      store.getState().transport.playing &&
      playedSeconds >= 0 &&
      playedSeconds < SECOND_PRESS_SECONDS;
    const target = jumpTarget(pauses, source, justLanded ? landedFrame : frame, direction);
    if (!target) return;
    const { resumeFrame, soundEndFrame } = target;
    // A nearer pause may lie in sound that is still to be read.
    const passedOver = {
      startFrame: Math.min(frame, resumeFrame),
      endFrame: Math.max(frame, resumeFrame),
    };
    if (!analysis.audio?.index.isIndexed(passedOver))
      return refuse(store, LOOKING_FOR_PAUSES_MESSAGE);
    landedFrame = resumeFrame;
    transport.controls.seek(resumeFrame, { soundEndFrame });
  }

  function makeFirstJump(pauses: readonly Pause[]) {
    const { direction, onDone } = waitingJumps.shift()!;
    jump(direction, pauses);
    onDone?.();
  }

  const refresher = createRefresher(
    async (job) => {
      const { audio } = store.getState().analysis;
      if (!audio) return;
      const allPausesFound = audio.index.complete;
      const pauses = await findPauses(audio, job);
      await job.checkpoint();
      patchState(store, 'analysis', { pauses, allPausesFound });
      if (allPausesFound && store.getState().view.refusal?.message === LOOKING_FOR_PAUSES_MESSAGE) {
        patchState(store, 'view', { refusal: null });
      }
      while (waitingJumps.length > 0) {
        const nearby = await withBriefPauses(audio, pauses, unbrokenSound(), job);
        await job.checkpoint();
        makeFirstJump(nearby);
      }
    },
    (error) => {
      if (waitingJumps.splice(0).length > 0) refuse(store, describeError(error));
    },
  );

  function search() {
    clearTimeout(timer);
    timer = undefined;
    refresher.request();
  }

  const unsubscribe = store.subscribe(({ analysis: now }, { analysis: before }) => {
    if (before.audio && !now.audio) waitingJumps.length = 0;
    if (now.allPausesFound || (now.audio === before.audio && now.indexTick === before.indexTick))
      return;
    if (!now.audio) refresher.stop();
    else if (now.audio.index.complete) search();
    else timer ??= setTimeout(search, REFRESH_MS);
  });

  return {
    /** @param onDone Called once the playhead has moved, or the view says why it has not. */
    jumpToPause(direction: PauseDirection, onDone?: () => void) {
      const { audio, pauses, allPausesFound } = store.getState().analysis;
      waitingJumps.push({ direction, onDone });
      const mustSearch = !allPausesFound || waitingJumps.length > 1 || unbrokenSound().length > 0;
      if (audio && mustSearch) search();
      else makeFirstJump(pauses);
    },
    stop() {
      unsubscribe();
      clearTimeout(timer);
      refresher.stop();
    },
  };
}
