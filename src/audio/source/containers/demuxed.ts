import type { EncodedPacket, InputAudioTrack } from 'mediabunny';

import { undecodable } from '../../errors';
import type { ByteSource } from '../../types';
import { createClock, leadFramesOf } from '../codecs';
import { AAC_SAMPLE_PACKETS } from '../codecs/aac';
import type { PacketClock, PacketFormat } from '../codecs/types';
import { codecOfId, failsToDecode } from '../refusals';
import { allBut } from '../timeline/layOut';
import { type FormatFollower, followFormat, type TrackHeader } from './demuxedFormat';
import { type Demuxer, withDemuxer } from './demuxer';
import type { IntactCheck } from './intact';
import type { PacketSink, RunStart, Scan, Track } from './types';

// Containers that mediabunny takes apart. It does not say where a packet lies in the file, so the
// packets are copied into the seek table, and it is never needed again for this source.

/** A jump this long may be damage, so decoding starts afresh after it. */
const BREAK_SECONDS = 0.1;
const PACKETS_PER_PACE = 32;
/** The difference of two rounded stamps can be out by this many ticks. */
const ROUNDING_TICKS = 1.5;

/** What the caller has read for itself of a track whose codec mediabunny does not know. */
export type CodecHint = Partial<Pick<TrackHeader, 'codec' | 'config'>>;

/** As FFmpeg names it. */
async function codecOf(track: InputAudioTrack): Promise<string> {
  const codec = await track.getCodec();
  if (!codec) return codecOfId(String((await track.getInternalCodecId()) ?? ''));
  if (codec === 'ulaw') return 'pcm_mulaw';
  if (codec === 'alaw') return 'pcm_alaw';
  return codec.replace('-', '_').replace(/^pcm_.\d\d$/, '$&le');
}

async function readHeader(track: InputAudioTrack): Promise<TrackHeader> {
  const description = (await track.getDecoderConfig())?.description;
  return {
    codec: await codecOf(track),
    config: description instanceof Uint8Array ? description : new Uint8Array(0),
    sampleRate: await track.getSampleRate(),
    channels: await track.getNumberOfChannels(),
  };
}

/** Times a track's packets by their own lengths, and notes how their stamps differ from that. */
function createCopier(follower: FormatFollower, ticksPerSecond: number, sink: PacketSink) {
  let format: PacketFormat | null = null;
  let clock: PacketClock;
  let run: RunStart = { gapFrames: 0 };
  let expectedSeconds: number | null = null;
  let hasSounded = false;

  /** Gives the run that the packet starts, if it follows a break. */
  return (upcoming: Uint8Array[], stampSeconds: number): RunStart | null => {
    const lastRun = run;
    const nextFormat = follower.formatOf(upcoming);
    if (nextFormat !== format) {
      sink.startRun(nextFormat, { gapFrames: 0 });
      clock = createClock(nextFormat);
    }
    format = nextFormat;
    const { sampleRate } = format;
    const payload = follower.payloadOf(upcoming[0]);
    const frameCount = clock(payload);
    const jumpSeconds = stampSeconds - (expectedSeconds ?? stampSeconds);
    // Stamps are rounded, and a loss is a whole number of packets.
    const stepFrames = format.codec === 'vorbis' ? 1 : frameCount || 1;
    const gapFrames = Math.round((jumpSeconds * sampleRate) / stepFrames) * stepFrames;
    if (Math.abs(jumpSeconds) >= BREAK_SECONDS) {
      if (gapFrames > 0) sink.startRun(format, (run = { gapFrames, stamped: true }));
      // Stamps that come back show that the last jump was a damaged stamp.
      else run.gapFrames = Math.max(0, run.gapFrames + gapFrames);
    }
    const errorTicks = Math.abs(gapFrames / sampleRate - jumpSeconds) * ticksPerSecond;
    const isWholePackets = gapFrames !== 0 && errorTicks <= ROUNDING_TICKS;
    if (hasSounded) sink.noteJump(isWholePackets ? gapFrames / sampleRate : jumpSeconds);
    if (payload.length > 0) sink.addCopy(payload, frameCount);
    hasSounded ||= frameCount > 0;
    expectedSeconds = stampSeconds + frameCount / sampleRate;
    return run === lastRun ? null : run;
  };
}

