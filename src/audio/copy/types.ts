import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import type { Packet, PacketFormat } from '../source/codecs/types';
import type { PacketRun } from '../source/types';
import type { WritableFile } from '../types';

/** The source's packets that a copy holds. All frames are the source's. */
export interface Excerpt {
  readonly run: PacketRun;
  /** The clip. */
  readonly played: FrameSpan;
  /** From the first packet's start to the last one's end. The file's header hides what is not played. */
  readonly held: FrameSpan;
}

export type PlacedPacket = Packet & { startFrame: number };

export interface PacketWriter {
  /** Takes the excerpt's packets in order. */
  add(packet: PlacedPacket): void;
  /** Writes out what has been added. */
  flush(): Promise<unknown>;
  finish(): Promise<void>;
}

/** How one codec's packets become a file that plays exactly the clip. */
export interface Copier {
  readonly codec: string;
  /** The least that must be decoded before a frame, for that frame to come out right. */
  overlapFrames(format: PacketFormat): number;
  /** Whether a clip that starts partway through its last packet needs another after it. */
  readonly needsPacketAfterStart?: boolean;
  /** The run, with any packet mended that would make a player stumble in a copy. */
  mend?(run: PacketRun, job: Job): Promise<PacketRun>;
  /** About what the file takes beside its packets. */
  overheadBytes(
    excerpt: Excerpt,
    size: { packetCount: number; byteCount: number },
    job: Job,
  ): number | Promise<number>;
  openWriter(file: WritableFile, excerpt: Excerpt, job: Job): Promise<PacketWriter>;
}
