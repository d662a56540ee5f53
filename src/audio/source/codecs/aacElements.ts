// What the first bytes of an AAC packet tell, with no decoding.
import { bitsAt, hasText } from '../../bytes';
import type { Packet, PacketFormat } from './types';

const [MONO_ELEMENT, STEREO_ELEMENT, FILL_ELEMENT] = [0, 1, 6];
/** Packets in a row that show a change of layout, where fewer could be damage. */
export const LAYOUT_WITNESSES = 8;

/** 1 or 2, by the element that the packet's sound starts with. 0 where that tells nothing. */
export function leadingChannels(bytes: Uint8Array, at = 0): number {
  // Zeros are a wiped packet, though they read as a mono element.
  if (!(bytes[at] | bytes[at + 1] | bytes[at + 2] | bytes[at + 3])) return 0;
  let typeAndNumber = bytes[at] >> 1;
  if (bytes[at] >> 5 === FILL_ELEMENT) {
    const count = typeAndNumber & 15;
    const bit =
      at * 8 + (count < 15 ? 7 + 8 * count : 15 + 8 * (14 + bitsAt(bytes, at * 8 + 7, 8)));
    if (bit + 7 > bytes.length * 8) return 0;
    typeAndNumber = bitsAt(bytes, bit, 7);
  }
  // The element's number, in the four bits after its type, is 0 for the first of its type.
  const element = typeAndNumber / 16;
  return element === MONO_ELEMENT ? 1 : element === STEREO_ELEMENT ? 2 : 0;
}

/**
 * The length and shape of the packet's window, as one number. Null where its first bytes do not
 * tell, as when each channel has a window of its own.
 */
export function windowKindOf(packet: Uint8Array): number | null {
  const element = packet[0] >> 5;
  if (element === MONO_ELEMENT) return bitsAt(packet, 16, 3);
  const isShared = element === STEREO_ELEMENT && bitsAt(packet, 7, 1) === 1;
  return isShared ? bitsAt(packet, 9, 3) : null;
}

export function canChangeLayout({ config }: PacketFormat): boolean {
  const layout = bitsAt(config, 9, 4);
  const isPlain = bitsAt(config, 0, 5) === 2 && bitsAt(config, 5, 4) < 15;
  return isPlain && (layout === 1 || layout === 2);
}

/** The same format as mono or stereo, if it is one that can be either. */
export function withLayout(format: PacketFormat, channels: number): PacketFormat {
  if (!canChangeLayout(format)) return format;
  const config = Uint8Array.from(format.config);
  config[1] = (config[1] & 0x87) | (channels << 3);
  return { ...format, channels, config };
}

/**
 * A broadcast that turns from mono to stereo keeps its first config when it is put in an MP4 or a
 * Matroska file. Shown the packets from each one on, this gives the format that one really has.
 */
export function followAacLayout(stated: PacketFormat) {
  const canChange = canChangeLayout(stated);
  let format = stated;
  let channels = 0;
  return (upcoming: Uint8Array[]): PacketFormat => {
    const next = canChange ? leadingChannels(upcoming[0]) : 0;
    channels ||= next;
    if (next === 0 || next === channels || upcoming.length < LAYOUT_WITNESSES) return format;
    if (upcoming.some((packet) => leadingChannels(packet) !== next)) return format;
    channels = next;
    return (format = withLayout(stated, channels));
  };
}

const faacNameAt = (packet: Uint8Array) =>
  packet[0] >> 5 === FILL_ELEMENT ? [3, 4].find((at) => hasText(packet, at, 'libfaac')) : undefined;

/** FAAC states its lead-in nowhere, but signs its first packet, and players know it by that. */
export const faacLeadFrames = (firstPacket: Uint8Array | undefined) =>
  firstPacket && faacNameAt(firstPacket) ? 1024 : 0;

/** FFmpeg's decoder drops a packet's worth of sound wherever it meets FAAC's name. */
export function withoutFaacName(packet: Packet): Packet {
  const at = faacNameAt(packet.bytes);
  return at ? { ...packet, bytes: Uint8Array.from(packet.bytes).fill(0, at, at + 1) } : packet;
}
