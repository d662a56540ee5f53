/**
 * An Android folder that another app provides, such as a cloud drive. It may keep a file only once
 * that is closed, which the library's handles never really do. Its `move` does. So the file is
 * written in the cache, and then moved over whole.
 */
import { type Directory, type File, FileMode } from 'expo-file-system';

import { Fault } from '@/audio/errors';
import { numberedFileName } from '@/audio/fileName';
import type { Job } from '@/audio/scheduler';

import { withFile } from '../files/common';
import { openDocument } from '../files/documents';
import { openHandle } from '../files/handle';
import { makeTemporary } from '../files/temporary';
import { untilDone } from '../untilDone';
import type { UserFile, UserFolder } from './types';

/** The provider hears of the close a little later, and until then gives what it had before. */
const COMMIT_WAITS_MS = [250, 1000, 3000];

/** A move that fails does not say where its file is, so that cannot be removed. */
const brokenOff = () =>
  new Fault(
    'folder',
    "The file couldn't be saved there. If the folder holds part of it, delete that.",
  );

/** Resolves with the name that was free. From then on, `file` is the one in the folder. */
async function moveUnderFreeName(file: File, folder: Directory, wantedName: string) {
  const takenNames: string[] = [];
  for (let name = wantedName; ;) {
    try {
      await file.move(folder);
      return name;
    } catch (error) {
      if (!/Destination already exists/.test(String(error))) throw brokenOff();
      takenNames.push(name);
      name = numberedFileName(wantedName, takenNames);
      file.rename(name);
    }
  }
}

async function openCommitted(uri: string, sizeBytes: number, job: Job) {
  for (const waitMs of COMMIT_WAITS_MS) {
    const document = await openDocument(uri, job);
    if (document.sizeBytes === sizeBytes) return document;
    await document.close();
    await untilDone(new Promise((resolve) => setTimeout(resolve, waitMs)), job);
  }
  return openDocument(uri, job);
}

async function createFile(folder: Directory, name: string, job: Job): Promise<UserFile> {
  const staged = await makeTemporary(name, (file) => file.create());
  const writer = openHandle(staged.file, FileMode.WriteOnly);
  let moving: Promise<string> | undefined;
  return {
    get name() {
      return name;
    },
    location: null,
    append: (bytes) => writer.write(writer.sizeBytes, bytes),
    async readBack(work) {
      await writer.close();
      moving = moveUnderFreeName(staged.file, folder, name).finally(staged.remove);
      name = await untilDone(moving, job);
      return withFile(openCommitted(staged.file.uri, writer.sizeBytes, job), work);
    },
    async keep() {},
    async remove() {
      await writer.close();
      if (!moving) return staged.remove();
      // A move cannot be stopped, and Cancel does not wait for it.
      moving.then(() => staged.file.delete()).catch(() => {});
    },
  };
}

export const cloudFolder = (folder: Directory): Omit<UserFolder, 'place'> => ({
  // Its addresses need not hold names. A move refuses a name that is taken.
  names: async () => [],
  create: (name, _mimeType, job) => createFile(folder, name, job),
});
