import type { Page } from '@playwright/test';

import { ffmpegDecode } from '../test/reference';
import { importFile, setSwitch, typeTime, waitForWaveform } from './support/app';
import { makeAudio } from './support/audio';
import { expect, test } from './support/fixtures';
import { exportFile, openStage } from './support/stages';
import { shownSeconds } from './support/touch';

/** Four sentences of 3 s over hiss, one every 5.5 s. */
async function openTalk(page: Page) {
  const talk = 'aevalsrc=0.3*sin(1400*t)*lt(mod(t\\,5.5)\\,3)+0.002*random(0):s=48000:d=19.5';
  await importFile(page, makeAudio('talk.wav', talk));
  await waitForWaveform(page);
}

test('four touches make a clip of the sentence under the playhead', async ({ page }) => {
  await openTalk(page);
  await typeTime(page, 'playhead', '12');
  for (const id of ['pause-previous', 'start-here', 'pause-next', 'end-here']) {
    await page.getByTestId(id).tap();
  }
  await expect.poll(() => shownSeconds(page, 'end')).toBeLessThan(14.25);
  expect(await shownSeconds(page, 'end')).toBeGreaterThan(14);
  expect(await shownSeconds(page, 'start')).toBeGreaterThan(10.8);
  expect(await shownSeconds(page, 'start')).toBeLessThan(11);
});

test('a split at pauses is one undo step, and shortened pauses reach the file', async ({
  page,
}) => {
  await openTalk(page);
  await page.getByTestId('editor-menu').tap();
  await page.getByTestId('split-at-pauses').tap();
  await expect(page.getByTestId('split-summary')).toContainText('4 clips');
  await page.getByTestId('split-confirm').tap();
  await expect(page.getByTestId('clip-chip')).toHaveCount(4);
  await page.getByTestId('undo').tap();

  await openStage(page, 'repair');
  await setSwitch(page, 'shorten-pauses-toggle', true);
  await expect(page.getByTestId('pauses-note')).toContainText(/3 pauses, (5\.9|6|6\.1) s shorter/);
  const { samples, sampleRate } = ffmpegDecode(await exportFile(page));
  expect(Math.abs(samples[0].length / sampleRate - 13.5)).toBeLessThan(0.15);
  await expect(page.getByTestId('length-title')).toContainText('keeps 13.');

  await openStage(page, 'prepare');
  await expect(page.getByTestId('length-title')).toHaveText('Length before repairs');
});

test('a dead channel is drawn apart, a long pause is marked, and shortening it dims it', async ({
  page,
}) => {
  const bursts = 'aevalsrc=0.001*random(0)+0.5*sin(1400*t)*gt(abs(t-5)\\,2)|0:s=16000:d=10';
  await importFile(page, makeAudio('one-sided.wav', bursts));
  await waitForWaveform(page);
  await expect(page.getByTestId('channel-note')).toHaveText(['Left', 'Right · silent']);

  // Ten seconds lie across 318 pt.
  const seconds = async (testId: string) =>
    ((await page.getByTestId(testId).boundingBox())?.width ?? 0) / 31.8;
  await expect.poll(() => seconds('pause-marks')).toBeCloseTo(4, 0);
  await page.getByTestId('stage-repair').tap();
  await page.getByTestId('shorten-pauses-toggle').tap();
  await expect.poll(() => seconds('removed-parts')).toBeCloseTo(3.5, 0);
});
