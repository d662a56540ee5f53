/** "Original quality" for compressed sound: the source's own packets, in a file that hides their overlap. */
import type { Job } from '../scheduler';
import type { CopyObstacle, ProgressListener } from '../source/types';
import type { WritableFile } from '../types';
import { forEachBatch } from './excerpt';
import type { Copier, Excerpt } from './types';

export { aacCopier } from './aac';
export { findExcerpt, forEachBatch } from './excerpt';
export { mp3Copier } from './mp3';
export { opusCopier } from './opus';
export type { Copier, Excerpt } from './types';

/** Why a clip cannot be copied, in words that are ready to show. */
export const COPY_REFUSALS: Record<CopyObstacle | 'repair' | 'join', string> = {
  repair: 'A repair changes the sound. For a copy, switch it off in Repair.',
  join: 'A clip with parts or pauses cut out can’t be copied unchanged.',
  damage: 'The clip has a damaged stretch, which can’t be copied.',
  gap: 'The recording has a gap inside this clip, which a copy can’t keep.',
  edit: 'The clip crosses an edit that another app made, which a copy can’t keep.',
  change: 'The clip spans recordings that were joined, which can’t be copied as one.',
  samples: 'The recording has no compressed sound to copy.',
};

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
