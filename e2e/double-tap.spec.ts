import type { Locator, Page } from '@playwright/test';

import { importFile, pickFile } from './support/app';
import { makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import { button, chooseFromMenu, closeEditor, openSample, storedRecords } from './support/library';
import { slowableFiles } from './support/storage';
import type { Point } from './support/touch';

const boxOf = async (control: Locator) => (await control.boundingBox())!;
type Box = Awaited<ReturnType<typeof boxOf>>;

/** The middle of the area that two controls share, each on its own screen. */
function sharedPoint(a: Box, b: Box): Point | null {
  const [left, right] = [Math.max(a.x, b.x), Math.min(a.x + a.width, b.x + b.width)];
  const [top, bottom] = [Math.max(a.y, b.y), Math.min(a.y + a.height, b.y + b.height)];
  const isShared = right - left > 12 && bottom - top > 12;
  return isShared ? { x: (left + right) / 2, y: (top + bottom) / 2 } : null;
}

/** The second tap comes at the worst moment: just as the control with this ID has appeared. */
async function doubleTap(page: Page, point: Point | null, appearingId: string) {
  if (!point) throw new Error(`${appearingId} no longer appears under this control`);
  await expect(page.getByTestId('tap-shield')).toHaveCount(0);
  const selector = `[data-testid="${appearingId}"]`;
  const appeared = page.waitForFunction((id) => document.querySelector(id) !== null, selector);
  await page.touchscreen.tap(point.x, point.y);
  await appeared;
  await page.touchscreen.tap(point.x + 3, point.y - 3);
}

test("a double tap on a menu's Delete does not confirm it", async ({ page }) => {
  await openSample(page);
  await closeEditor(page);
  // The dialog is centred, so at some height its button lies under the menu's.
  let point: Point | null = null;
  for (let height = 440; !point && height < 800; height += 50) {
    await page.keyboard.press('Escape');
    await page.setViewportSize({ width: 390, height });
    await chooseFromMenu(page, 'Delete');
    const confirm = await boxOf(page.getByTestId('confirm'));
    await button(page, 'Cancel').click();
    await page.getByTestId('project-menu').click();
    point = sharedPoint(confirm, await boxOf(page.getByRole('menuitem', { name: 'Delete' })));
  }
  await doubleTap(page, point, 'confirm');
  await expect(page.getByTestId('confirm')).toBeVisible();
  expect(await storedRecords(page)).toHaveLength(1);
});

test('a double tap that opens or closes the editor touches nothing on the next screen', async ({
  page,
}) => {
  await openSample(page);
  const waveform = await boxOf(page.getByTestId('waveform'));
  const done = await boxOf(page.getByTestId('editor-done'));
  await closeEditor(page);
  const settings = await boxOf(page.getByTestId('open-settings'));
  const row = await boxOf(page.getByTestId('project-row'));

  await doubleTap(page, sharedPoint(row, waveform), 'start-handle');
  await expect(page.getByTestId('tap-shield')).toHaveCount(0);
  await expect.soft(page.getByTestId('playhead-field')).toHaveValue('00:00.000');
  await doubleTap(page, sharedPoint(done, settings), 'open-settings');
  await expect(page.getByTestId('project-row')).toBeVisible();
});

test('a double tap on "Import again" does not cancel', async ({ page }) => {
  const slowFiles = await slowableFiles(page);
  const tone = makeTone();
  await importFile(page, tone);
  await closeEditor(page);
  await pickFile(page, tone);
  const again = await boxOf(button(page, 'Import again'));
  await slowFiles(200);
  await button(page, 'Import again').click();
  await expect(page.getByTestId('import-progress')).toBeVisible();
  const cancel = await boxOf(page.getByTestId('import-cancel'));
  await page.getByTestId('import-cancel').click();
  await slowFiles(0);

  await pickFile(page, tone);
  await expect(button(page, 'Import again')).toBeVisible();
  await slowFiles(200);
  await doubleTap(page, sharedPoint(again, cancel), 'import-progress');
  await slowFiles(0);
  await expect(page.getByTestId('start-field')).toBeVisible();
});

test('each of many fast taps on a nudge counts', async ({ page }) => {
  await importFile(page, makeTone());
  const { x, y, width, height } = await boxOf(page.getByTestId('nudge-forward'));
  await expect(page.getByTestId('tap-shield')).toHaveCount(0);
  for (let taps = 0; taps < 10; taps++) await page.touchscreen.tap(x + width / 2, y + height / 2);
  // 100 ms, and then a snap of up to 5 ms.
  await expect(page.getByTestId('start-field')).toHaveValue(/^00:00\.(09[5-9]|10[0-5])$/);
});
