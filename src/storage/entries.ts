/** A project as entries of the store: a head, and a part for each clip and each export. */
import * as v from 'valibot';

import { keyValueStore } from '@/platform/store';

import { ownerOfPart, partKey, projectKey } from './keys';
import { clipSchema, exportRecordSchema, projectHeadSchema, type ProjectRecord } from './schema';

type Parts = Map<string, object | undefined>;

/** For each project, the value that the store holds under each part's key, where it is known. */
const storedParts = new Map<string, Parts>();

const partsOf = ({ project, clips, exports }: ProjectRecord): Parts =>
  new Map<string, object>([
    ...clips.map((clip) => [partKey('clip', project.id, clip.id), clip] as const),
    ...exports.map((exported) => [partKey('export', project.id, exported.id), exported] as const),
  ]);

/** Without a record, the next write replaces or removes each of the keys. */
export function noteAsStored(projectId: string, partKeys: string[], record?: ProjectRecord) {
  const values = record && partsOf(record);
  storedParts.set(projectId, new Map(partKeys.map((key) => [key, values?.get(key)])));
}

/** The first field that the next launch would refuse. Parts that `before` has too are not checked again. */
export function invalidField(record: ProjectRecord, before?: ProjectRecord): string | null {
  const checked = new Set<object>(before && [...before.clips, ...before.exports]);
  const issuesOf = (schema: v.GenericSchema, values: readonly object[]) =>
    values.flatMap((value) =>
      checked.has(value) ? [] : (v.safeParse(schema, value).issues ?? []),
    );
  const [issue] = [
    ...issuesOf(projectHeadSchema, [record]),
    ...issuesOf(clipSchema, record.clips),
    ...issuesOf(exportRecordSchema, record.exports),
  ];
  return issue ? v.getDotPath(issue) : null;
}

/**
 * Writes the parts that changed. New ones go first, so that a kill midway leaves too much and never
 * too little. The head goes last: a project exists, or has left version 1, only once it is whole.
 */
export async function writeEntries(record: ProjectRecord): Promise<void> {
  const { clips: _clips, exports: _exports, ...head } = record;
  const stored: Parts = storedParts.get(head.project.id) ?? new Map();
  storedParts.set(head.project.id, stored);
  const parts = partsOf(record);

  const changed = [...parts].filter(([key, value]) => stored.get(key) !== value);
  changed.sort(([a], [b]) => Number(!stored.get(b)) - Number(!stored.get(a)));
  // After a failure it is not known which of them were written.
  for (const [key] of changed) stored.set(key, undefined);
  await keyValueStore.setMany(
    [...changed, [projectKey(head.project.id), head] as const].map(([key, value]) => [
      key,
      JSON.stringify(value),
    ]),
  );
  for (const [key, value] of changed) stored.set(key, value);

  const goneKeys = [...stored.keys()].filter((key) => !parts.has(key));
  if (goneKeys.length > 0) await keyValueStore.remove(goneKeys);
  for (const key of goneKeys) stored.delete(key);
}

/** Takes readable and unreadable projects alike. */
export async function removeEntries(projectIds: string[]): Promise<void> {
  const gone = new Set<string | undefined>(projectIds);
  const partKeys = (await keyValueStore.keys()).filter((key) => gone.has(ownerOfPart(key)));
  await keyValueStore.remove([...projectIds.map(projectKey), ...partKeys]);
  for (const id of projectIds) storedParts.delete(id);
}
