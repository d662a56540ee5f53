import type { Samples } from '../../types';
import type { ChunkFraming } from './chunks';

/** A way of storing samples in blocks of one size, each of which decodes by itself. */
export interface Encoding {
  /** Named as FFmpeg names it. */
  readonly codec: string;
  readonly bitDepth: number;
  readonly channels: number;
  readonly blockBytes: number;
  /** 1 for everything but ADPCM. */
  readonly blockFrames: number;
  /** The frames that a block cut short at this length still holds. */
  framesInPartBlock?(lengthBytes: number): number;
  /** Decodes blocks into `samples` from `firstFrame` on. May overwrite `bytes`. */
  decode(bytes: Uint8Array, samples: Samples, firstFrame: number): void;
}

/** What a container's header says about the samples in it. */
export interface Layout {
  readonly container: string;
  readonly sampleRate: number;
  readonly encoding: Encoding;
  readonly dataOffsetBytes: number;
  /** Null where the recorder never filled it in: the samples then run to the end of the file. */
  readonly dataBytes: number | null;
  /** Bytes after the samples that their chunk also holds. */
  readonly spareBytes?: number;
  readonly framing: ChunkFraming;
}
