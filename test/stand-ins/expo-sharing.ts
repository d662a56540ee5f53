import { accessSync } from 'node:fs';

import { device } from './device';
import { pathOf } from './expo-file-system';

/** Resolves alike whether the user shared or cancelled. */
export async function shareAsync(uri: string, { mimeType }: { mimeType?: string } = {}) {
  if (!uri.startsWith('file:')) throw new Error('Only local file URLs are supported');
  accessSync(pathOf(uri));
  device.shared.push({ path: pathOf(uri), mimeType });
}

export const getSharedPayloads = () => device.sharedToApp.map((value) => ({ value }));

export const clearSharedPayloads = () => void (device.sharedToApp = []);
