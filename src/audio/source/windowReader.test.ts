import { expect, test } from 'vitest';

import { freeJob } from '@test/memory';

import { createWindowReader, WINDOW_FRAMES } from './windowReader';

test.each([
  { read: [3, 4, 9, 15], decoded: [3, 4, 5, 9, 15] },
  { read: [0, 1, 2, 3], decoded: [0, 1, 2, 3, 4, 5, 6] },
])('an export that reads windows $read has $decoded decoded', async ({ read, decoded }) => {
  const loaded: number[] = [];
  const readFrames = createWindowReader(1, async (window) => {
    loaded.push(window);
    return [];
  });
  for (const frame of read.map((window) => window * WINDOW_FRAMES)) {
    await readFrames(frame, frame + 1, { ...freeJob, priority: 'export' });
  }
  expect(loaded).toEqual(decoded);
});
