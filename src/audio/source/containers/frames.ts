import { undecodable } from '../../errors';
import { leadFramesOf } from '../codecs';
import type { PacketFormat } from '../codecs/types';
import { allBut } from '../timeline/layOut';
import { Cursor } from './cursor';
import type { FrameSyntax, StreamSummary } from './frameSyntax';
import { tagBytesAt } from './tags';
import type { PacketSink, RunStart, Scan } from './types';

/** Enough for the longest chain of frames that is looked at. */
const LOOKAHEAD_BYTES = 64 * 1024;
/** Headers in a row that show a stream has resumed, where one could be chance. */
const RESUME_CHAIN = 4;

/** Whether `count` frames of one kind follow each other, or fewer do and the data ends there. */
export function startsChain(syntax: FrameSyntax, bytes: Uint8Array, first: number, count: number) {
  const kind = syntax.kind(bytes, first);
  for (let at = first, found = 0; found < count; found++) {
    if (at === bytes.length || (found > 1 && at + 8 > bytes.length)) return found > 0;
    const frameBytes = syntax.frameBytes(bytes, at);
    if (frameBytes === 0) return found > 1 && tagBytesAt(bytes, at) > 0;
    if (syntax.kind(bytes, at) !== kind) return false;
    at += frameBytes;
  }
  return true;
}

/** The index of the first chain that starts from `from` up to `limit`, or -1. */
export function findChain(
  syntax: FrameSyntax,
  bytes: Uint8Array,
  { from, limit, count }: { from: number; limit: number; count: number },
): number {
  for (
    let at = bytes.indexOf(0xff, from);
    at >= 0 && at < limit;
    at = bytes.indexOf(0xff, at + 1)
  ) {
    if (syntax.frameBytes(bytes, at) > 0 && startsChain(syntax, bytes, at, count)) return at;
  }
  return -1;
}

const safeLimit = (cursor: Cursor) =>
  cursor.bytes.length - (cursor.reachesEnd ? 0 : LOOKAHEAD_BYTES);

/** Where in the file the stream resumes, or null if it never does. */
async function findResumption(syntax: FrameSyntax, cursor: Cursor, fromBytes: number) {
  for (let offsetBytes = fromBytes; ; offsetBytes = cursor.startBytes + safeLimit(cursor)) {
    const from = await cursor.cover(offsetBytes, LOOKAHEAD_BYTES + 1);
    const search = { from, limit: safeLimit(cursor), count: RESUME_CHAIN };
    const at = findChain(syntax, cursor.bytes, search);
    if (at >= 0) return cursor.startBytes + at;
    if (cursor.reachesEnd) return null;
  }
}

/**
 * Bare frames carry no times, so a gap's length is estimated from its bytes. That is exact at a
 * constant bit rate. Otherwise the encoder's count of frames says how many were lost in all.
 */
function shareOutLoss(gaps: RunStart[], lostPackets: number, framesPerPacket: number) {
  let estimateLeft = gaps.reduce((sum, gap) => sum + gap.gapFrames, 0);
  let packetsLeft = lostPackets;
  for (const gap of gaps) {
    const packets = Math.round((packetsLeft * gap.gapFrames) / estimateLeft);
    estimateLeft -= gap.gapFrames;
    packetsLeft -= packets;
    gap.gapFrames = packets * framesPerPacket;
  }
}

class FrameScan {
  packetCount = 0;
  packetBytes = 0;
  readonly gaps: RunStart[] = [];
  endsMidFrame = false;
  /** Where the last frame ends. */
  endBytes = 0;
  private kind = -1;

  constructor(
    private readonly syntax: FrameSyntax,
    private readonly cursor: Cursor,
    private readonly sink: PacketSink,
    public format: PacketFormat,
  ) {}

  async run(firstBytes: number) {
    let offsetBytes: number | null = firstBytes;
    let lostPackets = 0;
    while (offsetBytes !== null) {
      await this.resume(offsetBytes, lostPackets);
      [offsetBytes, lostPackets] = await this.crossBreak(await this.addChain(offsetBytes));
    }
  }

  private async resume(offsetBytes: number, lostPackets: number) {
    const { syntax, cursor } = this;
    const at = await cursor.cover(offsetBytes, LOOKAHEAD_BYTES);
    const kind = syntax.kind(cursor.bytes, at);
    if (kind === this.kind && lostPackets === 0) return;
    if (kind !== this.kind && this.packetCount > 0) {
      this.format = syntax.format(cursor.bytes, at) ?? this.format;
    }
    this.kind = kind;
    const run = { gapFrames: lostPackets * this.format.framesPerPacket };
    if (lostPackets > 0) this.gaps.push(run);
    this.sink.startRun(this.format, run);
  }

  private addFrame(offsetBytes: number, frameBytes: number, strippedBytes: number) {
    const { framesPerPacket } = this.format;
    this.sink.add(offsetBytes + strippedBytes, frameBytes - strippedBytes, framesPerPacket);
    this.packetCount++;
    this.packetBytes += frameBytes;
    this.endBytes = offsetBytes + frameBytes;
  }

