import { Cancelled, Fault } from '@/audio/errors';
import { DEFAULT_REPAIR } from '@/audio/repair';
import type { Job } from '@/audio/scheduler';
import { inspectSource, precheckSource, type TrackChoice } from '@/audio/source';
import { checkSize } from '@/audio/source/limits';
import type { ByteSource } from '@/audio/types';
import { decode } from '@/platform/decoder';
import { privateFiles } from '@/platform/files';
import { newId } from '@/platform/ids';
import type { PickedFile } from '@/platform/pickers/types';
import { copyBytes } from '@/storage/bytes';
import { addRecord, findRecord, libraryStore, markInUse, removeRecords } from '@/storage/library';
import { sourcePath } from '@/storage/paths';
import { reading, removeProjectFiles, requireSpace, writing } from '@/storage/privateFolder';
import { newProjectRecord } from '@/storage/records';

import { sourceEnvironment } from './openSources';

export type ImportPhase = 'fetching' | 'comparing' | 'copying' | 'reading';

/** Shows a phase, and returns the way to report its progress. */
type EnterPhase = (phase: ImportPhase) => (fraction: number) => void;

function unreadable(error: unknown): never {
  if (error instanceof Fault || error instanceof Cancelled) throw error;
  const advice = 'If it is in cloud storage or on a card, copy it to this device first.';
  throw new Fault('missing-file', `This file couldn't be read. ${advice}`);
}

async function openPicked(picked: PickedFile, job: Job, enter: EnterPhase) {
  const sizeBytes = picked.sizeToFetchBytes;
  if (sizeBytes === undefined) return picked.open(job);
  const onProgress = enter('fetching');
  checkSize(sizeBytes);
  // The fetched copy stays until the project has its own.
  await requireSpace(2 * sizeBytes);
  return picked.open(job, (fetchedBytes) => {
    checkSize(fetchedBytes);
    if (sizeBytes > 0) onProgress(Math.min(1, fetchedBytes / sizeBytes));
  });
}

/** Opens the user's file, finds its sound tracks, and refuses at once what is known not to open. */
export async function withCheckedFile<T>(
  picked: PickedFile,
  job: Job,
  enter: EnterPhase,
  work: (bytes: ByteSource, choice: TrackChoice) => Promise<T>,
): Promise<T> {
  const file = await openPicked(picked, job, enter).catch(unreadable);
  const bytes: ByteSource = {
    sizeBytes: file.sizeBytes,
    read: (offsetBytes, lengthBytes) => file.read(offsetBytes, lengthBytes).catch(unreadable),
  };
  try {
    return await work(bytes, await precheckSource(bytes, decode, job));
  } finally {
    // By now the project may exist, and must not be reported as a failure.
    await file.close().catch(() => {});
  }
}

interface Incoming {
  projectId: string;
  fileName: string;
  bytes: ByteSource;
  trackIndex: number;
}

/** The record is written last, so a project either exists whole or not at all. */
export async function createProject(incoming: Incoming, job: Job, enter: EnterPhase) {
  const { projectId, fileName, bytes, trackIndex } = incoming;
  const { sizeBytes } = bytes;
  const path = sourcePath(projectId);
  const onCopied = enter('copying');
  await requireSpace(sizeBytes);
  privateFiles.askToKeep().catch(() => {});
  await markInUse();
  try {
    await writing(path, (copy) => copyBytes(bytes, copy.write, job, onCopied));
    const details = await reading(path, (copy) =>
      inspectSource(copy, sourceEnvironment(projectId), job, {
        trackIndex,
        onProgress: enter('reading'),
      }),
    );
    const { preferences, records } = libraryStore.getState();
    const takenNames = Object.values(records).map(({ project }) => project.name);
    const facts = { projectId, sourceId: newId(), fileName, sizeBytes, details, preferences };
    await job.checkpoint();
    await addRecord(newProjectRecord({ ...facts, takenNames, repair: DEFAULT_REPAIR }));
    await job.checkpoint();
  } catch (error) {
    // Cancel can arrive during the last write. A record that cannot be removed keeps its audio.
    if (findRecord(projectId)) await removeRecords([projectId]);
    // What cannot be removed now is swept at the next launch.
    await removeProjectFiles(projectId).catch(() => {});
    throw error;
  }
}
