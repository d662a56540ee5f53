import { Fault, undecodable } from '../errors';
import type { Job } from '../scheduler';
import type { ByteSource } from '../types';
import type { PacketPlace } from './cache/table';
import type { PacketFormat } from './codecs/types';
import { findTracks } from './containers';
import type { PacketSink, Scan, Track } from './containers/types';
import { trackLabel } from './labels';
import { checkFormat } from './limits';
import { decodeExactly, fetchPackets } from './packetDecoder';
import type { Decode } from './types';

/** A track is tried in groups of packets, since a damaged start must not condemn the rest. */
const [TRIED_GROUPS, PACKETS_PER_GROUP] = [8, 8];

class EnoughPackets extends Error {}

async function firstPackets(source: ByteSource, scan: Scan, job: Job) {
  const packets: { format: PacketFormat; place: PacketPlace }[] = [];
  let format: PacketFormat;
  function add(place: Omit<PacketPlace, 'startFrame'>) {
    packets.push({ format, place: { ...place, startFrame: 0 } });
    if (packets.length === TRIED_GROUPS * PACKETS_PER_GROUP) throw new EnoughPackets();
  }
  const sink: PacketSink = {
    startRun: (next) => checkFormat((format = next)),
    add: (offsetBytes, lengthBytes, frameCount) =>
      add({ offsetBytes, lengthBytes, frameCount, copy: null }),
    addCopy: (copy, frameCount) =>
      add({ offsetBytes: 0, lengthBytes: copy.length, frameCount, copy: copy.slice() }),
    noteJump() {},
    pace: () => job.checkpoint(),
  };
  await scan(source, sink).catch((error: unknown) => {
    if (!(error instanceof EnoughPackets)) throw error;
  });
  return packets;
}

async function decodes(source: ByteSource, { scan }: Track, decode: Decode, job: Job) {
  try {
    const packets = await firstPackets(source, scan, job);
    while (packets.length > 0) {
      await job.checkpoint();
      const group = packets.splice(0, PACKETS_PER_GROUP);
      const places = group.map(({ place }) => place);
      const fetched = await fetchPackets(source, places);
      if (await decodeExactly(decode, group[0].format, fetched)) return true;
    }
  } catch (error) {
    if (!(error instanceof Fault) || error.code === 'missing-file') throw error;
  }
  return false;
}

export interface TrackChoice {
  /** The tracks that this device decodes. Empty for a file that has only one. */
  readonly tracks: { index: number; name: string }[];
  /** The one that a player would take. */
  readonly defaultIndex: number;
}

export async function offerTracks(source: ByteSource, decode: Decode, job: Job) {
  const all = await findTracks(source, job);
  const playable: Track[] = [];
  for (const track of all.length > 1 ? all : []) {
    if (await decodes(source, track, decode, job)) playable.push(track);
  }
  // With none to play, the default one goes on to be refused for its own cause.
  const candidates = playable.length > 0 ? playable : all;
  const chosen = candidates.find((track) => track.isDefault) ?? candidates[0];
  const tracks = playable.map((track) => {
    const index = all.indexOf(track);
    return { index, name: trackLabel(track, index) };
  });
  return { tracks, defaultIndex: all.indexOf(chosen), scan: chosen.scan };
}

/** @param index Counts the file's sound tracks from 0. Only one of several has a name. */
export async function openTrack(source: ByteSource, index: number, job: Job) {
  const all = await findTracks(source, job);
  if (!all[index]) throw undecodable();
  return { scan: all[index].scan, name: all.length > 1 ? trackLabel(all[index], index) : null };
}
