/** Reads back an encoded M4A, comparing it with the clip in the same pass that decodes it. */
import { formatFrames } from '@/trim/timeText';

import { recycle } from '../buffers';
import { fromDb } from '../samples';
import type { Job } from '../scheduler';
import type { ProgressListener } from '../source/types';
import type { AudioReader } from '../types';
import { measureLevel } from '../wav/level';
import { compareMoments } from './compare/moments';
import { findDifference, MARGIN_FRAMES } from './compare/throughout';
import { DIFFERENT, NOT_COMPARABLE } from './readBack';
import { areComparable, reopen, type WrittenFile } from './reopen';

const WINDOW_FRAMES = 2 ** 16;
const AUDIBLE_LEVEL = fromDb(-50);

/** The first audible index from `start` on, going by `step`; -1 if there is none. */
function findAudible(samples: Float32Array, start: number, step: 1 | -1): number {
  for (let i = start; i >= 0 && i < samples.length; i += step) {
    if (samples[i] > AUDIBLE_LEVEL || samples[i] < -AUDIBLE_LEVEL) return i;
  }
  return -1;
}

async function scan(
  expected: AudioReader,
  actual: AudioReader,
  job: Job,
  onProgress: ProgressListener,
) {
  const level = { peak: 0, clippedSamples: 0 };
  let firstAudible = Infinity;
  let lastAudible = -Infinity;
  let difference: string | null = null;
  for (let frame = 0; frame < actual.frameCount; frame += WINDOW_FRAMES) {
    const read = (reader: AudioReader) =>
      reader.read(frame - MARGIN_FRAMES, frame + WINDOW_FRAMES + MARGIN_FRAMES, job);
    const decoded = await read(actual);
    for (const channel of decoded) {
      await job.checkpoint();
      const samples = channel.subarray(MARGIN_FRAMES, -MARGIN_FRAMES);
      measureLevel(level, samples, 1);
      const first = findAudible(samples, 0, 1);
      if (first < 0) continue;
      firstAudible = Math.min(firstAudible, frame + first);
      lastAudible = Math.max(lastAudible, frame + findAudible(samples, samples.length - 1, -1));
    }
    if (!difference && areComparable(expected, actual)) {
      const wanted = await read(expected);
      const at = await findDifference(wanted, decoded, actual.sampleRate, job);
      recycle(...wanted);
      if (at !== null)
        difference = `${DIFFERENT} at ${formatFrames(frame + at, actual.sampleRate)}`;
    }
    recycle(...decoded);
    onProgress(Math.min(1, (frame + WINDOW_FRAMES) / actual.frameCount));
  }
  return { level, difference, audibleEnds: [firstAudible, lastAudible].filter(Number.isFinite) };
}

export const readBackM4a = (written: WrittenFile, job: Job, onProgress: ProgressListener) =>
  reopen(written, 'aac', job, async (actual) => {
    const { expected } = written;
    const { level, difference, audibleEnds } = await scan(expected, actual, job, onProgress);
    if (!areComparable(expected, actual)) return { ...level, mismatch: NOT_COMPARABLE };
    // The audible ends show a shift even if the very ends and the middle are silent.
    const frames = [0, expected.frameCount, expected.frameCount >>> 1, ...audibleEnds];
    const mismatch = (await compareMoments(expected, actual, frames, job)) ?? difference;
    return { ...level, mismatch };
  });
