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
  for (const part of [...removed].sort((a, b) => a.startFrame - b.startFrame)) {
    const endFrame = Math.min(part.startFrame, cut.endFrame);
    if (endFrame > startFrame) spans.push({ startFrame, endFrame });
    startFrame = Math.max(startFrame, part.endFrame);
  }
  if (cut.endFrame > startFrame) spans.push({ startFrame, endFrame: cut.endFrame });
  return spliceOfSpans(spans);
}

/** The last index whose value is at most `frame`, or else 0. The values must ascend. */
function lastAtOrBefore(count: number, valueAt: (index: number) => number, frame: number) {
  let low = 0;
  let high = count - 1;
  while (low < high) {
    const middle = (low + high + 1) >> 1;
    if (valueAt(middle) <= frame) low = middle;
    else high = middle - 1;
  }
  return low;
}

export const spanIndexAtClipFrame = ({ clipStartFrames }: Splice, clipFrame: number) =>
  lastAtOrBefore(clipStartFrames.length, (index) => clipStartFrames[index]!, clipFrame);

/** In a removed part, this is the span before it. */
export const spanIndexAtSourceFrame = ({ spans }: Splice, sourceFrame: number) =>
  lastAtOrBefore(spans.length, (index) => spans[index]!.startFrame, sourceFrame);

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
