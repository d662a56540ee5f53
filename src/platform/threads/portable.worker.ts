import type { Job } from '@/audio/scheduler';

import { serve } from '../workerCalls.web';
import { PORTABLE_WORK } from './portable';

/** Nothing is drawn on this thread, so work never gives way. */
const UNBROKEN: Job = { priority: 'export', checkpoint: async () => {} };

const operations = {
  run: (place: number, input: unknown) => PORTABLE_WORK[place](input as never, UNBROKEN),
};

export type ThreadOperations = typeof operations;

serve(operations);
