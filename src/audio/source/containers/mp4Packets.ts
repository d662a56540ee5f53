// A plain AAC or ALAC track already lists where its packets lie, so that list becomes the seek table
// with none of the audio copied.
import { undecodable } from '../../errors';
import type { ByteSource } from '../../types';
import { leadFramesOf } from '../codecs';
import { AAC_SAMPLE_PACKETS, aacFormat } from '../codecs/aac';
import { alacFormat } from '../codecs/alac';
import { watchLayouts } from './mp4Layouts';
import { readDurations, readSampleTable, type SampleTable } from './mp4Table';
import type { Mp4Track, SampleEntry } from './mp4Track';
import type { PacketSink } from './types';

/** Twice the largest real packet. A table that says more is damaged. */
const MAX_PACKET_BYTES = 256 * 1024;
const PACKETS_PER_PACE = 2048;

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

export async function listPackets(source: ByteSource, sink: PacketSink, track: Mp4Track) {
  const { entries, ticksPerSecond } = track;
  const table = await readSampleTable(source, track.sampleTable);
  const durations = await readDurations(source, track.sampleTable);
  const stated = [];
  for (const entry of entries) stated.push(await readFormat(source, table, entry, stated.length));
  if (!stated[0] || !ticksPerSecond) throw undecodable();
  let { format } = stated[0];
  const layouts =
    entries.length > 1 ? null : await watchLayouts(source, table, format, () => sink.pace(0));

  const nextTicks = durations.walk();
  let runFormat = null;
  let [packet, entry, lostFrames] = [0, 0, 0];
  for (let next = table.walk(), place; (place = next());) {
    if (place.entry !== entry) format = stated[(entry = place.entry)]?.format ?? format;
    if (layouts) {
      if (packet % PACKETS_PER_PACE === 0)
        await layouts.findChangesBefore(packet + PACKETS_PER_PACE);
      format = layouts.changes.get(packet) ?? format;
    }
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
