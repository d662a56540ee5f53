import { undecodable } from '../../errors';
import type { PacketFormat } from '../codecs/types';
import type { PacketSink, RunStart } from '../containers/types';
import { checkFormat, checkShape, MAX_SOURCE_SECONDS } from '../limits';
import { createGapFinder, type StatedGap } from '../timeline/gapFinder';
import { passagesOf, type PlacedRun } from '../timeline/passages';
import type { BlockPlace, BlockWriter } from './blockFile';
import { COPIED, encodePage, ROW_WORDS } from './tablePage';

const ROWS_PER_PAGE = 2048;
const COPIED_BYTES_PER_PAGE = 128 * 1024;

interface PageEntry {
  readonly run: RunStart;
  readonly sampleRate: number;
  readonly frameCount: number;
  place?: BlockPlace;
}

/**
 * Gives the pages their places in the stream.
 * @param packedGaps Placed as if the packets followed each other with nothing lost between runs.
 */
function placePages(entries: PageEntry[], packedGaps: StatedGap[]) {
  const directory: number[] = [];
  const runs: PlacedRun[] = [];
  const gaps: StatedGap[] = [];
  let [frame, packedFrame, runFrame] = [0, 0, 0];
  entries.forEach(({ run, sampleRate, frameCount, place }, i) => {
    const startsRun = run !== entries[i - 1]?.run;
    if (startsRun) {
      // A false position can be too large to count on from.
      runFrame = frame + Math.min(run.gapFrames, MAX_SOURCE_SECONDS * sampleRate);
      frame = runFrame - (run.skipFrames ?? 0);
    } else runs.pop();
    directory.push(frame, frame + frameCount, runFrame, Number(startsRun));
    directory.push(place?.offsetBytes ?? 0, place?.lengthBytes ?? 0);
    frame += frameCount;
    packedFrame += frameCount;
    const { stamped = false, intact = false } = run;
    runs.push({ startFrame: runFrame, endFrame: frame, sampleRate, stamped, intact });
    while (packedGaps[gaps.length]?.streamFrame < packedFrame) {
      const { streamFrame, seconds } = packedGaps[gaps.length];
      gaps.push({ streamFrame: streamFrame + frame - packedFrame, seconds });
    }
  });
  return { directory, runs, passages: passagesOf(runs, gaps) };
}

/**
 * Collects a scan's packets into pages, in flat memory, and refuses audio past the limits.
 * @param blocks Null to count the packets without keeping them.
 * @param onPace Called whenever the scan pauses.
 */
export function createTableWriter(
  blocks: BlockWriter | null,
  onPace: (fraction: number, seconds: number) => Promise<void>,
) {
  const entries: PageEntry[] = [];
  let unwritten: { entry: PageEntry; parts: ArrayLike<number>[] }[] = [];
  let current: { format: PacketFormat; run: RunStart } | null = null;
  let firstFormat: PacketFormat | null = null;
  let channels = 0;
  let pagedFrames = 0;
  let pagedSeconds = 0;
  let packetCount = 0;
  let packetBytes = 0;
  const gapFinder = createGapFinder();

  const rows = new Uint32Array(ROWS_PER_PAGE * ROW_WORDS);
  let rowWords = 0;
  let pageFrames = 0;
  let copies: Uint8Array[] = [];
  let copiedBytes = 0;

  function endPage() {
    if (!current || rowWords === 0) return;
    const { sampleRate } = current.format;
    const entry = { run: current.run, sampleRate, frameCount: pageFrames };
    entries.push(entry);
    unwritten.push({ entry, parts: encodePage(current.format, rows.slice(0, rowWords), copies) });
    pagedFrames += pageFrames;
    pagedSeconds += pageFrames / sampleRate;
    packetCount += rowWords / ROW_WORDS;
    rowWords = pageFrames = copiedBytes = 0;
    copies = [];
  }

  async function writePages() {
    const pages = unwritten;
    unwritten = [];
    for (const { entry, parts } of pages) entry.place = await blocks?.append(parts);
  }

  function add(offsetBytes: number, lengthBytes: number, frameCount: number) {
    rows[rowWords] = offsetBytes;
    rows[rowWords + 1] = lengthBytes;
    rows[rowWords + 2] = frameCount;
    rowWords += ROW_WORDS;
    pageFrames += frameCount;
    packetBytes += lengthBytes;
    if (rowWords === rows.length || copiedBytes >= COPIED_BYTES_PER_PAGE) endPage();
  }

  const sink: PacketSink = {
    add,
    addCopy(bytes, frameCount) {
      copies.push(bytes.slice());
      copiedBytes += bytes.length;
      add(COPIED + copiedBytes - bytes.length, bytes.length, frameCount);
    },
    startRun(format, run) {
      checkFormat(format);
      firstFormat ??= format;
      endPage();
      channels = Math.max(channels, format.channels);
      current = { format, run };
    },
    noteJump: (seconds) => gapFinder.note(pagedFrames + pageFrames, seconds),
    async pace(fraction) {
      const seconds = pagedSeconds + (current ? pageFrames / current.format.sampleRate : 0);
      checkShape({ channels, sampleRate: 1, frameCount: seconds });
      await writePages();
      await onPace(fraction, seconds);
    },
  };

  /** Places the pages in time, which waits until now because a scan may still correct its gaps. */
  async function finish() {
    endPage();
    await writePages();
    if (!firstFormat || pagedFrames === 0) throw undecodable();
    return {
      format: firstFormat,
      channels,
      bytesPerSecond: packetBytes / pagedSeconds,
      ...placePages(entries, gapFinder.finish(packetCount)),
    };
  }

  return { sink, finish };
}
