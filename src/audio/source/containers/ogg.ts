import { undecodable } from '../../errors';
import { concatBytes, hasText } from '../../bytes';
import type { Job } from '../../scheduler';
import type { ByteSource } from '../../types';
import { createClock } from '../codecs';
import { flacFormat } from '../codecs/flac';
import { OGG_FLAGS } from '../codecs/oggFile';
import { opusFormat, preSkipFrames } from '../codecs/opus';
import type { PacketClock, PacketFormat } from '../codecs/types';
import { isVorbisIdentification, vorbisFormat } from '../codecs/vorbis';
import { hasNoSound, lacksCodec } from '../refusals';
import { allBut } from '../timeline/layOut';
import { Cursor } from './cursor';
import { nextPage, type OggPage } from './oggPages';
import { TAG_HEADER_BYTES, tagBytesAt } from './tags';
import type { PacketSink, Scan, Track } from './types';

/** Only tags with pictures are longer, and those are not needed. */
const MAX_PACKET_BYTES = 1024 * 1024;
const PACE_BYTES = 32 * 1024;

interface OggPacket {
  bytes: Uint8Array;
  /** Null for a packet that was put together from several pages. */
  offsetBytes: number | null;
}

const MAX_OPENING_PAGES = 64;

/** What a stream's first page says of it. Null for a stream that is not sound. */
function soundOf({ pieces }: OggPage): Pick<Track, 'codec' | 'channels'> | null {
  const packet = pieces[0]?.bytes ?? new Uint8Array(0);
  if (isVorbisIdentification(packet)) return { codec: 'vorbis', channels: packet[11] };
  if (hasText(packet, 0, 'OpusHead')) return { codec: 'opus', channels: packet[9] };
  if (hasText(packet, 0, 'Speex')) return { codec: 'speex' };
  if (!hasText(packet, 0, '\x7fFLAC')) return null;
  return { codec: 'flac', channels: flacFormat(packet.subarray(17))?.channels };
}

/** One logical stream. A chained file is several, one after another. */
class Link {
  originFrame = 0;
  paddingFrames = 0;
  ended = false;
  started = false;
  private format: PacketFormat | null = null;
  private clock: PacketClock = () => 0;
  private firstHeader: Uint8Array | null = null;
  private unfinished: Uint8Array[] | null = null;
  private unfinishedBytes = 0;
  private nextSequence = 0;
  private interrupted = false;
  /** The granule position that the packets so far add up to. */
  private granule = 0;
  /** How far the stated positions have run ahead of that. */
  private jumpedFrames = 0;

  constructor(
    readonly serial: number,
    private readonly sink: PacketSink,
    readonly previous: { paddingFrames: number } | null,
  ) {}

  secondsOf(frameCount: number) {
    return this.format ? frameCount / this.format.sampleRate : 0;
  }

  /** @param afterJunk Bytes that are no sound page came just before this one. */
  addPage(page: OggPage, afterJunk: boolean) {
    if (page.sequence !== this.nextSequence) {
      this.unfinished = null;
      // A recording of a live stream jumps from its headers to the moment that it joined.
      this.interrupted ||= this.started || afterJunk;
      if (this.format) this.clock = createClock(this.format);
    }
    this.nextSequence = page.sequence + 1;
    this.ended = (page.flags & OGG_FLAGS.last) !== 0;

    const packets = this.packetsOf(page).filter(({ bytes }) => !this.takeAsHeader(bytes));
    if (!this.format || packets.length === 0) return;
    const lengths = packets.map(({ bytes }) => this.clock(bytes));
    const pageFrames = lengths.reduce((sum, length) => sum + length, 0);
    // Some writers leave the position out, and the packets then follow those before them.
    const isTimed = page.granule > 0;
    const firstGranule = isTimed ? page.granule - pageFrames : this.granule;
    if (!this.started || this.interrupted) this.startRun(this.format, firstGranule);
    else if (isTimed && !(this.ended && firstGranule < this.granule + this.jumpedFrames)) {
      this.sink.noteJump(this.secondsOf(firstGranule - this.granule - this.jumpedFrames));
      this.jumpedFrames = firstGranule - this.granule;
    }
    packets.forEach(({ bytes, offsetBytes }, i) => {
      if (offsetBytes === null) this.sink.addCopy(bytes, lengths[i]);
      else this.sink.add(offsetBytes, bytes.length, lengths[i]);
    });
    this.granule += pageFrames;
    const excessFrames = this.granule + this.jumpedFrames - page.granule;
    if (isTimed && this.ended && excessFrames > 0 && excessFrames <= pageFrames) {
      this.paddingFrames = excessFrames;
    }
  }

