import type { Job } from '@/audio/scheduler';

const LOOK_EVERY_MS = 100;

/**
 * Waits for a native call that cannot be stopped. Cancelling the job, or a throw from `onTick`,
 * ends the wait, and the call then runs on by itself.
 */
export async function untilDone<T>(call: Promise<T>, job: Job, onTick?: () => void): Promise<T> {
  let timer: ReturnType<typeof setInterval> | undefined;
  const givenUp = new Promise<never>((_, reject) => {
    timer = setInterval(
      () =>
        job
          .checkpoint()
          .then(() => timer && onTick?.())
          .catch(reject),
      LOOK_EVERY_MS,
    );
  });
  try {
    return await Promise.race([call, givenUp]);
  } finally {
    clearInterval(timer);
    timer = undefined;
  }
}
