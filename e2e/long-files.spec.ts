import { rmSync, writeFileSync } from 'node:fs';

import type { Page } from '@playwright/test';

import { ffmpeg, ffmpegDecode, snrDb, splitChannels } from '../test/reference';
import { seededRandom } from '../test/signals';
import { cutExactly, importFile, waitForWaveform } from './support/app';
import { makeAudio, scratchPath } from './support/audio';
import { expect, test } from './support/fixtures';
import { exportFile } from './support/stages';
import { centreOf, fingers, loupeFrame } from './support/touch';
import { playToEnd } from './support/transport';

const RATE = 22050;
const made: string[] = [];
test.afterEach(() => made.splice(0).forEach((path) => rmSync(path)));

/** Just over an hour of noise, from a piece whose odd length makes any slip in time show. */
function makeHour(extension: string): string {
  const pieceExtension = extension === 'm4a' ? 'aac' : extension;
  const noise = `anoisesrc=c=pink:r=${RATE}:a=0.5:d=61.37:seed=5`;
  const options = extension === 'm4a' ? ['-aac_pns', '0'] : [];
  const piece = makeAudio(`piece.${pieceExtension}`, noise, ...options);
  const path = scratchPath(`hour.${extension}`);
  ffmpeg('-stream_loop', '58', '-i', piece, '-c', 'copy', path);
  made.push(piece, path);
  return path;
}

for (const extension of ['mp3', 'm4a']) {
  test(`a cut at minute 50 of a one-hour ${extension} exports verified`, async ({ page }) => {
    const path = makeHour(extension);
    await importFile(page, path);
    await expect(page.getByTestId('detail-duration')).toHaveText(/^1:00:2/);
    await cutExactly(page, '50:00', '50:03');
    const exported = ffmpegDecode(await exportFile(page, 'wav24'));

    const span = `atrim=start_sample=${3000 * RATE}:end_sample=${3003 * RATE}`;
    const expected = splitChannels(ffmpeg('-i', path, '-af', span, '-f', 'f32le', '-'), 1);
    expect(exported.samples[0].length).toBe(3 * RATE);
    expect(snrDb(expected, exported.samples)).toBeGreaterThan(40);
  });
}

/** Where the tall bars begin and end on screen: what an eye would pick out. */
async function loudStretch(page: Page) {
  await page.waitForTimeout(250);
  const { path, leftX } = await page
    .getByTestId('bars-outside')
    .evaluate((bars: SVGPathElement) => ({
      path: bars.getAttribute('d')!,
      leftX: bars.ownerSVGElement!.getBoundingClientRect().left,
    }));
  const bars = [...path.matchAll(/M(\S+) [^v]+v([^M]+)/g)].map(([, x, height]) => [
    leftX + Number(x),
    Number(height),
  ]);
  const tallest = Math.max(...bars.map(([, height]) => height));
  const xs = bars.filter(([, height]) => height > tallest * 0.8).map(([x]) => x);
  return { left: Math.min(...xs), right: Math.max(...xs) };
}

test('one thumb finds a sentence in an hour and cuts it to the sample', async ({ page }) => {
  const rate = 8000;
  const sentence = { startFrame: 3012 * rate + 1234, endFrame: 3015 * rate + 4321 };
  const random = seededRandom(9);
  const samples = new Int16Array(3600 * rate).map((_, frame) => {
    const spoken = frame >= sentence.startFrame && frame < sentence.endFrame;
    return (random() - 0.5) * (spoken ? 30_000 : 600);
  });
  const [raw, path] = [scratchPath('hour.raw'), scratchPath('interview.wav')];
  made.push(raw, path);
  writeFileSync(raw, samples);
  ffmpeg('-f', 's16le', '-ar', String(rate), '-i', raw, path);
  await importFile(page, path);
  await waitForWaveform(page);

  const hand = await fingers(page);
  const { y } = await centreOf(page, 'waveform');
  let touches = 0;
  const press = (testId: string) => (touches++, page.getByTestId(testId).tap());
  const tapAt = (x: number) => (touches++, hand.tap({ x, y }));
  const drag = async (testId: string, pt: number) => (
    touches++,
    hand.drag(await centreOf(page, testId), pt)
  );

  await tapAt((await loudStretch(page)).left);
  for (let doublings = 0; doublings < 6; doublings++) await press('zoom-in');
  const rough = await loudStretch(page);
  await tapAt(rough.left - 4);
  await press('start-here');
  await tapAt(rough.right + 4);
  await press('end-here');
  await press('fit-selection');
  await press('fine-tune');

  const close = await loudStretch(page);
  const shownFrames = [];
  for (const edge of ['start', 'end'] as const) {
    const edgeX = (await centreOf(page, `${edge}-handle`)).x + (edge === 'start' ? 8 : -8);
    await drag(`${edge}-handle`, (edge === 'start' ? close.left : close.right) - edgeX);
    // The rest as the loupe shows it: 10 ms steps, a long drag, then sample by sample.
    for (let off; (off = sentence[`${edge}Frame`] - (await loupeFrame(page))) !== 0;) {
      expect(touches).toBeLessThan(40);
      if (Math.abs(off) > 60) await press(off > 0 ? 'nudge-forward' : 'nudge-back');
      else
        await drag(
          'loupe',
          Math.abs(off) > 7 ? Math.sign(off) * Math.min(110, 40 + 2 * Math.abs(off)) : off * 6,
        );
    }
    shownFrames.push(await loupeFrame(page));
    await playToEnd(page, edge === 'start' ? 'hear-after' : 'hear-before');
    touches++;
  }
  test.info().annotations.push({ type: 'touches', description: String(touches) });

  const [exported] = ffmpegDecode(await exportFile(page)).samples;
  const expected = Float32Array.from(samples.subarray(...shownFrames), (sample) => sample / 32768);
  expect(shownFrames).toEqual([sentence.startFrame, sentence.endFrame]);
  expect(exported).toEqual(expected);
});
