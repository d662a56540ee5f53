import * as v from 'valibot';

import { inOrderOfStarts } from '@/audio/edit';
import type { Job } from '@/audio/scheduler';
import { privateFiles } from '@/platform/files';
import { keyValueStore } from '@/platform/store';

import { noteAsStored } from './entries';
import { IN_USE_KEY, ownerOfPart, PREFERENCES_KEY, projectIdOf, projectKey } from './keys';
import { version1Preferences, version1Project } from './migrate';
import { SOURCES } from './paths';
import { DEFAULT_PREFERENCES } from './records';
import {
  clipSchema,
  exportRecordSchema,
  preferencesSchema,
  projectHeadSchema,
  type ProjectRecord,
} from './schema';

/** Android reads a query's rows through a window of 2 MB. */
const KEYS_PER_READ = 500;

/** Null for anything but valid JSON of that shape. */
export function parseStored<Schema extends v.GenericSchema>(
  schema: Schema,
  text: string | null | undefined,
): v.InferOutput<Schema> | null {
  const parsed = v.safeParse(v.pipe(v.string(), v.parseJson(), schema), text);
  return parsed.success ? parsed.output : null;
}

/** One bad entry fails a whole batch on iOS, so a failed batch is read again key by key. */
async function readBatch(keys: string[]): Promise<Map<string, string | null>> {
  try {
    return await keyValueStore.getMany(keys);
  } catch {
    const reads = await Promise.allSettled(keys.map((key) => keyValueStore.get(key)));
    if (reads.every((read) => read.status === 'rejected')) {
      // The failure may be these entries' or the whole store's. Reading another key tells which.
      await keyValueStore.get(IN_USE_KEY);
    }
    return new Map(reads.map((read, i) => [keys[i], 'value' in read ? read.value : null]));
  }
}

/**
 * A system that finds the store damaged starts an empty one without a word. The audio that is
 * still there gets an empty record each, so that it is listed as unreadable and not swept away.
 */
async function adoptAudioOfLostStore(knownIds: string[]): Promise<string[]> {
  const lostIds = (await privateFiles.list(SOURCES)).filter(
    (name) => projectIdOf(projectKey(name)) && !knownIds.includes(name),
  );
  for (const id of lostIds) await keyValueStore.set(projectKey(id), '{}');
  return lostIds;
}

async function readAll(keys: string[]) {
  const texts = new Map<string, string | null>();
  for (let first = 0; first < keys.length; first += KEYS_PER_READ) {
    const batch = await readBatch(keys.slice(first, first + KEYS_PER_READ));
    batch.forEach((text, key) => texts.set(key, text));
  }
  return texts;
}

/** Null unless every part can be read, so that no file of a damaged project is taken for an orphan. */
function parseProject(
  id: string,
  partKeys: string[],
  texts: Map<string, string | null>,
): ProjectRecord | null {
  const headText = texts.get(projectKey(id));
  const head = parseStored(projectHeadSchema, headText);
  const parts = <Schema extends v.GenericSchema>(kind: string, schema: Schema) =>
    partKeys.flatMap((key) => (key.startsWith(kind) && parseStored(schema, texts.get(key))) || []);
  if (!head) {
    noteAsStored(id, partKeys);
    return parseStored(version1Project, headText);
  }
  const clips = inOrderOfStarts(parts('clip', clipSchema));
  // Export all starts several clips in one millisecond.
  const exports = parts('export', exportRecordSchema).sort(
    (a, b) =>
      Date.parse(a.createdAt) - Date.parse(b.createdAt) ||
      a.madeFrom.cut.startFrame - b.madeFrom.cut.startFrame,
  );
  if (clips.length === 0 || clips.length + exports.length < partKeys.length) return null;
  const record = { ...head, clips, exports };
  noteAsStored(id, partKeys, record);
  return record;
}

/** Rejects when the store cannot be read: that is never taken for an empty library. */
export async function loadLibrary(job: Job) {
  const keys = await keyValueStore.keys();
  const ids = keys.flatMap((key) => projectIdOf(key) ?? []);
  const unreadableIds = keys.includes(IN_USE_KEY) ? [] : await adoptAudioOfLostStore(ids);

  const partKeys = new Map(ids.map((id) => [id, [] as string[]]));
  const strayKeys: string[] = [];
  for (const key of keys) {
    const ownerId = ownerOfPart(key);
    if (ownerId) (partKeys.get(ownerId) ?? strayKeys).push(key);
  }
  const texts = await readAll([...ids.map(projectKey), ...[...partKeys.values()].flat()]);

  const records: Record<string, ProjectRecord> = {};
  for (const [id, ownKeys] of partKeys) {
    await job.checkpoint();
    const record = parseProject(id, ownKeys, texts);
    if (record?.project.id === id) records[id] = record;
    else unreadableIds.push(id);
  }
  // An import that was killed leaves a clip with no project. The next launch tries again.
  await keyValueStore.remove(strayKeys).catch(() => {});

  const preferencesText = await keyValueStore.get(PREFERENCES_KEY).catch(() => null);
  const preferences =
    parseStored(v.union([preferencesSchema, version1Preferences]), preferencesText) ??
    DEFAULT_PREFERENCES;
  return { records, unreadableIds, preferences };
}
