import { concatBytes } from '../../bytes';
import type { Codec, PacketFormat } from './types';

// MPEG audio, layers II and III. Every function takes the position of a frame's header.

const KBPS_LAYER_2 = [0, 32, 48, 56, 64, 80, 96, 112, 128, 160, 192, 224, 256, 320, 384, 0];
const KBPS_LAYER_3 = [0, 32, 40, 48, 56, 64, 80, 96, 112, 128, 160, 192, 224, 256, 320, 0];
const KBPS_LOW_RATES = [0, 8, 16, 24, 32, 40, 48, 56, 64, 80, 96, 112, 128, 144, 160, 0];
const MPEG_1_RATES = [44100, 48000, 32000, 0];
/** By the version field: MPEG-2.5, reserved, MPEG-2, MPEG-1. */
const RATE_SCALES = [0.25, 0, 0.5, 1];

const isMpeg1 = (second: number) => (second & 0x18) === 0x18;
const isLayer3 = (second: number) => (second & 6) === 2;
const sampleRateOf = (second: number, third: number) =>
  MPEG_1_RATES[(third >> 2) & 3] * RATE_SCALES[(second >> 3) & 3];
const framesOf = (second: number) => (isLayer3(second) && !isMpeg1(second) ? 576 : 1152);

/** By the second byte's low five bits and the third byte. A table, as every frame asks. */
const FRAME_BYTES = Uint16Array.from({ length: 32 * 256 }, (_, key) => {
  const second = key >> 8;
  const third = key & 255;
  const sampleRate = sampleRateOf(second, third);
  const mpeg1Kbps = isLayer3(second) ? KBPS_LAYER_3 : KBPS_LAYER_2;
  const kbps = (isMpeg1(second) ? mpeg1Kbps : KBPS_LOW_RATES)[third >> 4];
  if (!kbps || !sampleRate || !(isLayer3(second) || (second & 6) === 4)) return 0;
  return Math.floor((framesOf(second) * kbps * 125) / sampleRate) + ((third >> 1) & 1);
});

/** 0 where there is no header. */
export const mpegFrameBytes = (bytes: Uint8Array, at: number): number =>
  bytes[at] === 0xff && bytes[at + 1] >= 0xe0
    ? FRAME_BYTES[((bytes[at + 1] & 31) << 8) | bytes[at + 2]]
    : 0;

export function mpegFormat(bytes: Uint8Array, at: number): PacketFormat {
  const second = bytes[at + 1];
  return {
    codec: isLayer3(second) ? 'mp3' : 'mp2',
    sampleRate: sampleRateOf(second, bytes[at + 2]),
    channels: bytes[at + 3] >= 0xc0 ? 1 : 2,
    bitDepth: null,
    framesPerPacket: framesOf(second),
    config: new Uint8Array(0),
  };
}

/** The length of a layer III frame's side information, which follows its header. */
export function sideInfoBytes({ channels, framesPerPacket }: PacketFormat): number {
  if (framesPerPacket === 1152) return channels === 1 ? 17 : 32;
  return channels === 1 ? 9 : 17;
}

/** What every MP3 decoder adds to the encoder's own delay. */
export const DECODER_DELAY_FRAMES = 529;
export const MAX_RESERVOIR_BYTES = 511;

export const sideInfoAt = (bytes: Uint8Array, at: number) => at + (bytes[at + 1] & 1 ? 4 : 6);

/** How much of a layer III frame's data lies in the frames before it, in the "bit reservoir". */
export function borrowedBytes(bytes: Uint8Array, at: number): number {
  const side = sideInfoAt(bytes, at);
  return isMpeg1(bytes[at + 1]) ? (bytes[side] << 1) | (bytes[side + 1] >> 7) : bytes[side];
}

/** The frame must be silent. Decoders forget whatever lies before the data that a frame claims. */
export function claimReservoir(bytes: Uint8Array, at: number, heldBytes: number): void {
  const field = isMpeg1(bytes[at + 1]) ? [heldBytes >> 1, heldBytes << 7] : [heldBytes];
  bytes.set(field, sideInfoAt(bytes, at));
}

export function silentFrameLike(frame: Uint8Array): Uint8Array {
  const silent = new Uint8Array(mpegFrameBytes(frame, 0) || frame.length);
  silent.set(frame.subarray(0, 4));
  // No checksum follows.
  silent[1] |= 1;
  return silent;
}

/**
 * Silences frames whose data starts before the file does. Some decoders drop such frames and others
 * keep their time; silenced, they take the same time in all, and still fill the reservoir.
 */
export function silenceOrphans(format: PacketFormat, file: Uint8Array, from: number) {
  const sideBytes = sideInfoBytes(format);
  for (let at = from, heldBytes = 0; heldBytes < MAX_RESERVOIR_BYTES;) {
    const frameBytes = mpegFrameBytes(file, at);
    if (frameBytes === 0) return;
    const side = sideInfoAt(file, at);
    if (borrowedBytes(file, at) > heldBytes) {
      file.fill(0, side, side + sideBytes);
      claimReservoir(file, at, heldBytes);
    }
    at += frameBytes;
    heldBytes += at - side - sideBytes;
  }
}

const TAIL_PACKETS = 3;

export const mpeg: Codec = {
  preRollFrames: () => 1152,
  reservoir: { bytes: MAX_RESERVOIR_BYTES, overheadBytes: (format) => 6 + sideInfoBytes(format) },
  wrap(format, packets) {
    // The silent first frame keeps a decoder from taking a Xing frame for this file's own, and the
    // last ones give it enough frames in a row to recognise even the shortest file.
    const silent = silentFrameLike(packets[0].bytes);
    const file = concatBytes([
      silent,
      ...packets.map((packet) => packet.bytes),
      ...Array<Uint8Array>(TAIL_PACKETS).fill(silent),
    ]);
    if (format.codec === 'mp3') silenceOrphans(format, file, silent.length);
    const { framesPerPacket } = format;
    return { file, leadFrames: framesPerPacket, tailFrames: TAIL_PACKETS * framesPerPacket };
  },
};
