import { exportClips, typeFileName } from '@/actions/export';
import { finishDigests } from '@/actions/export/digest';
import type { ExportOptions } from '@/audio/export/options';
import { findExport, findRecord } from '@/storage/library';

/** Exports a project's first clip, and waits for the digest. Null if it was cancelled. */
export async function exportClip(
  projectId: string,
  { fileName, ...options }: ExportOptions & { fileName?: string },
) {
  const [clip] = findRecord(projectId)!.clips;
  if (fileName !== undefined) void typeFileName(projectId, clip, fileName);
  const [exported] = await exportClips(projectId, [clip], options);
  await finishDigests();
  return (exported && findExport(projectId, exported.id)) ?? null;
}
