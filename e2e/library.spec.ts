import { digestOf } from '../test/reference';
import { importFile, waitForWaveform } from './support/app';
import { makeAudio, makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import {
  button,
  chooseFromMenu,
  closeEditor,
  deleteFromMenu,
  multiplyProject,
  openSample,
} from './support/library';
import { exportFile } from './support/stages';
import { filesIn } from './support/storage';
import { storedTexts, storeTexts } from './support/store';

test('a long press renames, within 1 to 80 characters, and a name stays text', async ({ page }) => {
  await openSample(page);
  await closeEditor(page);
  const { x, y } = (await page.getByTestId('project-row').boundingBox())!;
  const devtools = await page.context().newCDPSession(page);
  const touchPoints = [{ x: x + 100, y: y + 30 }];
  await devtools.send('Input.dispatchTouchEvent', { type: 'touchStart', touchPoints });
  await expect(page.getByRole('menu')).toBeVisible();
  await devtools.send('Input.dispatchTouchEvent', { type: 'touchEnd', touchPoints: [] });
  await page.getByRole('menuitem', { name: 'Rename' }).click();

  const field = page.getByRole('textbox', { name: 'Name' });
  for (const refused of ['   ', 'x'.repeat(81)]) {
    await field.fill(refused);
    await button(page, 'Save').click();
    await expect(page.getByRole('dialog').getByRole('alert')).toHaveText('Use 1 to 80 characters');
    await expect(field).toHaveValue(refused);
  }
  await field.fill('  <b>Émile</b> / 会議 🎙 ');
  await field.press('Enter');
  await expect(page.getByRole('dialog')).toHaveCount(0);
  await page.reload();
  await expect(page.getByTestId('project-row')).toContainText('<b>Émile</b> / 会議 🎙');
});

test("a project's menu shares its latest export", async ({ page }) => {
  await importFile(page, makeTone());
  const exported = digestOf(await exportFile(page));
  await closeEditor(page);
  const download = page.waitForEvent('download');
  await chooseFromMenu(page, 'Share latest export');
  expect(digestOf(await (await download).path())).toBe(exported);
});

test('an unreadable record hides no other, and keeps its audio until deleted', async ({ page }) => {
  await openSample(page);
  await closeEditor(page);
  await multiplyProject(page, 2, 1);
  const texts = await storedTexts(page);
  const key = Object.keys(texts).find((key) => texts[key].includes('Take 1'))!;
  await storeTexts(page, { [key]: texts[key].slice(0, 100) });
  await page.reload();
  await expect(page.getByTestId('project-row')).toHaveText([/^Sample/]);
  await expect(page.getByTestId('unreadable-row')).toHaveCount(1);
  expect(await filesIn(page, 'sources')).toHaveLength(2);

  await button(page, 'Delete unreadable project').click();
  await page.getByTestId('confirm').click();
  await expect(page.getByTestId('unreadable-row')).toHaveCount(0);
  await expect.poll(() => filesIn(page, 'sources')).toHaveLength(1);
});

test('1,000 projects draw only the rows in view, and the list keeps its place', async ({
  page,
}) => {
  await openSample(page);
  await closeEditor(page);
  await multiplyProject(page, 1000);
  await expect(page.getByText('1,000 projects')).toBeVisible();

  const plus = (await page.getByTestId('import-audio').boundingBox())!;
  const coversRow = ({ x, y }: typeof plus) =>
    document.elementsFromPoint(x, y).some((under) => under.matches('[data-testid=project-row]'));
  expect(await page.evaluate(coversRow, plus)).toBe(false);

  const last = page.getByTestId('project-row').filter({ hasText: 'Take 999' });
  await page.mouse.move(190, 400);
  await expect(async () => {
    await page.mouse.wheel(0, 200_000);
    await expect(last).toBeInViewport({ ratio: 1, timeout: 500 });
  }).toPass();
  expect(await page.getByTestId('project-row').count()).toBeLessThan(40);

  await button(page, 'Settings').click();
  await button(page, 'Back').click();
  await expect(page.getByText('Take 996', { exact: true })).toBeInViewport();
});

test('opening and closing 20 projects leaves memory where it began', async ({ page }) => {
  const WARM_UP = 4;
  await page.setViewportSize({ width: 390, height: 3200 });
  await importFile(page, makeAudio('noise.wav', 'anoisesrc=d=20:a=0.3:seed=1', '-ac', '2'));
  await closeEditor(page);
  await multiplyProject(page, WARM_UP + 21, WARM_UP + 20);

  const devtools = await page.context().newCDPSession(page);
  const measure = async () => {
    await devtools.send('HeapProfiler.collectGarbage');
    const { usedSize, backingStorageSize } = await devtools.send('Runtime.getHeapUsage');
    const { nodes } = await devtools.send('Memory.getDOMCounters');
    return { heapMb: usedSize / 2 ** 20, buffersMb: backingStorageSize / 2 ** 20, nodes };
  };
  const visit = async (first: number, count: number) => {
    for (let number = first; number < first + count; number++) {
      await page.getByText(`Take ${number}`, { exact: true }).click();
      await expect(page.getByTestId('start-handle')).toBeVisible();
      await waitForWaveform(page);
      await closeEditor(page);
    }
  };

  await visit(1, WARM_UP);
  const before = await measure();
  await visit(WARM_UP + 1, 20);
  // One project's samples are 7 MB. The heap also holds compiled code, which grows with use.
  await expect(async () => {
    const after = await measure();
    expect(after.buffersMb - before.buffersMb).toBeLessThan(1);
    expect(after.heapMb - before.heapMb).toBeLessThan(3);
    expect(after.nodes).toBeLessThan(before.nodes * 1.2);
  }).toPass({ timeout: 5000 });
});

test('from 768 pt the Library stays beside the open project', async ({ page }) => {
  await page.setViewportSize({ width: 1024, height: 768 });
  await openSample(page);
  await importFile(page, makeTone());
  await expect(page.getByTestId('detail-duration')).toHaveText('00:10.000');
  await expect(page.getByTestId('project-row')).toHaveCount(2);

  await page.getByTestId('project-row').filter({ hasText: 'Sample' }).click();
  await expect(page.getByTestId('detail-duration')).toHaveText('00:07.000');
  await expect(page.getByTestId('project-row')).toHaveText([/^tone/, /^Sample/]);
  await page.getByTestId('nudge-forward').click();
  await expect(page.getByTestId('project-row')).toHaveText([/^Sample/, /^tone/]);
  await chooseFromMenu(page, 'Export history');
  await expect(page.getByText('No exports yet')).toBeVisible();
  await button(page, 'Go to Export').click();
  await expect(page.getByTestId('export-run')).toBeVisible();

  await deleteFromMenu(page);
  await expect(page.getByText('No project open')).toBeVisible();
  await expect(page.getByTestId('project-row')).toHaveText([/^tone/]);
});
