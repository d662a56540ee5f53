import { noSpace } from '@/audio/errors';

import { blobFile } from '../files/blob.web';
import { isNamed, namesIn, unlessMissing } from '../files/opfs.web';
import type { UserFile, UserFolder } from './types';

declare global {
  interface Window {
    showDirectoryPicker?(options: { mode: 'readwrite' }): Promise<FileSystemDirectoryHandle>;
  }
}

export const canChooseFolder = 'showDirectoryPicker' in window;

function explainWriteError(error: unknown): never {
  throw isNamed(error, 'QuotaExceededError') ? noSpace() : error;
}

async function createUserFile(folder: FileSystemDirectoryHandle, name: string): Promise<UserFile> {
  if (await unlessMissing(folder.getFileHandle(name), null)) throw new Error(`${name} exists`);
  const file = await folder.getFileHandle(name, { create: true }).catch(explainWriteError);
  let writer: FileSystemWritableFileStream | null = null;
  return {
    name,
    // The grant ends with the page. The browser fills the file only once all of it is written.
    location: null,
    async append(bytes) {
      writer ??= await file.createWritable().catch(explainWriteError);
      await writer.write(bytes as Uint8Array<ArrayBuffer>).catch(explainWriteError);
    },
    async readBack(work) {
      await writer?.close().catch(explainWriteError);
      return work(blobFile(await file.getFile()));
    },
    // No draft here: no standard call renames a file in the user's folder.
    async keep() {},
    async remove() {
      await writer?.abort().catch(() => {});
      await unlessMissing(folder.removeEntry(name), undefined);
    },
  };
}

export async function pickFolder(): Promise<UserFolder | null> {
  try {
    const folder = await window.showDirectoryPicker?.({ mode: 'readwrite' });
    if (!folder) return null;
    return { names: () => namesIn(folder), create: (name) => createUserFile(folder, name) };
  } catch (error) {
    // The dialog opens only within seconds of a tap, so not by itself after a long export.
    if (isNamed(error, 'AbortError') || isNamed(error, 'SecurityError')) return null;
    throw error;
  }
}

export const findUserFile = (_location: string): UserFile | null => null;

export const explainFolderDialog = async () => false;
