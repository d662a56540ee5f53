import { findText } from '../../bytes';
import { undecodable } from '../../errors';
import type { ByteSource } from '../../types';
import { ALAC_CONFIG_BYTES } from '../codecs/alac';
import { codecOfWaveFormat, hasNoSound } from '../refusals';
import { type CodecHint, demuxedTracks } from './demuxed';
import { fieldBytesOf, statedBytesAt } from './ebml';
import { matroskaIntact } from './intact';
import type { Track } from './types';

const SEGMENT_ID = '\x18\x53\x80\x67';
const CODEC_PRIVATE_ID = '\x63\xa2';
const DOC_TYPE_WITHIN_BYTES = 128;

/** Where the file's one segment says that it ends. 0 where a live recorder left that open. */
function announcedEndBytes(head: Uint8Array): number {
  const at = findText(head, SEGMENT_ID) + SEGMENT_ID.length;
  const endBytes = at + fieldBytesOf(head[at]) + statedBytesAt(head, at);
  return at < SEGMENT_ID.length || endBytes === Infinity ? 0 : endBytes;
}

/** mediabunny keeps to itself the set-up of codecs that it does not know. It follows their ids. */
function createHinter(head: Uint8Array) {
  let idAt = 0;
  return (codecId: string): CodecHint => {
    idAt = findText(head, codecId, idAt + 1);
    const sizeAt = findText(head, CODEC_PRIVATE_ID, idAt) + CODEC_PRIVATE_ID.length;
    const setup = head.subarray(sizeAt + fieldBytesOf(head[sizeAt]));
    if (codecId === 'A_MS/ACM') return { codec: codecOfWaveFormat(setup) };
    if (codecId === 'A_ALAC') return { codec: 'alac', config: setup.slice(0, ALAC_CONFIG_BYTES) };
    return codecId === 'A_MPEG/L2' ? { codec: 'mp2' } : {};
  };
}

export async function matroskaTracks(source: ByteSource, head: Uint8Array): Promise<Track[]> {
  const start = head.subarray(0, DOC_TYPE_WITHIN_BYTES);
  const container = findText(start, 'webm') < 0 ? 'matroska' : 'webm';
  const { tracks, hasVideo } = await demuxedTracks(
    source,
    container,
    matroskaIntact,
    createHinter(head),
  );
  if (tracks.length === 0) throw hasVideo ? hasNoSound() : undecodable();
  const endsEarly = announcedEndBytes(start) > source.sizeBytes;
  return tracks.map((track) => ({
    ...track,
    async scan(file, sink) {
      const result = await track.scan(file, sink);
      return { ...result, cutShort: result.cutShort || endsEarly };
    },
  }));
}
