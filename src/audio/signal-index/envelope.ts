import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import {
  BLOCK_FIELDS,
  BLOCK_LEVEL,
  CHUNK_FRAMES,
  ENERGY,
  NODE_FRAMES,
  levelWithin,
  nodeCount,
  nodeSize,
  runSpan,
} from './layout';
import type { Envelope, IndexData } from './types';

const LONGEST_STEP_SECONDS = 0.1;
const NODES_A_READ = 2048;

export async function readEnvelope(
  { reader, indexer, tree }: IndexData,
  job: Job,
): Promise<Envelope> {
  const { channels, frameCount, sampleRate } = reader;
  const level = levelWithin(2 * LONGEST_STEP_SECONDS * sampleRate, BLOCK_LEVEL);
  const stepFrames = NODE_FRAMES[level];
  const powers = new Float32Array(nodeCount(level, frameCount)).fill(NaN);
  function isAnyIndexed({ startFrame, endFrame }: FrameSpan) {
    for (let frame = startFrame; frame < endFrame; frame += CHUNK_FRAMES) {
      if (indexer.isIndexed({ startFrame: frame, endFrame: frame + 1 })) return true;
    }
    return false;
  }
  for (let first = 0; first < powers.length; first += NODES_A_READ) {
    await job.checkpoint();
    const end = Math.min(powers.length, first + NODES_A_READ);
    if (!isAnyIndexed(runSpan({ level, first, end }, frameCount))) continue;
    const nodes = await tree.nodesSoFar({ level, first, end }, job);
    fillPowers(powers.subarray(first, end), nodes, channels, stepFrames);
  }
  if (frameCount % stepFrames > 0)
    powers[powers.length - 1] *= stepFrames / (frameCount % stepFrames);
  return { stepFrames, powers };
}

function fillPowers(powers: Float32Array, nodes: Float32Array, channels: number, frames: number) {
  const size = nodeSize(BLOCK_LEVEL, channels);
  const fields = BLOCK_FIELDS;
  const samples = frames * channels;
  for (let step = 0, count = powers.length, at = ENERGY; step < count; step++, at += size) {
    let energy = nodes[at];
    for (let channel = 1; channel < channels; channel++) energy += nodes[at + channel * fields];
    powers[step] = energy / samples;
  }
}
