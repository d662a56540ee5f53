import { bitsAt } from '../../bytes';
import { aacConfigBox } from '../../m4a/boxes';
import { leadingChannels, withLayout, withoutFaacName } from './aacElements';
import { wrapInMp4 } from './mp4File';
import type { Codec, PacketFormat } from './types';

const RATES = [
  96000, 88200, 64000, 48000, 44100, 32000, 24000, 22050, 16000, 12000, 11025, 8000, 7350,
];
const CHANNELS = [0, 1, 2, 3, 4, 5, 6, 8, 0, 0, 0, 7, 8, 24, 8, 0];
const [HE_AAC, HE_AAC_V2] = [5, 29];
/** Above this, what looks like an upper band is chance, as in a short or steady export. */
const MAX_UNDECLARED_CORE_RATE = 24000;

/** How many of a stream's first packets `aacFormat` would like to see. */
export const AAC_SAMPLE_PACKETS = 12;

/**
 * Whether a packet ends in fill elements, one of them holding HE-AAC's upper band. Read backwards,
 * since what comes before them cannot be skipped without decoding it.
 */
function carriesUpperBand(packet: Uint8Array): boolean {
  const [FILL_ELEMENT, ESCAPE, UPPER_BAND] = [6, 15, 13];
  const last = packet[packet.length - 1];
  if (!last) return false;
  const paddingBits = 31 - Math.clz32(last & -last);
  const ends = [packet.length * 8 - paddingBits - 3];
  for (let i = 0; i < ends.length && i < 8; i++) {
    for (let length = 0; length < 270; length++) {
      const payload = ends[i] - length * 8;
      const start = payload - (length < ESCAPE ? 7 : 15);
      if (start < 0) break;
      if (bitsAt(packet, start, 3) !== FILL_ELEMENT) continue;
      if (bitsAt(packet, start + 3, 4) !== Math.min(length, ESCAPE)) continue;
      if (length >= ESCAPE && bitsAt(packet, start + 7, 8) !== length - 14) continue;
      const type = length > 0 ? bitsAt(packet, payload, 4) : 0;
      if (type === UPPER_BAND || type === UPPER_BAND + 1) return true;
      ends.push(start);
    }
  }
  return false;
}

/**
 * HE-AAC decodes at twice the rate of its core, and often says so nowhere but in its packets.
 * @param config An AudioSpecificConfig.
 * @param statedChannels The container's count, for a layout that the config only spells out.
 */
export function aacFormat(
  config: Uint8Array,
  firstPackets: Uint8Array[],
  statedChannels = 2,
): PacketFormat | null {
  let bit = 0;
  const take = (count: number) => bitsAt(config, (bit += count) - count, count);
  const takeRate = () => {
    const index = take(4);
    return index === 15 ? take(24) : RATES[index];
  };
  const objectType = take(5);
  const coreRate = takeRate();
  const channels = CHANNELS[take(4)] || statedChannels;
  if (!coreRate) return null;

  let sampleRate = coreRate;
  if (objectType === HE_AAC || objectType === HE_AAC_V2) {
    if (takeRate() !== coreRate) sampleRate *= 2;
    take(5);
  } else if (coreRate <= MAX_UNDECLARED_CORE_RATE) {
    const carriers = firstPackets.filter(carriesUpperBand).length;
    if (carriers > 1 && carriers > firstPackets.length * 0.6) sampleRate *= 2;
  }
  const framesPerPacket = ((take(1) ? 960 : 1024) * sampleRate) / coreRate;
  return { codec: 'aac', sampleRate, channels, bitDepth: null, framesPerPacket, config };
}

/** The AudioSpecificConfig that an ADTS header stands for. */
export function configFromAdts(bytes: Uint8Array, at: number): Uint8Array {
  const objectType = (bytes[at + 2] >> 6) + 1;
  const rateIndex = (bytes[at + 2] >> 2) & 15;
  const layout = ((bytes[at + 2] & 1) << 2) | (bytes[at + 3] >> 6);
  return Uint8Array.of((objectType << 3) | (rateIndex >> 1), (rateIndex << 7) | (layout << 3));
}

export const adtsHeaderBytes = (bytes: Uint8Array, at: number) => (bytes[at + 1] & 1 ? 7 : 9);

export const hasUpperBand = (format: PacketFormat) => format.framesPerPacket > 1024;

export const aac: Codec = {
  // HE-AAC's upper band is silent until its next header, which may be most of a second away.
  preRollFrames: (format) => (hasUpperBand(format) ? 24 : 2) * format.framesPerPacket,
  // Decoded as stereo, a mono packet sounds on the left alone. HE-AAC makes its stereo from such packets.
  ownFormat: (format, { bytes }) =>
    format.channels === 2 && !hasUpperBand(format) && leadingChannels(bytes) === 1
      ? withLayout(format, 1)
      : format,
  wrap: (format, packets) =>
    wrapInMp4(format, packets.map(withoutFaacName), 'mp4a', aacConfigBox(format.config)),
};
