import { equalBytes } from '@/audio/bytes';
import type { Job } from '@/audio/scheduler';
import type { ByteSource } from '@/audio/types';
import { privateFiles } from '@/platform/files';

type Progress = (fraction: number) => void;

/** Hands over a file's bytes in order, reading each piece while the one before it is written. */
export async function copyBytes(
  from: ByteSource,
  write: (offsetBytes: number, bytes: Uint8Array) => Promise<void>,
  job: Job,
  onProgress?: Progress,
): Promise<void> {
  const { chunkBytes } = privateFiles;
  let offsetBytes = 0;
  let bytes = await from.read(0, chunkBytes);
  while (offsetBytes < from.sizeBytes) {
    if (bytes.length === 0) throw new Error('The file ended early');
    await job.checkpoint();
    const endBytes = offsetBytes + bytes.length;
    [bytes] = await Promise.all([from.read(endBytes, chunkBytes), write(offsetBytes, bytes)]);
    offsetBytes = endBytes;
    onProgress?.(offsetBytes / from.sizeBytes);
  }
}

const FIRST_READ_BYTES = 256 * 1024;

/** Whether `whole` begins with all of `part`. Stops at the first difference. */
export async function startsWithBytes(
  whole: ByteSource,
  part: ByteSource,
  job: Job,
  onProgress?: Progress,
): Promise<boolean> {
  // Different files nearly always differ early, so the first read is a small one.
  let chunkBytes = FIRST_READ_BYTES;
  for (let offsetBytes = 0; offsetBytes < part.sizeBytes;) {
    const length = Math.min(chunkBytes, part.sizeBytes - offsetBytes);
    const [a, b] = await Promise.all([whole, part].map((file) => file.read(offsetBytes, length)));
    if (a.length !== length || !(await equalBytes(a, b, job))) return false;
    offsetBytes += length;
    chunkBytes = privateFiles.chunkBytes;
    onProgress?.(offsetBytes / part.sizeBytes);
  }
  return true;
}

export const sameBytes = async (a: ByteSource, b: ByteSource, job: Job, onProgress?: Progress) =>
  a.sizeBytes === b.sizeBytes && startsWithBytes(a, b, job, onProgress);
