import { asciiBytes, littleEndian } from '../bytes';
import type { AudioShape } from '../types';

/** How a sample is stored: as a whole number of so many bits, or as a float. */
export type WavDepth = 8 | 16 | 24 | 32 | 'float32' | 'float64';

const WHOLE_NUMBER_TAG = 1;
const FLOAT_TAG = 3;

/** The codecs are named as a source's are. */
export const WAV_DEPTHS: Record<WavDepth, { codec: string; sampleBytes: number; tag: number }> = {
  8: { codec: 'pcm_u8', sampleBytes: 1, tag: WHOLE_NUMBER_TAG },
  16: { codec: 'pcm_s16le', sampleBytes: 2, tag: WHOLE_NUMBER_TAG },
  24: { codec: 'pcm_s24le', sampleBytes: 3, tag: WHOLE_NUMBER_TAG },
  32: { codec: 'pcm_s32le', sampleBytes: 4, tag: WHOLE_NUMBER_TAG },
  float32: { codec: 'pcm_f32le', sampleBytes: 4, tag: FLOAT_TAG },
  float64: { codec: 'pcm_f64le', sampleBytes: 8, tag: FLOAT_TAG },
};

/** The header counts the bytes after its first eight in 32 bits. */
export const MAX_WAV_BYTES = 2 ** 32 - 1;

/** The usual speakers for 3 to 8 channels: 3.0, quad, 5.0, 5.1, 6.1 and 7.1. */
const SPEAKER_MASKS = [0x7, 0x33, 0x37, 0x3f, 0x70f, 0x63f];
const GUID_AFTER_TAG = [0, 0, 0, 0, 0x10, 0, 0x80, 0, 0, 0xaa, 0, 0x38, 0x9b, 0x71];

/** The plain header opens everywhere, but has no way to name more than two speakers. */
const isExtensible = (channels: number) => channels > 2;
const headerBytes = (channels: number) => (isExtensible(channels) ? 68 : 44);
const dataBytes = (shape: AudioShape, depth: WavDepth) =>
  shape.frameCount * shape.channels * WAV_DEPTHS[depth].sampleBytes;

/** Includes the byte that evens an odd length. */
export function wavSizeBytes(shape: AudioShape, depth: WavDepth): number {
  return headerBytes(shape.channels) + Math.ceil(dataBytes(shape, depth) / 2) * 2;
}

/** Holds no date or tag, so the same samples always make the same file. */
export function wavHeader(shape: AudioShape, depth: WavDepth): Uint8Array {
  const { channels, sampleRate } = shape;
  const { sampleBytes, tag } = WAV_DEPTHS[depth];
  const bits = sampleBytes * 8;
  const frameBytes = channels * sampleBytes;
  const uint16 = (value: number) => littleEndian(value, 2);
  const uint32 = (value: number) => littleEndian(value, 4);

  const format = [
    uint16(isExtensible(channels) ? 0xfffe : tag),
    uint16(channels),
    uint32(sampleRate),
    uint32(sampleRate * frameBytes),
    uint16(frameBytes),
    uint16(bits),
    ...(isExtensible(channels)
      ? [
          uint16(22),
          uint16(bits),
          uint32(SPEAKER_MASKS[channels - 3] ?? 0),
          uint16(tag),
          GUID_AFTER_TAG,
        ]
      : []),
  ].flat();
  return Uint8Array.from(
    [
      [asciiBytes('RIFF'), uint32(wavSizeBytes(shape, depth) - 8), asciiBytes('WAVE')],
      [asciiBytes('fmt '), uint32(format.length), format],
      [asciiBytes('data'), uint32(dataBytes(shape, depth))],
    ].flat(2),
  );
}
