import type { FrameSpan } from '@/trim/types';

import { rememberedPerOwner } from '../caching/recentlyUsed';
import type { Job } from '../scheduler';
import type { Samples } from '../types';
import {
  BLOCK_FIELDS,
  BLOCK_FRAMES,
  BLOCK_LEVEL,
  NODE_FRAMES,
  TOP_LEVEL,
  nodeSize,
  runTouching,
  type NodeRun,
} from './layout';
import { floatScanner } from './scanners';
import { summarise } from './summarise';
import type { IndexData } from './types';

/** A node with its place in time. Its lanes lie in `values` from `at` on. */
export interface PlacedNode extends FrameSpan {
  readonly level: number;
  readonly values: Float32Array;
  readonly at: number;
}

export const fieldOf = ({ values, at }: PlacedNode, lane: number, field: number) =>
  values[at + lane * BLOCK_FIELDS + field];

function placeNodes(
  values: Float32Array,
  level: number,
  channels: number,
  { startFrame, endFrame }: FrameSpan,
) {
  const size = nodeSize(level, channels);
  const frames = NODE_FRAMES[level];
  const nodes: PlacedNode[] = [];
  for (let at = 0, start = startFrame; at < values.length; at += size, start += frames) {
    nodes.push({
      level,
      values,
      at,
      startFrame: start,
      endFrame: Math.min(endFrame, start + frames),
    });
  }
  return nodes;
}

/** Block by block, for audio that is in memory. */
export async function measureSamples(samples: Samples, startFrame: number, job: Job) {
  const { blocks } = await summarise(floatScanner(samples), job);
  const endFrame = startFrame + samples[0].length;
  return placeNodes(blocks, BLOCK_LEVEL, samples.length, { startFrame, endFrame });
}

export async function nodesOf({ reader, tree }: IndexData, runs: NodeRun[], job: Job) {
  const nodes: PlacedNode[] = [];
  for (const run of runs) {
    const values = tree.peek(run) ?? (await tree.nodes(run, job));
    const span = { startFrame: run.first * NODE_FRAMES[run.level], endFrame: reader.frameCount };
    nodes.push(...placeNodes(values, run.level, reader.channels, span));
  }
  return nodes;
}

/** The next finer nodes under nodes that lie above the block level. */
export function splitNodes(data: IndexData, nodes: PlacedNode[], job: Job) {
  const runs: NodeRun[] = [];
  for (const node of nodes) {
    const run = runTouching(node.level - 1, node);
    const last = runs[runs.length - 1];
    if (last?.level === run.level && last.end === run.first)
      runs[runs.length - 1] = { ...last, end: run.end };
    else runs.push(run);
  }
  return nodesOf(data, runs, job);
}

const rememberedEnd = rememberedPerOwner<PlacedNode[]>(4096);

/** The fewest nodes that make up the span exactly. Only its ragged ends are read as samples. */
export async function coverSpan(data: IndexData, span: FrameSpan, job: Job): Promise<PlacedNode[]> {
  const { startFrame, endFrame } = span;
  const innerStart = Math.min(endFrame, Math.ceil(startFrame / BLOCK_FRAMES) * BLOCK_FRAMES);
  const innerEnd = Math.max(innerStart, endFrame - (endFrame % BLOCK_FRAMES));
  const measureEnd = async (from: number, to: number) =>
    from < to
      ? rememberedEnd(data, `${from} ${to}`, async () =>
          measureSamples(await data.cachedReader.read(from, to, job), from, job),
        )
      : [];

  if (innerStart < innerEnd)
    await data.indexer.fill({ startFrame: innerStart, endFrame: innerEnd }, job);
  return [
    ...(await measureEnd(startFrame, innerStart)),
    ...(await nodesOf(data, largestRuns(innerStart, innerEnd), job)),
    ...(await measureEnd(innerEnd, endFrame)),
  ];
}

function largestRuns(startFrame: number, endFrame: number) {
  const runs: { level: number; first: number; end: number }[] = [];
  for (let frame = startFrame; frame < endFrame;) {
    let level = BLOCK_LEVEL;
    while (
      level < TOP_LEVEL &&
      frame % NODE_FRAMES[level + 1] === 0 &&
      frame + NODE_FRAMES[level + 1] <= endFrame
    ) {
      level++;
    }
    const node = frame / NODE_FRAMES[level];
    if (runs[runs.length - 1]?.level === level) runs[runs.length - 1].end++;
    else runs.push({ level, first: node, end: node + 1 });
    frame += NODE_FRAMES[level];
  }
  return runs;
}
