import { createStore } from 'zustand/vanilla';

import { Cancelled, Fault } from '@/audio/errors';
import { FORMATS } from '@/audio/export/formats';
import { numberedFileName } from '@/audio/fileName';
import type { Job, JobControl } from '@/audio/scheduler';
import type { ByteSource } from '@/audio/types';
import { keepAwake } from '@/platform/keepAwake';
import { explainFolderDialog, findUserFile, pickFolder } from '@/platform/pickers/folder';
import type { UserFile, UserFolder } from '@/platform/pickers/types';
import { scheduler } from '@/platform/scheduler';
import { shareFile } from '@/platform/share';
import { keyValueStore } from '@/platform/store';
import { copyBytes, sameBytes, startsWithBytes } from '@/storage/bytes';
import { FOLDER_KEY, SAVING_KEY } from '@/storage/keys';
import { findRecord, updateRecord } from '@/storage/library';
import { parseStored } from '@/storage/load';
import { reading } from '@/storage/privateFolder';
import { withExportChanged } from '@/storage/records';
import { type ExportRecord, savingSchema } from '@/storage/schema';

import { exportFileName } from './export/names';
import { throttled } from './progress';
import { runTask } from './tasks';
import { exportWithFile, notVerified, verifiedExport, withVerifiedFile } from './verifiedFile';

export { canChooseFolder } from '@/platform/pickers/folder';

const mimeTypeOf = ({ format }: ExportRecord) => FORMATS[format].mimeType;

const nameOf = (exported: ExportRecord) =>
  exportFileName(findRecord(exported.projectId)!, exported);

/** Lets the next launch find the file, should the app be killed while it is half written. */
async function noteSaving(file: UserFile, exported: ExportRecord) {
  if (file.location === null) return;
  const saving = { location: file.location, privateUri: exported.privateUri };
  await keyValueStore.set(SAVING_KEY, JSON.stringify(saving)).catch(() => {});
}

const forgetSaving = () => keyValueStore.remove([SAVING_KEY]).catch(() => {});

/** Writing is the first half of the progress, and reading back the second. */
async function copyInto(
  folder: UserFolder,
  exported: ExportRecord,
  bytes: ByteSource,
  job: Job,
  onProgress: (fraction: number) => void,
) {
  const name = numberedFileName(nameOf(exported), await folder.names());
  const file = await folder.create(name, mimeTypeOf(exported), job);
  try {
    await noteSaving(file, exported);
    await copyBytes(
      bytes,
      (_, chunk) => file.append(chunk),
      job,
      (part) => onProgress(part / 2),
    );
    const matches = await file.readBack((written) =>
      sameBytes(written, bytes, job, (part) => onProgress((1 + part) / 2)),
    );
    if (!matches) {
      throw new Fault(
        'folder',
        "The saved copy didn't match the export, so it was removed. Choose another folder.",
      );
    }
    await file.keep();
  } catch (error) {
    // If it cannot be removed now, the note stays for the next launch.
    await file.remove().then(forgetSaving, () => {});
    throw error;
  }
  await forgetSaving();
  return file.name;
}

/** Removes a half-written file from a user's folder. Anything else at that place is left alone. */
export async function removeInterruptedSave(job: Job): Promise<void> {
  const saving = parseStored(savingSchema, await keyValueStore.get(SAVING_KEY));
  if (!saving) return;
  try {
    const file = findUserFile(saving.location);
    const isPartial = await file?.readBack((written) =>
      reading(
        saving.privateUri,
        async (whole) =>
          written.sizeBytes < whole.sizeBytes && startsWithBytes(whole, written, job),
      ),
    );
    if (isPartial) await file?.remove();
  } finally {
    await forgetSaving();
  }
}

/** `fileNumber` counts from 1, and `fraction` is of that file. */
export const saveStore = createStore<{
  running: { fileNumber: number; fileCount: number; fraction: number } | null;
}>(() => ({ running: null }));

/** An export in neither list was not tried: the dialog was declined, or the save cancelled. */
export interface SaveOutcome {
  savedIds: string[];
  failures: { exportId: string; error: Fault }[];
}

