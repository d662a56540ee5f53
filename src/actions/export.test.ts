import { join } from 'node:path';

import { beforeEach, describe, expect, test } from 'vitest';

import {
  type App,
  exportFiles,
  importProject,
  killAt,
  launch,
  launchWithProject,
  makeAudio,
  onFirst,
  privateFolder,
  setCut,
  WAV16,
} from '@test/app/launch';
import { digestOf, ffmpegDecode } from '@test/reference';
import { device, setAppState } from '@test/stand-ins/device';

const tone = makeAudio('tone.wav', 12);
let app: App;
let id: string;

const setRepair = (patch: object) =>
  app.updateRecord(id, (record) => ({ ...record, repair: { ...record.repair, ...patch } }));

describe('export', () => {
  beforeEach(async () => void ({ app, id } = await launchWithProject('ios', tone)));

  test('goes from rendering through verifying to verified, with the screen kept on', async () => {
    await setCut(app, id, 48_001, 192_001);
    const statuses = new Set<string>();
    app.libraryStore.subscribe(({ records }) => {
      statuses.add(`${records[id].exports[0].status}, awake ${device.awakeTags.size}`);
    });
    const made = (await app.exportClip(id, WAV16))!;

    expect([...statuses]).toEqual([
      'rendering, awake 1',
      'verifying, awake 1',
      'verified, awake 1',
    ]);
    const path = join(privateFolder(), made.privateUri);
    expect(made).toMatchObject({ expectedDurationMs: 3000, actualDurationMs: 3000 });
    expect(made).toMatchObject({ sha256: digestOf(path), sizeBytes: 44 + 144_000 * 4 });
    const cut = ffmpegDecode(tone).samples[0].slice(48_001, 192_001);
    expect(ffmpegDecode(path).samples[0].every((sample, i) => sample === cut[i])).toBe(true);
    expect(app.findRecord(id)!.project.stage).toBe('exported');
    await expect.poll(() => device.awakeTags.size).toBe(0);
  });

  test('an M4A takes the rate, mix and bit rate, and leaves no WAV behind', async () => {
    await setCut(app, id, 0, 96_000);
    await setRepair({ toMono: true });
    const made = await app.exportClip(id, { ...WAV16, format: 'm4a', sampleRate: 44100 });
    expect(made).toMatchObject({ failureReason: null, bitrateKbps: 128, fileName: 'Clip.m4a' });
    expect(exportFiles()).toEqual([made!.privateUri]);
    const { samples, sampleRate } = ffmpegDecode(join(privateFolder(), made!.privateUri));
    expect([samples.length, sampleRate]).toEqual([1, 44100]);
  });

  test('a double tap starts one export', async () => {
    const results = await Promise.all([app.exportClip(id, WAV16), app.exportClip(id, WAV16)]);
    expect(results.map((made) => made?.status)).toEqual(['verified', undefined]);
    expect(app.findRecord(id)!.exports).toHaveLength(1);
  });

  test.each(['write', 'read'])('Cancel at a %s leaves no file and no record', async (name) => {
    onFirst(name, /exports/, app.cancelExport);
    expect(await app.exportClip(id, WAV16)).toBeNull();
    expect(exportFiles()).toEqual([]);
    expect((await launch()).findRecord(id)).toMatchObject({
      project: { stage: 'prepare' },
      exports: [],
    });
  });

  test('waits in the background, and goes on in the foreground', async () => {
    onFirst('write', /exports/, () => setAppState('background'));
    const exporting = app.exportClip(id, WAV16);
    const idle = new Promise((resolve) => setTimeout(resolve, 400, 'still held'));
    expect(await Promise.race([exporting, idle])).toBe('still held');
    expect(app.findRecord(id)!.exports[0].status).toBe('rendering');
    setAppState('active');
    expect(await exporting).toMatchObject({ status: 'verified' });
  });

  test.each(['write', 'read'])('a kill at a %s shows as Interrupted', async (name) => {
    await killAt(name, /exports/, () => app.exportClip(id, WAV16));
    expect(exportFiles()).toHaveLength(1);
    const { exports } = (await launch()).findRecord(id)!;
    expect(exports).toMatchObject([{ status: 'failed', failureReason: 'Interrupted' }]);
    expect(exportFiles()).toEqual([]);
  });

  test('a disk that fills is named, and the partial file goes', async () => {
    onFirst('write', /exports/, () => (device.freeBytes = 100_000));
    expect(await app.exportClip(id, WAV16)).toMatchObject({
      failureReason: 'Not enough free space',
    });
    expect(exportFiles()).toEqual([]);
  });

  test('a clipped export fails, cannot be saved, and names a target that passes', async () => {
    id = await importProject(app, makeAudio('loud.wav', 1, 440, '-af', 'volume=20'));
    const made = (await app.exportClip(id, WAV16))!;
    expect(made).toMatchObject({ status: 'failed', sha256: null });
    await expect(app.saveToFolder(id, made.id)).rejects.toThrow('verified');
    await expect(app.shareExport(id, made.id)).rejects.toThrow('verified');
    await setRepair({ normalize: true, normalizeTargetDb: made.passingTargetDb });
    expect(await app.exportClip(id, WAV16)).toMatchObject({ status: 'verified' });
  });

  test('is current until something that can be heard changes', async () => {
    const made = (await app.exportClip(id, WAV16))!;
    const { source } = app.findRecord(id)!;
    const { cut, repair } = made.madeFrom;
    const isCurrent = (edit: object, options: object = {}) =>
      app.isCurrentExport(made, { ...made.madeFrom, ...edit }, source, { ...WAV16, ...options });

    expect(isCurrent({ snapToZero: false }, { sampleRate: 48000, bitrateKbps: 256 })).toBe(true);
    expect(isCurrent({ repair: { ...repair, normalizeTargetDb: -6 } }, { fileName: 'b' })).toBe(
      true,
    );
    expect(isCurrent({ cut: { ...cut, startFrame: 1 } })).toBe(false);
    for (const name of [
      'fadeInMs',
      'fadeOutMs',
      'removeDc',
      'normalize',
      'trimSilence',
      'toMono',
    ]) {
      expect(isCurrent({ repair: { ...repair, [name]: 1 } }), name).toBe(false);
    }
    expect(isCurrent({}, { format: 'wav24' })).toBe(false);
    expect(isCurrent({}, { sampleRate: 44100 })).toBe(false);
  });
});
