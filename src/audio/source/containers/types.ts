import type { ByteSource } from '../../types';
import type { PacketFormat } from '../codecs/types';
import type { Playlist } from '../timeline/layOut';

// Stored timelines point into the stream that a scan's runs and packets make. So a change to a scan
// must never move a packet in that stream: what is played, and when, is for jumps and the playlist.

export interface RunStart {
  /**
   * Time lost to damage since the previous run, or, if negative, padding to drop from that run's
   * end. A scan may correct it until the scan ends.
   */
  gapFrames: number;
  /** The encoder's lead-in at the start of this run, which is dropped. */
  readonly skipFrames?: number;
  /** The scan also notes the lost time as a jump, which then says how long it lasts. */
  readonly stamped?: boolean;
  /** The file is whole before this run, so the time was never recorded and is not damage. */
  intact?: boolean;
}

export interface PacketSink {
  /** Call before the first packet, and at each damaged place or change of format. */
  startRun(format: PacketFormat, run: RunStart): void;
  add(offsetBytes: number, lengthBytes: number, frameCount: number): void;
  /** For a packet that does not lie in one known piece of the source. */
  addCopy(bytes: Uint8Array, frameCount: number): void;
  /** By the file's clock, the next packet starts this long after the last one ends. */
  noteJump(seconds: number): void;
  /** Call every few milliseconds, with the share of the scan that is done. */
  pace(fraction: number): Promise<void>;
}

interface ScanResult {
  readonly container: string;
  readonly playlist: Playlist;
  readonly cutShort: boolean;
}

/** Hands every audio packet that is really there to the sink. Throws if there are none to read. */
export type Scan = (source: ByteSource, sink: PacketSink) => Promise<ScanResult>;

/** One sound track. A container that can hold several also says what tells them apart. */
export interface Track {
  readonly scan: Scan;
  readonly isDefault?: boolean;
  readonly title?: string | null;
  /** An ISO 639 code. */
  readonly language?: string | null;
  readonly codec?: string;
  readonly channels?: number | null;
}
