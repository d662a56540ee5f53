import { appendFileSync, readdirSync, readFileSync, rmSync, writeFileSync } from 'node:fs';
import { basename, join } from 'node:path';

import { beforeEach, describe, expect, test } from 'vitest';

import {
  type App,
  exportFiles,
  killAt,
  launch,
  launchWithProject,
  makeAudio,
  onFirst,
  privateFolder,
  WAV16,
} from '@test/app/launch';
import { digestOf } from '@test/reference';
import { chooseNewFolder, device, filesUnder } from '@test/stand-ins/device';

const tone = makeAudio('tone.wav', 6);
let app: App;
let id: string;

const start = async (os: 'ios' | 'android') =>
  void ({ app, id } = await launchWithProject(os, tone));

const exportAs = async (fileName: string) => (await app.exportClip(id, { ...WAV16, fileName }))!;

const save = (...records: { id: string }[]) =>
  app.saveToFolder(
    id,
    records.map((record) => record.id),
  );
const failureOf = async (record: { id: string }) => (await save(record)).failures[0].error.message;
const NOTHING = { savedIds: [], failures: [] };

const onlyFileIn = (folder: string) => join(folder, readdirSync(folder)[0]);

describe.each(['ios', 'android'] as const)('save and share on %s', (os) => {
  beforeEach(() => start(os));

  test('a declined folder leaves the export verified', async () => {
    const exported = await exportAs('Clip');
    expect(await save(exported)).toEqual(NOTHING);
    expect(app.findExport(id, exported.id)).toEqual(exported);
  });

  test('never overwrites, saves once on a double tap, and survives deleting everything', async () => {
    const folder = chooseNewFolder();
    writeFileSync(join(folder, 'clip.WAV'), 'mine');
    const exported = await exportAs('Clip');
    await Promise.all([save(exported), save(exported)]);
    expect(app.findExport(id, exported.id)).toMatchObject({
      status: 'saved',
      savedName: 'Clip (2).wav',
    });
    await app.deleteAllData();
    await launch();
    expect(readdirSync(folder).sort()).toEqual(['Clip (2).wav', 'clip.WAV']);
    expect(readFileSync(join(folder, 'clip.WAV'), 'utf8')).toBe('mine');
    expect(digestOf(join(folder, 'Clip (2).wav'))).toBe(exported.sha256);
  });

  test.each([
    ['Not enough free space', () => (device.freeBytes = 700_000)],
    ["couldn't be saved", (folder: string) => rmSync(folder, { recursive: true })],
    [
      "didn't match",
      (folder: string) =>
        onFirst('read', /folder-/, () => writeFileSync(onlyFileIn(folder), 'x', { flag: 'r+' })),
    ],
  ])('a save that ends in "%s" leaves no file', async (message, sabotage) => {
    const exported = await exportAs('Clip');
    sabotage(chooseNewFolder());
    expect(await failureOf(exported)).toContain(message);
    expect(readdirSync(device.root, { recursive: true }).join()).not.toContain('Clip');
    expect(app.findExport(id, exported.id)!.status).toBe('verified');
  });

  test('several go to one folder from one dialog, and one failure stops no other', async () => {
    const [a, b, c] = [await exportAs('A'), await exportAs('B'), await exportAs('C')];
    rmSync(join(privateFolder(), b.privateUri));
    const folder = chooseNewFolder();
    device.pickerCount = 0;
    const shown = new Set<string | null>();
    app.saveStore.subscribe(({ running: at }) =>
      shown.add(at && `${at.fileNumber} of ${at.fileCount}`),
    );
    expect(await save(a, b, c)).toMatchObject({
      savedIds: [a.id, c.id],
      failures: [{ exportId: b.id }],
    });
    expect([device.pickerCount, readdirSync(folder).length]).toEqual([1, 2]);
    expect([...shown]).toEqual(['1 of 3', '2 of 3', '3 of 3', null]);
  });

  test('Cancel removes the file being written, and keeps those before it', async () => {
    const records = [await exportAs('A'), await exportAs('B'), await exportAs('C')];
    const folder = chooseNewFolder();
    let wasAwake = false;
    device.beforeOperation = (name) => {
      if (name !== 'write' || app.saveStore.getState().running?.fileNumber !== 2) return;
      wasAwake = device.awakeTags.size > 0;
      app.cancelSave();
    };
    expect(await save(...records)).toEqual({ savedIds: [records[0].id], failures: [] });
    expect([readdirSync(folder).length, wasAwake]).toEqual([1, true]);
    await expect.poll(() => device.awakeTags.size).toBe(0);
  });

  test('a file that the user changed after an interrupted save is left alone', async () => {
    const exported = await exportAs('Clip');
    const folder = chooseNewFolder();
    await killAt('write', /folder-/, () => save(exported));
    const path = onlyFileIn(folder);
    writeFileSync(path, 'mine now');
    await launch();
    expect(readFileSync(path, 'utf8')).toBe('mine now');
  });

  test('the shared file carries its name, and the private one does not', async () => {
    const exported = await exportAs('../[mix] 100% 🎙');
    await app.shareExport(id, exported.id);
    expect(
      device.shared.map(({ path, mimeType }) => [basename(path), digestOf(path), mimeType]),
    ).toEqual([['[mix] 100 🎙.wav', exported.sha256, 'audio/wav']]);
    expect(exportFiles()).toEqual([`exports/${id}_${exported.id}.wav`]);
    expect(app.findExport(id, exported.id)!.status).toBe('verified');
  });

  test('a damaged private copy is neither saved nor shared', async () => {
    const exported = await exportAs('Clip');
    appendFileSync(join(privateFolder(), exported.privateUri), 'x');
    chooseNewFolder();
    expect(await failureOf(exported)).toContain('Export it again');
    await expect(app.shareExport(id, exported.id)).rejects.toThrow('Export it again');
  });
});

