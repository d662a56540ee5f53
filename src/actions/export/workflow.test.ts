// The Export stage without its screen: from the editor's clips to named files in a folder.
import { readdirSync } from 'node:fs';
import { basename, join } from 'node:path';

import { afterEach, expect, test } from 'vitest';

import {
  exportFiles,
  killAt,
  launch,
  launchWithProject,
  makeAudio,
  onFirst,
  privateFolder,
} from '@test/app/launch';
import { digestOf, ffmpegDecode, tempDir } from '@test/reference';
import { device } from '@test/stand-ins/device';

const tone = makeAudio('Talk.wav', 6);
const longTone = makeAudio('Lecture.wav', 56, 440, '-ac', '1');
const loud = makeAudio('loud.wav', 1, 440, '-af', 'volume=20');

let release = () => {};
afterEach(() => release());

async function open(path: string) {
  const { app, id } = await launchWithProject('ios', path);
  const held = app.holdEditor(id);
  const { editor } = held;
  release = held.release;
  const record = () => app.findRecord(id)!;
  const clip = () => app.activeClip(editor.store.getState());

  async function outlook() {
    await editor.settledClips();
    await expect
      .poll(() => app.currentReport(editor.store.getState()), { timeout: 20_000 })
      .toBeTruthy();
    const state = editor.store.getState();
    return app.outlookOf({
      ...record(),
      clip: clip(),
      splice: app.currentPlan(state)!.splice,
      checks: app.currentReport(state)!.checks,
      options: app.chosenOptions(record(), app.libraryStore.getState().preferences),
      freeBytes: null,
      inspection: null,
      outcome: app.exportStore.getState().outcomes[id],
    });
  }
  const tapExport = async () =>
    (await app.exportFromEditor(editor, 'active', (await outlook()).fix))[0];
  editor.setStage('export');
  return { app, id, editor, record, clip, outlook, tapExport };
}

/** Short clips are exported side by side, and long ones in turn. */
async function openThreeClips(length: 'short' | 'long' = 'short') {
  const opened = await open(length === 'short' ? tone : longTone);
  const frames = length === 'short' ? 48_000 : 530_000;
  opened.editor.splitInto(
    [0, 2, 4].map((at) => ({ startFrame: at * frames, endFrame: (at + 1) * frames })),
  );
  const { clips } = await opened.editor.settledClips();
  ['One', 'Two', 'One'].forEach((name, index) => opened.editor.renameClip(clips[index].id, name));
  return opened;
}

const decode = (exported: { privateUri: string }) =>
  ffmpegDecode(join(privateFolder(), exported.privateUri));

test('exports the cut on screen, though a control gave NaN and the store holds an older one', async () => {
  const { app, id, editor, record } = await open(tone);
  const { clips } = record();
  editor.setRepair({ fadeInMs: NaN });
  editor.typeReadout('length', '2');
  void app.updateRecord(id, (now) => ({ ...now, clips }));
  const [exported] = await app.exportFromEditor(editor, 'active');
  expect(decode(exported).samples[0]).toHaveLength(96_000);
});

test('the main button lowers a clip that clips, and that can be undone', async () => {
  const { editor, clip, outlook, tapExport } = await open(loud);
  expect((await outlook()).fix?.label).toBe('lower 1 dB');
  const exported = await tapExport();
  expect(Math.max(...decode(exported).samples[0])).toBeCloseTo(10 ** (-1 / 20), 3);
  expect(await outlook()).toMatchObject({
    fix: null,
    result: { id: exported.id, status: 'verified' },
  });
  editor.undo();
  expect(clip().edit.repair.normalize).toBe(false);
});

test('clipping that was not yet known at the tap is lowered too, on screen and with a note', async () => {
  const { app, id, editor, outlook } = await open(loud);
  const [exported] = await app.exportFromEditor(editor, 'active');
  expect((await outlook()).result).toMatchObject({ id: exported.id, status: 'verified' });
  expect(app.exportStore.getState().outcomes[id]!.exports[0].notes).toContain(
    'Export had to lower 1 dB.',
  );
});

