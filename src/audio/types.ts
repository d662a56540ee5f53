import type { FrameSpan } from '@/trim/types';

import type { Job } from './scheduler';

/** One array a channel, all of one length. Full scale is ±1; a 16-bit sample is n / 32768. */
export type Samples = Float32Array[];

export interface ByteSource {
  readonly sizeBytes: number;
  /** A new array at offset 0 of its own buffer. Shorter than asked at the file's end. */
  read(offsetBytes: number, lengthBytes: number): Promise<Uint8Array>;
}

export interface ReadableFile extends ByteSource {
  close(): Promise<void>;
}

export interface WritableFile extends ReadableFile {
  /**
   * Grows the file as needed, with zeros in any gap. Takes `bytes` over: the caller must not touch
   * its buffer again. Throws `noSpace()` on a full disk.
   */
  write(offsetBytes: number, bytes: Uint8Array): Promise<void>;
}

/** One source's rebuildable files. Any of them may be missing or damaged when opened. */
export interface CacheFolder {
  /** Creates the file empty if it is not there. */
  open(name: string): Promise<WritableFile>;
  remove(name: string): Promise<void>;
}

export interface AudioShape {
  readonly sampleRate: number;
  readonly channels: number;
  readonly frameCount: number;
}

/** Frames a to b of any audio, in flat memory. Reads may overlap in time. */
export interface AudioReader extends AudioShape {
  /** Arrays whose buffers are the caller's alone. Frames outside the audio are zeros. */
  read(startFrame: number, endFrame: number, job: Job): Promise<Samples>;
  /** Interleaved samples inside the audio, offered where they are stored as 16-bit PCM. */
  readInt16?(startFrame: number, endFrame: number, job: Job): Promise<Int16Array>;
}

/** Frames of a recording that come, unbroken, from one place in its track's stream of sound. */
export interface TimelinePiece extends FrameSpan {
  readonly streamFrame: number;
  /** The stream's rate there. */
  readonly sampleRate: number;
}

export interface SourceDetails extends AudioShape {
  /** Lower-case identifiers, such as `wav` and `pcm_s16le`. */
  readonly container: string;
  readonly codec: string;
  readonly bitDepth: number | null;
  /** What compressed sound takes, with no picture or tags. Absent where that is not known. */
  readonly soundBytes?: number;
  /** Counts the file's sound tracks from 0. */
  readonly trackIndex: number;
  /** Null where the file has only one. */
  readonly trackName: string | null;
  /**
   * In order, with silence between them. Stored, so that no later reading of the file can shift a
   * saved cut. Null where there are too many to store: they are then worked out from the file.
   */
  readonly timeline: TimelinePiece[] | null;
  /** The file states gaps too long to believe, and they were left out. */
  readonly gapsClosed: boolean;
  /** The file ends before the audio that its header announces. */
  readonly cutShort: boolean;
  /** Spans that do not decode. They keep their place in time, and read as silence. */
  readonly damagedSpans: FrameSpan[];
}

export interface RepairSettings {
  fadeInMs: number;
  fadeOutMs: number;
  removeDc: boolean;
  normalize: boolean;
  normalizeTargetDb: number;
  trimSilence: boolean;
  silenceThresholdDb: number;
  toMono: boolean;
  monoFrom: MonoFrom;
  shortenPauses: boolean;
  /** What a longer pause is shortened to. */
  pauseLengthMs: number;
}

/** Mono is the mix of all channels, or the first or the second alone. */
export type MonoFrom = 'both' | 'left' | 'right';

/** Measurements of the repaired cut, at the source's rate. */
export interface Checks {
  /** -Infinity for digital silence. */
  peakDbfs: number;
  clippedSamples: number;
  /** The mean of the channel whose mean is furthest from zero. */
  dcOffset: number;
  headSilenceMs: number;
  tailSilenceMs: number;
  /** First channel over second; null for mono. */
  channelImbalanceDb: number | null;
}

/** The kinds of file that an export can be. Each has a row in export/formats. */
export const FORMAT_IDS = [
  'wav16',
  'wav24',
  'm4a',
  'wavOriginal',
  'mp3Copy',
  'aacCopy',
  'opusCopy',
] as const;
export type FormatId = (typeof FORMAT_IDS)[number];

export interface VerificationItem {
  id: 'decodes' | 'sampleRate' | 'channels' | 'duration' | 'clipping' | 'edges';
  passed: boolean;
  /** Both are ready to show, with their units. */
  expected: string;
  measured: string;
}
