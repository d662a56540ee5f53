/** Only a verified export, whose private copy is still whole, may leave the app. */
import { Fault } from '@/audio/errors';
import type { ByteSource } from '@/audio/types';
import { findExport } from '@/storage/library';
import { reading } from '@/storage/privateFolder';
import { hasFile } from '@/storage/records';
import type { ExportRecord } from '@/storage/schema';

const lostCopy = () =>
  new Fault('missing-file', "This export's file is missing or damaged. Export it again.");

export const notVerified = () =>
  new Fault('missing-file', 'Only a verified export can be saved or shared');

export function exportWithFile(projectId: string, exportId: string): ExportRecord | null {
  const record = findExport(projectId, exportId);
  return record && hasFile(record) ? record : null;
}

export function verifiedExport(projectId: string, exportId: string): ExportRecord {
  const record = exportWithFile(projectId, exportId);
  if (!record) throw notVerified();
  return record;
}

export async function withVerifiedFile<T>(
  exported: ExportRecord,
  work: (bytes: ByteSource) => Promise<T>,
) {
  try {
    return await reading(exported.privateUri, (file) => {
      if (file.sizeBytes !== exported.sizeBytes) throw lostCopy();
      return work(file);
    });
  } catch (error) {
    throw error instanceof Fault && error.code === 'missing-file' ? lostCopy() : error;
  }
}
