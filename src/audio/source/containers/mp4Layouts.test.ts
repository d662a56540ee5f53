import { expect, test } from 'vitest';

import { seededRandom } from '@test/signals';

import { aacFormat } from '../codecs/aac';
import { watchLayouts } from './mp4Layouts';

const MONO = aacFormat(Uint8Array.of(0x11, 0x88), [], 1)!;
/** By channel count. A wiped packet has none. */
const HEADS = [[0], [1], [0x21]];
/** As in a video, where the picture lies between them. */
const PACKET_SPACING_BYTES = 20_000;
const PACKETS_PER_STEP = 64;

async function watch(layouts: number[]) {
  let readBytes = 0;
  async function read(offsetBytes: number, lengthBytes: number) {
    readBytes += lengthBytes;
    const bytes = new Uint8Array(lengthBytes);
    bytes.set(HEADS[layouts[offsetBytes / PACKET_SPACING_BYTES]]);
    return bytes;
  }
  function walk(packet = 0) {
    return () =>
      packet < layouts.length
        ? { offsetBytes: packet++ * PACKET_SPACING_BYTES, lengthBytes: 200, entry: 0 }
        : null;
  }
  const source = { sizeBytes: layouts.length * PACKET_SPACING_BYTES, read };
  const table = { packetCount: layouts.length, walk };
  const { changes, findChangesBefore } = (await watchLayouts(source, table, MONO, async () => {}))!;
  const found = [];
  for (let packet = 0; packet < layouts.length; packet++) {
    if (packet % PACKETS_PER_STEP === 0) await findChangesBefore(packet + PACKETS_PER_STEP);
    if (changes.has(packet)) found.push([packet, changes.get(packet)!.channels]);
  }
  return { found, readBytes };
}

test('every run of eight packets in another layout is found, at its first packet', async () => {
  const random = seededRandom(5);
  const below = (limit: number) => Math.floor(random() * limit);
  const runs = Array.from({ length: 2000 }, () => Array<number>(1 + below(12)).fill(below(3)));
  const layouts = [1, ...runs.flat()];
  const expected: number[][] = [];
  layouts.forEach((channels, at) => {
    const lasts = layouts.slice(at, at + 8).filter((each) => each === channels).length === 8;
    if (lasts && channels && channels !== (expected.at(-1)?.[1] ?? 1))
      expected.push([at, channels]);
  });
  expect(expected.length).toBeGreaterThan(100);
  expect((await watch(layouts)).found).toEqual(expected);
});

test('none of the picture of a mono video is read, and little of its sound', async () => {
  const { found, readBytes } = await watch(Array(6400).fill(1));
  expect(found).toEqual([]);
  expect(readBytes).toBeLessThan((6400 * 200) / 4);
});
