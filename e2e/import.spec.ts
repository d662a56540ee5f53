import { copyFileSync, readFileSync, truncateSync, writeFileSync } from 'node:fs';

import { awkwardPath } from '../test/formats/awkward';
import { importFile, pickFile } from './support/app';
import { makeAudio, makeTone, scratchPath } from './support/audio';
import { expect, test } from './support/fixtures';
import { button, closeEditor, storedRecords } from './support/library';
import { expectNothingStored, filesIn, slowableFiles } from './support/storage';

const UNDECODABLE = "This file can't be decoded on this device";

function fileHolding(name: string, content: string | Buffer): string {
  const path = scratchPath(name);
  writeFileSync(path, content);
  return path;
}

/** A silent WAV that takes no room on disk. */
function sparseWav(name: string, dataBytes: number) {
  const start = makeAudio(name, 'anullsrc=r=48000:cl=stereo:d=0.01', '-bitexact');
  const header = readFileSync(start).subarray(0, 44);
  header.writeUInt32LE(36 + dataBytes, 4);
  header.writeUInt32LE(dataBytes, 40);
  const path = fileHolding(name, header);
  truncateSync(path, 44 + dataBytes);
  return path;
}

test('acceptance check 1: import a WAV', async ({ page }) => {
  await page.goto('/');
  await expect(page.getByText('No projects yet')).toBeVisible();
  await importFile(page, makeTone('Take 1.wav'));

  await expect(page.getByTestId('detail-sample-rate')).toHaveText('48000 Hz');
  await expect(page.getByTestId('detail-channels')).toHaveText(/^2\b/);
  await expect(page.getByTestId('detail-duration')).toHaveText('00:10.000');
  await expect(page.getByTestId('project-row')).toHaveCount(0);

  await closeEditor(page);
  await expect(page.getByTestId('project-row')).toHaveText([
    /^Take 1.*WAV · 00:10\.000PrepareNo export$/,
  ]);
});

test('acceptance check 2: undecodable file', async ({ page }) => {
  await importFile(page, makeTone());
  await closeEditor(page);
  await pickFile(page, fileHolding('notes.wav', 'Not a recording.\n'.repeat(400)));

  await expect(page.getByTestId('import-error')).toHaveText(UNDECODABLE);
  await expect(page).toHaveURL('/');
  await expect(page.getByTestId('project-row')).toHaveCount(1);
  expect(await filesIn(page, 'sources')).toHaveLength(1);

  await button(page, 'Dismiss').click();
  await expect(page.getByTestId('import-error')).toHaveCount(0);
});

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

test('a cancelled picker or import changes nothing, and the next import works', async ({
  page,
}) => {
  const slowFiles = await slowableFiles(page);
  await page.goto('/');

  const chooser = page.waitForEvent('filechooser');
  await page.getByTestId('import-audio').click();
  await (await chooser).element().dispatchEvent('cancel');
  await expect(page.getByText('No projects yet')).toBeVisible();

  const path = sparseWav('interview.wav', 200_000_000);
  for (const leave of [() => page.getByTestId('import-cancel').click(), () => page.goBack()]) {
    await slowFiles(100);
    await pickFile(page, path);
    await expect(page.getByRole('dialog')).toContainText('interview.wav');
    await expect(page.getByTestId('import-progress')).toHaveAttribute('aria-valuenow', /^[1-9]/);
    await leave();
    await slowFiles(0);
    await expect(page.getByRole('dialog')).toHaveCount(0);
    await expect(page).toHaveURL('/');
    await expectNothingStored(page);
  }
  await expect(page.getByTestId('import-error')).toHaveCount(0);
  await importFile(page, makeTone());
});

test('the same audio under another name opens its project, or is imported again', async ({
  page,
}) => {
  const original = makeTone('first.wav');
  const twin = scratchPath('second.wav');
  copyFileSync(original, twin);
  await importFile(page, original);
  const firstUrl = page.url();

  await closeEditor(page);
  await pickFile(page, twin);
  await button(page, 'Open existing project').click();
  await expect(page).toHaveURL(firstUrl);
  expect(await filesIn(page, 'sources')).toHaveLength(1);

  await closeEditor(page);
  await pickFile(page, twin);
  await button(page, 'Import again').click();
  await closeEditor(page);
  await expect(page.getByTestId('project-row')).toHaveText([/^second/, /^first/]);
  expect(await filesIn(page, 'sources')).toHaveLength(2);
});

test('files dropped on the page are imported, also over an open editor', async ({ page }) => {
  const devtools = await page.context().newCDPSession(page);
  async function drop(...files: string[]) {
    const data = { items: [], files, dragOperationsMask: 1 };
    for (const type of ['dragEnter', 'dragOver', 'drop'] as const) {
      await devtools.send('Input.dispatchDragEvent', { type, x: 200, y: 300, data });
    }
  }
  const tone = (seconds: number) => makeAudio(`${seconds} s.wav`, `sine=d=${seconds}`);
  await page.goto('/');
  await expect(page.getByText('No projects yet')).toBeVisible();
  await drop(tone(1));
  await expect(page.getByTestId('detail-duration')).toHaveText('00:01.000');
  await drop(tone(2), tone(3));
  await expect(page.getByTestId('detail-duration')).toHaveText('00:03.000');
  await drop(fileHolding('notes.txt', 'Not a recording.'));
  await expect(page.getByTestId('import-error')).toHaveText(UNDECODABLE);
  await expect(page.getByTestId('project-row')).toHaveText([/^3 s/, /^2 s/, /^1 s/]);
});

test('double taps make one project, and open one editor', async ({ page }) => {
  const tapTwice = (element: HTMLElement) => [element.click(), element.click()];
  await page.goto('/');
  await button(page, 'Try a sample').evaluate(tapTwice);
  await closeEditor(page);
  expect(await storedRecords(page)).toHaveLength(1);

  await page.getByTestId('project-row').evaluate(tapTwice);
  await expect(page.getByTestId('start-field')).toHaveCount(1);
  await page.goBack();
  await expect(page.getByTestId('project-row')).toHaveCount(1);

  await button(page, 'Settings').evaluate(tapTwice);
  await button(page, 'Back').evaluate(tapTwice);
  await expect(page.getByTestId('project-row')).toHaveCount(1);
  await expect(page).toHaveURL('/');
});
