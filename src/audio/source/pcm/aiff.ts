import type { ByteSource } from '../../types';
import { type ChunkFraming, findChunks, readFields, tagAt } from './chunks';
import type { Layout } from './encoding';
import { linearEncoding, type SampleKind } from './linear';

/** AIFC's uncompressed types. Those with no `bits` take them from the header. */
const SAMPLE_TYPES = new Map<string, { kind: SampleKind; bits?: number; littleEndian?: true }>([
  ['none', { kind: 'signed' }],
  ['twos', { kind: 'signed' }],
  ['sowt', { kind: 'signed', littleEndian: true }],
  ['raw ', { kind: 'unsigned' }],
  ['in24', { kind: 'signed', bits: 24 }],
  ['in32', { kind: 'signed', bits: 32 }],
  ['fl32', { kind: 'float', bits: 32 }],
  ['fl64', { kind: 'float', bits: 64 }],
  ['alaw', { kind: 'alaw' }],
  ['ulaw', { kind: 'mulaw' }],
]);

const FRAMING: ChunkFraming = {
  headerBytes: 8,
  alignBytes: 2,
  bodyBytes: (header) => header.getUint32(4),
};
/** Writers pad the samples to a block of the disk. A count that leaves out more is stale. */
const MAX_PADDING_BYTES = 4096;

/** The rate is an 80-bit float, of which the exponent and the top 32 bits are plenty. */
const extendedFloatAt = (view: DataView, at: number) =>
  view.getUint32(at + 2) * 2 ** (view.getUint16(at) - 16383 - 31);

export async function readAiffLayout(file: ByteSource, startBytes: number): Promise<Layout | null> {
  const form = tagAt(await readFields(file, startBytes, 12), 8);
  if (form !== 'AIFF' && form !== 'AIFC') return null;
  const [commonChunk, sound] = await findChunks(file, startBytes + 12, FRAMING, ['COMM', 'SSND']);
  if (!commonChunk || !sound) return null;

  const common = await readFields(file, commonChunk.offsetBytes, 22);
  const namesType = form === 'AIFC' && commonChunk.sizeBytes >= 22;
  const type = SAMPLE_TYPES.get(namesType ? tagAt(common, 18).toLowerCase() : 'none');
  if (!type) return null;
  const bits = type.bits ?? common.getUint16(6);
  const encoding = linearEncoding(type.kind, bits, common.getUint16(0), !type.littleEndian);
  if (!encoding) return null;

  const leadBytes = 8 + (await readFields(file, sound.offsetBytes, 4)).getUint32(0);
  const chunkBytes = sound.sizeBytes - leadBytes;
  // The frame count leaves out any padding; a streamed file has neither it nor a size.
  const countedBytes = common.getUint32(2) * encoding.blockBytes;
  const isStale = chunkBytes <= file.sizeBytes && chunkBytes - countedBytes > MAX_PADDING_BYTES;
  const sizes = [chunkBytes, isStale ? 0 : countedBytes].filter((sizeBytes) => sizeBytes > 0);
  const dataBytes = sizes.length > 0 ? Math.min(...sizes) : null;
  return {
    container: 'aiff',
    sampleRate: Math.round(extendedFloatAt(common, 8)),
    encoding,
    dataOffsetBytes: sound.offsetBytes + leadBytes,
    dataBytes: dataBytes ?? (chunkBytes === 0 ? 0 : null),
    spareBytes: Math.max(0, chunkBytes - (dataBytes ?? 0)),
    framing: FRAMING,
  };
}
