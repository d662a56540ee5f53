import { Directory, File, FileMode, Paths } from 'expo-file-system';
import { getFreeDiskStorageAsync, getInfoAsync, readDirectoryAsync } from 'expo-file-system/legacy';

import { excludeFromBackup } from '../deviceModule';
import { missingFile } from './common';
import { explainWriteError, openHandle } from './handle';
import type { PrivateFiles } from './types';

// Asked for each time and never stored, since iOS moves the app's folder on an update.
const folderAt = (path: string) => new Directory(Paths.document, 'library', path);
const fileAt = (path: string) => new File(Paths.document, 'library', path);

export const fileUri = (relativePath: string): string => fileAt(relativePath).uri;

export const privateFiles: PrivateFiles = {
  chunkBytes: 512 * 1024,

  async prepare() {
    const root = folderAt('');
    root.create({ intermediates: true, idempotent: true });
    try {
      excludeFromBackup(root.uri);
    } catch {
      // As on a full disk, when the user most needs to get in. Each launch asks again.
    }
  },

  async openRead(path) {
    const file = fileAt(path);
    if (!file.exists) throw missingFile();
    return openHandle(file, FileMode.ReadOnly);
  },

  async openWrite(path) {
    const file = fileAt(path);
    try {
      if (!file.exists) file.create({ intermediates: true });
      return openHandle(file, FileMode.ReadWrite);
    } catch (error) {
      throw explainWriteError(error);
    }
  },

  async list(path) {
    const folder = folderAt(path);
    // The library's newer calls list and measure on the screen's thread.
    return folder.exists ? readDirectoryAsync(folder.uri) : [];
  },

  async remove(path) {
    [fileAt(path), folderAt(path)].find((entry) => entry.exists)?.delete();
  },

  async usedBytes(path) {
    const folder = await getInfoAsync(folderAt(path).uri);
    return folder.exists ? folder.size : 0;
  },

  // On iOS only this call counts the space that the system clears when it is needed.
  freeBytes: () => getFreeDiskStorageAsync(),

  // Neither system ever clears the documents folder.
  askToKeep: async () => {},
};
