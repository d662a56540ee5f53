import type { FrameSpan } from '@/trim/types';

import {
  levellingsOf,
  renderedReader,
  sourceSpansOf,
  type MeasuredPiece,
  type RenderPlan,
} from '../repair';
import type { Job } from '../scheduler';
import {
  MAX_CLIPPING_MARKS,
  clipsOnceLevelled,
  leavesAlone,
  totalsOfSamples,
  type SignalIndex,
  type Totals,
} from '../signal-index';
import { mergeSpans } from '../spans';

/** Short enough to mark where a fade clips. */
const RENDERED_PIECE_FRAMES = 4096;

/** Its span is in clip frames, and its totals are of the finished sound. */
interface RenderedPiece extends FrameSpan {
  readonly totals: Totals;
}

/** For the few seconds of a clip that the index cannot answer for. */
export async function measureRendered(
  index: SignalIndex,
  plan: RenderPlan,
  inClip: FrameSpan,
  job: Job,
) {
  const rendered = renderedReader(index.cachedReader, plan);
  const pieces: RenderedPiece[] = [];
  for (
    let { startFrame } = inClip;
    startFrame < inClip.endFrame;
    startFrame += RENDERED_PIECE_FRAMES
  ) {
    const endFrame = Math.min(inClip.endFrame, startFrame + RENDERED_PIECE_FRAMES);
    const totals = await totalsOfSamples(await rendered.read(startFrame, endFrame, job), job);
    pieces.push({ startFrame, endFrame, totals });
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
  const countRendered = (pieces: RenderedPiece[]) =>
    pieces
      .flatMap(({ totals }) => totals.slice(0, levellings.length))
      .reduce((sum, { clipped }) => sum + clipped, 0);

  async function countIn(piece: MeasuredPiece) {
    if (levellings.every(leavesAlone))
      return levellings.reduce((sum, { lane }) => sum + piece.totals[lane].clipped, 0);
    if (piece.inSource) return index.countClipped(piece.inSource, levellings, job);
    return countRendered(await measureRendered(index, plan, piece, job));
  }

  const clipping = steady.filter(({ totals }) =>
    levellings.some((levelling) => clipsOnceLevelled(totals[levelling.lane], levelling)),
  );
  let count = countRendered(faded);
  for (const piece of clipping) count += await countIn(piece);

  const plainSpans = clipping.flatMap((piece) => piece.inSource ?? []);
  const shortPieces = [
    ...clipping.filter((piece) => !piece.inSource),
    ...faded.filter((piece) => countRendered([piece]) > 0),
  ];
  const marks = [
    ...(await index.locateClipping(plainSpans, levellings, job)),
    ...shortPieces.flatMap((piece) => sourceSpansOf(plan.splice, piece)),
  ];
  return { count, spans: mergeSpans(marks, MAX_CLIPPING_MARKS) };
}
