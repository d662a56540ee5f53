import { measureChecks } from '@/audio/checks';
import { describeError } from '@/audio/errors';
import { planRender } from '@/audio/repair';
import { sameSpan } from '@/trim/bounds';

import { createRefresher } from './refresher';
import { changed, type EditorState, type EditorStore } from './state';

const sameQuestion = (now: EditorState, before: EditorState) =>
  sameSpan(now.cut, before.cut) && !changed(now, before, ['repair', 'snapToZero']);

/** Keeps the repair plan and the checks up to date in the stages that show them. Returns the stop. */
export function keepAnalysed(store: EditorStore): () => void {
  const refresher = createRefresher(
    async (job) => {
      const asked = store.getState();
      const { audio, cut, repair, snapToZero } = asked;
      if (!audio) return;
      const plan = await planRender(audio, { cut, removed: [], repair, snapToZero }, job);
      await job.checkpoint();
      store.setState({ plan });
      const report = await measureChecks(audio, plan, job);
      await job.checkpoint();
      const analysing = !sameQuestion(store.getState(), asked);
      store.setState({ report, analysing, analysisError: null });
    },
    (error) => store.setState({ analysisError: describeError(error) }),
  );

  const unsubscribe = store.subscribe((now, before) => {
    const outdated = !sameQuestion(now, before);
    if (!outdated && !changed(now, before, ['stage', 'audio'])) return;
    if (now.stage === 'prepare' || !now.audio) {
      refresher.stop();
      // Nothing will refresh them here, and the next stage must not open on another cut's results.
      if (outdated || now.analysing) store.setState({ analysing: true, plan: null, report: null });
    } else if (outdated || now.analysing) {
      store.setState({ analysing: true });
      refresher.request();
    }
  });

  return () => {
    unsubscribe();
    refresher.stop();
  };
}
