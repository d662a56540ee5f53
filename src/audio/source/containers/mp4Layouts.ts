// Finds where an MP4's AAC turns from mono to stereo or back, which only its packets tell.
import type { ByteSource } from '../../types';
import { followAacLayout, LAYOUT_WITNESSES, leadingChannels } from '../codecs/aacElements';
import type { PacketFormat } from '../codecs/types';
import { Cursor } from './cursor';
import type { SampleTable } from './mp4Table';

/** How many packets, spread over the track, are looked at for mono. */
const LAYOUT_SAMPLES = 48;
/** Enough to see past the longest fill element. */
const PACKET_HEAD_BYTES = 280;

async function hasMono(source: ByteSource, table: SampleTable, pace: () => Promise<void>) {
  const step = Math.ceil(table.packetCount / LAYOUT_SAMPLES);
  for (let next = table.walk(), packet = 0, place; (place = next()); packet++) {
    if (packet % step !== 0 || place.offsetBytes >= source.sizeBytes) continue;
    await pace();
    if (leadingChannels(await source.read(place.offsetBytes, PACKET_HEAD_BYTES)) === 1) return true;
  }
  return false;
}

/**
 * Stereo that is missed among mono loses a channel, so every packet of such a track is looked at.
 * Null for other tracks, which need not be read: a little mono among stereo is found as it is decoded.
 */
export async function watchLayouts(
  source: ByteSource,
  table: SampleTable,
  stated: PacketFormat,
  pace: () => Promise<void>,
) {
  if (stated.codec !== 'aac' || stated.channels > 2) return null;
  if (stated.channels === 2 && !(await hasMono(source, table, pace))) return null;
  const cursor = new Cursor(source, { pace });
  const follow = followAacLayout(stated);
  const next = table.walk();
  /** The new formats, by the numbers of their first packets. */
  const changes = new Map<number, PacketFormat>();
  const witnesses: Uint8Array[] = [];
  let [packet, channels] = [0, 0];

  async function findChangesBefore(endPacket: number) {
    for (let place; packet < endPacket + LAYOUT_WITNESSES && (place = next()); packet++) {
      const { offsetBytes } = place;
      if (!cursor.holds(offsetBytes, PACKET_HEAD_BYTES))
        await cursor.cover(offsetBytes, PACKET_HEAD_BYTES);
      const at = offsetBytes - cursor.startBytes;
      const found = leadingChannels(cursor.bytes, at);
      if (found === 0 || found === channels) {
        if (witnesses.length > 0) witnesses.length = 0;
        continue;
      }
      witnesses.push(cursor.bytes.slice(at, at + PACKET_HEAD_BYTES));
      if (channels > 0 && witnesses.length < LAYOUT_WITNESSES) continue;
      changes.set(packet + 1 - witnesses.length, follow(witnesses.splice(0)));
      channels = found;
    }
  }
  return { changes, findChangesBefore };
}
