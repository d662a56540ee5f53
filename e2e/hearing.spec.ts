import type { Page } from '@playwright/test';

import {
  largestStep,
  peakOf,
  pitchHz,
  runsHeard,
  unramped,
  withoutOuterSilence,
} from '@test/listening';

import {
  chooseReadout,
  cutExactly,
  importFile,
  setFineTune,
  setSwitch,
  typeTime,
  waitForWaveform,
} from './support/app';
import { makeAudio } from './support/audio';
import { captureOutput, outputState } from './support/capture';
import { expect, test } from './support/fixtures';
import { centreOf, fingers, rightOf } from './support/touch';
import { pauseAfter, playToEnd, waitUntilPaused } from './support/transport';

const RATE = 48000;

/** Over about a second, so that there is time to hear it. */
async function dragBy(page: Page, testId: string, distancePt: number) {
  const [hand, from] = [await fingers(page), await centreOf(page, testId)];
  await hand.press(from);
  await hand.moveTo([rightOf(from, distancePt)], 40);
  await hand.lift();
}

/** `countingSignal` as a file: each sample names its own frame. */
const counting = (name = 'counting.wav', afterwards = '') =>
  makeAudio(
    name,
    `aevalsrc=(n+1)/2097152:s=${RATE}:d=40${afterwards}`,
    ...(name.endsWith('.wav') ? ['-c:a', 'pcm_s24le'] : ['-sample_fmt', 's32']),
  );

async function open(page: Page, path: string, cut?: [start: string, end: string]) {
  const recorded = await captureOutput(page);
  await importFile(page, path);
  if (cut) await cutExactly(page, ...cut);
  return {
    recorded,
    runs: async () => runsHeard((await recorded()).left),
    rampedRuns: async () => runsHeard(unramped((await recorded()).left, RATE)),
  };
}

test('the cut is heard to the sample, and so is the second either side of each edge', async ({
  page,
}) => {
  const { runs, rampedRuns } = await open(page, counting('counting.flac'), ['1.001', '2.102']);
  await playToEnd(page, 'play-pause');
  expect(await runs()).toEqual([[48_048, 100_896]]);
  await expect(page.getByTestId('playhead-field')).toHaveValue('00:02.102');

  await setFineTune(page, true);
  for (const [edge, side, startFrame] of [
    ['start', 'before', 48_048 - RATE],
    ['start', 'after', 48_048],
    ['end', 'before', 100_896 - RATE],
    ['end', 'after', 100_896],
  ] as const) {
    await chooseReadout(page, edge);
    await playToEnd(page, `hear-${side}`);
    expect(await rampedRuns()).toEqual([[startFrame, startFrame + RATE]]);
  }
});

test('a pause leaves the playhead on the last sound, and leaving closes the output', async ({
  page,
}) => {
  const { recorded } = await open(page, counting());
  await page.getByTestId('play-pause').tap();
  await pauseAfter(page, 700);
  const { left } = await recorded();
  expect(largestStep(left)).toBeLessThan(peakOf(left) / 100);
  const [[startFrame, endFrame], ...others] = runsHeard(unramped(left, RATE));
  expect([startFrame, others]).toEqual([0, []]);
  const shownSeconds = Number((await page.getByTestId('playhead-field').inputValue()).slice(3));
  expect(Math.abs(Number(endFrame) / RATE - shownSeconds)).toBeLessThan(0.007);

  await page.getByTestId('play-pause').tap();
  expect(await outputState(page)).toBe('running');
  await page.getByTestId('editor-done').tap();
  await expect.poll(() => outputState(page)).toBe('closed');
});

test('a loop of 10 ms is seamless, and follows its edge', async ({ page }) => {
  const { recorded } = await open(page, counting(), ['1', '1.01']);
  await chooseReadout(page, 'end');
  await page.getByTestId('loop-toggle').tap();
  await page.getByTestId('play-selection').tap();
  await page.waitForTimeout(600);
  await page.getByTestId('nudge-forward').tap();
  await pauseAfter(page, 600);

  const beforeFade = withoutOuterSilence((await recorded()).left).subarray(0, -0.005 * RATE);
  const passes = runsHeard(beforeFade).slice(0, -1).map(String);
  expect([...new Set(passes)]).toEqual(['48000,48480', '48000,48960']);
  expect(passes.length).toBeGreaterThan(40);
});

