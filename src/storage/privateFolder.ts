import { noSpace } from '@/audio/errors';
import type { CacheFolder, ReadableFile, WritableFile } from '@/audio/types';
import { privateFiles } from '@/platform/files';
import { withFile } from '@/platform/files/common';

import { ALL_FOLDERS, cachePath, EXPORTS, exportPath, ownerOf, sourcePath } from './paths';
import { hasFile } from './records';
import type { ExportRecord, ProjectRecord } from './schema';

const folderAt = (path: string): CacheFolder => ({
  open: (name) => privateFiles.openWrite(`${path}/${name}`),
  remove: (name) => privateFiles.remove(`${path}/${name}`),
});

export const cacheFolder = (projectId: string) => folderAt(cachePath(projectId));

/** A cache for reading an export back, kept apart from its source's and gone afterwards. */
export async function withScratchFolder<T>(
  exported: ExportRecord,
  work: (folder: CacheFolder) => Promise<T>,
): Promise<T> {
  const path = `${exportPath(exported)}.scratch`;
  const folder = folderAt(path);
  let wasUsed = false;
  function open(name: string) {
    wasUsed = true;
    return folder.open(name);
  }
  try {
    return await work({ ...folder, open });
  } finally {
    if (wasUsed) await privateFiles.remove(path);
  }
}

export const reading = <T>(path: string, work: (file: ReadableFile) => Promise<T>) =>
  withFile(privateFiles.openRead(path), work);

export const writing = <T>(path: string, work: (file: WritableFile) => Promise<T>) =>
  withFile(privateFiles.openWrite(path), work);

/** Null where the device does not say. */
export const freeBytes = () => privateFiles.freeBytes().catch(() => null);

/** Refuses, before anything is written, a file that is known not to fit. */
export async function requireSpace(sizeBytes: number): Promise<void> {
  if (sizeBytes > ((await freeBytes()) ?? Infinity)) throw noSpace();
}

export async function removeProjectFiles(projectId: string): Promise<void> {
  await privateFiles.remove(sourcePath(projectId));
  await privateFiles.remove(cachePath(projectId));
  for (const name of await privateFiles.list(EXPORTS)) {
    if (ownerOf(name) === projectId) await privateFiles.remove(`${EXPORTS}/${name}`);
  }
}

/** Removes what no record accounts for. Every file of an unreadable record is kept. */
export async function removeOrphans(records: ProjectRecord[], unreadableIds: string[]) {
  const wanted = new Set(
    records.flatMap(({ project, exports }) => [
      sourcePath(project.id),
      cachePath(project.id),
      ...exports.filter(hasFile).map(exportPath),
    ]),
  );
  for (const folder of ALL_FOLDERS) {
    for (const name of await privateFiles.list(folder)) {
      const path = `${folder}/${name}`;
      if (!wanted.has(path) && !unreadableIds.includes(ownerOf(name))) {
        await privateFiles.remove(path);
      }
    }
  }
}
