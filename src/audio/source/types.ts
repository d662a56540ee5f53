import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import type { AudioReader, CacheFolder, Samples } from '../types';
import type { Packet, PacketFormat } from './codecs/types';

interface DecodedAudio {
  readonly samples: Samples;
  /** What the samples have yet to be multiplied by. Only those that are read then pay for it. */
  readonly gain?: number;
  /** Empties the samples without waiting for the garbage collector. To be called once at most. */
  readonly free?: () => void;
  readonly sampleRate: number;
}

/** Decoded audio, or with null samples a span that does not decode. */
export interface DecodedSpan extends FrameSpan, Pick<DecodedAudio, 'gain' | 'free'> {
  readonly samples: Samples | null;
}

/** What the caller knows about a file that it hands to the device's decoder. */
interface DecodeHints {
  /** A browser resamples whatever it decodes, unless it is told the file's own rate. */
  readonly sampleRate?: number;
  readonly codec?: string;
  readonly bitDepth?: number | null;
}

/**
 * The device's decoder: one small, whole file in. Takes `file` over, and rejects on bad data.
 * Rejects with a `Fault` for audio that it is known to get wrong.
 */
export type Decode = (file: Uint8Array, hints: DecodeHints) => Promise<DecodedAudio>;

export interface SourceEnvironment {
  readonly decode: Decode;
  readonly cache: CacheFolder;
}

/**
 * Packets of one format with no gap between them, in the recording's frames. It starts before
 * frame 0 where there is a lead-in, and takes in any padding at the end.
 */
export interface PacketRun extends FrameSpan {
  readonly format: PacketFormat;
  /** The run's packets that have any of these frames. */
  read(
    startFrame: number,
    endFrame: number,
    job: Job,
  ): Promise<(Packet & { startFrame: number })[]>;
  /** What `read` would give, counted without reading any audio. */
  measure(
    startFrame: number,
    endFrame: number,
    job: Job,
  ): Promise<{ packetCount: number; byteCount: number }>;
}

/**
 * Why a span is not one run of packets: the file holds plain samples, or the span has a gap, an
 * edit, damage, or a change of rate, channels or stream.
 */
export type CopyObstacle = 'samples' | 'gap' | 'edit' | 'damage' | 'change';

export interface SourceReader extends AudioReader {
  packetRun(span: FrameSpan, job: Job): Promise<PacketRun | CopyObstacle>;
  close(): Promise<void>;
}

/** Told of each span that turns out not to decode. */
export type DamageListener = (span: FrameSpan) => void;

export type ProgressListener = (fraction: number) => void;
