import { Fault } from '../errors';
import type { Job } from '../scheduler';
import { THIS_THREAD, type Threads } from '../threads';
import type { ByteSource } from '../types';
import { createSha256, type Sha256State } from './sha256';

export { createSha256, type Sha256State } from './sha256';

const DEFAULT_STEP_BYTES = 2 ** 20;
/** About three milliseconds of work in Hermes. */
const SLICE_BYTES = 2 ** 14;
const STATE_EVERY_BYTES = 2 ** 25;

interface HashOptions {
  onProgress?: (fraction: number) => void;
  /** A state that `onState` gave for this same file. */
  resumeFrom?: Sha256State;
  /** Called every 32 MB, with a state worth storing. */
  onState?: (state: Sha256State) => void | Promise<void>;
  threads?: Threads;
  /** How much is read, and handed to a thread, at a time. */
  stepBytes?: number;
}

export async function hashStep(
  { state, bytes }: { state: Sha256State; bytes: Uint8Array },
  job: Job,
): Promise<Sha256State> {
  const hash = createSha256(state);
  for (let at = 0; at < bytes.length; at += SLICE_BYTES) {
    await job.checkpoint();
    hash.update(bytes.subarray(at, at + SLICE_BYTES));
  }
  return hash.save();
}

/** The hash at the file's end, from where it can go on if the file grows. */
export async function hashToEnd(
  file: ByteSource,
  job: Job,
  {
    resumeFrom,
    onProgress,
    onState,
    threads = THIS_THREAD,
    stepBytes = DEFAULT_STEP_BYTES,
  }: HashOptions = {},
): Promise<Sha256State> {
  let state = resumeFrom ?? createSha256().save();
  let toldBytes = state.hashedBytes;
  const readStep = (offsetBytes: number) =>
    job.checkpoint().then(() => file.read(offsetBytes, stepBytes));
  let reading = readStep(state.hashedBytes);
  try {
    while (state.hashedBytes < file.sizeBytes) {
      const bytes = await reading;
      if (bytes.length === 0) throw new Fault('missing-file', 'The file changed while it was read');
      // The next step is read while this one is hashed. A failure is met at the `await` above.
      reading = readStep(state.hashedBytes + bytes.length);
      reading.catch(() => {});
      state = await threads.run(hashStep, { state, bytes }, job);
      onProgress?.(state.hashedBytes / file.sizeBytes);
      if (state.hashedBytes - toldBytes >= STATE_EVERY_BYTES) {
        toldBytes = state.hashedBytes;
        await onState?.(state);
      }
    }
  } finally {
    // The caller may close the file next, so no read is left running.
    await reading.catch(() => {});
  }
  return state;
}

export const hashFile = async (...request: Parameters<typeof hashToEnd>): Promise<string> =>
  createSha256(await hashToEnd(...request)).digestHex();
