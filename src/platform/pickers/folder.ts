import { Directory, File, FileMode } from 'expo-file-system';
import { StorageAccessFramework } from 'expo-file-system/legacy';
import { Alert, Platform } from 'react-native';

import type { WritableFile } from '@/audio/types';

import { withFile } from '../files/common';
import { lastPartOf } from '../files/documents';
import { openHandle } from '../files/handle';
import { newId } from '../ids';
import { cloudFolder } from './cloudFolder';
import type { UserFile, UserFolder } from './types';

export const canChooseFolder = true;

const ANDROID_OWN_STORAGE = 'content://com.android.externalstorage.documents/';
const ANDROID_11 = 30;

function userFile(file: File, name: string): UserFile {
  let writer: WritableFile | null = null;
  return {
    name,
    location: file.uri,
    async append(bytes) {
      writer ??= openHandle(file, FileMode.WriteOnly);
      await writer.write(writer.sizeBytes, bytes);
    },
    async readBack(work) {
      await writer?.close();
      return withFile(openHandle(file, FileMode.ReadOnly), work);
    },
    async keep() {},
    async remove() {
      await writer?.close().catch(() => {});
      if (file.exists) file.delete();
    },
  };
}

/**
 * iOS ends its grant to the folder with the app, so the next launch cannot clear up after a kill.
 * What is left must at least not pass for an export.
 */
function createDraft(folder: Directory, name: string, mimeType: string): UserFile {
  const draft = folder.createFile(`${name}.${newId().slice(0, 8)}.partial`, mimeType);
  // A rename throws if the name is taken.
  return { ...userFile(draft, name), keep: async () => draft.rename(name) };
}

/** The library cannot rename an Android document, but there the grant outlives the app. */
function createDocument(folder: Directory, name: string, mimeType: string): UserFile {
  const file = folder.createFile(name, mimeType);
  const givenName = lastPartOf(file.uri);
  return userFile(file, givenName.endsWith(name.slice(-4)) ? givenName : name);
}

async function pickOnIos(): Promise<UserFolder | null> {
  try {
    const folder = await Directory.pickDirectoryAsync();
    return {
      names: async () => folder.list().map((entry) => lastPartOf(entry.uri)),
      create: async (name, mimeType) => createDraft(folder, name, mimeType),
    };
  } catch (error) {
    if (/cancelled/i.test(String(error))) return null;
    throw error;
  }
}

async function pickOnAndroid(place?: string): Promise<UserFolder | null> {
  // The newer call keeps its starting place in a record that Android cannot save with the activity.
  const answer = await StorageAccessFramework.requestDirectoryPermissionsAsync(place);
  if (!answer.granted) return null;
  const treeUri = answer.directoryUri;
  const folder = new Directory(treeUri);
  // The dialog starts at a document, so the tree's own is named.
  place = `${treeUri}/document/${treeUri.split('/').pop()}`;
  if (!treeUri.startsWith(ANDROID_OWN_STORAGE)) return { place, ...cloudFolder(folder) };
  return {
    place,
    // `list` would stop the screen's thread for a query about each entry.
    names: async () => (await StorageAccessFramework.readDirectoryAsync(treeUri)).map(lastPartOf),
    create: async (name, mimeType) => createDocument(folder, name, mimeType),
  };
}

/** Null when cancelled. */
export const pickFolder = (place?: string) =>
  Platform.OS === 'ios' ? pickOnIos() : pickOnAndroid(place);

/** Says which folders the dialog will refuse. False where there is nothing to say. */
export async function explainFolderDialog(): Promise<boolean> {
  if (Platform.OS !== 'android' || Platform.Version < ANDROID_11) return false;
  return new Promise((resolve) => {
    const done = () => resolve(true);
    Alert.alert(
      'Choose a folder',
      'Android doesn’t let apps use Downloads itself, or the top of your storage. Choose Music, or open or make a folder inside Downloads.',
      [{ text: 'Continue', onPress: done }],
      { cancelable: true, onDismiss: done },
    );
  });
}

/** A file that was being saved when the app last stopped, if it can still be reached. */
export function findUserFile(location: string): UserFile | null {
  const file = new File(location);
  return file.exists ? userFile(file, lastPartOf(location)) : null;
}
