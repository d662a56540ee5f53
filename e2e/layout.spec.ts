import type { Page } from '@playwright/test';

import { field, importFile, pickFile, setFineTune, typeTime } from './support/app';
import { makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import { button, chooseFromMenu } from './support/library';
import { openStage } from './support/stages';
import { centreOf, controlsUnder44Pt } from './support/touch';

const boxOf = async (page: Page, testId: string) => (await page.getByTestId(testId).boundingBox())!;

async function expectToFit(page: Page, testIds: string[]) {
  for (const id of testIds) await expect(page.getByTestId(id)).toBeInViewport({ ratio: 0.99 });
  const body = page.getByTestId('editor-body');
  expect(await body.evaluate((view) => view.scrollHeight - view.clientHeight)).toBe(0);
  expect(await controlsUnder44Pt(page)).toEqual([]);
}

const IN_EVERY_STAGE = ['start-field', 'end-field', 'play-pause', 'play-selection', 'undo', 'redo'];

for (const { width, height, waveformPt } of [
  { width: 390, height: 763, waveformPt: 330 },
  { width: 360, height: 592, waveformPt: 200 },
  { width: 750, height: 369, waveformPt: 130 },
  { width: 640, height: 336, waveformPt: 130 },
  { width: 1024, height: 724, waveformPt: 300 },
]) {
  test(`at ${width}×${height} the waveform has ${waveformPt} pt, all fits, and Play keeps its place`, async ({
    page,
  }) => {
    await page.setViewportSize({ width, height });
    await importFile(page, makeTone());
    await page.getByTestId('clip-new').tap();
    await expectToFit(page, [...IN_EVERY_STAGE, 'detail-duration', 'nudge-back', 'clip-list']);
    await expectToFit(page, ['skip-back', 'skip-forward', 'pause-previous', 'pause-next']);
    await expect(page.getByTestId('pause-next')).toHaveText('Next pause');
    expect((await boxOf(page, 'waveform')).height).toBeGreaterThanOrEqual(waveformPt);
    const playAt = await centreOf(page, 'play-pause');

    await setFineTune(page, true);
    await expectToFit(page, ['loupe', 'snap-toggle', 'reset-cut']);
    for (const stage of ['review', 'repair', 'export']) {
      await openStage(page, stage);
      await expectToFit(page, IN_EVERY_STAGE);
      expect(await centreOf(page, 'play-pause')).toEqual({
        x: expect.closeTo(playAt.x, 0),
        y: playAt.y,
      });
    }
  });
}

test('at twice the size no digit is cut off, and nothing lies beyond the sides', async ({
  page,
}) => {
  await page.setViewportSize({ width: 195, height: 381 });
  await importFile(page, makeTone());
  await setFineTune(page, true);
  for (const name of ['start', 'length', 'end', 'playhead']) {
    expect(await field(page, name).evaluate((input) => input.scrollWidth - input.clientWidth)).toBe(
      0,
    );
  }
  for (const stage of ['prepare', 'review', 'repair']) {
    await openStage(page, stage);
    expect(await page.getByTestId('editor-body').evaluate((view) => view.scrollWidth)).toBe(195);
  }
});

test('taking the start off a recording meets no technical word', async ({ page }) => {
  await importFile(page, makeTone());
  await typeTime(page, 'start', '3');
  await expect(page.getByTestId('start-mark')).toBeVisible();
  await expect(page.getByTestId('editor-body')).not.toContainText(/frame|snap|crossing|sample|dB/i);
  await openStage(page, 'export');
  await expect(page.getByRole('radiogroup', { name: 'Format' })).not.toContainText(
    /encod|sample|kbps/i,
  );
});

test('a small phone keeps room for the waveform in Fine tune, and for every format on Export', async ({
  page,
}) => {
  await page.setViewportSize({ width: 360, height: 592 });
  await importFile(page, makeTone());
  await setFineTune(page, true);
  expect((await boxOf(page, 'waveform')).height).toBeGreaterThanOrEqual(150);
  await openStage(page, 'export');
  await expectToFit(page, [
    'format-original',
    'format-wav24',
    'file-name-field',
    'export-run',
    'clip-new',
  ]);
  await expect(page.getByTestId('clip-chip')).toHaveText('tone');
});

test('a tablet folds its Library away, and a phone on its side shows none', async ({ page }) => {
  const waveformWidth = async () => (await boxOf(page, 'waveform')).width;
  await page.setViewportSize({ width: 1024, height: 724 });
  await importFile(page, makeTone());
  await button(page, 'Hide the Library').tap();
  await expect.poll(waveformWidth).toBe(1024);
  await button(page, 'Show the Library').tap();
  await expect(page.getByTestId('project-row')).toBeVisible();
  await page.setViewportSize({ width: 932, height: 409 });
  await expect.poll(waveformWidth).toBe(932);
});

test('Export history and a cancelled import lead back to the stage that was left', async ({
  page,
}) => {
  const path = makeTone();
  await page.setViewportSize({ width: 1024, height: 724 });
  await importFile(page, path);
  for (const [stage, mark] of [
    ['prepare', 'cut-out'],
    ['repair', 'normalize-toggle'],
  ]) {
    await openStage(page, stage);
    await chooseFromMenu(page, 'Export history', 'editor-menu');
    await button(page, 'Back').tap();
    await expect(page.getByTestId(mark)).toBeVisible();

    await pickFile(page, path);
    await expect(button(page, 'Import again')).toBeVisible();
    await button(page, 'Cancel').tap();
    await expect(page).toHaveURL(new RegExp(`/${stage}$`));
    await expect(page.getByTestId(mark)).toBeVisible();
  }
});
