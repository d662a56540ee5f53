import type { FrameSpan } from '@/trim/types';

import { Fault } from '../errors';
import type { ByteSource } from '../types';
import type { PacketPlace, PacketTable, Run } from './cache/table';
import { codecOf } from './codecs';
import { decodePcm } from './codecs/pcm';
import type { Packet, PacketFormat } from './codecs/types';
import type { Decode, DecodedSpan } from './types';

/** More than any codec's pre-roll. */
const LOOK_BACK_FRAMES = 65536;
/** A span that fails is halved until it is this short, and then given up as damaged. */
const SMALLEST_TRY_FRAMES = 4096;
/** Packets closer together than this are fetched in one read. A video keeps them far apart. */
const MAX_SKIPPED_BYTES = 16 * 1024;

const endOf = (place: PacketPlace) => place.startFrame + place.frameCount;

export async function fetchPackets(source: ByteSource, places: PacketPlace[]): Promise<Packet[]> {
  const reads: { startBytes: number; endBytes: number }[] = [];
  const readIndexes = places.map(({ offsetBytes, lengthBytes, copy }) => {
    if (copy) return -1;
    const last = reads[reads.length - 1];
    const skippedBytes = last ? offsetBytes - last.endBytes : -1;
    const endBytes = offsetBytes + lengthBytes;
    if (skippedBytes >= 0 && skippedBytes <= MAX_SKIPPED_BYTES) last.endBytes = endBytes;
    else reads.push({ startBytes: offsetBytes, endBytes });
    return reads.length - 1;
  });
  const pieces = await Promise.all(
    reads.map(({ startBytes, endBytes }) => source.read(startBytes, endBytes - startBytes)),
  );
  return places.map(({ offsetBytes, lengthBytes, frameCount, copy }, i) => {
    if (copy) return { bytes: copy, frameCount };
    const at = offsetBytes - reads[readIndexes[i]].startBytes;
    return { bytes: pieces[readIndexes[i]].subarray(at, at + lengthBytes), frameCount };
  });
}

/** Where decoding must begin for packet `first` to come out right. */
function preRollStart({ format, packets }: Run, first: number): number {
  const codec = codecOf(format);
  if (!codec) return first;
  const { preRollFrames, reservoir } = codec;
  let start = first;
  for (let frames = preRollFrames(format); start > 0 && frames > 0;) {
    frames -= packets[--start].frameCount;
  }
  for (let bytes = reservoir?.bytes ?? 0; reservoir && start > 0 && bytes > 0;) {
    bytes -= packets[--start].lengthBytes - reservoir.overheadBytes(format);
  }
  return start;
}

/** Null unless every frame came out: decoders drop what they cannot read, and say nothing. */
export async function decodeExactly(decode: Decode, format: PacketFormat, packets: Packet[]) {
  const codec = codecOf(format);
  if (!codec) return { samples: decodePcm(format, packets), leadFrames: 0 };
  const { file, leadFrames, tailFrames, realChannels } = codec.wrap(format, packets);
  const frameCount = packets.reduce((sum, packet) => sum + packet.frameCount, 0);
  const audio = await decode(file, format).catch((error: unknown) => {
    if (error instanceof Fault) throw error;
    return null;
  });
  if (audio?.sampleRate !== format.sampleRate) return null;
  if (audio.samples[0].length !== leadFrames + frameCount + tailFrames) return null;
  return { ...audio, samples: audio.samples.slice(0, realChannels), leadFrames };
}

/** A run's packets from `first` up to `end`, which decode together. */
interface Part {
  readonly format: PacketFormat;
  readonly first: number;
  end: number;
}

/** Parts the packets that differ from their run's format from those that do not. */
function partsOf(runFormat: PacketFormat, packets: Packet[], firstIndex: number): Part[] {
  const ownFormat = codecOf(runFormat)?.ownFormat;
  const parts: Part[] = [];
  packets.forEach((packet, i) => {
    const format = ownFormat?.(runFormat, packet) ?? runFormat;
    const last = parts[parts.length - 1];
    if (last && (last.format === runFormat) === (format === runFormat)) last.end++;
    else parts.push({ format, first: firstIndex + i, end: firstIndex + i + 1 });
  });
  return parts;
}

/** Decodes any frames of a stream through its seek table. */
export function createPacketDecoder(source: ByteSource, table: PacketTable, decode: Decode) {
  async function decodeRun(run: Run, span: FrameSpan): Promise<DecodedSpan[]> {
    const places = run.packets;
    const fromFrame = Math.max(span.startFrame, run.audibleFromFrame);
    const firstWanted = places.findIndex((place) => endOf(place) > fromFrame);
    if (firstWanted < 0) return [];
    const firstFetched = preRollStart(run, firstWanted);
    const fetched = await fetchPackets(source, places.slice(firstFetched));

    async function decodeOrHalve(part: Part, first: number, end: number): Promise<DecodedSpan[]> {
      const startFrame = Math.max(fromFrame, places[first].startFrame);
      const endFrame = Math.min(span.endFrame, endOf(places[end - 1]));
      if (endFrame <= startFrame) return [];
      const start = Math.max(part.first, preRollStart(run, first));
      const packets = fetched.slice(start - firstFetched, end - firstFetched);
      const audio = await decodeExactly(decode, part.format, packets);
      if (audio) {
        const at = startFrame - places[start].startFrame + audio.leadFrames;
        const samples = audio.samples.map((channel) =>
          channel.subarray(Math.max(0, at), at + endFrame - startFrame),
        );
        return [{ ...audio, startFrame: startFrame + Math.max(0, -at), endFrame, samples }];
      }
      if (end - first === 1 || endFrame - startFrame <= SMALLEST_TRY_FRAMES) {
        return [{ startFrame, endFrame, samples: null }];
      }
      const middle = (first + end) >> 1;
      return [
        ...(await decodeOrHalve(part, first, middle)),
        ...(await decodeOrHalve(part, middle, end)),
      ];
    }

    const spans: DecodedSpan[] = [];
    for (const part of partsOf(run.format, fetched, firstFetched)) {
      const first = Math.max(firstWanted, part.first);
      if (first < part.end) spans.push(...(await decodeOrHalve(part, first, part.end)));
    }
    return spans;
  }

  /** In order. Where two overlap, the later one holds; frames that none covers have no packets. */
  return async (span: FrameSpan): Promise<DecodedSpan[]> => {
    const decoded: DecodedSpan[] = [];
    for (const run of await table.runsIn(span.startFrame - LOOK_BACK_FRAMES, span.endFrame)) {
      decoded.push(...(await decodeRun(run, span)));
    }
    return decoded;
  };
}

export type PacketDecoder = ReturnType<typeof createPacketDecoder>;