test.each([
  [48000, 0.98, { sampleRate: 44100 }],
  [8000, 0.98, { format: 'm4a' }],
  [22050, 1, { format: 'm4a' }],
] as const)(
  'a peak that a change of rate lifts is lowered in the same tap: %i Hz at %f to %o',
  async (rate, level, options) => {
    const square = `aresample=${rate},aeval=${level}*sgn(val(0)):c=same,pan=stereo|c0=c0|c1=c0`;
    const path = makeAudio('square.wav', 1, 440, '-af', square, '-ar', String(rate));
    const { app, id, record, outlook, tapExport } = await open(path);
    await app.chooseOptions(id, options);
    const exported = await tapExport();
    expect(record().exports).toMatchObject([{ status: 'verified' }]);
    expect(exportFiles()).toEqual([exported.privateUri]);
    expect(await outlook()).toMatchObject({ answered: true, result: { id: exported.id } });

    // At full scale, the button has already lowered it to -1 dBFS.
    const beforeDb = level === 1 ? -1 : 20 * Math.log10(level);
    const byDb = Number((beforeDb - exported.madeFrom.repair.normalizeTargetDb).toFixed(1));
    expect(byDb).toBeLessThan(3);
    expect(app.exportStore.getState().outcomes[id]!.exports[0].notes).toEqual([
      `The change of rate lifted a peak over the clipping line, so Export had to lower ${byDb} dB.`,
    ]);
  },
);

test('an M4A from 8 kHz takes 48000 Hz, and a WAV after it does not', async () => {
  const { app, id, outlook, tapExport } = await open(makeAudio('phone.wav', 1, 440, '-ar', '8000'));
  await app.chooseOptions(id, { format: 'm4a' });
  expect((await outlook()).fix?.label).toBe('use 48000 Hz');
  const exported = await tapExport();
  expect(decode(exported).sampleRate).toBe(48000);
  expect((await outlook()).result?.id).toBe(exported.id);
  await app.chooseOptions(id, { format: 'wav16' });
  expect(decode(await tapExport()).sampleRate).toBe(8000);
});

test('a failure is shown though a setting changed during the export', async () => {
  const { app, id, outlook, tapExport } = await open(tone);
  onFirst('write', /exports/, () => {
    device.freeBytes = 100_000;
    void app.chooseOptions(id, { format: 'wav24' });
  });
  await tapExport();
  expect((await outlook()).result).toMatchObject({ format: 'wav16', failureCode: 'no-space' });
});

test('a failed encoder is known by its code, and the main button turns to WAV', async () => {
  const { app, id, outlook, tapExport } = await open(tone);
  await app.chooseOptions(id, { format: 'm4a' });
  onFirst('encoder open', /./, () => {
    throw new Error('busy');
  });
  const failed = await tapExport();
  expect(failed).toMatchObject({ failureCode: 'encoder', sha256: null });
  await expect(app.shareExport(id, failed.id)).rejects.toThrow('verified');
  expect(await tapExport()).toMatchObject({ status: 'verified', format: 'wav16' });
  expect((await outlook()).options.format).toBe('wav16');
});

test("Settings' default reaches a project with exports, until a format is chosen in it", async () => {
  const { app, id, tapExport } = await open(tone);
  expect((await tapExport()).format).toBe('wav16');
  await app.updatePreferences({ defaultFormat: 'original' });
  expect((await tapExport()).format).toBe('wavOriginal');
  await app.chooseOptions(id, { format: 'wav24' });
  await app.updatePreferences({ defaultFormat: 'wav16' });
  expect((await tapExport()).format).toBe('wav24');
});

test('where original quality cannot be had, its row says why and the default takes over', async () => {
  const { app, outlook } = await open(makeAudio('song.ogg', 1, 440, '-c:a', 'libvorbis'));
  await app.updatePreferences({ defaultFormat: 'original' });
  const { offers, options } = await outlook();
  expect(offers[0]).toMatchObject({ sizeBytes: null, reason: expect.stringContaining('Vorbis') });
  expect(options.format).toBe('m4a');
});

test('a copy is not made where it would hide some of a part that was cut out', async () => {
  const { app, id, editor, tapExport } = await open(makeAudio('names.mp3', 4));
  await app.chooseOptions(id, { format: 'original' });
  editor.beginCutOut();
  editor.typeReadout('end', '2');
  editor.confirmCutOut();
  expect((await tapExport()).format).toBe('m4a');
  editor.typeReadout('start', '3');
  expect((await tapExport()).format).toBe('mp3Copy');
});

test('a name typed during the export, or a rename after it, is the name that is shared', async () => {
  const { app, id, clip, tapExport } = await open(tone);
  onFirst('write', /exports/, () => void app.typeFileName(id, clip(), 'Typed late'));
  const exported = await tapExport();
  await app.shareFileOf(exported);
  await app.renameProject(id, 'Renamed');
  await app.shareFileOf(exported);
  expect(device.shared.map(({ path }) => basename(path))).toEqual([
    'Typed late.wav',
    'Renamed.wav',
  ]);
});

test("restoring an export brings back its clip, that clip's name and its format", async () => {
  const { app, id, editor, record, clip, outlook, tapExport } = await openThreeClips();
  editor.selectClip(record().clips[1].id);
  await app.chooseOptions(id, { format: 'wav24' });
  const exported = await tapExport();
  editor.typeReadout('length', '0.5');
  editor.selectClip(record().clips[0].id);
  await app.typeFileName(id, clip(), 'Other');
  await app.chooseOptions(id, { format: 'wav16', sampleRate: 44100 });

  app.restoreWithOptions(exported);
  expect(app.clipFileStem(record(), clip())).toBe('Two');
  expect(await outlook()).toMatchObject({
    options: { format: 'wav24', sampleRate: 'source' },
    result: { id: exported.id },
  });
});

