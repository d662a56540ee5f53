import { acquireSource, onSourceClosing } from '@/actions/sources';
import { describeError } from '@/audio/errors';
import { findRecord } from '@/storage/library';

import { createRefresher } from './refresher';
import { patchState, type EditorState, type EditorStore } from './state';

/** How often a waveform that is filling in is drawn again. A gesture or playback has frames to keep. */
const redrawMs = ({ view, transport }: EditorState) =>
  view.gesture || transport.playing ? 750 : 150;

/** Holds the project's source open, and opens it anew after its caches are cleared. Returns the stop. */
export function holdAudio(store: EditorStore): () => void {
  const { projectId } = store.getState();
  let letGo = () => {};

  const opener = createRefresher(
    async (job) => {
      const { reader, index, release } = await acquireSource(projectId);
      if (job.cancelled) return release();
      let timer: ReturnType<typeof setTimeout> | undefined;
      const showProgress = () => {
        timer = undefined;
        patchState(store, 'analysis', {
          indexProgress: index.complete ? 1 : Math.min(0.99, index.progress),
          indexTick: store.getState().analysis.indexTick + 1,
        });
      };
      const unsubscribe = index.subscribe(() => {
        if (index.complete) showProgress();
        else timer ??= setTimeout(showProgress, redrawMs(store.getState()));
      });
      letGo = () => {
        clearTimeout(timer);
        unsubscribe();
        release();
      };
      showProgress();
      patchState(store, 'analysis', { audio: { reader, index } });
    },
    (error) => patchState(store, 'analysis', { audioError: describeError(error) }),
  );

  function drop() {
    opener.stop();
    letGo();
    letGo = () => {};
    patchState(store, 'analysis', { audio: null, audioError: null, indexProgress: 0 });
  }

  const stopWatching = onSourceClosing((closingId) => {
    if (closingId !== projectId) return;
    drop();
    if (findRecord(projectId)) opener.request();
  });
  opener.request();

  return () => {
    stopWatching();
    drop();
  };
}