async function copyTrack(
  { attempt, packetsOf }: Demuxer,
  track: InputAudioTrack,
  hint: CodecHint,
  sink: PacketSink,
  pace: () => Promise<void>,
  isIntact: ReturnType<IntactCheck>,
) {
  const header = await attempt(readHeader(track));
  if (!header) throw failsToDecode(hint.codec ?? (await attempt(codecOf(track))) ?? 'unknown');
  const follower = followFormat({ ...header, ...hint });
  const copy = createCopier(follower, await track.getTimeResolution(), sink);
  const packets = packetsOf(track);
  const upcoming: Uint8Array[] = [];
  const waiting: EncodedPacket[] = [];
  let last: EncodedPacket | null = null;
  let start = null;
  let packet = await attempt(packets.getFirstPacket());
  for (let count = 1; packet || upcoming.length > 0; count++) {
    while (packet && upcoming.length < AAC_SAMPLE_PACKETS) {
      upcoming.push(packet.data);
      waiting.push(packet);
      packet = await attempt(packets.getNextPacket(packet));
    }
    if (!start) {
      const format = follower.formatOf(upcoming);
      const leadSeconds = leadFramesOf(format, follower.payloadOf(upcoming[0])) / format.sampleRate;
      start = { firstStampSeconds: waiting[0].timestamp, leadSeconds };
    }
    const copied = waiting.shift()!;
    const run = copy(upcoming, copied.timestamp);
    if (run && last) run.intact = await isIntact(last, copied);
    last = copied;
    upcoming.shift();
    if (count % PACKETS_PER_PACE === 0) await pace();
  }
  if (!start) throw undecodable('Its sound track is empty.');
  return start;
}

/** Hands a track's packets to the sink. Gives its first stamp, and the lead-in that its codec states. */
export const demuxTrack = (
  source: ByteSource,
  sink: PacketSink,
  isWanted: (track: InputAudioTrack, index: number) => boolean,
  intactCheck: IntactCheck,
  hint: CodecHint,
) =>
  withDemuxer(source, async (demuxer) => {
    const { input, state, attempt } = demuxer;
    const track = (await attempt(input.getAudioTracks()))?.find(isWanted);
    if (!track) throw undecodable();
    const pace = () => sink.pace(state.readBytes / source.sizeBytes);
    const start = await copyTrack(demuxer, track, hint, sink, pace, intactCheck(source, pace));
    return { ...start, cutShort: state.gaveUp };
  });

/** A codec states its lead-in exactly, where stamps may be rounded to milliseconds. */
const LEAD_ROUNDING_SECONDS = 0.002;

const scanDemuxed =
  (container: string, trackIndex: number, intactCheck: IntactCheck, hint: CodecHint): Scan =>
  async (source, sink) => {
    const found = await demuxTrack(
      source,
      sink,
      (_, index) => index === trackIndex,
      intactCheck,
      hint,
    );
    const { firstStampSeconds, leadSeconds, cutShort } = found;
    const hiddenSeconds = Math.max(0, -firstStampSeconds);
    const isLead = leadSeconds > 0 && hiddenSeconds < leadSeconds + LEAD_ROUNDING_SECONDS;
    return { container, playlist: allBut(isLead ? leadSeconds : hiddenSeconds), cutShort };
  };

/** @param hintFor Asked in order of each track that mediabunny knows only by the container's id. */
export const demuxedTracks = (
  source: ByteSource,
  container: string,
  intactCheck: IntactCheck,
  hintFor: (codecId: string) => CodecHint = () => ({}),
) =>
  withDemuxer(source, async ({ input, attempt }) => {
    async function list() {
      const tracks: Track[] = [];
      for (const track of await input.getAudioTracks()) {
        const isKnown = (await track.getCodec()) !== null;
        const hint = isKnown ? {} : hintFor(String(await track.getInternalCodecId()));
        tracks.push({
          scan: scanDemuxed(container, tracks.length, intactCheck, hint),
          isDefault: (await track.getDisposition()).default,
          title: await track.getName(),
          language: await track.getLanguageCode(),
          codec: hint.codec ?? (await codecOf(track)),
          channels: await attempt(track.getNumberOfChannels()),
        });
      }
      return { tracks, hasVideo: (await input.getVideoTracks()).length > 0 };
    }
    const found = await attempt(list());
    if (!found) throw undecodable();
    return found;
  });
