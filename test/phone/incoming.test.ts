// Files that come from other apps and from cloud drives.
import { cpSync, existsSync, truncateSync } from 'node:fs';
import { basename, join } from 'node:path';
import { pathToFileURL } from 'node:url';

import { beforeEach, describe, expect, test } from 'vitest';

import {
  type App,
  importProject,
  launch,
  launchWithProject,
  makeAudio,
  pickAndImport,
  privateFolder,
  recordsOf,
} from '@test/app/launch';
import { digestOf } from '@test/reference';
import { device, filesUnder, resetDevice, setAppState } from '@test/stand-ins/device';
import { outsideUri } from '@test/stand-ins/expo-file-system';

import { redirectSystemPath } from '../../app/+native-intent';

const memo = makeAudio('Mémo #1.wav');
const message = makeAudio('Message.wav', 1, 880);
const SHARE_URL = 'audiotrimmer://expo-sharing';
let app: App;

const send = (url: string) => device.urlListeners.forEach((listener) => listener({ url }));
const names = () => recordsOf(app).map(({ project }) => project.name);
const expectImport = (state: object) =>
  expect.poll(app.importStore.getState, { timeout: 20_000 }).toMatchObject(state);
const strayFiles = () => filesUnder(device.container).filter((path) => !path.includes('library/'));

function inInbox(path: string) {
  const copy = join(device.container, 'Documents/Inbox', basename(path));
  cpSync(path, copy);
  return pathToFileURL(copy).href;
}

function shared(uri: string) {
  device.sharedToApp = [uri];
  return SHARE_URL;
}

describe.each([
  ['the share sheet on iOS', 'ios', inInbox],
  ['"Open with" on Android', 'android', (path: string) => outsideUri(path)],
  ['the share sheet on Android', 'android', (path: string) => shared(outsideUri(path))],
] as const)('a file from %s', (_, os, urlOf) => {
  beforeEach(() => {
    resetDevice(os);
    device.documentProvider = 'org.example.chat';
  });

  test('is imported on a cold start and while running, and leaves no copy', async () => {
    const path = (device.launchUrl = urlOf(memo));
    app = await launch();
    await expectImport({ phase: 'done' });
    send(urlOf(message));
    await expectImport({ phase: 'done' });
    await app.backgroundFinished();

    expect(names()).toEqual(['Mémo #1', 'Message']);
    expect(recordsOf(app).map(({ source }) => source.sha256)).toEqual([
      digestOf(memo),
      digestOf(message),
    ]);
    expect([strayFiles(), device.screenStalls]).toEqual([[], []]);
    expect([true, false].map((initial) => redirectSystemPath({ path, initial }))).toEqual([
      '/',
      null,
    ]);
  });

  test('waits for an import under way, unless that is cancelled', async () => {
    app = await launch();
    for (const path of [memo, message]) send(urlOf(path));
    app.cancelImport();
    await expect.poll(() => filesUnder(device.container)).toEqual([]);

    for (const path of [memo, message]) send(urlOf(path));
    await expectImport({ phase: 'done' });
    expect(names()).toEqual(['Mémo #1', 'Message']);
  });
});

test("a file from Android's media store, which is no document, is imported", async () => {
  resetDevice('android');
  device.launchUrl = shared(`content://media/external/audio/media/${basename(outsideUri(memo))}`);
  app = await launch();
  await expectImport({ phase: expect.stringMatching(/done|failed/) });
  expect(names()).toEqual(['Mémo #1']);
});

test.each([
  ['"Open with"', (path: string) => outsideUri(path)],
  ['a share', (path: string) => shared(outsideUri(path))],
])('%s is imported when Android gives the running app a new window for it', async (_, urlOf) => {
  resetDevice('android');
  app = await launch();
  device.launchUrl = urlOf(memo);
  await app.startUp();
  await expectImport({ phase: 'done' });
});

test('the file that launched an iPhone app is taken only once', async () => {
  resetDevice('ios');
  device.launchUrl = inInbox(memo);
  app = await launch();
  await expectImport({ phase: 'done' });
  await app.startUp();
  await app.backgroundFinished();
  expect(app.importStore.getState().phase).toBe('done');
});

