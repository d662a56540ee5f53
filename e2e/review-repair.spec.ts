import type { Page } from '@playwright/test';

import { ffmpegDecode } from '../test/reference';
import { cutExactly, importFile, setSwitch, typeTime } from './support/app';
import { makeAudio, makeClipped, makeFaulty, makeTone } from './support/audio';
import { expect, test } from './support/fixtures';
import { download, expectCheck, openStage, exportClip } from './support/stages';
import { slowableFiles } from './support/storage';
import { centreOf, fingers } from './support/touch';

async function moveEndInPlace(page: Page, text: string) {
  await page.getByTestId('end-field').click();
  await typeTime(page, 'end', text);
  await page.getByTestId('adjust-done').click();
}

test('acceptance 6: clipping fails with a count, and passes once normalized', async ({ page }) => {
  const path = makeClipped();
  const clipped = ffmpegDecode(path)
    .samples.map((channel) => channel.filter((sample) => Math.abs(sample) >= 0.999).length)
    .reduce((sum, count) => sum + count);
  await importFile(page, path);
  await openStage(page, 'review');
  await expectCheck(page, 'clipping', 'Failed');
  await expect(page.getByTestId('check-clipping')).toContainText(
    `${clipped.toLocaleString('en-US')} samples`,
  );

  await page.getByTestId('fix-clipping').click();
  await setSwitch(page, 'normalize-toggle', true);
  await expectCheck(page, 'clipping', 'Passed');

  await openStage(page, 'review');
  await expectCheck(page, 'clipping', 'Passed');
  await expect(page.getByTestId('check-peak')).toContainText('−1.0 dBFS');
  await expect(page.getByText('does not restore the clipped peaks')).toBeVisible();
});

test('acceptance 7: fades of 800 ms on a 1 s cut are shown scaled to 500 ms', async ({ page }) => {
  await importFile(page, makeTone());
  await cutExactly(page, '2', '3');
  await openStage(page, 'repair');
  await typeTime(page, 'fade-in', '800');
  await typeTime(page, 'fade-out', '800');
  await expect(page.getByTestId('fade-in')).toContainText('Scaled to 500 ms');
  await expect(page.getByTestId('fade-out')).toContainText('Scaled to 500 ms');

  async function typeKeys(keys: string) {
    await page.getByTestId('fade-in-field').tap();
    await expect.poll(() => page.evaluate(() => String(getSelection()))).toBe('800');
    await page.keyboard.type(keys);
  }

  await test.step('a refused fade keeps the old one', async () => {
    await typeKeys('3000');
    await page.keyboard.press('Enter');
    await expect(page.getByTestId('fade-in').getByRole('alert')).toContainText('0 to 2000');
    await expect(page.getByTestId('fade-in-field')).toHaveValue('800');
  });

  await test.step('a typed fade is one undo step, and a refused one is none', async () => {
    await typeKeys('1250');
    // A phone's field keeps its focus when a button is tapped.
    await page.getByTestId('undo').dispatchEvent('click');
    await expect(page.getByTestId('fade-in-field')).toHaveValue('800');
    await page.getByTestId('undo').click();
    await expect(page.getByTestId('fade-out-field')).toHaveValue('0');
    await page.getByTestId('redo').click();
  });

  await test.step('a scroll that starts on a slider leaves it alone', async () => {
    const hand = await fingers(page);
    const from = await centreOf(page, 'fade-out-slider');
    await hand.press(from);
    await hand.moveTo([{ x: from.x + 2, y: from.y - 60 }]);
    await hand.lift();
    expect((await centreOf(page, 'fade-out-slider')).y).toBeLessThan(from.y);
    await expect(page.getByTestId('fade-out-field')).toHaveValue('800');
  });

  await test.step('the fades follow an edge that is moved in Repair', async () => {
    await moveEndInPlace(page, '3.2');
    await expect(page.getByTestId('fade-out')).toContainText('Scaled to 600 ms');
    await moveEndInPlace(page, '4');
    await expect(page.getByTestId('fades-note')).toHaveCount(0);
    await expect(page.getByTestId('fade-out-field')).toHaveValue('800');
  });
});

test('each "Fix in Repair" lands on the switch that makes its check pass', async ({ page }) => {
  await page.setViewportSize({ width: 360, height: 592 });
  await importFile(page, makeFaulty());
  await openStage(page, 'review');
  for (const check of ['peak', 'clipping', 'dc', 'silence', 'imbalance']) {
    const verdict = page.getByTestId(`verdict-${check}`).getByLabel('Failed', { exact: true });
    await expect(verdict).toBeInViewport({ ratio: 1 });
  }
  for (const [check, setting, toggle] of [
    ['silence', 'trimSilence', 'trim-silence-toggle'],
    ['dc', 'removeDc', 'remove-dc-toggle'],
    ['peak', 'normalize', 'normalize-toggle'],
    ['imbalance', 'toMono', 'mono-toggle'],
  ]) {
    await openStage(page, 'review');
    await page.getByTestId(`verdict-${check}`).click();
    await expect(page.getByTestId(`fix-${check}`)).toBeInViewport({ ratio: 1 });
    await page.getByTestId(`fix-${check}`).click();
    await expect(page.getByTestId(`highlight-${setting}`)).toBeVisible();
    await expect(page.getByTestId(toggle)).toBeInViewport({ ratio: 1 });
    await expect(page.getByTestId('hear-original')).toBeInViewport({ ratio: 1 });
    await setSwitch(page, toggle, true);
    await expectCheck(page, check, 'Passed');
  }
  await expect(page.getByTestId('silence-note')).toContainText('leaving 3 s');

  await openStage(page, 'export');
  await expect(page.getByTestId('export-forecast')).toContainText('00:03.000');
  await exportClip(page);
  const { samples } = ffmpegDecode(await download(page));
  expect(samples).toHaveLength(1);
  expect(Math.abs(samples[0].length - 144_000)).toBeLessThanOrEqual(48);
  const peak = samples[0].reduce((most, sample) => Math.max(most, Math.abs(sample)), 0);
  expect(20 * Math.log10(peak)).toBeCloseTo(-1, 2);
});

