import { File } from 'expo-file-system';
import { shareAsync } from 'expo-sharing';

import { fileUri } from './files';
import { missingFile } from './files/common';
import { makeTemporary, sweepTemporaries } from './files/temporary';

/** Opens the share sheet, which cannot say whether the file went anywhere. */
export async function shareFile(path: string, name: string, mimeType: string): Promise<void> {
  const original = new File(fileUri(path));
  if (!original.exists) throw missingFile();
  // The sheet shows a file's own name, so it gets a copy. The receiving app may go on reading
  // after the sheet closes, so the copy stays until the next share, deletion or launch.
  sweepTemporaries();
  const copy = await makeTemporary(name, (file) => original.copy(file));
  await shareAsync(copy.file.uri, { mimeType, dialogTitle: name }).finally(copy.release);
}

export const removeSharedCopies = async (): Promise<void> => sweepTemporaries();
