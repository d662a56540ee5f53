/** Exports clips one after another, with progress and Cancel. Only one such run is under way at a time. */
import { createStore } from 'zustand/vanilla';

import type { Clip } from '@/audio/edit';
import type { ExportOptions } from '@/audio/export/options';
import type { JobControl } from '@/audio/scheduler';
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

interface Place {
  projectId: string;
  /** From 1 to `clipCount`. */
  clipNumber: number;
  clipCount: number;
}

interface RunningExport extends Place {
  phase: ExportPhase;
  /** This and the time left are of the phase. */
  fraction: number;
  secondsLeft: number | null;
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

async function exportOne(order: ExportOrder, place: Place, job: JobControl) {
  const pace = createPace();
  function enter(phase: ExportPhase) {
    pace.reset();
    const report = (fraction: number) => {
      const secondsLeft = pace.secondsLeft(fraction, performance.now());
      exportStore.setState({ running: { ...place, phase, fraction, secondsLeft } });
    };
    report(0);
    return throttled(report);
  }

  enter('measuring');
  const stopWatching = watchBackground((inBackground) => {
    job.setHeld(inBackground);
    pace.reset();
  });
  const task = { projectId: place.projectId, exportId: newId(), job };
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
  const outcome: ExportOutcome = { clipCount: clips.length, exports: [] };
  const allowSleep = keepAwake();
  try {
    for (const [index, clip] of clips.entries()) {
      if (job.cancelled) break;
      const place = { projectId, clipNumber: index + 1, clipCount: clips.length };
      const ended = await exportOne({ clip, options }, place, job);
      if (findExport(projectId, ended.id)) outcome.exports.push(ended);
    }
    return outcome.exports.flatMap(({ id }) => findExport(projectId, id) ?? []);
  } finally {
    allowSleep();
    runningJob = null;
    exportStore.setState(({ outcomes }) => ({
      running: null,
      outcomes: { ...outcomes, [projectId]: outcome },
    }));
    void finishDigests();
  }
}
