import { ffmpegDecode } from '../test/reference';
import { bruteForceSnap } from '../test/signals';
import { chooseReadout, cutExactly, field, importFile, setFineTune, typeTime } from './support/app';
import { makeAudio, makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import { centreOf, fingers, loupeFrame, shownSeconds } from './support/touch';

test('acceptance check 4: a start typed past the end is refused', async ({ page }) => {
  await importFile(page, makeTone());
  await cutExactly(page, '2', '5');
  await typeTime(page, 'start', '6');
  await expect(page.getByTestId('field-error')).toHaveText(
    'Start must be from 00:00.000 to 00:04.990. Move End first, or lock the length in Fine tune.',
  );
  await expect(field(page, 'start')).toHaveValue('00:02.000');

  await typeTime(page, 'playhead', 'soon');
  await expect(page.getByTestId('field-error')).toContainText('to 00:10.000');
  await typeTime(page, 'length', ' 1,5 ');
  await expect(field(page, 'end')).toHaveValue('00:03.500');
  await expect(page.getByTestId('field-error')).toHaveCount(0);

  // Corrected to the time that it already has, the field changes nothing but the refusal.
  await typeTime(page, 'end', '1m30');
  await expect(page.getByTestId('field-error')).toHaveText(/^End must be/);
  await typeTime(page, 'end', '00:03.500');
  await expect(page.getByTestId('field-error')).toHaveCount(0);
});

test('a first tap chooses a time for the nudges, and only a second asks for the keyboard', async ({
  page,
}) => {
  await importFile(page, makeTone());
  await cutExactly(page, '2', '5');
  const nudged = {
    end: '00:05.010',
    length: '00:03.020',
    start: '00:02.010',
    playhead: '00:00.010',
  };
  for (const [name, time] of Object.entries(nudged)) {
    await field(page, name).tap();
    await expect(field(page, name)).toHaveAttribute('inputmode', 'none');
    await page.getByTestId('nudge-forward').tap();
    await expect(field(page, name)).toHaveValue(time);
    await field(page, name).tap();
    await expect(field(page, name)).not.toHaveAttribute('inputmode', 'none');
  }
});

test('a held nudge speeds up, and is one step of undo', async ({ page }) => {
  await page.clock.install();
  await importFile(page, makeTone());
  await cutExactly(page, '0', '10');
  await chooseReadout(page, 'start');
  await page.getByTestId('nudge-forward').tap();
  await expect(field(page, 'start')).toHaveValue('00:00.010');
  const hand = await fingers(page);
  await hand.press(await centreOf(page, 'nudge-forward'));
  await page.clock.runFor(3500);
  await hand.lift();
  // At its first pace it would have gone half a second.
  expect(await shownSeconds(page, 'start')).toBeGreaterThan(2);
  await page.getByTestId('undo').tap();
  await expect(field(page, 'start')).toHaveValue('00:00.010');
});

test('typed and dragged edges snap, say how far, and can be made exact', async ({ page }) => {
  const path = makeTone();
  const { samples } = ffmpegDecode(path);
  const crossing = bruteForceSnap(samples, 48000, 96_000, 0, 480_000)!;
  await importFile(page, path);
  await setFineTune(page, true);

  await typeTime(page, 'start', '2');
  const movedMs = ((96_000 - crossing) / 48).toFixed(2);
  await expect(page.getByTestId('start-status')).toHaveText(`Snapped −${movedMs} ms`);
  expect(await loupeFrame(page)).toBe(crossing);
  await expect(page.getByTestId('loupe-crossing')).toBeVisible();
  await expect(page.getByTestId('start-mark')).toBeVisible();

  await typeTime(page, 'start', await field(page, 'start').inputValue());
  await expect(page.getByTestId('start-status')).toHaveText(`Snapped −${movedMs} ms`);

  await page.getByTestId('snap-edge').tap();
  await expect(page.getByTestId('start-status')).toHaveText('Exact');
  await expect(page.getByTestId('start-mark')).toHaveCount(0);
  expect(await loupeFrame(page)).toBe(96_000);

  await (await fingers(page)).drag(await centreOf(page, 'end-handle'), -70);
  await expect(page.getByTestId('end-status')).toContainText('Snapped');
  const endFrame = await loupeFrame(page);
  expect(bruteForceSnap(samples, 48000, endFrame, 0, 480_000)).toBe(endFrame);
});

test('one tick for a snap, and none where there is no crossing', async ({ page }) => {
  await page.addInitScript(() => {
    Object.assign(window, { ticks: 0 });
    navigator.vibrate = () => Boolean(++(window as any).ticks);
  });
  const ticks = () => page.evaluate(() => (window as any).ticks);
  await importFile(page, makeAudio('dc.wav', "aevalsrc='0.1*sin(2*PI*220*t)+0.3*gt(t,2)':d=4"));
  await setFineTune(page, true);
  await typeTime(page, 'end', '3');
  await expect(page.getByTestId('end-status')).toHaveText('No crossing: DC offset');
  expect(await ticks()).toBe(0);
  await (await fingers(page)).drag(await centreOf(page, 'start-handle'), 70);
  await expect(page.getByTestId('start-status')).toContainText('Snapped');
  expect(await ticks()).toBe(1);
});

test('cut, playhead, zoom and loop survive a restart', async ({ page }) => {
  await importFile(page, makeTone());
  await setFineTune(page, true);
  await typeTime(page, 'start', '2');
  await expect(page.getByTestId('start-status')).toContainText('Snapped');
  const startFrame = await loupeFrame(page);
  await typeTime(page, 'playhead', '3.25');
  await page.getByTestId('zoom-in').tap();
  await page.getByTestId('loop-toggle').tap();

  await page.reload();
  await setFineTune(page, true);
  expect(await loupeFrame(page)).toBe(startFrame);
  await expect(field(page, 'playhead')).toHaveValue('00:03.250');
  await expect(page.getByTestId('time-in-view')).toHaveText(/^5(\.0)? s/);
  await expect(page.getByTestId('loop-toggle')).toHaveAttribute('aria-checked', 'true');
});

test.describe('on a 360×640 phone', () => {
  test.use({ viewport: { width: 360, height: 640 } });

  for (const name of ['end', 'playhead']) {
    test(`a keyboard hides neither the ${name} field nor its message`, async ({ page }) => {
      await importFile(page, makeTone());
      await field(page, name).tap();
      await page.setViewportSize({ width: 360, height: 340 });
      await expect(page.getByTestId('fine-tune')).toHaveCount(0);
      await expect(field(page, name)).toBeFocused();
      await typeTime(page, name, '99');
      await expect(field(page, name)).toBeInViewport({ ratio: 1 });
      await expect(page.getByTestId('field-error')).toBeInViewport({ ratio: 1 });
    });
  }
});

test.describe('with a keyboard and a mouse', () => {
  test.use({ viewport: { width: 1100, height: 800 }, hasTouch: false, isMobile: false });

  test('keys and the wheel trim, beside the Library', async ({ page }) => {
    await importFile(page, makeTone());
    await expect(page.getByTestId('project-row')).toBeVisible();
    await cutExactly(page, '0', '10');
    for (const key of ['Shift+ArrowRight', 'ArrowRight', 'i', 'Shift+ArrowRight', 'o']) {
      await page.keyboard.press(key);
    }
    await expect(field(page, 'start')).toHaveValue('00:01.010');
    await expect(field(page, 'end')).toHaveValue('00:02.010');
    await page.keyboard.press('Control+z');
    await expect(field(page, 'end')).toHaveValue('00:10.000');

    await page.getByTestId('loop-toggle').click();
    await page.keyboard.press('Space');
    await expect.poll(() => shownSeconds(page, 'playhead')).toBeGreaterThan(2.1);
    await page.keyboard.press('Space');
    await expect(page.getByTestId('play-pause')).toHaveAccessibleName('Play');
    await expect(page.getByTestId('loop-toggle')).toHaveAttribute('aria-checked', 'true');

    const handle = page.getByRole('slider', { name: 'Start handle' });
    await handle.press('ArrowRight');
    await expect(handle).toHaveAttribute('aria-valuetext', '00:01.020');

    for (const key of ['x', 'Escape']) await page.keyboard.press(key);
    await expect(page.getByTestId('length-title')).toHaveText('Length');
    for (const key of ['x', '.', 'x']) await page.keyboard.press(key);
    await expect(page.getByTestId('length-title')).toHaveText('Length · keeps 8.0 s');

    await page.getByTestId('waveform').hover();
    await page.mouse.wheel(0, -480);
    await expect(page.getByTestId('time-in-view')).toContainText('2.5 s');
  });
});
