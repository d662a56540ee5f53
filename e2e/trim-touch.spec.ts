import type { Page } from '@playwright/test';

import {
  chooseReadout,
  cutExactly,
  field,
  importFile,
  setFineTune,
  setSwitch,
  typeTime,
  waitForWaveform,
} from './support/app';
import { makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import { centreOf, fingers, loupeFrame, rightOf, shownSeconds } from './support/touch';

/** Ten seconds across a 390 pt screen, less 36 pt each side. */
const PT_PER_SECOND = 31.8;
const xAt = (seconds: number) => 36 + seconds * PT_PER_SECOND;

const bandPoint = async (page: Page, x: number) => ({ x, y: (await centreOf(page, 'waveform')).y });

test.beforeEach(async ({ page }) => {
  await importFile(page, makeTone());
  await waitForWaveform(page);
  await cutExactly(page, '2', '5');
});

test('acceptance check 3: the end handle stops at the end of the file', async ({ page }) => {
  const handle = await centreOf(page, 'end-handle');
  await (await fingers(page)).drag(handle, 389 - handle.x);
  await expect(field(page, 'end')).toHaveValue('00:10.000');
  await expect(field(page, 'length')).toHaveValue('00:08.000');
});

test('a handle does not jump, read-outs follow live, and a drag is one undo', async ({ page }) => {
  const hand = await fingers(page);
  const offCentre = rightOf(await centreOf(page, 'start-handle'), -15);
  await hand.press(offCentre);
  await expect(field(page, 'start')).toHaveValue('00:02.000');
  await hand.moveTo([rightOf(offCentre, PT_PER_SECOND)]);
  await expect(field(page, 'start')).toHaveValue('00:03.000');
  await expect(field(page, 'length')).toHaveValue('00:02.000');
  await hand.lift();

  await page.getByTestId('undo').tap();
  await expect(field(page, 'start')).toHaveValue('00:02.000');
  await page.getByTestId('redo').tap();
  await expect(field(page, 'start')).toHaveValue('00:03.000');
});

test('a second finger mid-drag moves nothing', async ({ page }) => {
  await setFineTune(page, true);
  const hand = await fingers(page);
  const start = await centreOf(page, 'start-handle');
  const end = await centreOf(page, 'end-handle');
  await hand.press(start);
  await hand.moveTo([rightOf(start, -PT_PER_SECOND)]);
  await hand.press(end);
  const loupe = await centreOf(page, 'loupe');
  await hand.press(loupe);
  await hand.moveTo([rightOf(start, -PT_PER_SECOND), rightOf(end, 80), rightOf(loupe, 130)]);
  await hand.lift();
  await expect(field(page, 'start')).toHaveValue('00:01.000');
  await expect(field(page, 'end')).toHaveValue('00:05.000');
  await expect(page.getByTestId('zoom-out')).toBeDisabled();
});

test('a dragged edge stops 10 ms from the other, and both can still be taken', async ({ page }) => {
  const hand = await fingers(page);
  await hand.drag(await centreOf(page, 'start-handle'), 200);
  await expect(field(page, 'start')).toHaveValue('00:04.990');
  await hand.drag(await centreOf(page, 'end-handle'), PT_PER_SECOND);
  await expect(field(page, 'end')).toHaveValue('00:06.000');
  await typeTime(page, 'length', '10ms');
  await page.getByLabel('Show the whole file').tap();
  await hand.drag(await centreOf(page, 'start-handle'), -PT_PER_SECOND);
  await expect(field(page, 'start')).toHaveValue('00:03.990');
});

test("a clip slides by its middle, and keeps its length at the file's ends", async ({ page }) => {
  const hand = await fingers(page);
  await hand.drag(await bandPoint(page, xAt(3.5)), 230);
  await expect(field(page, 'start')).toHaveValue('00:07.000');
  await expect(field(page, 'end')).toHaveValue('00:10.000');
  await hand.drag(await bandPoint(page, xAt(8.5)), -290);
  await expect(field(page, 'end')).toHaveValue('00:03.000');

  await setFineTune(page, true);
  await page.getByTestId('lock-toggle').tap();
  await hand.drag(await centreOf(page, 'end-handle'), PT_PER_SECOND);
  await expect(field(page, 'start')).toHaveValue('00:01.000');
  await page.getByTestId('reset-cut').tap();
  await expect(field(page, 'length')).toHaveValue('00:10.000');
});

test('the playhead is tapped, dragged, nudged and skipped, and sets an edge', async ({ page }) => {
  const hand = await fingers(page);
  await hand.tap(await bandPoint(page, xAt(7)));
  await expect(field(page, 'playhead')).toHaveValue('00:07.000');
  await hand.drag(await centreOf(page, 'playhead-handle'), PT_PER_SECOND);
  await expect(field(page, 'playhead')).toHaveValue('00:08.000');
  await chooseReadout(page, 'playhead');
  await page.getByTestId('nudge-back').tap();
  await page.getByTestId('end-here').tap();
  await expect(field(page, 'end')).toHaveValue('00:07.990');
  await page.getByTestId('skip-back').tap();
  await expect(field(page, 'playhead')).toHaveValue('00:02.000');
  await page.getByTestId('skip-forward').tap();
  await expect(field(page, 'playhead')).toHaveValue('00:07.990');
});

test('a pinch zooms about the fingers past 64× and out of a fitted view, and a drag pans', async ({
  page,
}) => {
  const hand = await fingers(page);
  const middle = await bandPoint(page, xAt(7));
  const secondsUnderMiddle = async () => {
    await hand.tap(middle);
    return shownSeconds(page, 'playhead');
  };
  await hand.pinch(middle, 40, 160);
  await expect(page.getByTestId('time-in-view')).toHaveText('2.5 s');
  expect(await secondsUnderMiddle()).toBeCloseTo(7, 2);

  await hand.drag(rightOf(middle, 60), -4 * PT_PER_SECOND);
  expect(await secondsUnderMiddle()).toBeCloseTo(8, 2);

  for (let pinches = 0; pinches < 2; pinches++) await hand.pinch(middle, 30, 200);
  await expect(page.getByTestId('time-in-view')).toHaveText('56 ms');
  await page.getByTestId('fit-selection').tap();
  await hand.pinch(middle, 160, 80);
  await expect(page.getByTestId('time-in-view')).toHaveText('6 s');
  await expect(field(page, 'length')).toHaveValue('00:03.000');
});

test('a fitted view scrolls when a handle is held near its side', async ({ page }) => {
  const hand = await fingers(page);
  await page.getByTestId('fit-selection').tap();
  await expect.poll(async () => (await centreOf(page, 'start-handle')).x).toBeCloseTo(28, 0);
  const end = await centreOf(page, 'end-handle');
  expect(end.x).toBeCloseTo(362, 0);
  await hand.press(end);
  await hand.moveTo([rightOf(end, 26)]);
  await expect.poll(() => shownSeconds(page, 'end')).toBeGreaterThan(6);
  await hand.lift();
});

test('the overview moves the view, and the view follows a playhead that leaves it', async ({
  page,
}) => {
  const hand = await fingers(page);
  await typeTime(page, 'end', '10');
  await typeTime(page, 'playhead', '3');
  for (let presses = 0; presses < 4; presses++) await page.getByTestId('zoom-in').tap();
  const playheadX = async () => (await centreOf(page, 'playhead-handle')).x;
  await hand.drag(await centreOf(page, 'overview'), 80);
  await expect.poll(playheadX).toBeLessThan(0);
  await page.getByTestId('play-pause').tap();
  await expect.poll(playheadX).toBeGreaterThan(0);
  await expect.poll(() => shownSeconds(page, 'playhead')).toBeGreaterThan(6.5);
  await page.getByTestId('play-pause').tap();
  expect(Math.abs((await playheadX()) - 195)).toBeLessThan(195);
});

test('the loupe moves an edge by single samples', async ({ page }) => {
  await setFineTune(page, true);
  const hand = await fingers(page);
  const loupe = await centreOf(page, 'loupe');
  await expect(page.getByTestId('loupe-channel')).toHaveCount(2);
  expect(await loupeFrame(page)).toBe(96_000);
  await hand.drag(loupe, 6);
  expect(await loupeFrame(page)).toBe(96_001);
  await hand.drag(loupe, -18);
  expect(await loupeFrame(page)).toBe(95_998);
});

test('a later stage adjusts an edge in place, with the same playhead and undo history', async ({
  page,
}) => {
  await page.getByTestId('stage-review').tap();
  await expect(field(page, 'playhead'), 'unplaced, it joins the cut').toHaveValue('00:02.000');
  await typeTime(page, 'playhead', '1');
  await field(page, 'end').tap();
  await page.getByTestId('nudge-forward').tap();
  await page.getByTestId('adjust-done').tap();
  await expect(field(page, 'length')).toHaveValue('00:03.010');

  // Straight after a repair, Undo must not move an edge instead.
  await page.getByTestId('stage-repair').tap();
  await setSwitch(page, 'normalize-toggle', true);
  await expect(field(page, 'playhead')).toHaveValue('00:01.000');
  await page.getByTestId('undo').tap();
  await expect(page.getByTestId('normalize-toggle')).not.toBeChecked();
  await expect(field(page, 'end')).toHaveValue('00:05.010');

  await page.getByTestId('stage-prepare').tap();
  await page.getByTestId('undo').tap();
  await expect(field(page, 'end')).toHaveValue('00:05.000');
});

test('a dragged edge shows its time and its snap by the finger, unless Fine tune does', async ({
  page,
}) => {
  const hand = await fingers(page);
  const bubble = page.getByTestId('edge-bubble');
  await setFineTune(page, true);
  await setSwitch(page, 'snap-toggle', true);
  await hand.press(await centreOf(page, 'end-handle'));
  await hand.moveTo([await bandPoint(page, xAt(7))]);
  await expect.poll(() => shownSeconds(page, 'end')).toBeGreaterThan(6);
  await expect(bubble).toHaveCount(0);
  await hand.lift();

  await setFineTune(page, false);
  const grip = await centreOf(page, 'start-handle');
  const finger = rightOf(grip, 50);
  await hand.press(grip);
  await hand.moveTo([finger]);
  await expect(bubble).toHaveText(/^00:03\.57\dSnaps [+−]\d\.\d\d ms$/);
  const { x, y } = await centreOf(page, 'edge-bubble');
  expect(Math.hypot(x - finger.x, y - finger.y)).toBeLessThan(80);
  const foretold = (await page.getByTestId('edge-bubble-snap').textContent())!;
  await hand.lift();
  await setFineTune(page, true);
  await expect(page.getByTestId('start-status')).toContainText(foretold.replace('Snaps', ''));
});

test('while it plays, the clip slides, the ruler moves the playhead and a fitted view pans', async ({
  page,
}) => {
  const hand = await fingers(page);
  await page.getByTestId('loop-toggle').tap();
  await page.getByTestId('play-pause').tap();
  await hand.drag(await bandPoint(page, xAt(3.5)), 2 * PT_PER_SECOND);
  await expect(field(page, 'start')).toHaveValue('00:04.000');

  const { y } = await centreOf(page, 'playhead-handle');
  await hand.press({ x: xAt(1), y });
  await hand.moveTo([{ x: xAt(6), y }]);
  await expect(field(page, 'playhead')).toHaveValue('00:06.000');
  await hand.lift();

  await page.getByTestId('fit-selection').tap();
  await hand.press(await bandPoint(page, 150));
  await hand.moveTo([await bandPoint(page, 250)]);
  expect((await centreOf(page, 'start-handle')).x).toBeCloseTo(128, 0);
  await hand.lift();
  await expect(field(page, 'end')).toHaveValue('00:07.000');
  await expect(page.getByTestId('play-pause')).toHaveAccessibleName('Pause');
});

test('the same grips hold the red frame, and a tap on the dimmed part opens it again', async ({
  page,
}) => {
  const hand = await fingers(page);
  await typeTime(page, 'end', '9');
  await hand.tap(await bandPoint(page, xAt(4)));
  await page.getByTestId('cut-out').tap();
  await hand.drag(await centreOf(page, 'end-handle'), PT_PER_SECOND);
  await hand.drag(await bandPoint(page, xAt(5)), PT_PER_SECOND);
  await page.getByTestId('cut-out-confirm').tap();
  await expect(field(page, 'length')).toHaveValue('00:07.000');
  const dimmed = () => page.getByTestId('removed-parts').boundingBox();
  await expect.poll(async () => Math.abs((await dimmed())!.x - xAt(5))).toBeLessThan(1.5);
  expect(Math.abs((await dimmed())!.width - 2 * PT_PER_SECOND)).toBeLessThan(1.5);

  await hand.tap(await bandPoint(page, xAt(6)));
  await expect(field(page, 'start')).toHaveValue('00:05.000');
  await expect(field(page, 'end')).toHaveValue('00:07.000');
});
