import { blobFile } from '../files/blob.web';
import type { PickedFile } from './types';

/** A page's address is always one of its screens. */
export const bringsFile = (_url: string) => false;

let watching = false;

/** Tells of each file that is dropped on the page. */
export async function watchIncoming(onFile: (file: PickedFile) => void): Promise<void> {
  if (watching) return;
  watching = true;
  // Without this the browser leaves the app to show the file.
  const claim = (event: DragEvent) => {
    if (event.dataTransfer?.types.includes('Files')) event.preventDefault();
  };
  window.addEventListener('dragover', claim);
  window.addEventListener('drop', (event) => {
    claim(event);
    for (const file of Array.from(event.dataTransfer?.files ?? [])) {
      onFile({ name: file.name, open: async () => blobFile(file) });
    }
  });
}
