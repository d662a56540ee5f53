/** Only a worker gets synchronous handles, the one way to write into the middle of a large file. */
import { serve } from '../workerCalls.web';
import { fileAt, folderAt, isNamed, splitPath, unlessMissing } from './opfs.web';

interface AccessHandle {
  getSize(): number;
  read(into: Uint8Array, options: { at: number }): number;
  write(bytes: Uint8Array, options: { at: number }): number;
  close(): void;
}

/** A page that was just reloaded may hold its handles a moment longer. */
const LOCKED_RETRIES = 40;
const LOCKED_RETRY_MS = 50;

/** By ticket. A file allows one handle, so all tickets for a path share it. */
const opened = new Map<number, { path: string; access: AccessHandle }>();
let lastTicket = 0;

const accessTo = (path: string) => [...opened.values()].find((file) => file.path === path)?.access;

function accessFor(ticket: number): AccessHandle {
  const file = opened.get(ticket);
  if (!file) throw new Error('The file is closed');
  return file.access;
}

async function onceUnlocked<T>(attempt: () => Promise<T>): Promise<T> {
  for (let retries = 0; ; retries++) {
    try {
      return await attempt();
    } catch (error) {
      if (!isNamed(error, 'NoModificationAllowedError') || retries === LOCKED_RETRIES) throw error;
      await new Promise((resolve) => setTimeout(resolve, LOCKED_RETRY_MS));
    }
  }
}

async function createAccess(path: string, create: boolean): Promise<AccessHandle> {
  const file = (await fileAt(path, create)) as FileSystemFileHandle & {
    createSyncAccessHandle(): Promise<AccessHandle>;
  };
  return onceUnlocked(() => file.createSyncAccessHandle());
}

let folderChanges: Promise<unknown> = Promise.resolve();

/** Opens, closes and removes take turns. Reads and writes never wait, so playback is not held up. */
const inTurn =
  <Args extends unknown[], Result>(change: (...args: Args) => Result | Promise<Result>) =>
  (...args: Args) => {
    const done = folderChanges.then(() => change(...args));
    folderChanges = done.catch(() => {});
    return done;
  };

function close(ticket: number) {
  const file = opened.get(ticket);
  opened.delete(ticket);
  if (file && !accessTo(file.path)) file.access.close();
}

const operations = {
  ready() {},

  open: inTurn(async (path: string, create: boolean) => {
    const access = accessTo(path) ?? (await createAccess(path, create));
    opened.set(++lastTicket, { path, access });
    return { ticket: lastTicket, sizeBytes: access.getSize() };
  }),

  read(ticket: number, offsetBytes: number, bytes: Uint8Array): Uint8Array {
    const readBytes = accessFor(ticket).read(bytes, { at: offsetBytes });
    return readBytes === bytes.length ? bytes : bytes.slice(0, readBytes);
  },

  /** @param places An offset and a length for each part of `bytes`. */
  readPlaces(ticket: number, places: Float64Array, bytes: Uint8Array): Uint8Array {
    for (let i = 0, at = 0; i < places.length; at += places[i + 1], i += 2) {
      const part = bytes.subarray(at, at + places[i + 1]);
      const readBytes = accessFor(ticket).read(part, { at: places[i] });
      if (readBytes < part.length) throw new Error('The file ended early');
    }
    return bytes;
  },

  write(ticket: number, offsetBytes: number, bytes: Uint8Array) {
    if (accessFor(ticket).write(bytes, { at: offsetBytes }) !== bytes.length) {
      throw new DOMException('The write was cut short', 'QuotaExceededError');
    }
  },

  close: inTurn(close),

  remove: inTurn(async (path: string) => {
    for (const [ticket, file] of opened) {
      if (`${file.path}/`.startsWith(`${path}/`)) close(ticket);
    }
    const { parent, name } = splitPath(path);
    const removeEntry = async () => (await folderAt(parent)).removeEntry(name, { recursive: true });
    await unlessMissing(onceUnlocked(removeEntry), undefined);
  }),
};

export type FileOperations = typeof operations;

serve(operations);
