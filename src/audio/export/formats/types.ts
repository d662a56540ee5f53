import type { Splice } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import type { Job } from '../../scheduler';
import type { ProgressListener, SourceEnvironment, SourceReader } from '../../source/types';
import type { Threads } from '../../threads';
import type { AudioReader, AudioShape, ByteSource, SourceDetails, WritableFile } from '../../types';
import type { Level } from '../../wav';
import type { ReadBack } from '../readBack';

export type SourceFacts = SourceDetails & { readonly sizeBytes: number };

/** What is known of a file before any audio is read. */
export interface ExportTarget {
  readonly source: SourceFacts;
  readonly splice: Splice;
  /** Whether a repair changes the samples that are kept. */
  readonly repaired: boolean;
  readonly shape: AudioShape;
  readonly bitrateKbps: number;
}

type Writing = <T>(work: (file: WritableFile) => Promise<T>) => Promise<T>;

/** All that a format is handed to write one file and read it back. */
export interface ExportTask extends ExportTarget {
  readonly sourceBytes: ByteSource;
  readonly sourceReader: SourceReader;
  /** The clip: spliced, repaired and resampled. */
  readonly audio: AudioReader;
  /** The device's decoder, with an empty cache for the written file. */
  readonly env: SourceEnvironment;
  readonly threads: Threads;
  /** Opens the export's own file. */
  readonly writing: Writing;
  /** Opens the 16-bit WAV that `runEncoder` reads. */
  readonly writingEncoderInput: Writing;
  /** The device's AAC encoder, which writes the export's own file. */
  runEncoder(job: Job, onProgress: ProgressListener): Promise<void>;
  /** The clip's level at the source's rate, from the index. */
  indexedLevel(job: Job): Promise<Level>;
}

/** One kind of file that a clip can become. */
export interface FileFormat {
  readonly label: string;
  readonly extension: string;
  readonly mimeType: string;
  /** An encoded file has a bit rate and only a rough size, and overshoots the peaks it is given. */
  readonly encoded?: boolean;
  /** How far the file's length may be from the clip's. */
  readonly toleranceMs: number;
  readonly limits: {
    readonly sampleRates?: readonly number[];
    readonly maxChannels?: number;
    readonly maxBytes?: number;
  };
  /** Why one would choose it, in a few words. */
  describe(target: ExportTarget): string;
  sizeBytes(target: ExportTarget): number;
  /** Room that writing needs beside the file itself. */
  scratchBytes?(target: ExportTarget): number;
  /** Resolves with the level of the signal that it rendered, if it rendered any. */
  write(task: ExportTask, job: Job, onProgress: ProgressListener): Promise<Level | void>;
  /** Decodes the written file and compares it with the clip. Null if it does not open. */
  readBack(
    task: ExportTask,
    file: ByteSource,
    job: Job,
    onProgress: ProgressListener,
  ): Promise<ReadBack | null>;
}

export type Inspection =
  | {
      sizeBytes: number;
      description: string;
      /** What whoever chooses it should know. */
      note?: string;
      /** All of the source that the file holds, where that is more than it plays. */
      held?: FrameSpan;
    }
  | { refusal: string };

/** What "Original quality" is for some sources: their own samples or packets. */
export interface OriginalFormat extends FileFormat {
  takes(source: SourceFacts): boolean;
  /** Why this clip cannot be had so, ready to show. */
  refusal?(target: ExportTarget): string | null;
  /** For a size or a refusal that only the source's audio can tell. */
  inspect?(target: ExportTarget, sourceReader: SourceReader, job: Job): Promise<Inspection>;
}
