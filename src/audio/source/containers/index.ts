import { asciiAt, findText, hasText } from '../../bytes';
import { undecodable } from '../../errors';
import type { Job } from '../../scheduler';
import type { ByteSource } from '../../types';
import { codecOfId, codecOfWaveFormat, lacksCodec, refusalOfKind } from '../refusals';
import { aviTracks } from './avi';
import { scanCaf } from './caf';
import { demuxedTracks } from './demuxed';
import { scanFlac } from './flac';
import { findChain, scanFrames, startsChain } from './frames';
import { ADTS_SYNTAX, MPEG_SYNTAX } from './frameSyntax';
import { alwaysIntact } from './intact';
import { matroskaTracks } from './matroska';
import { mp4Tracks } from './mp4';
import { oggTracks } from './ogg';
import { TAG_HEADER_BYTES, tagBytesAt } from './tags';
import type { Scan, Track } from './types';

const HEAD_BYTES = 256 * 1024;
/** How many such heads are searched for sound. Padding between them, of any length, is not counted. */
const MAX_HEADS = 5;
/** More than the chain of frames that is looked for, which may lie across a head's end. */
const HEAD_OVERLAP_BYTES = 32 * 1024;
const MAX_LEADING_TAGS = 16;
/** PCM, ADPCM and G.711 are read directly, so such a file comes here only with a broken header. */
const DIRECT_WAVE_CODECS = /^(pcm_|adpcm_ms|adpcm_ima_wav)/;
const DIRECT_AIFF_TYPES = /^(none|twos|sowt|raw |in\d\d|fl\d\d|[au]law)$/i;
const QUICKTIME_FIRST_BOXES = ['moov', 'mdat', 'wide', 'free', 'skip', 'pnot'];
/** A packet's length and where its mark lies: plain, a camcorder's, and with error correction. */
const TRANSPORT_LAYOUTS = [
  [188, 0],
  [192, 4],
  [204, 0],
];

async function skipTags(source: ByteSource, fromBytes: number): Promise<number> {
  let offsetBytes = fromBytes;
  for (let count = 0; count < MAX_LEADING_TAGS; count++) {
    const tagBytes = tagBytesAt(await source.read(offsetBytes, TAG_HEADER_BYTES), 0);
    if (tagBytes === 0 || offsetBytes + tagBytes >= source.sizeBytes) break;
    offsetBytes += tagBytes;
  }
  return offsetBytes;
}

/** Where the zeros that start here end. */
async function skipPadding(source: ByteSource, fromBytes: number, job: Job): Promise<number> {
  for (let offsetBytes = fromBytes; ; offsetBytes += HEAD_BYTES) {
    await job.checkpoint();
    const bytes = await source.read(offsetBytes, HEAD_BYTES);
    const words = new Int32Array(bytes.buffer, 0, bytes.length >> 2);
    let at = 0;
    while (words[at] === 0) at++;
    for (at *= 4; bytes[at] === 0;) at++;
    if (at < HEAD_BYTES) return offsetBytes + at;
  }
}

/** Frames have no signature. After junk it takes a longer chain of them to rule out chance. */
function findFrames(head: Uint8Array, headBytes: number): Scan | null {
  const syntaxes = [MPEG_SYNTAX, ADTS_SYNTAX];
  const atStart = syntaxes.find((syntax) => startsChain(syntax, head, 0, 3));
  if (atStart) return scanFrames(atStart, headBytes);
  for (const syntax of syntaxes) {
    const at = findChain(syntax, head, { from: 0, limit: head.length - 1024, count: 10 });
    if (at >= 0) return scanFrames(syntax, headBytes + at);
  }
  return null;
}

/** Broadcast systems and some recorders keep MP3 or MP2 frames in a WAV file. */
function findInWave(head: Uint8Array, headBytes: number): Scan {
  const fmtAt = findText(head, 'fmt ') + 8;
  const dataAt = findText(head, 'data', fmtAt) + 8;
  const codec = codecOfWaveFormat(head.subarray(fmtAt));
  if (fmtAt < 8 || dataAt < 8 || DIRECT_WAVE_CODECS.test(codec)) throw undecodable();
  if (codec !== 'mp3' && codec !== 'mp2') throw lacksCodec(codec);
  const scan = findFrames(head.subarray(dataAt), headBytes + dataAt);
  if (!scan) throw undecodable();
  return scan;
}

function refusalOfAiff(head: Uint8Array) {
  const commonAt = findText(head, 'COMM');
  const type = asciiAt(head, commonAt + 26, 4);
  const namesCodec = hasText(head, 8, 'AIFC') && commonAt > 0 && !DIRECT_AIFF_TYPES.test(type);
  return namesCodec ? lacksCodec(codecOfId(type)) : undecodable();
}

const isTransportStream = (head: Uint8Array) =>
  TRANSPORT_LAYOUTS.some(([packetBytes, markAt]) =>
    [0, 1, 2, 3].every((packet) => head[packet * packetBytes + markAt] === 0x47),
  );

async function transportTracks(source: ByteSource): Promise<Track[]> {
  const { tracks } = await demuxedTracks(source, 'ts', alwaysIntact);
  if (tracks.length > 0) return tracks;
  // mediabunny leaves out the streams that it does not know.
  throw undecodable(
    'This video has no sound, or only LATM AAC or Blu-ray PCM, which are not read.',
  );
}

/** Null where nothing that is known starts in these bytes. */
async function tracksAt(source: ByteSource, headBytes: number, job: Job): Promise<Track[] | null> {
  const head = await source.read(headBytes, HEAD_BYTES);
  const start = asciiAt(head, 0, 12);
  const firstBox = start.slice(4, 8);

  if (start.startsWith('fLaC')) return [{ scan: scanFlac(headBytes) }];
  if (start.startsWith('OggS')) return oggTracks(source, headBytes, job);
  if (start.startsWith('caff')) return [{ scan: scanCaf(headBytes) }];
  if (start.startsWith('\x1a\x45\xdf\xa3')) return matroskaTracks(source, head);
  if (firstBox === 'ftyp') return mp4Tracks(source, start.slice(8));
  if (QUICKTIME_FIRST_BOXES.includes(firstBox)) return mp4Tracks(source, 'qt  ');
  if (start.startsWith('FORM')) throw refusalOfAiff(head);
  if (start.startsWith('RIFF')) {
    if (start.endsWith('WAVE')) return [{ scan: findInWave(head, headBytes) }];
    if (start.endsWith('AVI ')) return aviTracks(head);
    throw undecodable();
  }
  if (isTransportStream(head)) return transportTracks(source);
  const scan = findFrames(head, headBytes);
  return scan && [{ scan }];
}

/** The file's sound tracks, of which there is at least one. Its kind is told by its content. */
export async function findTracks(source: ByteSource, job: Job): Promise<Track[]> {
  for (
    let count = 0, offsetBytes = 0;
    count < MAX_HEADS && offsetBytes < source.sizeBytes;
    count++
  ) {
    const headBytes = await skipTags(source, offsetBytes);
    const tracks = await tracksAt(source, headBytes, job);
    if (tracks) return tracks;
    const start = asciiAt(await source.read(headBytes, 12), 0, 12);
    const refusal = count === 0 && refusalOfKind(start);
    if (refusal) throw refusal;
    offsetBytes = start.startsWith('\0')
      ? await skipPadding(source, headBytes, job)
      : headBytes + HEAD_BYTES - HEAD_OVERLAP_BYTES;
  }
  throw undecodable();
}
