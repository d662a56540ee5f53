import { getDocumentAsync } from 'expo-document-picker';

import { handedOver } from './handedOver';
import { AUDIO_MIME_TYPES } from './mimeTypes';
import type { PickedFile } from './types';

let picking = false;

/** Null when cancelled, or when the picker is already open. */
export async function pickAudioFile(): Promise<PickedFile | null> {
  if (picking) return null;
  picking = true;
  try {
    const result = await getDocumentAsync({ type: AUDIO_MIME_TYPES, copyToCacheDirectory: false });
    if (result.canceled) return null;
    const { uri, name, size } = result.assets[0];
    return handedOver(uri, name, size ?? 0);
  } finally {
    picking = false;
  }
}
