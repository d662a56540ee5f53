import type { ByteSource } from '../../types';
import { asciiAt, findText, hasText, uint16be, uint32be } from '../../bytes';
import { ALAC_CONFIG_BYTES } from '../codecs/alac';
import { codecOfId } from '../refusals';
import { bodyOf, type Box, childrenOf, named } from './mp4Boxes';
import { type EditList, readEditList } from './mp4Edits';

const SMALL_BOX_BYTES = 4096;
/** Over twenty thousand edits. */
const EDIT_LIST_BYTES = 256 * 1024;
/** Tags come before any picture in the files that need them read. */
const TAG_BYTES = 256 * 1024;
const AAC_OBJECT_TYPES = [0x40, 0x66, 0x67, 0x68];

/** One of the ways in which a track's packets are coded. Most tracks have just one. */
export interface SampleEntry {
  readonly codec: string;
  readonly channels: number;
  /** Null for a codec other than AAC and ALAC. */
  readonly config: Uint8Array | null;
}

export interface Mp4Track {
  readonly id: number;
  readonly isDefault: boolean;
  readonly entries: SampleEntry[];
  readonly sampleTable: Box[];
  readonly ticksPerSecond: number;
  readonly editList: EditList;
}

/** The AudioSpecificConfig inside an `esds` box's nested descriptors. */
export function aacConfigIn(bytes: Uint8Array, first: number): Uint8Array | null {
  let at = first;
  const enter = (tag: number) => {
    if (bytes[at++] !== tag) return 0;
    let length = 0;
    do length = length * 128 + (bytes[at] & 127);
    while (bytes[at++] & 128);
    return length;
  };
  if (!enter(3)) return null;
  const flags = bytes[at + 2];
  at += 3 + (flags & 0x80 ? 2 : 0) + (flags & 0x20 ? 2 : 0);
  if (!enter(4) || !AAC_OBJECT_TYPES.includes(bytes[at])) return null;
  at += 13;
  const length = enter(5);
  return length >= 2 ? bytes.slice(at, at + length) : null;
}

/** The config is searched for, since QuickTime nests it differently in each version. */
function readEntry(entry: Uint8Array): SampleEntry {
  const channels = uint16be(entry, 24);
  if (hasText(entry, 4, 'alac')) {
    const at = findText(entry, '\x24alac', 8) + 9;
    return { codec: 'alac', config: entry.slice(at, at + ALAC_CONFIG_BYTES), channels };
  }
  const config = hasText(entry, 4, 'mp4a') ? aacConfigIn(entry, findText(entry, 'esds') + 8) : null;
  return { codec: config ? 'aac' : codecOfId(asciiAt(entry, 4, 4)), config, channels };
}

function readEntries(stsd: Uint8Array): SampleEntry[] {
  const entries = [];
  let at = 8;
  do {
    entries.push(readEntry(stsd.subarray(at)));
    at += Math.max(16, uint32be(stsd, at));
  } while (at < stsd.length && entries.length < uint32be(stsd, 4));
  return entries;
}

/** The field after a header's two dates: a time scale, or a track's id. */
const fieldAfterDates = (header: Uint8Array) => uint32be(header, header[0] === 1 ? 20 : 12);

export async function readTracks(source: ByteSource, movie: Box[]) {
  const small = (boxes: Box[], type: string) => bodyOf(source, named(boxes, type), SMALL_BOX_BYTES);
  const inside = (boxes: Box[], type: string) => childrenOf(source, named(boxes, type));
  const movieTicksPerSecond = fieldAfterDates(await small(movie, 'mvhd'));
  const soundTracks: Mp4Track[] = [];
  let hasVideo = false;

  for (const trak of movie.filter((box) => box.type === 'trak')) {
    const track = await childrenOf(source, trak);
    const media = await inside(track, 'mdia');
    const handler = await small(media, 'hdlr');
    hasVideo ||= hasText(handler, 8, 'vide');
    if (!hasText(handler, 8, 'soun')) continue;
    const sampleTable = await inside(await inside(media, 'minf'), 'stbl');
    const [tkhd, mdhd] = [await small(track, 'tkhd'), await small(media, 'mdhd')];
    const elst = await bodyOf(source, named(await inside(track, 'edts'), 'elst'), EDIT_LIST_BYTES);
    const ticksPerSecond = fieldAfterDates(mdhd);
    soundTracks.push({
      id: fieldAfterDates(tkhd),
      isDefault: (tkhd[3] & 1) === 1,
      entries: readEntries(await small(sampleTable, 'stsd')),
      sampleTable,
      ticksPerSecond,
      editList: readEditList(elst, movieTicksPerSecond, ticksPerSecond),
    });
  }
  return { soundTracks, hasVideo };
}

/** Apple's encoders may state their lead-in and the true length in a tag, with no edit list. */
export async function readGaplessTag(source: ByteSource, movie: Box[]) {
  const tags = await bodyOf(source, named(movie, 'udta'), TAG_BYTES);
  const at = findText(tags, 'iTunSMPB');
  const fields = at >= 0 && / \w{8} (\w{8}) \w{8} (\w{16})/.exec(asciiAt(tags, at, 96));
  if (!fields) return null;
  const [startTicks, lengthTicks] = [parseInt(fields[1], 16), parseInt(fields[2], 16)];
  return startTicks < 16384 && lengthTicks > 0 ? { startTicks, lengthTicks } : null;
}
