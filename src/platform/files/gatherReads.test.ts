import { expect, test, vi } from 'vitest';

import { gatheringReads } from './gatherReads';

test('reads that are asked for together make one call, and each gets its own bytes', async () => {
  const readPlaces = vi.fn(async () => Uint8Array.of(1, 2, 3, 4, 5));
  const read = gatheringReads(vi.fn(), readPlaces);
  const results = await Promise.all([read(900, 2), read(40, 3)]);
  await read(7, 5);

  expect(results).toEqual([Uint8Array.of(1, 2), Uint8Array.of(3, 4, 5)]);
  expect(readPlaces.mock.calls).toEqual([
    [Float64Array.of(900, 2, 40, 3), 5],
    [Float64Array.of(7, 5), 5],
  ]);
});
