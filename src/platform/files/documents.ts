/** Reading an Android document, which another app provides and may first have to download. */
import { File, FileMode } from 'expo-file-system';
import { copyAsync } from 'expo-file-system/legacy';

import type { Job } from '@/audio/scheduler';
import type { ReadableFile } from '@/audio/types';

import { openHandle } from './handle';
import { makeTemporary, openTemporary } from './temporary';
import { untilDone } from '../untilDone';

/** Not the media store's own addresses, `content://media/`: the library has no handle for those. */
const LOCAL_PROVIDER =
  /^content:\/\/com\.android\.(externalstorage|providers\.(media|downloads))\.documents\//;

/** Whether a document is a plain file on the phone or its card, which opens at once. */
export const isOnThePhone = (uri: string) => LOCAL_PROVIDER.test(uri);

/** The last part of an address. A document's may be its name, or just a number. */
export const lastPartOf = (uri: string) =>
  decodeURIComponent(uri.replace(/\/?([?#].*)?$/, ''))
    .split(/^content:/.test(uri) ? /[/:]/ : '/')
    .pop()!;

async function copyDocument(uri: string, copy: File) {
  await new File(uri).copy(copy);
  // That call takes a provider's pipe for an empty file. The older one reads to the end.
  if (copy.exists && copy.size === 0) await copyAsync({ from: uri, to: copy.uri });
}

/** The library opens a handle on the screen's thread, so what may be slow is copied off it first. */
export async function openDocument(
  uri: string,
  job: Job,
  onFetched?: (sizeBytes: number) => void,
): Promise<ReadableFile> {
  if (isOnThePhone(uri)) return openHandle(new File(uri), FileMode.ReadOnly);
  const fetched = await makeTemporary('document', (copy) =>
    untilDone(copyDocument(uri, copy), job, () => onFetched?.(copy.size ?? 0)),
  );
  return openTemporary(fetched);
}
