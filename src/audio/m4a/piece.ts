// A piece is the part of a clip that one encoder works on. Packets are counted from the file's first.
import type { Job } from '../scheduler';
import { AAC_PACKET_FRAMES, type AacTrack } from './aacFile';

/** Opens an encoder whose delay is one packet. */
export type OpenAacEncoder = (
  track: AacTrack,
  onPacket: (packet: Uint8Array) => void,
) => Promise<{
  /** @param pcm Interleaved 16-bit samples. */
  add(pcm: Uint8Array): Promise<void>;
  /** Sends the last packets, and returns the AudioSpecificConfig. */
  finish(): Promise<Uint8Array>;
  close(): Promise<void>;
}>;

export interface Encoding {
  readonly track: AacTrack;
  readonly openEncoder: OpenAacEncoder;
  readPcm(startFrame: number, endFrame: number): Promise<Uint8Array>;
}

/** Cancel takes effect between steps. */
const STEP_PACKETS = 64;

/** @param firstPacket Under 0, the encoder is given that many packets of silence first. */
export async function openPiece(
  { track, openEncoder, readPcm }: Encoding,
  firstPacket: number,
  job: Job,
) {
  const packets = new Map<number, Uint8Array>();
  let nextPacket = firstPacket;
  let nextFrame = firstPacket * AAC_PACKET_FRAMES;
  const encoder = await openEncoder(track, (packet) => packets.set(nextPacket++, packet));

  async function nextPcm(packetCount: number) {
    const startFrame = nextFrame;
    if (startFrame < 0) {
      nextFrame = 0;
      return new Uint8Array(-startFrame * track.channels * 2);
    }
    nextFrame = Math.min(track.frameCount, startFrame + packetCount * AAC_PACKET_FRAMES);
    return readPcm(startFrame, nextFrame);
  }

  const piece = {
    /** By their numbers. Whoever writes one takes it out. */
    packets,
    /** Set once the piece has reached the clip's end. */
    config: null as Uint8Array | null,
    close: encoder.close,
    /** @param onStep Told how many more packets there are. */
    async encodeUpTo(endPacket: number, onStep?: (packetCount: number) => void) {
      while (nextPacket < endPacket && !piece.config) {
        const packetBefore = nextPacket;
        await job.checkpoint();
        if (nextFrame === track.frameCount) piece.config = await encoder.finish();
        else await encoder.add(await nextPcm(Math.min(STEP_PACKETS, endPacket - packetBefore)));
        onStep?.(nextPacket - packetBefore);
      }
    },
  };
  return piece;
}

export type Piece = Awaited<ReturnType<typeof openPiece>>;
