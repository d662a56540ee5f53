import {
  copyFileSync,
  existsSync,
  readFileSync,
  rmSync,
  truncateSync,
  writeFileSync,
} from 'node:fs';
import { join } from 'node:path';

import { beforeEach, describe, expect, test } from 'vitest';

import {
  type App,
  importProject,
  kill,
  launch,
  makeAudio,
  onFirst,
  pickAndImport,
  privateFileNames,
  privateFolder,
  recordsOf,
} from '@test/app/launch';
import { awkwardPath } from '@test/formats/awkward';
import { digestOf, ffmpeg, tempDir } from '@test/reference';
import { device, filesUnder, resetDevice } from '@test/stand-ins/device';

const tone = makeAudio('Interview take 2.wav', 6);
let app: App;

function fileOf(name: string, contents: string | Uint8Array) {
  const path = join(tempDir(), name);
  writeFileSync(path, contents);
  return path;
}

function expectNothingLeft() {
  expect(recordsOf(app)).toEqual([]);
  expect(filesUnder(device.container)).toEqual([]);
  expect(device.openDescriptors.size).toBe(0);
}

describe.each(['ios', 'android'] as const)('on %s', (os) => {
  beforeEach(async () => {
    resetDevice(os);
    app = await launch();
  });

  test('a project opens before its hash and outline, which follow', async () => {
    await app.updatePreferences({ snapDefault: false, defaultTemplate: 'radialPulse' });
    await pickAndImport(app, tone);
    expect(recordsOf(app)).toMatchObject([
      {
        project: { name: 'Interview take 2', stage: 'prepare' },
        source: { sampleRate: 48000, channels: 2, durationMs: 6000, bitDepth: 16, sha256: null },
        clips: [{ edit: { cut: { startFrame: 0, endFrame: 288_000 }, snapToZero: false } }],
        review: { template: 'radialPulse' },
      },
    ]);
    await app.backgroundFinished();
    const [{ source, project }] = recordsOf(await launch());
    expect(source.sha256).toBe(digestOf(tone));
    expect(source.outline).toEqual(Array(80).fill(99));
    expect(existsSync(join(privateFolder(), source.peaksCacheUri!))).toBe(true);
    expect(project.updatedAt).toBe(project.createdAt);
    expect(existsSync(tone), "the user's file stays").toBe(true);
    expect(filesUnder(device.container)).toHaveLength(privateFileNames().length);
  });

  test("a kill during the copy leaves neither it nor the picker's", async () => {
    onFirst('write', /sources/, kill);
    await pickAndImport(app, tone);
    app = await launch();
    expectNothingLeft();
  });

  test.each([
    ['notes.wav', 'Not audio at all. '.repeat(500)],
    ['empty.mp3', ''],
  ])('%s is refused and leaves nothing', async (name, contents) => {
    expect(await pickAndImport(app, fileOf(name, contents))).toEqual({
      phase: 'failed',
      fileName: name,
      message: "This file can't be decoded on this device",
    });
    expectNothingLeft();
  });

  test.each([
    ['is known before the copy', () => (device.freeBytes = 1000)],
    ['comes during the copy', () => onFirst('write', /sources/, () => (device.freeBytes = 1000))],
  ])('a lack of space that %s is named', async (_, fillDisk) => {
    fillDisk();
    expect(await pickAndImport(app, tone)).toMatchObject({ message: 'Not enough free space' });
    expectNothingLeft();
  });
});

