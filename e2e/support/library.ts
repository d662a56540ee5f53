import { expect, type Page } from '@playwright/test';

import { storedTexts } from './store';

export const button = (page: Page, name: string) => page.getByRole('button', { name, exact: true });

export async function openSample(page: Page) {
  await page.goto('/');
  await button(page, 'Try a sample').click();
  await expect(page.getByTestId('start-field')).toBeVisible();
}

export async function closeEditor(page: Page) {
  await page.getByTestId('editor-done').click();
  await expect(page.getByTestId('import-audio')).toBeVisible();
}

/** Picks from the "…" menu of the Library's first row, or of the editor. */
export async function chooseFromMenu(page: Page, item: string, menu = 'project-menu') {
  await page.getByTestId(menu).first().click();
  await page.getByRole('menuitem', { name: item, exact: true }).click();
}

export async function deleteFromMenu(page: Page, menu?: string) {
  await chooseFromMenu(page, 'Delete', menu);
  await page.getByTestId('confirm').click();
}

export const storedRecords = async (page: Page) =>
  Object.entries(await storedTexts(page))
    .filter(([key]) => key.startsWith('project:'))
    .map(([, text]) => JSON.parse(text));
