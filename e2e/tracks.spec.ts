import { awkwardPath } from '../test/formats/awkward';
import { pickFile } from './support/app';
import { expect, test } from './support/fixtures';

test('import names a codec that is missing, and asks which of several tracks', async ({ page }) => {
  await page.goto('/');
  await pickFile(page, awkwardPath('ac3.m2ts'));
  await expect(page.getByTestId('import-error')).toContainText('Its sound is AC-3');

  await pickFile(page, awkwardPath('default-second.webm'));
  await expect(page.getByRole('radio', { name: /Track 2 · Voice/ })).toBeChecked();
  await page.getByRole('radio', { name: /Track 1/ }).click();
  await page.getByTestId('track-confirm').click();
  await expect(page.getByTestId('detail-track')).toHaveText('Track 1 · Opus stereo');
});
