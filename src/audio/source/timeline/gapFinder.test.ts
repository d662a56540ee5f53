import { expect, test } from 'vitest';

import { seededRandom } from '@test/signals';

import { createGapFinder } from './gapFinder';

const PACKETS = 5000;

/** @param delayOf How late each packet's stamp is, in seconds. */
function gapsIn(delayOf: (packet: number) => number) {
  const delays = Array.from({ length: PACKETS }, (_, packet) => delayOf(packet));
  const finder = createGapFinder();
  for (let packet = 1; packet < PACKETS; packet++)
    finder.note(packet, delays[packet] - delays[packet - 1]);
  return finder
    .finish(PACKETS)
    .map(({ streamFrame, seconds }) => [streamFrame, Math.round(seconds * 1000)]);
}

test.each([1, 2, 3])('every loss is found at its place and length, seed %i', (seed) => {
  const random = seededRandom(seed);
  const losses: number[][] = [];
  let lostMs = 0;
  const found = gapsIn((packet) => {
    if (packet > 0 && random() < 0.05) {
      losses.push([packet, 10 * Math.ceil(random() * 30)]);
      lostMs += losses[losses.length - 1][1];
    }
    return lostMs / 1000;
  });
  expect(found).toEqual(losses);
});

const random = seededRandom(4);

test.each<[string, (packet: number) => number]>([
  ['jitter', () => random() * 0.04],
  ['packets stamped in bursts', (packet) => -0.02 * (packet % 5)],
  ['a slow clock', (packet) => packet * 1e-4],
  ['one stamp far ahead', (packet) => (packet === 900 ? 60 : 0)],
  ['one stamp far behind', (packet) => (packet === 900 ? -60 : 0)],
  ['many stamps that are out together', (packet) => (packet > 900 && packet < 1200 ? 60 : 0)],
  ['a clock that starts again', (packet) => (packet > 900 ? -18 : 0)],
  ['a clock in the wrong unit', (packet) => packet * 0.02],
])('%s makes no gap', (_, delayOf) => expect(gapsIn(delayOf)).toEqual([]));
