/** Renaming and deleting. A record always goes before its files, so none is left without them. */
import * as v from 'valibot';

import { Fault } from '@/audio/errors';
import { privateFiles } from '@/platform/files';
import { removeSharedCopies } from '@/platform/share';
import {
  commitRecord,
  findExport,
  libraryStore,
  removeRecords,
  removeSettings,
  updateRecord,
} from '@/storage/library';
import { ALL_FOLDERS, cachePath, CACHES, exportPath } from '@/storage/paths';
import { removeProjectFiles } from '@/storage/privateFolder';
import { withoutExport } from '@/storage/records';
import { typedNameSchema } from '@/storage/names';

import { isBackgroundTask, resumeUnfinished } from './background';
import { cancelImport } from './import';
import { withSourcesClosed } from './openSources';
import { isBusy, type Task, tidy } from './tasks';

async function removing(stops: (task: Task) => boolean, work: () => Promise<void>) {
  try {
    await tidy(stops, work);
  } catch (error) {
    if (error instanceof Fault) throw error;
    throw new Fault(
      'store',
      "Some files couldn't be removed. Restart the app, and it will try again.",
    );
  } finally {
    resumeUnfinished();
  }
}

export async function renameProject(projectId: string, typedName: string): Promise<void> {
  const name = v.safeParse(typedNameSchema, typedName);
  if (!name.success) throw new Fault('over-limit', name.issues[0].message);
  await updateRecord(projectId, (record) => ({
    ...record,
    project: { ...record.project, name: name.output },
  }));
}

const beingDeleted = new Set<string>();

/** True from the tap, though the record stays until the project's work has stopped. */
export const isBeingDeleted = (projectId: string) => beingDeleted.has(projectId);

/** Works on an unreadable project too, and on one that is playing, indexing or exporting. */
export function deleteProject(projectId: string): Promise<void> {
  beingDeleted.add(projectId);
  return removing(
    (task) => task.projectId === projectId,
    async () => {
      await removeRecords([projectId]);
      await withSourcesClosed([projectId], () => removeProjectFiles(projectId));
      await removeSharedCopies();
    },
  ).finally(() => beingDeleted.delete(projectId));
}

export const deleteExport = (projectId: string, exportId: string) =>
  removing(
    (task) => task.exportId === exportId,
    async () => {
      const exported = findExport(projectId, exportId);
      if (!exported) return;
      await commitRecord(projectId, withoutExport(exportId));
      await privateFiles.remove(exportPath(exported));
      await removeSharedCopies();
    },
  );

export const deleteAllData = () =>
  removing(
    () => true,
    async () => {
      cancelImport();
      const { records, unreadableIds } = libraryStore.getState();
      const projectIds = [...Object.keys(records), ...unreadableIds];
      await removeRecords(projectIds);
      await withSourcesClosed(projectIds, async () => {
        for (const folder of ALL_FOLDERS) await privateFiles.remove(folder);
      });
      await removeSharedCopies();
      await removeSettings();
    },
  );

/** A project that is importing or exporting keeps its caches, since that work depends on them. */
export const clearCachedPreviews = () =>
  removing(isBackgroundTask, async () => {
    const projectIds = (await privateFiles.list(CACHES)).filter((id) => !isBusy(id));
    await withSourcesClosed(projectIds, async () => {
      for (const id of projectIds) await privateFiles.remove(cachePath(id));
    });
  });

export async function measureStorage(): Promise<{ totalBytes: number; cacheBytes: number }> {
  try {
    const sizes = await Promise.all(ALL_FOLDERS.map((folder) => privateFiles.usedBytes(folder)));
    const totalBytes = sizes.reduce((sum, size) => sum + size);
    return { totalBytes, cacheBytes: sizes[ALL_FOLDERS.indexOf(CACHES)] };
  } catch {
    throw new Fault('store', "The storage in use couldn't be measured");
  }
}
