import { Directory, File, FileMode, Paths } from 'expo-file-system';

import type { ReadableFile } from '@/audio/types';

import { explainWriteError, openHandle } from './handle';
import { newId } from '../ids';

/** A file on its way in or out, alone in a folder of the system's cache. */
export interface Temporary {
  readonly file: File;
  /** Leaves it for the next sweep. */
  release(): void;
  remove(): void;
}

const temporaryFolder = () => new Directory(Paths.cache, 'handover');
const idsInUse = new Set<string>();

/** @param fill Creates the file. If it fails, nothing is left. */
export async function makeTemporary(
  name: string,
  fill: (file: File) => void | Promise<void>,
): Promise<Temporary> {
  const id = newId();
  const folder = new Directory(temporaryFolder(), id);
  const release = () => void idsInUse.delete(id);
  const remove = () => {
    release();
    if (folder.exists) folder.delete();
  };
  idsInUse.add(id);
  try {
    folder.create({ intermediates: true });
    // Encoded here, since the library leaves characters such as [ that Android's URIs refuse.
    const file = new File(folder.uri + encodeURIComponent(name));
    await fill(file);
    return { file, release, remove };
  } catch (error) {
    const explained = explainWriteError(error);
    remove();
    throw explained;
  }
}

/** Closing the result removes the file. */
export function openTemporary({ file, remove }: Temporary): ReadableFile {
  const { sizeBytes, read, close } = openHandle(file, FileMode.ReadOnly);
  return { sizeBytes, read, close: () => close().then(remove) };
}

export function sweepTemporaries(): void {
  const folder = temporaryFolder();
  if (!folder.exists) return;
  for (const entry of folder.list()) if (!idsInUse.has(entry.name)) entry.delete();
}
