import AxeBuilder from '@axe-core/playwright';
import type { Page } from '@playwright/test';

import { pickFile, setSwitch, waitForWaveform } from './support/app';
import { expect, test } from './support/fixtures';
import { button, chooseFromMenu, closeEditor } from './support/library';
import { exportFile } from './support/stages';
import { controlsUnder44Pt } from './support/touch';

const WCAG_AA = ['wcag2a', 'wcag2aa', 'wcag21a', 'wcag21aa', 'wcag22aa'];

async function audit(page: Page, screen: string) {
  // The legacy mode stays in this page; the other opens a second one for each run.
  const { violations } = await new AxeBuilder({ page }).withTags(WCAG_AA).setLegacyMode().analyze();
  const faults = violations.flatMap(({ id, nodes }) =>
    nodes.map((node) => `${id}: ${node.failureSummary} ${node.html.slice(0, 240)}`),
  );
  expect.soft([...faults, ...(await controlsUnder44Pt(page))], screen).toEqual([]);
}

for (const colorScheme of ['light', 'dark'] as const) {
  test(`every screen meets WCAG AA in the ${colorScheme} theme`, async ({ page }) => {
    const check = async (screen: string, mark: string) => {
      await expect(page.getByTestId(mark).first()).toBeVisible();
      await audit(page, screen);
    };
    await page.emulateMedia({ colorScheme });
    await page.goto('/');
    await check('empty Library', 'import-sample');

    await button(page, 'Try a sample').click();
    await expect(page.getByTestId('start-handle')).toBeVisible();
    await waitForWaveform(page);
    await check('Prepare', 'detail-duration');
    for (const id of ['clip-new', 'cut-out', 'fine-tune']) await page.getByTestId(id).click();
    await check('Fine tune, on a part', 'loupe');
    for (const id of ['cut-out-cancel', 'clip-list']) await page.getByTestId(id).click();
    await check('list of clips', 'clip-row');
    await page.getByTestId('clip-row').first().click();
    await page.getByTestId('stage-review').click();
    await check('Review', 'fix-clipping');
    await page.getByTestId('stage-repair').click();
    await setSwitch(page, 'normalize-toggle', true);
    await check('Repair', 'normalize-slider');
    await exportFile(page);
    await check('Export', 'export-digest');

    await chooseFromMenu(page, 'Export history', 'editor-menu');
    await page.getByTestId('export-row').click();
    await check('Export history', 'export-digest');
    await button(page, 'Back').click();
    await closeEditor(page);

    await pickFile(page, 'assets/sample/sample.wav');
    await expect(button(page, 'Import again')).toBeVisible();
    await audit(page, 'Import');
    await button(page, 'Cancel').click();
    await pickFile(page, 'package.json');
    await check('Library', 'import-error');
    await page.getByTestId('project-menu').click();
    await audit(page, 'menu');
    await page.getByRole('menuitem', { name: 'Rename' }).click();
    await check('Rename', 'name-field');
    await button(page, 'Cancel').click();

    await button(page, 'Settings').click();
    await check('Settings', 'storage-used');
  });
}
