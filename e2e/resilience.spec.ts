import { readFileSync } from 'node:fs';

import { ffmpegDecode } from '../test/reference';
import { cutExactly, importFile, waitForWaveform } from './support/app';
import { makeAudio, makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import {
  button,
  chooseFromMenu,
  closeEditor,
  deleteFromMenu,
  openSample,
  storedRecords,
} from './support/library';
import { exportFile } from './support/stages';
import { filesIn, slowableFiles } from './support/storage';

test('acceptance check 11: offline use', async ({ page, context }) => {
  const encoder = page.waitForResponse(/encoder/);
  await page.goto('/');
  await expect(page.getByTestId('import-audio')).toBeVisible();
  await (await encoder).finished();
  await context.setOffline(true);

  await importFile(page, makeAudio('memo.mp3', 'sine=f=440:d=8:r=44100'));
  await cutExactly(page, '2', '5');
  for (const [format, allowedMs] of Object.entries({ wav16: 1, m4a: 50 })) {
    const { samples, sampleRate } = ffmpegDecode(await exportFile(page, format));
    expect(Math.abs((1000 * samples[0].length) / sampleRate - 3000)).toBeLessThanOrEqual(allowedMs);
  }
  await closeEditor(page);
});

test('a reload on any screen comes back to it, with a way to the Library', async ({ page }) => {
  await importFile(page, makeTone());
  await cutExactly(page, '2', '5');
  await exportFile(page);
  const marks = {
    prepare: 'detail-duration',
    review: 'visualizer',
    repair: 'normalize-toggle',
    export: 'export-digest',
  };
  for (const [stage, mark] of Object.entries(marks)) {
    await page.getByTestId(`stage-${stage}`).click();
    await expect(page).toHaveURL(new RegExp(`/${stage}$`));
    await page.reload();
    await expect(page.getByTestId(mark)).toBeVisible();
  }
  await chooseFromMenu(page, 'Export history', 'editor-menu');
  await expect(page).toHaveURL(/history/);
  await page.reload();
  await expect(page.getByTestId('export-row')).toHaveCount(1);
  await button(page, 'Back').click();
  await expect(page.getByTestId('project-row')).toHaveCount(1);

  await page.goto('/import');
  await expect(page).toHaveURL('/');
  for (const address of ['/nowhere', '/history/constructor', '/project/gone/review']) {
    await page.goto(address);
    await button(page, 'Back to Library').click();
    await expect(page.getByTestId('project-row')).toHaveCount(1);
  }
});

test('an export cut off by a reload shows as interrupted, and leaves no file', async ({ page }) => {
  const slowFiles = await slowableFiles(page);
  await importFile(page, makeAudio('long.wav', 'anoisesrc=d=120:a=0.3:seed=1'));
  await waitForWaveform(page);
  await page.getByTestId('stage-export').click();
  await slowFiles(200);
  await page.getByTestId('export-run').click();
  await expect.poll(() => filesIn(page, 'exports')).toHaveLength(1);

  await page.goto('/');
  await expect(page.getByTestId('project-row')).toContainText('Failed');
  await chooseFromMenu(page, 'Export history');
  await expect(page.getByTestId('export-row')).toContainText('FailedInterrupted');
  await expect.poll(() => filesIn(page, 'exports')).toEqual([]);
});

test('a second tab waits, and carries on once the first closes', async ({ page, context }) => {
  await openSample(page);
  const second = await context.newPage();
  await second.goto('/');
  await expect(second.getByText('Open in another tab')).toBeVisible();
  await expect(second.getByTestId('import-audio')).toHaveCount(0);

  await page.bringToFront();
  await cutExactly(page, '1', '3');
  await closeEditor(page);
  await page.close();
  await expect(second.getByTestId('project-row')).toContainText('00:02.000');
});

test('a store that cannot be read or written says so, and loses nothing', async ({ page }) => {
  await openSample(page);
  await closeEditor(page);
  await page.addInitScript(() => {
    const failing = ((window as any).failing = new Set(['getAllKeys']));
    for (const method of ['getAllKeys', 'put'] as const) {
      const real = IDBObjectStore.prototype[method] as (...args: any[]) => any;
      IDBObjectStore.prototype[method] = function (...args: any[]) {
        if (failing.has(method)) throw new Error('The store is away');
        return real.apply(this, args);
      };
    }
  });
  await page.reload();
  await expect(page.getByText('The Library didn’t open')).toBeVisible();
  await page.evaluate('failing.clear(); failing.add("put")');
  await button(page, 'Try again').click();

  await chooseFromMenu(page, 'Rename');
  await page.getByTestId('name-field').fill('Kept');
  await button(page, 'Save').click();
  await expect(page.getByTestId('write-error')).toBeVisible();
  await page.evaluate('failing.clear()');
  await expect(page.getByTestId('write-error')).toHaveCount(0);
  expect((await storedRecords(page))[0].project.name).toBe('Kept');
});

test('what version 1 left in localStorage is taken over whole, and only once', async ({ page }) => {
  const left: Record<string, string> = { 'another app': 'its own' };
  const version1 = JSON.parse(readFileSync('test/faults/store-v1/store.json', 'utf8'));
  for (const key in version1) left[key] = JSON.stringify(version1[key]);
  const leaveInLocalStorage = () =>
    page.evaluate((texts) => void Object.assign(localStorage, texts), left);
  const inLocalStorage = () => page.evaluate(() => ({ ...localStorage }));
  await page.route('/blank', (route) => route.fulfill({ contentType: 'text/html', body: '' }));
  await page.goto('/blank');
  await page.evaluate(() => void indexedDB.deleteDatabase('audio-trimmer'));
  await leaveInLocalStorage();

  // The first try is cut off after one of its writes.
  await page.addInitScript(() => {
    const { put } = IDBObjectStore.prototype;
    IDBObjectStore.prototype.put = function (...args) {
      const request = put.apply(this, args);
      if (location.search) request.onsuccess = () => this.transaction.abort();
      return request;
    };
  });
  await page.goto('/?cut-off');
  await expect(page.getByText('The Library didn’t open')).toBeVisible();
  expect(await inLocalStorage()).toEqual(left);

  await page.goto('/');
  await expect(page.getByTestId('project-row')).toHaveCount(1);
  expect(await inLocalStorage()).toEqual({ 'another app': 'its own' });

  // A kill can bring back what was removed from localStorage.
  await deleteFromMenu(page);
  await expect(page.getByText('No projects yet')).toBeVisible();
  await leaveInLocalStorage();
  await page.reload();
  await expect(page.getByText('No projects yet')).toBeVisible();
});

test('an error while drawing a screen shows a way back', async ({ page }) => {
  await importFile(page, makeTone());
  await exportFile(page);
  await closeEditor(page);
  await chooseFromMenu(page, 'Export history');
  await expect(page.getByTestId('export-row')).toBeVisible();
  // Only this screen shows the time of day, so it fails each time that it is drawn.
  await page.evaluate(() => {
    // eslint-disable-next-line no-extend-native
    Date.prototype.getMinutes = function () {
      throw new Error('Provoked');
    };
  });
  await page.getByTestId('export-row').click();
  await expect(page.getByText('This screen stopped working')).toBeVisible();

  await button(page, 'Back to Library').click();
  await expect(page.getByTestId('project-row')).toHaveCount(1);
  await expect(page).toHaveURL('/');
});
