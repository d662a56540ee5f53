import { expect, it } from 'vitest';

import { mergeSpans } from './spans';

const spans = (text: string) =>
  (text.match(/\d+-\d+/g) ?? []).map((pair) => {
    const [startFrame, endFrame] = pair.split('-').map(Number);
    return { startFrame, endFrame };
  });

it.each([
  ['', 3, ''],
  ['20-30 0-10 10-15', 3, '0-15 20-30'],
  ['0-50 10-20 30-40 60-70', 3, '0-50 60-70'],
  ['0-1 10-11 13-14 30-31', 3, '0-1 10-14 30-31'],
  ['0-1 10-11 20-21 30-31', 3, '0-1 10-11 20-31'],
  ['0-1 10-11', 1, '0-11'],
])('merges "%s" into at most %i: "%s"', (given, maxCount, wanted) => {
  expect(mergeSpans(spans(given), maxCount)).toEqual(spans(wanted));
});
