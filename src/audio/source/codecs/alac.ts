import { bitsAt, uint32be } from '../../bytes';
import { fullBox } from '../../m4a/boxes';
import { wrapInMp4 } from './mp4File';
import type { Codec, PacketFormat } from './types';

export const ALAC_CONFIG_BYTES = 24;
const MAX_FRAMES_PER_PACKET = 16384;

export function alacFormat(config: Uint8Array): PacketFormat | null {
  const framesPerPacket = uint32be(config, 0);
  if (config.length < ALAC_CONFIG_BYTES) return null;
  if (framesPerPacket === 0 || framesPerPacket > MAX_FRAMES_PER_PACKET) return null;
  return {
    codec: 'alac',
    sampleRate: uint32be(config, 20),
    channels: config[9],
    bitDepth: config[5],
    framesPerPacket,
    config,
  };
}

export const alac: Codec = {
  preRollFrames: () => 0,
  // A packet that is shorter than the rest, as the last one is, has a flag and then its length.
  createClock:
    ({ framesPerPacket }) =>
    (packet) =>
      bitsAt(packet, 19, 1) ? Math.min(framesPerPacket, bitsAt(packet, 23, 32)) : framesPerPacket,
  wrap: (format, packets) => wrapInMp4(format, packets, 'alac', fullBox('alac', format.config)),
};
