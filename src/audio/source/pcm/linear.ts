import { reverseSampleBytes } from '../../bytes';
import type { Encoding } from './encoding';

export type SampleKind = 'signed' | 'unsigned' | 'float' | 'alaw' | 'mulaw';

/** Fills `out` from `start` to `end` with one channel of interleaved little-endian samples. */
type ChannelDecoder = (
  bytes: Uint8Array,
  channel: number,
  channels: number,
  out: Float32Array,
  start: number,
  end: number,
) => void;

type ViewType<View> = {
  new (buffer: ArrayBufferLike, byteOffset: number, length: number): View;
  BYTES_PER_ELEMENT: number;
};

const viewOf = <View>(type: ViewType<View>, bytes: Uint8Array) =>
  new type(bytes.buffer, bytes.byteOffset, bytes.length / type.BYTES_PER_ELEMENT);

const decodeInt16: ChannelDecoder = (bytes, channel, channels, out, start, end) => {
  const values = viewOf<Int16Array>(Int16Array, bytes);
  for (let i = start, at = channel; i < end; i += 1, at += channels) out[i] = values[at] / 0x8000;
};

const decodeInt24: ChannelDecoder = (bytes, channel, channels, out, start, end) => {
  for (let i = start, at = channel * 3, step = channels * 3; i < end; i += 1, at += step) {
    out[i] = ((bytes[at] << 8) | (bytes[at + 1] << 16) | (bytes[at + 2] << 24)) / 0x80000000;
  }
};

const decodeInt32: ChannelDecoder = (bytes, channel, channels, out, start, end) => {
  const values = viewOf<Int32Array>(Int32Array, bytes);
  for (let i = start, at = channel; i < end; i += 1, at += channels) {
    out[i] = values[at] / 0x80000000;
  }
};

/** The low half of a 64-bit sample is far below what a 32-bit float keeps. */
const decodeInt64: ChannelDecoder = (bytes, channel, channels, out, start, end) =>
  decodeInt32(bytes, channel * 2 + 1, channels * 2, out, start, end);

/** Float files may pass full scale, but a sample 144 dB over it is damage and not sound. */
const LOUDEST_FLOAT = 2 ** 24;

const floatDecoder =
  (type: ViewType<Float32Array | Float64Array>): ChannelDecoder =>
  (bytes, channel, channels, out, start, end) => {
    const values = viewOf(type, bytes);
    const highest = LOUDEST_FLOAT;
    const lowest = -LOUDEST_FLOAT;
    for (let i = start, at = channel; i < end; i += 1, at += channels) {
      const value = values[at];
      // One NaN or infinity would spoil every sum, and every gain, that it reached.
      out[i] = value <= highest && value >= lowest ? value : Math.sign(value) || 0;
    }
  };

function byteDecoder(toInt16: (byte: number) => number): ChannelDecoder {
  const levels = Float32Array.from({ length: 256 }, (_, byte) => toInt16(byte) / 0x8000);
  return (bytes, channel, channels, out, start, end) => {
    for (let i = start, at = channel; i < end; i += 1, at += channels) out[i] = levels[bytes[at]];
  };
}

// G.711 stores a sign, a three-bit exponent and a four-bit mantissa, with some bits inverted.
function expandALaw(byte: number): number {
  const code = byte ^ 0x55;
  const exponent = (code >> 4) & 7;
  const mantissa = ((code & 15) << 4) + 8;
  const size = exponent === 0 ? mantissa : (mantissa + 256) << (exponent - 1);
  return code & 0x80 ? size : 0 - size;
}

function expandMuLaw(byte: number): number {
  const code = ~byte;
  const size = ((((code & 15) << 3) + 132) << ((code >> 4) & 7)) - 132;
  return code & 0x80 ? 0 - size : size;
}

const DECODERS: Record<string, ChannelDecoder | undefined> = {
  u8: byteDecoder((byte) => (byte - 128) << 8),
  s8: byteDecoder((byte) => (byte << 24) >> 16),
  alaw: byteDecoder(expandALaw),
  mulaw: byteDecoder(expandMuLaw),
  s16: decodeInt16,
  s24: decodeInt24,
  s32: decodeInt32,
  s64: decodeInt64,
  f32: floatDecoder(Float32Array),
  f64: floatDecoder(Float64Array),
};

const KINDS: Record<string, SampleKind> = { s: 'signed', u: 'unsigned', f: 'float' };

/** The encoding with this `codec`, if there is one. */
export function namedEncoding(codec: string, channels: number): Encoding | null {
  const [, law, letter, bits, order] = /^pcm_(?:(alaw|mulaw)|([suf])(\d+)(..)?)$/.exec(codec) ?? [];
  const kind = (law as SampleKind | undefined) ?? KINDS[letter];
  return kind ? linearEncoding(kind, Number(bits), channels, order === 'be') : null;
}

/** Null for a size that the kind does not come in. */
export function linearEncoding(
  kind: SampleKind,
  storedBits: number,
  channels: number,
  bigEndian: boolean,
): Encoding | null {
  const companded = kind === 'alaw' || kind === 'mulaw';
  const sampleBytes = companded ? 1 : Math.ceil(storedBits / 8);
  const name = companded ? kind : `${kind[0]}${sampleBytes * 8}`;
  const decodeChannel = DECODERS[name];
  if (!decodeChannel) return null;

  const blockBytes = sampleBytes * channels;
  const byteOrder = bigEndian ? 'be' : 'le';
  return {
    codec: `pcm_${name}${sampleBytes > 1 ? byteOrder : ''}`,
    bitDepth: sampleBytes * 8,
    channels,
    blockBytes,
    blockFrames: 1,
    decode(bytes, samples, firstFrame) {
      if (bigEndian) reverseSampleBytes(bytes, sampleBytes);
      const endFrame = firstFrame + bytes.length / blockBytes;
      samples.forEach((out, channel) =>
        decodeChannel(bytes, channel, channels, out, firstFrame, endFrame),
      );
    },
  };
}
