import { Fault } from '../errors';
import type { Job } from '../scheduler';
import type { ByteSource } from '../types';
import { createSha256, type Sha256State } from './sha256';

export { createSha256, type Sha256State } from './sha256';

const READ_BYTES = 2 ** 20;
/** About three milliseconds of work in Hermes. */
const PIECE_BYTES = 2 ** 14;
const STATE_EVERY_BYTES = 2 ** 25;

interface HashOptions {
  onProgress?: (fraction: number) => void;
  /** A state that `onState` gave for this same file. */
  resumeFrom?: Sha256State;
  /** Called every 32 MB, with a state worth storing. */
  onState?: (state: Sha256State) => void | Promise<void>;
}

export async function hashFile(
  file: ByteSource,
  job: Job,
  options: HashOptions = {},
): Promise<string> {
  const hash = createSha256(options.resumeFrom);
  let offsetBytes = options.resumeFrom?.hashedBytes ?? 0;
  let stateBytes = offsetBytes;
  let reading = file.read(offsetBytes, READ_BYTES);
  try {
    while (offsetBytes < file.sizeBytes) {
      const bytes = await reading;
      if (bytes.length === 0) throw new Fault('missing-file', 'The file changed while it was read');
      // The next part is read while this one is hashed. A failure is met at the `await` above.
      reading = file.read(offsetBytes + bytes.length, READ_BYTES);
      reading.catch(() => {});
      for (let at = 0; at < bytes.length; at += PIECE_BYTES) {
        await job.checkpoint();
        hash.update(bytes.subarray(at, at + PIECE_BYTES));
      }
      offsetBytes += bytes.length;
      options.onProgress?.(offsetBytes / file.sizeBytes);
      if (offsetBytes - stateBytes >= STATE_EVERY_BYTES) {
        stateBytes = offsetBytes;
        await options.onState?.(hash.save());
      }
    }
  } finally {
    // The caller may close the file next, so no read is left running.
    await reading.catch(() => {});
  }
  return hash.digestHex();
}
