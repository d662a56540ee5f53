import type { Threads } from '@/audio/threads';
import { clamp } from '@/trim/bounds';

import { buffersIn, connectWorker } from '../workerCalls.web';
import { PORTABLE_WORK } from './portable';
import type { ThreadOperations } from './portable.worker';

/** The page's own thread cannot feed more. */
const MOST_WORKERS = 3;

const workers = Array.from(
  { length: clamp(navigator.hardwareConcurrency, 1, MOST_WORKERS) },
  () => ({
    ...connectWorker<ThreadOperations>(
      () => new Worker(new URL('./portable.worker', window.location.href)),
    ),
    bytesUnderWay: 0,
  }),
);

export const preloadThreads = (): void => workers.forEach(({ start }) => start());

export const threads: Threads = {
  piecesAtOnce: 2 * workers.length,
  async run(work, input) {
    const bytes = [...buffersIn(input)].reduce((sum, { byteLength }) => sum + byteLength, 0);
    const worker = workers.reduce((a, b) => (b.bytesUnderWay < a.bytesUnderWay ? b : a));
    worker.bytesUnderWay += bytes;
    try {
      return (await worker.call('run', PORTABLE_WORK.indexOf(work), input)) as never;
    } finally {
      worker.bytesUnderWay -= bytes;
    }
  },
};
