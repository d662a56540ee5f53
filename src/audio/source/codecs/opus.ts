import { asciiBytes, concatBytes, hasText, littleEndian, uint16le } from '../../bytes';
import { wrapInOgg } from './oggFile';
import type { Codec, PacketFormat } from './types';

const RATE = 48000;
const PRE_SKIP_AT = 10;
const NO_TAGS = concatBytes([asciiBytes('OpusTags'), new Uint8Array(8)]);

/** By a packet's first five bits. */
const FRAMES_BY_MODE = [
  ...[480, 960, 1920, 2880, 480, 960, 1920, 2880, 480, 960, 1920, 2880],
  ...[480, 960, 480, 960],
  ...[120, 240, 480, 960, 120, 240, 480, 960, 120, 240, 480, 960, 120, 240, 480, 960],
];

export function opusFormat(head: Uint8Array): PacketFormat | null {
  if (head.length < 19 || !hasText(head, 0, 'OpusHead')) return null;
  return {
    codec: 'opus',
    sampleRate: RATE,
    channels: head[9],
    bitDepth: null,
    framesPerPacket: 0,
    config: head.slice(),
  };
}

/** For mono or stereo packets from a container that keeps no Opus header. */
export function bareOpusFormat(channels: number, leadFrames: number): PacketFormat | null {
  const fields = [1, channels, ...littleEndian(leadFrames, 2), ...littleEndian(RATE, 4), 0, 0, 0];
  return channels > 2 ? null : opusFormat(concatBytes([asciiBytes('OpusHead'), fields]));
}

/** The frames at a stream's start that are not part of the recording. 0 for other codecs. */
export const preSkipFrames = (format: PacketFormat): number =>
  format.codec === 'opus' ? uint16le(format.config, PRE_SKIP_AT) : 0;

/** The packets that open an Ogg stream with no tags, whose first `skippedFrames` are not played. */
export function opusHeaders(head: Uint8Array, skippedFrames: number): Uint8Array[] {
  const changed = Uint8Array.from(head);
  changed.set(littleEndian(skippedFrames, 2), PRE_SKIP_AT);
  return [changed, NO_TAGS];
}

/** By channel count: for each channel in WAV order, its place in the order that Opus uses. */
const OGG_ORDER: Record<number, number[]> = {
  3: [0, 2, 1],
  5: [0, 2, 1, 3, 4],
  6: [0, 2, 1, 5, 3, 4],
  7: [0, 2, 1, 6, 5, 3, 4],
  8: [0, 2, 1, 7, 5, 6, 3, 4],
};

/**
 * Declares surround sound as the first channels of eight, the rest silent. The phone's decoder
 * drops the rear of four and six channels, and refuses channels that name no speakers.
 */
function eightChannelHead(head: Uint8Array, channels: number): Uint8Array {
  const [CHANNELS_AT, FAMILY_AT, MAPPING_AT, SPEAKERS, SILENT] = [9, 18, 21, 1, 255];
  const order = head[FAMILY_AT] === SPEAKERS ? OGG_ORDER[channels] : undefined;
  const widened = concatBytes([head.subarray(0, MAPPING_AT), Array<number>(8).fill(SILENT)]);
  widened[CHANNELS_AT] = 8;
  widened[FAMILY_AT] = SPEAKERS;
  OGG_ORDER[8].slice(0, channels).forEach((place, channel) => {
    widened[MAPPING_AT + place] = head[MAPPING_AT + (order?.[channel] ?? channel)];
  });
  return widened;
}

export const opus: Codec = {
  preRollFrames: () => 0.6 * RATE,
  createClock: () => (packet) => {
    if (packet.length === 0) return 0;
    const countCode = packet[0] & 3;
    const parts = countCode === 3 ? packet[1] & 63 : countCode === 0 ? 1 : 2;
    return FRAMES_BY_MODE[packet[0] >> 3] * parts;
  },
  wrap({ config, channels }, packets) {
    const head = channels > 2 ? eightChannelHead(config, channels) : config;
    const file = wrapInOgg(opusHeaders(head, 0), packets);
    return { file, leadFrames: 0, tailFrames: 0, realChannels: channels };
  },
};
