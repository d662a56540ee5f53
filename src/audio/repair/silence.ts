import { spanFromEdge } from '@/trim/spans';
import { sourceSpansOf, spanIndexAtClipFrame, type Splice } from '@/trim/splice';
import type { Edge } from '@/trim/types';

import type { Job } from '../scheduler';
import { isQuiet, type QuietRule, type SignalIndex } from '../signal-index';
import { plainPartOf } from './joins';
import { splicedReader } from './reader';

const WINDOW_SECONDS = 0.05;

export const silenceWindowFrames = (sampleRate: number) =>
  Math.max(1, Math.round(sampleRate * WINDOW_SECONDS));

/**
 * The length of the silent windows at one end of a clip. The index judges those that are the
 * source's own samples; one that touches a join is rendered.
 */
export async function silentFrames(
  index: SignalIndex,
  splice: Splice,
  from: Edge,
  rule: QuietRule,
  job: Job,
): Promise<number> {
  const spliced = splicedReader(index.cachedReader, splice);
  const { sampleRate, frameCount } = spliced;
  const windowFrames = silenceWindowFrames(sampleRate);
  const inward = (depth: number, frames: number) =>
    spanFromEdge({ startFrame: 0, endFrame: frameCount }, from, depth, frames);

  function plainFramesAhead(depth: number) {
    const frame = inward(depth, 1).startFrame;
    const plain = plainPartOf(splice, spanIndexAtClipFrame(splice, frame), sampleRate);
    if (frame < plain.startFrame || frame >= plain.endFrame) return 0;
    return from === 'start' ? plain.endFrame - frame : frame + 1 - plain.startFrame;
  }

  for (let depth = 0; depth < frameCount;) {
    await job.checkpoint();
    const frames = Math.floor(plainFramesAhead(depth) / windowFrames) * windowFrames;
    if (frames > 0) {
      const [span] = sourceSpansOf(splice, inward(depth, frames));
      const quietFrames = await index.quietFrames({ ...rule, span, from, windowFrames }, job);
      depth += quietFrames;
      if (quietFrames < frames) return depth;
    } else {
      // The last window overlaps the one before, since a few frames have no level about their mean.
      const window = inward(Math.max(0, Math.min(depth, frameCount - windowFrames)), windowFrames);
      if (!isQuiet(await spliced.read(window.startFrame, window.endFrame, job), rule)) return depth;
      depth += windowFrames;
    }
  }
  return frameCount;
}
