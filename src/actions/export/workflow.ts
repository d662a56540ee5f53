/** What the Export stage's buttons do, from the tap to the folder dialog. */
import type { ExportFix } from '@/audio/export/obstacles';
import { findRecord, libraryStore } from '@/storage/library';
import type { ExportRecord } from '@/storage/schema';

import { type Editor, restoreExport } from '../editor';
import { chooseOptions, chosenOptions, optionsOf } from './choice';
import { typeFileName } from './names';
import { exportClips } from './run';

/**
 * Exports what is on screen: the active clip, or all of them.
 * @param fix What the button said it would do first.
 */
export async function exportFromEditor(
  editor: Editor,
  scope: 'active' | 'all',
  fix: ExportFix | null = null,
): Promise<ExportRecord[]> {
  const { projectId } = editor.store.getState();
  if (fix?.repair) editor.setRepair(fix.repair);
  // A rate that only this format needs is not kept, so it does not follow the user to the next.
  if (fix?.options?.format) void chooseOptions(projectId, fix.options);
  const record = findRecord(projectId);
  if (!record) return [];
  const options = {
    ...chosenOptions(record, libraryStore.getState().preferences),
    ...fix?.options,
  };
  const { clips, activeClip } = await editor.settledClips();
  return exportClips(projectId, scope === 'all' ? clips : [activeClip], options);
}

/** Brings back the clip, the format and the name that an export was made with. False if refused. */
export function restoreWithOptions(exported: ExportRecord): boolean {
  const { projectId, clipId, clipName, typedName } = exported;
  const source = findRecord(projectId)?.source;
  if (!source || !restoreExport(exported)) return false;
  void chooseOptions(projectId, optionsOf(exported, source));
  void typeFileName(projectId, { id: clipId, name: clipName }, typedName);
  return true;
}
