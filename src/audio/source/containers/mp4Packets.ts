// A plain AAC or ALAC track already lists where its packets lie, so that list becomes the seek table
// with next to none of the audio read.
import { undecodable } from '../../errors';
import type { ByteSource } from '../../types';
import { leadFramesOf } from '../codecs';
import { AAC_SAMPLE_PACKETS, aacFormat } from '../codecs/aac';
import { followAacLayout, LAYOUT_WITNESSES, leadingChannels } from '../codecs/aacElements';
import { alacFormat } from '../codecs/alac';
import type { PacketFormat } from '../codecs/types';
import { Cursor } from './cursor';
import { readDurations, readSampleTable, type SampleTable } from './mp4Table';
import type { Mp4Track, SampleEntry } from './mp4Track';
import type { PacketSink } from './types';

/** Twice the largest real packet. A table that says more is damaged. */
const MAX_PACKET_BYTES = 256 * 1024;
const PACKETS_PER_PACE = 2048;
/** How many packets, spread over an AAC track, are looked at for a change of channels. */
const LAYOUT_SAMPLES = 48;
/** Enough to see past the longest fill element. */
const PACKET_HEAD_BYTES = 280;

interface Place {
  readonly offsetBytes: number;
  readonly lengthBytes: number;
}

const isReadable = (source: ByteSource, { offsetBytes, lengthBytes }: Place) =>
  lengthBytes > 0 &&
  lengthBytes <= MAX_PACKET_BYTES &&
  offsetBytes + lengthBytes <= source.sizeBytes;

async function readFormat(
  source: ByteSource,
  table: SampleTable,
  entry: SampleEntry,
  index: number,
) {
  const packets = [];
  for (let next = table.walk(), place; packets.length < AAC_SAMPLE_PACKETS && (place = next());) {
    if (index > 0 && place.entry !== index) continue;
    if (entry.codec !== 'aac' || !isReadable(source, place)) break;
    packets.push(await source.read(place.offsetBytes, place.lengthBytes));
  }
  const { codec, config, channels } = entry;
  const format =
    config && (codec === 'aac' ? aacFormat(config, packets, channels) : alacFormat(config));
  return format && { format, leadSeconds: leadFramesOf(format, packets[0]) / format.sampleRate };
}

async function mixesLayouts(source: ByteSource, table: SampleTable, sink: PacketSink) {
  const step = Math.ceil(table.packetCount / LAYOUT_SAMPLES);
  const seen = new Set<number>();
  for (let next = table.walk(), packet = 0, place; (place = next()); packet++) {
    if (packet % step !== 0 || !isReadable(source, place)) continue;
    await sink.pace(0);
    seen.add(leadingChannels(await source.read(place.offsetBytes, PACKET_HEAD_BYTES)));
  }
  return seen.has(1) && seen.has(2);
}

/** The packets at which AAC turns from mono to stereo or back, by their numbers. */
async function findLayoutChanges(
  source: ByteSource,
  table: SampleTable,
  stated: PacketFormat,
  sink: PacketSink,
) {
  const changes = new Map<number, PacketFormat>();
  if (stated.codec !== 'aac' || !(await mixesLayouts(source, table, sink))) return changes;
  const cursor = new Cursor(source, sink);
  const follow = followAacLayout(stated);
  const heads: Uint8Array[] = [];
  for (let next = table.walk(), packet = 0, format = stated, place; (place = next());) {
    const at = await cursor.cover(place.offsetBytes, PACKET_HEAD_BYTES);
    heads.push(cursor.bytes.slice(at, at + PACKET_HEAD_BYTES));
    if (heads.length < LAYOUT_WITNESSES) continue;
    const found = follow(heads);
    if (found !== format) changes.set(packet, (format = found));
    heads.shift();
    packet++;
  }
  return changes;
}

export async function listPackets(source: ByteSource, sink: PacketSink, track: Mp4Track) {
  const { entries, ticksPerSecond } = track;
  const table = await readSampleTable(source, track.sampleTable);
  const durations = await readDurations(source, track.sampleTable);
  const stated = [];
  for (const entry of entries) stated.push(await readFormat(source, table, entry, stated.length));
  if (!stated[0] || !ticksPerSecond) throw undecodable();
  let { format } = stated[0];
  const changes = entries.length > 1 ? null : await findLayoutChanges(source, table, format, sink);

  const nextTicks = durations.walk();
  let runFormat = null;
  let [packet, entry, lostFrames] = [0, 0, 0];
  for (let next = table.walk(), place; (place = next());) {
    if (place.entry !== entry) format = stated[(entry = place.entry)]?.format ?? format;
    if (changes?.size) format = changes.get(packet) ?? format;
    const seconds = nextTicks() / ticksPerSecond;
    const isLast = ++packet === table.packetCount;
    let frameCount = format.framesPerPacket;
    // An AAC packet always decodes whole, while ALAC's last one is as short as the track says.
    if (isLast && format.codec === 'alac' && seconds > 0) {
      frameCount = Math.min(frameCount, Math.round(seconds * format.sampleRate));
    }
    if (isReadable(source, place)) {
      if (lostFrames > 0 || format !== runFormat) sink.startRun(format, { gapFrames: lostFrames });
      sink.add(place.offsetBytes, place.lengthBytes, frameCount);
      runFormat = format;
      lostFrames = 0;
    } else lostFrames += frameCount;
    if (!durations.isSteady && !isLast) sink.noteJump(seconds - frameCount / format.sampleRate);
    if (packet % PACKETS_PER_PACE === 0) await sink.pace(packet / table.packetCount);
  }
  const cutShort = lostFrames > 0 || packet < table.packetCount;
  return { leadSeconds: stated[0].leadSeconds, cutShort };
}
