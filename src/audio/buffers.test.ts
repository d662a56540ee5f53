import { expect, it } from 'vitest';

import { newBytes, recycle } from './buffers';

it('hands out a recycled buffer as zeros, and only once however many views gave it up', () => {
  const used = newBytes(100_000).fill(7);
  recycle(used.subarray(0, 10), used.subarray(10));
  const [first, second] = [newBytes(100_000), newBytes(100_000)];
  expect([first, second].map(({ buffer }) => buffer === used.buffer)).toEqual([true, false]);
  expect(first.includes(7)).toBe(false);
});

it('keeps no more than 12 MB', () => {
  const given = Array.from({ length: 20 }, () => new Uint8Array(2 ** 20));
  recycle(...given);
  const taken = given.map(() => newBytes(2 ** 20).buffer);
  expect(given.filter(({ buffer }) => taken.includes(buffer)).length).toBe(12);
});
