import { readFileSync, rmSync, statSync, truncateSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { beforeEach, expect, test } from 'vitest';

import {
  type App,
  importProject,
  launch,
  launchWithProject,
  makeAudio,
  onFirst,
  pickAndImport,
  privateFileNames,
  privateFolder,
  recordsOf,
  WAV16,
} from '@test/app/launch';
import { freeJob } from '@test/memory';
import { chooseNewFolder, device, filesUnder, setAppState } from '@test/stand-ins/device';

const tone = makeAudio('tone.wav', 12);
const other = makeAudio('other.wav', 20, 300);
let app: App;
let id: string;

beforeEach(async () => void ({ app, id } = await launchWithProject('android', tone)));

const inPrivate = (name: string) => join(privateFolder(), name);
const sizeOf = (names: string[]) =>
  names.reduce((sum, name) => sum + statSync(inPrivate(name)).size, 0);
const cacheFiles = () => privateFileNames().filter((name) => name.startsWith('caches'));

/** Starts `act` in the middle of the first matching operation, and resolves when it is done. */
const during = (name: string, target: RegExp, act: () => Promise<void>) =>
  new Promise<void>((resolve) => onFirst(name, target, () => resolve(act())));

async function expectEmpty() {
  await app.backgroundFinished();
  expect(recordsOf(app)).toEqual([]);
  expect(privateFileNames()).toEqual([]);
  expect([...device.store.keys()].filter((key) => key.startsWith('project'))).toEqual([]);
  expect(device.openDescriptors.size).toBe(0);
}

async function waveform() {
  const { index, release } = await app.acquireSource(id);
  await app.backgroundFinished();
  const bars = await index.bars({ firstBar: 0, barCount: 1000, framesPerBar: 512 }, freeJob);
  release();
  await expect.poll(() => device.openDescriptors.size).toBe(0);
  return bars;
}

test('deleting a project with two exports removes its files alone, and storage falls', async () => {
  await importProject(app, other);
  const othersFiles = privateFileNames().filter((name) => !name.includes(id));
  await app.exportClip(id, WAV16);
  await app.shareExport(id, (await app.exportClip(id, WAV16))!.id);
  expect(await app.measureStorage()).toEqual({
    totalBytes: sizeOf(privateFileNames()),
    cacheBytes: sizeOf(cacheFiles()),
  });
  await Promise.all([app.deleteProject(id), app.deleteProject(id)]);
  expect(privateFileNames()).toEqual(othersFiles);
  expect(filesUnder(join(device.container, 'Caches'))).toEqual([]);
  expect((await app.measureStorage()).totalBytes).toBe(sizeOf(othersFiles));
});

test('deleting a project that is open tells its holders first', async () => {
  await app.acquireSource(id);
  const told: unknown[] = [];
  app.onSourceClosing((closing) =>
    told.push(closing, app.findRecord(id), device.openDescriptors.size > 0),
  );
  await app.deleteProject(id);
  expect(told).toEqual([id, undefined, true]);
  await expect(app.acquireSource(id)).rejects.toThrow('deleted');
  await expectEmpty();
});

test.each(['rendering', 'held in the background'])(
  'deleting works while an export is %s',
  async (when) => {
    const deleted = during('write', /exports/, async () => {
      if (when !== 'rendering')
        await new Promise((resolve) => setTimeout(resolve, 50, setAppState('background')));
      await app.deleteProject(id);
    });
    expect(await app.exportClip(id, WAV16)).toBeNull();
    await deleted;
    await expectEmpty();
  },
);

test('deleting works while a project is being indexed', async () => {
  await app.deleteProject(id);
  const deleted = during('write', /caches/, () => app.deleteProject(recordsOf(app)[0].project.id));
  await pickAndImport(app, other);
  await deleted;
  await expectEmpty();
});

test('deleting an export during its save leaves nothing in the folder', async () => {
  const exported = (await app.exportClip(id, WAV16))!;
  const folder = chooseNewFolder();
  const deleted = during('write', /folder-/, () => app.deleteExport(id, exported.id));
  expect(await app.saveToFolder(id, [exported.id])).toEqual({ savedIds: [], failures: [] });
  await deleted;
  expect(filesUnder(folder)).toEqual([]);
  expect(privateFileNames().join()).not.toContain(exported.id);
  expect((await launch()).findRecord(id)!.exports).toEqual([]);
});

test('Delete all data stops an import, and empties the store', async () => {
  await app.updatePreferences({ defaultFormat: 'm4a' });
  const deleted = during('write', /sources/, app.deleteAllData);
  expect(await pickAndImport(app, other)).toEqual({ phase: 'idle' });
  await deleted;
  await expectEmpty();
  expect(device.store.size).toBe(0);
  expect(app.libraryStore.getState().preferences.defaultFormat).toBe('matchSource');
});

test('cleared previews are rebuilt on demand, also for a project that is open', async () => {
  const before = await waveform();
  await app.clearCachedPreviews();
  await app.backgroundFinished();
  expect(await app.measureStorage()).toEqual({ totalBytes: statSync(tone).size, cacheBytes: 0 });

  await app.acquireSource(id);
  const reopened = new Promise((resolve) => app.onSourceClosing(() => resolve(waveform())));
  await app.clearCachedPreviews();
  expect(await reopened).toEqual(before);
});

test('clearing previews lets a running export finish', async () => {
  const cleared = during('write', /exports/, app.clearCachedPreviews);
  expect(await app.exportClip(id, WAV16)).toMatchObject({ status: 'verified' });
  await cleared;
});

test.each([
  ['cut short', (bytes: Buffer) => bytes.subarray(0, bytes.length >> 1)],
  ['overwritten', (bytes: Buffer) => bytes.map((byte, i) => (i % 97 ? byte : ~byte))],
])('a cache that is %s gives the same waveform', async (_, damage) => {
  const before = await waveform();
  for (const path of cacheFiles().map(inPrivate)) writeFileSync(path, damage(readFileSync(path)));
  app = await launch();
  expect(await waveform()).toEqual(before);
});

test.each([
  ['missing', (path: string) => rmSync(path)],
  ['damaged', (path: string) => truncateSync(path, 1000)],
])('a %s source gets a message, and its project stays', async (word, damage) => {
  damage(inPrivate(`sources/${id}`));
  app = await launch();
  await expect(app.acquireSource(id)).rejects.toThrow(`This project's audio is ${word}`);
  expect((await app.exportClip(id, WAV16))!.failureReason).toContain(word);
  await app.deleteProject(id);
  await expectEmpty();
});

test('holders share one source, which closes with the last of them', async () => {
  const [first, second] = await Promise.all([app.acquireSource(id), app.acquireSource(id)]);
  expect(first.reader).toBe(second.reader);
  first.release();
  first.release();
  expect((await second.reader.read(0, 10, freeJob))[0]).toHaveLength(10);
  second.release();
  await expect.poll(() => device.openDescriptors.size).toBe(0);
});

test('a name is trimmed, and must have 1 to 80 characters', async () => {
  await app.renameProject(id, 'Café\ttalk\r\npart 2\0');
  expect(app.findRecord(id)!.project.name).toBe('Café talk part 2');
  await app.renameProject(id, ` ${'🎙'.repeat(80)} `);
  for (const name of ['  ', 'a'.repeat(81)]) {
    await expect(app.renameProject(id, name)).rejects.toThrow('1 to 80');
  }
  expect((await launch()).findRecord(id)!.project.name).toBe('🎙'.repeat(80));
});
