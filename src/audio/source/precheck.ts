import type { Job } from '../scheduler';
import type { ByteSource } from '../types';
import { createTableWriter } from './cache/tableWriter';
import type { Scan } from './containers/types';
import { checkRecording, MAX_SOURCE_SECONDS } from './limits';
import { measureStream } from './sourceCache';

/** Enough of a recording to judge its bit rate by. */
const SAMPLE_SECONDS = 10;

class WithinLimits extends Error {}

/**
 * Refuses a compressed file that is past a limit, without writing anything. Headers can be wrong,
 * so packets are counted, but only for as long as the file looks likely to be too long.
 */
export async function precheckCompressed(source: ByteSource, scan: Scan, job: Job): Promise<void> {
  const counter = createTableWriter(null, async (fraction, seconds) => {
    const likelySeconds = seconds / fraction;
    if (seconds >= SAMPLE_SECONDS && likelySeconds <= MAX_SOURCE_SECONDS) {
      throw new WithinLimits();
    }
    await job.checkpoint();
  });
  try {
    checkRecording((await measureStream(source, scan, counter)).found);
  } catch (error) {
    if (!(error instanceof WithinLimits)) throw error;
  }
}
