import type { FrameSpan } from '@/trim/types';

import { perOwner } from '../../caching/recentlyUsed';
import type { Job } from '../../scheduler';
import { forSteadyReading } from '../indexer';
import { clipsOnceLevelled, takeLane, type Levelling } from '../lanes';
import { BLOCK_LEVEL, CHUNK_LEVEL, MAX, MIN, runTouching } from '../layout';
import { coverSpan, fieldOf, nodesOf, splitNodes, type PlacedNode } from '../placedNodes';
import type { IndexData } from '../types';
import {
  addTally,
  cleanTally,
  holds,
  settle,
  startShortlist,
  type Shortlist,
  type Tally,
} from './tally';

const KEPT_BYTES = 12 * 1024 ** 2;
/** About what the objects of one lane take. */
const LANE_BYTES = 300;

/** One entry a lane. Only nodes that were read have shortlists. */
interface Counted {
  readonly tallies: Tally[];
  readonly shortlists: Shortlist[];
}

const countedBefore = perOwner<Counted>(KEPT_BYTES, ({ tallies, shortlists }) =>
  shortlists.reduce((bytes, { near }) => bytes + near.byteLength, tallies.length * LANE_BYTES),
);

const minOf = (node: PlacedNode, lane: number) => fieldOf(node, lane, MIN);
const maxOf = (node: PlacedNode, lane: number) => fieldOf(node, lane, MAX);

export const clips = (node: PlacedNode, levellings: Levelling[]) =>
  levellings.some((each) =>
    clipsOnceLevelled({ min: minOf(node, each.lane), max: maxOf(node, each.lane) }, each),
  );

/** Nodes that stay under the line are ruled out. The rest are counted from samples, and only once. */
export async function countClipped(
  data: IndexData,
  span: FrameSpan,
  levellings: Levelling[],
  job: Job,
): Promise<number> {
  const known = countedBefore(data);

  async function recount(node: PlacedNode, before: Shortlist[] | undefined): Promise<Counted> {
    await job.checkpoint();
    if (node.level > CHUNK_LEVEL) {
      return {
        tallies: await tallyAll(await splitNodes(data, [node], job)),
        shortlists: [],
      };
    }
    const shortlists = before?.every(({ beyond }, i) => holds(beyond, levellings[i]))
      ? before
      : await readShortlists(data, node, levellings, job);
    return {
      tallies: shortlists.map((shortlist, i) => settle(shortlist, levellings[i])),
      shortlists,
    };
  }

  async function tallyAll(parts: PlacedNode[]) {
    const totals = levellings.map(() => cleanTally());
    for (const part of parts) {
      if (!clips(part, levellings)) {
        levellings.forEach(({ lane }, i) =>
          addTally(totals[i], cleanTally(minOf(part, lane), maxOf(part, lane))),
        );
        continue;
      }
      const key = `${levellings[0].lane} ${part.startFrame} ${part.endFrame}`;
      let counted = known.get(key);
      if (!counted?.tallies.every((tally, i) => holds(tally, levellings[i]))) {
        counted = await recount(part, counted?.shortlists);
        known.set(key, counted);
      }
      counted.tallies.forEach((tally, i) => addTally(totals[i], tally));
    }
    return totals;
  }

  const tallies = await tallyAll(await coverSpan(data, span, job));
  return tallies.reduce((count, tally) => count + tally.count, 0);
}

/** One read for all lanes, from the first block that comes near the line to the last. */
async function readShortlists(
  data: IndexData,
  node: PlacedNode,
  levellings: Levelling[],
  job: Job,
) {
  const blocks =
    node.level > BLOCK_LEVEL ? await nodesOf(data, [runTouching(BLOCK_LEVEL, node)], job) : [node];
  const lists = levellings.map((levelling) => {
    const { lane } = levelling;
    const list = startShortlist(levelling);
    return {
      ...list,
      lane,
      blocks: blocks.filter((block) => list.needs(minOf(block, lane), maxOf(block, lane))),
    };
  });
  const needed = lists.flatMap((list) => list.blocks);
  const startFrame = Math.min(...needed.map((block) => block.startFrame));
  const endFrame = Math.max(...needed.map((block) => block.endFrame));
  const samples = await data.cachedReader.read(
    startFrame,
    endFrame,
    node.level === CHUNK_LEVEL ? forSteadyReading(job) : job,
  );

  for (const list of lists) {
    await job.checkpoint();
    for (const block of list.blocks) {
      const [from, to] = [block.startFrame - startFrame, block.endFrame - startFrame];
      list.take(takeLane(samples, list.lane, from, to), from, to);
    }
  }
  return lists.map((list) => list.finish());
}
