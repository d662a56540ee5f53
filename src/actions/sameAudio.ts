import type { Job } from '@/audio/scheduler';
import { hashFile } from '@/audio/sha256';
import type { ByteSource } from '@/audio/types';
import { sameBytes } from '@/storage/bytes';
import { findRecord, libraryStore } from '@/storage/library';
import { reading } from '@/storage/privateFolder';

/** About this much can be hashed in the time that it takes to look into one project's audio. */
const HASHED_BYTES_PER_LOOK = 64 * 1024;

/**
 * The project whose source has the same SHA-256, if any. Equal bytes say so without a hash, and
 * different files part at their first difference. Only among many of one size is a hash quicker.
 * @param begin Called if there is anything to compare. Returns the way to report progress.
 */
export async function findSameAudio(
  bytes: ByteSource,
  job: Job,
  begin: () => (fraction: number) => void,
): Promise<string | null> {
  let candidates = Object.values(libraryStore.getState().records).filter(
    ({ source }) => source.sizeBytes === bytes.sizeBytes,
  );
  if (candidates.length === 0) return null;
  const onProgress = begin();
  if (bytes.sizeBytes < (candidates.length - 1) * HASHED_BYTES_PER_LOOK) {
    const sha256 = await hashFile(bytes, job, { onProgress });
    candidates = candidates.filter(({ source }) => (source.sha256 ?? sha256) === sha256);
  }
  candidates.sort((a, b) => b.project.updatedAt.localeCompare(a.project.updatedAt));
  for (const { project, source } of candidates) {
    await job.checkpoint();
    // A project that has lost its audio is no reason to turn the file away.
    const same = await reading(source.localUri, (existing) =>
      sameBytes(existing, bytes, job, onProgress),
    ).catch(() => false);
    if (same && findRecord(project.id)) return project.id;
  }
  return null;
}
