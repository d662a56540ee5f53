import { newBytes } from '@/audio/buffers';
import { Fault, noSpace } from '@/audio/errors';
import type { WritableFile } from '@/audio/types';

import { connectWorker } from '../workerCalls.web';
import { missingFile, sizedFile } from './common';
import { gatheringReads } from './gatherReads';
import { folderAt, namesIn, unlessMissing } from './opfs.web';
import { readingAhead } from './readAhead';
import type { PrivateFiles } from './types';
import type { FileOperations } from './opfs.worker';

const worker = connectWorker<FileOperations>(
  () => new Worker(new URL('./opfs.worker', window.location.href)),
);

export const preloadFileWorker = worker.start;

function rethrowAsFault(error: Error): never {
  if (error.name === 'QuotaExceededError') throw noSpace();
  throw error.name === 'NotFoundError' ? missingFile() : error;
}

const call: typeof worker.call = (operation, ...args) =>
  worker.call(operation, ...args).catch(rethrowAsFault);

async function open(path: string, create: boolean): Promise<WritableFile> {
  const { ticket, sizeBytes } = await call('open', path, create);
  const read = (offsetBytes: number, lengthBytes: number) =>
    call('read', ticket, offsetBytes, newBytes(lengthBytes));
  const readPlaces = (places: Float64Array, totalBytes: number) =>
    call('readPlaces', ticket, places, new Uint8Array(totalBytes));
  return sizedFile(sizeBytes, {
    read: create ? read : gatheringReads(readingAhead(read), readPlaces),
    write: (offsetBytes, bytes) => call('write', ticket, offsetBytes, bytes),
    close: () => call('close', ticket),
  });
}

async function sizeOf(entry: FileSystemHandle): Promise<number> {
  if (entry.kind === 'file') return (await (entry as FileSystemFileHandle).getFile()).size;
  const sizes: Promise<number>[] = [];
  for await (const child of (entry as FileSystemDirectoryHandle).values()) {
    sizes.push(unlessMissing(sizeOf(child), 0));
  }
  return (await Promise.all(sizes)).reduce((sum, size) => sum + size, 0);
}

export const privateFiles: PrivateFiles = {
  chunkBytes: 4 * 1024 * 1024,

  async prepare() {
    try {
      await folderAt('', true);
    } catch {
      throw new Fault(
        'unsupported',
        'This browser gives the app no private storage. Use an ordinary window, at an https or localhost address.',
      );
    }
    await call('ready');
  },

  openRead: (path) => open(path, false),
  openWrite: (path) => open(path, true),
  list: (path) => unlessMissing(folderAt(path).then(namesIn), []),
  remove: (path) => call('remove', path),
  usedBytes: (path) => unlessMissing(folderAt(path).then(sizeOf), 0),

  async freeBytes() {
    const { quota, usage = 0 } = await navigator.storage.estimate();
    return quota === undefined ? null : Math.max(0, quota - usage);
  },

  async askToKeep() {
    // Firefox alone asks the user; the others decide silently.
    if (!navigator.userAgent.includes('Firefox/')) await navigator.storage.persist();
  },
};
