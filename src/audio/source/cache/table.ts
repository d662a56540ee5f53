import { createRecentLoads } from '../../caching/recentlyUsed';
import type { ByteSource } from '../../types';
import type { PacketFormat } from '../codecs/types';
import { readBlock } from './blockFile';
import { COPIED, decodePage, ROW_WORDS } from './tablePage';

/** The directory holds these numbers for each page, in this order. */
const [START_FRAME, END_FRAME, RUN_FRAME, STARTS_RUN, OFFSET, LENGTH] = [0, 1, 2, 3, 4, 5];
const ENTRY_NUMBERS = 6;
const PAGES_KEPT = 8;

export interface PacketPlace {
  /** On the stream's own timeline, as every frame in the table is. */
  readonly startFrame: number;
  readonly frameCount: number;
  readonly offsetBytes: number;
  readonly lengthBytes: number;
  /** The packet itself, where it does not lie in one known piece of the source. */
  readonly copy: Uint8Array | null;
}

/** Packets of one format with no gap between them. */
export interface Run {
  readonly format: PacketFormat;
  /** Whatever its packets hold before this frame is not part of the recording. */
  readonly audibleFromFrame: number;
  readonly packets: PacketPlace[];
}

/** The seek table. Only its directory is held; pages are read as they are needed. */
export function openTable(file: ByteSource, directory: ArrayLike<number>) {
  const pages = createRecentLoads(PAGES_KEPT, async (entry) => {
    const place = {
      offsetBytes: directory[entry + OFFSET],
      lengthBytes: directory[entry + LENGTH],
    };
    return decodePage(await readBlock(file, place));
  });

  /** The packets that touch these frames, in order. */
  async function runsIn(startFrame: number, endFrame: number): Promise<Run[]> {
    const runs: Run[] = [];
    for (let entry = 0; entry < directory.length; entry += ENTRY_NUMBERS) {
      let frame = directory[entry + START_FRAME];
      if (frame >= endFrame || directory[entry + END_FRAME] < startFrame) continue;
      const { format, rows, copies } = await pages.get(entry);
      if (runs.length === 0 || directory[entry + STARTS_RUN]) {
        runs.push({ format, audibleFromFrame: directory[entry + RUN_FRAME], packets: [] });
      }
      const { packets } = runs[runs.length - 1];
      for (let row = 0; row < rows.length && frame < endFrame; row += ROW_WORDS) {
        const frameCount = rows[row + 2];
        if (frame + frameCount >= startFrame) {
          const offsetBytes = rows[row];
          const lengthBytes = rows[row + 1];
          const copyAt = offsetBytes - COPIED;
          const copy = copyAt < 0 ? null : copies.subarray(copyAt, copyAt + lengthBytes);
          packets.push({ startFrame: frame, frameCount, offsetBytes, lengthBytes, copy });
        }
        frame += frameCount;
      }
    }
    return runs;
  }

  /** The whole of the run that is heard at this frame, with none of its packets. */
  async function runAt(frame: number) {
    let [first, last] = [-1, -1];
    for (let entry = 0; entry < directory.length; entry += ENTRY_NUMBERS) {
      if (directory[entry + RUN_FRAME] > frame) break;
      if (directory[entry + STARTS_RUN]) first = entry;
      last = entry;
    }
    if (first < 0 || directory[last + END_FRAME] <= frame) return null;
    return {
      format: (await pages.get(first)).format,
      audibleFromFrame: directory[first + RUN_FRAME],
      startFrame: directory[first + START_FRAME],
      endFrame: directory[last + END_FRAME],
      isAlone: last - first + ENTRY_NUMBERS === directory.length,
    };
  }

  return { runsIn, runAt, endFrame: directory[directory.length - ENTRY_NUMBERS + END_FRAME] };
}

export type PacketTable = ReturnType<typeof openTable>;
