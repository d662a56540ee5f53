import { measureChecks } from '@/audio/checks';
import { describeError } from '@/audio/errors';
import { planRender } from '@/audio/repair';

import { createRefresher } from './refresher';
import { activeEdit, currentReport } from './selectors';
import { patchState, type EditorStore } from './state';

/** Keeps the plan and the checks up to date in the stages that show them. Returns the stop. */
export function keepAnalysed(store: EditorStore): () => void {
  const refresher = createRefresher(
    async (job) => {
      const { audio } = store.getState().analysis;
      if (!audio) return;
      const plan = await planRender(audio, activeEdit(store.getState()), job);
      await job.checkpoint();
      patchState(store, 'analysis', { plan, report: null, error: null });
      // The edit has moved on, and the next plan is wanted sooner than this one's checks.
      if (plan.edit !== activeEdit(store.getState())) return;
      const report = await measureChecks(audio, plan, job);
      await job.checkpoint();
      patchState(store, 'analysis', { report });
    },
    (error) => patchState(store, 'analysis', { error: describeError(error) }),
  );

  const unsubscribe = store.subscribe((now, before) => {
    const unchanged =
      activeEdit(now) === activeEdit(before) &&
      now.view.stage === before.view.stage &&
      now.analysis.audio === before.analysis.audio;
    if (unchanged) return;
    if (now.view.stage === 'prepare' || !now.analysis.audio || currentReport(now)) refresher.stop();
    else refresher.request();
  });

  return () => {
    unsubscribe();
    refresher.stop();
  };
}
