import { importFile, waitForWaveform } from './support/app';
import { makeAudio } from './support/audio';
import { expect, test } from './support/fixtures';

test('a dead channel is drawn apart, a long pause is marked, and shortening it dims it', async ({
  page,
}) => {
  const bursts = 'aevalsrc=0.001*random(0)+0.5*sin(1400*t)*gt(abs(t-5)\\,2)|0:s=16000:d=10';
  await importFile(page, makeAudio('one-sided.wav', bursts));
  await waitForWaveform(page);
  await expect(page.getByTestId('channel-note')).toHaveText(['Left', 'Right · silent']);

  // Ten seconds lie across 318 pt.
  const seconds = async (testId: string) =>
    ((await page.getByTestId(testId).boundingBox())?.width ?? 0) / 31.8;
  await expect.poll(() => seconds('pause-marks')).toBeCloseTo(4, 0);
  await page.getByTestId('stage-repair').tap();
  await page.getByTestId('shorten-pauses-toggle').tap();
  await expect.poll(() => seconds('removed-parts')).toBeCloseTo(3.5, 0);
});
