import { expect, it } from 'vitest';

import { joinNear, outlinePaths } from './outlinePath';

const BOX = { widthPt: 12, heightPt: 20 };
const span = (startFrame: number, endFrame: number) => ({ startFrame, endFrame });
const lengthsOf = (path: string) => [...path.matchAll(/v([\d.]+)/g)].map((bar) => Number(bar[1]));

it('keeps a lone peak when it squeezes an outline', () => {
  const outline = Array.from({ length: 40 }, (_, at) => (at === 27 ? 99 : 0));
  expect(lengthsOf(outlinePaths(outline, BOX, [span(0, 100)], 100).kept)).toEqual([
    0.1, 0.1, 20, 0.1,
  ]);
});

it('stretches a short outline, and sorts the bars by the cut', () => {
  const paths = outlinePaths([0, 99], BOX, [span(25, 45), span(55, 75)], 100);
  expect(paths).toEqual({
    kept: 'M4.5 -2.5v5.0M7.5 -7.5v15.0',
    dropped: 'M1.5 -0.1v0.1M10.5 -10.0v20.0',
  });
});

it('draws a flat line until there is an outline', () => {
  expect(lengthsOf(outlinePaths([], BOX, [span(0, 100)], 100).kept)).toEqual([0.1, 0.1, 0.1, 0.1]);
});

it('gives one frame to clips that overlap or nearly touch', () => {
  const clips = [span(0, 30), span(10, 20), span(32, 40), span(60, 70)];
  expect(joinNear(clips, 5)).toEqual([span(0, 40), span(60, 70)]);
});

it("frames each of an album's tracks, though they touch", () => {
  const tracks = [span(0, 40), span(40, 90), span(91, 130)];
  expect(joinNear(tracks, 5)).toEqual(tracks);
});
