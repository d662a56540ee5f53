import type { FrameSpan } from '@/trim/types';

/** Each node of the index sums up this many nodes of the level below. */
export const FAN_OUT = 4;

/** Buckets hold only a minimum and a maximum. Every level above holds all the fields. */
export const BUCKET_LEVEL = 0;
export const BLOCK_LEVEL = 1;
/** Audio is read and indexed a chunk at a time. */
export const CHUNK_LEVEL = 4;
/** 2^24 frames a node: the largest count that a 32-bit float holds exactly. */
export const TOP_LEVEL = 8;

export const NODE_FRAMES = Array.from(
  { length: TOP_LEVEL + 1 },
  (_, level) => 256 * FAN_OUT ** level,
);
export const BUCKET_FRAMES = NODE_FRAMES[BUCKET_LEVEL];
export const BLOCK_FRAMES = NODE_FRAMES[BLOCK_LEVEL];
export const CHUNK_FRAMES = NODE_FRAMES[CHUNK_LEVEL];

// The fields of one lane of a node. A node whose first value is NaN is not indexed yet.
export const MIN = 0;
export const MAX = 1;
export const SUM = 2;
/** The sum of squares about each block's own mean, to which an offset adds nothing. */
export const ENERGY = 3;
export const CLIPPED = 4;
/** No block inside the node has a greater RMS about the node's mean. Exact for a block itself. */
export const SPREAD = 5;

export const BUCKET_FIELDS = 2;
export const BLOCK_FIELDS = 6;

export const fieldCount = (level: number) =>
  level === BUCKET_LEVEL ? BUCKET_FIELDS : BLOCK_FIELDS;

/** A lane for each channel, then one for their mix. */
export const laneCount = (channels: number) => (channels > 1 ? channels + 1 : 1);

/** The number of floats in one node. */
export const nodeSize = (level: number, channels: number) =>
  fieldCount(level) * laneCount(channels);

export const nodeCount = (level: number, frameCount: number) =>
  Math.ceil(frameCount / NODE_FRAMES[level]);

/** Consecutive nodes of one level, end exclusive. */
export interface NodeRun {
  readonly level: number;
  readonly first: number;
  readonly end: number;
}

export const runTouching = (level: number, span: FrameSpan): NodeRun => ({
  level,
  first: Math.floor(span.startFrame / NODE_FRAMES[level]),
  end: nodeCount(level, span.endFrame),
});

export const runSpan = ({ level, first, end }: NodeRun, frameCount: number): FrameSpan => ({
  startFrame: first * NODE_FRAMES[level],
  endFrame: Math.min(frameCount, end * NODE_FRAMES[level]),
});

/** The coarsest level with at least two nodes in `frames`, and none finer than `finest`. */
export function levelWithin(frames: number, finest: number): number {
  let level = finest;
  while (level < TOP_LEVEL && NODE_FRAMES[level + 1] * 2 <= frames) level++;
  return level;
}
