// Does seeded random things to the built app. RANDOM_USE_SEEDS=1,2,3 tries other sequences.
import type { Page } from '@playwright/test';

import type { Edit } from '@/audio/edit';
import { peakOf, withoutOuterSilence } from '@test/listening';
import { ffmpegDecode } from '@test/reference';
import { seededRandom } from '@test/signals';

import { field, importFile } from './support/app';
import { makeAudio } from './support/audio';
import { captureOutput } from './support/capture';
import { expect, test } from './support/fixtures';
import { exportFile, openStage } from './support/stages';
import { storedTexts } from './support/store';
import { centreOf, fingers, shownSeconds } from './support/touch';
import { waitUntilPaused } from './support/transport';

const RATE = 48000;
const SECONDS = 2;
const BURSTS = 4;
const MOVES_PER_BURST = 16;

const BUTTONS = `stage-prepare stage-prepare stage-review stage-repair stage-export undo undo redo
  start-here end-here nudge-back nudge-forward cut-out cut-out cut-out-confirm cut-out-confirm
  cut-out-cancel bring-back hear-result clip-new clip-chip fine-tune lock-toggle snap-toggle
  play-pause loop-toggle skip-forward zoom-in zoom-out normalize-toggle remove-dc-toggle`.split(
  /\s+/,
);

async function tapIfOffered(page: Page, testId: string, random = () => 0) {
  const controls = await page.getByTestId(testId).all();
  const control = controls[Math.floor(random() * controls.length)];
  const isOffered = control && (await control.isVisible()) && (await control.isEnabled());
  if (isOffered) await control.tap();
  return isOffered;
}

async function movesOn(page: Page, random: () => number) {
  const hand = await fingers(page);
  const oneOf = <Value>(values: Value[]) => values[Math.floor(random() * values.length)];
  const onWaveform = async () => ({
    x: 20 + 350 * random(),
    y: (await centreOf(page, 'waveform')).y,
  });
  const press = async () => {
    while (!(await tapIfOffered(page, oneOf(BUTTONS), random)));
  };
  const moves = [
    ...Array(10).fill(press),
    async () => hand.tap(await onWaveform()),
    async () => hand.drag(await onWaveform(), 200 * (random() - 0.5)),
    async () => hand.pinch(await centreOf(page, 'waveform'), 120, 40 + 200 * random()),
    async () => {
      const input = field(page, oneOf(['start', 'end', 'length', 'playhead']));
      await input.fill((1.1 * SECONDS * random()).toFixed(3));
      await input.press('Enter');
    },
    async () => {
      await oneOf([() => page.reload(), () => page.goBack()])();
      await expect(page.getByTestId('waveform').or(page.getByTestId('project-row'))).toBeVisible();
      if (!page.url().includes('/project/')) await page.getByTestId('project-row').tap();
      await expect(page.getByTestId('waveform')).toBeVisible();
    },
  ];
  return () => oneOf(moves)();
}

async function storedEdit(page: Page): Promise<Edit & { clipCount: number }> {
  const entries = Object.values(await storedTexts(page)).map((text) => JSON.parse(text));
  const { activeClipId } = entries.find((entry) => entry.workspace).workspace;
  const clips = entries.filter((entry) => entry.edit);
  return { ...clips.find(({ id }) => id === activeClipId).edit, clipCount: clips.length };
}

for (const seed of (process.env.RANDOM_USE_SEEDS ?? '1').split(',')) {
  test(`after random use, what is shown, heard, stored and exported agree (seed ${seed})`, async ({
    page,
  }) => {
    const recorded = await captureOutput(page);
    await importFile(
      page,
      makeAudio('noise.wav', `anoisesrc=c=pink:r=${RATE}:a=0.5:d=${SECONDS}:seed=3`),
    );
    const move = await movesOn(page, seededRandom(Number(seed)));

    for (let burst = 0; burst < BURSTS; burst++) {
      for (let count = 0; count < MOVES_PER_BURST; count++) await move();

      await openStage(page, 'export');
      const loop = page.getByTestId('loop-toggle');
      if (await loop.isChecked()) await loop.tap();
      await waitUntilPaused(page);
      const [inFile] = ffmpegDecode(await exportFile(page, 'wav24')).samples;

      const { cut, removed, clipCount } = await storedEdit(page);
      for (const edge of ['start', 'end'] as const) {
        expect(
          Math.abs((await shownSeconds(page, edge)) - cut[`${edge}Frame`] / RATE),
        ).toBeLessThan(0.00051);
      }
      if (clipCount > 1) await expect(page.getByTestId('clip-chip')).toHaveCount(clipCount);
      let keptFrames = 0;
      for (let frame = cut.startFrame; frame < cut.endFrame; frame++) {
        if (!removed.some((part) => frame >= part.startFrame && frame < part.endFrame))
          keptFrames++;
      }
      expect(inFile.length).toBe(keptFrames);

      await recorded();
      await page.getByTestId('play-selection').tap();
      await page.waitForTimeout(400 + (1000 * keptFrames) / RATE);
      await waitUntilPaused(page);
      const [heard, sounding] = [(await recorded()).left, inFile].map(withoutOuterSilence);
      expect(heard.length).toBe(sounding.length);
      expect(peakOf(heard.map((sample, n) => sample - sounding[n]))).toBeLessThan(2 ** -22);
      await openStage(page, 'prepare');
    }
  });
}
