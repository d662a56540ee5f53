import { byStart } from '@/trim/spans';
import type { FrameSpan } from '@/trim/types';

import type { Job } from '../../scheduler';
import type { Levelling } from '../lanes';
import { BLOCK_LEVEL, TOP_LEVEL } from '../layout';
import { coverSpan, splitNodes, type PlacedNode } from '../placedNodes';
import type { IndexData } from '../types';
import { clips } from './count';

export const MAX_CLIPPING_MARKS = 200;

/** Narrows spans that clip down to single blocks, or as far as it can without making too many. */
export async function locateClipping(
  data: IndexData,
  spans: FrameSpan[],
  levellings: Levelling[],
  job: Job,
): Promise<FrameSpan[]> {
  if (spans.length > MAX_CLIPPING_MARKS) return spans;
  const anyClips = (node: PlacedNode) => clips(node, levellings);
  let found: PlacedNode[] = [];
  for (const span of spans) found.push(...(await coverSpan(data, span, job)).filter(anyClips));
  for (let level = TOP_LEVEL; level > BLOCK_LEVEL && found.length <= MAX_CLIPPING_MARKS; level--) {
    const coarse = found.filter((node) => node.level === level).sort(byStart);
    if (coarse.length === 0) continue;
    await job.checkpoint();
    const finer = await splitNodes(data, coarse, job);
    found = found.filter((node) => node.level < level).concat(finer.filter(anyClips));
  }
  return found.map(({ startFrame, endFrame }) => ({ startFrame, endFrame }));
}
