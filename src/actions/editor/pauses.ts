import { describeError } from '@/audio/errors';
import { findPauses, jumpTarget, type PauseDirection } from '@/audio/pauses';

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
  /** Jumps that were asked for before all pauses were known. They wait for one more search. */
  const waitingJumps: PauseDirection[] = [];
  let landedFrame = -Infinity;

  const refuse = (message: string) =>
    patchState(store, 'view', { refusal: { field: null, message } });

  function jump(direction: PauseDirection) {
    const {
      source,
      analysis,
      transport: { playing },
    } = store.getState();
    const frame = Math.round(transport.exactPlayhead());
    const justLanded =
      playing &&
      frame >= landedFrame &&
      frame < landedFrame + SECOND_PRESS_SECONDS * source.sampleRate;
    if (analysis.pauses.length === 0) {
      return refuse(analysis.allPausesFound ? NO_PAUSES_MESSAGE : LOOKING_FOR_PAUSES_MESSAGE);
    }
    const target = jumpTarget(analysis.pauses, source, justLanded ? landedFrame : frame, direction);
    if (!target) return;
    const { resumeFrame, soundEndFrame } = target;
    // A nearer pause may lie in sound that is still to be read.
    const passedOver = {
      startFrame: Math.min(frame, resumeFrame),
      endFrame: Math.max(frame, resumeFrame),
    };
    if (!analysis.audio?.index.isIndexed(passedOver)) return refuse(LOOKING_FOR_PAUSES_MESSAGE);
    landedFrame = resumeFrame;
    transport.controls.seek(resumeFrame, { soundEndFrame });
  }

  const refresher = createRefresher(
    async (job) => {
      const { audio } = store.getState().analysis;
      if (audio) {
        const allPausesFound = audio.index.complete;
        const pauses = await findPauses(audio, job);
        await job.checkpoint();
        patchState(store, 'analysis', { pauses, allPausesFound });
      }
      waitingJumps.splice(0).forEach(jump);
    },
    (error) => {
      if (waitingJumps.splice(0).length > 0) refuse(describeError(error));
    },
  );

  function search() {
    clearTimeout(timer);
    timer = undefined;
    refresher.request();
  }

  const unsubscribe = store.subscribe(({ analysis: now }, { analysis: before }) => {
    if (now.allPausesFound || (now.audio === before.audio && now.indexTick === before.indexTick))
      return;
    if (!now.audio) refresher.stop();
    else if (now.audio.index.complete) search();
    else timer ??= setTimeout(search, REFRESH_MS);
  });

  return {
    jumpToPause(direction: PauseDirection) {
      if (store.getState().analysis.allPausesFound) return jump(direction);
      waitingJumps.push(direction);
      search();
    },
    stop() {
      unsubscribe();
      clearTimeout(timer);
      refresher.stop();
    },
  };
}