test.each(['ios', 'android'] as const)(
  "%s takes no path into the app's folder, and no web address",
  async (os) => {
    let id: string;
    ({ app, id } = await launchWithProject(os, memo));
    const own = join(privateFolder(), 'sources', id);
    const inbox = pathToFileURL(join(device.container, 'Documents/Inbox')).href;
    const touched: string[] = [];
    device.beforeOperation = (name) => touched.push(name);
    const refused = [
      pathToFileURL(own).href,
      `${inbox}/../library/sources/${id}`,
      `${inbox}/..%2Flibrary%2Fsources%2F${id}`,
      `${inbox}/..\\library\\sources\\${id}`,
      `${inbox}/%2e%2e`,
      `${inbox}/%`,
      ...['app.audiotrimmer', '0@app.audiotrimmer', 'app%2Eaudiotrimmer'].map(
        (owner) => `content://${owner}.FileSystemFileProvider/expo_files/library/sources/${id}`,
      ),
      ...(os === 'android' ? [shared('https://example.org/a.mp3')] : []),
    ];
    for (const url of refused) {
      send(url);
      await expectImport({ phase: 'failed', message: expect.stringContaining('Only a file from') });
    }
    expect([touched, existsSync(own)]).toEqual([[], true]);
  },
);

test('a copy that a kill left in the Inbox is removed', async () => {
  resetDevice('ios');
  inInbox(memo);
  await launch();
  setAppState('background');
  expect(strayFiles()).toEqual([]);
});

test('a copy that iOS has yet to announce outlasts a launch that begins in the background', async () => {
  resetDevice('ios');
  device.appState = 'background';
  const url = inInbox(memo);
  const launching = launch();
  await new Promise((resolve) => setImmediate(resolve));
  setAppState('active');
  app = await launching;
  send(url);
  await expectImport({ phase: 'done' });
});

describe('a file picked from a cloud drive on Android', () => {
  beforeEach(async () => {
    resetDevice('android');
    device.documentProvider = 'org.example.drive';
    app = await launch();
  });

  test('shows progress with the screen kept on, and can be cancelled while it stalls', async () => {
    device.cloudTransfer = new Promise(() => {});
    const importing = pickAndImport(app, memo);
    await expectImport({ phase: 'fetching', fraction: 0.5 });
    expect(device.awakeTags.size).toBe(1);
    app.cancelImport();
    expect(await importing).toEqual({ phase: 'idle' });
    expect([filesUnder(device.container), device.screenStalls, device.awakeTags.size]).toEqual([
      [],
      [],
      0,
    ]);
  });

  test.each([
    ['Not enough free space', 1_500_000],
    ['2 GB', 2 * 1024 ** 3 + 1],
  ])('is refused with "%s" before it is fetched', async (reason, sizeBytes) => {
    const path = makeAudio('large.wav');
    truncateSync(path, sizeBytes);
    device.freeBytes = 2_000_000;
    const touched: string[] = [];
    device.beforeOperation = (name) => touched.push(name);
    expect(await pickAndImport(app, path)).toMatchObject({
      message: expect.stringContaining(reason),
    });
    expect(touched).toEqual([]);
  });

  test('imports whole when it comes through a pipe', async () => {
    device.pickedFile = { path: memo, unseekable: true };
    await app.importAudio();
    await app.backgroundFinished();
    expect(recordsOf(app)[0].source.sha256).toBe(digestOf(memo));
    expect(strayFiles()).toEqual([]);
  });
});

test('iOS counts as free the space that it can clear', async () => {
  resetDevice('ios');
  device.purgeableBytes = device.freeBytes - 1000;
  app = await launch();
  await importProject(app, memo);
  expect(names()).toEqual(['Mémo #1']);
});

test("storage is listed and measured off the screen's thread", async () => {
  await launchWithProject('android', memo);
  const { totalBytes } = await (await launch()).measureStorage();
  expect(totalBytes).toBeGreaterThan(192_000);
  expect(device.screenStalls).toEqual([]);
});
