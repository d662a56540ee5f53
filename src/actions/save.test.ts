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
import { chooseNewFolder, device } from '@test/stand-ins/device';

const tone = makeAudio('tone.wav', 6);
let app: App;
let id: string;

const start = async (os: 'ios' | 'android') =>
  void ({ app, id } = await launchWithProject(os, tone));

const exportAs = async (fileName: string) => (await app.exportClip(id, { ...WAV16, fileName }))!;

const onlyFileIn = (folder: string) => join(folder, readdirSync(folder)[0]);

describe.each(['ios', 'android'] as const)('save and share on %s', (os) => {
  beforeEach(() => start(os));

  test('a declined folder leaves the export verified', async () => {
    const made = await exportAs('Clip');
    expect(await app.saveToFolder(id, made.id)).toBe('declined');
    expect(app.findExport(id, made.id)).toEqual(made);
  });

  test('never overwrites, saves once on a double tap, and survives deleting everything', async () => {
    const folder = chooseNewFolder();
    writeFileSync(join(folder, 'clip.WAV'), 'mine');
    const made = await exportAs('Clip');
    await Promise.all([app.saveToFolder(id, made.id), app.saveToFolder(id, made.id)]);
    expect(app.findExport(id, made.id)).toMatchObject({
      status: 'saved',
      savedName: 'Clip (2).wav',
    });
    await app.deleteAllData();
    await launch();
    expect(readdirSync(folder).sort()).toEqual(['Clip (2).wav', 'clip.WAV']);
    expect(readFileSync(join(folder, 'clip.WAV'), 'utf8')).toBe('mine');
    expect(digestOf(join(folder, 'Clip (2).wav'))).toBe(made.sha256);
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
    const made = await exportAs('Clip');
    sabotage(chooseNewFolder());
    await expect(app.saveToFolder(id, made.id)).rejects.toThrow(message);
    expect(readdirSync(device.root, { recursive: true }).join()).not.toContain('Clip');
    expect(app.findExport(id, made.id)!.status).toBe('verified');
  });

  test('a file that the user changed after an interrupted save is left alone', async () => {
    const made = await exportAs('Clip');
    const folder = chooseNewFolder();
    await killAt('write', /folder-/, () => app.saveToFolder(id, made.id));
    const path = onlyFileIn(folder);
    writeFileSync(path, 'mine now');
    await launch();
    expect(readFileSync(path, 'utf8')).toBe('mine now');
  });

  test('the shared file carries its name, and the private one does not', async () => {
    const made = await exportAs('../[mix] 100% 🎙');
    await app.shareExport(id, made.id);
    expect(
      device.shared.map(({ path, mimeType }) => [basename(path), digestOf(path), mimeType]),
    ).toEqual([['[mix] 100 🎙.wav', made.sha256, 'audio/wav']]);
    expect(exportFiles()).toEqual([`exports/${id}_${made.id}.wav`]);
    expect(app.findExport(id, made.id)!.status).toBe('verified');
  });

  test('a damaged private copy is neither saved nor shared', async () => {
    const made = await exportAs('Clip');
    appendFileSync(join(privateFolder(), made.privateUri), 'x');
    chooseNewFolder();
    await expect(app.saveToFolder(id, made.id)).rejects.toThrow('Export it again');
    await expect(app.shareExport(id, made.id)).rejects.toThrow('Export it again');
  });
});

describe('on iOS, where the next launch cannot reach the folder', () => {
  beforeEach(() => start('ios'));

  test.each(['write', 'read', 'rename'])('a kill at a %s leaves only a draft', async (name) => {
    const made = await exportAs('Clip');
    const folder = chooseNewFolder();
    await killAt(name, /folder-/, () => app.saveToFolder(id, made.id));
    expect(readdirSync(folder)).toEqual([expect.stringMatching(/^Clip\.wav\.\w+\.partial$/)]);
  });

  test('a file that takes the name during the save is not replaced', async () => {
    const made = await exportAs('Clip');
    const folder = chooseNewFolder();
    onFirst('write', /folder-/, () => writeFileSync(join(folder, 'Clip.wav'), 'mine'));
    await expect(app.saveToFolder(id, made.id)).rejects.toThrow("couldn't be saved");
    expect(readdirSync(folder)).toEqual(['Clip.wav']);
    expect(readFileSync(join(folder, 'Clip.wav'), 'utf8')).toBe('mine');
  });
});

test.each([
  ['com.android.externalstorage.documents', 'list off the thread'],
  ['org.example.drive', 'list'],
])('on Android a folder of %s is read by "%s"', async (documentProvider, expected) => {
  await start('android');
  device.documentProvider = documentProvider;
  const made = await exportAs('Été 1');
  writeFileSync(join(chooseNewFolder(), 'Été 1.wav'), 'mine');
  const operations: string[] = [];
  device.beforeOperation = (name) => operations.push(name);
  await app.saveToFolder(id, made.id);
  expect(operations.filter((name) => name.startsWith('list'))).toEqual([expected]);
  expect(app.findExport(id, made.id)!.savedName).toBe('Été 1 (2).wav');
});
