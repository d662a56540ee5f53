import { fromDb } from '../decibels';
import { Fault } from '../errors';
import type { Job } from '../scheduler';
import { inspectSource, openSource } from '../source';
import type { SourceEnvironment } from '../source/types';
import type { AudioReader, ByteSource } from '../types';
import { measureLevel } from '../wav/level';
import { lossyComparison } from './compare';
import { CUT_SHORT, NOT_COMPARABLE, type ReadBack } from './readBack';

const WINDOW_FRAMES = 2 ** 16;
const AUDIBLE_LEVEL = fromDb(-50);
const HALF_MOMENT_SECONDS = 0.04;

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
  return { level, audibleEnds };
}

async function findMismatch(
  expected: AudioReader,
  reader: AudioReader,
  frames: number[],
  job: Job,
) {
  const { sampleRate, channels, frameCount } = expected;
  if (reader.sampleRate !== sampleRate || reader.channels !== channels) return NOT_COMPARABLE;
  const halfFrames = Math.ceil(HALF_MOMENT_SECONDS * sampleRate);
  for (const frame of [0, frameCount, frameCount >>> 1, ...frames]) {
    const span = { startFrame: frame - halfFrames, endFrame: frame + halfFrames };
    const difference = await lossyComparison(expected, reader, span, job);
    if (difference) return difference;
  }
  return null;
}

/** Null when the file does not open as AAC. Every packet goes through the device's decoder. */
export async function readBackM4a(
  { file, expected, env }: { file: ByteSource; expected: AudioReader; env: SourceEnvironment },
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
    const { level, audibleEnds } = await scan(reader, job, (fraction) => onProgress?.(fraction));
    const mismatch = await findMismatch(expected, reader, audibleEnds, job);
    const decodeProblem = details.cutShort ? CUT_SHORT : damaged ? 'Damaged in places' : null;
    return { ...level, shape: details, decodeProblem, mismatch };
  } finally {
    await reader.close();
  }
}
