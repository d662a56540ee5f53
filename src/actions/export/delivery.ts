/** Saving and sharing, with a failure kept until the next try, so that no change on screen can hide it. */
import { createStore } from 'zustand/vanilla';

import { describeError } from '@/audio/errors';
import type { ExportRecord } from '@/storage/schema';

import { saveToFolder, shareExport } from '../save';

/** Why each export of the last save or share did not get out, by its id. */
export const deliveryStore = createStore(() => ({ problems: new Map<string, string>() }));

/** Asks for one folder. Never rejects, and resolves with how many files were saved. */
export async function saveFiles(exports: readonly ExportRecord[]): Promise<number> {
  const { savedIds, failures } = await saveToFolder(
    exports[0]?.projectId,
    exports.map(({ id }) => id),
  );
  const problems = new Map(failures.map(({ exportId, error }) => [exportId, error.message]));
  deliveryStore.setState({ problems });
  return savedIds.length;
}

/** Never rejects. */
export async function shareFileOf({ projectId, id }: ExportRecord): Promise<void> {
  const problems = new Map<string, string>();
  await shareExport(projectId, id).catch((error: unknown) =>
    problems.set(id, describeError(error)),
  );
  deliveryStore.setState({ problems });
}