test('a tap on a fault moves the playhead there, and an edge moved past it clears it', async ({
  page,
}) => {
  await importFile(page, makeFaulty());
  await openStage(page, 'review');
  const playhead = page.getByTestId('playhead-field');
  const count = page.getByTestId('check-clipping').getByText(/^[\d,]+ samples?$/);
  await count.evaluate((text) => text.scrollIntoView({ block: 'center' }));
  const { width, height } = (await count.boundingBox())!;
  await count.tap({ position: { x: width - 1, y: height - 1 } });
  await expect(playhead).toHaveValue(/^00:0(2\.00|1\.9[89])/);
  await page.getByTestId('locate-silence').click();
  await expect(playhead).toHaveValue(/^00:03\.5/);
  await page.getByTestId('locate-silence').click();
  await expect(playhead).toHaveValue('00:00.000');

  await moveEndInPlace(page, '1.5');
  await expectCheck(page, 'clipping', 'Passed');
  await expect(page.getByTestId('check-silence')).toContainText('Head 500 ms, tail 0 ms');
});

test('Repair says when the gain is capped and when the whole clip is silent', async ({ page }) => {
  await importFile(page, makeAudio('faint.wav', 'aevalsrc=0.0005*sin(2*PI*220*t):s=48000:d=2'));
  await openStage(page, 'review');
  await page.getByTestId('fix-quiet').click();
  await setSwitch(page, 'normalize-toggle', true);
  await expect(page.getByTestId('normalize-note')).toContainText('capped at +24.0 dB');
  await expectCheck(page, 'peak', 'Passed');
  await expect(page.getByTestId('check-imbalance'), 'mono has no balance').toHaveCount(0);
  await setSwitch(page, 'trim-silence-toggle', true);
  await expect(page.getByTestId('silence-note')).toContainText('left whole');
  await page.getByTestId('silence-slider').press('Home');
  await expect(page.getByTestId('silence-note')).toContainText(/Neither end.*Raise it/);

  await test.step('a check finds its repair, though the cards above it have grown', async () => {
    await page.getByTestId('fade-in').scrollIntoViewIfNeeded();
    await page.getByTestId('check-dc').click();
    await expect(page.getByTestId('remove-dc-toggle')).toBeInViewport({ ratio: 1 });
  });
});

test('a slider dragged to the left edge of the screen gives its least, in one undo step', async ({
  page,
}) => {
  await importFile(page, makeTone());
  await openStage(page, 'repair');
  await typeTime(page, 'fade-in', '1200');
  const hand = await fingers(page);
  const from = await centreOf(page, 'fade-in-slider');
  await hand.press(from);
  await hand.moveTo([{ x: 0, y: from.y }]);
  await hand.lift();
  await expect(page.getByTestId('fade-in-field')).toHaveValue('0');
  await page.getByTestId('undo').click();
  await expect(page.getByTestId('fade-in-field')).toHaveValue('1200');
});

test('with one side dead, mono suggests the other, and Trim silence says why its check still fails', async ({
  page,
}) => {
  // The first second is at −57.4 dBFS, and 6 dB lower once mixed with the dead side.
  const sound = "aevalsrc='0|if(lt(t,1),0.0019,0.5)*sin(2*PI*500*t)':s=48000:d=2";
  await importFile(page, makeAudio('one-sided.wav', sound));
  await openStage(page, 'repair');
  await setSwitch(page, 'trim-silence-toggle', true);
  await expectCheck(page, 'silence', 'Passed');
  await setSwitch(page, 'mono-toggle', true);
  await expect(page.getByTestId('silence-remains')).toContainText('After Mix to mono');
  await expect(page.getByTestId('silence-suggestion')).toHaveText('Trim at −57 dBFS');
  await page.getByTestId('silence-suggestion').click();
  await expectCheck(page, 'silence', 'Passed');

  await expect(page.getByTestId('check-peak')).toHaveAccessibleName(/−12.0 dBFS/);
  await expect(page.getByTestId('mono-suggestion')).toHaveText('Use right');
  await page.getByTestId('mono-suggestion').click();
  await expect(page.getByTestId('check-peak')).toHaveAccessibleName(/−6.0 dBFS/);
  await expect(page.getByTestId('mix-note')).toHaveCount(0);
});

test('while the recording is being read, Repair says so and shows no earlier result', async ({
  page,
}) => {
  const slowDown = await slowableFiles(page);
  await importFile(
    page,
    makeAudio('late.wav', "aevalsrc='gt(t,5)*0.5*sin(2*PI*500*t)':s=48000:d=30"),
  );
  await openStage(page, 'repair');
  await expectCheck(page, 'silence', 'Failed');
  await slowDown(1500);
  await moveEndInPlace(page, '20');
  await setSwitch(page, 'trim-silence-toggle', true);
  await expect(page.getByTestId('silence-note')).toContainText(/Working out|Still reading/);
  await expect(page.getByTestId('check-silence')).toHaveCount(0);
  await page.getByTestId('play-pause').click();
  await expect(page.getByTestId('play-waiting')).toContainText('Plays when ready');
  await slowDown(0);
  await expect(page.getByTestId('silence-note')).toContainText('Trims 5 s from the head');
});
