import { describeError } from '@/audio/errors';
import { nextPendingSnap, withSnapSettled, type PendingSnap } from '@/document/snaps';
import { framedCutOf } from '@/document/snapshot';
import { amended } from '@/document/steps';
import { tick } from '@/platform/haptics';
import { sameSpan } from '@/trim/bounds';
import { snapWindow } from '@/trim/snap';
import { fitTo } from '@/trim/viewport';

import { refuse } from './changes';
import { createRefresher } from './refresher';
import { framedCut, timelineOf } from './selectors';
import type { EditorStore } from './state';

/** Reads the samples around each edge that waits to snap, and settles it. */
export function keepSnapped(store: EditorStore) {
  const nextPending = () => nextPendingSnap(store.getState().document.present);
  const settle = (pending: PendingSnap, samples: Float32Array[] | null) =>
    store.setState(({ document, view }) => {
      const present = withSnapSettled(document.present, pending, samples);
      const { fitted, zoom } = view.viewport;
      // An edge that snapped out of a fitted view would make it jump at the next Play.
      const refits =
        zoom === 1 && fitted !== null && sameSpan(fitted, framedCutOf(document.present));
      return {
        document: amended(document, present),
        view: refits ? { ...view, viewport: fitTo(view.viewport, framedCutOf(present)) } : view,
      };
    });

  const snapper = createRefresher(
    async (job) => {
      const { audio } = store.getState().analysis;
      const pending = nextPending();
      if (!audio || !pending) return;
      const { startFrame, endFrame } = snapWindow(timelineOf(store.getState()), pending.frame);
      const samples = await audio.reader.read(startFrame, endFrame, job);
      const waiting = framedCut(store.getState())[pending.edge];
      settle(pending, samples);
      const settled = framedCut(store.getState())[pending.edge];
      if (settled !== waiting && settled.snap === 'snapped') tick();
    },
    (error) => {
      const pending = nextPending();
      if (pending) settle(pending, null);
      const message = `The edge stays where you put it. ${describeError(error)}`;
      refuse(store, message);
    },
  );
  const unsubscribe = store.subscribe((now, before) => {
    const changed =
      now.document.present !== before.document.present ||
      now.analysis.audio !== before.analysis.audio;
    if (changed && nextPending()) snapper.request();
  });

  return {
    snapsSettled: () =>
      new Promise<void>((resolve) => {
        const check = () => {
          if (nextPending() && !store.getState().analysis.audioError) return;
          stopChecking();
          resolve();
        };
        const stopChecking = store.subscribe(check);
        check();
      }),
    stop() {
      unsubscribe();
      snapper.stop();
    },
  };
}
