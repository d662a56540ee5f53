import { getDocumentAsync } from 'expo-document-picker';

import { blobFile } from '../files/blob.web';
import { AUDIO_MIME_TYPES } from './mimeTypes';
import type { PickedFile } from './types';

/** Desktop systems have no type for these, so `audio/*` would hide them. */
const EXTENSIONS = ['.aac', '.aif', '.aifc', '.aiff', '.caf', '.flac', '.m4a', '.m4b', '.opus'];

/** Not every browser reports a dismissed picker, so an unanswered one blocks only a double tap. */
const SECOND_TAP_WITHIN_MS = 700;
let pickingSinceMs = -Infinity;

export async function pickAudioFile(): Promise<PickedFile | null> {
  if (performance.now() - pickingSinceMs < SECOND_TAP_WITHIN_MS) return null;
  pickingSinceMs = performance.now();
  const type = [...AUDIO_MIME_TYPES, ...EXTENSIONS];
  const asset = (await getDocumentAsync({ type, base64: false })).assets?.[0];
  pickingSinceMs = -Infinity;
  if (!asset?.file) return null;
  URL.revokeObjectURL(asset.uri);
  const { name, file } = asset;
  return { name, open: async () => blobFile(file) };
}
