import { CLIP_LEVEL } from '../samples';
import type { Job } from '../scheduler';
import type { Samples } from '../types';
import type { ScanTarget } from './kernels';
import {
  BLOCK_FIELDS,
  BLOCK_FRAMES,
  BLOCK_LEVEL,
  BUCKET_FIELDS,
  BUCKET_FRAMES,
  BUCKET_LEVEL,
  CHUNK_LEVEL,
  CLIPPED,
  ENERGY,
  FAN_OUT,
  MAX,
  MIN,
  NODE_FRAMES,
  SPREAD,
  SUM,
  laneCount,
  nodeCount,
  nodeSize,
} from './layout';
import { floatScanner, int16Scanner, type Scanner } from './scanners';

/** About 2 ms of scanning in Hermes. */
const SAMPLES_BETWEEN_CHECKPOINTS = 65536;

/** The two finest levels of some audio, counted from its own first frame. */
export async function summarise(scanner: Scanner, job: Job) {
  const { channels, frameCount } = scanner;
  const emptyLevel = (level: number) =>
    new Float32Array(nodeCount(level, frameCount) * nodeSize(level, channels));
  const lanes = laneCount(channels);
  const target = { buckets: emptyLevel(BUCKET_LEVEL), sums: new Float64Array(lanes * 2), lanes };
  const blocks = emptyLevel(BLOCK_LEVEL);
  const sliceFrames =
    Math.ceil(SAMPLES_BETWEEN_CHECKPOINTS / channels / BLOCK_FRAMES) * BLOCK_FRAMES;
  for (let from = 0; from < frameCount; from += sliceFrames) {
    await job.checkpoint();
    fillBlocks(scanner, from, Math.min(frameCount, from + sliceFrames), target, blocks);
  }
  return { buckets: target.buckets, blocks };
}

export type ChunkAudio = { samples: Samples } | { interleaved: Int16Array; channels: 1 | 2 };

/** A chunk's nodes, level by level. */
export async function summariseChunk(audio: ChunkAudio, job: Job): Promise<Float32Array[]> {
  const scanner =
    'samples' in audio
      ? floatScanner(audio.samples)
      : int16Scanner(audio.interleaved, audio.channels);
  const { buckets, blocks } = await summarise(scanner, job);
  const levels: Float32Array[] = [buckets, blocks];
  for (let level = BLOCK_LEVEL; level < CHUNK_LEVEL; level++) {
    levels.push(mergeLevel(levels[level], level, scanner.channels, scanner.frameCount));
  }
  return levels;
}

function fillBlocks(
  scanner: Scanner,
  fromFrame: number,
  toFrame: number,
  target: ScanTarget,
  blocks: Float32Array,
) {
  const { buckets, sums, lanes } = target;
  const bucketSize = lanes * BUCKET_FIELDS;
  const bucketFrames = BUCKET_FRAMES;
  const clipLevel = CLIP_LEVEL;
  let at = (fromFrame / BLOCK_FRAMES) * lanes * BLOCK_FIELDS;
  for (let start = fromFrame; start < toFrame; start += BLOCK_FRAMES) {
    const end = Math.min(toFrame, start + BLOCK_FRAMES);
    sums.fill(0);
    for (let frame = start; frame < end; frame += bucketFrames) {
      scanner.scan(frame, frame + bucketFrames < end ? frame + bucketFrames : end, target);
    }
    for (let lane = 0; lane < lanes; lane++, at += BLOCK_FIELDS) {
      let min = 1 / 0;
      let max = -1 / 0;
      let clipped = 0;
      let bucketAt = (start / bucketFrames) * bucketSize + lane * BUCKET_FIELDS;
      for (let frame = start; frame < end; frame += bucketFrames, bucketAt += bucketSize) {
        const low = buckets[bucketAt];
        const high = buckets[bucketAt + 1];
        if (low < min) min = low;
        if (high > max) max = high;
        if (high >= clipLevel || -low >= clipLevel) {
          clipped += scanner.countClipped(lane, frame, Math.min(end, frame + bucketFrames));
        }
      }
      const sum = sums[lane * 2];

      // Rounding would leave a trace of energy in a constant.
      const energy =
        min === max ? 0 : Math.max(0, sums[lane * 2 + 1] - (sum * sum) / (end - start));
      blocks[at + MIN] = min;
      blocks[at + MAX] = max;
      blocks[at + SUM] = sum;
      blocks[at + ENERGY] = energy;
      blocks[at + CLIPPED] = clipped;
      blocks[at + SPREAD] = Math.sqrt(energy / (end - start));
    }
  }
}

/** The level above `children`, which start at a parent's edge and cover `frameCount` frames. */
export function mergeLevel(
  children: Float32Array,
  childLevel: number,
  channels: number,
  frameCount: number,
): Float32Array {
  const size = nodeSize(childLevel, channels);
  const childFrames = NODE_FRAMES[childLevel];
  const parents = new Float32Array(nodeCount(childLevel + 1, frameCount) * size);
  for (let parent = 0; parent * size < parents.length; parent++) {
    const frames = Math.min(childFrames * FAN_OUT, frameCount - parent * childFrames * FAN_OUT);
    for (let laneAt = 0; laneAt < size; laneAt += BLOCK_FIELDS) {
      const firstAt = parent * FAN_OUT * size + laneAt;
      let min = 1 / 0;
      let max = -1 / 0;
      let sum = 0;
      let energy = 0;
      let clipped = 0;
      // The furthest that any block reaches above and below, as mean ± spread.
      let top = -1 / 0;
      let bottom = 1 / 0;
      for (let left = frames, at = firstAt; left > 0; left -= childFrames, at += size) {
        const low = children[at + MIN];
        const high = children[at + MAX];
        const childSum = children[at + SUM];
        const spread = children[at + SPREAD];
        const childMean = childSum / (left < childFrames ? left : childFrames);
        if (low < min) min = low;
        if (high > max) max = high;
        if (childMean + spread > top) top = childMean + spread;
        if (childMean - spread < bottom) bottom = childMean - spread;
        sum += childSum;
        energy += children[at + ENERGY];
        clipped += children[at + CLIPPED];
      }
      const at = parent * size + laneAt;
      parents[at + MIN] = min;
      parents[at + MAX] = max;
      parents[at + SUM] = sum;
      parents[at + ENERGY] = energy;
      parents[at + CLIPPED] = clipped;
      parents[at + SPREAD] = Math.max(top - sum / frames, sum / frames - bottom);
    }
  }
  return parents;
}
