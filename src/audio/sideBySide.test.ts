import { setTimeout as sleep } from 'node:timers/promises';

import { expect, it } from 'vitest';

import { atMost, sideBySide } from './sideBySide';

const fitTogether = atMost(3);

function watchedWork(failingItem?: number) {
  const seen = { running: 0, mostRunning: 0, started: 0 };
  async function start(item: number) {
    seen.started++;
    seen.mostRunning = Math.max(seen.mostRunning, ++seen.running);
    await sleep(item);
    seen.running--;
    if (item === failingItem) throw new Error('Broken');
    return -item;
  }
  return { seen, start };
}

it('finishes items in order, whichever is ready first, with no more under way than allowed', async () => {
  const { seen, start } = watchedWork();
  const finished: string[] = [];
  await sideBySide([9, 1, 5, 2, 7], {
    fitTogether,
    start,
    take: (result, item) => finished.push(`${item}:${result}`),
  });
  expect(finished.join(' ')).toBe('9:-9 1:-1 5:-5 2:-2 7:-7');
  expect(seen.mostRunning).toBe(3);
});

it('starts nothing after a failure, and waits for what is under way', async () => {
  const { seen, start } = watchedWork(1);
  await expect(sideBySide([1, 20, 30, 4, 5], { fitTogether, start, take() {} })).rejects.toThrow(
    'Broken',
  );
  expect(seen).toMatchObject({ started: 3, running: 0 });
});
