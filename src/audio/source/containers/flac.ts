import { undecodable } from '../../errors';
import type { ByteSource } from '../../types';
import { bitsAt, uint16be } from '../../bytes';
import { createCrc } from '../crc';
import {
  type FlacHeader,
  flacFormat,
  MAX_FLAC_HEADER_BYTES,
  readFlacHeader,
  STREAM_INFO_BYTES,
} from '../codecs/flac';
import { allBut } from '../timeline/layOut';
import { Cursor } from './cursor';
import { tagBytesAt } from './tags';
import type { Scan } from './types';

const frameCrc = createCrc(16, 0x8005);

interface Frame extends FlacHeader {
  offsetBytes: number;
}

const nextNumber = (frame: Frame) => frame.number + (frame.variable ? frame.frameCount : 1);

/** Pictures among the metadata can be large, and could hold what looks like a frame. */
async function skipMetadata(cursor: Cursor, firstBytes: number): Promise<number> {
  for (let offsetBytes = firstBytes; ;) {
    const at = await cursor.cover(offsetBytes, 4);
    const type = cursor.bytes[at] ?? 0xff;
    if (type === 0xff || (type === 0 && offsetBytes > firstBytes)) return offsetBytes;
    offsetBytes += 4 + bitsAt(cursor.bytes, at * 8 + 8, 24);
    if (type & 0x80) return offsetBytes;
  }
}

/** The last frame ends where its checksum fits and the file ends or a tag starts. 0 if nowhere. */
async function lastFrameBytes(source: ByteSource, offsetBytes: number, maxBytes: number) {
  const bytes = await source.read(offsetBytes, maxBytes + MAX_FLAC_HEADER_BYTES);
  let longestFit = 0;
  for (let end = 1, crc = 0; end <= bytes.length; end++) {
    const previous = crc;
    crc = frameCrc(bytes, end - 1, end, previous);
    if (crc !== 0) continue;
    if (end === bytes.length || tagBytesAt(bytes, end) > 0) return { exact: true, length: end };
    if (previous !== 0) longestFit = end;
  }
  return { exact: false, length: longestFit };
}

/** Frames state no length, so each ends where a header with the next number is found. */
export const scanFlac =
  (firstBytes: number): Scan =>
  async (source, sink) => {
    const streamInfo = await source.read(firstBytes + 8, STREAM_INFO_BYTES);
    const format = flacFormat(streamInfo);
    if (!format) throw undecodable();
    const blockFrames = uint16be(streamInfo, 2);
    const announcedFrames = bitsAt(streamInfo, 108, 36);
    const startOf = (frame: Frame) => frame.number * (frame.variable ? 1 : blockFrames);
    const maxBytesOf = (frame: Frame) => frame.frameCount * format.channels * 4 + 1024;

    const cursor = new Cursor(source, sink);
    const audioBytes = await skipMetadata(cursor, firstBytes + 4);
    let open = null as Frame | null;
    let strays: Frame[] = [];
    sink.startRun(format, { gapFrames: 0 });

    function advance(next: Frame) {
      if (open) {
        const lengthBytes = Math.min(next.offsetBytes - open.offsetBytes, maxBytesOf(open));
        sink.add(open.offsetBytes, lengthBytes, open.frameCount);
      }
      open = next;
      strays = [];
    }

    /** A header out of order is chance, unless the one after it turns up too. */
    function onHeader(frame: Frame, usable: NonNullable<typeof format>) {
      const isNext = open ? frame.number === nextNumber(open) : frame.offsetBytes === audioBytes;
      if (isNext) return advance(frame);
      const resumed = strays.find((stray) => nextNumber(stray) === frame.number);
      if (!resumed) {
        strays = [...strays.slice(-3), frame];
        return;
      }
      // The open frame is where the damage began, so it is lost too.
      const gapFrames = Math.max(0, startOf(resumed) - (open ? startOf(open) : 0));
      sink.startRun(usable, { gapFrames });
      open = resumed;
      advance(frame);
    }

    for (let offsetBytes = audioBytes; offsetBytes < source.sizeBytes;) {
      const from = await cursor.cover(offsetBytes, 2 * MAX_FLAC_HEADER_BYTES);
      const { bytes, startBytes } = cursor;
      const limit = bytes.length - (cursor.reachesEnd ? 0 : MAX_FLAC_HEADER_BYTES);
      for (let at = bytes.indexOf(0xff, from); at >= 0 && at < limit;) {
        const header = (bytes[at + 1] & 0xfe) === 0xf8 && readFlacHeader(bytes, at);
        if (header && header.channels === format.channels) {
          onHeader({ ...header, offsetBytes: startBytes + at }, format);
        }
        at = bytes.indexOf(0xff, at + 1);
      }
      if (cursor.reachesEnd) break;
      offsetBytes = startBytes + limit;
    }
    if (!open) throw undecodable();

    const endFrame = startOf(open) + open.frameCount;
    const last = await lastFrameBytes(source, open.offsetBytes, maxBytesOf(open));
    const isWhole = last.exact || (last.length > 0 && endFrame === announcedFrames);
    if (isWhole) sink.add(open.offsetBytes, last.length, open.frameCount);
    const cutShort = !isWhole || endFrame < announcedFrames;
    return { container: 'flac', playlist: allBut(0), cutShort };
  };
