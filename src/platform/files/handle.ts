import { type File, FileMode, Paths } from 'expo-file-system';
import { Platform } from 'react-native';

import { Cancelled, Fault, noSpace } from '@/audio/errors';
import type { WritableFile } from '@/audio/types';

import { sizedFile } from './common';

/** iOS words its errors in the user's language, so a nearly full disk also counts as the cause. */
const NEARLY_FULL_BYTES = 8 * 1024 * 1024;

export function explainWriteError(error: unknown): unknown {
  if (error instanceof Cancelled || error instanceof Fault) return error;
  const saysFull = /ENOSPC|no space|enough space|out of space/i.test(String(error));
  return saysFull || (Paths.availableDiskSpace ?? Infinity) < NEARLY_FULL_BYTES ? noSpace() : error;
}

/** expo-file-system's synchronous handle behind the app's file interface. */
export function openHandle(file: File, mode: FileMode): WritableFile {
  let handle = file.open(mode);
  let closed = false;

  function at<T>(offsetBytes: number, work: () => T): T {
    if (closed) throw new Error('The file is closed');
    const attempt = () => {
      handle.offset = offsetBytes;
      return work();
    };
    try {
      return attempt();
    } catch (error) {
      // On Android the library keeps no reference to a document's descriptor, so the garbage
      // collector may close it at any moment.
      if (!file.uri.startsWith('content:')) throw error;
      handle.close();
      handle = file.open(mode === FileMode.ReadOnly ? mode : FileMode.Append);
      return attempt();
    }
  }

  return sizedFile(handle.size ?? 0, {
    async read(offsetBytes, lengthBytes) {
      const bytes = at(offsetBytes, () => handle.readBytes(lengthBytes));
      // On iOS these lie in native memory that the garbage collector is not told of, so a long file
      // could pile up. A copy counts, and brings the collection that frees both.
      return Platform.OS === 'ios' ? bytes.slice() : bytes;
    },
    async write(offsetBytes, bytes) {
      try {
        at(offsetBytes, () => handle.writeBytes(bytes));
      } catch (error) {
        throw explainWriteError(error);
      }
    },
    async close() {
      if (closed) return;
      closed = true;
      handle.close();
    },
  });
}
