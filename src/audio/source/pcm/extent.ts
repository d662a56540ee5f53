// How far a file's samples really reach. A recorder that is killed leaves its sizes stale, some
// writers count the header in them, and people join files end to end.
import { findText, hasText, uint32le } from '../../bytes';
import type { ByteSource } from '../../types';
import { TAG_HEADER_BYTES, tagBytesAt } from '../containers/tags';
import { type ChunkFraming, isChunkId, readFields, tagAt } from './chunks';
import type { Layout } from './encoding';

const FILE_SIGNATURES = /^(RIFF|RIFX|RF64|BW64|riff|FORM|caff)$/;
const TRAILING_CHUNK_IDS = ['LIST', 'id3 ', 'ID3 ', 'cue ', 'smpl', 'bext', 'iXML', '_PMX', 'JUNK'];
const MAX_TRAILING_CHUNKS = 200;
/** Fewer unexplained bytes than this are a writer's litter, and no sound worth a click. */
const MIN_EXTRA_BYTES = 1024;
const TAIL_BYTES = 64 * 1024;
const ID3V1_BYTES = 128;

interface Extent {
  readonly dataBytes: number;
  readonly cutShort: boolean;
  /** Where another file follows this one. */
  readonly nextFileBytes: number | null;
}

/** Walks the chunks and tags after the samples, to the next file's offset or to the end. */
async function whatFollows(file: ByteSource, fromBytes: number, framing: ChunkFraming) {
  let offsetBytes = fromBytes;
  let isMetadata = false;
  for (let count = 0; count < MAX_TRAILING_CHUNKS; count++) {
    if (offsetBytes + framing.headerBytes > file.sizeBytes) return 'end';
    // Writers disagree on the padding between chunks, and no id starts with a zero.
    const padding = await file.read(offsetBytes, framing.alignBytes);
    offsetBytes += Math.max(0, padding.findIndex(Boolean));
    const header = await readFields(file, offsetBytes, TAG_HEADER_BYTES);
    const id = tagAt(header, 0);
    if (FILE_SIGNATURES.test(id)) return offsetBytes;
    isMetadata ||= TRAILING_CHUNK_IDS.includes(id);
    const tagBytes = tagBytesAt(new Uint8Array(header.buffer), 0);
    if (tagBytes === 0 && !isChunkId(id)) break;
    isMetadata ||= tagBytes > 0;
    offsetBytes += tagBytes || framing.headerBytes + framing.bodyBytes(header);
    if (offsetBytes > file.sizeBytes) break;
  }
  return isMetadata ? 'end' : 'samples';
}

/** Where the samples end that run on from here: before any tags, and at once if all are zeros. */
async function endOfExtraSamples(file: ByteSource, fromBytes: number, framing: ChunkFraming) {
  const tailBytes = Math.max(fromBytes, file.sizeBytes - TAIL_BYTES);
  const tail = await file.read(tailBytes, TAIL_BYTES);
  let end = tail.length;
  if (hasText(tail, end - ID3V1_BYTES, 'TAG')) end -= ID3V1_BYTES;
  if (hasText(tail, end - TAG_HEADER_BYTES, 'APETAGEX')) {
    const hasHeader = tail[end - 9] & 0x80;
    end -= uint32le(tail, end - 20) + (hasHeader ? TAG_HEADER_BYTES : 0);
  }
  const chunkStarts = TRAILING_CHUNK_IDS.map((id) => findText(tail, id)).sort((a, b) => b - a);
  for (const at of chunkStarts) {
    if (at < 0 || at + framing.headerBytes > end) continue;
    const chunkEnd = at + framing.headerBytes + framing.bodyBytes(new DataView(tail.buffer, at));
    if (Math.abs(end - chunkEnd) < framing.alignBytes) end = at;
  }
  const isPadding = tailBytes === fromBytes && !tail.subarray(0, Math.max(0, end)).some(Boolean);
  return isPadding ? fromBytes : tailBytes + end;
}

/** @param startBytes Where the file that has this layout starts. */
export async function measureSamples(
  file: ByteSource,
  { dataOffsetBytes, dataBytes, spareBytes = 0, framing }: Layout,
  startBytes: number,
): Promise<Extent> {
  const presentBytes = Math.max(0, file.sizeBytes - dataOffsetBytes);
  const whole = { dataBytes: presentBytes, cutShort: false, nextFileBytes: null };
  if (dataBytes === null) return whole;
  if (dataBytes > presentBytes) {
    // Some writers put the size of the file here, or that of its outer chunk.
    const countsHeader = [0, 8].includes(file.sizeBytes - startBytes - dataBytes);
    return { ...whole, cutShort: !countsHeader };
  }
  const statedEndBytes = dataOffsetBytes + Math.max(0, dataBytes) + spareBytes;
  const next = await whatFollows(file, statedEndBytes, framing);
  if (next !== 'samples')
    return { ...whole, dataBytes, nextFileBytes: next === 'end' ? null : next };
  const endBytes = await endOfExtraSamples(file, statedEndBytes, framing);
  const holdsMore = endBytes - statedEndBytes >= MIN_EXTRA_BYTES;
  return { ...whole, dataBytes: holdsMore ? endBytes - dataOffsetBytes : dataBytes };
}
