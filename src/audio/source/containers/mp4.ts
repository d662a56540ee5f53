import { undecodable } from '../../errors';
import type { ByteSource } from '../../types';
import { hasNoSound, lacksCodec, lacksIndex } from '../refusals';
import { demuxedTracks, demuxTrack } from './demuxed';
import { alwaysIntact, fragmentsIntact, type IntactCheck } from './intact';
import { type Box, boxAt, childrenOf, named, wholeFile } from './mp4Boxes';
import { playlistOf } from './mp4Edits';
import { listPackets } from './mp4Packets';
import { readDurations } from './mp4Table';
import { type Mp4Track, readGaplessTag, readTracks } from './mp4Track';
import type { PacketSink, Scan, Track } from './types';

const FRAGMENT_BOXES = ['moof', 'mdat'];

async function endsInsideFragment(source: ByteSource, sink: PacketSink): Promise<boolean> {
  for (let at = 0, box; (box = await boxAt(source, at, source.sizeBytes)); at = box.endBytes) {
    if (box.endBytes > source.sizeBytes) return FRAGMENT_BOXES.includes(box.type);
    await sink.pace(1);
  }
  return false;
}

async function demux(
  source: ByteSource,
  sink: PacketSink,
  { id, entries, editList }: Mp4Track,
  intactCheck: IntactCheck,
) {
  const { codec, config } = entries[0];
  if (codec === 'protected') throw lacksCodec(codec);
  const hint = codec === 'alac' && config ? { codec, config } : {};
  const found = await demuxTrack(source, sink, (track) => track.id === id, intactCheck, hint);
  // mediabunny has moved its stamps by the first edit.
  const movedSeconds = (editList.edits[0]?.startSeconds ?? 0) - editList.delaySeconds;
  return {
    firstSeconds: Math.max(0, found.firstStampSeconds + movedSeconds),
    leadSeconds: found.leadSeconds,
    cutShort: found.cutShort || (await endsInsideFragment(source, sink)),
  };
}

const scanMp4 =
  (container: string, movie: Box[], track: Mp4Track): Scan =>
  async (source, sink) => {
    const { ticksPerSecond, editList } = track;
    const isFragmented = named(movie, 'mvex') !== undefined;
    const { cutShort, ...start } =
      track.entries[0].config && !isFragmented
        ? { firstSeconds: 0, ...(await listPackets(source, sink, track)) }
        : await demux(source, sink, track, isFragmented ? fragmentsIntact : alwaysIntact);

    const { totalTicks } = await readDurations(source, track.sampleTable);
    const listedSeconds = totalTicks / ticksPerSecond;
    let { edits, slackSeconds } = editList;
    if (edits.length <= 1) {
      let { startSeconds, seconds } = edits[0] ?? { startSeconds: 0, seconds: Infinity };
      // An edit that was written before the fragments came says nothing of them.
      const endsWithList = Math.abs((startSeconds ?? 0) + seconds - listedSeconds) <= slackSeconds;
      if (isFragmented && endsWithList) seconds = Infinity;
      const tag = startSeconds === 0 ? await readGaplessTag(source, movie) : null;
      if (tag) startSeconds = tag.startTicks / ticksPerSecond;
      if (tag && tag.lengthTicks / ticksPerSecond <= seconds + slackSeconds) {
        seconds = tag.lengthTicks / ticksPerSecond;
        slackSeconds = 0;
      }
      edits = [{ startSeconds, seconds }];
    }
    const times = isFragmented
      ? { ...start, endSeconds: Infinity }
      : { ...start, firstSeconds: 0, endSeconds: listedSeconds };
    return {
      container,
      cutShort,
      playlist: playlistOf({ ...editList, edits, slackSeconds }, times),
    };
  };

function containerOf(brand: string): string {
  if (/^M4[AB]/.test(brand)) return 'm4a';
  if (brand.startsWith('3g')) return '3gp';
  return brand === 'qt  ' ? 'mov' : 'mp4';
}

/** Names and languages are of use only where there is a choice, and one can be made without them. */
const describeTracks = (source: ByteSource) =>
  demuxedTracks(source, 'mp4', alwaysIntact).then(
    ({ tracks }) => tracks,
    () => [],
  );

/** M4A, MP4, MOV and 3GP. */
export async function mp4Tracks(source: ByteSource, brand: string): Promise<Track[]> {
  const top = await childrenOf(source, wholeFile(source));
  if (named(top, 'mdat') && !named(top, 'moov')) throw lacksIndex();
  const movie = await childrenOf(source, named(top, 'moov'));
  const { soundTracks, hasVideo } = await readTracks(source, movie);
  if (soundTracks.length === 0) throw hasVideo ? hasNoSound() : undecodable();
  const described = soundTracks.length > 1 ? await describeTracks(source) : [];
  return soundTracks.map((track, index) => ({
    codec: track.entries[0].codec,
    ...(described.length === soundTracks.length ? described[index] : null),
    isDefault: track.isDefault,
    scan: scanMp4(containerOf(brand), movie, track),
  }));
}
