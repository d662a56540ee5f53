import { missingFile } from './files/common';
import { fileAt, isNamed, unlessMissing } from './files/opfs.web';

/** The browser needs the address only until the download has begun. */
const DOWNLOAD_START_MS = 60_000;

function download(file: File) {
  const link = document.createElement('a');
  // Given any other type, Firefox looks inside and renames an .opus file to .ogx.
  link.href = URL.createObjectURL(new Blob([file], { type: 'application/octet-stream' }));
  link.download = file.name;
  link.click();
  setTimeout(() => URL.revokeObjectURL(link.href), DOWNLOAD_START_MS);
}

export async function shareFile(path: string, name: string, mimeType: string): Promise<void> {
  const stored = await unlessMissing(fileAt(path), null);
  if (!stored) throw missingFile();
  const file = new File([await stored.getFile()], name, { type: mimeType });
  if (!navigator.canShare?.({ files: [file] })) return download(file);
  try {
    await navigator.share({ files: [file] });
  } catch (error) {
    // Share sheets refuse some types and sizes only when asked.
    if (!isNamed(error, 'AbortError')) download(file);
  }
}

/** The browser shares the stored file itself. */
export const removeSharedCopies = async (): Promise<void> => {};
