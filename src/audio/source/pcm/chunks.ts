import type { ByteSource } from '../../types';
import { asciiAt } from '../../bytes';

/** Real files have a few dozen chunks. The limit ends a walk through rubbish quickly. */
const MAX_CHUNKS = 2000;

export interface Chunk {
  readonly id: string;
  /** Of the body. */
  readonly offsetBytes: number;
  /** Of the body, as announced: the file may end sooner. */
  readonly sizeBytes: number;
}

/** How one family of containers frames its chunks. */
export interface ChunkFraming {
  readonly headerBytes: number;
  readonly alignBytes: number;
  bodyBytes(header: DataView): number;
}

/** Always as long as asked, with zeros past the end of the file. */
export async function readFields(file: ByteSource, offsetBytes: number, lengthBytes: number) {
  const fields = new Uint8Array(lengthBytes);
  if (offsetBytes < file.sizeBytes) fields.set(await file.read(offsetBytes, lengthBytes));
  return new DataView(fields.buffer);
}

export const tagAt = (view: DataView, at: number) => asciiAt(new Uint8Array(view.buffer), at, 4);

export const uint64At = (view: DataView, at: number, littleEndian: boolean) =>
  view.getUint32(at + (littleEndian ? 4 : 0), littleEndian) * 2 ** 32 +
  view.getUint32(at + (littleEndian ? 0 : 4), littleEndian);

export const isChunkId = (tag: string) => /^[\x20-\x7e]{4}$/.test(tag);

/** The first chunk of each wanted id, from a walk that stops once it has them all. */
export async function findChunks(
  file: ByteSource,
  firstOffsetBytes: number,
  framing: ChunkFraming,
  wantedIds: string[],
): Promise<(Chunk | undefined)[]> {
  const found = new Map<string, Chunk>();
  let at = firstOffsetBytes;
  for (let count = 0; count < MAX_CHUNKS && found.size < wantedIds.length; count += 1) {
    if (at + framing.headerBytes > file.sizeBytes) break;
    const header = await readFields(file, at, framing.headerBytes);
    const id = tagAt(header, 0);
    const chunk = { id, offsetBytes: at + header.byteLength, sizeBytes: framing.bodyBytes(header) };
    if (wantedIds.includes(id) && !found.has(id)) found.set(id, chunk);

    at = chunk.offsetBytes + chunk.sizeBytes;
    const paddingBytes =
      (framing.alignBytes - (chunk.sizeBytes % framing.alignBytes)) % framing.alignBytes;
    if (paddingBytes > 0 && !(await lacksPadding(file, at))) at += paddingBytes;
  }
  return wantedIds.map((id) => found.get(id));
}

/** Some writers leave out the byte that evens an odd chunk: the next id then starts in its place. */
async function lacksPadding(file: ByteSource, bodyEndBytes: number) {
  return /^(fmt |data|fact|LIST|JUNK|bext|COMM|SSND)$/.test(
    tagAt(await readFields(file, bodyEndBytes, 4), 0),
  );
}
