import { createStore } from 'zustand/vanilla';

import { Cancelled, Fault } from '@/audio/errors';
import { FORMATS } from '@/audio/export/formats';
import { numberedFileName } from '@/audio/fileName';
import type { Job, JobControl } from '@/audio/scheduler';
import type { ByteSource } from '@/audio/types';
import { keepAwake } from '@/platform/keepAwake';
import { findUserFile, pickFolder } from '@/platform/pickers/folder';
import type { UserFile, UserFolder } from '@/platform/pickers/types';
import { scheduler } from '@/platform/scheduler';
import { shareFile } from '@/platform/share';
import { keyValueStore } from '@/platform/store';
import { copyBytes, sameBytes, startsWithBytes } from '@/storage/bytes';
import { SAVING_KEY } from '@/storage/keys';
import { findExport, findRecord, updateRecord } from '@/storage/library';
import { parseStored } from '@/storage/load';
import { reading } from '@/storage/privateFolder';
import { hasFile, withExportChanged } from '@/storage/records';
import { type ExportRecord, savingSchema } from '@/storage/schema';

import { exportFileName } from './export/names';
import { runTask } from './tasks';

export { canChooseFolder } from '@/platform/pickers/folder';

export const saveStore = createStore<{
  running: { fileNumber: number; fileCount: number; fraction: number } | null;
}>(() => ({ running: null }));

let savingJob: JobControl | null = null;

export const cancelSave = (): void => savingJob?.cancel();

const mimeTypeOf = ({ format }: ExportRecord) => FORMATS[format].mimeType;

const nameOf = (made: ExportRecord) => exportFileName(findRecord(made.projectId)!, made);

const lostCopy = () =>
  new Fault('missing-file', "This export's file is missing or damaged. Export it again.");

function verifiedExport(projectId: string, exportId: string): ExportRecord {
  const made = findExport(projectId, exportId);
  if (made && hasFile(made)) return made;
  throw new Fault('missing-file', 'Only a verified export can be saved or shared');
}

async function withVerifiedFile<T>(made: ExportRecord, work: (bytes: ByteSource) => Promise<T>) {
  try {
    return await reading(made.privateUri, (file) => {
      if (file.sizeBytes !== made.sizeBytes) throw lostCopy();
      return work(file);
    });
  } catch (error) {
    throw error instanceof Fault && error.code === 'missing-file' ? lostCopy() : error;
  }
}

/** Lets the next launch find the file, should the app be killed while it is half written. */
async function noteSaving(file: UserFile, made: ExportRecord) {
  if (file.location === null) return;
  const saving = { location: file.location, privateUri: made.privateUri };
  await keyValueStore.set(SAVING_KEY, JSON.stringify(saving)).catch(() => {});
}

const forgetSaving = () => keyValueStore.remove([SAVING_KEY]).catch(() => {});

async function copyInto(folder: UserFolder, made: ExportRecord, bytes: ByteSource, job: Job) {
  const name = numberedFileName(nameOf(made), await folder.names());
  const file = await folder.create(name, mimeTypeOf(made));
  try {
    await noteSaving(file, made);
    await copyBytes(
      bytes,
      (_, chunk) => file.append(chunk),
      job,
      (fraction) => saveStore.setState({ running: { fileNumber: 1, fileCount: 1, fraction } }),
    );
    if (!(await file.readBack((written) => sameBytes(written, bytes, job)))) {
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

/** One dialog at a time, however often its button is tapped. */
let savingExportId: string | null = null;

/** Asks for a folder, and writes a copy that has been read back. Throws a `Fault`. */
export async function saveToFolder(
  projectId: string,
  exportId: string,
): Promise<'saved' | 'declined'> {
  if (savingExportId === exportId) return 'declined';
  if (savingExportId)
    throw new Fault('folder', 'Another export is being saved. Try again after it.');
  const made = verifiedExport(projectId, exportId);
  savingExportId = exportId;
  const allowSleep = keepAwake();
  try {
    const folder = await pickFolder();
    if (!folder) return 'declined';
    const job = (savingJob = scheduler.createJob('export'));
    const savedName = await runTask({ projectId, exportId, job }, () =>
      withVerifiedFile(made, (bytes) => copyInto(folder, made, bytes, job)),
    );
    await updateRecord(projectId, withExportChanged(exportId, { status: 'saved', savedName }));
    return 'saved';
  } catch (error) {
    if (error instanceof Cancelled) return 'declined';
    if (error instanceof Fault) throw error;
    throw new Fault(
      'folder',
      "The file couldn't be saved in that folder. Choose another, or share it.",
    );
  } finally {
    allowSleep();
    savingExportId = null;
    saveStore.setState({ running: null });
  }
}

let sharing = false;

/** Throws a `Fault`. The status stays as it is, since a share sheet cannot report success. */
export async function shareExport(projectId: string, exportId: string): Promise<void> {
  if (sharing) return;
  const made = verifiedExport(projectId, exportId);
  sharing = true;
  try {
    await withVerifiedFile(made, async () => {});
    await shareFile(made.privateUri, nameOf(made), mimeTypeOf(made));
  } catch (error) {
    throw error instanceof Fault
      ? error
      : new Fault('folder', "The file couldn't be shared. Try again.");
  } finally {
    sharing = false;
  }
}
