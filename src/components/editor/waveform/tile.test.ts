import { expect, test } from 'vitest';

import { barPaths } from './barPaths';
import { shadePath, signsPath } from './markPaths';
import { NO_TILE, outrunsTile, placeTile, tileFrame } from './tile';

/** A thousand frames to the point. */
const axisAt = (startFrame: number, zoom = 10) => ({
  view: { frameCount: 3_000_000, fitted: null, zoom, startFrame },
  widthPt: 372,
  insetPt: 36,
});

test('the next tile is asked for while the last still reaches well past the screen', () => {
  const drawn = axisAt(1_000_000);
  const place = placeTile(drawn, NO_TILE);
  expect(tileFrame(place, 0)).toBeLessThan(1_000_000 - 200_000);
  expect(tileFrame(place, place.barCount * 3)).toBeGreaterThan(1_300_000 + 200_000);
  for (const [pannedPt, needed] of [
    [-70, true],
    [-40, false],
    [40, false],
    [70, true],
  ] as const) {
    const axis = axisAt(1_000_000 + pannedPt * 1000);
    expect([outrunsTile(axis, drawn.view), placeTile(axis, place) !== place]).toEqual([
      needed,
      needed,
    ]);
  }
  expect(outrunsTile(axisAt(850_000, 5), drawn.view)).toBe(true);
});

test('2,000 thin cut-outs leave the clip in colour, under a row of notches', () => {
  const place = { firstBar: 0, barCount: 100, framesPerBar: 20_000 };
  const parts = Array.from({ length: 2000 }, (_, at) => ({
    startFrame: at * 1000,
    endFrame: at * 1000 + 200,
  }));
  const lanes = [{ min: new Float32Array(100), max: new Float32Array(100) }];
  const bars = { place, lanes, frameCount: 2_000_000, scale: { centre: 0, reach: 1 } };
  expect(barPaths(bars, parts, 100).keptBars.match(/M/g)).toHaveLength(100);
  expect(shadePath(place, parts, 100)).toBe('');
  expect(signsPath(place, parts).match(/M/g)).toHaveLength(51);
});