test('Export all names each file after its clip, and overwrites none', async () => {
  const { app, editor, record } = await openThreeClips();
  const folder = tempDir();
  device.pickedFolder = folder;
  expect(await app.exportAndSave(editor, 'all')).toEqual({ savedCount: 3, unseen: [] });
  expect(readdirSync(folder).sort()).toEqual(['One (2).wav', 'One.wav', 'Two.wav']);

  editor.selectClip(record().clips[1].id);
  editor.typeReadout('length', '0.5');
  editor.setStage('prepare');
  editor.typeReadout('playhead', '5.5');
  editor.newClip();
  expect(record().clips.map((clip) => app.exportStanding(record(), clip))).toEqual([
    'current',
    'changed',
    'current',
    'never',
  ]);
});

test.each(['the stage', 'the editor'])(
  'a user who has left %s is not asked for a folder',
  async (left) => {
    const { app, editor } = await open(tone);
    device.pickedFolder = tempDir();
    onFirst('write', /exports/, () => {
      if (left === 'the stage') return editor.setStage('review');
      release();
      release = () => {};
    });
    expect(await app.exportAndSave(editor, 'active')).toMatchObject({
      savedCount: 0,
      unseen: [{ status: 'verified' }],
    });
    expect(readdirSync(device.pickedFolder)).toEqual([]);
  },
);

/** Calls `act` as the second clip's turn comes. */
function atSecondClip({ exportStore }: Awaited<ReturnType<typeof launch>>, act: () => void) {
  const stop = exportStore.subscribe(({ running }) => {
    if (running?.clipNumber !== 2) return;
    stop();
    act();
  });
}

test('one failure does not stop Export all', async () => {
  const { app, editor, record } = await openThreeClips();
  device.beforeOperation = (name, target) => {
    const second = record().exports[1];
    if (name === 'write' && second && target.includes(second.id)) throw new Error('I/O error');
  };
  const exports = await app.exportFromEditor(editor, 'all');
  expect(exports.map(({ status }) => status)).toEqual(['verified', 'failed', 'verified']);
  expect(exportFiles()).toHaveLength(2);
});

test('short clips are made side by side, yet are counted and kept in their order', async () => {
  const { app, id, editor, record } = await openThreeClips();
  await app.chooseOptions(id, { format: 'm4a' });
  const numbers = new Set<number | undefined>();
  app.exportStore.subscribe(({ running }) => numbers.add(running?.clipNumber));
  let begunCount = 0;
  onFirst('write', /exports/, () => (begunCount = record().exports.length));
  const exports = await app.exportFromEditor(editor, 'all');

  expect([begunCount, [...numbers]]).toEqual([3, [1, 2, 3, undefined]]);
  const inOrder = record().clips.map((clip) => ({ clipId: clip.id, status: 'verified' }));
  expect(exports).toMatchObject(inOrder);
  expect((await launch()).findRecord(id)!.exports).toMatchObject(inOrder);
});

test('Cancel leaves nothing of the clips that were under way together', async () => {
  const { app, editor, record } = await openThreeClips();
  onFirst('write', /exports/, app.cancelExport);
  expect(await app.exportFromEditor(editor, 'all')).toEqual([]);
  expect([record().exports, exportFiles()]).toEqual([[], []]);
});

test('Cancel stops Export all, and keeps what had finished', async () => {
  const { app, editor, record } = await openThreeClips('long');
  atSecondClip(app, () => onFirst('write', /exports/, app.cancelExport));
  device.pickedFolder = tempDir();
  expect(await app.exportAndSave(editor, 'all')).toEqual({ savedCount: 0, unseen: [] });
  expect(record().exports).toMatchObject([{ clipName: 'One', status: 'verified' }]);
  expect(exportFiles()).toHaveLength(1);
});

test('a kill during Export all keeps what had finished, and the next launch gives it its digest', async () => {
  const { app, id, editor } = await openThreeClips('long');
  await new Promise((resolve) => {
    atSecondClip(app, () => resolve(killAt('write', /exports/, async () => {})));
    void app.exportFromEditor(editor, 'all');
  });
  const again = await launch();
  await again.backgroundFinished();
  const sha256 = digestOf(join(privateFolder(), exportFiles()[0]));
  expect(again.findRecord(id)!.exports).toMatchObject([
    { status: 'verified', sha256 },
    { failureReason: 'Interrupted' },
  ]);
});
