import { hasText, uint32be } from '../../bytes';
import { AAC_SAMPLE_PACKETS, aacFormat, adtsHeaderBytes, configFromAdts } from '../codecs/aac';
import { DECODER_DELAY_FRAMES, mpegFormat, mpegFrameBytes, sideInfoBytes } from '../codecs/mpeg';
import type { PacketFormat } from '../codecs/types';

/** What an encoder wrote about the whole stream, in a first frame that holds no sound. */
export interface StreamSummary {
  /** 0 where unknown. */
  readonly packetCount: number;
  readonly lengthBytes: number;
  readonly originFrame: number;
  readonly paddingFrames: number;
}

/** A stream of bare frames, each with its own header. Functions take a header's position. */
export interface FrameSyntax {
  readonly container: string;
  /** 0 where there is no header. */
  frameBytes(bytes: Uint8Array, at: number): number;
  /** The header bits that stay the same throughout one recording. */
  kind(bytes: Uint8Array, at: number): number;
  /** The part of the frame that the decoder is not given. */
  strippedBytes(bytes: Uint8Array, at: number): number;
  format(bytes: Uint8Array, at: number): PacketFormat | null;
  summary(bytes: Uint8Array, at: number): StreamSummary | null;
}

function readMpegSummary(bytes: Uint8Array, at: number): StreamSummary | null {
  const summary = { packetCount: 0, lengthBytes: 0, originFrame: 0, paddingFrames: 0 };
  if (hasText(bytes, at + 36, 'VBRI')) {
    const [lengthBytes, packetCount] = [uint32be(bytes, at + 46), uint32be(bytes, at + 50)];
    return { ...summary, lengthBytes, packetCount };
  }
  let field = at + 4 + sideInfoBytes(mpegFormat(bytes, at));
  if (!hasText(bytes, field, 'Xing') && !hasText(bytes, field, 'Info')) return null;
  const flags = bytes[field + 7];
  field += 8;
  if (flags & 1) summary.packetCount = uint32be(bytes, (field += 4) - 4);
  if (flags & 2) summary.lengthBytes = uint32be(bytes, (field += 4) - 4);
  field += (flags & 4 ? 100 : 0) + (flags & 8 ? 4 : 0);
  if (['LAME', 'Lavf', 'Lavc'].some((encoder) => hasText(bytes, field, encoder))) {
    const delays = uint32be(bytes, field + 20);
    summary.originFrame = ((delays >> 12) & 0xfff) + DECODER_DELAY_FRAMES;
    summary.paddingFrames = Math.max(0, (delays & 0xfff) - DECODER_DELAY_FRAMES);
  }
  return summary;
}

export const MPEG_SYNTAX: FrameSyntax = {
  container: 'mp3',
  frameBytes: mpegFrameBytes,
  kind: (bytes, at) =>
    ((bytes[at + 1] & 0x1e) << 8) | (bytes[at + 2] & 0x0c) | (bytes[at + 3] >= 0xc0 ? 1 : 0),
  strippedBytes: () => 0,
  format: mpegFormat,
  summary: readMpegSummary,
};

function adtsFrameBytes(bytes: Uint8Array, at: number): number {
  if (bytes[at] !== 0xff || (bytes[at + 1] & 0xf6) !== 0xf0) return 0;
  const lengthBytes = ((bytes[at + 3] & 3) << 11) | (bytes[at + 4] << 3) | (bytes[at + 5] >> 5);
  const holdsOnePacket = (bytes[at + 6] & 3) === 0;
  return lengthBytes > 9 && holdsOnePacket ? lengthBytes : 0;
}

export const ADTS_SYNTAX: FrameSyntax = {
  container: 'adts',
  frameBytes: adtsFrameBytes,
  kind: (bytes, at) => ((bytes[at + 2] & 0xfd) << 8) | (bytes[at + 3] & 0xc0),
  strippedBytes: adtsHeaderBytes,
  format(bytes, first) {
    const packets = [];
    for (let at = first; packets.length < AAC_SAMPLE_PACKETS && adtsFrameBytes(bytes, at);) {
      const payload = at + adtsHeaderBytes(bytes, at);
      at += adtsFrameBytes(bytes, at);
      packets.push(bytes.subarray(payload, at));
    }
    return aacFormat(configFromAdts(bytes, first), packets);
  },
  summary: () => null,
};
