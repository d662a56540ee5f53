// The pretend phone behind the stand-ins. Its state outlives a reset of the modules, as a phone's
// disk outlives the app. No test runner is imported, so that vitest and jest can both use it.
import { closeSync, mkdirSync, mkdtempSync, readdirSync, rmSync, statSync } from 'node:fs';
import { join } from 'node:path';

import { tempDir } from '../reference';

// React Native has this global, and Node does not.
Object.assign(globalThis, {
  requestIdleCallback: (callback: () => void) => setImmediate(callback),
});

export interface PickedAsset {
  path: string;
  name?: string;
  /** Like a cloud drive's pipe on Android: it has no size, and only a stream can read it. */
  unseekable?: boolean;
}

export const OWN_STORAGE = 'com.android.externalstorage.documents';

function freshState(root: string) {
  return {
    os: 'ios' as 'ios' | 'android',
    /** Holds the app's container and everything else that a test puts on the phone. */
    root,
    container: join(root, 'container'),
    store: new Map<string, string>(),
    storeCapacityBytes: 6 * 1024 * 1024,
    /** What the next writes may still add, anywhere on the phone. */
    freeBytes: 64 * 1024 ** 3,
    /** The part of that which iOS frees only when it is needed. */
    purgeableBytes: 0,
    /** What the next pickers answer. Null cancels. */
    pickedFile: null as PickedAsset | null,
    pickedFolder: null as string | null,
    /** Who holds the user's files on Android: the phone's own storage, or a cloud drive's app. */
    documentProvider: OWN_STORAGE,
    /** A transfer to or from a cloud drive stops halfway until this settles. */
    cloudTransfer: null as Promise<unknown> | null,
    /** How long after a close a cloud drive has the new contents. */
    cloudCommitMs: 0,
    /** Calls that would have stopped the screen's thread for as long as they take. */
    screenStalls: [] as string[],
    alerts: [] as string[],
    /** The path at which each of Android's folder dialogs started. */
    folderDialogStarts: [] as (string | null)[],
    launchUrl: null as string | null,
    urlListeners: new Set<(event: { url: string }) => void>(),
    /** What Android's share sheet sent to the app. */
    sharedToApp: [] as string[],
    pickerCount: 0,
    shared: [] as { path: string; mimeType?: string }[],
    awakeTags: new Set<string>(),
    hapticCount: 0,
    appState: 'active',
    appStateListeners: new Set<(state: string) => void>(),
    nativeModules: {} as Record<string, unknown>,
    openDescriptors: new Map<number, string>(),
    /** Runs before each file and store operation, and may throw in its place. */
    beforeOperation: null as ((name: string, target: string) => void) | null,
  };
}

const host = globalThis as {
  standInDevice?: ReturnType<typeof freshState>;
  standInLaunch?: number;
};

export const device = (host.standInDevice ??= freshState(''));

/** The run of the app that loaded this copy of the module. */
const ownLaunch = (host.standInLaunch ??= 0);

function endRun() {
  for (const descriptor of device.openDescriptors.keys()) closeSync(descriptor);
  device.openDescriptors.clear();
  device.awakeTags.clear();
  device.urlListeners.clear();
  device.appStateListeners.clear();
}

/** A new phone with an empty disk and store. */
export function resetDevice(os: 'ios' | 'android' = device.os) {
  endRun();
  if (device.root) rmSync(device.root, { recursive: true, force: true });
  Object.assign(device, freshState(tempDir()), { os });
  for (const folder of ['Documents', 'Caches', 'tmp']) {
    mkdirSync(join(device.container, folder), { recursive: true });
  }
}

if (!device.root) resetDevice();

/** Nothing that the modules loaded so far do reaches the disk or the store again. */
export function killApp() {
  host.standInLaunch!++;
  endRun();
}

export const isAlive = () => host.standInLaunch === ownLaunch;

export function operation(name: string, target: string) {
  if (isAlive()) device.beforeOperation?.(name, target);
  if (!isAlive()) throw new Error('The app was killed');
}

export function setAppState(state: 'active' | 'inactive' | 'background') {
  device.appState = state;
  for (const listener of [...device.appStateListeners]) listener(state);
}

/** A folder of the user's, which the next folder dialog answers with. */
export function chooseNewFolder(): string {
  return (device.pickedFolder = mkdtempSync(join(device.root, 'folder-')));
}

/** Every file under a folder, relative to it and sorted. */
export const filesUnder = (folder: string): string[] =>
  (readdirSync(folder, { recursive: true }) as string[])
    .filter((name) => statSync(join(folder, name)).isFile())
    .sort();
