import { uint32be, uint64be } from '../../bytes';
import type { ByteSource } from '../../types';
import { bodyOf, type Box, entryCount, named } from './mp4Boxes';

/** How long each of a track's packets lasts by the file's clock. */
export async function readDurations(source: ByteSource, boxes: Box[]) {
  const times = await bodyOf(source, named(boxes, 'stts'));
  const end = 8 + entryCount(times, 4, 8) * 8;
  let totalTicks = 0;
  for (let at = 8; at < end; at += 8) totalTicks += uint32be(times, at) * uint32be(times, at + 4);

  /** Gives each packet's ticks in turn, and 0 once the list has run out. */
  function walk() {
    let [at, left, ticks] = [8, 0, 0];
    return () => {
      for (; left === 0; at += 8) {
        if (at >= end) return 0;
        left = uint32be(times, at);
        ticks = uint32be(times, at + 4);
      }
      left--;
      // Some writers state a step back as a negative number.
      return ticks | 0;
    };
  }

  /** All but the last packet are as long as each other, so there can be no gap. */
  const isSteady = end <= 16 || (end === 24 && uint32be(times, 16) === 1);
  return { totalTicks, isSteady, walk };
}

/** Where a track's packets lie, and which of its sample entries each one uses. */
export async function readSampleTable(source: ByteSource, boxes: Box[]) {
  const body = (type: string) => bodyOf(source, named(boxes, type));
  const wide = !named(boxes, 'stco');
  const [sizes, groups] = [await body('stsz'), await body('stsc')];
  const chunks = await body(wide ? 'co64' : 'stco');
  const sharedBytes = uint32be(sizes, 4);
  const chunkCount = entryCount(chunks, 4, wide ? 8 : 4);
  const groupCount = entryCount(groups, 4, 12);
  const packetCount = sharedBytes
    ? Math.min(uint32be(sizes, 8), Math.floor(source.sizeBytes / sharedBytes))
    : entryCount(sizes, 8, 4);

  /** Steps through the packets in order. */
  function walk() {
    const sizeView = new DataView(sizes.buffer);
    let [packet, chunk, group, leftInChunk] = [0, 0, 0, 0];
    const place = { offsetBytes: 0, lengthBytes: 0, entry: 0 };
    return () => {
      place.offsetBytes += place.lengthBytes;
      for (; leftInChunk === 0; chunk++) {
        if (chunk >= chunkCount || groupCount === 0) return null;
        while (group + 1 < groupCount && uint32be(groups, 20 + group * 12) <= chunk + 1) group++;
        leftInChunk = uint32be(groups, 12 + group * 12);
        place.entry = uint32be(groups, 16 + group * 12) - 1;
        place.offsetBytes = wide
          ? uint64be(chunks, 8 + chunk * 8)
          : uint32be(chunks, 8 + chunk * 4);
      }
      if (packet >= packetCount) return null;
      place.lengthBytes = sharedBytes || sizeView.getUint32(12 + packet * 4);
      packet++;
      leftInChunk--;
      return place;
    };
  }

  return { packetCount, walk };
}

export type SampleTable = Awaited<ReturnType<typeof readSampleTable>>;
