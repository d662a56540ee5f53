/** One open reader and index for each project, shared by all who hold it. */
import { dropRecycled } from '@/audio/buffers';
import { Cancelled, Fault } from '@/audio/errors';
import type { JobControl } from '@/audio/scheduler';
import { openSignalIndex, type SignalIndex } from '@/audio/signal-index';
import { openSource } from '@/audio/source';
import { mergeDamagedSpans } from '@/audio/source/limits';
import type { SourceEnvironment, SourceReader } from '@/audio/source/types';
import type { ReadableFile } from '@/audio/types';
import { decode } from '@/platform/decoder';
import { privateFiles } from '@/platform/files';
import { scheduler } from '@/platform/scheduler';
import { threads } from '@/platform/threads';
import { findRecord, updateRecord } from '@/storage/library';
import { cacheFolder } from '@/storage/privateFolder';
import { withSourceChanged } from '@/storage/records';
import type { ProjectRecord } from '@/storage/schema';
import type { FrameSpan } from '@/trim/types';

interface OpenSource {
  bytes: ReadableFile;
  reader: SourceReader;
  index: SignalIndex;
}

export interface HeldSource extends OpenSource {
  release(): void;
}

interface Entry {
  holders: number;
  job: JobControl;
  opening: Promise<OpenSource>;
  /** In the order of opening. */
  parts: { close(): Promise<void> }[];
}

const entries = new Map<string, Entry>();
/** What the next opening of a project has to wait for. Never rejects. */
const closings = new Map<string, Promise<unknown>>();
const closingListeners = new Set<(projectId: string) => void>();

export const sourceEnvironment = (projectId: string): SourceEnvironment => ({
  decode,
  cache: cacheFolder(projectId),
});

const lostAudio = (how: string) =>
  new Fault('missing-file', `This project's audio is ${how}. Import the file again.`);

async function openBytes(source: ProjectRecord['source']): Promise<ReadableFile> {
  try {
    return await privateFiles.openRead(source.localUri);
  } catch (error) {
    throw error instanceof Fault ? lostAudio('missing from this device') : error;
  }
}

function noteDamage(projectId: string, span: FrameSpan) {
  void updateRecord(projectId, (record) => {
    const known = record.source.damagedSpans;
    const damagedSpans = mergeDamagedSpans([...known, span]);
    const isNews = JSON.stringify(damagedSpans) !== JSON.stringify(known);
    return isNews ? withSourceChanged({ damagedSpans })(record) : record;
  });
}

async function open(projectId: string, job: JobControl, parts: Entry['parts']) {
  await closings.get(projectId);
  await job.checkpoint();
  const source = findRecord(projectId)?.source;
  if (!source) throw new Fault('missing-file', 'This project has been deleted');
  const environment = sourceEnvironment(projectId);
  const bytes = await openBytes(source);
  parts.push(bytes);
  if (bytes.sizeBytes !== source.sizeBytes) throw lostAudio('damaged');
  const onDamage = (span: FrameSpan) => noteDamage(projectId, span);
  const reader = await openSource(bytes, source, environment, job, onDamage);
  parts.push(reader);
  const index = await openSignalIndex(reader, environment.cache, job, threads);
  parts.push(index);
  return { bytes, reader, index };
}

function delayOpening(projectId: string, until: Promise<unknown>) {
  const closing = Promise.allSettled([closings.get(projectId), until]).then(() => {
    if (closings.get(projectId) === closing) closings.delete(projectId);
  });
  closings.set(projectId, closing);
}

function close(projectId: string, entry: Entry) {
  if (entries.get(projectId) !== entry) return;
  entries.delete(projectId);
  entry.job.cancel();
  const closeParts = async () => {
    // Only caches are written, and those can be rebuilt, so a failure here costs nothing.
    for (const part of entry.parts.reverse()) await part.close().catch(() => {});
    dropRecycled();
  };
  delayOpening(projectId, entry.opening.then(closeParts, closeParts));
}

function newEntry(projectId: string): Entry {
  const job = scheduler.createJob('view');
  const parts: Entry['parts'] = [];
  const entry = { holders: 0, job, parts, opening: open(projectId, job, parts) };
  entries.set(projectId, entry);
  return entry;
}

/**
 * Rejects with `Cancelled` if the source is closed while it opens. An opening can be long, when a
 * seek table has to be rebuilt, so a `job` that is cancelled meanwhile stops waiting for it.
 */
export async function holdSource(projectId: string, job?: JobControl): Promise<HeldSource> {
  const entry = entries.get(projectId) ?? newEntry(projectId);
  entry.holders++;
  let released = false;
  const release = () => {
    if (!released && --entry.holders === 0) close(projectId, entry);
    released = true;
  };
  const watch = job && setInterval(() => job.cancelled && release(), 100);
  try {
    const source = await entry.opening;
    if (entry.job.cancelled || released) throw new Cancelled();
    return { ...source, release };
  } catch (error) {
    release();
    throw error;
  } finally {
    clearInterval(watch);
  }
}

export async function withSource<T>(
  projectId: string,
  job: JobControl,
  work: (source: HeldSource) => Promise<T>,
): Promise<T> {
  const source = await holdSource(projectId, job);
  try {
    return await work(source);
  } finally {
    source.release();
  }
}

/** Called before a source is closed under its holders. They drop it, and may ask for it again. */
export function onSourceClosing(listener: (projectId: string) => void): () => void {
  closingListeners.add(listener);
  return () => void closingListeners.delete(listener);
}

/** Closes the projects' sources, and lets none open again until `work` is over. */
export async function withSourcesClosed(projectIds: string[], work: () => Promise<void>) {
  let endWork = () => {};
  const workEnded = new Promise<void>((resolve) => (endWork = resolve));
  const wereOpen = projectIds.filter((id) => entries.has(id));
  for (const id of wereOpen) close(id, entries.get(id)!);
  const closed = projectIds.map((id) => closings.get(id));
  for (const id of projectIds) delayOpening(id, workEnded);
  try {
    // No file has closed yet: that starts when this function first waits.
    for (const id of wereOpen) for (const listener of [...closingListeners]) listener(id);
    await Promise.all(closed);
    await work();
  } finally {
    endWork();
  }
}
