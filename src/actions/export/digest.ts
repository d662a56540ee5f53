/** Works out the SHA-256 of verified exports, one at a time. Saving and sharing do not wait for it. */
import { createStore } from 'zustand/vanilla';

import { Cancelled } from '@/audio/errors';
import type { Sha256State } from '@/audio/sha256';
import { scheduler } from '@/platform/scheduler';
import { findExport, libraryStore, updateRecord } from '@/storage/library';
import { cachePath } from '@/storage/paths';
import { hasFile, withExportChanged } from '@/storage/records';
import type { ExportRecord } from '@/storage/schema';

import { hashPrivateFile } from '../hashing';
import { throttled } from '../progress';
import { runTask } from '../tasks';

interface DigestState {
  working: { exportId: string; fraction: number } | null;
  /** Exports whose file could not be read. The next launch tries them again. */
  failedIds: string[];
}

export const digestStore = createStore<DigestState>(() => ({ working: null, failedIds: [] }));

/** By export, until its turn comes. */
export const headStarts = new Map<string, Sha256State>();

const needsDigest = (exported: ExportRecord) =>
  hasFile(exported) &&
  exported.sha256 === null &&
  !digestStore.getState().failedIds.includes(exported.id);

/** The smallest first, so that a short clip does not wait behind hours of sound. */
const nextInLine = (): ExportRecord | undefined =>
  Object.values(libraryStore.getState().records)
    .flatMap(({ exports }) => exports.filter(needsDigest))
    .sort((a, b) => a.sizeBytes - b.sizeBytes)[0];

async function storeDigest({ id: exportId, projectId, privateUri, sizeBytes }: ExportRecord) {
  // The screen shows this digest, so it goes ahead of the hashing of sources.
  const job = scheduler.createJob('index');
  const onProgress = throttled((fraction) =>
    digestStore.setState({ working: { exportId, fraction } }),
  );
  const headStart = headStarts.get(exportId);
  headStarts.delete(exportId);
  await runTask({ projectId, exportId, job }, async () => {
    if (!findExport(projectId, exportId)) return;
    const statePath = `${cachePath(projectId)}/export-hash-state`;
    const sha256 = await hashPrivateFile(
      { path: privateUri, sizeBytes, statePath, headStart },
      job,
      onProgress,
    );
    await updateRecord(projectId, withExportChanged(exportId, { sha256 }));
  });
}

let draining: Promise<void> | null = null;

async function drain() {
  for (let next = nextInLine(); next; next = nextInLine()) {
    const { id } = next;
    await storeDigest(next).catch((error: unknown) => {
      if (error instanceof Cancelled) return;
      digestStore.setState(({ failedIds }) => ({ failedIds: [...failedIds, id] }));
    });
  }
  digestStore.setState({ working: null });
  draining = null;
}

/** Resolves once no export is waiting for its digest. Never rejects. */
export const finishDigests = (): Promise<void> => (draining ??= Promise.resolve().then(drain));
