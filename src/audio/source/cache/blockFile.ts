import { CHECKSUM_WORDS, checksumHolds, writeChecksum } from '../../caching/checksum';
import type { ByteSource, WritableFile } from '../../types';
import { concatBytes } from '../../bytes';

// A cache file of checksummed blocks. Its header is written last, and points to a root block that
// lists the others, so a file whose writing was interrupted never opens.

/** Raise this when the layout of any block changes: older files are then rebuilt. */
const VERSION = 3;
const HEADER_BYTES = 32;
const CHECKSUM_BYTES = 4 * CHECKSUM_WORDS;

export interface BlockPlace {
  readonly offsetBytes: number;
  readonly lengthBytes: number;
}

/** The cache is missing, stale or damaged, and should be built again. */
export class CacheUnusable extends Error {
  constructor() {
    super("This recording's cache can't be read");
    this.name = 'CacheUnusable';
  }
}

export const bytesOf = (view: ArrayBufferView) =>
  new Uint8Array(view.buffer, view.byteOffset, view.byteLength);

export function createBlockWriter(file: WritableFile, sourceBytes: number) {
  let endBytes = HEADER_BYTES;

  async function append(parts: ArrayLike<number>[]): Promise<BlockPlace> {
    const contentBytes = parts.reduce((sum, part) => sum + part.length, 0);
    const block = concatBytes([...parts, new Uint8Array((-contentBytes & 3) + CHECKSUM_BYTES)]);
    const place = { offsetBytes: endBytes, lengthBytes: block.length };
    writeChecksum(new Int32Array(block.buffer), place.offsetBytes);
    endBytes += block.length;
    await file.write(place.offsetBytes, block);
    return place;
  }

  async function finish(root: number[]): Promise<void> {
    const { offsetBytes, lengthBytes } = await append([bytesOf(Float64Array.from(root))]);
    await file.write(0, bytesOf(Float64Array.of(VERSION, sourceBytes, offsetBytes, lengthBytes)));
  }

  return { append, finish };
}

export type BlockWriter = ReturnType<typeof createBlockWriter>;

/** Starts at offset 0 of its own buffer, and may end in up to three bytes of padding. */
export async function readBlock(file: ByteSource, place: BlockPlace): Promise<Uint8Array> {
  const { offsetBytes, lengthBytes } = place;
  const inFile =
    Number.isInteger(offsetBytes) && offsetBytes > 0 && offsetBytes + lengthBytes <= file.sizeBytes;
  if (!inFile || lengthBytes <= 0 || lengthBytes % 4 !== 0) throw new CacheUnusable();
  const block = await file.read(offsetBytes, lengthBytes);
  if (block.length !== lengthBytes) throw new CacheUnusable();
  const words = new Int32Array(block.buffer, 0, lengthBytes / 4);
  if (!checksumHolds(words, offsetBytes)) throw new CacheUnusable();
  return block.subarray(0, -CHECKSUM_BYTES);
}

export async function readRoot(file: ByteSource, sourceBytes: number): Promise<Float64Array> {
  const header = await file.read(0, HEADER_BYTES);
  if (header.length < HEADER_BYTES) throw new CacheUnusable();
  const [version, madeForBytes, offsetBytes, lengthBytes] = new Float64Array(header.buffer, 0, 4);
  if (version !== VERSION || madeForBytes !== sourceBytes) throw new CacheUnusable();
  const root = await readBlock(file, { offsetBytes, lengthBytes });
  return new Float64Array(root.buffer, 0, root.length >> 3);
}
