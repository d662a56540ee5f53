import { statSync } from 'node:fs';
import { basename } from 'node:path';

import type { Page } from '@playwright/test';

import { digestOf, ffmpegDecode, streamEntry } from '../test/reference';
import { cutExactly, importFile, typeTime } from './support/app';
import { makeAudio, makeClipped, makeOpposed, makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import {
  answerFolderDialog,
  chooseRate,
  download,
  expectDialogs,
  openStage,
  exportClip,
} from './support/stages';
import { filesIn, savedDigest } from './support/storage';

const shownDigest = (page: Page) => page.getByTestId('export-digest').innerText();
const savedPaths = (page: Page) => filesIn(page, 'chosen');
const exportPaths = (page: Page) => filesIn(page, 'exports');

async function openThreeSeconds(page: Page, path = makeTone()) {
  await importFile(page, path);
  await cutExactly(page, '2', '5');
  await openStage(page, 'export');
}

test('acceptance 8: a 3.000 s cut exports as a verified WAV with its digest', async ({ page }) => {
  await openThreeSeconds(page);
  await page.getByTestId('format-wav16').click();
  await expect(page.getByTestId('export-forecast')).toContainText('00:03.000');
  await expect(page.getByTestId('format-wav16')).toContainText('563 KB');
  await exportClip(page);
  await expect(page.getByTestId('export-status')).toBeInViewport();
  await expect(page.getByTestId('verification-duration')).toContainText(/3\.000 s ±1 ms3\.000 s/);

  const path = await download(page);
  expect(await shownDigest(page)).toBe(digestOf(path));
  expect(statSync(path).size).toBe(44 + 3 * 48_000 * 4);
});

test('acceptance 9: a cancelled folder dialog leaves the export verified', async ({ page }) => {
  await openThreeSeconds(page);
  await answerFolderDialog(page, 'cancel');
  await exportClip(page);
  await expectDialogs(page, 1);
  await expect(page.getByRole('button', { name: 'Save again' })).toBeEnabled();
  await expect(page.getByTestId('export-whereabouts')).toContainText('kept in this app');
  expect(digestOf(await download(page, 'export-save-again'))).toBe(await shownDigest(page));
  await expect(page.getByTestId('export-status')).toHaveText('verified');

  await test.step('a browser that wants a fresh tap is no error', async () => {
    await answerFolderDialog(page, 'needTap');
    await exportClip(page);
    await expectDialogs(page, 2);
    await expect(page.getByTestId('export-choose-folder')).toBeEnabled();
    await expect(page.getByTestId('save-error')).toHaveCount(0);
  });

  await test.step('a folder that refuses the write keeps no partial file', async () => {
    await answerFolderDialog(page, 'readOnly');
    await page.getByTestId('export-choose-folder').click();
    await expect(page.getByTestId('save-error')).toContainText("couldn't be saved in that folder");
    await expect(page.getByTestId('export-status')).toHaveText('verified');
    expect(await savedPaths(page)).toEqual([]);
    await page.getByTestId('format-wav24').click();
    await expect(page.getByTestId('save-error')).toBeInViewport();
    await page.getByTestId('export-restore').click();
  });

  await answerFolderDialog(page, 'choose');
  await page.getByTestId('file-name-field').fill('Named late');
  await page.getByTestId('export-choose-folder').click();
  await expect(page.getByTestId('export-status')).toHaveText('saved');
  expect(await savedPaths(page)).toEqual(['chosen/Named late.wav']);
  await expect(page.getByTestId('save-error')).toHaveCount(0);
});

test('ffmpeg reads each kind of M4A and a copy, with an impulse in its place', async ({ page }) => {
  const impulse = '0.8*eq(n\\,144000)';
  await openThreeSeconds(
    page,
    makeAudio('click.wav', `aevalsrc=${impulse}|${impulse}:s=48000:d=6`, '-c:a', 'pcm_f32le'),
  );
  const kinds = [
    { format: 'm4a', kbps: 128, rate: 48000, codec: 'aac' },
    { format: 'm4a', kbps: 192, rate: 44100, codec: 'aac' },
    { format: 'm4a', kbps: 256, rate: 48000, codec: 'aac' },
    { format: 'original', rate: 48000, codec: 'pcm_f32le' },
  ];
  for (const { format, kbps, rate, codec } of kinds) {
    await test.step([format, kbps, rate].join(' '), async () => {
      await page.getByTestId(`format-${format}`).click();
      if (kbps) await chooseRate(page, 'bitrate', kbps);
      if (format !== 'original') await chooseRate(page, 'rate', rate);
      await exportClip(page);
      const path = await download(page);
      expect(await shownDigest(page)).toBe(digestOf(path));
      expect(streamEntry(path, 'codec_name')).toBe(codec);

      const { samples, sampleRate } = ffmpegDecode(path);
      expect([sampleRate, samples.length]).toEqual([rate, 2]);
      const [left] = samples;
      const allowedFrames = codec === 'aac' ? 0.05 * rate : 0;
      expect(Math.abs(left.length - 3 * rate)).toBeLessThanOrEqual(allowedFrames);
      const loudest = left.indexOf(left.reduce((most, sample) => Math.max(most, sample)));
      expect(Math.abs(loudest - rate)).toBeLessThanOrEqual(rate / 1000);
    });
  }
});

test('a download has no type, from which Firefox would rename an Opus copy to .ogx', async ({
  page,
}) => {
  await openThreeSeconds(page, makeTone('memo.opus'));
  await page.getByTestId('format-original').click();
  await exportClip(page);
  const offeredTypes = await page.evaluateHandle(() => {
    const types: string[] = [];
    const { createObjectURL } = URL;
    URL.createObjectURL = (blob: Blob) => (types.push(blob.type), createObjectURL(blob));
    return types;
  });
  expect(basename(await download(page))).toBe('memo.opus');
  expect(await offeredTypes.jsonValue()).toEqual(['application/octet-stream']);
});

test('saving never overwrites, and any typed name gives one safe file', async ({ page }) => {
  await openThreeSeconds(page);
  await answerFolderDialog(page, 'choose');
  await exportClip(page, 'saved');
  const firstDigest = await shownDigest(page);
  await page.getByTestId('format-wav24').click();
  await exportClip(page, 'saved');
  expect(await savedDigest(page, 'tone.wav')).toBe(firstDigest);
  expect(await savedDigest(page, 'tone (2).wav')).toBe(await shownDigest(page));

  const names = { '../../up/and\\over': 'up and over.wav', '': 'Clip.wav' };
  for (const [typed, saved] of Object.entries(names)) {
    await page.getByTestId('file-name-field').fill(typed);
    await exportClip(page, 'saved');
    expect(await savedPaths(page)).toContain(`chosen/${saved}`);
  }
  expect(await savedPaths(page)).toHaveLength(4);
});

test('a loud song is flagged before rendering, and one tap lowers and exports it', async ({
  page,
}) => {
  await importFile(page, makeClipped());
  await openStage(page, 'export');
  await expect(page.getByTestId('obstacle-clipping')).toBeInViewport();
  await expect(page.getByTestId('export-run')).toHaveText('Lower 1 dB and export');
  await exportClip(page);
  await expect(page.getByTestId('export-repairs')).toContainText('Normalized to −1.0 dBFS');
});

test('Export all asks for one folder, and the history groups its files by clip', async ({
  page,
}) => {
  await importFile(page, makeTone());
  for (const seconds of ['4', '7']) {
    await typeTime(page, 'playhead', seconds);
    await page.getByTestId('clip-new').click();
  }
  await openStage(page, 'export');
  await answerFolderDialog(page, 'choose');
  await page.getByTestId('export-all').click();
  await expect(page.getByTestId('export-all-row')).toHaveText(
    [1, 2, 3].map((n) => `Clip ${n}.wavSaved`),
  );
  await expect(page.getByTestId('export-all-status')).toBeInViewport();
  await expectDialogs(page, 1);
  expect(await savedDigest(page, 'Clip 3.wav')).toBe(await shownDigest(page));
  const shared = page.waitForEvent('download');
  await page.getByRole('button', { name: 'Share Clip 2.wav' }).click();
  expect(digestOf(await (await shared).path())).toBe(await savedDigest(page, 'Clip 2.wav'));

  await page.getByTestId('export-history').click();
  await expect(page.getByTestId('history-clip')).toHaveText(['Clip 1', 'Clip 2', 'Clip 3']);
});

test('a mono mix that cancels is explained at once, and again before rendering', async ({
  page,
}) => {
  await importFile(page, makeOpposed());
  await openStage(page, 'repair');
  await page.getByTestId('mono-toggle').click();
  await expect(page.getByTestId('mix-note')).toContainText('out of phase');
  await expect(page.getByTestId('mix-note')).toBeInViewport({ ratio: 1 });
  await openStage(page, 'export');
  await expect(page.getByTestId('obstacle-mixCancels')).toContainText('out of phase');
  await page.getByTestId('obstacle-fix-mixCancels').click();
  await expect(page.getByTestId('export-forecast')).toContainText('stereo');
  await expect(page.getByTestId('obstacle-mixCancels')).toHaveCount(0);
});

test('what AAC cannot take is said first, and fixed by the main button', async ({ page }) => {
  await importFile(page, makeAudio('surround.wav', 'sine=f=440:r=96000:d=1', '-ac', '6'));
  await openStage(page, 'export');
  await page.getByTestId('format-m4a').click();
  await expect(page.getByTestId('obstacle-channels')).toContainText('the clip has 6');
  await expect(page.getByTestId('export-run')).toHaveText('Use 48000 Hz, mix to mono and export');
  await exportClip(page);
  const { samples, sampleRate } = ffmpegDecode(await download(page));
  expect([sampleRate, samples.length]).toEqual([48000, 1]);
});

test('Cancel leaves no file and no record', async ({ page }) => {
  await importFile(page, makeAudio('long.wav', 'sine=f=440:r=8000:d=1800'));
  await openStage(page, 'export');
  await chooseRate(page, 'rate', 44100);
  await page.getByTestId('export-run').click();
  await expect.poll(() => exportPaths(page)).toHaveLength(1);
  await expect(page.getByTestId('export-status')).toHaveText('rendering');
  await page.getByTestId('export-cancel').click();

  await expect(page.getByTestId('export-run')).toBeVisible();
  expect(await exportPaths(page)).toEqual([]);
  await expect(page.getByTestId('export-history')).toHaveCount(0);
});

test('an edge moved in Export marks the last export, whose cut can be restored', async ({
  page,
}) => {
  await openThreeSeconds(page);
  await page.getByTestId('file-name-field').fill('Chorus');
  await openStage(page, 'review');
  await openStage(page, 'export');
  await exportClip(page);
  const digest = await shownDigest(page);

  await typeTime(page, 'end', '6.5');
  await page.getByTestId('adjust-done').click();
  await expect(page.getByTestId('export-forecast')).toContainText('00:04.500');
  await expect(page.getByTestId('export-earlier')).toContainText('the clip has changed');
  await expect(page.getByTestId('export-status')).toHaveCount(0);
  await expect(page.getByTestId('export-share')).toHaveCount(0);

  await page.getByRole('button', { name: 'Restore that clip' }).click();
  await expect(page.getByTestId('end-field')).toHaveValue('00:05.000');
  await expect(page.getByTestId('export-digest')).toHaveText(digest);

  await openStage(page, 'prepare');
  for (const id of ['cut-out', 'cut-out-confirm', 'stage-export'])
    await page.getByTestId(id).click();
  await page.getByRole('button', { name: 'Restore that clip' }).click();
  await expect(page.getByText('Clip restored.').last()).toBeVisible();

  await page.reload();
  await exportClip(page);
  expect(await shownDigest(page)).toBe(digest);
  expect(basename(await download(page))).toBe('Chorus.wav');

  await typeTime(page, 'end', '4');
  await page.getByTestId('adjust-done').click();
  await exportClip(page);

  await page.getByTestId('export-history').click();
  await page.getByTestId('export-row').last().click();
  await expect(page.getByTestId('export-digest')).toHaveText(digest);
});

test('a full disk and a failed encoder each give a reason and leave no file', async ({ page }) => {
  await page.route('**/encoderWasm*', (route) => route.abort());
  await openThreeSeconds(page);
  await page.getByTestId('format-m4a').click();
  await exportClip(page, 'failed');
  await expect(page.getByTestId('export-failure')).toContainText('M4A');
  // On coming back the result card is out of sight, so the bar gives its reason.
  const reason = (await page.getByTestId('export-failure').innerText()).replace(/^.*?: /, '');
  await openStage(page, 'review');
  await openStage(page, 'export');
  await expect(page.getByTestId('obstacle-failed')).toHaveText(`The last export failed: ${reason}`);
  await expect(page.getByTestId('obstacle-failed')).toBeInViewport({ ratio: 0.99 });
  expect(await exportPaths(page)).toEqual([]);

  await page.evaluate(() => {
    navigator.storage.estimate = async () => ({ quota: 100_000, usage: 0 });
  });
  await page.getByRole('button', { name: 'Use WAV 16-bit and export' }).click();
  await expect(page.getByTestId('export-failure')).toContainText('Not enough free space');
  expect(await exportPaths(page)).toEqual([]);
  await page.getByTestId('format-wav24').click();
  await expect(page.getByTestId('obstacle-space')).toBeInViewport();
  await expect(page.getByTestId('obstacle-failed')).toHaveCount(0);
});
