import { join } from 'node:path';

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
  setCut,
  WAV16,
} from '@test/app/launch';
import { digestOf, ffmpeg, ffmpegDecode, streamEntry, tempDir } from '@test/reference';
import { device, setAppState } from '@test/stand-ins/device';

const tone = makeAudio('tone.wav', 12);
let app: App;
let id: string;

const setRepair = (patch: object) => app.repairClip(id, app.findRecord(id)!.clips[0].id, patch);

describe('export', () => {
  beforeEach(async () => void ({ app, id } = await launchWithProject('ios', tone)));

  test('goes from rendering through verifying to verified, with the screen kept on', async () => {
    await setCut(app, id, 48_001, 192_001);
    const statuses = new Set<string>();
    app.libraryStore.subscribe(({ records }) => {
      statuses.add(`${records[id].exports[0].status}, awake ${device.awakeTags.size}`);
    });
    const exported = (await app.exportClip(id, WAV16))!;

    expect([...statuses].slice(0, 3)).toEqual([
      'rendering, awake 1',
      'verifying, awake 1',
      'verified, awake 1',
    ]);
    const path = join(privateFolder(), exported.privateUri);
    expect(exported).toMatchObject({ expectedDurationMs: 3000, actualDurationMs: 3000 });
    expect(exported).toMatchObject({ sha256: digestOf(path), sizeBytes: 44 + 144_000 * 4 });
    const cut = ffmpegDecode(tone).samples[0].slice(48_001, 192_001);
    expect(ffmpegDecode(path).samples[0].every((sample, i) => sample === cut[i])).toBe(true);
    expect(app.findRecord(id)!.project.stage).toBe('exported');
    await expect.poll(() => device.awakeTags.size).toBe(0);
  });

  test('an M4A takes the rate, mix and bit rate, and leaves no WAV behind', async () => {
    await setCut(app, id, 0, 96_000);
    setRepair({ toMono: true });
    const exported = await app.exportClip(id, { ...WAV16, format: 'm4a', sampleRate: 44100 });
    expect(exported).toMatchObject({ failureReason: null, bitrateKbps: 128, fileName: 'tone.m4a' });
    expect(exportFiles()).toEqual([exported!.privateUri]);
    const { samples, sampleRate } = ffmpegDecode(join(privateFolder(), exported!.privateUri));
    expect([samples.length, sampleRate]).toEqual([1, 44100]);
  });

  test('a double tap starts one export', async () => {
    const results = await Promise.all([app.exportClip(id, WAV16), app.exportClip(id, WAV16)]);
    expect(results.map((exported) => exported?.status)).toEqual(['verified', undefined]);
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

  test('a verified file is shared before its digest is there, which a restart finishes', async () => {
    const stop = app.exportStore.subscribe(({ running }) => {
      if (running) return;
      stop();
      // The digest's first read fails, so nothing more is tried in this launch.
      onFirst('read', /exports/, () => {
        throw new Error('I/O error');
      });
    });
    const exported = (await app.exportClip(id, WAV16))!;
    expect(exported).toMatchObject({ status: 'verified', sha256: null });
    await app.shareExport(id, exported.id);

    const again = await launch();
    await again.backgroundFinished();
    expect(again.findExport(id, exported.id)!.sha256).toBe(
      digestOf(join(privateFolder(), exported.privateUri)),
    );
  });

  test('is of a clip until something that can be heard changes', async () => {
    const exported = (await app.exportClip(id, WAV16))!;
    const {
      source,
      clips: [clip],
    } = app.findRecord(id)!;
    const { cut, repair } = clip.edit;
    const isOf = (edit: object) =>
      app.isOfClip(exported, { ...clip, edit: { ...clip.edit, ...edit } }, source);

    expect(isOf({ snapToZero: false, repair: { ...repair, normalizeTargetDb: -6 } })).toBe(true);
    expect(isOf({ cut: { ...cut, startFrame: 1 } })).toBe(false);
    expect(isOf({ removed: [{ ...cut, startFrame: 500, endFrame: 1000 }] })).toBe(false);
    for (const name of 'fadeInMs fadeOutMs removeDc normalize trimSilence shortenPauses toMono'.split(
      ' ',
    )) {
      expect(isOf({ repair: { ...repair, [name]: 1 } }), name).toBe(false);
    }
  });
});

test.each([
  ['wav16', 44100, 'pcm_s16le'],
  ['wav24', 44100, 'pcm_s24le'],
  ['wav24', 48000, 'pcm_s24le'],
] as const)(
  'ffmpeg finds an impulse in its place in a %s at %i Hz',
  async (format, rate, codec) => {
    const source = join(tempDir(), 'click.wav');
    const impulse = '0.8*eq(n\\,144000)';
    ffmpeg(
      '-f',
      'lavfi',
      '-i',
      `aevalsrc=${impulse}|${impulse}:s=48000:d=6`,
      '-c:a',
      'pcm_f32le',
      source,
    );
    ({ app, id } = await launchWithProject('ios', source));
    await setCut(app, id, 2 * 48000, 5 * 48000);
    const exported = (await app.exportClip(id, { ...WAV16, format, sampleRate: rate }))!;

    const path = join(privateFolder(), exported.privateUri);
    expect(exported).toMatchObject({ status: 'verified', sha256: digestOf(path) });
    expect(streamEntry(path, 'codec_name')).toBe(codec);
    const { samples, sampleRate } = ffmpegDecode(path);
    const [left] = samples;
    expect([sampleRate, samples.length, left.length]).toEqual([rate, 2, 3 * rate]);
    expect(left.indexOf(left.reduce((most, sample) => Math.max(most, sample)))).toBe(rate);
  },
);
