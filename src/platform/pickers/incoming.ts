/** Audio that another app sends, through "Open with" or the share sheet. */
import { Directory, Paths } from 'expo-file-system';
import { clearSharedPayloads, getSharedPayloads } from 'expo-sharing';
import { AppState, Linking, Platform } from 'react-native';

import { Fault } from '@/audio/errors';

import appConfig from '../../../app.json';
import { lastPartOf } from '../files/documents';
import { handedOver } from './handedOver';
import type { PickedFile } from './types';

const { scheme, android, ios } = appConfig.expo;

/** How expo-sharing announces that something was shared to the app on Android. */
const SHARE_URL = `${scheme}://expo-sharing`;

/** Whether the system opened the app with a file, and not with a link to one of its screens. */
export const bringsFile = (url: string) => url === SHARE_URL || /^(file|content):/i.test(url);

/** The two folders into which iOS copies what it hands over. */
const inboxes = () => [
  new Directory(Paths.document, 'Inbox'),
  new Directory(Paths.document.parentDirectory, 'tmp', `${ios.bundleIdentifier}-Inbox`),
];

function isInInbox(uri: string): boolean {
  // iOS names one folder both with and without /private.
  const pathOf = (of: string) => decodeURIComponent(of).replace(/^file:\/\/\/private/, 'file://');
  // A URL's reader takes a backslash for a slash, and drops tabs and line breaks.
  if (/[\\\s?#]/.test(uri)) return false;
  const folder = /^(.*\/)(?!\.\.?$)[^/]+$/.exec(pathOf(uri))?.[1];
  return inboxes().some((inbox) => pathOf(inbox.uri) === folder);
}

/** The app's own providers lead into its own folder, so another app must not name them. */
function isFromAnotherApp(uri: string): boolean {
  const provider = /^content:\/\/(?:\d+@)?([\w.-]+)\//.exec(uri)?.[1];
  return provider !== undefined && !provider.toLowerCase().startsWith(`${android.package}.`);
}

const REFUSED: PickedFile = {
  name: '',
  async open() {
    throw new Fault('unsupported', 'Only a file from another app can be opened this way');
  },
};

function fileAt(uri: string): PickedFile {
  try {
    const name = lastPartOf(uri);
    if (Platform.OS === 'ios') return isInInbox(uri) ? handedOver(uri, name) : REFUSED;
    // No library gives a document's name without copying all of it first.
    const shownName = /\.\w{2,5}$/.test(name) ? name : 'Shared audio';
    return isFromAnotherApp(uri) ? handedOver(uri, shownName) : REFUSED;
  } catch {
    // The address is malformed.
    return REFUSED;
  }
}

function urisIn(url: string): string[] {
  if (url !== SHARE_URL) return [url];
  if (Platform.OS === 'ios') return [];
  // Not the resolving call, which fetches web addresses.
  const uris = getSharedPayloads().map(({ value }) => value);
  clearSharedPayloads();
  return uris;
}

/** A copy stays there only if the app was killed before it could move it. */
function emptyInboxes() {
  try {
    for (const inbox of inboxes()) if (inbox.exists) inbox.list().forEach((left) => left.delete());
  } catch {
    // Tried again the next time.
  }
}

type OnFile = (file: PickedFile) => void;

function receive(url: string | null, onFile: OnFile) {
  if (url && bringsFile(url)) for (const uri of urisIn(url)) onFile(fileAt(uri));
}

let watching = false;

/**
 * Call for each new window. Tells of the file that opened it, if any, and of each that comes later.
 * Android can give a running app a new window, and announces that window's file by no event.
 */
export async function watchIncoming(onFile: OnFile): Promise<void> {
  if (watching && Platform.OS === 'ios') return;
  if (!watching) Linking.addEventListener('url', ({ url }) => receive(url, onFile));
  watching = true;
  receive(await Linking.getInitialURL(), onFile);
  if (Platform.OS !== 'ios') return;
  // Not at launch, when a new copy may lie there that iOS has not yet announced.
  AppState.addEventListener('change', (state) => state === 'background' && emptyInboxes());
}
