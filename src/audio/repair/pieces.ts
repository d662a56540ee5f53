// A spliced clip is measured in pieces: its plain parts from the index, and its crossfades as rendered.
import { clamp } from '@/trim/bounds';
import { sourceSpansOf, spanIndexAtClipFrame, type Splice } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import { perOwner } from '../caching/recentlyUsed';
import { MAX_JOINS } from '../edit';
import type { Job } from '../scheduler';
import { sumTotals, totalsOfSamples, type SignalIndex, type Totals } from '../signal-index';
import { plainPartOf } from './joins';
import { splicedReader } from './reader';

/** Its totals are from before any change of level. */
export interface MeasuredPiece {
  readonly inSource: FrameSpan;
  /** One side of a join, whose samples are not the source's own. */
  readonly crossfaded: boolean;
  readonly totals: Totals;
}

const SPANS_BETWEEN_CHECKPOINTS = 64;

/** Room for two clips with the most joins. */
const piecesBySpan = perOwner<MeasuredPiece[]>(2 * MAX_JOINS + 100);

/** @param within The clip frames to measure; all of them by default. */
export async function measurePieces(
  index: SignalIndex,
  splice: Splice,
  job: Job,
  within: FrameSpan = { startFrame: 0, endFrame: splice.frameCount },
): Promise<MeasuredPiece[]> {
  const { spans, clipStartFrames } = splice;
  const spliced = splicedReader(index.cachedReader, splice);
  const known = piecesBySpan(index);

  async function measureSpan(span: FrameSpan, plain: FrameSpan, shift: number) {
    const inSpan = (clipFrame: number) => clamp(clipFrame + shift, span.startFrame, span.endFrame);
    const stops = [
      span.startFrame,
      inSpan(plain.startFrame),
      inSpan(plain.endFrame),
      span.endFrame,
    ];
    const pieces: MeasuredPiece[] = [];
    for (let part = 0; part < 3; part++) {
      const inSource = { startFrame: stops[part], endFrame: stops[part + 1] };
      if (inSource.startFrame === inSource.endFrame) continue;
      const crossfaded = part !== 1;
      const totals = crossfaded
        ? await totalsOfSamples(
            await spliced.read(stops[part] - shift, stops[part + 1] - shift, job),
            job,
          )
        : await index.totals(inSource, job);
      pieces.push({ inSource, crossfaded, totals });
    }
    return pieces;
  }

  const pieces: MeasuredPiece[] = [];
  let i = spanIndexAtClipFrame(splice, within.startFrame);
  for (const span of sourceSpansOf(splice, within)) {
    if (i % SPANS_BETWEEN_CHECKPOINTS === 0) await job.checkpoint();
    const plain = plainPartOf(splice, i, spliced.sampleRate);
    const shift = spans[i].startFrame - clipStartFrames[i];
    // All that decides the span's sound, in source frames, so that it outlasts a change elsewhere.
    const joinBefore = `${spans[i - 1]?.endFrame} ${spans[i].startFrame} ${plain.startFrame + shift}`;
    const joinAfter = `${plain.endFrame + shift} ${spans[i].endFrame} ${spans[i + 1]?.startFrame}`;
    const key = `${span.startFrame} ${span.endFrame} ${joinBefore} ${joinAfter}`;
    let measured = known.get(key);
    if (!measured) known.set(key, (measured = await measureSpan(span, plain, shift)));
    pieces.push(...measured);
    i++;
  }
  return pieces;
}

export const totalsOfPieces = (pieces: readonly { totals: Totals }[], channels: number) =>
  sumTotals(
    pieces.map((piece) => piece.totals),
    channels,
  );
