import { Fault, noSpace } from '@/audio/errors';
import type { WritableFile } from '@/audio/types';

import { missingFile, sizedFile } from './common';
import { folderAt, namesIn, unlessMissing } from './opfs.web';
import { readingAhead } from './readAhead';
import type { PrivateFiles } from './types';
import type { FileOperations, FileReply, FileRequest } from './opfs.worker';

const awaited = new Map<number, (reply: FileReply) => void>();
let lastId = 0;
let worker: Worker | null = null;

function startWorker(): Worker {
  const started = new Worker(new URL('./opfs.worker', window.location.href));
  started.onmessage = ({ data }: MessageEvent<FileReply>) => awaited.get(data.id)?.(data);
  started.onerror = () => {
    worker = null;
    started.terminate();
    const error = { name: 'Error', message: 'The file worker did not start' };
    for (const [id, settle] of awaited) settle({ id, error });
  };
  return started;
}

export function preloadFileWorker(): void {
  worker ??= startWorker();
}

function toError({ name, message }: NonNullable<FileReply['error']>): Error {
  if (name === 'QuotaExceededError') return noSpace();
  return name === 'NotFoundError' ? missingFile() : new Error(message);
}

function call<Name extends keyof FileOperations>(
  operation: Name,
  args: Parameters<FileOperations[Name]>,
  transfer: Transferable[] = [],
): Promise<Awaited<ReturnType<FileOperations[Name]>>> {
  return new Promise((resolve, reject) => {
    const id = ++lastId;
    worker ??= startWorker();
    worker.postMessage({ id, operation, args } satisfies FileRequest, transfer);
    awaited.set(id, ({ result, error }) => {
      awaited.delete(id);
      if (error) reject(toError(error));
      else resolve(result as never);
    });
  });
}

async function open(path: string, create: boolean): Promise<WritableFile> {
  const { ticket, sizeBytes } = await call('open', [path, create]);
  const read = (offsetBytes: number, lengthBytes: number) =>
    call('read', [ticket, offsetBytes, lengthBytes]);
  return sizedFile(sizeBytes, {
    read: create ? read : readingAhead(read),
    write(offsetBytes, bytes) {
      const owned = bytes as Uint8Array<ArrayBuffer>;
      return call('write', [ticket, offsetBytes, owned], [owned.buffer]);
    },
    close: () => call('close', [ticket]),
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
    await call('ready', []);
  },

  openRead: (path) => open(path, false),
  openWrite: (path) => open(path, true),
  list: (path) => unlessMissing(folderAt(path).then(namesIn), []),
  remove: (path) => call('remove', [path]),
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
