/** Opus packets as Ogg Opus, whose pre-skip and last granule position hide the overlap. */
import { spanFrames } from '@/trim/bounds';

import { createAppender } from '../appender';
import { createOggPager, OGG_FLAGS, OGG_HEADER_BYTES, wrapInOgg } from '../source/codecs/oggFile';
import { opusHeaders } from '../source/codecs/opus';
import { hiddenFrames } from './excerpt';
import type { Copier } from './types';

/**
 * A decoder's error halves every 20 ms or so. After the 80 ms that RFC 7845 asks for, loud music is
 * still wrong by a tenth of full scale; after this, by about one 16-bit step.
 */
const OVERLAP_SECONDS = 0.32;

export const opusCopier: Copier = {
  codec: 'opus',
  overlapFrames: ({ sampleRate }) => Math.round(OVERLAP_SECONDS * sampleRate),
  overheadBytes({ run: { format }, held }, { packetCount, byteCount }) {
    const lacingBytes = packetCount * (1 + Math.floor(byteCount / packetCount / 255));
    const pageBytes = Math.floor(spanFrames(held) / format.sampleRate) * OGG_HEADER_BYTES;
    return wrapInOgg(opusHeaders(format.config, 0), []).length + pageBytes + lacingBytes;
  },
  async openWriter(file, excerpt) {
    const { config, sampleRate } = excerpt.run.format;
    const hidden = hiddenFrames(excerpt);
    const pages = createAppender(file, 0);
    const pager = createOggPager(opusHeaders(config, hidden.before), pages.add);
    let pageStartFrame = excerpt.held.startFrame;
    return {
      add(packet) {
        // Players seek by pages, so none is longer than about a second.
        if (packet.startFrame - pageStartFrame >= sampleRate) {
          pager.endPage();
          pageStartFrame = packet.startFrame;
        }
        pager.add(packet);
      },
      flush: pages.flush,
      async finish() {
        pager.endPage(OGG_FLAGS.last, hidden.after);
        await pages.flush();
      },
    };
  },
};
