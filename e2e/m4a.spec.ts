import { existsSync } from 'node:fs';
import { join } from 'node:path';

import type { Page } from '@playwright/test';

import { compareWithMarkedWav, writeMarkedWav } from '../test/m4a';
import { ffmpegDecode, SHARED_AUDIO_DIR, snrDb, worstError } from '../test/reference';
import { importFile, setSwitch } from './support/app';
import { makeAudio, scratchPath } from './support/audio';
import { expect, test } from './support/fixtures';
import { chooseRate, download, exportFile, openStage, exportClip } from './support/stages';

async function expectExactM4a(page: Page, shape: Parameters<typeof writeMarkedWav>[1]) {
  const wavPath = scratchPath('marked.wav');
  writeMarkedWav(wavPath, shape);
  await importFile(page, wavPath);
  const result = compareWithMarkedWav(await exportFile(page, 'm4a'), wavPath);
  expect(result).toMatchObject({ clickShiftFrames: 0, lengthErrorFrames: 0 });
  expect(result.worstEdgeSnrDb).toBeGreaterThan(15);
}

test('an M4A shorter than one AAC packet keeps both its ends', async ({ page }) => {
  await expectExactM4a(page, { sampleRate: 48000, channels: 1, frameCount: 720 });
});

test('an M4A that starts in the middle of a loud sound has no click', async ({ page }) => {
  const chord = 'aevalsrc=0.44*sin(2*PI*220*t)+0.44*sin(2*PI*330*t)|0.7*sin(2*PI*1000*t):d=1';
  const wavPath = makeAudio('chord.wav', chord);
  await importFile(page, wavPath);
  const [wanted, got] = [wavPath, await exportFile(page, 'm4a')].map((path) =>
    ffmpegDecode(path).samples.map((channel) => channel.subarray(0, 2048)),
  );
  expect(snrDb(wanted, got)).toBeGreaterThan(35);
});

test('loud music is encoded with no burst', async ({ page }) => {
  const songPath = join(SHARED_AUDIO_DIR, '../cases/loud-song.mp3');
  test.skip(!existsSync(songPath), '../shared/cases is absent');
  await importFile(page, songPath);
  await openStage(page, 'repair');
  await setSwitch(page, 'normalize-toggle', true);
  const clip = ffmpegDecode(await exportFile(page, 'wav16')).samples;
  await page.getByTestId('format-m4a').click();
  await chooseRate(page, 'bitrate', 192);
  await exportClip(page);
  expect(worstError(clip, ffmpegDecode(await download(page)).samples)).toBeLessThan(0.6);
});

test.describe('acceptance check 11: offline use', () => {
  test.beforeEach(async ({ page, context }) => {
    await page.goto('/');
    await context.setOffline(true);
  });

  test('a WAV becomes an M4A that is exactly the cut', async ({ page }) => {
    await expectExactM4a(page, { sampleRate: 44100, channels: 2, frameCount: 132_300 });
  });

  test('a WebM, whose reader is loaded apart, becomes a verified WAV', async ({ page }) => {
    await importFile(page, makeAudio('tone.webm', 'sine=d=2', '-c:a', 'libopus'));
    await exportFile(page, 'wav16');
  });

  test('the sample becomes a project', async ({ page }) => {
    await page.getByTestId('import-sample').click();
    await expect(page.getByTestId('start-field')).toBeVisible();
  });
});
