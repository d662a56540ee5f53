import { createStore } from 'zustand/vanilla';

import type { RepairSettings } from '@/audio/types';
import { updateRecord } from '@/storage/library';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';
import type { Edge } from '@/trim/types';
import { fitTo, type Viewport } from '@/trim/viewport';

import { keepAnalysed } from './analysis';
import { holdAudio } from './audio';
import { createCutting } from './cutting';
import { keepStored } from './persistence';
import { stateOnOpening, type EditorState, type Stage } from './state';
import { createTransport } from './transport';

export type Editor = ReturnType<typeof createEditor>;

const restorers = new Map<string, (madeFrom: ExportRecord['madeFrom']) => void>();

/** One open project: its live state, and all that the four stages can do to it. */
export function createEditor(record: ProjectRecord) {
  const store = createStore<EditorState>(() => stateOnOpening(record));
  const { stop: stopCutting, snapsSettled, markEdge, ...cutting } = createCutting(store);
  const {
    stop: stopTransport,
    exactPlayhead,
    restFollowing,
    ...transport
  } = createTransport(store);
  const stored = keepStored(store);
  const stopAnalysis = keepAnalysed(store);
  const releaseAudio = holdAudio(store);

  function setView(view: Viewport) {
    restFollowing();
    store.setState({ view });
  }

  restorers.set(record.project.id, ({ cut, snapToZero, repair }) => {
    cutting.trim({ type: 'restore', cut, snapToZero });
    store.setState({ repair });
    setView(fitTo(store.getState().view, cut));
  });

  return {
    store,
    ...cutting,
    ...transport,
    setView,
    setEdgeToPlayhead: (edge: Edge) => markEdge(edge, exactPlayhead()),
    setStage(stage: Stage) {
      const { view, prepareView, cut } = store.getState();
      const own = prepareView ?? view;
      const views =
        stage === 'prepare'
          ? { view: own, prepareView: null }
          : { view: fitTo(view, cut), prepareView: own };
      store.setState({ ...views, stage, hearing: 'repaired', refusal: null });
      // A playhead that was never placed would lie outside all that these stages show.
      if (stage !== 'prepare' && exactPlayhead() === 0) transport.seek(cut.startFrame);
    },
    setRepair: (patch: Partial<RepairSettings>) =>
      store.setState(({ repair }) => ({
        repair: { ...repair, ...patch },
        hearing: 'repaired',
        repairedLast: true,
      })),
    setReview: (patch: Partial<EditorState['review']>) =>
      store.setState(({ review }) => ({ review: { ...review, ...patch } })),
    resetCut() {
      cutting.trim({ type: 'reset' });
      setView(fitTo(store.getState().view, null));
    },
    /** Resolves once the stored record holds what is on screen. */
    async flush() {
      await snapsSettled();
      await stored.write();
    },
    close() {
      restorers.delete(record.project.id);
      stopTransport();
      stored.stop();
      stopCutting();
      stopAnalysis();
      releaseAudio();
    },
  };
}

/** Brings back the cut and repairs that an export was made from. In an open editor it can be undone. */
export async function restoreExport({ projectId, madeFrom }: ExportRecord): Promise<void> {
  const { cut, snapToZero, repair } = madeFrom;
  restorers.get(projectId)?.(madeFrom);
  await updateRecord(projectId, (record) => ({
    ...record,
    selection: { ...record.selection, cut, snapToZero },
    repair: { projectId, ...repair },
  }));
}