  /** Adds each frame that another of its kind follows. Gives the offset of the one that is left. */
  private async addChain(firstBytes: number): Promise<number> {
    const { syntax, cursor, kind } = this;
    for (let offsetBytes = firstBytes; ;) {
      let at = await cursor.cover(offsetBytes, LOOKAHEAD_BYTES + 1);
      const { bytes, startBytes } = cursor;
      let frameBytes = syntax.frameBytes(bytes, at);
      for (const limit = safeLimit(cursor); at < limit;) {
        const next = at + frameBytes;
        const nextBytes = syntax.frameBytes(bytes, next);
        if (!nextBytes || syntax.kind(bytes, next) !== kind) return startBytes + at;
        this.addFrame(startBytes + at, frameBytes, syntax.strippedBytes(bytes, at));
        at = next;
        frameBytes = nextBytes;
      }
      offsetBytes = startBytes + at;
      if (cursor.reachesEnd) return offsetBytes;
    }
  }

  /** Settles a chain's last frame. Gives where the next chain starts, and the packets lost. */
  private async crossBreak(lastBytes: number): Promise<[number | null, number]> {
    const { syntax, cursor } = this;
    const at = await cursor.cover(lastBytes, LOOKAHEAD_BYTES);
    const frameBytes = syntax.frameBytes(cursor.bytes, at);
    const strippedBytes = syntax.strippedBytes(cursor.bytes, at);
    if (!frameBytes || at + frameBytes > cursor.bytes.length) {
      this.endsMidFrame = true;
      return [null, 0];
    }
    const tagBytes = tagBytesAt(cursor.bytes, at + frameBytes);
    const fromBytes = lastBytes + (tagBytes > 0 ? frameBytes + tagBytes : 1);
    const nextBytes = await findResumption(syntax, cursor, fromBytes);

    let lostPackets = 0;
    if (nextBytes !== null && tagBytes === 0) {
      const next = nextBytes - cursor.startBytes;
      const spanBytes = nextBytes - lastBytes;
      const usualBytes = this.packetBytes / this.packetCount || frameBytes;
      const startsRecording = syntax.summary(cursor.bytes, next) !== null;
      const isWhole = spanBytes >= frameBytes;
      if (!isWhole || !(startsRecording || spanBytes - frameBytes < usualBytes / 4)) {
        lostPackets = Math.max(1, Math.round(spanBytes / usualBytes));
      }
    }
    if (lostPackets === 0) this.addFrame(lastBytes, frameBytes, strippedBytes);
    return [nextBytes, lostPackets];
  }
}

/** Whether the summary is of this very stream, and not of a part of it or of a longer one. */
const describesWhole = (summary: StreamSummary, streamBytes: number) =>
  summary.packetCount > 0 && Math.abs(streamBytes - summary.lengthBytes) < 4096;

/** MP3 and ADTS, from the first frame at `firstBytes`. */
export const scanFrames =
  (syntax: FrameSyntax, firstBytes: number): Scan =>
  async (source, sink) => {
    const cursor = new Cursor(source, sink);
    const at = await cursor.cover(firstBytes, LOOKAHEAD_BYTES);
    const summary = syntax.summary(cursor.bytes, at);
    const summaryBytes = summary ? syntax.frameBytes(cursor.bytes, at) : 0;
    const format = syntax.format(cursor.bytes, at + summaryBytes);
    if (!format) throw undecodable();
    const firstPacket = cursor.bytes.subarray(at + syntax.strippedBytes(cursor.bytes, at));
    const leadFrames = summary?.originFrame ?? leadFramesOf(format, firstPacket);

    const scan = new FrameScan(syntax, cursor, sink, format);
    await scan.run(firstBytes + summaryBytes);

    const announced = summary?.packetCount ?? 0;
    const estimate =
      scan.gaps.reduce((sum, gap) => sum + gap.gapFrames, 0) / format.framesPerPacket;
    let lostPackets = estimate;
    if (summary && estimate > 0 && describesWhole(summary, scan.endBytes - firstBytes)) {
      const counted = announced - scan.packetCount;
      // Frame sizes differ by this much at most, so a count further off is itself damaged.
      if (counted >= 0 && counted <= estimate * 20) lostPackets = counted;
      shareOutLoss(scan.gaps, lostPackets, format.framesPerPacket);
    }
    const missingPackets = announced - scan.packetCount - lostPackets;
    const paddingFrames = summary && missingPackets === 0 ? summary.paddingFrames : 0;
    return {
      container: syntax.container,
      playlist: allBut(leadFrames / format.sampleRate, paddingFrames / format.sampleRate),
      // Some encoders count the summary's own frame.
      cutShort: missingPackets > 1 || scan.endsMidFrame,
    };
  };
