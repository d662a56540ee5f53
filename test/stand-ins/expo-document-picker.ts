import { copyFileSync, mkdtempSync, statSync } from 'node:fs';
import { basename, join } from 'node:path';

import { device } from './device';
import { outsideUri } from './expo-file-system';

export async function getDocumentAsync({ copyToCacheDirectory = true } = {}) {
  if (copyToCacheDirectory) throw new Error('This copies up to 2 GB with no progress or cancel');
  device.pickerCount++;
  if (!device.pickedFile) return { canceled: true, assets: null };
  let { path } = device.pickedFile;
  const { name = basename(path) } = device.pickedFile;
  if (device.os === 'ios') {
    const copy = join(mkdtempSync(join(device.container, 'tmp', 'Inbox-')), basename(path));
    copyFileSync(path, copy);
    path = copy;
  }
  // Android's providers need not give a size.
  const size = device.pickedFile.unseekable ? null : statSync(path).size;
  return { canceled: false, assets: [{ uri: outsideUri(path), name, size }] };
}
