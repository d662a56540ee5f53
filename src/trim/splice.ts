import { byStart, countBefore } from './spans';
import type { FrameSpan } from './types';

/** The source's kept spans laid end to end. It maps a source frame to a clip frame and back. */
export interface Splice {
  /** In order, none empty, and no two touching. */
  readonly spans: readonly FrameSpan[];
  /** The clip frame at which each span starts. */
  readonly clipStartFrames: readonly number[];
  readonly frameCount: number;
}

export function spliceOfSpans(spans: readonly FrameSpan[]): Splice {
  let frameCount = 0;
  const clipStartFrames = spans.map(({ startFrame, endFrame }) => {
    const clipStartFrame = frameCount;
    frameCount += endFrame - startFrame;
    return clipStartFrame;
  });
  return { spans, clipStartFrames, frameCount };
}

/** What is left of `cut`. The removed parts may overlap, reach outside it, and come in any order. */
export function spliceOf(cut: FrameSpan, removed: readonly FrameSpan[] = []): Splice {
  const spans: FrameSpan[] = [];
  let startFrame = cut.startFrame;
  for (const part of [...removed].sort(byStart)) {
    const endFrame = Math.min(part.startFrame, cut.endFrame);
    if (endFrame > startFrame) spans.push({ startFrame, endFrame });
    startFrame = Math.max(startFrame, part.endFrame);
  }
  if (cut.endFrame > startFrame) spans.push({ startFrame, endFrame: cut.endFrame });
  return spliceOfSpans(spans);
}

export const spanIndexAtClipFrame = ({ clipStartFrames }: Splice, clipFrame: number) =>
  Math.max(0, countBefore(clipStartFrames, (startFrame) => startFrame > clipFrame) - 1);

/** In a removed part, this is the span before it. */
export const spanIndexAtSourceFrame = ({ spans }: Splice, sourceFrame: number) =>
  Math.max(0, countBefore(spans, (span) => span.startFrame > sourceFrame) - 1);

/** A frame on a join belongs to the span after it. */
export function toSourceFrame(splice: Splice, clipFrame: number): number {
  const index = spanIndexAtClipFrame(splice, clipFrame);
  return splice.spans[index]!.startFrame + clipFrame - splice.clipStartFrames[index]!;
}

/** A frame that is not kept gives the next one that is, or else the clip's end. */
export function toClipFrame(splice: Splice, sourceFrame: number): number {
  const index = spanIndexAtSourceFrame(splice, sourceFrame);
  const { startFrame, endFrame } = splice.spans[index]!;
  const framesIn = Math.max(0, Math.min(sourceFrame, endFrame) - startFrame);
  return splice.clipStartFrames[index]! + framesIn;
}

/** From the first kept frame of the source to the last. */
export const outerSpan = ({ spans }: Splice): FrameSpan => ({
  startFrame: spans[0].startFrame,
  endFrame: spans[spans.length - 1].endFrame,
});

/** The source's spans that make up some frames of the clip. */
export function sourceSpansOf(splice: Splice, inClip: FrameSpan): FrameSpan[] {
  const { spans, clipStartFrames } = splice;
  const found: FrameSpan[] = [];
  let i = spanIndexAtClipFrame(splice, inClip.startFrame);
  for (; i < spans.length && clipStartFrames[i] < inClip.endFrame; i++) {
    const shift = spans[i].startFrame - clipStartFrames[i];
    const startFrame = Math.max(spans[i].startFrame, inClip.startFrame + shift);
    const endFrame = Math.min(spans[i].endFrame, inClip.endFrame + shift);
    if (endFrame > startFrame) found.push({ startFrame, endFrame });
  }
  return found;
}
