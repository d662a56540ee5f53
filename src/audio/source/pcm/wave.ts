import type { ByteSource } from '../../types';
import { imaAdpcmEncoding, msAdpcmEncoding } from './adpcm';
import {
  findChunks,
  isChunkId,
  readFields,
  tagAt,
  uint64At,
  type Chunk,
  type ChunkFraming,
} from './chunks';
import type { Encoding, Layout } from './encoding';
import { linearEncoding } from './linear';

const FORMAT = {
  pcm: 1,
  msAdpcm: 2,
  float: 3,
  aLaw: 6,
  muLaw: 7,
  imaAdpcm: 17,
  extensible: 0xfffe,
};

/** What recorders write while they do not know the length: all ones, or about 2 GB. */
const isPlaceholderSize = (sizeBytes: number) =>
  sizeBytes >= 0xffffff00 || (sizeBytes >= 0x7fff0000 && sizeBytes <= 0x80000000);

function encodingOf(format: DataView, littleEndian: boolean): Encoding | null {
  const field = (at: number) => format.getUint16(at, littleEndian);
  const tag = field(0) === FORMAT.extensible ? field(24) : field(0);
  const [channels, blockBytes, namedBits] = [field(2), field(12), field(14)];
  // 24 bits may sit in four bytes; any other disagreement is a wrong block size.
  const bits = namedBits > 16 && namedBits < 32 && blockBytes === channels * 4 ? 32 : namedBits;

  switch (tag) {
    case FORMAT.pcm:
      return linearEncoding(bits <= 8 ? 'unsigned' : 'signed', bits, channels, !littleEndian);
    case FORMAT.float:
      return linearEncoding('float', bits, channels, !littleEndian);
    case FORMAT.aLaw:
      return linearEncoding('alaw', bits, channels, false);
    case FORMAT.muLaw:
      return linearEncoding('mulaw', bits, channels, false);
    case FORMAT.imaAdpcm:
      return bits === 4 && littleEndian ? imaAdpcmEncoding(channels, blockBytes) : null;
    case FORMAT.msAdpcm:
      return bits === 4 && littleEndian ? msAdpcmEncoding(channels, blockBytes) : null;
    default:
      return null;
  }
}

async function readFormat(file: ByteSource, chunk: Chunk, littleEndian: boolean) {
  const format = await readFields(file, chunk.offsetBytes, 26);
  const encoding = encodingOf(format, littleEndian);
  return encoding && { encoding, sampleRate: format.getUint32(4, littleEndian) };
}

/** A size of zero is true only when another chunk follows; otherwise the samples do. */
async function isReallyEmpty(file: ByteSource, data: Chunk, littleEndian: boolean) {
  const next = await readFields(file, data.offsetBytes, 8);
  const nextEndBytes = data.offsetBytes + 8 + next.getUint32(4, littleEndian);
  return isChunkId(tagAt(next, 0)) && nextEndBytes <= file.sizeBytes;
}

/** RIFF, its big-endian twin RIFX, and RF64 and BW64, which keep their sizes in a first chunk. */
export async function readWaveLayout(file: ByteSource, startBytes: number): Promise<Layout | null> {
  const head = await readFields(file, startBytes, 36);
  if (tagAt(head, 8) !== 'WAVE') return null;
  const littleEndian = tagAt(head, 0) !== 'RIFX';
  const framing: ChunkFraming = {
    headerBytes: 8,
    alignBytes: 2,
    bodyBytes: (header) => header.getUint32(4, littleEndian),
  };
  const [formatChunk, data] = await findChunks(file, startBytes + 12, framing, ['fmt ', 'data']);
  const format = formatChunk && (await readFormat(file, formatChunk, littleEndian));
  if (!format || !data) return null;

  const hasLongSize = tagAt(head, 12) === 'ds64' && data.sizeBytes === 0xffffffff;
  const sizeBytes = hasLongSize ? uint64At(head, 28, true) : data.sizeBytes;
  const unknown =
    sizeBytes === 0
      ? !(await isReallyEmpty(file, data, littleEndian))
      : isPlaceholderSize(sizeBytes) && data.offsetBytes + sizeBytes > file.sizeBytes;
  return {
    ...format,
    container: 'wav',
    framing,
    dataOffsetBytes: data.offsetBytes,
    dataBytes: unknown ? null : sizeBytes,
  };
}

/** Wave64 has WAV's chunks, with 16-byte ids that begin with WAV's, and 64-bit sizes. */
export async function readWave64Layout(
  file: ByteSource,
  startBytes: number,
): Promise<Layout | null> {
  const headerBytes = 24;
  const bodyBytes = (header: DataView) => Math.max(0, uint64At(header, 16, true) - headerBytes);
  const framing = { headerBytes, alignBytes: 8, bodyBytes };
  const [formatChunk, data] = await findChunks(file, startBytes + 40, framing, ['fmt ', 'data']);
  const format = formatChunk && (await readFormat(file, formatChunk, true));
  if (!format || !data) return null;
  return {
    ...format,
    container: 'w64',
    framing,
    dataOffsetBytes: data.offsetBytes,
    dataBytes: data.sizeBytes > 0 && Number.isSafeInteger(data.sizeBytes) ? data.sizeBytes : null,
  };
}
