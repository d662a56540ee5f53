import { createStore } from 'zustand/vanilla';

import { Cancelled, describeError } from '@/audio/errors';
import type { ExportOptions } from '@/audio/export/options';
import type { JobControl } from '@/audio/scheduler';
import { privateFiles } from '@/platform/files';
import { newId } from '@/platform/ids';
import { keepAwake } from '@/platform/keepAwake';
import { watchBackground } from '@/platform/lifecycle';
import { scheduler } from '@/platform/scheduler';
import { findExport, findRecord, updateRecord } from '@/storage/library';
import { exportPath, renderPath } from '@/storage/paths';
import { withExportChanged, withoutExport } from '@/storage/records';
import type { ExportRecord } from '@/storage/schema';

import { newExportRecord } from './exportRecord';
import { type ExportPhase, renderAndVerify } from './exportSteps';
import { createPace, throttled } from './progress';
import { runTask } from './tasks';

export { m4aAvailable } from '@/platform/encoder';
export { isCurrentExport } from './exportRecord';
export { freeBytes } from './space';

export interface RunningExport {
  projectId: string;
  exportId: string;
  phase: ExportPhase;
  /** This and the time left are of the phase. */
  fraction: number;
  secondsLeft: number | null;
}

export const exportStore = createStore<{ running: RunningExport | null }>(() => ({
  running: null,
}));

let runningJob: JobControl | null = null;

export const cancelExport = (): void => runningJob?.cancel();

/** What cannot be removed now is swept at the next launch. */
const discard = (path: string) => privateFiles.remove(path).catch(() => {});

/** Takes the record from `rendering` to its end, and leaves a file only if that is `verified`. */
async function produce(
  made: ExportRecord,
  job: JobControl,
  enter: (phase: ExportPhase) => (fraction: number) => void,
) {
  const { id, projectId } = made;
  if (!findRecord(projectId)) return;
  await updateRecord(projectId, (record) => ({ ...record, exports: [...record.exports, made] }));
  const outcome = await renderAndVerify(made, job, enter).catch((error: unknown) =>
    error instanceof Cancelled || job.cancelled
      ? null
      : { status: 'failed' as const, failureReason: describeError(error) },
  );
  const verified = outcome?.status === 'verified';
  if (made.format === 'm4a') await discard(renderPath(made));
  if (!verified) await discard(exportPath(made));
  await updateRecord(projectId, (record) => {
    if (!outcome) return withoutExport(id)(record);
    const project = verified ? { ...record.project, stage: 'exported' as const } : record.project;
    return withExportChanged(id, outcome)({ ...record, project });
  });
}

/** Exports the stored cut. Never rejects. Null if cancelled, or if an export is already running. */
export async function exportClip(
  projectId: string,
  options: ExportOptions,
): Promise<ExportRecord | null> {
  const record = findRecord(projectId);
  if (runningJob || !record) return null;
  const made = newExportRecord(newId(), record, options);
  const job = scheduler.createJob('export');
  const pace = createPace();

  function enter(phase: ExportPhase) {
    pace.reset();
    const report = (fraction: number) => {
      const secondsLeft = pace.secondsLeft(fraction, performance.now());
      exportStore.setState({
        running: { projectId, exportId: made.id, phase, fraction, secondsLeft },
      });
    };
    report(0);
    return throttled(report);
  }

  runningJob = job;
  enter('rendering');
  const allowSleep = keepAwake();
  const stopWatching = watchBackground((inBackground) => {
    job.setHeld(inBackground);
    pace.reset();
  });
  try {
    await runTask({ projectId, exportId: made.id, job }, () => produce(made, job, enter));
    return findExport(projectId, made.id) ?? null;
  } finally {
    stopWatching();
    allowSleep();
    runningJob = null;
    exportStore.setState({ running: null });
  }
}
