import { expect, test } from 'vitest';

import { readTypedFade } from './fadeText';

test.each([
  ['0', 0],
  ['800', 800],
  [' 803 ', 803],
  ['2000', 2000],
  ['250 ms', 250],
  ['0.8s', 800],
  ['1,5 s', 1500],
  ['８００', 800],
])('reads %j as %i ms', (text, ms) => expect(readTypedFade(text)).toBe(ms));

// "0.8" and "1,500" could be seconds or milliseconds.
test.each(['', ' ', '-5', 'soon', '0.8', '1,500', '8 00'])('refuses %j', (text) =>
  expect(readTypedFade(text)).toBe('unreadable'),
);

test.each(['2001', '3s'])('finds %j too long', (text) =>
  expect(readTypedFade(text)).toBe('tooLong'),
);
