// The MP4 boxes (ISO/IEC 14496-12) that any file with one sound track has. Times count in frames.
import { asciiBytes, bigEndian, concatBytes } from '../bytes';

const TRACK_ID = 1;

const zeros = (count: number) => new Uint8Array(count);

export const u16 = (value: number) => bigEndian(value, 2);

export function u32(...values: number[]): Uint8Array {
  const view = new DataView(new ArrayBuffer(values.length * 4));
  values.forEach((value, i) => view.setUint32(i * 4, value));
  return new Uint8Array(view.buffer);
}

const FIXED_ONE = 0x10000;
const FULL_VOLUME = u16(0x100);
const IDENTITY_MATRIX = u32(FIXED_ONE, 0, 0, 0, FIXED_ONE, 0, 0, 0, 0x40000000);
const UNDETERMINED_LANGUAGE = u16(0x55c4);

export function box(type: string, ...parts: ArrayLike<number>[]): Uint8Array {
  const bytes = concatBytes([zeros(4), asciiBytes(type), ...parts]);
  bytes.set(u32(bytes.length));
  return bytes;
}

/** A box of version 0 with no flags. */
export const fullBox = (type: string, ...parts: ArrayLike<number>[]) =>
  box(type, zeros(4), ...parts);

/** All that comes before the packets. */
export const fileHead = (packetBytes: number) =>
  concatBytes([
    box('ftyp', asciiBytes('M4A '), u32(0), asciiBytes('M4A mp42isom')),
    u32(8 + packetBytes),
    asciiBytes('mdat'),
  ]);

function descriptor(tag: number, ...parts: ArrayLike<number>[]) {
  const content = concatBytes(parts);
  const { length } = content;
  const sevenBitsEach = length < 128 ? [length] : [0x80 | (length >> 7), length & 127];
  return concatBytes([[tag], sevenBitsEach, content]);
}

/** The `esds` box, around an AudioSpecificConfig. */
export function aacConfigBox(config: Uint8Array, bitsPerSecond = 0): Uint8Array {
  const mpeg4AudioStream = [0x40, 0x15, 0, 0, 0];
  const rates = u32(bitsPerSecond, bitsPerSecond);
  const decoder = descriptor(4, mpeg4AudioStream, rates, descriptor(5, config));
  return fullBox('esds', descriptor(3, u16(TRACK_ID), [0], decoder, descriptor(6, [2])));
}

/** The `stsd` box, around the box that configures the codec. */
export function sampleDescription(
  entryType: string,
  format: { sampleRate: number; channels: number; bitDepth?: number | null },
  configBox: Uint8Array,
): Uint8Array {
  const { sampleRate, channels, bitDepth } = format;
  // A rate too high for this 16.16 field is read from the codec's configuration instead.
  const fixedRate = sampleRate < FIXED_ONE ? sampleRate * FIXED_ONE : 0;
  const fields = [u16(channels), u16(bitDepth ?? 16), zeros(4), u32(fixedRate)];
  return fullBox('stsd', u32(1), box(entryType, zeros(6), u16(1), zeros(8), ...fields, configBox));
}

/**
 * The `moov` box.
 *
 * @param edit The part of the packets' frames that an edit list is to play. Null for no list.
 */
export function movieBox(
  { sampleRate, frameCount }: { sampleRate: number; frameCount: number },
  edit: { delayFrames: number; frameCount: number } | null,
  sampleTable: Uint8Array,
): Uint8Array {
  const enabledInMovie = u32(3);
  const inThisFile = box('url ', u32(1));
  const mediaTimes = u32(0, 0, sampleRate, frameCount);
  const media = box(
    'mdia',
    fullBox('mdhd', mediaTimes, UNDETERMINED_LANGUAGE, u16(0)),
    fullBox('hdlr', u32(0), asciiBytes('soun'), zeros(13)),
    box(
      'minf',
      fullBox('smhd', zeros(4)),
      box('dinf', fullBox('dref', u32(1), inThisFile)),
      sampleTable,
    ),
  );
  const edits = edit
    ? box('edts', fullBox('elst', u32(1, edit.frameCount, edit.delayFrames, FIXED_ONE)))
    : [];
  const playedFrames = edit?.frameCount ?? frameCount;
  const movieTimes = u32(0, 0, sampleRate, playedFrames, FIXED_ONE);
  const trackTimes = u32(0, 0, TRACK_ID, 0, playedFrames, 0, 0, 0);
  return box(
    'moov',
    fullBox(
      'mvhd',
      movieTimes,
      FULL_VOLUME,
      zeros(10),
      IDENTITY_MATRIX,
      zeros(24),
      u32(TRACK_ID + 1),
    ),
    box(
      'trak',
      box('tkhd', enabledInMovie, trackTimes, FULL_VOLUME, zeros(2), IDENTITY_MATRIX, zeros(8)),
      edits,
      media,
    ),
  );
}
