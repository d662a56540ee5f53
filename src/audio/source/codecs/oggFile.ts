import { asciiBytes, concatBytes, littleEndian } from '../../bytes';
import { createCrc } from '../crc';
import type { Packet } from './types';

export const OGG_HEADER_BYTES = 27;
export const OGG_CRC_AT = 22;
export const OGG_FLAGS = { continued: 1, first: 2, last: 4 };
export const oggCrc = createCrc(32, 0x04c11db7);

const MAX_SEGMENTS = 255;

const CAPTURE_PATTERN = asciiBytes('OggS');

/** One stream. Each header takes a page of its own, and no packet spans two pages. */
export function createOggPager(headers: Uint8Array[], onPage: (page: Uint8Array) => void) {
  let pageCount = 0;
  let lacing: number[] = [];
  let bodies: Uint8Array[] = [];
  let granule = 0;

  /** @param hiddenFrames On the last page, how much of its end is not to be played. */
  function endPage(flags = 0, hiddenFrames = 0) {
    const page = concatBytes([
      [...CAPTURE_PATTERN, 0, flags, ...littleEndian(granule - hiddenFrames, 8), 1, 0, 0, 0],
      [...littleEndian(pageCount++, 4), 0, 0, 0, 0, lacing.length],
      lacing,
      ...bodies,
    ]);
    page.set(littleEndian(oggCrc(page, 0, page.length), 4), OGG_CRC_AT);
    onPage(page);
    lacing = [];
    bodies = [];
  }

  function add({ bytes, frameCount }: Packet) {
    if (lacing.length + Math.floor(bytes.length / 255) >= MAX_SEGMENTS) endPage();
    for (let left = bytes.length; left >= 0; left -= 255) lacing.push(left < 255 ? left : 255);
    bodies.push(bytes);
    granule += frameCount;
  }

  for (const bytes of headers) {
    add({ bytes, frameCount: 0 });
    endPage(pageCount === 0 ? OGG_FLAGS.first : 0);
  }
  return { add, endPage };
}

export function wrapInOgg(headers: Uint8Array[], packets: Packet[]): Uint8Array {
  const pages: Uint8Array[] = [];
  const pager = createOggPager(headers, (page) => pages.push(page));
  packets.forEach(pager.add);
  // Not marked as the last page, on which decoders trim the audio, each in its own way.
  pager.endPage();
  return concatBytes(pages);
}