  private startRun(format: PacketFormat, firstGranule: number) {
    const lostFrames = this.interrupted ? Math.max(0, firstGranule - this.granule) : 0;
    if (this.started) {
      this.sink.startRun(format, { gapFrames: lostFrames, stamped: true });
      this.sink.noteJump(this.secondsOf(lostFrames - this.jumpedFrames));
      this.granule += lostFrames;
      this.jumpedFrames = 0;
    } else {
      // On a stream's only page, a short granule position trims the end and not the start.
      this.granule = this.ended ? Math.max(0, firstGranule) : firstGranule;
      this.originFrame = preSkipFrames(format) + Math.max(0, -this.granule);
      this.sink.startRun(format, {
        gapFrames: lostFrames - (this.previous?.paddingFrames ?? 0),
        skipFrames: this.previous ? this.originFrame : 0,
      });
    }
    this.started = true;
    this.interrupted = false;
  }

  private packetsOf({ flags, pieces }: OggPage): OggPacket[] {
    const packets: OggPacket[] = [];
    pieces.forEach(({ bytes, offsetBytes, endsPacket }, i) => {
      const continues = i === 0 && (flags & OGG_FLAGS.continued) !== 0;
      if (!continues) {
        this.unfinished = [];
        this.unfinishedBytes = 0;
      }
      this.unfinishedBytes += bytes.length;
      if (this.unfinishedBytes <= MAX_PACKET_BYTES) this.unfinished?.push(bytes);
      if (!endsPacket || !this.unfinished) return;
      if (continues) packets.push({ bytes: concatBytes(this.unfinished), offsetBytes: null });
      else if (bytes.length > 0) packets.push({ bytes, offsetBytes });
      this.unfinished = null;
    });
    return packets;
  }

  private takeAsHeader(packet: Uint8Array): boolean {
    if (this.format) {
      if (this.started) return false;
      return this.format.codec === 'flac' ? packet[0] !== 0xff : hasText(packet, 0, 'OpusTags');
    }
    const first = (this.firstHeader ??= packet);
    this.format = hasText(first, 0, '\x7fFLAC')
      ? flacFormat(first.subarray(17))
      : (opusFormat(first) ?? vorbisFormat(first, packet));
    if (this.format) this.clock = createClock(this.format);
    return true;
  }
}

/** Reads one of the streams that play together, and those chained after it. */
const scanOgg =
  (firstBytes: number, trackIndex: number): Scan =>
  async (source, sink) => {
    const cursor = new Cursor(source, sink);
    let link = null as Link | null;
    let leadSeconds = 0;
    let endBytes = firstBytes;
    let pacedBytes = 0;
    let openedTracks = 0;

    for (let page; (page = await nextPage(cursor, endBytes)); endBytes = page.endBytes) {
      // Streams that play together all open before any of them goes on.
      if (!(page.flags & OGG_FLAGS.first)) openedTracks = 0;
      else if (soundOf(page) && openedTracks++ <= trackIndex) {
        const previous = link?.started ? { paddingFrames: link.paddingFrames } : link?.previous;
        link = new Link(page.serial, sink, previous ?? null);
      }
      if (page.serial === link?.serial) {
        link.addPage(page, page.startBytes > endBytes);
        if (!link.previous) leadSeconds = link.secondsOf(link.originFrame);
      }
      if (endBytes - pacedBytes > PACE_BYTES) {
        pacedBytes = endBytes;
        await sink.pace(endBytes / source.sizeBytes);
      }
    }
    if (!link) throw undecodable();
    const rest = await source.read(endBytes, TAG_HEADER_BYTES);
    const cutShort = !link.ended && rest.length > 0 && tagBytesAt(rest, 0) === 0;
    const playlist = allBut(leadSeconds, link.secondsOf(link.paddingFrames));
    return { container: 'ogg', playlist, cutShort };
  };

export async function oggTracks(source: ByteSource, firstBytes: number, job: Job) {
  const cursor = new Cursor(source, { pace: () => job.checkpoint() });
  const tracks: Track[] = [];
  let hasVideo = false;
  let page = await nextPage(cursor, firstBytes);
  for (
    let count = 0;
    page && count < MAX_OPENING_PAGES;
    page = await nextPage(cursor, page.endBytes)
  ) {
    if (!(page.flags & OGG_FLAGS.first)) {
      // A capture of a radio stream starts in the middle of one song, and opens at the next.
      if (tracks.length > 0 || hasVideo) break;
      continue;
    }
    count++;
    hasVideo ||= page.pieces.some(({ bytes }) => hasText(bytes, 1, 'theora'));
    const sound = soundOf(page);
    if (!sound) continue;
    const refuse = () => Promise.reject(lacksCodec('speex'));
    const scan = sound.codec === 'speex' ? refuse : scanOgg(firstBytes, tracks.length);
    tracks.push({ ...sound, scan });
  }
  if (tracks.length === 0) throw hasVideo ? hasNoSound() : undecodable();
  return tracks;
}
