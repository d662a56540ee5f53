import { CLIP_LEVEL, mixToMono } from '../samples';
import type { Samples } from '../types';
import { scanLane, scanStereo, type ScanTarget } from './kernels';
import { BUCKET_FRAMES } from './layout';
import { packedStereoScan } from './packedStereo.generated';

const INT16_FULL_SCALE = 32768;

/** Some audio in memory, with the fastest way to measure it. */
export interface Scanner {
  readonly channels: number;
  readonly frameCount: number;
  /** One bucket. */
  scan(fromFrame: number, toFrame: number, target: ScanTarget): void;
  countClipped(lane: number, fromFrame: number, toFrame: number): number;
}

function countBeyond(
  values: Float32Array | Int16Array,
  from: number,
  to: number,
  step: number,
  limit: number,
) {
  const lowLimit = -limit;
  let count = 0;
  for (let i = from; i < to; i += step) {
    const value = values[i];
    if (value >= limit || value <= lowLimit) count++;
  }
  return count;
}

export function floatScanner(samples: Samples): Scanner {
  const channels = samples.length;
  const frameCount = samples[0].length;
  let mix: Float32Array | undefined;
  function laneValues(lane: number, from: number, to: number) {
    if (lane < channels) return samples[lane];
    mix ??= new Float32Array(frameCount);
    mixToMono(samples, mix, from, to);
    return mix;
  }
  return {
    channels,
    frameCount,
    scan(from, to, target) {
      if (channels === 2 && to % BUCKET_FRAMES === 0)
        return scanStereo(samples[0], samples[1], from, target);
      for (let lane = 0; lane < target.lanes; lane++) {
        scanLane(laneValues(lane, from, to), 1, lane, from, to, target);
      }
    },
    countClipped: (lane, from, to) =>
      countBeyond(laneValues(lane, from, to), from, to, 1, CLIP_LEVEL),
  };
}

/** Pairs of samples as 32-bit integers, less any odd one at the end. */
export function packPairs(values: Int16Array): Int32Array {
  const aligned = values.byteOffset % 4 === 0 ? values : values.slice();
  return new Int32Array(aligned.buffer, aligned.byteOffset, aligned.length >> 1);
}

/** For a whole number of buckets. */
export function int16Scanner(interleaved: Int16Array, channels: 1 | 2): Scanner {
  const limit = CLIP_LEVEL * INT16_FULL_SCALE;
  const frames = channels === 2 ? packPairs(interleaved) : null;
  return {
    channels,
    frameCount: interleaved.length / channels,
    scan: frames
      ? packedStereoScan(frames)
      : (from, to, target) => scanLane(interleaved, 1 / INT16_FULL_SCALE, 0, from, to, target),
    countClipped: (lane, from, to) =>
      frames && lane === channels
        ? countMixBeyond(frames, from, to, limit)
        : countBeyond(interleaved, from * channels + lane, to * channels, channels, limit),
  };
}

function countMixBeyond(frames: Int32Array, from: number, to: number, limit: number) {
  const highSum = limit * 2;
  const lowSum = -highSum;
  let count = 0;
  for (let i = from; i < to; i++) {
    const frame = frames[i];
    const both = ((frame << 16) >> 16) + (frame >> 16);
    if (both >= highSum || both <= lowSum) count++;
  }
  return count;
}
