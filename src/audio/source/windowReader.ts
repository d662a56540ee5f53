import type { FrameSpan } from '@/trim/types';

import { createRecentLoads, createRecentlyUsed } from '../caching/recentlyUsed';
import { copyOverlap, silentSamples } from '../samples';
import type { Job, Priority } from '../scheduler';
import type { AudioReader } from '../types';
import { spreadOver } from './timeline/pieces';
import type { DecodedSpan } from './types';

/**
 * About three seconds, which decode in a few milliseconds. All readers share one grid of windows,
 * because AAC and Opus come out slightly differently from each starting point, and the same cut
 * must always give the same samples.
 */
export const WINDOW_FRAMES = 2 ** 17;
const WINDOWS_KEPT = 12;

/** Decoders run on other threads, so windows ahead of a steady reader decode side by side. */
const WINDOWS_AHEAD: Record<Priority, number> = {
  playback: 1,
  view: 0,
  export: 6,
  index: 6,
  hash: 0,
};

export const windowSpan = (window: number): FrameSpan => ({
  startFrame: window * WINDOW_FRAMES,
  endFrame: (window + 1) * WINDOW_FRAMES,
});

/** Has all of a span decoded, for the damage that shows. One frame of a window is enough for that. */
export async function decodeThrough(reader: AudioReader, span: FrameSpan, job: Job): Promise<void> {
  const lastFrame = Math.min(reader.frameCount, span.endFrame) - 1;
  for (let frame = Math.max(0, span.startFrame); frame < lastFrame; frame += WINDOW_FRAMES) {
    await reader.read(frame, frame + 1, job);
  }
  await reader.read(lastFrame, lastFrame + 1, job);
}

/**
 * Reads any frames of a stream, from the windows that hold them.
 * @param loadWindow Belongs to no job, so one job's cancel never fails a window that another awaits.
 */
export function createWindowReader(
  channels: number,
  loadWindow: (window: number) => Promise<DecodedSpan[]>,
): AudioReader['read'] {
  const windows = createRecentLoads(WINDOWS_KEPT, loadWindow, (spans) =>
    spans.forEach(({ free }) => free?.()),
  );

  /** For each window lately read, how many were read in a row before it. */
  const readBefore = createRecentlyUsed<number, number>(WINDOWS_KEPT);

  /** Goes no further ahead than the reader has come, so that a short clip wastes little. */
  function readAhead(window: number, job: Job) {
    const inRow = (readBefore.peek(window - 1) ?? -1) + 1;
    readBefore.set(window, inRow);
    const last = window + Math.min(inRow, WINDOWS_AHEAD[job.priority]);
    for (let next = window + 1; next <= last; next++) void windows.get(next);
  }

  return async (startFrame, endFrame, job) => {
    const samples = silentSamples(channels, endFrame - startFrame);
    const copy = (span: DecodedSpan) =>
      span.samples &&
      copyOverlap(
        spreadOver(span.samples, channels),
        span.startFrame,
        samples,
        startFrame,
        span.gain,
      );
    const first = Math.floor(Math.max(0, startFrame) / WINDOW_FRAMES);
    for (let window = first; window * WINDOW_FRAMES < endFrame; window++) {
      await job.checkpoint();
      const copying = windows.get(window).then((spans) => spans.forEach(copy));
      readAhead(window, job);
      await copying;
    }
    return samples;
  };
}
