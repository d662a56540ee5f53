import { expect, it } from 'vitest';

import { formatBytes } from './format';

it.each([
  [0, '0 B'],
  [1023, '1023 B'],
  [1024, '1.0 KB'],
  [102_380, '100 KB'],
  [1024 ** 2 - 1, '1.0 MB'],
  [1.5 * 1024 ** 2, '1.5 MB'],
  [2 * 1024 ** 3, '2.0 GB'],
])('shows %d bytes as %s', (bytes, text) => {
  expect(formatBytes(bytes)).toBe(text);
});
