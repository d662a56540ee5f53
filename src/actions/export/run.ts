/** Exports clips in their order, with progress and Cancel. Only one such run is under way at a time. */
import { createStore } from 'zustand/vanilla';

import type { Clip } from '@/audio/edit';
import type { ExportOptions } from '@/audio/export/options';
import type { JobControl } from '@/audio/scheduler';
import { sideBySide } from '@/audio/sideBySide';
import { newId } from '@/platform/ids';
import { keepAwake } from '@/platform/keepAwake';
import { watchBackground } from '@/platform/lifecycle';
import { scheduler } from '@/platform/scheduler';
import { findExport } from '@/storage/library';
import type { ExportRecord } from '@/storage/schema';

import { createPace, throttled } from '../progress';
import { runTask } from '../tasks';
import { finishDigests } from './digest';
import type { ExportOrder } from './order';
import { type ExportPhase, produce } from './produce';

interface Progress {
  phase: ExportPhase;
  /** This and the time left are of the phase. */
  fraction: number;
  secondsLeft: number | null;
}

/** The first clip that has not ended. */
interface RunningExport extends Progress {
  projectId: string;
  /** From 1 to `clipCount`. */
  clipNumber: number;
  clipCount: number;
}

/** How a project's last run ended. It is shown whatever has been changed since. */
export interface ExportOutcome {
  clipCount: number;
  /** Fewer than `clipCount` if the run was cancelled. */
  exports: { id: string; notes: string[] }[];
}

interface ExportState {
  running: RunningExport | null;
  outcomes: Record<string, ExportOutcome | undefined>;
}

export const exportStore = createStore<ExportState>(() => ({ running: null, outcomes: {} }));

let runningJob: JobControl | null = null;

export const cancelExport = (): void => runningJob?.cancel();

/**
 * A short clip spends most of its time waiting for files, the store and the codecs, so several are
 * made at once. Long ones would only compete for space and for decoded sound.
 */
const AT_ONCE = { clips: 4, frames: 2 ** 20 };

const fitTogether = (clips: Clip[]) =>
  clips.length <= AT_ONCE.clips &&
  clips.reduce((sum, { edit: { cut } }) => sum + cut.endFrame - cut.startFrame, 0) <=
    AT_ONCE.frames;

async function exportOne(
  order: ExportOrder,
  projectId: string,
  job: JobControl,
  show: (progress: Progress) => void,
) {
  const pace = createPace();
  function enter(phase: ExportPhase) {
    pace.reset();
    const report = (fraction: number) =>
      show({ phase, fraction, secondsLeft: pace.secondsLeft(fraction, performance.now()) });
    report(0);
    return throttled(report);
  }

  enter('measuring');
  const stopWatching = watchBackground((inBackground) => {
    job.setHeld(inBackground);
    pace.reset();
  });
  const task = { projectId, exportId: newId(), job };
  try {
    return {
      id: task.exportId,
      notes: await runTask(task, () => produce(order, { ...task, enter })),
    };
  } finally {
    stopWatching();
  }
}

/**
 * One failure does not stop the rest, and Cancel keeps those that had finished. Never rejects.
 * Resolves with nothing if another run is under way.
 */
export async function exportClips(
  projectId: string,
  clips: readonly Clip[],
  options: ExportOptions,
): Promise<ExportRecord[]> {
  if (runningJob) return [];
  const job = (runningJob = scheduler.createJob('export'));
  const clipCount = clips.length;
  const outcome: ExportOutcome = { clipCount, exports: [] };

  const progressOf = new Map<Clip, Progress>();
  let endedCount = 0;
  function showOldest() {
    const progress = progressOf.get(clips[endedCount]);
    const place = { projectId, clipNumber: endedCount + 1, clipCount };
    if (progress) exportStore.setState({ running: { ...place, ...progress } });
  }

  const allowSleep = keepAwake();
  try {
    await sideBySide(clips, {
      fitTogether,
      async start(clip) {
        if (job.cancelled) return null;
        return exportOne({ clip, options }, projectId, job, (progress) => {
          progressOf.set(clip, progress);
          if (clip === clips[endedCount]) showOldest();
        });
      },
      take(ended) {
        if (ended && findExport(projectId, ended.id)) outcome.exports.push(ended);
        endedCount++;
        showOldest();
        void finishDigests();
      },
    });
    return outcome.exports.flatMap(({ id }) => findExport(projectId, id) ?? []);
  } finally {
    allowSleep();
    runningJob = null;
    exportStore.setState(({ outcomes }) => ({
      running: null,
      outcomes: { ...outcomes, [projectId]: outcome },
    }));
  }
}
