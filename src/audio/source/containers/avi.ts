// AVI, which cameras and dashboard recorders write and mediabunny does not read. It is a tree of
// chunks: a header for each stream, then pieces of the streams, each marked with its stream's number.
import { asciiAt, concatBytes, hasText, uint16le, uint32le } from '../../bytes';
import { undecodable } from '../../errors';
import { createClock } from '../codecs';
import { aacFormat } from '../codecs/aac';
import { mpegFormat, mpegFrameBytes } from '../codecs/mpeg';
import { pcmFormat } from '../codecs/pcm';
import type { PacketFormat } from '../codecs/types';
import { isChunkId } from '../pcm/chunks';
import { codecOfWaveFormat, failsToDecode, hasNoSound } from '../refusals';
import { allBut } from '../timeline/layOut';
import { Cursor } from './cursor';
import { MPEG_SYNTAX } from './frameSyntax';
import type { PacketSink, Scan, Track } from './types';

const CHUNK_HEADER_BYTES = 8;
const LIST_HEADER_BYTES = 12;
const WAVE_FORMAT_BYTES = 18;
/** A long chunk is taken in pieces of this many blocks. */
const BLOCKS_PER_PIECE = 4096;
const MAX_BLOCK_BYTES = 64;

/** Lists are entered and not stepped over, so that one walk meets every chunk. */
function chunkAt(bytes: Uint8Array, at: number) {
  const id = asciiAt(bytes, at, 4);
  const bodyBytes = uint32le(bytes, at + 4);
  const isList = id === 'RIFF' || id === 'LIST';
  const stepBytes = isList ? LIST_HEADER_BYTES : CHUNK_HEADER_BYTES + bodyBytes + (bodyBytes % 2);
  return { id, bodyBytes, stepBytes };
}

type TakePiece = (bytes: Uint8Array, offsetBytes: number) => void;

function takePackets(format: PacketFormat, sink: PacketSink): TakePiece {
  const clock = createClock(format);
  sink.startRun(format, { gapFrames: 0 });
  return (bytes, offsetBytes) => sink.add(offsetBytes, bytes.length, clock(bytes));
}

/** MP3 is cut into chunks with no regard for its frames. */
function takeMpegFrames(sink: PacketSink): TakePiece {
  let held: Uint8Array = new Uint8Array(0);
  let format: PacketFormat | null = null;
  let kind = -1;
  return (bytes) => {
    held = concatBytes([held, bytes]);
    let at = 0;
    while (at + 4 <= held.length && at + mpegFrameBytes(held, at) <= held.length) {
      const frameBytes = mpegFrameBytes(held, at);
      if (frameBytes > 0) {
        if (!format || MPEG_SYNTAX.kind(held, at) !== kind) {
          kind = MPEG_SYNTAX.kind(held, at);
          sink.startRun((format = mpegFormat(held, at)), { gapFrames: 0 });
        }
        sink.addCopy(held.subarray(at, at + frameBytes), format.framesPerPacket);
      }
      at += frameBytes || 1;
    }
    held = held.subarray(at);
  };
}

function createTaker(header: Uint8Array, sink: PacketSink): TakePiece {
  const codec = codecOfWaveFormat(header);
  if (codec === 'mp3' || codec === 'mp2') return takeMpegFrames(sink);
  const channels = uint16le(header, 2);
  const format =
    codec === 'aac'
      ? aacFormat(header.slice(WAVE_FORMAT_BYTES), [], channels)
      : pcmFormat(codec, uint32le(header, 4), channels);
  if (!format) throw failsToDecode(codec);
  return takePackets(format, sink);
}

/**
 * @param header The stream's format, laid out as a WAV file's is.
 * @param chunkSeconds How long each chunk lasts, even an empty one. 0 where its bytes say that.
 */
const scanAvi =
  (streamNumber: number, header: Uint8Array, chunkSeconds: number): Scan =>
  async (source, sink) => {
    const take = createTaker(header, sink);
    const wantedId = `${String(streamNumber).padStart(2, '0')}wb`;
    const blockBytes = Math.min(MAX_BLOCK_BYTES, uint16le(header, 12) || MAX_BLOCK_BYTES);
    const cursor = new Cursor(source, sink);
    let offsetBytes = 0;
    let announcedBytes = 0;
    /** Null before the first sound. */
    let emptyChunks: number | null = null;
    while (offsetBytes + CHUNK_HEADER_BYTES <= source.sizeBytes) {
      const headerAt = await cursor.cover(offsetBytes, CHUNK_HEADER_BYTES);
      const { id, bodyBytes, stepBytes } = chunkAt(cursor.bytes, headerAt);
      if (!isChunkId(id)) break;
      const startBytes = offsetBytes + CHUNK_HEADER_BYTES;
      if (id === 'RIFF') announcedBytes = startBytes + bodyBytes;
      const endBytes = id === wantedId ? Math.min(source.sizeBytes, startBytes + bodyBytes) : 0;
      if (endBytes > startBytes) {
        if (emptyChunks) sink.noteJump(emptyChunks * chunkSeconds);
        emptyChunks = 0;
      } else if (id === wantedId && emptyChunks !== null) emptyChunks++;
      for (let from = startBytes; from < endBytes; from += BLOCKS_PER_PIECE * blockBytes) {
        const lengthBytes = Math.min(BLOCKS_PER_PIECE * blockBytes, endBytes - from);
        const at = await cursor.cover(from, lengthBytes);
        take(cursor.bytes.subarray(at, at + lengthBytes), from);
      }
      offsetBytes += stepBytes;
    }
    const cutShort =
      offsetBytes > source.sizeBytes + 1 || offsetBytes + CHUNK_HEADER_BYTES < announcedBytes;
    return { container: 'avi', playlist: allBut(0), cutShort };
  };

export function aviTracks(head: Uint8Array): Track[] {
  const tracks: Track[] = [];
  let streamCount = 0;
  let stream = head;
  for (let at = 0; at < head.length && !hasText(head, at + CHUNK_HEADER_BYTES, 'movi');) {
    const { id, bodyBytes, stepBytes } = chunkAt(head, at);
    const body = head.subarray(at + CHUNK_HEADER_BYTES, at + CHUNK_HEADER_BYTES + bodyBytes);
    if (id === 'strh') [streamCount, stream] = [streamCount + 1, body];
    if (id === 'strf' && hasText(stream, 0, 'auds')) {
      const [scale, rate, sampleBytes] = [20, 24, 44].map((field) => uint32le(stream, field));
      const scan = scanAvi(streamCount - 1, body, sampleBytes === 0 && rate > 0 ? scale / rate : 0);
      tracks.push({ scan, codec: codecOfWaveFormat(body), channels: uint16le(body, 2) });
    }
    at += stepBytes;
  }
  if (tracks.length === 0) throw streamCount > 0 ? hasNoSound() : undecodable();
  return tracks;
}
