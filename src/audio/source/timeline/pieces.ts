// A stream is all the sound that a track holds, in the order in which it is stored. A timeline says
// which pieces of it make up the recording, and where each lies.
import { overlapping } from '@/trim/spans';
import type { FrameSpan } from '@/trim/types';

import { resampledReader } from '../../resample';
import { copyOverlap, silentSamples } from '../../samples';
import type { AudioReader, AudioShape, TimelinePiece } from '../../types';

/** All projects share a store of a few megabytes, so a longer timeline is kept only in the cache. */
const MAX_STORED_PIECES = 50;

export const storedTimeline = (pieces: TimelinePiece[]) =>
  pieces.length <= MAX_STORED_PIECES ? pieces : null;

/** Where in the stream a frame of the recording comes from. */
export const streamFrameAt = (piece: TimelinePiece, frame: number, recordingRate: number) =>
  piece.streamFrame + Math.round((frame - piece.startFrame) * (piece.sampleRate / recordingRate));

/** Every place in the recording where these frames of the stream are heard. */
export function placesOf(span: FrameSpan, pieces: TimelinePiece[], recordingRate: number) {
  return pieces.flatMap((piece): FrameSpan[] => {
    const frameOf = (streamFrame: number) =>
      piece.startFrame +
      Math.round((streamFrame - piece.streamFrame) * (recordingRate / piece.sampleRate));
    const startFrame = Math.max(piece.startFrame, frameOf(span.startFrame));
    const endFrame = Math.min(piece.endFrame, frameOf(span.endFrame));
    return endFrame > startFrame ? [{ startFrame, endFrame }] : [];
  });
}

type ReadFrames = AudioReader['read'];

/** Reads spans that lie apart, each through `readPart` from its own frame 0. The rest is silence. */
export function readAcross<Span extends FrameSpan>(
  spans: Span[],
  channels: number,
  readPart: (span: Span) => ReadFrames,
): ReadFrames {
  return async (startFrame, endFrame, job) => {
    let samples = null;
    for (const span of overlapping(spans, { startFrame, endFrame })) {
      const from = Math.max(startFrame, span.startFrame);
      const to = Math.min(endFrame, span.endFrame);
      const part = await readPart(span)(from - span.startFrame, to - span.startFrame, job);
      if (from === startFrame && to === endFrame && part.length === channels) return part;
      samples ??= silentSamples(channels, endFrame - startFrame);
      copyOverlap(spreadOver(part, channels), from, samples, startFrame);
    }
    return samples ?? silentSamples(channels, endFrame - startFrame);
  };
}

/** A mono part of a joined file sounds in every channel. */
export const spreadOver = (samples: Float32Array[], channels: number) =>
  samples.length === 1
    ? Array<Float32Array>(channels).fill(samples[0])
    : samples.slice(0, channels);

/** The recording that these pieces of a stream make. A piece at another rate is resampled. */
export function timelineReader(
  { sampleRate, channels, frameCount }: AudioShape,
  pieces: TimelinePiece[],
  readStream: ReadFrames,
): AudioReader {
  const resampled = new Map<TimelinePiece, ReadFrames>();

  function readPiece(piece: TimelinePiece): ReadFrames {
    const { streamFrame } = piece;
    if (piece.sampleRate === sampleRate) {
      return (from, to, job) => readStream(streamFrame + from, streamFrame + to, job);
    }
    if (!resampled.has(piece)) {
      const ownFrames = streamFrameAt(piece, piece.endFrame, sampleRate) - streamFrame;
      const alone = timelineReader(
        { sampleRate: piece.sampleRate, channels, frameCount: ownFrames },
        [{ ...piece, startFrame: 0, endFrame: ownFrames }],
        readStream,
      );
      // A resampler holds large tables, so only the last one is kept.
      resampled.clear();
      resampled.set(piece, resampledReader(alone, sampleRate).read);
    }
    return resampled.get(piece)!;
  }

  return { sampleRate, channels, frameCount, read: readAcross(pieces, channels, readPiece) };
}
