import type { Job } from '../scheduler';
import type { ByteSource, TimelinePiece } from '../types';
import { createBlockWriter, readRoot } from './cache/blockFile';
import { openTable } from './cache/table';
import { createTableWriter } from './cache/tableWriter';
import type { Scan } from './containers/types';
import { createPacketDecoder, type PacketDecoder } from './packetDecoder';
import { failsToDecode } from './refusals';
import { layOut } from './timeline/layOut';
import type { PlacedRun } from './timeline/passages';
import type { ProgressListener, SourceEnvironment } from './types';

export const SOURCE_CACHE_NAME = 'source.cache';

/** Where a stream is tried, as shares of its length: a damaged start must not condemn the rest. */
const PROBE_POINTS = [0, 0.5, 0.25, 0.75, 0.1, 0.9];
const PROBE_FRAMES = 8192;

/** The cache's root block is a count of pieces, these numbers for each, then the table's directory. */
const PIECE_NUMBERS = 4;

function encodeRoot(pieces: TimelinePiece[], directory: number[]): number[] {
  const numbers = pieces.flatMap((at) => [
    at.startFrame,
    at.endFrame,
    at.streamFrame,
    at.sampleRate,
  ]);
  return [pieces.length].concat(numbers, directory);
}

function decodeRoot(root: Float64Array) {
  const pieces = Array.from({ length: root[0] }, (_, i): TimelinePiece => {
    const at = 1 + i * PIECE_NUMBERS;
    const [startFrame, endFrame, streamFrame, sampleRate] = root.subarray(at, at + PIECE_NUMBERS);
    return { startFrame, endFrame, streamFrame, sampleRate };
  });
  return { pieces, directory: root.subarray(1 + pieces.length * PIECE_NUMBERS) };
}

/** Runs a scan to its end, and works out the recording that its packets make. */
export async function measureStream(
  source: ByteSource,
  scan: Scan,
  writer: ReturnType<typeof createTableWriter>,
) {
  const { container, playlist, cutShort } = await scan(source, writer.sink);
  const { format, channels, bytesPerSecond, runs, passages, directory } = await writer.finish();
  const { codec, bitDepth } = format;
  const layout = layOut(passages, playlist, channels);
  const soundBytes = Math.round((bytesPerSecond * layout.frameCount) / layout.sampleRate);
  const found = { ...layout, channels, container, codec, bitDepth, soundBytes, cutShort };
  return { found, runs, directory };
}

/** 0 unless some of the stream decodes. HE-AAC can make stereo from what its header calls mono. */
async function probeChannels(decodeSpan: PacketDecoder, runs: PlacedRun[], job: Job) {
  for (const point of PROBE_POINTS) {
    await job.checkpoint();
    const run = runs[Math.floor(point * runs.length)];
    const startFrame = run.startFrame + Math.floor(point * (run.endFrame - run.startFrame));
    const spans = await decodeSpan({ startFrame, endFrame: startFrame + PROBE_FRAMES });
    const samples = spans.find((span) => span.samples)?.samples;
    if (samples) return samples.length;
  }
  return 0;
}

/** Writes a source's cache afresh, which also proves that it decodes. A failure leaves no file. */
export async function buildCache(
  source: ByteSource,
  scan: Scan,
  { decode, cache }: SourceEnvironment,
  job: Job,
  onProgress?: ProgressListener,
) {
  await cache.remove(SOURCE_CACHE_NAME);
  const file = await cache.open(SOURCE_CACHE_NAME);
  let finished = false;
  try {
    const blocks = createBlockWriter(file, source.sizeBytes);
    let shown = 0;
    const writer = createTableWriter(blocks, (fraction) => {
      if (fraction > shown) onProgress?.((shown = fraction));
      return job.checkpoint();
    });
    const { found, runs, directory } = await measureStream(source, scan, writer);
    const decodeSpan = createPacketDecoder(source, openTable(file, directory), decode);
    const channels = await probeChannels(decodeSpan, runs, job);
    if (channels === 0) throw failsToDecode(found.codec);
    await blocks.finish(encodeRoot(found.pieces, directory));
    finished = true;
    return { ...found, channels: Math.max(found.channels, channels) };
  } finally {
    await file.close();
    if (!finished) await cache.remove(SOURCE_CACHE_NAME);
  }
}

/** Throws `CacheUnusable` unless a finished cache of this source is there. So may its table, later. */
export async function openCache(source: ByteSource, { cache }: SourceEnvironment) {
  const file = await cache.open(SOURCE_CACHE_NAME);
  const close = () => file.close();
  const root = await readRoot(file, source.sizeBytes).catch(async (error: unknown) => {
    await close();
    throw error;
  });
  const { pieces, directory } = decodeRoot(root);
  return { pieces, table: openTable(file, directory), close };
}
