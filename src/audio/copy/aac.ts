/** AAC packets as an M4A, whose edit list hides the overlap. */
import { spanFrames } from '@/trim/bounds';

import { type AacTrack, fileTail } from '../m4a/aacFile';
import { fileHead } from '../m4a/boxes';
import { createM4aWriter } from '../m4a/writer';
import { aac, hasUpperBand } from '../source/codecs/aac';
import { withoutFaacName } from '../source/codecs/aacElements';
import { hiddenFrames, withBytesChanged } from './excerpt';
import type { Copier, Excerpt } from './types';

const INDEX_BYTES_PER_PACKET = 4;

function trackOf(excerpt: Excerpt): AacTrack {
  const { format } = excerpt.run;
  const { before, after } = hiddenFrames(excerpt);
  return {
    ...format,
    frameCount: spanFrames(excerpt.played),
    delayFrames: before,
    trailingFrames: after < format.framesPerPacket ? 0 : after,
    bitsPerSecond: 0,
  };
}

export const aacCopier: Copier = {
  codec: 'aac',
  overlapFrames: (format) =>
    hasUpperBand(format) ? aac.preRollFrames(format) : format.framesPerPacket,
  // FFmpeg can drop a track's last packet whole when the edit list starts inside it.
  needsPacketAfterStart: true,
  // On meeting that name, FFmpeg would skip one packet in place of what the edit list says.
  mend: async (run) => withBytesChanged(run, (packet) => withoutFaacName(packet).bytes),
  overheadBytes: (excerpt, { packetCount }) =>
    fileHead(0).length +
    fileTail(trackOf(excerpt), excerpt.run.format.config, new Uint8Array(0)).length +
    packetCount * INDEX_BYTES_PER_PACKET,
  async openWriter(file, excerpt) {
    const writer = createM4aWriter(file, trackOf(excerpt));
    return {
      add: (packet) => writer.add(packet.bytes),
      flush: writer.flush,
      finish: () => writer.finish(excerpt.run.format.config),
    };
  },
};
