/** Every record, in memory, and the one queue through which changes reach the store. */
import { createStore } from 'zustand/vanilla';

import { Fault } from '@/audio/errors';
import { keyValueStore } from '@/platform/store';

import { invalidField, removeEntries, writeEntries } from './entries';
import { FOLDER_KEY, IN_USE_KEY, PREFERENCES_KEY, projectIdOf, projectKey } from './keys';
import { DEFAULT_PREFERENCES, withUpdateTime } from './records';
import { FORMAT_VERSION, type Preferences, type ProjectRecord } from './schema';

interface LibraryState {
  status: 'loading' | 'ready' | 'failed' | 'otherTab';
  /** Why the status is `failed`. */
  loadError: string | null;
  records: Record<string, ProjectRecord>;
  unreadableIds: string[];
  preferences: Preferences;
  /** Set for as long as memory holds a change that the store does not. */
  writeError: string | null;
}

export const libraryStore = createStore<LibraryState>(() => ({
  status: 'loading',
  loadError: null,
  records: {},
  unreadableIds: [],
  preferences: DEFAULT_PREFERENCES,
  writeError: null,
}));

export const findRecord = (projectId: string): ProjectRecord | undefined =>
  libraryStore.getState().records[projectId];

export const findExport = (projectId: string, exportId: string) =>
  findRecord(projectId)?.exports.find((exported) => exported.id === exportId);

const RETRY_MS = 3000;

const unwrittenKeys = new Set<string>();
let lastInQueue: Promise<unknown> = Promise.resolve();
let retry: ReturnType<typeof setTimeout> | undefined;

function storeFault(error: unknown): Fault {
  const message = /quota|full|space/i.test(String(error))
    ? 'The project list is full. Delete a project or some exports to make room.'
    : "The change couldn't be stored on this device.";
  return new Fault('store', message);
}

function inTurn(write: () => Promise<void>): Promise<void> {
  const turn = lastInQueue.then(write).catch((error: unknown) => {
    throw storeFault(error);
  });
  lastInQueue = turn.catch(() => {});
  return turn;
}

const putRecord = (record: ProjectRecord) =>
  libraryStore.setState(({ records }) => ({
    records: { ...records, [record.project.id]: record },
  }));

async function writeLatest(key: string) {
  const projectId = projectIdOf(key);
  if (!projectId)
    return keyValueStore.set(key, JSON.stringify(libraryStore.getState().preferences));
  const record = findRecord(projectId);
  if (record) await writeEntries(record);
}

/** Writes each key's latest value, so that a burst of changes costs one write. Never rejects. */
const writeChanges = () =>
  inTurn(async () => {
    let writeError: string | null = null;
    for (const key of [...unwrittenKeys]) {
      unwrittenKeys.delete(key);
      try {
        await writeLatest(key);
      } catch (error) {
        unwrittenKeys.add(key);
        writeError = storeFault(error).message;
      }
    }
    clearTimeout(retry);
    if (writeError) retry = setTimeout(() => void writeChanges(), RETRY_MS);
    if (writeError !== libraryStore.getState().writeError) libraryStore.setState({ writeError });
  });

type Change = (record: ProjectRecord) => ProjectRecord;

/** Changes memory at once. A failed write sets `writeError` and is tried again until it lands. */
export async function updateRecord(projectId: string, change: Change): Promise<void> {
  const before = findRecord(projectId);
  if (!before) return;
  const record = withUpdateTime(change(before), before);
  if (record === before) return;
  // Storing a value that the next launch would refuse costs the whole project.
  const field = invalidField(record, before);
  if (field) {
    const writeError = `The change wasn't stored, since ${field} is out of range.`;
    return libraryStore.setState({ writeError });
  }
  putRecord(record);
  unwrittenKeys.add(projectKey(projectId));
  await writeChanges();
}

export async function updatePreferences(patch: Partial<Preferences>): Promise<void> {
  // Until they are loaded, a write would put the defaults over what is stored.
  if (libraryStore.getState().status !== 'ready') return;
  libraryStore.setState(({ preferences }) => ({ preferences: { ...preferences, ...patch } }));
  unwrittenKeys.add(PREFERENCES_KEY);
  await writeChanges();
}

/** For a change that a file's removal depends on: it reaches the store first, or throws. */
export const commitRecord = (projectId: string, change: Change) =>
  inTurn(async () => {
    const before = findRecord(projectId);
    if (!before) return;
    await writeEntries(change(before));
    // Memory may have moved on during the write, and a later write will carry that.
    putRecord(change(findRecord(projectId) ?? before));
  });

/** Called before audio enters the private folder. */
export const markInUse = () => inTurn(() => keyValueStore.set(IN_USE_KEY, String(FORMAT_VERSION)));

/** The project exists only once it is stored. Throws otherwise. */
export async function addRecord(record: ProjectRecord): Promise<void> {
  const field = invalidField(record);
  if (field) throw new Fault('store', `The project wasn't stored, since ${field} is out of range.`);
  await inTurn(async () => {
    await writeEntries(record);
    putRecord(record);
  });
}

/** Takes readable and unreadable projects alike. Throws when the store refuses. */
export async function removeRecords(projectIds: string[]): Promise<void> {
  await inTurn(async () => {
    await removeEntries(projectIds);
    const gone = new Set(projectIds);
    libraryStore.setState(({ records, unreadableIds }) => ({
      records: Object.fromEntries(Object.entries(records).filter(([id]) => !gone.has(id))),
      unreadableIds: unreadableIds.filter((id) => !gone.has(id)),
    }));
  });
  // This may have made room for changes that did not fit.
  await writeChanges();
}

/** Empties the store of all that is left once the projects are gone. */
export const removeSettings = () =>
  inTurn(async () => {
    await keyValueStore.remove([PREFERENCES_KEY, IN_USE_KEY, FOLDER_KEY]);
    unwrittenKeys.delete(PREFERENCES_KEY);
    libraryStore.setState({ preferences: DEFAULT_PREFERENCES });
  });
