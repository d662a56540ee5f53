// Compressed sound in CAF, as Apple's voice messages are. A chunk lists the length of each packet.
import { findText, uint32be, uint64be } from '../../bytes';
import { undecodable } from '../../errors';
import type { ByteSource } from '../../types';
import { createClock, leadFramesOf } from '../codecs';
import { AAC_SAMPLE_PACKETS, aacFormat } from '../codecs/aac';
import { ALAC_CONFIG_BYTES, alacFormat } from '../codecs/alac';
import { bareFlacFormat, flacFormat, STREAM_INFO_BYTES } from '../codecs/flac';
import { mpegFormat, mpegFrameBytes } from '../codecs/mpeg';
import { bareOpusFormat, opusFormat } from '../codecs/opus';
import { CAF_FRAMING, EDIT_COUNT_BYTES } from '../pcm/caf';
import { type Chunk, findChunks, readFields, tagAt } from '../pcm/chunks';
import { codecOfId, failsToDecode, lacksIndex } from '../refusals';
import { allBut } from '../timeline/layOut';
import { Cursor } from './cursor';
import { aacConfigIn } from './mp4Track';
import type { Scan } from './types';

const MAX_COOKIE_BYTES = 4096;
/** Six hours of the shortest packets. */
const MAX_TABLE_BYTES = 32 * 1024 * 1024;
const MAX_PACKET_BYTES = 256 * 1024;
const TABLE_HEADER_BYTES = 24;
/** What libopus puts before the sound, for a file that does not say. */
const USUAL_OPUS_LEAD_FRAMES = 312;

function bodyOf(source: ByteSource, chunk: Chunk | undefined, maxBytes: number) {
  const lengthBytes = Math.min(chunk?.sizeBytes ?? 0, maxBytes, source.sizeBytes);
  return source.read(chunk?.offsetBytes ?? 0, lengthBytes);
}

/** @param cookie The codec's own set-up, in whatever wrapping its writer gave it. */
function formatOf(codec: string, cookie: Uint8Array, description: DataView, packets: Uint8Array[]) {
  const channels = description.getUint32(24);
  switch (codec) {
    case 'opus':
      return opusFormat(cookie) ?? bareOpusFormat(channels, USUAL_OPUS_LEAD_FRAMES);
    case 'aac':
      return aacFormat(aacConfigIn(cookie, 0) ?? cookie, packets, channels);
    case 'alac': {
      const boxAt = findText(cookie, '\x24alac');
      const at = boxAt < 0 ? 0 : boxAt + 9;
      return alacFormat(cookie.slice(at, at + ALAC_CONFIG_BYTES));
    }
    case 'flac': {
      if (cookie.length === 0 && packets[0])
        return bareFlacFormat(packets[0], description.getFloat64(0));
      const boxAt = findText(cookie, 'dfLa');
      return flacFormat(cookie.subarray(boxAt < 0 ? -STREAM_INFO_BYTES : boxAt + 12));
    }
    case 'mp2':
    case 'mp3':
      return packets[0] && mpegFrameBytes(packets[0], 0) ? mpegFormat(packets[0], 0) : null;
    default:
      return null;
  }
}

/** Gives each packet's length in bytes in turn, and 0 after the last. */
function walkTable(table: Uint8Array, description: DataView) {
  const [sharedBytes, sharedFrames] = [description.getUint32(16), description.getUint32(20)];
  let at = TABLE_HEADER_BYTES;
  function takeNumber() {
    let value = 0;
    do value = value * 128 + (table[at] & 127);
    while (table[at++] & 128);
    return value;
  }
  return () => {
    const lengthBytes = sharedBytes || takeNumber();
    if (!sharedFrames) takeNumber();
    return lengthBytes <= MAX_PACKET_BYTES ? lengthBytes : 0;
  };
}

export const scanCaf =
  (firstBytes: number): Scan =>
  async (source, sink) => {
    const ids = ['desc', 'data', 'kuki', 'pakt'];
    const [desc, data, kuki, pakt] = await findChunks(source, firstBytes + 8, CAF_FRAMING, ids);
    if (!desc || !data) throw undecodable();
    const description = await readFields(source, desc.offsetBytes, 32);
    const codec = codecOfId(tagAt(description, 8));
    if (/^(lpcm|[au]law)$/.test(codec)) throw undecodable();
    if (!pakt && description.getUint32(16) === 0) throw lacksIndex();
    const table = await bodyOf(source, pakt, MAX_TABLE_BYTES);
    const startBytes = data.offsetBytes + EDIT_COUNT_BYTES;
    const endBytes = Math.min(source.sizeBytes, data.offsetBytes + data.sizeBytes);
    const cursor = new Cursor(source, sink);

    /** Gives how many there were. */
    async function visitPackets(
      most: number,
      visit: (packet: Uint8Array, atBytes: number) => void,
    ) {
      const nextBytes = walkTable(table, description);
      for (let count = 0, offsetBytes = startBytes; ; count++) {
        const lengthBytes = nextBytes();
        if (count === most || lengthBytes === 0 || offsetBytes + lengthBytes > endBytes)
          return count;
        if (!cursor.holds(offsetBytes, lengthBytes)) await cursor.cover(offsetBytes, lengthBytes);
        const at = offsetBytes - cursor.startBytes;
        visit(cursor.bytes.subarray(at, at + lengthBytes), offsetBytes);
        offsetBytes += lengthBytes;
      }
    }

    const first: Uint8Array[] = [];
    await visitPackets(AAC_SAMPLE_PACKETS, (packet) => first.push(packet));
    const cookie = await bodyOf(source, kuki, MAX_COOKIE_BYTES);
    const format = formatOf(codec, cookie, description, first);
    if (!format) throw failsToDecode(codec);

    const clock = createClock(format);
    sink.startRun(format, { gapFrames: 0 });
    let reachedBytes = startBytes;
    const packetCount = await visitPackets(Infinity, (packet, offsetBytes) => {
      sink.add(offsetBytes, packet.length, clock(packet));
      reachedBytes = offsetBytes + packet.length;
    });
    // A table may end with an empty packet, so its count alone does not show a loss.
    const fillsData = reachedBytes === data.offsetBytes + data.sizeBytes;

    // The table counts frames at the rate of the recording, whatever rate Opus decodes at.
    const statedRate = description.getFloat64(0);
    const secondsOf = (frames: number) =>
      frames / (statedRate >= 1 ? statedRate : format.sampleRate);
    const leadSeconds =
      secondsOf(uint32be(table, 16)) || leadFramesOf(format, first[0]) / format.sampleRate;
    // ALAC's last packet is short by itself, so what the table calls padding is not in it.
    const paddingSeconds = format.bitDepth === null ? secondsOf(uint32be(table, 20)) : 0;
    return {
      container: 'caf',
      playlist: allBut(leadSeconds, paddingSeconds),
      cutShort: !fillsData && packetCount < uint64be(table, 0),
    };
  };
