import { CLIP_LEVEL } from '../samples';
import type { Job } from '../scheduler';
import type { Samples } from '../types';

/** About three milliseconds of work in Hermes. */
export const SLICE_SAMPLES = 2 ** 16;

export interface Level {
  /** Linear, and above 1 where the signal passes full scale. */
  peak: number;
  clippedSamples: number;
}

const LARGEST_UNCLIPPED = CLIP_LEVEL - Number.EPSILON / 2;

/**
 * Per-sample loops compare each sample with one bound, and call `noteSample` only for those beyond
 * it: a new peak or a clipped sample. Both are rare, so measuring costs almost nothing.
 */
export const unremarkableUpTo = (level: Level) => Math.min(level.peak, LARGEST_UNCLIPPED);

/** Returns the new `unremarkableUpTo`. */
export function noteSample(level: Level, sample: number): number {
  const size = sample < 0 ? -sample : sample;
  if (size > level.peak) level.peak = size;
  if (size < CLIP_LEVEL) return unremarkableUpTo(level);
  level.clippedSamples += 1;
  return LARGEST_UNCLIPPED;
}

/** Adds samples to `level`. `fullScale` is the stored value that stands for 1. */
export function measureLevel(level: Level, values: Int16Array | Float32Array, fullScale: number) {
  let high = unremarkableUpTo(level) * fullScale;
  let low = -high;
  for (let i = 0, length = values.length; i < length; i += 1) {
    const value = values[i];
    if (value > high || value < low) {
      high = noteSample(level, value / fullScale) * fullScale;
      low = -high;
    }
  }
}

/** Adds samples as a WAV file stores them to `level`. */
function measureStoredLevel(level: Level, bytes: Uint8Array, bits: 16 | 24) {
  if (bits === 16) {
    const { buffer, byteOffset } = bytes.byteOffset % 2 === 0 ? bytes : new Uint8Array(bytes);
    return measureLevel(level, new Int16Array(buffer, byteOffset, bytes.length / 2), 0x8000);
  }
  // The top byte alone settles most samples, which lie well inside the bounds.
  const tops = new Int8Array(bytes.buffer, bytes.byteOffset, bytes.length);
  let high = unremarkableUpTo(level) * 0x80 - 1;
  let low = -high - 1;
  for (let at = 2, length = tops.length; at < length; at += 3) {
    const top = tops[at];
    if (top > high || top < low) {
      const value = (top << 16) | (bytes[at - 1] << 8) | bytes[at - 2];
      high = noteSample(level, value / 0x800000) * 0x80 - 1;
      low = -high - 1;
    }
  }
}

export function addLevel(level: Level, more: Level): void {
  level.peak = Math.max(level.peak, more.peak);
  level.clippedSamples += more.clippedSamples;
}

export async function measureWindow(
  audio: { bytes: Uint8Array; bits: 16 | 24 } | { samples: Samples },
  job: Job,
): Promise<Level> {
  const level = { peak: 0, clippedSamples: 0 };
  if ('samples' in audio) {
    for (const channel of audio.samples) {
      await job.checkpoint();
      measureLevel(level, channel, 1);
    }
    return level;
  }
  const sliceBytes = (SLICE_SAMPLES * audio.bits) / 8;
  for (let at = 0; at < audio.bytes.length; at += sliceBytes) {
    await job.checkpoint();
    measureStoredLevel(level, audio.bytes.subarray(at, at + sliceBytes), audio.bits);
  }
  return level;
}
