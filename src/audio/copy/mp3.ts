/** MP3 frames as an MP3, whose LAME tag hides the overlap. */
import { spanFrames } from '@/trim/bounds';

import { createAppender } from '../appender';
import { concatBytes } from '../bytes';
import type { Job } from '../scheduler';
import {
  borrowedBytes,
  DECODER_DELAY_FRAMES,
  sideInfoAt,
  sideInfoBytes,
  silenceOrphans,
} from '../source/codecs/mpeg';
import type { PacketRun } from '../source/types';
import type { WritableFile } from '../types';
import { hiddenFrames, withBytesChanged } from './excerpt';
import {
  bitrateIndexOf,
  carrierFrames,
  emptyHeaderFrame,
  headerFrame,
  MAX_SKIPPED_FRAMES,
  SEEK_POINTS,
} from './mp3Frames';
import type { Copier, Excerpt, PacketWriter } from './types';

/** The synthesis filter's memory, and before that the granule that overlaps it. */
const OVERLAP_FRAMES = 512 + 576;
/** Enough to fill the reservoir at the lowest bit rate, where a packet carries one byte. */
const RESERVOIR_PACKETS = 255;

/** A stream that was cut by another tool starts with packets whose data is gone, and plays as noise. */
async function withOrphansSilenced(run: PacketRun, job: Job): Promise<PacketRun> {
  const { format, startFrame } = run;
  const endFrame = startFrame + RESERVOIR_PACKETS * format.framesPerPacket;
  const packets = await run.read(startFrame, endFrame, job);
  const joined = concatBytes(packets.map((packet) => packet.bytes));
  silenceOrphans(format, joined, 0);
  let at = 0;
  const mended = packets.map(({ bytes }) => joined.subarray(at, (at += bytes.length)));
  return withBytesChanged(
    run,
    (packet) => mended[(packet.startFrame - startFrame) / format.framesPerPacket] ?? packet.bytes,
  );
}

/** The excerpt's own data that lies in the packets before it. None of their sound is in it. */
async function readReservoir({ run, held }: Excerpt, byteCount: number, job: Job) {
  const { format } = run;
  const fromFrame = held.startFrame - RESERVOIR_PACKETS * format.framesPerPacket;
  const earlier = await run.read(fromFrame, held.startFrame, job);
  const payload = concatBytes(
    earlier.map(({ bytes }) => bytes.subarray(sideInfoAt(bytes, 0) + sideInfoBytes(format))),
  );
  return payload.subarray(Math.max(0, payload.length - byteCount));
}

/** The excerpt's first packet, and the silent ones that go before it. */
async function findOpening(excerpt: Excerpt, job: Job) {
  const { run, held } = excerpt;
  const [{ bytes: first }] = await run.read(held.startFrame, held.startFrame + 1, job);
  const { before } = hiddenFrames(excerpt);
  const reservoir = await readReservoir(excerpt, borrowedBytes(first, 0), job);
  // A player always skips its decoder's delay, so a clip at the very start needs room for that.
  if (reservoir.length === 0 && before >= DECODER_DELAY_FRAMES) return { first, silent: [] };
  const maxCount = Math.floor((MAX_SKIPPED_FRAMES - before) / run.format.framesPerPacket);
  return { first, silent: carrierFrames(first, reservoir, maxCount) };
}

async function openWriter(file: WritableFile, excerpt: Excerpt, job: Job): Promise<PacketWriter> {
  const { run, held } = excerpt;
  const { framesPerPacket } = run.format;
  const { first, silent } = await findOpening(excerpt, job);
  const hidden = hiddenFrames(excerpt);
  const stream = {
    packetCount: silent.length + spanFrames(held) / framesPerPacket,
    byteCount: 0,
    seekOffsetsBytes: [] as number[],
    hasOneBitrate: true,
    skippedFrames: silent.length * framesPerPacket + hidden.before,
    paddingFrames: hidden.after,
  };
  const packets = createAppender(file, emptyHeaderFrame(first).length);
  let added = 0;

  function add(bytes: Uint8Array) {
    added += 1;
    while (stream.seekOffsetsBytes.length * stream.packetCount < added * SEEK_POINTS) {
      stream.seekOffsetsBytes.push(stream.byteCount);
    }
    stream.byteCount += bytes.length;
    stream.hasOneBitrate &&= bitrateIndexOf(bytes) === bitrateIndexOf(first);
    packets.add(bytes);
  }

  silent.forEach(add);
  return {
    add: (packet) => add(packet.bytes),
    flush: packets.flush,
    async finish() {
      await packets.flush();
      await file.write(0, headerFrame(first, stream));
    },
  };
}

export const mp3Copier: Copier = {
  codec: 'mp3',
  overlapFrames: () => OVERLAP_FRAMES,
  mend: withOrphansSilenced,
  async overheadBytes(excerpt, _, job) {
    const { first, silent } = await findOpening(excerpt, job);
    return concatBytes([emptyHeaderFrame(first), ...silent]).length;
  },
  openWriter,
};