test('a long loop’s join is heard at once, and dragging an edge leaves no gap', async ({
  page,
}) => {
  const { rampedRuns } = await open(page, counting(), ['5', '35']);
  await setFineTune(page, true);
  await page.getByTestId('hear-seam').tap();
  await pauseAfter(page, 1500);
  expect(await rampedRuns()).toEqual([
    [34 * RATE, 35 * RATE],
    [5 * RATE, expect.any(Number)],
  ]);

  await setFineTune(page, false);
  await page.getByTestId('play-selection').tap();
  await dragBy(page, 'end-handle', -60);
  await pauseAfter(page, 100);
  await expect(page.getByTestId('end-field')).toHaveValue(/^00:2/);
  expect(await rampedRuns()).toEqual([[5 * RATE, expect.any(Number)]]);
});

test('dragging the playhead plays snatches from under it, without clicks', async ({ page }) => {
  const { recorded } = await open(page, counting());
  await typeTime(page, 'playhead', '10');
  await dragBy(page, 'playhead-handle', 120);
  await page.waitForTimeout(400);
  const { left } = await recorded();
  // The counting signal's level tells the place: 0.23 at 10 s, and 0.46 at 20 s.
  expect(peakOf(left)).toBeGreaterThan(0.4);
  expect(largestStep(left)).toBeLessThan(0.003);
  await waitUntilPaused(page);
});

for (const [rate, channels] of [
  [4000, 1],
  [192000, 8],
]) {
  test(`the last of ${channels} channels at ${rate} Hz has its true pitch`, async ({ page }) => {
    const signals = [...Array(channels - 1).fill('0'), '0.8*sin(2*PI*440*t)'];
    const path = makeAudio('pitch.wav', `aevalsrc=${signals.join('|')}:s=${rate}:d=1`);
    const { recorded } = await open(page, path);
    await playToEnd(page, 'play-selection');
    const { left, sampleRate } = await recorded();
    expect(pitchHz(left, sampleRate)).toBeCloseTo(440, 0);
    expect(withoutOuterSilence(left).length / sampleRate).toBeCloseTo(1, 2);
  });
}

test('A/B changes the sound and keeps the place', async ({ page }) => {
  // The right channel is silent, so the mono mix is the left at half its level, in both ears.
  const path = makeAudio(
    'left.wav',
    `aevalsrc=(n+1)/2097152|0:s=${RATE}:d=40`,
    '-c:a',
    'pcm_f32le',
  );
  const { recorded } = await open(page, path);
  await page.getByTestId('stage-repair').tap();
  await setSwitch(page, 'mono-toggle', true);
  for (const side of ['original', 'repaired', 'original']) {
    await page.getByTestId(`hear-${side}`).tap();
    await page.waitForTimeout(500);
  }
  await pauseAfter(page, 0);

  const { left, right } = await recorded();
  const sum = left.map((sample, i) => sample + right[i]);
  expect(runsHeard(unramped(sum, RATE))).toEqual([[0, expect.any(Number)]]);
  const mixedFrames = withoutOuterSilence(right).length;
  expect(mixedFrames).toBeGreaterThan(0.3 * RATE);
  expect(withoutOuterSilence(left).length - mixedFrames).toBeGreaterThan(0.6 * RATE);
});

test('an export on a throttled processor leaves no gap in the sound', async ({ page }) => {
  const { runs } = await open(page, counting('long.flac', ',apad=whole_dur=1200'));
  await waitForWaveform(page);
  await page.getByTestId('stage-export').tap();
  await page.getByTestId('rate-menu').tap();
  await page.getByTestId('rate-44100').tap();
  await page.getByTestId('play-selection').tap();
  await page.waitForTimeout(500);
  const devtools = await page.context().newCDPSession(page);
  await devtools.send('Emulation.setCPUThrottlingRate', { rate: 4 });
  await page.getByTestId('export-run').tap();
  await page.waitForTimeout(3500);
  await expect(page.getByTestId('export-status')).toHaveText('rendering');
  await devtools.send('Emulation.setCPUThrottlingRate', { rate: 1 });
  expect(await runs()).toEqual([[0, expect.any(Number)]]);
});
