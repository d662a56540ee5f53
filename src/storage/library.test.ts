import { renameSync } from 'node:fs';
import { join } from 'node:path';

import { afterEach, beforeEach, expect, test, vi } from 'vitest';

import {
  type App,
  importProject,
  launch,
  makeAudio,
  privateFileNames,
  recordsOf,
  setCut,
  WAV16,
} from '@test/app/launch';
import { chooseNewFolder, device, resetDevice } from '@test/stand-ins/device';

const tones = [makeAudio('first.wav', 0.5), makeAudio('second.wav', 0.6)];
let app: App;
let ids: string[];
let files: string[];

beforeEach(async () => {
  resetDevice('ios');
  app = await launch();
  ids = [await importProject(app, tones[0]), await importProject(app, tones[1])];
  await app.exportClip(ids[0], WAV16);
  files = privateFileNames();
});

afterEach(() => void vi.useRealTimers());

const stored = (id: string) => JSON.parse(device.store.get(`project:${id}`)!);

function failOperations(name: string, target = '') {
  device.beforeOperation = (seenName, seenTarget) => {
    if (seenName === name && seenTarget.includes(target)) throw new Error('Input/output error');
  };
}

test('a burst of changes writes the clip and its project once each', async () => {
  let writes = 0;
  device.beforeOperation = () => void writes++;
  await Promise.all([100, 200, 4825].map((startFrame) => setCut(app, ids[0], startFrame, 9600)));
  expect(writes).toBe(2);
  const [clip] = (await launch()).findRecord(ids[0])!.clips;
  expect(clip.edit.cut).toMatchObject({ startFrame: 4825, endFrame: 9600 });
});

test('a value that the next launch would refuse is never stored', async () => {
  await setCut(app, ids[0], NaN, 9600);
  expect(app.libraryStore.getState().writeError).toContain('startFrame');
  expect(recordsOf(await launch())).toHaveLength(2);
});

test('a failed write is shown, and tried again by itself', async () => {
  vi.useFakeTimers({ toFake: ['setTimeout', 'clearTimeout'] });
  failOperations('store set');
  await app.renameProject(ids[0], 'Kept');
  expect(app.libraryStore.getState().writeError).toBeTruthy();
  device.beforeOperation = null;
  await vi.advanceTimersByTimeAsync(3000);
  expect(stored(ids[0]).project.name).toBe('Kept');
  expect(app.libraryStore.getState().writeError).toBeNull();
});

test('a full store says so, and takes the waiting change once a project is deleted', async () => {
  device.storeCapacityBytes = [...device.store].flat().join('').length;
  const exported = (await app.exportClip(ids[0], WAV16))!;
  expect(exported.status).toBe('verified');
  expect(app.libraryStore.getState().writeError).toContain('full');
  await app.deleteProject(ids[1]);
  expect(app.libraryStore.getState().writeError).toBeNull();
  expect((await launch()).findExport(ids[0], exported.id)).toEqual(exported);
  expect(privateFileNames()).toContain(exported.privateUri);
});

test.each<[string, (text: string) => string]>([
  ['cut short', (text) => text.slice(0, 200)],
  ['empty', () => ''],
  ['out of range', (text) => text.replace('"channels":2', '"channels":99')],
  ['from a later release', (text) => text.replace('"formatVersion":2', '"formatVersion":3')],
  ["another project's", () => device.store.get(`project:${ids[1]}`)!],
])('a record that is %s is listed, kept with its audio, and can be deleted', async (_, damage) => {
  const key = `project:${ids[0]}`;
  const text = damage(device.store.get(key)!);
  device.store.set(key, text);
  app = await launch();
  expect(app.libraryStore.getState().unreadableIds).toEqual([ids[0]]);
  expect(recordsOf(app).map(({ project }) => project.id)).toEqual([ids[1]]);
  expect([device.store.get(key), privateFileNames()]).toEqual([text, files]);
  await app.deleteProject(ids[0]);
  expect(app.libraryStore.getState().unreadableIds).toEqual([]);
  expect(privateFileNames()).toEqual(files.filter((name) => name.includes(ids[1])));
});

test('one entry that the store cannot read does not hide the others', async () => {
  failOperations('store get', ids[0]);
  expect((await launch()).libraryStore.getState()).toMatchObject({
    unreadableIds: [ids[0]],
    records: { [ids[1]]: stored(ids[1]) },
  });
});

test.each(['store keys', 'store get'])('a failed "%s" is not an empty library', async (name) => {
  failOperations(name);
  app = await launch();
  expect(app.libraryStore.getState().status).toBe('failed');
  expect(privateFileNames()).toEqual(files);
  device.beforeOperation = null;
  await app.startUp();
  expect(recordsOf(app)).toHaveLength(2);
});

test('with one project, a failing store is still told from a failing entry', async () => {
  await app.deleteProject(ids[1]);
  failOperations('store get');
  expect((await launch()).libraryStore.getState().status).toBe('failed');
  failOperations('store get', ids[0]);
  expect((await launch()).libraryStore.getState().unreadableIds).toEqual([ids[0]]);
});

test('a store that comes back empty costs no audio, at this launch or a later one', async () => {
  device.store.clear();
  await (await launch()).importSample();
  expect((await launch()).libraryStore.getState().unreadableIds.sort()).toEqual(ids.sort());
  expect(privateFileNames()).toEqual(expect.arrayContaining(files));
});

test("everything still resolves after the app's folder moves", async () => {
  renameSync(device.container, (device.container = join(device.root, 'after an update')));
  app = await launch();
  const [earlier] = app.findRecord(ids[0])!.exports;
  expect((await app.exportClip(ids[0], WAV16))!.sha256).toBe(earlier.sha256);
  chooseNewFolder();
  expect(await app.saveToFolder(ids[0], [earlier.id])).toMatchObject({ savedIds: [earlier.id] });
});

test("1,000 projects with an export each fit in Android's 6 MB, and load in a few calls", async () => {
  const entries = [...device.store].filter(([key]) => key.includes(ids[0]));
  for (let n = 2; n < 1000; n++) {
    const id = crypto.randomUUID();
    for (const [key, text] of entries) {
      device.store.set(key.replaceAll(ids[0], id), text.replaceAll(ids[0], id));
    }
  }
  expect([...device.store].flat().join('').length).toBeLessThan(3.5e6);
  let operations = 0;
  device.beforeOperation = () => void operations++;
  expect(recordsOf(await launch())).toHaveLength(1000);
  expect(operations).toBeLessThan(20);
});
