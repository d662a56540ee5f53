/** All that a decoder needs to know besides the packets. */
export interface PacketFormat {
  readonly codec: string;
  readonly sampleRate: number;
  readonly channels: number;
  readonly bitDepth: number | null;
  /** 0 where each packet states its own length. */
  readonly framesPerPacket: number;
  /** The codec's own set-up bytes. */
  readonly config: Uint8Array;
}

export interface Packet {
  readonly bytes: Uint8Array;
  readonly frameCount: number;
}

/** A few seconds of packets as a whole file, which is all that a device's decoder takes. */
export interface WrappedPackets {
  readonly file: Uint8Array;
  /** Decoded frames before the first packet's. Negative where the decoder leaves some out. */
  readonly leadFrames: number;
  /** Decoded frames after the last packet's. */
  readonly tailFrames: number;
  /** Set where the file has spare channels after the real ones. */
  readonly realChannels?: number;
}

/** Gives each packet's length in frames, when shown a stream's packets in order. */
export type PacketClock = (packet: Uint8Array) => number;

export interface Codec {
  /** What must be decoded before a packet for that packet to come out right. */
  preRollFrames(format: PacketFormat): number;
  /** Further payload, before the pre-roll, that the pre-roll may draw on. */
  reservoir?: { bytes: number; overheadBytes(format: PacketFormat): number };
  /** Absent where `framesPerPacket` says it all. */
  createClock?(format: PacketFormat): PacketClock;
  /** Where a packet can differ from its run, the format that it has. The same object if it does not. */
  ownFormat?(format: PacketFormat, packet: Packet): PacketFormat;
  wrap(format: PacketFormat, packets: Packet[]): WrappedPackets;
}
