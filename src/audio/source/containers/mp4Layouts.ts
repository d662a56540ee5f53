// Finds where an MP4's AAC turns from mono to stereo or back, which only its packets tell.
import type { ByteSource } from '../../types';
import {
  canChangeLayout,
  followAacLayout,
  LAYOUT_WITNESSES,
  leadingChannels,
} from '../codecs/aacElements';
import type { PacketFormat } from '../codecs/types';
import { fetchPackets } from '../packetDecoder';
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
 * Stereo that is missed among mono loses a channel, so such a track is watched from end to end.
 * Null for other tracks, which need not be read: a little mono among stereo is found as it is decoded.
 */
export async function watchLayouts(
  source: ByteSource,
  table: SampleTable,
  stated: PacketFormat,
  pace: () => Promise<void>,
) {
  if (stated.codec !== 'aac' || !canChangeLayout(stated)) return null;
  if (stated.channels === 2 && !(await hasMono(source, table, pace))) return null;
  const follow = followAacLayout(stated);
  const next = table.walk();
  /** The new formats, by the numbers of their first packets. */
  const changes = new Map<number, PacketFormat>();
  let [firstPacket, channels, format] = [0, 0, stated];
  /** Where the packets lie, from `firstPacket` on. */
  const [offsets, lengths]: number[][] = [[], []];

  async function readHeads(start: number, end: number, step: number) {
    const places = [];
    for (let at = start; at < Math.min(end, offsets.length); at += step) {
      const lengthBytes = Math.min(lengths[at], PACKET_HEAD_BYTES);
      places.push({
        offsetBytes: offsets[at],
        lengthBytes,
        startFrame: 0,
        frameCount: 0,
        copy: null,
      });
    }
    return (await fetchPackets(source, places)).map(({ bytes }) => bytes);
  }

  async function findChangesIn(start: number, end: number) {
    await pace();
    const heads = await readHeads(start, end + LAYOUT_WITNESSES, 1);
    for (let at = 0; at < end - start; at++) {
      const before = format;
      format = follow(heads.slice(at, at + LAYOUT_WITNESSES));
      if (format !== before) changes.set(firstPacket + start + at, format);
      if (format !== before || channels === 0) channels = leadingChannels(heads[at]);
    }
  }

  /** A change shows in so many packets in a row that a look at one in that many cannot miss it. */
  async function findChangesBefore(endPacket: number) {
    const count = endPacket - firstPacket;
    for (let place; offsets.length < count + LAYOUT_WITNESSES && (place = next());) {
      offsets.push(place.offsetBytes);
      lengths.push(place.lengthBytes);
    }
    const heads = await readHeads(0, offsets.length, LAYOUT_WITNESSES);
    for (let look = 0; look < heads.length; look++) {
      const found = leadingChannels(heads[look]);
      if (found === 0 || found === channels) continue;
      const end = look * LAYOUT_WITNESSES + 1;
      await findChangesIn(Math.max(0, end - LAYOUT_WITNESSES), Math.min(count, end));
    }
    for (const list of [offsets, lengths]) list.splice(0, count);
    firstPacket = endPacket;
  }
  return { changes, findChangesBefore };
}
