import { fromDb } from '../decibels';
import { Fault } from '../errors';
import type { Job } from '../scheduler';
import { hashFile } from '../sha256';
import { inspectSource, openSource } from '../source';
import type { SourceEnvironment } from '../source/types';
import type { AudioReader, ByteSource } from '../types';
import { measureLevel } from '../wav/level';
import { CUT_SHORT, momentAt, type ReadBack } from './readBack';

const WINDOW_FRAMES = 2 ** 16;
const AUDIBLE_LEVEL = fromDb(-50);
/** Decoding takes most of the time, and hashing the small file the rest. */
const DECODING_SHARE = 0.8;

/** The first audible index from `start` on, going by `step`; -1 if there is none. */
function findAudible(samples: Float32Array, start: number, step: 1 | -1): number {
  for (let i = start; i >= 0 && i < samples.length; i += step) {
    if (samples[i] > AUDIBLE_LEVEL || samples[i] < -AUDIBLE_LEVEL) return i;
  }
  return -1;
}

async function scan(reader: AudioReader, job: Job, onProgress: (fraction: number) => void) {
  const level = { peak: 0, clippedSamples: 0 };
  let firstAudible = Infinity;
  let lastAudible = -Infinity;
  for (let frame = 0; frame < reader.frameCount; frame += WINDOW_FRAMES) {
    const endFrame = Math.min(reader.frameCount, frame + WINDOW_FRAMES);
    for (const samples of await reader.read(frame, endFrame, job)) {
      await job.checkpoint();
      measureLevel(level, samples, 1);
      const first = findAudible(samples, 0, 1);
      if (first < 0) continue;
      firstAudible = Math.min(firstAudible, frame + first);
      lastAudible = Math.max(lastAudible, frame + findAudible(samples, samples.length - 1, -1));
    }
    onProgress(endFrame / reader.frameCount);
  }
  const audibleEnds = [firstAudible, lastAudible].filter(Number.isFinite);
  return { ...level, landmarks: audibleEnds.map((frame) => momentAt(frame, reader.sampleRate)) };
}

/** Null when the file does not open as AAC. Every packet goes through the device's decoder. */
export async function readBackM4a(
  file: ByteSource,
  env: SourceEnvironment,
  job: Job,
  onProgress?: (fraction: number) => void,
): Promise<ReadBack | null> {
  const details = await inspectSource(file, env, job).catch((error: unknown) => {
    if (error instanceof Fault && error.code === 'undecodable') return null;
    throw error;
  });
  if (details?.codec !== 'aac') return null;

  let damaged = details.damagedSpans.length > 0;
  const reader = await openSource(file, details, env, job, () => (damaged = true));
  try {
    const found = await scan(reader, job, (fraction) => onProgress?.(fraction * DECODING_SHARE));
    const sha256 = await hashFile(file, job, {
      onProgress: (fraction) => onProgress?.(DECODING_SHARE + fraction * (1 - DECODING_SHARE)),
    });
    const decodeProblem = details.cutShort ? CUT_SHORT : damaged ? 'Damaged in places' : null;
    return { ...found, reader, sha256, decodeProblem, close: () => reader.close() };
  } catch (error) {
    await reader.close();
    throw error;
  }
}
