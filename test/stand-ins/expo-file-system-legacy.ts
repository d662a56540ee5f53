import { existsSync, readdirSync } from 'node:fs';
import { join } from 'node:path';

import { device, operation } from './device';
import { bytesAt, outsideUri, pathOf, transfer } from './expo-file-system';

export const getFreeDiskStorageAsync = async () => device.freeBytes;

export async function getInfoAsync(uri: string) {
  operation('size', pathOf(uri));
  return existsSync(pathOf(uri)) ? { exists: true, size: bytesAt(pathOf(uri)) } : { exists: false };
}

export async function readDirectoryAsync(uri: string) {
  operation('list', pathOf(uri.replace(/\/$/, '')));
  return readdirSync(pathOf(uri));
}

export async function copyAsync({ from, to }: { from: string; to: string }) {
  operation('copy', pathOf(from));
  await transfer(from, to);
}

export const StorageAccessFramework = {
  async requestDirectoryPermissionsAsync(initialUri?: string) {
    device.pickerCount++;
    device.folderDialogStarts.push(initialUri?.includes('/document/') ? pathOf(initialUri) : null);
    if (!device.pickedFolder) return { granted: false };
    return { granted: true, directoryUri: outsideUri(device.pickedFolder, 'tree') };
  },

  async readDirectoryAsync(uri: string) {
    if (!uri.startsWith('content://com.android.externalstorage')) {
      throw new Error('The URI is not a Storage Access Framework URI');
    }
    const folder = pathOf(uri);
    operation('list off the thread', folder);
    return readdirSync(folder).map((name) => outsideUri(join(folder, name)));
  },
};
