import { createAppender } from '../appender';
import type { WritableFile } from '../types';
import { type AacTrack, fileTail, packetCountOf } from './aacFile';
import { fileHead } from './boxes';

interface M4aWriter {
  /** Takes the packets in order, from the very first. Those past the end are dropped. */
  add(packet: Uint8Array): void;
  /** Writes out what has been added. */
  flush(): Promise<unknown>;
  /** @param config The packets' AudioSpecificConfig. */
  finish(config: Uint8Array): Promise<void>;
}

/**
 * Wraps AAC packets as an M4A that plays exactly `track.frameCount` frames, with no lead-in.
 * It keeps four bytes a packet, where mediabunny's muxer keeps an object: a million in six hours.
 */
export function createM4aWriter(file: WritableFile, track: AacTrack): M4aWriter {
  const packetCount = packetCountOf(track);
  const packetSizes = new DataView(new ArrayBuffer(packetCount * 4));
  const headBytes = fileHead(0).length;
  const packets = createAppender(file, headBytes);
  let added = 0;

  return {
    add(packet) {
      if (added === packetCount) return;
      packetSizes.setUint32(4 * added++, packet.length);
      packets.add(packet);
    },
    flush: packets.flush,
    async finish(config) {
      if (added < packetCount) throw new Error(`it gave ${added} of ${packetCount} packets`);
      const endBytes = await packets.flush();
      await file.write(endBytes, fileTail(track, config, new Uint8Array(packetSizes.buffer)));
      await file.write(0, fileHead(endBytes - headBytes));
    },
  };
}
