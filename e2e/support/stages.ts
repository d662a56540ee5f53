import { expect, type Page } from '@playwright/test';

import { scratchPath } from './audio';

export async function openStage(page: Page, stage: string) {
  const tab = page.getByTestId(`stage-${stage}`);
  await tab.click();
  await expect(tab).toHaveAttribute('aria-selected', 'true');
}

export const expectCheck = (page: Page, check: string, verdict: 'Passed' | 'Failed') =>
  expect(page.getByTestId(`check-${check}`).getByRole('img', { name: verdict })).toBeVisible();

/** Picks a sample rate or a bit rate from its menu on the Export stage. */
export async function chooseRate(page: Page, kind: 'rate' | 'bitrate', value: number | 'source') {
  await page.getByTestId(`${kind}-menu`).click();
  await page.getByTestId(`${kind}-${value}`).click();
  await expect(page.getByTestId(`${kind}-menu`)).toContainText(String(value));
}

export async function exportClip(page: Page, status = 'verified') {
  await page.getByTestId('export-run').click();
  await expect(page.getByTestId('export-status')).toHaveText(status, { timeout: 90_000 });
}

/** Taps a button that shares the export, which this browser does as a download. */
export async function download(page: Page, testId = 'export-share'): Promise<string> {
  const started = page.waitForEvent('download');
  await page.getByTestId(testId).click();
  const path = scratchPath((await started).suggestedFilename());
  await (await started).saveAs(path);
  return path;
}

/** Exports from any stage and returns the downloaded file's path. */
export async function exportFile(page: Page, format = 'wav16'): Promise<string> {
  await openStage(page, 'export');
  await page.getByTestId(`format-${format}`).click();
  await exportClip(page);
  return download(page);
}

type FolderAnswer = 'choose' | 'cancel' | 'needTap' | 'readOnly';

/** A headless browser has no folder dialog, so a folder of the origin's own stands in for one. */
export function answerFolderDialog(page: Page, answer: FolderAnswer) {
  return page.evaluate((answer) => {
    const picker = async () => {
      document.body.dataset.dialogs = String(Number(document.body.dataset.dialogs ?? 0) + 1);
      if (answer === 'cancel') throw new DOMException('Cancelled', 'AbortError');
      if (answer === 'needTap') {
        Object.defineProperty(navigator, 'userActivation', { value: { isActive: false } });
        throw new DOMException('Must be handling a user gesture', 'SecurityError');
      }
      const root = await navigator.storage.getDirectory();
      const folder = await root.getDirectoryHandle('chosen', { create: true });
      if (answer === 'readOnly') {
        const getFileHandle = folder.getFileHandle.bind(folder);
        folder.getFileHandle = async (...args) =>
          Object.assign(await getFileHandle(...args), {
            createWritable: () => Promise.reject(new DOMException('No', 'NotAllowedError')),
          });
      }
      return folder;
    };
    Object.assign(window, { showDirectoryPicker: picker });
  }, answer);
}

export const expectDialogs = (page: Page, count: number) =>
  expect(page.locator('body')).toHaveAttribute('data-dialogs', String(count));
