import { expect, it } from 'vitest';

import { isSolid, levelToY, readableScale, unlikeSides } from './levelScale';

function drawnShare(offset: number, level: number, knocks: number[] = []) {
  const max = Object.assign(Array(100).fill(offset + level), knocks);
  const scale = readableScale(Array(100).fill(offset - level), max);
  return (levelToY(offset - level, scale, 100) - levelToY(offset + level, scale, 100)) / 100;
}

it.each([
  ['a loud recording', 0, 0.9],
  ['a recording at −60 dBFS', 0, 0.001],
  ['a quiet one riding on a DC offset', 0.05, 0.001],
])('fills most of the height with %s', (_, offset, level) => {
  expect(drawnShare(offset, level)).toBeGreaterThan(0.7);
  expect(drawnShare(offset, level)).toBeLessThan(1);
});

it('does not let one knock flatten a quiet recording', () => {
  expect(drawnShare(0, 0.001, [0.9])).toBeGreaterThan(0.3);
});

it('keeps full scale for silence, and for bars that are not there yet', () => {
  expect(readableScale([0, NaN], [0, NaN])).toEqual({ centre: 0, reach: 1 });
  expect(readableScale([NaN], [NaN])).toEqual({ centre: 0, reach: 1 });
});

it.each([
  ['a loud master with a quiet opening', [0.1, 0.98, 1, 0.95, 1, 0.97, 1, NaN], true],
  ['speech', [0.1, 0.6, 0.2, 0.9, 0.05, 0.7, 0.4, 0.8], false],
  ['silence', [0, 0, 0, 0], false],
])('tells whether the peaks of %s draw as a solid block', (_, peaks, solid) => {
  expect(
    isSolid(
      peaks.map((peak) => -peak),
      peaks,
    ),
  ).toBe(solid);
});

it.each([
  ['ordinary stereo', [1, 0.5, 0.8, 0.9], [0.8, 0.6, 0.3, 1], null],
  ['hiss that differs between words', [1, 0.01, 0.01, 1], [1, 0.001, 0.001, 1], null],
  ['silence, partly indexed', [0, NaN], [0, NaN], null],
  ['a dead right channel', [1, 0.5, 0.8, NaN], [0.001, 0, 0.001, NaN], [false, true]],
  ['a left channel 12 dB down', [0.25, 0.1, 0.2], [1, 0.4, 0.8], [false, false]],
  ['two speakers, one a side', [1, 0.1, 1, 0.1], [0.1, 1, 0.1, 1], [false, false]],
])('tells whether to draw the channels of %s apart', (_, left, right, silentSides) => {
  expect(unlikeSides(left, right)).toEqual(silentSides);
});
