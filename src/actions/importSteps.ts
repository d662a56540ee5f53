import { Fault } from '@/audio/errors';
import { DEFAULT_REPAIR } from '@/audio/repair';
import type { Job } from '@/audio/scheduler';
import { inspectSource, precheckSource, type TrackChoice } from '@/audio/source';
import type { ByteSource } from '@/audio/types';
import { decode } from '@/platform/decoder';
import { privateFiles } from '@/platform/files';
import { newId } from '@/platform/ids';
import type { PickedFile } from '@/platform/pickers/types';
import { copyBytes, sameBytes } from '@/storage/bytes';
import { addRecord, findRecord, libraryStore, markInUse, removeRecords } from '@/storage/library';
import { sourcePath } from '@/storage/paths';
import { reading, removeProjectFiles, writing } from '@/storage/privateFolder';
import { newProjectRecord } from '@/storage/records';

import { sourceEnvironment } from './openSources';
import { requireSpace } from './space';

export type ImportPhase = 'comparing' | 'copying' | 'reading';

/** Shows a phase, and returns the way to report its progress. */
type EnterPhase = (phase: ImportPhase) => (fraction: number) => void;

function unreadable(error: unknown): never {
  if (error instanceof Fault) throw error;
  const advice = 'If it is in cloud storage or on a card, copy it to this device first.';
  throw new Fault('missing-file', `This file couldn't be read. ${advice}`);
}

/** Opens the user's file, finds its sound tracks, and refuses at once what is known not to open. */
export async function withCheckedFile<T>(
  picked: PickedFile,
  job: Job,
  work: (bytes: ByteSource, choice: TrackChoice) => Promise<T>,
): Promise<T> {
  const file = await picked.open().catch(unreadable);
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

/**
 * The project whose source has the same SHA-256, if any. Equal bytes say so without a hash, before
 * anything is copied, and different files part at their first difference.
 */
export async function findSameAudio(bytes: ByteSource, job: Job, enter: EnterPhase) {
  const sameSize = Object.values(libraryStore.getState().records)
    .filter(({ source }) => source.sizeBytes === bytes.sizeBytes)
    .sort((a, b) => b.project.updatedAt.localeCompare(a.project.updatedAt));
  const onProgress = sameSize.length > 0 ? enter('comparing') : undefined;
  for (const { project, source } of sameSize) {
    await job.checkpoint();
    // A project that has lost its audio is no reason to turn the file away.
    const same = await reading(source.localUri, (existing) =>
      sameBytes(existing, bytes, job, onProgress),
    ).catch(() => false);
    if (same && findRecord(project.id)) return project.id;
  }
  return null;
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
    const { preferences } = libraryStore.getState();
    const facts = { projectId, sourceId: newId(), fileName, sizeBytes, details, preferences };
    await job.checkpoint();
    await addRecord(newProjectRecord({ ...facts, repair: DEFAULT_REPAIR }));
    await job.checkpoint();
  } catch (error) {
    // Cancel can arrive during the last write. A record that cannot be removed keeps its audio.
    if (findRecord(projectId)) await removeRecords([projectId]);
    // What cannot be removed now is swept at the next launch.
    await removeProjectFiles(projectId).catch(() => {});
    throw error;
  }
}
