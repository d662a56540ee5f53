// What the first bytes of an AAC packet tell, with no decoding.
import { bitsAt, hasText } from '../../bytes';
import type { Packet, PacketFormat } from './types';

const [MONO_ELEMENT, STEREO_ELEMENT, FILL_ELEMENT] = [0, 1, 6];
/** Packets in a row that show a change of layout, where fewer could be damage. */
export const LAYOUT_WITNESSES = 8;

/** 1 or 2, by the element that the packet's sound starts with. 0 where that tells nothing. */
export function leadingChannels(packet: Uint8Array): number {
  // Zeros are a wiped packet, though they read as a mono element.
  if (!(packet[0] | packet[1] | packet[2] | packet[3])) return 0;
  let bit = 0;
  if (packet[0] >> 5 === FILL_ELEMENT) {
    const count = bitsAt(packet, 3, 4);
    bit = count < 15 ? 7 + 8 * count : 15 + 8 * (14 + bitsAt(packet, 7, 8));
    if (bit + 7 > packet.length * 8) return 0;
  }
  // The element's number, in the four bits after its type, is 0 for the first of its type.
  const element = bitsAt(packet, bit, 7) / 16;
  return element === MONO_ELEMENT ? 1 : element === STEREO_ELEMENT ? 2 : 0;
}

/**
 * A broadcast that turns from mono to stereo keeps its first config when it is put in an MP4 or a
 * Matroska file. Shown the packets from each one on, this gives the format that one really has.
 */
export function followAacLayout(stated: PacketFormat) {
  const statedLayout = bitsAt(stated.config, 9, 4);
  const hasPlainConfig = bitsAt(stated.config, 0, 5) === 2 && bitsAt(stated.config, 5, 4) < 15;
  const canChange = hasPlainConfig && (statedLayout === 1 || statedLayout === 2);
  let format = stated;
  let channels = 0;
  return (upcoming: Uint8Array[]): PacketFormat => {
    const next = canChange ? leadingChannels(upcoming[0]) : 0;
    channels ||= next;
    if (next === 0 || next === channels || upcoming.length < LAYOUT_WITNESSES) return format;
    if (upcoming.some((packet) => leadingChannels(packet) !== next)) return format;
    channels = next;
    const config = Uint8Array.from(stated.config);
    config[1] = (config[1] & 0x87) | (channels << 3);
    return (format = { ...stated, channels, config });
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
