import { basename } from 'node:path';

import type { Page } from '@playwright/test';

import { ffmpegDecode } from '../test/reference';
import { cutExactly, field, importFile, typeTime, waitForWaveform } from './support/app';
import { makeAudio, makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import { button, chooseFromMenu, closeEditor } from './support/library';
import { answerFolderDialog, exportFile, openStage } from './support/stages';
import { filesIn } from './support/storage';
import { centreOf, fingers, rightOf, shownSeconds } from './support/touch';

const chips = (page: Page) => page.getByTestId('clip-chip');

async function countTouches(page: Page) {
  const tally = await page.evaluateHandle(() => {
    const counted = { touches: 0 };
    addEventListener('pointerdown', () => counted.touches++, true);
    return counted;
  });
  return () => tally.evaluate(({ touches }) => touches);
}

test('a cough is gone in six touches', async ({ page }) => {
  const cough = '0.7*between(t\\,4.5\\,5.6)';
  await importFile(page, makeAudio('cough.wav', `aevalsrc=(0.2+${cough})*sin(1400*t):d=10`));
  await waitForWaveform(page);
  const touches = await countTouches(page);
  const hand = await fingers(page);
  const middle = await centreOf(page, 'waveform');

  await hand.tap({ ...middle, x: middle.x - 25 });
  await page.getByTestId('cut-out').tap();
  await expect(page.getByTestId('start-title')).toHaveText('Cut from');
  await hand.drag(await centreOf(page, 'end-handle'), 40);
  await page.getByTestId('hear-result').tap();
  await page.getByTestId('cut-out-confirm').tap();
  expect(await touches()).toBeLessThanOrEqual(6);

  const { samples, sampleRate } = ffmpegDecode(await exportFile(page));
  const keptSeconds = samples[0].length / sampleRate;
  expect(samples[0].every((sample) => Math.abs(sample) < 0.21)).toBe(true);
  expect(keptSeconds).toBeGreaterThan(7.5);
  await expect(page.getByTestId('length-title')).toHaveText(
    `Length · keeps ${keptSeconds.toFixed(1)} s`,
  );
});

test('a part is dropped with ✕, cut out with ✓, and brought back from a tap on it', async ({
  page,
}) => {
  await importFile(page, makeTone());
  for (const [answer, title] of [
    ['cancel', 'Length'],
    ['confirm', 'Length · keeps 8.0 s'],
  ]) {
    await page.getByTestId('cut-out').tap();
    await expect(page.getByTestId('editor-done')).toBeDisabled();
    await cutExactly(page, '4', '6');
    await page.getByTestId(`cut-out-${answer}`).tap();
    await expect(field(page, 'length')).toHaveValue('00:10.000');
    await expect(page.getByTestId('length-title')).toHaveText(title);
  }
  await page.getByTestId('clip-new').tap();
  await expect(page.getByText('This clip still has what you cut out of Clip 1.')).toBeVisible();
  await page.getByTestId('undo').tap();
  await (await fingers(page)).tap(await centreOf(page, 'waveform'));
  await expect(field(page, 'start')).toHaveValue('00:04.000');
  await page.getByTestId('bring-back').tap();
  await expect(field(page, 'length')).toHaveValue('00:10.000');
  await expect(page.getByTestId('length-title')).toHaveText('Length');
});

test('five quotes are marked while listening and saved in 25 touches, and one is changed after a restart', async ({
  page,
}) => {
  await importFile(page, makeAudio('interview.wav', 'sine=f=220:r=8000:d=60'));
  await answerFolderDialog(page, 'choose');
  const touches = await countTouches(page);

  await page.getByTestId('play-pause').tap();
  for (let quote = 0; quote < 5; quote++) {
    for (const mark of [quote === 0 ? 'start-here' : 'clip-new', 'end-here']) {
      await page.waitForTimeout(200);
      await page.getByTestId(mark).tap();
    }
  }
  await expect(page.getByTestId('play-pause')).toHaveAccessibleName('Pause');
  await openStage(page, 'export');
  await page.getByTestId('export-all').tap();
  await expect.poll(() => filesIn(page, 'chosen')).toHaveLength(5);
  const touchesInFolderDialog = 3;
  expect((await touches()) + touchesInFolderDialog).toBeLessThanOrEqual(25);

  await chips(page).nth(2).tap();
  await chooseFromMenu(page, 'Rename clip', 'editor-menu');
  await page.getByTestId('name-field').fill('The bridge');
  await page.keyboard.press('Enter');
  await page.getByTestId('clip-list').tap();
  await button(page, 'Rename Clip 5').tap();
  await page.getByTestId('name-field').fill('Budget');
  await page.keyboard.press('Enter');
  await button(page, 'Close the list').tap();
  await closeEditor(page);

  await page.goto('/');
  await page.getByTestId('project-row').tap();
  await expect(chips(page)).toHaveText(['Clip 1', 'Clip 2', 'The bridge', 'Clip 4', 'Budget']);
  await chips(page).nth(2).tap();
  await (await fingers(page)).drag(await centreOf(page, 'end-handle'), -80);
  const lengthSeconds = await shownSeconds(page, 'length');
  await page.getByTestId('clip-list').tap();
  const rows = page.getByTestId('clip-row');
  await expect(rows).toContainText([
    'Exported',
    'Exported',
    'Changed since export',
    'Exported',
    'Exported',
  ]);
  await rows.nth(2).tap();

  const path = await exportFile(page);
  expect(basename(path)).toMatch(/^The bridge.*\.wav$/);
  expect(ffmpegDecode(path).samples[0].length / 8000).toBeCloseTo(lengthSeconds, 2);
});

test('clips are split, duplicated and deleted, and closing says which have no export', async ({
  page,
}) => {
  await importFile(page, makeTone());
  await cutExactly(page, '1', '5');
  await typeTime(page, 'playhead', '2');
  await chooseFromMenu(page, 'Split at the playhead', 'editor-menu');
  await chooseFromMenu(page, 'Duplicate clip', 'editor-menu');
  const { x, y } = (await chips(page).first().boundingBox())!;
  const hand = await fingers(page);
  await hand.press({ x: x + 20, y: y + 20 });
  await expect(page.getByTestId('clip-delete')).toBeVisible();
  await hand.lift();
  await expect(field(page, 'end')).toHaveValue('00:02.000');
  await page.getByTestId('clip-delete').tap();
  await expect(chips(page)).toHaveText(['Clip 2', 'Clip 3']);
  await page.getByTestId('undo').tap();
  await expect(chips(page)).toHaveCount(3);

  await exportFile(page);
  await closeEditor(page);
  await expect(page.getByText('2 of 3 clips are not exported yet.')).toBeVisible();
});

test('a drag keeps its clip against clicks and keys, and the overview marks the other one', async ({
  page,
}) => {
  await importFile(page, makeTone());
  await cutExactly(page, '1', '8');
  await typeTime(page, 'playhead', '3');
  await chooseFromMenu(page, 'Split at the playhead', 'editor-menu');
  const { x, width } = (await page.getByTestId('overview').boundingBox())!;
  const otherClipSeconds = async () =>
    (10 * (((await page.getByTestId('overview-clips').boundingBox())?.x ?? NaN) - x)) / width;
  await chips(page).first().tap();
  await expect.poll(otherClipSeconds).toBeCloseTo(3, 0);
  await chips(page).last().tap();
  await expect.poll(otherClipSeconds).toBeCloseTo(1, 0);

  const hand = await fingers(page);
  const grip = await centreOf(page, 'end-handle');
  await hand.press(grip);
  await hand.moveTo([rightOf(grip, 20)]);
  await chips(page).first().click({ force: true });
  await page.keyboard.press('n');
  await hand.moveTo([rightOf(grip, -80)]);
  await hand.lift();
  await expect(chips(page)).toHaveCount(2);
  await expect(field(page, 'start')).toHaveValue('00:03.000');
  await expect.poll(() => shownSeconds(page, 'end')).toBeLessThan(7.5);
  await chips(page).first().tap();
  await expect(field(page, 'length')).toHaveValue('00:02.000');
});

test('the whole file that New clip leaves behind goes in one tap, on its chip or on Export', async ({
  page,
}) => {
  await importFile(page, makeTone());
  await typeTime(page, 'playhead', '4');
  await page.getByTestId('clip-new').tap();
  await expect(chips(page)).toHaveText(['Clip 1', 'Clip 2']);
  await page.getByTestId('leftover-delete').tap();
  await expect(chips(page)).toHaveText(['Clip 2']);
  await page.getByTestId('undo').tap();
  await openStage(page, 'export');
  await page.getByTestId('export-leftover').getByRole('button').tap();
  await expect(chips(page)).toHaveText(['Clip 2']);
});

test('among 200 clips the active chip stays in view, and one more is refused', async ({ page }) => {
  await importFile(page, makeTone());
  await page.getByTestId('clip-new').tap();
  await page.keyboard.type('n'.repeat(199));
  await expect(page.getByTestId('field-error')).toContainText('200 clips');
  const activeChip = page.getByRole('radio', { checked: true });
  await expect(activeChip).toHaveText('Clip 200');
  await expect(activeChip).toBeInViewport({ ratio: 0.99 });

  await page.getByTestId('clip-list').tap();
  await page.getByTestId('clip-row').filter({ hasText: 'Clip 194' }).tap();
  await expect(activeChip).toHaveText('Clip 194');
  await expect(activeChip).toBeInViewport({ ratio: 0.99 });
});
