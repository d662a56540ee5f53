/** Finishes each project's index, then its SHA-256, one at a time, while the user works. */
import { createStore } from 'zustand/vanilla';

import { Cancelled, describeError } from '@/audio/errors';
import type { JobControl } from '@/audio/scheduler';
import { INDEX_FILE_NAME } from '@/audio/signal-index';
import { scheduler } from '@/platform/scheduler';
import { findRecord, libraryStore, updateRecord } from '@/storage/library';
import { cachePath } from '@/storage/paths';
import { withSourceChanged } from '@/storage/records';

import { finishDigests } from './export/digest';
import { hashSource } from './hashing';
import { withSource } from './openSources';
import { measureOutline } from './outline';
import { runTask, type Task } from './tasks';

/** Why a project's waveform has stopped filling in. It is tried again when the project next opens. */
export const backgroundStore = createStore<{ indexErrors: Record<string, string | undefined> }>(
  () => ({ indexErrors: {} }),
);

const setIndexError = (projectId: string, message: string | undefined) =>
  backgroundStore.setState(({ indexErrors }) => ({
    indexErrors: { ...indexErrors, [projectId]: message },
  }));

async function indexSource(projectId: string, job: JobControl) {
  if (backgroundStore.getState().indexErrors[projectId]) setIndexError(projectId, undefined);
  await withSource(projectId, job, async ({ index, reader }) => {
    await index.build(job);
    const outline = await measureOutline(index, reader.frameCount, job);
    const peaksCacheUri = `${cachePath(projectId)}/${INDEX_FILE_NAME}`;
    await updateRecord(projectId, withSourceChanged({ outline, peaksCacheUri }));
  });
}

const WORK = { index: indexSource, hash: hashSource };
type Kind = keyof typeof WORK;

const waiting: Record<Kind, string[]> = { index: [], hash: [] };
let current: (Task & { kind: Kind }) | null = null;
let draining: Promise<void> | null = null;

async function drain() {
  for (;;) {
    const kind = waiting.index.length > 0 ? 'index' : 'hash';
    const projectId = waiting[kind].shift();
    if (!projectId) break;
    const job = scheduler.createJob(kind);
    current = { projectId, job, kind };
    try {
      await runTask(current, async () => {
        if (findRecord(projectId)) await WORK[kind](projectId, job);
      });
    } catch (error) {
      // The record stays unfinished, so the next launch takes it up again.
      if (kind === 'index' && !(error instanceof Cancelled)) {
        setIndexError(projectId, describeError(error));
      }
    }
    current = null;
  }
  draining = null;
}

const isRunning = (kind: Kind, projectId: string) =>
  current?.kind === kind && current.projectId === projectId && !current.job.cancelled;

function enqueue(kind: Kind, projectId: string, place: 'first' | 'last') {
  if (isRunning(kind, projectId)) return;
  const queue = waiting[kind];
  const at = queue.indexOf(projectId);
  if (at >= 0 && place === 'last') return;
  if (at >= 0) queue.splice(at, 1);
  if (place === 'first') queue.unshift(projectId);
  else queue.push(projectId);
  draining ??= Promise.resolve().then(drain);
}

/** Whatever is running gives way, and later goes on from where it was. */
export function indexFirst(projectId: string): void {
  if (current && !isRunning('index', projectId)) {
    current.job.cancel();
    enqueue(current.kind, current.projectId, 'first');
  }
  enqueue('index', projectId, 'first');
}

export function resumeUnfinished(): void {
  for (const { project, source } of Object.values(libraryStore.getState().records)) {
    if (source.outline.length === 0) enqueue('index', project.id, 'last');
    if (source.sha256 === null) enqueue('hash', project.id, 'last');
  }
  void finishDigests();
}

export const isBackgroundTask = ({ job }: Task) => job.priority in WORK;

/** Resolves once nothing is running or waiting. */
export const backgroundFinished = async (): Promise<void> =>
  void (await Promise.all([draining, finishDigests()]));
