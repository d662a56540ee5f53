import { sameEdit, type Clip } from '@/audio/edit';
import { hasFile } from '@/storage/records';
import type { ExportRecord } from '@/storage/schema';

/** Whether a clip has been exported, and if so whether as it now stands. A failed export is none. */
export function exportStanding(clip: Clip, exports: readonly ExportRecord[]) {
  const own = exports.filter((record) => record.clipId === clip.id && hasFile(record));
  if (own.length === 0) return 'never';
  return own.some((record) => sameEdit(record.madeFrom, clip.edit)) ? 'current' : 'changed';
}
