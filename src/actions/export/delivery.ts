/** Saving and sharing, with a failure kept until the next try, so that no change on screen can hide it. */
import { createStore } from 'zustand/vanilla';

import { describeError } from '@/audio/errors';
import type { ExportRecord } from '@/storage/schema';

import { saveToFolder, shareExport } from '../save';

/** Why each export of the last save or share did not get out, by its id. */
export const deliveryStore = createStore(() => ({ problems: new Map<string, string>() }));

/** Asks for one folder. Never rejects, and resolves with how many files were saved. */
export async function saveFiles(exports: readonly ExportRecord[]): Promise<number> {
  const problems = new Map<string, string>();
  let savedCount = 0;
  for (const { projectId, id } of exports) {
    try {
      if ((await saveToFolder(projectId, id)) === 'declined') break;
      savedCount += 1;
    } catch (error) {
      problems.set(id, describeError(error));
    }
  }
  deliveryStore.setState({ problems });
  return savedCount;
}

/** Never rejects. */
export async function shareFileOf({ projectId, id }: ExportRecord): Promise<void> {
  const problems = new Map<string, string>();
  await shareExport(projectId, id).catch((error: unknown) =>
    problems.set(id, describeError(error)),
  );
  deliveryStore.setState({ problems });
}
