/** What the Export stage's buttons do, from the tap to the folder dialog. */
import type { ExportFix } from '@/audio/export/obstacles';
import { canChooseFolder } from '@/platform/pickers/folder';
import { findRecord, libraryStore } from '@/storage/library';
import { hasFile } from '@/storage/records';
import type { ExportRecord } from '@/storage/schema';

import { clipsOf, type Editor, isEditorOpen, restoreExport } from '../editor';
import { chooseOptions, chosenOptions, optionsOf } from './choice';
import { saveFiles } from './delivery';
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

interface ExportEnding {
  readonly savedCount: number;
  /** What ended after the user had left the Export stage, and so is yet to be told. */
  readonly unseen: readonly ExportRecord[];
}

/** Exports, and then asks for a folder, unless the user has cancelled or moved on. */
export async function exportAndSave(
  editor: Editor,
  scope: 'active' | 'all',
  fix: ExportFix | null = null,
): Promise<ExportEnding> {
  const orderedCount = scope === 'all' ? clipsOf(editor.store.getState()).length : 1;
  const exports = await exportFromEditor(editor, scope, fix);
  const wasCancelled = exports.length < orderedCount;
  if (wasCancelled) return { savedCount: 0, unseen: [] };
  const isOnScreen = isEditorOpen(editor) && editor.store.getState().view.stage === 'export';
  if (!isOnScreen) return { savedCount: 0, unseen: exports };
  const files = exports.filter(hasFile);
  return {
    savedCount: canChooseFolder && files.length > 0 ? await saveFiles(files) : 0,
    unseen: [],
  };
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
