import type { Page } from '@playwright/test';

import { digestOf } from '../test/reference';
import { cutExactly, importFile, waitForWaveform } from './support/app';
import { makeAudio, makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import { button, chooseFromMenu, closeEditor, deleteFromMenu } from './support/library';
import { download, exportFile } from './support/stages';
import { expectNothingStored, filesIn, slowableFiles } from './support/storage';

/** Exports 2 s to 5 s as WAV 16, then 1 s to 2 s as WAV 24. Returns the two digests. */
async function projectWithTwoExports(page: Page) {
  await importFile(page, makeTone());
  await cutExactly(page, '2', '5');
  const first = digestOf(await exportFile(page, 'wav16'));
  await page.getByTestId('stage-prepare').click();
  await cutExactly(page, '1', '2');
  return [first, digestOf(await exportFile(page, 'wav24'))];
}

test('acceptance check 12: project deletion', async ({ page }) => {
  await projectWithTwoExports(page);
  await closeEditor(page);
  await expect(page.getByTestId('project-row')).toContainText('00:01.000ExportedVerified');
  expect(await filesIn(page, 'exports')).toHaveLength(2);
  await button(page, 'Settings').click();
  // 1,920,000 bytes of source, 576,000 and 288,000 of exports, and a small cache.
  await expect(page.getByTestId('storage-used')).toHaveText(/^2\.[78] MB$/);
  await button(page, 'Back').click();

  await chooseFromMenu(page, 'Delete');
  await button(page, 'Cancel').click();
  await expect(page.getByTestId('project-row')).toHaveCount(1);
  await deleteFromMenu(page);

  await expect(page.getByText('No projects yet')).toBeVisible();
  await expectNothingStored(page);
  await button(page, 'Settings').click();
  await expect(page.getByTestId('storage-used')).toHaveText('0 B');
});

test('history lists exports, shares one again, restores its cut and deletes it', async ({
  page,
}) => {
  const [first, second] = await projectWithTwoExports(page);
  await chooseFromMenu(page, 'Export history', 'editor-menu');
  const rows = page.getByTestId('export-row');
  await expect(rows).toHaveText([
    new RegExp(
      `WAV 24-bit · 48000 Hz · stereo00:01.000 long, from 00:01.000\\s.* at \\d\\d:\\d\\dVerifiedSHA-256 ${second.slice(0, 12)}$`,
    ),
    new RegExp(
      `WAV 16-bit · 48000 Hz · stereo00:03.000 long, from 00:02.000\\s.*VerifiedSHA-256 ${first.slice(0, 12)}The clip has changed since`,
    ),
  ]);

  await page.setViewportSize({ width: 360, height: 480 });
  await rows.last().click();
  await expect(button(page, 'Delete export')).toBeInViewport({ ratio: 1 });
  // The editor underneath has the same two IDs, and must not match.
  await expect(page.getByTestId('export-digest')).toHaveText(first);
  expect(digestOf(await download(page))).toBe(first);

  await button(page, 'Restore this clip').click();
  await expect(page.getByTestId('start-field')).toHaveValue('00:02.000');
  await expect(page.getByTestId('end-field')).toHaveValue('00:05.000');

  await chooseFromMenu(page, 'Export history', 'editor-menu');
  await rows.first().click();
  await button(page, 'Delete export').click();
  await page.getByTestId('confirm').click();
  await expect(rows).toHaveText([new RegExp(`${first.slice(0, 12)}$`)]);
  await expect.poll(() => filesIn(page, 'exports')).toHaveLength(1);
});

const BUSY: Record<string, (page: Page, slowFiles: (ms: number) => Promise<void>) => unknown> = {
  async playing(page) {
    await waitForWaveform(page);
    await button(page, 'Play').click();
    await expect(button(page, 'Pause')).toBeVisible();
  },
  async indexing(page, slowFiles) {
    await closeEditor(page);
    await button(page, 'Settings').click();
    await button(page, 'Clear cached previews').click();
    await expect(page.getByText('Previews cleared')).toBeVisible();
    await slowFiles(300);
    await button(page, 'Back').click();
    await page.getByTestId('project-row').click();
    await expect.poll(() => filesIn(page, 'caches')).not.toEqual([]);
    await expect(page.getByTestId('index-progress')).toBeAttached();
  },
  async exporting(page, slowFiles) {
    await waitForWaveform(page);
    await page.getByTestId('stage-export').click();
    await slowFiles(300);
    await page.getByTestId('export-run').click();
    await expect.poll(() => filesIn(page, 'exports')).toHaveLength(1);
    await expect(page.getByTestId('export-status')).toHaveText('rendering');
    await closeEditor(page);
    await expect(page.getByText('Still exporting')).toBeVisible();
    await page.getByTestId('project-row').click();
  },
};

for (const [activity, begin] of Object.entries(BUSY)) {
  test(`a project can be deleted while it is ${activity}`, async ({ page }) => {
    const slowFiles = await slowableFiles(page);
    await importFile(page, makeAudio('long.wav', 'anoisesrc=d=120:a=0.3:seed=1'));
    await begin(page, slowFiles);
    await deleteFromMenu(page, 'editor-menu');
    await slowFiles(0);

    await expect(page.getByText('No projects yet')).toBeVisible();
    if (activity === 'playing') expect(await page.getByText('edits are kept').count()).toBe(0);
    await expectNothingStored(page);
    await expect(page.getByText(/went wrong|couldn.t|export failed/i)).toHaveCount(0);
  });
}
