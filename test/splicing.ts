// Cut-outs by brute force, one frame at a time, to hold the app's own splicing to.
import type { Samples } from '@/audio/types';
import type { FrameSpan } from '@/trim/types';

/** Up to 12 parts in order, from one frame long and one frame apart, that leave at least 10 ms. */
export function randomParts(random: () => number, cut: FrameSpan, sampleRate: number) {
  const lastFrame = cut.endFrame - Math.ceil(sampleRate / 100);
  const stride = () => Math.ceil((random() ** 4 * (cut.endFrame - cut.startFrame)) / 3);
  const parts: FrameSpan[] = [];
  let startFrame = Math.max(0, cut.startFrame - 50) + stride();
  while (parts.length < 12 && startFrame < lastFrame) {
    const endFrame = Math.min(lastFrame, startFrame + stride());
    parts.push({ startFrame, endFrame });
    startFrame = endFrame + stride();
  }
  return parts;
}

export function splicedByHand(
  source: Samples,
  sampleRate: number,
  cut: FrameSpan,
  removed: readonly FrameSpan[],
) {
  const isRemoved = new Uint8Array(cut.endFrame);
  for (const part of removed) isRemoved.fill(1, part.startFrame, part.endFrame);
  const sourceFrames: number[] = [];
  const joins: number[] = [];
  for (let frame = cut.startFrame; frame < cut.endFrame; frame++) {
    if (isRemoved[frame]) continue;
    if (sourceFrames.length > 0 && isRemoved[frame - 1]) joins.push(sourceFrames.length);
    sourceFrames.push(frame);
  }

  const crossfaded = new Uint8Array(sourceFrames.length);
  const crossfadeEdges = new Set(joins);
  const samples = source.map((channel) => {
    const kept = new Float32Array(sourceFrames.length).map((_, i) => channel[sourceFrames[i]]);
    joins.forEach((at, n) => {
      const shorterSide = Math.min(at - (joins[n - 1] ?? 0), (joins[n + 1] ?? kept.length) - at);
      const half = Math.floor(Math.min(sampleRate / 100, shorterSide) / 2);
      crossfadeEdges.add(at - half).add(at + half);
      crossfaded.fill(1, at - half, at + half);
      for (let i = -half; i < half; i++) {
        const share = (i + half + 0.5) / (2 * half);
        const outgoing = channel[sourceFrames[at - 1] + 1 + i];
        kept[at + i] = outgoing * (1 - share) + channel[sourceFrames[at] + i] * share;
      }
    });
    return kept;
  });
  return { samples, sourceFrames, joins, crossfaded, crossfadeEdges };
}

/** Infinite where the two differ in shape. */
export const largestDifference = (a: Samples, b: Samples) =>
  a.length === b.length && a[0].length === b[0].length
    ? Math.max(
        ...a.map((channel, n) =>
          channel.reduce((most, value, i) => Math.max(most, Math.abs(value - b[n][i])), 0),
        ),
      )
    : Infinity;
