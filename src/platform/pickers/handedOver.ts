import { File } from 'expo-file-system';
import { Platform } from 'react-native';

import { isOnThePhone, openDocument } from '../files/documents';
import { makeTemporary, openTemporary } from '../files/temporary';
import type { PickedFile } from './types';

/** A file from the picker or from another app. Android hands over the user's own, and iOS a copy. */
export function handedOver(uri: string, name: string, sizeBytes = 0): PickedFile {
  if (Platform.OS !== 'ios') {
    const sizeToFetchBytes = isOnThePhone(uri) ? undefined : sizeBytes;
    return { name, sizeToFetchBytes, open: (job, onFetched) => openDocument(uri, job, onFetched) };
  }
  // Moved at once to where no backup reaches, and where the next launch clears up after a kill.
  const moved = makeTemporary('copy', (file) => new File(uri).move(file));
  moved.catch(() => {});
  return {
    name,
    open: () => moved.then(openTemporary),
    discard: () => void moved.then((copy) => copy.remove()).catch(() => {}),
  };
}
