import { Cancelled, Fault } from '@/audio/errors';
import { AAC_PACKET_FRAMES, type AacTrack } from '@/audio/m4a/aacFile';
import type { Job } from '@/audio/scheduler';
import type { AudioShape } from '@/audio/types';

/** Both paths are relative to the private folder. The WAV is 16-bit, mono or stereo. */
export interface EncodeRequest extends AudioShape {
  readonly wavPath: string;
  readonly m4aPath: string;
  readonly bitrateKbps: number;
}

export type OnProgress = (fraction: number) => void;

type Encode = (request: EncodeRequest, job: Job, onProgress: OnProgress) => Promise<void>;

export const trackOf = (request: EncodeRequest, delayFrames: number): AacTrack => ({
  ...request,
  bitsPerSecond: request.bitrateKbps * 1000,
  framesPerPacket: AAC_PACKET_FRAMES,
  delayFrames,
});

function explain(error: unknown): never {
  if (error instanceof Fault || error instanceof Cancelled) throw error;
  const cause = error instanceof Error ? error.message : String(error);
  throw new Fault('encoder', `The M4A encoder failed: ${cause}. WAV export does not need it.`);
}

export const withErrorsExplained =
  (encode: Encode): Encode =>
  (...args) =>
    encode(...args).catch(explain);
