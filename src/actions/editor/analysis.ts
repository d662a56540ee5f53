import { measureChecks } from '@/audio/checks';
import { describeError } from '@/audio/errors';
import { planRender } from '@/audio/repair';

import { createRefresher } from './refresher';
import { activeEdit, currentReport } from './selectors';
import { patchState, type EditorState, type EditorStore } from './state';

function needsAnalysis(state: EditorState): boolean {
  const { view, transport, analysis } = state;
  if (view.stage === 'prepare' || !analysis.audio || currentReport(state)) return false;
  // Only the sound cannot wait for a moving finger to rest.
  return !view.moving || transport.playing;
}

/** Keeps the plan and the checks up to date in the stages that show them. Returns the stop. */
export function keepAnalysed(store: EditorStore): () => void {
  const refresher = createRefresher(
    async (job) => {
      const { audio } = store.getState().analysis;
      if (!audio) return;
      const plan = await planRender(audio, activeEdit(store.getState()), job);
      await job.checkpoint();
      patchState(store, 'analysis', { plan, report: null, error: null });
      // The edit moves on, and the next plan is wanted sooner than this one's checks.
      if (plan.edit !== activeEdit(store.getState()) || store.getState().view.moving) return;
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
      now.view.moving === before.view.moving &&
      now.analysis.audio === before.analysis.audio;
    if (unchanged) return;
    if (needsAnalysis(now)) refresher.request();
    else refresher.stop();
  });

  return () => {
    unsubscribe();
    refresher.stop();
  };
}
