/** Reads back a copy: it must decode, and hold the source's packets at the clip's own times. */
import { concatBytes, equalBytes } from '../bytes';
import { type Excerpt, forEachBatch } from '../copy';
import type { Job } from '../scheduler';
import type { Packet } from '../source/codecs/types';
import type { ProgressListener, SourceReader } from '../source/types';
import { decodeThrough } from '../source/windowReader';
import type { Level } from '../wav/level';
import { compareMoments, SHIFTED } from './compare/moments';
import { NOT_COMPARABLE } from './readBack';
import { areComparable, reopen, type WrittenFile } from './reopen';

interface WrittenCopy extends WrittenFile {
  readonly excerpt: Excerpt;
  /** The clip's, which equal packets share. */
  readonly level: Level;
}

const OTHER_PACKETS = 'Not the source’s own data';

const joined = (packets: Packet[]) => concatBytes(packets.map((packet) => packet.bytes));

async function comparePackets(
  excerpt: Excerpt,
  copy: SourceReader,
  job: Job,
  onProgress: ProgressListener,
) {
  const run = await copy.packetRun({ startFrame: 0, endFrame: copy.frameCount }, job);
  if (typeof run === 'string') return OTHER_PACKETS;

  let mismatch: string | null = null;
  await forEachBatch(excerpt, job, onProgress, async (wanted, span) => {
    const startFrame = span.startFrame - excerpt.played.startFrame;
    const endFrame = span.endFrame - excerpt.played.startFrame;
    await decodeThrough(copy, { startFrame, endFrame }, job);
    if (mismatch) return;
    const found = await run.read(startFrame, endFrame, job);
    if (found.length > 0 && found[0].startFrame !== startFrame) mismatch = SHIFTED;
    else if (!(await equalBytes(joined(wanted), joined(found), job))) mismatch = OTHER_PACKETS;
  });
  return mismatch;
}

export function readBackCopy(written: WrittenCopy, job: Job, onProgress: ProgressListener) {
  const { expected, excerpt, level } = written;
  return reopen(written, excerpt.run.format.codec, job, async (copy) => {
    if (!areComparable(expected, copy)) return { ...level, mismatch: NOT_COMPARABLE };
    const mismatch =
      (await comparePackets(excerpt, copy, job, onProgress)) ??
      // Equal packets still sound wrong behind a wrong header or lead-in.
      (await compareMoments(expected, copy, [0, expected.frameCount], job));
    return { ...level, mismatch };
  });
}
