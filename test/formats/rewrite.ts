// Changes to files that ffmpeg cannot make.
import { oggCrc } from '../../src/audio/source/codecs/oggFile';

/** From this second of the sound for so many, or a pause of that length. */
export type Mp4Edit = [from: number | 'pause', seconds: number];

/** Replaces the one edit of a file's last track. Its packets must not be placed by offsets after it. */
export function withEdits(file: Buffer, edits: Mp4Edit[]): Buffer {
  const boxAt = (type: string) => file.lastIndexOf(type) - 4;
  const list = boxAt('elst');
  const ticksPerSecond = file.readUInt32BE(boxAt('mdhd') + 20);
  const leadTicks = file.readUInt32BE(list + 20);
  const entries = Buffer.alloc(12 * edits.length);
  edits.forEach(([from, seconds], i) => {
    entries.writeUInt32BE(Math.round(seconds * 1000), 12 * i);
    entries.writeInt32BE(
      from === 'pause' ? -1 : leadTicks + Math.round(from * ticksPerSecond),
      12 * i + 4,
    );
    entries.writeUInt16BE(1, 12 * i + 8);
  });
  for (const at of ['moov', 'trak', 'edts', 'elst'].map(boxAt)) {
    file.writeUInt32BE(file.readUInt32BE(at) + entries.length - 12, at);
  }
  file.writeUInt32BE(edits.length, list + 12);
  return Buffer.concat([file.subarray(0, list + 16), entries, file.subarray(list + 28)]);
}

/** Changes each page of sound, or drops it where `change` gives null. */
export function withGranules(
  file: Buffer,
  change: (granule: number, page: number) => number | null,
) {
  const pages = [];
  for (let at = 0, end, count = 0; at < file.length; at = end) {
    const lacing = file.subarray(at + 27, at + 27 + file[at + 26]);
    end = lacing.reduce((sum, size) => sum + size, at + 27 + lacing.length);
    const page = file.subarray(at, end);
    const stated = Number(page.readBigInt64LE(6));
    const granule = stated > 0 ? change(stated, count++) : stated;
    if (granule === null) continue;
    page.writeBigInt64LE(BigInt(granule), 6);
    page.writeUInt32LE(oggCrc(page.fill(0, 22, 26), 0, page.length), 22);
    pages.push(page);
  }
  return Buffer.concat(pages);
}

/** Puts FAAC's name where FFmpeg's encoder signs the first packet. */
export function signedByFaac(file: Buffer): Buffer {
  file.write('\0libfaac 1.28\0', file.indexOf('\x02\0Lavc', 0, 'latin1') + 2, 'latin1');
  return file;
}

/** Where one of an MP4's fragments starts, counted from 0. */
export const fragmentAt = (file: Buffer, index: number): number =>
  file.indexOf('moof', index && fragmentAt(file, index - 1) + 8) - 4;

/** Gives a one-chunk MP4, with its index last, the sample entry of `other` from this packet on. */
export function withSecondEntry(original: Buffer, other: Buffer, firstPacket: number): Buffer {
  let file = original;
  const boxAt = (type: string) => file.lastIndexOf(type) - 4;
  const add = (at: number, amount: number) =>
    file.writeUInt32BE(file.readUInt32BE(at) + amount, at);
  function append(table: string, row: Buffer) {
    const end = boxAt(table) + file.readUInt32BE(boxAt(table));
    for (const type of ['moov', 'trak', 'mdia', 'minf', 'stbl', table])
      add(boxAt(type), row.length);
    add(boxAt(table) + 12, 1);
    file = Buffer.concat([file.subarray(0, end), row, file.subarray(end)]);
  }
  const words = (...values: number[]) => Buffer.from(Uint32Array.from(values).buffer).swap32();

  let offsetBytes = file.readUInt32BE(boxAt('stco') + 16);
  for (let packet = 0; packet < firstPacket; packet++)
    offsetBytes += file.readUInt32BE(boxAt('stsz') + 20 + 4 * packet);
  append('stco', words(offsetBytes));
  file.writeUInt32BE(firstPacket, boxAt('stsc') + 20);
  append('stsc', words(2, file.readUInt32BE(boxAt('stsz') + 16) - firstPacket, 2));
  const entryAt = other.lastIndexOf('stsd') + 12;
  append('stsd', other.subarray(entryAt, entryAt + other.readUInt32BE(entryAt)));
  return file;
}

/** Gives a CAF the header of a FLAC file, in the box that an MP4 keeps it in. */
export function withFlacHeader(file: Buffer, flac: Buffer): Buffer {
  const chunkStart = Buffer.from('kuki\0\0\0\0\0\0\0\x32\0\0\0\x32dfLa\0\0\0\0', 'latin1');
  const dataAt = file.indexOf('data');
  return Buffer.concat([
    file.subarray(0, dataAt),
    chunkStart,
    flac.subarray(4, 42),
    file.subarray(dataAt),
  ]);
}
