import { undecodable } from '../../errors';
import type { ByteSource } from '../../types';
import { bitsAt, findText, uint16be } from '../../bytes';
import { createCrc } from '../crc';
import {
  type FlacHeader,
  flacFormat,
  MAX_FLAC_HEADER_BYTES,
  readFlacHeader,
  STREAM_INFO_BYTES,
} from '../codecs/flac';
import type { Played } from '../timeline/layOut';
import { Cursor } from './cursor';
import { tagBytesAt } from './tags';
import type { PacketSink, Scan } from './types';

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
  const bytes = await source.read(offsetBytes, maxBytes);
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

/** Where another FLAC file starts in these bytes, or -1. Its first block has a fixed length. */
function findNextFile(bytes: Uint8Array, from: number): number {
  let at = findText(bytes, 'fLaC', from);
  while (at >= 0 && bitsAt(bytes, at * 8 + 33, 31) !== STREAM_INFO_BYTES) {
    at = findText(bytes, 'fLaC', at + 1);
  }
  return at;
}

/**
 * Adds all of one file's frames but its last. Frames state no length, so each ends where a header
 * with the next number is found.
 */
async function scanFile(source: ByteSource, sink: PacketSink, firstBytes: number) {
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
  let addedFrames = 0;
  let endBytes = source.sizeBytes;
  sink.startRun(format, { gapFrames: 0 });

  function advance(next: Frame) {
    if (open) {
      const lengthBytes = Math.min(next.offsetBytes - open.offsetBytes, maxBytesOf(open));
      sink.add(open.offsetBytes, lengthBytes, open.frameCount);
      addedFrames += open.frameCount;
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
    addedFrames += gapFrames;
    open = resumed;
    advance(frame);
  }

  for (let offsetBytes = audioBytes; offsetBytes < source.sizeBytes;) {
    const from = await cursor.cover(offsetBytes, 2 * MAX_FLAC_HEADER_BYTES);
    const { bytes, startBytes } = cursor;
    const nextFile = findNextFile(bytes, from);
    if (nextFile >= 0) endBytes = startBytes + nextFile;
    const limit =
      nextFile >= 0 ? nextFile : bytes.length - (cursor.reachesEnd ? 0 : MAX_FLAC_HEADER_BYTES);
    for (let at = bytes.indexOf(0xff, from); at >= 0 && at < limit;) {
      const header = (bytes[at + 1] & 0xfe) === 0xf8 && readFlacHeader(bytes, at);
      if (header && header.channels === format.channels) {
        onHeader({ ...header, offsetBytes: startBytes + at }, format);
      }
      at = bytes.indexOf(0xff, at + 1);
    }
    if (cursor.reachesEnd || nextFile >= 0) break;
    offsetBytes = startBytes + limit;
  }
  if (!open) throw undecodable();

  const endFrame = startOf(open) + open.frameCount;
  const { offsetBytes, frameCount } = open;
  const roomBytes = Math.min(endBytes - offsetBytes, maxBytesOf(open) + MAX_FLAC_HEADER_BYTES);
  const last = await lastFrameBytes(source, offsetBytes, roomBytes);
  const isWhole = last.exact || (last.length > 0 && endFrame === announcedFrames);
  return {
    format,
    endBytes,
    seconds: addedFrames / format.sampleRate,
    lastSeconds: isWhole ? frameCount / format.sampleRate : 0,
    addLast: () => isWhole && sink.add(offsetBytes, last.length, frameCount),
    cutShort: !isWhole || endFrame < announcedFrames,
  };
}

/**
 * One FLAC file, or several joined end to end. Timelines stored by format version 1 count on from
 * the last frame but one of a file that another with its channels follows. So those last frames go
 * at the stream's end, and the playlist puts them back.
 */
export const scanFlac =
  (firstBytes: number): Scan =>
  async (source, sink) => {
    const held: (typeof file & { atSeconds: number })[] = [];
    let file = await scanFile(source, sink, firstBytes);
    let seconds = file.seconds;
    for (;;) {
      const next = flacFormat(await source.read(file.endBytes + 8, STREAM_INFO_BYTES));
      if (next?.channels === file.format.channels) held.push({ ...file, atSeconds: seconds });
      else {
        file.addLast();
        seconds += file.lastSeconds;
      }
      if (!next) break;
      file = await scanFile(source, sink, file.endBytes);
      seconds += file.seconds;
    }

    const played: Played[] = [];
    let [fromSeconds, heldSeconds] = [0, seconds];
    for (const { format, addLast, lastSeconds, atSeconds } of held) {
      sink.startRun(format, { gapFrames: 0 });
      addLast();
      played.push({ startSeconds: fromSeconds, seconds: atSeconds - fromSeconds });
      played.push({ startSeconds: heldSeconds, seconds: lastSeconds });
      fromSeconds = atSeconds;
      heldSeconds += lastSeconds;
    }
    played.push({ startSeconds: fromSeconds, seconds: seconds - fromSeconds });
    return { container: 'flac', playlist: () => played, cutShort: file.cutShort };
  };
