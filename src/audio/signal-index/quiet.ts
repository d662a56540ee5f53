import { spanFromEdge } from '@/trim/spans';
import type { Edge, FrameSpan } from '@/trim/types';

import { rememberedPerOwner } from '../caching/recentlyUsed';
import { rmsAboutMean } from '../samples';
import type { Job } from '../scheduler';
import type { Samples } from '../types';
import { takeLane } from './lanes';
import {
  BLOCK_FIELDS,
  BLOCK_FRAMES,
  BLOCK_LEVEL,
  ENERGY,
  MAX,
  MIN,
  SPREAD,
  SUM,
  levelWithin,
  runTouching,
} from './layout';
import { fieldOf, nodesOf, type PlacedNode } from './placedNodes';
import type { IndexData } from './types';

/** How many windows are judged one by one before a longer leap is tried. */
const WINDOWS_A_STEP = 16;
/** The index holds rounded sums, so a window this close to the line is judged on its samples. */
const DOUBT = 1.01;

/** A window is quiet when each lane's RMS, about its mean in that window, is under the threshold. */
export interface QuietRule {
  readonly lanes: readonly number[];
  readonly thresholdRms: number;
}

export interface QuietQuery extends QuietRule {
  /** A whole number of windows. */
  readonly span: FrameSpan;
  readonly from: Edge;
  readonly windowFrames: number;
}

/** Judges one window that is in memory, and may change its samples. */
export const isQuiet = (window: Samples, { lanes, thresholdRms }: QuietRule) =>
  lanes.every((lane) => rmsAboutMean(takeLane(window, lane)) < thresholdRms);

const rememberedFrames = rememberedPerOwner<number>(64);

export const quietFrames = (data: IndexData, query: QuietQuery, job: Job) =>
  rememberedFrames(data, JSON.stringify(query), () => walkInward(data, query, job));

/** Leaps twice as far each time that coarse nodes prove quiet, so an hour of it costs little. */
async function walkInward(data: IndexData, query: QuietQuery, job: Job) {
  const { span, from, windowFrames } = query;
  const length = span.endFrame - span.startFrame;
  const stepFrames = WINDOWS_A_STEP * windowFrames;
  let depth = 0;
  const nodesAhead = (frames: number, level: number) =>
    nodesOf(data, [runTouching(level, spanFromEdge(span, from, depth, frames))], job);

  let leapFrames = stepFrames;
  while (depth < length) {
    await job.checkpoint();
    if (leapFrames > stepFrames) {
      const quiet =
        depth + leapFrames <= length &&
        holdOnlyQuiet(await nodesAhead(leapFrames, levelWithin(leapFrames, BLOCK_LEVEL)), query);
      if (quiet) depth += leapFrames;
      leapFrames = quiet ? leapFrames * 2 : leapFrames / 2;
      continue;
    }
    const blocks = await nodesAhead(stepFrames, BLOCK_LEVEL);
    const stepEnd = Math.min(length, depth + stepFrames);
    for (; depth < stepEnd; depth += windowFrames) {
      const window = spanFromEdge(span, from, depth, windowFrames);
      const quiet =
        judgeByBlocks(window, blocks, query) ??
        isQuiet(await data.cachedReader.read(window.startFrame, window.endFrame, job), query);
      if (!quiet) return depth;
    }
    leapFrames *= 2;
  }
  return length;
}

/** The nodes are longer than a window, so any window lies within two neighbours. */
function holdOnlyQuiet(nodes: PlacedNode[], { lanes, thresholdRms, windowFrames }: QuietQuery) {
  const touchedFrames = (Math.ceil(windowFrames / BLOCK_FRAMES) + 1) * BLOCK_FRAMES;
  return lanes.every((lane) => {
    const meanOf = (node: PlacedNode) =>
      fieldOf(node, lane, SUM) / (node.endFrame - node.startFrame);
    return nodes.every((node, i) => {
      const next = nodes[i + 1] ?? node;
      const blockRms = Math.max(
        fieldOf(node, lane, SPREAD),
        fieldOf(next, lane, SPREAD) + Math.abs(meanOf(next) - meanOf(node)),
      );
      // Half the range caps the RMS too, and is the closer bound on a steady level.
      const range =
        Math.max(fieldOf(node, lane, MAX), fieldOf(next, lane, MAX)) -
        Math.min(fieldOf(node, lane, MIN), fieldOf(next, lane, MIN));
      const meanSquare = Math.min((blockRms ** 2 * touchedFrames) / windowFrames, range ** 2 / 4);
      return meanSquare * DOUBT < thresholdRms ** 2;
    });
  });
}

/** Quiet or not, going by consecutive blocks; null when those that stick out leave it open. */
function judgeByBlocks(window: FrameSpan, blocks: PlacedNode[], query: QuietQuery) {
  const limit = query.thresholdRms ** 2 * query.windowFrames;
  const start = (window.startFrame - blocks[0].startFrame) / BLOCK_FRAMES;
  const end = (window.endFrame - blocks[0].startFrame) / BLOCK_FRAMES;
  let verdict: boolean | null = true;
  for (const lane of query.lanes) {
    if (jointEnergy(blocks, Math.floor(start), Math.ceil(end), lane) * DOUBT < limit) continue;
    if (jointEnergy(blocks, Math.ceil(start), Math.floor(end), lane) >= limit * DOUBT) return false;
    verdict = null;
  }
  return verdict;
}

/** The sum of squares of some blocks about their common mean. More frames never make it less. */
function jointEnergy(blocks: PlacedNode[], first: number, end: number, lane: number) {
  let frames = 0;
  let sum = 0;
  let squares = 0;
  for (let i = first; i < end; i++) {
    const { values, startFrame, endFrame } = blocks[i];
    const at = blocks[i].at + lane * BLOCK_FIELDS;
    frames += endFrame - startFrame;
    sum += values[at + SUM];
    squares += values[at + ENERGY] + values[at + SUM] ** 2 / (endFrame - startFrame);
  }
  return frames > 0 ? squares - (sum * sum) / frames : 0;
}
