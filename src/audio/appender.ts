import { concatBytes } from './bytes';
import type { WritableFile } from './types';

/** Gathers small pieces, and writes them one after another from `startBytes` on. */
export function createAppender(file: WritableFile, startBytes: number) {
  let endBytes = startBytes;
  let unwritten: Uint8Array[] = [];
  return {
    add: (bytes: Uint8Array): void => void unwritten.push(bytes),
    /** Writes out what has been added, and resolves with where that ends. */
    async flush(): Promise<number> {
      const bytes = concatBytes(unwritten);
      const offsetBytes = endBytes;
      unwritten = [];
      endBytes += bytes.length;
      if (bytes.length > 0) await file.write(offsetBytes, bytes);
      return endBytes;
    },
  };
}