interface Saving {
  projectId: string;
  exportIds: readonly string[];
  cancelled: boolean;
  /** Each export has its own, so that deleting one stops no other. */
  job?: JobControl;
}

/** One dialog at a time, however often its button is tapped. */
let current: Saving | null = null;

const asFault = (error: unknown) =>
  error instanceof Fault
    ? error
    : new Fault(
        'folder',
        "The file couldn't be saved in that folder. Choose another, or share it.",
      );

const allFailed = (exportIds: readonly string[], error: Fault): SaveOutcome => ({
  savedIds: [],
  failures: exportIds.map((exportId) => ({ exportId, error })),
});

async function askForFolder(): Promise<UserFolder | null> {
  const remember = (place: string) => keyValueStore.set(FOLDER_KEY, place).catch(() => {});
  const lastPlace = await keyValueStore.get(FOLDER_KEY).catch(() => null);
  if (lastPlace === null && (await explainFolderDialog())) await remember('');
  const folder = await pickFolder(lastPlace || undefined);
  if (folder?.place) await remember(folder.place);
  return folder;
}

async function saveOne(folder: UserFolder, saving: Saving, index: number) {
  const { projectId, exportIds } = saving;
  const exportId = exportIds[index];
  const exported = verifiedExport(projectId, exportId);
  const job = (saving.job = scheduler.createJob('export'));
  const report = (fraction: number) =>
    saveStore.setState({
      running: { fileNumber: index + 1, fileCount: exportIds.length, fraction },
    });
  report(0);
  const savedName = await runTask({ projectId, exportId, job }, () =>
    withVerifiedFile(exported, (bytes) =>
      copyInto(folder, exported, bytes, job, throttled(report)),
    ),
  );
  await updateRecord(projectId, withExportChanged(exportId, { status: 'saved', savedName }));
}

async function saveEach(folder: UserFolder, saving: Saving): Promise<SaveOutcome> {
  const outcome: SaveOutcome = { savedIds: [], failures: [] };
  for (const [index, exportId] of saving.exportIds.entries()) {
    if (saving.cancelled) break;
    try {
      await saveOne(folder, saving, index);
      outcome.savedIds.push(exportId);
    } catch (error) {
      if (!(error instanceof Cancelled)) outcome.failures.push({ exportId, error: asFault(error) });
    }
  }
  return outcome;
}

/** Asks for one folder, and writes a copy of each export that has been read back. Never rejects. */
export async function saveToFolder(
  projectId: string,
  exportIds: readonly string[],
): Promise<SaveOutcome> {
  const declined = { savedIds: [], failures: [] };
  if (exportIds.every((exportId) => current?.exportIds.includes(exportId))) return declined;
  if (current) {
    return allFailed(
      exportIds,
      new Fault('folder', 'Another export is being saved. Try again after it.'),
    );
  }
  if (!exportIds.some((exportId) => exportWithFile(projectId, exportId))) {
    return allFailed(exportIds, notVerified());
  }
  const saving = (current = { projectId, exportIds, cancelled: false });
  try {
    const folder = await askForFolder();
    return folder ? await saveEach(folder, saving).finally(keepAwake()) : declined;
  } catch (error) {
    return allFailed(exportIds, asFault(error));
  } finally {
    current = null;
    saveStore.setState({ running: null });
  }
}

/** Removes the file that is being written. Those already saved stay. */
export function cancelSave(): void {
  if (!current) return;
  current.cancelled = true;
  current.job?.cancel();
}

let sharing = false;

/** Throws a `Fault`. The status stays as it is, since a share sheet cannot report success. */
export async function shareExport(projectId: string, exportId: string): Promise<void> {
  if (sharing) return;
  const exported = verifiedExport(projectId, exportId);
  sharing = true;
  try {
    await withVerifiedFile(exported, async () => {});
    await shareFile(exported.privateUri, nameOf(exported), mimeTypeOf(exported));
  } catch (error) {
    throw error instanceof Fault
      ? error
      : new Fault('folder', "The file couldn't be shared. Try again.");
  } finally {
    sharing = false;
  }
}
