import { mergeSpans } from '@/trim/spans';
import { toClipFrame } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import { levellingsOf, renderedReader, type MeasuredPiece, type RenderPlan } from '../repair';
import type { Job } from '../scheduler';
import {
  MAX_CLIPPING_MARKS,
  clipsOnceLevelled,
  leavesAlone,
  totalsOfSamples,
  type SignalIndex,
  type Totals,
} from '../signal-index';

/** Short enough to mark where a fade clips. */
const RENDERED_PIECE_FRAMES = 4096;

/** Its span is where it lies in the source, and its totals are of the finished sound. */
interface RenderedPiece extends FrameSpan {
  readonly totals: Totals;
}

/** For the few seconds of a clip that the index cannot answer for. */
export async function measureRendered(
  index: SignalIndex,
  plan: RenderPlan,
  keptSpans: FrameSpan[],
  job: Job,
) {
  const rendered = renderedReader(index.cachedReader, plan);
  const pieces: RenderedPiece[] = [];
  for (const span of keptSpans) {
    for (
      let { startFrame } = span;
      startFrame < span.endFrame;
      startFrame += RENDERED_PIECE_FRAMES
    ) {
      const frames = Math.min(span.endFrame - startFrame, RENDERED_PIECE_FRAMES);
      const clipFrame = toClipFrame(plan.splice, startFrame);
      const samples = await rendered.read(clipFrame, clipFrame + frames, job);
      pieces.push({
        startFrame,
        endFrame: startFrame + frames,
        totals: await totalsOfSamples(samples, job),
      });
    }
  }
  return pieces;
}

/** How many samples of the finished clip are at full scale, and where they lie in the source. */
export async function findClipping(
  index: SignalIndex,
  plan: RenderPlan,
  { steady, faded }: { steady: MeasuredPiece[]; faded: RenderedPiece[] },
  job: Job,
) {
  const levellings = levellingsOf(plan.levels);
  const clipping = steady.filter(({ totals }) =>
    levellings.some((levelling) => clipsOnceLevelled(totals[levelling.lane], levelling)),
  );
  const plainSpans = clipping.filter((piece) => !piece.crossfaded).map((piece) => piece.inSource);
  const marks = [
    ...(await index.locateClipping(plainSpans, levellings, job)),
    ...clipping.filter((piece) => piece.crossfaded).map((piece) => piece.inSource),
  ];

  let count = 0;
  const rendered = [...faded];
  for (const piece of clipping) {
    if (levellings.every(leavesAlone))
      count += levellings.reduce((sum, { lane }) => sum + piece.totals[lane].clipped, 0);
    else if (piece.crossfaded)
      rendered.push(...(await measureRendered(index, plan, [piece.inSource], job)));
    else count += await index.countClipped(piece.inSource, levellings, job);
  }
  for (const piece of rendered) {
    const clipped = levellings.reduce((sum, _, channel) => sum + piece.totals[channel].clipped, 0);
    if (clipped > 0) marks.push(piece);
    count += clipped;
  }
  return { count, spans: mergeSpans(marks, MAX_CLIPPING_MARKS) };
}