describe('on either phone', () => {
  beforeEach(async () => {
    resetDevice('android');
    app = await launch();
  });

  test('a cancelled picker changes nothing', async () => {
    await app.importAudio();
    expect(app.importStore.getState()).toEqual({ phase: 'idle' });
    expect(device.store.size).toBe(0);
  });

  test('Cancel at any operation leaves nothing', async () => {
    for (let position = 0; ; position++) {
      let seen = 0;
      device.beforeOperation = () => {
        if (seen++ === position && app.importStore.getState().phase !== 'done') app.cancelImport();
      };
      const { phase } = await pickAndImport(app, tone);
      if (phase === 'done') return expect(position).toBeGreaterThan(10);
      expect(phase).toBe('idle');
      expectNothingLeft();
    }
  });

  test('a double tap opens one picker and makes one project', async () => {
    device.pickedFile = { path: tone };
    await Promise.all([app.importAudio(), app.importAudio()]);
    await Promise.all([app.importSample(), app.importSample()]);
    expect(device.pickerCount).toBe(1);
    expect(recordsOf(app).map(({ project }) => project.name)).toEqual([
      'Interview take 2',
      'Sample',
    ]);
  });

  test.each([
    ['../../escape.wav', '../../escape'],
    ['.wav', 'Untitled'],
    ['\u200b\u3164.wav', 'Untitled'],
    ['Lecture 3.1', 'Lecture 3.1'],
    ['Lecture 3.1.MKV', 'Lecture 3.1'],
    [`${'🎙'.repeat(300)}.wav`, '🎙'.repeat(80)],
    ['Dr. Who\n talk', 'Dr. Who talk'],
  ])('the name %j stays text', async (fileName, projectName) => {
    const id = await importProject(app, tone, fileName);
    expect((await launch()).findRecord(id)!.project.name).toBe(projectName);
    expect(filesUnder(device.container).every((path) => path.includes(id))).toBe(true);
  });

  test.each([
    ['2 GB', 2 * 1024 ** 3 + 1, makeAudio('big.wav')],
    ['6 hours', 8000 * 2 * 3600 * 7, makeAudio('long.wav', 1, 440, '-ar', '8000', '-ac', '1')],
    ['8 channels', 0, makeAudio('wide.wav', 0.1, 440, '-ac', '16')],
  ])('a file over %s is refused before any copy', async (limit, sizeBytes, path) => {
    if (sizeBytes) {
      // As a recorder leaves it that never went back to fill in the sizes.
      const bytes = readFileSync(path);
      bytes.writeUInt32LE(0xffffffff, 4);
      bytes.writeUInt32LE(0xffffffff, bytes.indexOf('data') + 4);
      writeFileSync(path, bytes);
      truncateSync(path, sizeBytes);
    }
    const operations = new Set<string>();
    device.beforeOperation = (name) => void operations.add(name);
    expect(await pickAndImport(app, path)).toMatchObject({
      message: expect.stringContaining(limit),
    });
    expect(operations).not.toContain('write');
    expectNothingLeft();
  });

  test('a video with no sound is refused and leaves nothing', async () => {
    const path = join(tempDir(), 'silent film.mp4');
    ffmpeg('-f', 'lavfi', '-i', 'color=s=32x32:d=1', '-c:v', 'mpeg4', path);
    expect(await pickAndImport(app, path)).toMatchObject({
      message: "This file can't be decoded on this device\nThis video has no sound.",
    });
    expectNothingLeft();
  });

  test('a full store refuses the import, and keeps no copy', async () => {
    device.storeCapacityBytes = 100;
    expect(await pickAndImport(app, tone)).toMatchObject({
      message: expect.stringMatching(/full/),
    });
    expectNothingLeft();
  });

  test.each([
    ['open', 1, (app: App) => app.resolveDuplicate('open')],
    ['again', 2, (app: App) => app.resolveDuplicate('again')],
    ['neither', 1, (app: App) => app.dismissImport()],
  ])('the same audio under another name asks, and %s is obeyed', async (choice, count, answer) => {
    const existingProjectId = await importProject(app, tone);
    const importing = pickAndImport(app, tone, 'copy.wav');
    await expect
      .poll(app.importStore.getState)
      .toEqual({ phase: 'duplicate', fileName: 'copy.wav', existingProjectId });
    answer(app);
    const outcome = await importing;
    expect(recordsOf(app)).toHaveLength(count);
    const projectId = recordsOf(app)[count - 1].project.id;
    expect(outcome).toEqual(
      choice === 'neither' ? { phase: 'idle' } : { phase: 'done', projectId },
    );
  });

  test('a file with several sound tracks asks which, and can be left at that question', async () => {
    async function answering(answer: () => void) {
      const importing = pickAndImport(app, awkwardPath('default-second.mov'));
      await expect
        .poll(app.importStore.getState, { timeout: 20_000 })
        .toMatchObject({ phase: 'track', choice: { defaultIndex: 1 } });
      answer();
      return importing;
    }
    expect(await answering(app.cancelImport)).toEqual({ phase: 'idle' });
    expectNothingLeft();
    await answering(() => app.chooseTrack(0));
    expect(recordsOf(app)[0].source).toMatchObject({
      codec: 'aac',
      trackName: 'Track 1 · AAC stereo',
    });
  });

  test('projects from files of one name are told apart', async () => {
    for (const hertz of [200, 300, 400])
      await importProject(app, makeAudio('Memo.wav', 0.1, hertz));
    expect(recordsOf(app).map(({ project }) => project.name)).toEqual([
      'Memo',
      'Memo (2)',
      'Memo (3)',
    ]);
  });

  test('a typed name must have something to see', async () => {
    const id = await importProject(app, tone);
    await expect(app.renameProject(id, '\u200b \u2060\u3164')).rejects.toThrow('can be seen');
  });

  test('an import error goes with "Delete all data"', async () => {
    await pickAndImport(app, fileOf('empty.mp3', ''));
    await app.deleteAllData();
    expect(app.importStore.getState()).toEqual({ phase: 'idle' });
  });

  test('among many projects of one size, only the same one is opened', async () => {
    const paths = [200, 300, 400, 500].map((hertz) => makeAudio('take.wav', 0.1, hertz));
    const ids: string[] = [];
    for (const path of paths) ids.push(await importProject(app, path));
    const opened: string[] = [];
    device.beforeOperation = (name, target) => name === 'open' && opened.push(target);
    void pickAndImport(app, paths[0]);
    await expect.poll(app.importStore.getState).toMatchObject({ existingProjectId: ids[0] });
    expect(opened).toEqual([paths[0], join(privateFolder(), 'sources', ids[0])]);
  });

  test('a file that differs only in its last byte is no duplicate', async () => {
    await importProject(app, tone);
    const bytes = readFileSync(tone);
    bytes[bytes.length - 1] ^= 1;
    await importProject(app, fileOf('other.wav', bytes));
    expect(recordsOf(app)).toHaveLength(2);
  });

  test('a project that lost its audio does not turn the same file away', async () => {
    const id = await importProject(app, tone);
    rmSync(join(privateFolder(), 'sources', id));
    expect(await importProject(app, tone)).not.toBe(id);
  });

  test.each([
    ['goes on from its saved state', false],
    ['starts again when that state is damaged', true],
  ])('after a kill, the hash %s', async (_, damaged) => {
    const large = join(tempDir(), 'large.wav');
    copyFileSync(tone, large);
    truncateSync(large, 40 * 1024 ** 2);
    let stateSaved = false;
    const killed = new Promise<void>((resolve) => {
      device.beforeOperation = (name, target) => {
        if (stateSaved) resolve(kill());
        stateSaved = name === 'write' && target.endsWith('hash-state');
      };
    });
    await pickAndImport(app, large);
    await killed;
    const statePath = join(privateFolder(), 'caches', recordsOf(app)[0].project.id, 'hash-state');
    const state = readFileSync(statePath, 'utf8');
    if (damaged)
      writeFileSync(
        statePath,
        state.replace(/\d\]/, (end) => `${+end[0] ^ 1}]`),
      );

    let sourceReads = 0;
    device.beforeOperation = (name, target) =>
      void (sourceReads += Number(name === 'read' && target.includes('sources')));
    app = await launch();
    await app.backgroundFinished();
    expect(recordsOf(app)[0].source.sha256).toBe(digestOf(large));
    const readMegabytes = sourceReads / 2;
    expect(readMegabytes).toBe(damaged ? 40 : 8);
    expect(existsSync(statePath)).toBe(false);
  });
});