describe('on iOS, where the next launch cannot reach the folder', () => {
  beforeEach(() => start('ios'));

  test.each(['write', 'read', 'rename'])('a kill at a %s leaves only a draft', async (name) => {
    const exported = await exportAs('Clip');
    const folder = chooseNewFolder();
    await killAt(name, /folder-/, () => save(exported));
    expect(readdirSync(folder)).toEqual([expect.stringMatching(/^Clip\.wav\.\w+\.partial$/)]);
  });

  test('a file that takes the name during the save is not replaced', async () => {
    const exported = await exportAs('Clip');
    const folder = chooseNewFolder();
    onFirst('write', /folder-/, () => writeFileSync(join(folder, 'Clip.wav'), 'mine'));
    expect(await failureOf(exported)).toContain("couldn't be saved");
    expect(readdirSync(folder)).toEqual(['Clip.wav']);
    expect(readFileSync(join(folder, 'Clip.wav'), 'utf8')).toBe('mine');
  });
});

test('Android says once that Downloads is refused, and starts where the user last saved', async () => {
  await start('android');
  const exported = await exportAs('Clip');
  await save(exported);
  const folder = chooseNewFolder();
  await save(exported);
  app = await launch();
  await save(exported);
  expect(device.alerts).toEqual([expect.stringContaining('inside Downloads')]);
  expect(device.folderDialogStarts).toEqual([null, null, folder]);
  expect(device.screenStalls).toEqual([]);
  await app.deleteAllData();
  expect([...device.store.keys()]).toEqual([]);
});

describe('on Android, a cloud folder', () => {
  beforeEach(async () => {
    await start('android');
    device.documentProvider = 'org.example.drive';
  });
  const cachedFiles = () => filesUnder(join(device.container, 'Caches'));

  test.each([0, 100])(
    'that takes a file %d ms after its close gets all of it',
    async (commitMs) => {
      device.cloudCommitMs = commitMs;
      const exported = await exportAs('Été 1');
      const folder = chooseNewFolder();
      writeFileSync(join(folder, 'Été 1.wav'), 'mine');
      await save(exported);
      expect(app.findExport(id, exported.id)!.savedName).toBe('Été 1 (2).wav');
      expect(digestOf(join(folder, 'Été 1 (2).wav'))).toBe(
        digestOf(join(privateFolder(), exported.privateUri)),
      );
      expect(readFileSync(join(folder, 'Été 1.wav'), 'utf8')).toBe('mine');
      expect([device.screenStalls, cachedFiles()]).toEqual([[], []]);
    },
  );

  test('that alters the file is not called saved', async () => {
    const exported = await exportAs('Clip');
    const folder = chooseNewFolder();
    onFirst('copy', /folder-/, () => writeFileSync(onlyFileIn(folder), 'x', { flag: 'r+' }));
    expect(await failureOf(exported)).toContain("didn't match");
    expect(readdirSync(folder)).toEqual([]);
  });

  test('that is slow does not hold up Cancel, and keeps nothing', async () => {
    const exported = await exportAs('Clip');
    const folder = chooseNewFolder();
    let finishTransfer = () => {};
    device.cloudTransfer = new Promise<void>((resolve) => (finishTransfer = resolve));
    onFirst('move', /Clip/, app.cancelSave);
    expect(await save(exported)).toEqual(NOTHING);
    finishTransfer();
    await expect.poll(() => [...readdirSync(folder), ...cachedFiles()]).toEqual([]);
  });
});
