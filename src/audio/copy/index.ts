/** "Original quality" for compressed sound: the source's own packets, in a file that hides their overlap. */
import type { Job } from '../scheduler';
import type { ProgressListener } from '../source/types';
import type { WritableFile } from '../types';
import { forEachBatch } from './excerpt';
import type { Copier, Excerpt } from './types';

export { aacCopier } from './aac';
export { findExcerpt, forEachBatch } from './excerpt';
export { mp3Copier } from './mp3';
export { opusCopier } from './opus';
export { COPY_REFUSALS } from './refusals';
export type { Copier, Excerpt } from './types';

/** The packets are counted from the seek table, and not read. */
export async function copySizeBytes(copier: Copier, excerpt: Excerpt, job: Job): Promise<number> {
  const size = await excerpt.run.measure(excerpt.held.startFrame, excerpt.held.endFrame, job);
  return size.byteCount + (await copier.overheadBytes(excerpt, size, job));
}

export async function writeCopy(
  copier: Copier,
  excerpt: Excerpt,
  file: WritableFile,
  job: Job,
  onProgress: ProgressListener,
): Promise<void> {
  const writer = await copier.openWriter(file, excerpt, job);
  await forEachBatch(excerpt, job, onProgress, (packets) => {
    packets.forEach(writer.add);
    return writer.flush();
  });
  await writer.finish();
}
