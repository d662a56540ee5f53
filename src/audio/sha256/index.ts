import { Fault } from '../errors';
import type { Job } from '../scheduler';
import { THIS_THREAD, type Threads } from '../threads';
import type { ByteSource } from '../types';
import { createSha256, type Sha256State } from './sha256';

export { createSha256, type Sha256State } from './sha256';

const READ_BYTES = 2 ** 19;
/** What a thread is handed at a time. */
const STEP_BYTES = 2 ** 22;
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
}

export async function hashPieces(
  { state, pieces }: { state: Sha256State; pieces: Uint8Array[] },
  job: Job,
): Promise<Sha256State> {
  const hash = createSha256(state);
  for (const bytes of pieces) {
    for (let at = 0; at < bytes.length; at += SLICE_BYTES) {
      await job.checkpoint();
      hash.update(bytes.subarray(at, at + SLICE_BYTES));
    }
  }
  return hash.save();
}

async function readStep(file: ByteSource, offsetBytes: number, job: Job) {
  const endBytes = Math.min(file.sizeBytes, offsetBytes + STEP_BYTES);
  const pieces: Uint8Array[] = [];
  for (let at = offsetBytes; at < endBytes; at += READ_BYTES) {
    await job.checkpoint();
    const lengthBytes = Math.min(READ_BYTES, endBytes - at);
    const bytes = await file.read(at, lengthBytes);
    if (bytes.length < lengthBytes) {
      throw new Fault('missing-file', 'The file changed while it was read');
    }
    pieces.push(bytes);
  }
  return pieces;
}

/** The hash at the file's end, from where it can go on if the file grows. */
export async function hashToEnd(
  file: ByteSource,
  job: Job,
  { resumeFrom, onProgress, onState, threads = THIS_THREAD }: HashOptions = {},
): Promise<Sha256State> {
  let state = resumeFrom ?? createSha256().save();
  let toldBytes = state.hashedBytes;
  let reading = readStep(file, state.hashedBytes, job);
  try {
    while (state.hashedBytes < file.sizeBytes) {
      const pieces = await reading;
      // The next step is read while this one is hashed. A failure is met at the `await` above.
      reading = readStep(file, state.hashedBytes + STEP_BYTES, job);
      reading.catch(() => {});
      state = await threads.run(hashPieces, { state, pieces }, job);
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
