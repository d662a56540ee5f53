/**
 * Small texts by key, in IndexedDB. A write is on disk when it resolves, as the audio files are.
 * localStorage can be minutes late, so a kill would leave records and files that disagree.
 */
import { type IDBPDatabase, openDB } from 'idb';

import type { keyValueStore as phoneStore } from './store';

type Database = IDBPDatabase<{
  texts: { key: string; value: string };
  /** The keys that were taken from localStorage, where a kill can bring them back. */
  takenOver: { key: string; value: true };
}>;

const ON_DISK = { durability: 'strict' } as const;

/** What version 1 kept in localStorage. On localhost, the other keys may be another app's. */
const VERSION_1_KEY = /^(preferences|in-use|project:[\da-f-]{36})$/;

/** Moves each text once. It leaves localStorage only after all of them are on disk here. */
async function takeOverLocalStorage(database: Database) {
  const entries = Object.entries(localStorage).filter(([key]) => VERSION_1_KEY.test(key));
  if (entries.length === 0) return;
  const transaction = database.transaction(['texts', 'takenOver'], 'readwrite', ON_DISK);
  const texts = transaction.objectStore('texts');
  const takenOver = transaction.objectStore('takenOver');
  const moves = entries.map(async ([key, text]) => {
    if (!(await takenOver.count(key)) && !(await texts.count(key))) await texts.put(text, key);
    await takenOver.put(true, key);
  });
  await Promise.all([...moves, transaction.done]);
  for (const [key] of entries) localStorage.removeItem(key);
}

let opening: Promise<Database> | null = null;

async function openDatabase(): Promise<Database> {
  const database: Database = await openDB('audio-trimmer', 1, {
    upgrade(created) {
      created.createObjectStore('texts');
      created.createObjectStore('takenOver');
    },
    terminated: () => (opening = null),
  });
  await takeOverLocalStorage(database);
  return database;
}

/** The next call opens it again after a failure, or after the browser has closed it. */
const connection = () =>
  (opening ??= openDatabase().catch((error: unknown) => {
    opening = null;
    throw error;
  }));

const beginWrite = async () => (await connection()).transaction('texts', 'readwrite', ON_DISK);

export const keyValueStore: typeof phoneStore = {
  keys: async () => (await connection()).getAllKeys('texts'),
  get: async (key) => (await (await connection()).get('texts', key)) ?? null,
  async getMany(keys) {
    const { store, done } = (await connection()).transaction('texts');
    const [texts] = await Promise.all([Promise.all(keys.map((key) => store.get(key))), done]);
    return new Map(keys.map((key, i) => [key, texts[i] ?? null]));
  },
  set: (key, text) => keyValueStore.setMany([[key, text]]),
  async setMany(entries) {
    const { store, done } = await beginWrite();
    await Promise.all([...entries.map(([key, text]) => store.put(text, key)), done]);
  },
  async remove(keys) {
    const { store, done } = await beginWrite();
    await Promise.all([...keys.map((key) => store.delete(key)), done]);
  },
};
