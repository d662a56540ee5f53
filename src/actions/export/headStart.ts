/** Hashes a long export from storage, in the time that writing and verifying it leave over. */
import { hashToEnd, type Sha256State } from '@/audio/sha256';
import type { WritableFile } from '@/audio/types';
import { sizedFile } from '@/platform/files/common';
import { scheduler } from '@/platform/scheduler';
import { reading, writing } from '@/storage/privateFolder';

import { ON_THIS_DEVICE } from '../hashing';

/** Less than this is not worth opening the file for. */
const LEAST_BEHIND_BYTES = 2 ** 24;

export function createHeadStart() {
  const job = scheduler.createJob('hash');
  let state: Sha256State | undefined;
  let writtenBytes = 0;
  let onlyAppended = true;
  let hashing: Promise<void> | null = null;

  const isBehind = () =>
    !job.cancelled && writtenBytes - (state?.hashedBytes ?? 0) >= LEAST_BEHIND_BYTES;
  const onState = (reached: Sha256State) => void (state = reached);

  async function catchUp(path: string) {
    try {
      while (isBehind()) {
        const options = { resumeFrom: state, onState, ...ON_THIS_DEVICE };
        await reading(path, (file) => hashToEnd(file, job, options).then(onState));
      }
    } catch {
      // The digest goes on from the last state, and meets any lasting fault itself.
      job.cancel();
    }
    hashing = null;
  }

  const followed = (path: string, file: WritableFile) =>
    sizedFile(file.sizeBytes, {
      ...file,
      async write(offsetBytes, bytes) {
        onlyAppended &&= offsetBytes === writtenBytes;
        if (!onlyAppended) job.cancel();
        const endBytes = offsetBytes + bytes.length;
        await file.write(offsetBytes, bytes);
        writtenBytes = endBytes;
        if (isBehind()) hashing ??= catchUp(path);
      },
    });

  return {
    /** Opens the export's file. */
    writing: <T>(path: string, work: (file: WritableFile) => Promise<T>) =>
      writing(path, (file) => work(followed(path, file))),

    /** Resolves with the hash so far, unless what it took in may have been written over. */
    async stop(): Promise<Sha256State | undefined> {
      job.cancel();
      await hashing;
      return onlyAppended ? state : undefined;
    },
  };
}

export type HeadStart = ReturnType<typeof createHeadStart>;
