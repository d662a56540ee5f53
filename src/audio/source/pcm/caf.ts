import type { ByteSource } from '../../types';
import { type ChunkFraming, findChunks, readFields, tagAt, uint64At } from './chunks';
import type { Layout } from './encoding';
import { linearEncoding, type SampleKind } from './linear';

const FLOAT_FLAG = 1;
const LITTLE_ENDIAN_FLAG = 2;
/** The data chunk begins with a count of edits. */
export const EDIT_COUNT_BYTES = 4;

export const CAF_FRAMING: ChunkFraming = {
  headerBytes: 12,
  alignBytes: 1,
  bodyBytes: (header) => uint64At(header, 4, false),
};

function sampleKind(formatId: string, flags: number): SampleKind | null {
  if (formatId === 'lpcm') return flags & FLOAT_FLAG ? 'float' : 'signed';
  if (formatId === 'ulaw') return 'mulaw';
  return formatId === 'alaw' ? 'alaw' : null;
}

export async function readCafLayout(file: ByteSource, startBytes: number): Promise<Layout | null> {
  const [descriptionChunk, data] = await findChunks(file, startBytes + 8, CAF_FRAMING, [
    'desc',
    'data',
  ]);
  if (!descriptionChunk || !data) return null;

  const description = await readFields(file, descriptionChunk.offsetBytes, 32);
  const [flags, frameBytes, channels, bits] = [12, 16, 24, 28].map((at) =>
    description.getUint32(at),
  );
  const kind = sampleKind(tagAt(description, 8), flags);
  const encoding = kind && linearEncoding(kind, bits, channels, !(flags & LITTLE_ENDIAN_FLAG));
  if (encoding?.blockBytes !== frameBytes) return null;
  return {
    container: 'caf',
    sampleRate: Math.round(description.getFloat64(0)),
    encoding,
    framing: CAF_FRAMING,
    dataOffsetBytes: data.offsetBytes + EDIT_COUNT_BYTES,
    // A size of -1 means "to the end of the file".
    dataBytes: Number.isSafeInteger(data.sizeBytes) ? data.sizeBytes - EDIT_COUNT_BYTES : null,
  };
}
