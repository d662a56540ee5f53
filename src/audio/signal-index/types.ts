import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import type { AudioReader } from '../types';
import type { Indexer } from './indexer';
import type { Lane, Levelling } from './lanes';
import type { QuietQuery } from './quiet';
import type { Totals } from './totals';
import type { Tree } from './tree';

/** Bar n of the file starts at frame floor(n × framesPerBar), and is at least one frame long. */
export interface BarsRequest {
  readonly firstBar: number;
  readonly barCount: number;
  /**
   * Any positive number. Under 256 the bars come from samples, and are exact. From there on their
   * edges move to the nearest node's: by half a bar at most, and a quarter from 512 up.
   */
  readonly framesPerBar: number;
  /** By default, every channel as it is. */
  readonly lanes?: readonly Lane[];
  readonly withRms?: boolean;
}

/** Over all the lanes asked for. Zero outside the file, and NaN where it is not indexed yet. */
export interface Bars {
  readonly min: Float32Array;
  readonly max: Float32Array;
  /** Without any DC offset. Only where asked for, and from 2048 frames a bar up. */
  readonly rms?: Float32Array;
}

/** The level of the whole recording, in even steps of about a tenth of a second or less. */
export interface Envelope {
  readonly stepFrames: number;
  /** The mean square about the local mean, over all channels. NaN where not indexed yet. */
  readonly powers: Float32Array;
}

/** The index's insides, which only the files of this folder see. */
export interface IndexData {
  readonly reader: AudioReader;
  readonly indexer: Indexer;
  readonly tree: Tree;
  readonly cachedReader: AudioReader;
}

export interface SignalIndex {
  /** From 0 to 1. */
  readonly progress: number;
  readonly complete: boolean;
  /** The source, with the last few seconds read kept in memory. For short, repeated reads. */
  readonly cachedReader: AudioReader;
  /** Indexes whatever is missing, and saves it. Rejects with `Cancelled` if the index is closed. */
  build(job: Job): Promise<void>;
  /** Indexes what is missing of a span. */
  fill(span: FrameSpan, job: Job): Promise<void>;
  isIndexed(span: FrameSpan): boolean;
  /** Has this span indexed before the rest. */
  focus(span: FrameSpan): void;
  /** The listener is called as progress grows, at most 200 times in all. */
  subscribe(listener: () => void): () => void;
  /** Never waits for audio that is still to be indexed. */
  bars(request: BarsRequest, job: Job): Promise<Bars>;
  /** Exact to the frame. Like the questions below, it first indexes what it needs. */
  totals(span: FrameSpan, job: Job): Promise<Totals>;
  /** The length of the quiet windows at one end of a span. */
  quietFrames(query: QuietQuery, job: Job): Promise<number>;
  /** How many samples of the span reach the clipping line once levelled. */
  countClipped(span: FrameSpan, levellings: Levelling[], job: Job): Promise<number>;
  /** Narrows down spans that are known to clip once levelled. */
  locateClipping(spans: FrameSpan[], levellings: Levelling[], job: Job): Promise<FrameSpan[]>;
  /** Never waits for audio that is still to be indexed. */
  envelope(job: Job): Promise<Envelope>;
  close(): Promise<void>;
}

export interface IndexedAudio {
  readonly reader: AudioReader;
  readonly index: SignalIndex;
}
