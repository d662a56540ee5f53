import { expect, type Page } from '@playwright/test';

export async function pickFile(page: Page, path: string) {
  const chooser = page.waitForEvent('filechooser');
  await page.getByTestId('import-audio').click();
  await (await chooser).setFiles(path);
}

/** From the Library, or a blank page, to Prepare. */
export async function importFile(page: Page, path: string) {
  if (page.url() === 'about:blank') await page.goto('/');
  await pickFile(page, path);
  await expect(page.getByTestId('start-field')).toBeVisible({ timeout: 90_000 });
}

export const waitForWaveform = (page: Page) =>
  expect(page.getByTestId('index-progress')).toHaveCount(0, { timeout: 90_000 });

export const field = (page: Page, name: string) => page.getByTestId(`${name}-field`);

export async function typeTime(page: Page, name: string, text: string) {
  const input = field(page, name);
  await input.fill(text);
  await input.press('Enter');
  await expect(input).not.toBeFocused();
}

export async function setSwitch(page: Page, testId: string, on: boolean) {
  const toggle = page.getByTestId(testId);
  if ((await toggle.getAttribute('aria-checked')) !== String(on)) await toggle.click();
  await expect(toggle).toHaveAttribute('aria-checked', String(on));
}

/** Makes a time the one that the nudges and Fine tune act on. */
export const chooseReadout = (page: Page, name: string) => field(page, name).click();

/** Returns whether Fine tune was open. */
export async function setFineTune(page: Page, open: boolean) {
  const button = page.getByTestId('fine-tune');
  const wasOpen = (await button.getAttribute('aria-expanded')) === 'true';
  if (wasOpen !== open) await button.click();
  await expect(button).toHaveAttribute('aria-expanded', String(open));
  return wasOpen;
}

/** Cuts at exactly these times, with snapping off. */
export async function cutExactly(page: Page, start: string, end: string) {
  const wasOpen = await setFineTune(page, true);
  await setSwitch(page, 'snap-toggle', false);
  await setFineTune(page, wasOpen);
  if ((await field(page, 'start').inputValue()) !== '00:00.000') await typeTime(page, 'start', '0');
  await typeTime(page, 'end', end);
  await typeTime(page, 'start', start);
}
