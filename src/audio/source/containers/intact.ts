// mediabunny passes over damage in silence, which leaves the same jump in time as a recorder that
// paused. What lies in the file between the two packets tells them apart.
import type { EncodedPacket } from 'mediabunny';

import { bitsAt } from '../../bytes';
import type { ByteSource } from '../../types';
import { Cursor } from './cursor';
import { fieldBytesOf, statedBytesAt } from './ebml';
import { boxAt, childrenOf, named } from './mp4Boxes';

/** Gives a test of whether the file is whole between two packets. They must be asked about in order. */
export type IntactCheck = (
  source: ByteSource,
  pace: () => Promise<void>,
) => (before: EncodedPacket, after: EncodedPacket) => Promise<boolean>;

/** Cluster and BlockGroup. */
const ENTERED_IDS = [0x1f43b675, 0xa0];
/** SimpleBlock and Block. */
const BLOCK_IDS = [0xa3, 0xa1];
const [MAX_ID_BYTES, MAX_SIZE_BYTES] = [4, 8];

/** Its elements must lead from one block to the other. A packet's number is its place in the file. */
export const matroskaIntact: IntactCheck = (source, pace) => {
  const cursor = new Cursor(source, { pace });
  return async (before, after) => {
    let offsetBytes = before.sequenceNumber + before.byteLength;
    let id = 0;
    while (offsetBytes < after.sequenceNumber) {
      const at = await cursor.cover(offsetBytes, MAX_ID_BYTES + MAX_SIZE_BYTES);
      const { bytes } = cursor;
      const idBytes = fieldBytesOf(bytes[at]);
      const sizeBytes = fieldBytesOf(bytes[at + idBytes]);
      if (idBytes > MAX_ID_BYTES || sizeBytes > MAX_SIZE_BYTES) return false;
      id = bitsAt(bytes, at * 8, idBytes * 8);
      offsetBytes += idBytes + sizeBytes;
      if (!ENTERED_IDS.includes(id)) offsetBytes += statedBytesAt(bytes, at + idBytes);
    }
    return BLOCK_IDS.includes(id);
  };
};

/** Each fragment between them must list samples. A packet's number counts on from its fragment's place. */
export const fragmentsIntact: IntactCheck = (source, pace) => {
  let offsetBytes = 0;
  return async (before, after) => {
    while (offsetBytes < after.sequenceNumber) {
      await pace();
      const box = await boxAt(source, offsetBytes, source.sizeBytes);
      if (!box) return false;
      const isBetween = offsetBytes > before.sequenceNumber;
      offsetBytes = box.endBytes;
      if (!isBetween) continue;
      if (!/^[a-z]{4}$/.test(box.type)) return false;
      if (box.type !== 'moof') continue;
      const track = named(await childrenOf(source, box), 'traf');
      if (!named(await childrenOf(source, track), 'trun')) return false;
    }
    return true;
  };
};

/** For MPEG-TS, where mediabunny stops at damage, and for an MP4 that lists every packet in one table. */
export const alwaysIntact: IntactCheck = () => async () => true;
