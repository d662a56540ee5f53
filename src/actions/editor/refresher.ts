import { Cancelled } from '@/audio/errors';
import type { JobControl } from '@/audio/scheduler';
import { scheduler } from '@/platform/scheduler';

/** Work younger than this may finish, so that a steady drag still sees results. */
const PATIENCE_MS = 250;
/** A read can fail once and then succeed, so work is tried this often before the user is told. */
const TRIES = 3;

export interface Refresher {
  request(): void;
  stop(): void;
}

/** Runs `work` one at a time for the screen, and once more after any number of requests meanwhile. */
export function createRefresher(
  work: (job: JobControl) => Promise<void>,
  onError: (error: unknown) => void,
): Refresher {
  let running: { job: JobControl; startedMs: number } | null = null;
  let wanted = false;

  async function run() {
    let failures = 0;
    while (wanted) {
      wanted = false;
      const job = scheduler.createJob('view');
      running = { job, startedMs: performance.now() };
      try {
        await work(job);
        failures = 0;
      } catch (error) {
        if (job.cancelled || error instanceof Cancelled) continue;
        if (++failures < TRIES) wanted = true;
        else onError(error);
      }
    }
    running = null;
  }

  return {
    request() {
      wanted = true;
      if (!running) void run();
      else if (performance.now() - running.startedMs > PATIENCE_MS) running.job.cancel();
    },
    stop() {
      wanted = false;
      running?.job.cancel();
    },
  };
}
