/** The SHA-256 of a long private file, which goes on from where an earlier run stopped. */
import * as v from 'valibot';

import { Fault } from '@/audio/errors';
import type { Job } from '@/audio/scheduler';
import { createSha256, hashFile, type Sha256State } from '@/audio/sha256';
import { privateFiles } from '@/platform/files';
import { threads } from '@/platform/threads';
import { findRecord, updateRecord } from '@/storage/library';
import { parseStored } from '@/storage/load';
import { cachePath } from '@/storage/paths';
import { reading, writing } from '@/storage/privateFolder';
import { withSourceChanged } from '@/storage/records';

interface HashedFile {
  readonly path: string;
  readonly sizeBytes: number;
  /** Where the hash so far is kept. */
  readonly statePath: string;
  /** A hash of the file's start, which was made while it was written. */
  readonly headStart?: Sha256State;
}

export const ON_THIS_DEVICE = { threads, stepBytes: privateFiles.chunkBytes };

const MAX_STATE_BYTES = 2048;

const savedSchema = v.object({ state: v.string(), check: v.string() });

/** A damaged state, or another file's, would give a wrong digest without a sign. This tells them. */
function checkOf(path: string, state: string): string {
  const hash = createSha256();
  hash.update(new TextEncoder().encode(path + state));
  return hash.digestHex();
}

async function readState({ path, statePath }: HashedFile): Promise<Sha256State | undefined> {
  const bytes = await reading(statePath, (file) => file.read(0, MAX_STATE_BYTES)).catch(
    () => undefined,
  );
  const saved = parseStored(savedSchema, new TextDecoder().decode(bytes));
  return saved && saved.check === checkOf(path, saved.state) ? JSON.parse(saved.state) : undefined;
}

async function writeState({ path, statePath }: HashedFile, hashState: Sha256State) {
  const state = JSON.stringify(hashState);
  // Padded, so that it covers whatever the file held before.
  const text = JSON.stringify({ state, check: checkOf(path, state) }).padEnd(MAX_STATE_BYTES);
  await writing(statePath, (file) => file.write(0, new TextEncoder().encode(text)));
}

export async function hashPrivateFile(
  hashed: HashedFile,
  job: Job,
  onProgress?: (fraction: number) => void,
): Promise<string> {
  const resumeFrom = hashed.headStart ?? (await readState(hashed));
  const onState = (state: Sha256State) => writeState(hashed, state).catch(() => {});
  const sha256 = await reading(hashed.path, async (file) => {
    if (file.sizeBytes !== hashed.sizeBytes) throw new Fault('missing-file', 'The file is damaged');
    return hashFile(file, job, { resumeFrom, onState, onProgress, ...ON_THIS_DEVICE });
  });
  await privateFiles.remove(hashed.statePath).catch(() => {});
  return sha256;
}

/** Writes the source's SHA-256 to its record. */
export async function hashSource(projectId: string, job: Job): Promise<void> {
  const source = findRecord(projectId)?.source;
  if (!source || source.sha256 !== null) return;
  const statePath = `${cachePath(projectId)}/hash-state`;
  const sha256 = await hashPrivateFile(
    { path: source.localUri, sizeBytes: source.sizeBytes, statePath },
    job,
  );
  await updateRecord(projectId, withSourceChanged({ sha256 }));
}
