import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { readTypedTime } from './parseTime';
import { formatMs } from './timeText';

const SIX_HOURS_MS = 21_600_000;
const read = (text: string) => readTypedTime(text, 'Start', { minMs: 0, maxMs: SIX_HOURS_MS });

it.each([
  [0, '00:00.000'],
  [59_999.6, '01:00.000'],
  [3_599_999, '59:59.999'],
  [3_600_000, '1:00:00.000'],
  [3_723_004, '1:02:03.004'],
])('shows %d ms as %s', (ms, text) => expect(formatMs(ms)).toBe(text));

describe('a typed time', () => {
  it.each([
    ['5', 5000],
    ['65.5', 65_500],
    ['1,5', 1500],
    ['1:05', 65_000],
    ['1:02:03.004', 3_723_004],
    ['250ms', 250],
    ['90s', 90_000],
    ['  1 : 05 . 25 ', 65_250],
    ['\u00a0250 MS\t', 250],
    ['\u200e5\n', 5000],
    ['.5', 500],
    ['5.', 5000],
    [':30', 30_000],
    ['1.001', 1001],
    ['1.00025', 1000.25],
    ['75:00', 4_500_000],
    ['00:01:02,500', 62_500],
    ['1m30s', 90_000],
    ['1m30', 90_000],
    ['1 min 30,5', 90_500],
    ['1h05', 3_900_000],
    ['1h2m3', 3_723_000],
    ["1'30", 90_000],
    ['1’30”', 90_000],
    ['1′30″', 90_000],
    ['1 h 2 min 3 sec', 3_723_000],
    ['1.5 minutes', 90_000],
    ['１：０５．５', 65_500],
    ['١٫٥', 1500],
    ['۲:۰۵', 125_000],
    ['१:०९', 69_000],
    ['৯০', 90_000],
    ['5。5', 5500],
    ['\u202a1:05\u202c', 65_000],
  ])('%j is %d ms', (text, ms) => expect(read(text)).toEqual({ ms }));

  it.each([
    ['', /Type a time like/],
    ['abc', /Type a time like/],
    ['1e3', /Type a time like/],
    ['1s5', /Type a time like/],
    ['5ms3', /Type a time like/],
    ['m30', /Type a time like/],
    ['1 30', /Type a time like/],
    ['1.02.500', /Type a time like/],
    ['1:2:3:4', /Type a time like/],
    ['1::5', /Type a time like/],
    ['1:75', /up to 59/],
    ['1:60:00', /up to 59/],
    ['1,500ms', /no separator/],
    ['+5', /no sign/],
    ['-1', /^Start must/],
    ['−0.5', /^Start must/],
    ['6:00:00.001', /^Start must/],
    ['9'.repeat(400), /^Start must/],
  ])('%j is refused with its cause and the range', (text, cause) => {
    const { problem } = read(text) as { problem: string };
    expect(problem).toMatch(cause);
    expect(problem).toContain('Start must be from 00:00.000 to 6:00:00.000.');
  });

  it('reads back whatever is shown', () => {
    fc.assert(
      fc.property(fc.nat(SIX_HOURS_MS), (ms) => void expect(read(formatMs(ms))).toEqual({ ms })),
      { seed: 1, numRuns: 2000 },
    );
  });
});
