import { getDocumentAsync } from 'expo-document-picker';

import { blobFile } from '../files/blob.web';
import { AUDIO_EXTENSIONS, AUDIO_MIME_TYPES } from './mimeTypes';
import type { PickedFile } from './types';

/** Not every browser reports a dismissed picker, so an unanswered one blocks only a double tap. */
const SECOND_TAP_WITHIN_MS = 700;
let pickingSinceMs = -Infinity;

export async function pickAudioFile(): Promise<PickedFile | null> {
  if (performance.now() - pickingSinceMs < SECOND_TAP_WITHIN_MS) return null;
  pickingSinceMs = performance.now();
  const type = [...AUDIO_MIME_TYPES, ...AUDIO_EXTENSIONS];
  const asset = (await getDocumentAsync({ type, base64: false })).assets?.[0];
  pickingSinceMs = -Infinity;
  if (!asset?.file) return null;
  URL.revokeObjectURL(asset.uri);
  const { name, file } = asset;
  return { name, open: async () => blobFile(file) };
}
