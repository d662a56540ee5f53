// The index of an exported M4A, which holds one AAC track in one chunk.
import { asciiBytes } from '../bytes';
import type { AudioShape } from '../types';
import {
  aacConfigBox,
  box,
  fileHead,
  fullBox,
  movieBox,
  sampleDescription,
  u16,
  u32,
} from './boxes';

export const AAC_PACKET_FRAMES = 1024;

export interface AacTrack extends AudioShape {
  /** 0 where it is not known. */
  readonly bitsPerSecond: number;
  readonly framesPerPacket: number;
  /** How many frames a decoder puts out before the first frame of the audio. */
  readonly delayFrames: number;
  /** How many more the track has after the audio, where that does not end in the last packet. */
  readonly trailingFrames?: number;
}

const mediaFramesOf = ({ delayFrames, frameCount, trailingFrames = 0 }: AacTrack) =>
  delayFrames + frameCount + trailingFrames;

export const packetCountOf = (track: AacTrack) =>
  Math.ceil(mediaFramesOf(track) / track.framesPerPacket);

function sampleTable(track: AacTrack, config: Uint8Array, packetSizes: Uint8Array) {
  const { sampleRate, channels, framesPerPacket } = track;
  const packets = packetSizes.length / 4;
  const lastPacketFrames = mediaFramesOf(track) - (packets - 1) * framesPerPacket;
  const wholePackets = packets === 1 ? [1] : [2, packets - 1, framesPerPacket];
  return box(
    'stbl',
    sampleDescription('mp4a', { sampleRate, channels }, aacConfigBox(config, track.bitsPerSecond)),
    fullBox('stts', u32(...wholePackets, 1, lastPacketFrames)),
    fullBox('stsc', u32(1, 1, packets, 1)),
    fullBox('stsz', u32(0, packets), packetSizes),
    fullBox('stco', u32(1, fileHead(0).length)),
    // "Decode one packet early". Without it, Apple's players assume a delay of their own.
    box('sgpd', u32(1 << 24), asciiBytes('roll'), u32(2, 1), u16(0xffff)),
    fullBox('sbgp', asciiBytes('roll'), u32(1, packets, 1)),
  );
}

/**
 * All that comes after the packets. Its edit list shows exactly the audio.
 *
 * @param config The packets' AudioSpecificConfig.
 * @param packetSizes A big-endian 32-bit size for each packet.
 */
export const fileTail = (track: AacTrack, config: Uint8Array, packetSizes: Uint8Array) =>
  movieBox(
    { ...track, frameCount: mediaFramesOf(track) },
    track,
    sampleTable(track, config, packetSizes),
  );
