// A spliced clip is measured in pieces: its plain parts from the index, and its crossfades as rendered.
import { spanIndexAtClipFrame, type Splice } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import { rememberedPerOwner } from '../caching/recentlyUsed';
import { MAX_JOINS } from '../edit';
import type { Job } from '../scheduler';
import { sumTotals, totalsOfSamples, type SignalIndex, type Totals } from '../signal-index';
import { plainPartOf } from './joins';
import { splicedReader } from './reader';

/** Its span is in clip frames, and its totals are from before any change of level. */
export interface MeasuredPiece extends FrameSpan {
  /** Where the same samples lie in the source; null for a crossfade. */
  readonly inSource: FrameSpan | null;
  readonly totals: Totals;
}

const rememberedCrossfade = rememberedPerOwner<Totals>(2 * MAX_JOINS);

/** @param within The clip frames to measure; all of them by default. */
export async function measurePieces(
  index: SignalIndex,
  splice: Splice,
  job: Job,
  within: FrameSpan = { startFrame: 0, endFrame: splice.frameCount },
): Promise<MeasuredPiece[]> {
  const { spans, clipStartFrames } = splice;
  const spliced = splicedReader(index.cachedReader, splice);
  const pieces: MeasuredPiece[] = [];
  let doneFrame = within.startFrame;
  for (let i = spanIndexAtClipFrame(splice, doneFrame); doneFrame < within.endFrame; i++) {
    await job.checkpoint();
    const plain = plainPartOf(splice, i, spliced.sampleRate);
    const shift = spans[i].startFrame - clipStartFrames[i];
    if (doneFrame < plain.startFrame) {
      const startFrame = doneFrame;
      const endFrame = (doneFrame = Math.min(plain.startFrame, within.endFrame));
      // In source frames, so that a change elsewhere in the clip leaves the key as it is.
      const join = `${spans[i - 1].endFrame} ${spans[i].startFrame} ${plain.startFrame + shift}`;
      const key = `${join} ${startFrame + shift} ${endFrame + shift}`;
      const totals = await rememberedCrossfade(index, key, async () =>
        totalsOfSamples(await spliced.read(startFrame, endFrame, job), job),
      );
      pieces.push({ startFrame, endFrame, inSource: null, totals });
    }
    const endFrame = Math.min(plain.endFrame, within.endFrame);
    if (doneFrame < endFrame) {
      const inSource = { startFrame: doneFrame + shift, endFrame: endFrame + shift };
      const totals = await index.totals(inSource, job);
      pieces.push({ startFrame: doneFrame, endFrame, inSource, totals });
      doneFrame = endFrame;
    }
  }
  return pieces;
}

export const totalsOfPieces = (pieces: readonly { totals: Totals }[], channels: number) =>
  sumTotals(
    pieces.map((piece) => piece.totals),
    channels,
  );
