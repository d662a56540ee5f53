/** The soundless frames that open an MP3 copy: its header, and those that carry the bit reservoir. */
import { asciiBytes, bigEndian, concatBytes } from '../bytes';
import {
  claimReservoir,
  DECODER_DELAY_FRAMES,
  mpegFormat,
  mpegFrameBytes,
  sideInfoBytes,
  silentFrameLike,
} from '../source/codecs/mpeg';

/** The header has twelve bits for it. */
export const MAX_SKIPPED_FRAMES = 4095 + DECODER_DELAY_FRAMES;
export const SEEK_POINTS = 100;

const HIGHEST_BITRATE_INDEX = 14;
/** Counts of frames and bytes, seek points, and a quality. */
const ALL_FIELDS = 15;
/** Players trust the delay and padding only under this name, which stands for the tag's layout. */
const TAG_VERSION = 'LAME3.100';

export const bitrateIndexOf = (frame: Uint8Array) => frame[2] >> 4;

const payloadAt = (silent: Uint8Array) => 4 + sideInfoBytes(mpegFormat(silent, 0));

/** At the bit rate of `like`, or else the lowest that has the room. */
function frameWithRoom(like: Uint8Array, payloadBytes: number): Uint8Array {
  const header = Uint8Array.from(like.subarray(0, 4));
  const isTight = () => mpegFrameBytes(header, 0) < payloadAt(header) + payloadBytes;
  while (isTight() && bitrateIndexOf(header) < HIGHEST_BITRATE_INDEX) header[2] += 0x10;
  return silentFrameLike(header);
}

/** From one to `maxCount` silent frames, whose payloads end in `reservoir`. */
export function carrierFrames(like: Uint8Array, reservoir: Uint8Array, maxCount: number) {
  const empty = frameWithRoom(like, Math.ceil(reservoir.length / maxCount));
  const roomBytes = empty.length - payloadAt(empty);
  const frames: Uint8Array[] = [];
  for (let end = reservoir.length; end > 0 || frames.length === 0; end -= roomBytes) {
    const start = Math.max(0, end - roomBytes);
    const frame = empty.slice();
    frame.set(reservoir.subarray(start, end), frame.length - (end - start));
    claimReservoir(frame, 0, start);
    frames.unshift(frame);
  }
  return frames;
}

/** What follows the header frame. */
interface Mp3Stream {
  readonly packetCount: number;
  readonly byteCount: number;
  /** How many of those bytes come before each hundredth of its length. */
  readonly seekOffsetsBytes: number[];
  readonly hasOneBitrate: boolean;
  readonly skippedFrames: number;
  readonly paddingFrames: number;
}

function tagChecksum(bytes: Uint8Array): number {
  return bytes.reduce((previous, byte) => {
    let crc = previous ^ byte;
    for (let bit = 0; bit < 8; bit++) crc = crc & 1 ? (crc >>> 1) ^ 0xa001 : crc >>> 1;
    return crc;
  }, 0);
}

const [XING_BYTES, TAG_BYTES] = [120, 36];

export const emptyHeaderFrame = (like: Uint8Array) => frameWithRoom(like, XING_BYTES + TAG_BYTES);

/** A Xing frame with a LAME tag, which give a player the length, the seek points and the true edges. */
export function headerFrame(like: Uint8Array, stream: Mp3Stream): Uint8Array {
  const frame = emptyHeaderFrame(like);
  const fileBytes = frame.length + stream.byteCount;
  const delay = stream.skippedFrames - DECODER_DELAY_FRAMES;
  const padding = stream.paddingFrames + DECODER_DELAY_FRAMES;
  const unused = (count: number) => new Uint8Array(count);
  const fields = concatBytes([
    // "Info" lets a player seek by the bit rate, which is far finer than the seek points.
    asciiBytes(stream.hasOneBitrate ? 'Info' : 'Xing'),
    ...[ALL_FIELDS, stream.packetCount, fileBytes].map((value) => bigEndian(value, 4)),
    stream.seekOffsetsBytes.map((offsetBytes) =>
      Math.floor((256 * offsetBytes) / stream.byteCount),
    ),
    unused(4),
    asciiBytes(TAG_VERSION),
    unused(12),
    bigEndian((delay << 12) | padding, 3),
    unused(4),
    bigEndian(fileBytes, 4),
    unused(2),
  ]);
  const checksumAt = payloadAt(frame) + fields.length;
  frame.set(fields, payloadAt(frame));
  frame.set(bigEndian(tagChecksum(frame.subarray(0, checksumAt)), 2), checksumAt);
  return frame;
}
