import type { Page } from '@playwright/test';

import { importFile, waitForWaveform } from './support/app';
import { makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import { button, closeEditor } from './support/library';
import { exportFile } from './support/stages';
import { expectNothingStored, filesIn } from './support/storage';
import { storedTexts } from './support/store';

const radio = (page: Page, name: string) => page.getByRole('radio', { name, exact: true });
const drawnIn = (page: Page, color: string) =>
  page.locator(`path[stroke="${color}"], path[fill="${color}"]`).first();

test('each default is kept, and applies', async ({ page }) => {
  const PINK = '#FF2D55';
  await page.goto('/settings');
  await page.getByTestId('default-format-wav24').click();
  await page.getByRole('switch', { name: 'Snap to zero crossings' }).press('Space');
  await radio(page, 'Radial Pulse').click();
  await radio(page, 'Pink').click();
  await page.reload();
  await button(page, 'Back').click();

  await importFile(page, makeTone());
  await page.getByTestId('fine-tune').click();
  await expect(page.getByTestId('snap-toggle')).not.toBeChecked();
  await expect(drawnIn(page, PINK)).toBeAttached();
  await page.getByTestId('stage-review').click();
  await expect(page.getByTestId('template-radialPulse')).toBeChecked();
  await expect(radio(page, 'Pink')).toBeChecked();
  await page.getByTestId('stage-export').click();
  await expect(page.getByTestId('format-wav24')).toBeChecked();
  await closeEditor(page);
  await expect(drawnIn(page, PINK)).toBeAttached();
});

test('cleared previews free their space, and are rebuilt on opening', async ({ page }) => {
  await importFile(page, makeTone());
  await waitForWaveform(page);
  await closeEditor(page);
  await button(page, 'Settings').click();
  await expect(page.getByTestId('storage-cached')).toHaveText(/KB$/);
  await button(page, 'Clear cached previews').click();
  await expect(page.getByTestId('storage-cached')).toHaveText('0 B');
  expect(await filesIn(page, 'caches')).toEqual([]);

  // A preview grows with no change to any record, and the figure follows it.
  await page.evaluate(async () => {
    const library = await (await navigator.storage.getDirectory()).getDirectoryHandle('library');
    const file = await (
      await library.getDirectoryHandle('caches')
    ).getFileHandle('growing', { create: true });
    await new Blob([new Uint8Array(500)]).stream().pipeTo(await file.createWritable());
  });
  await expect(page.getByTestId('storage-cached')).toHaveText('500 B');

  await button(page, 'Back').click();
  await page.getByTestId('project-row').click();
  await expect.poll(() => filesIn(page, 'caches')).not.toHaveLength(1);
  await waitForWaveform(page);
});

test('"Delete all data" empties the store and the private folder', async ({ page }) => {
  await importFile(page, makeTone());
  await exportFile(page);
  await closeEditor(page);
  await button(page, 'Settings').click();
  await radio(page, 'M4A').click();
  await button(page, 'Delete all data').click();
  await page.getByTestId('confirm').click();

  await expect(page.getByTestId('storage-used')).toHaveText('0 B');
  await expect(page.getByTestId('default-format-matchSource')).toBeChecked();
  await expectNothingStored(page);
  await expect.poll(() => storedTexts(page)).toEqual({});
  await button(page, 'Back').click();
  await expect(page.getByText('No projects yet')).toBeVisible();
});
