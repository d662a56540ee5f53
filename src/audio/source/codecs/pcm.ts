import { concatBytes } from '../../bytes';
import { silentSamples } from '../../samples';
import type { Samples } from '../../types';
import { namedEncoding } from '../pcm/linear';
import type { Packet, PacketClock, PacketFormat } from './types';

// PCM and G.711 from a video or a Matroska file. They need no decoder of the device's.

/** @param codec As FFmpeg names it. Null for any that is not PCM. */
export function pcmFormat(
  codec: string,
  sampleRate: number,
  channels: number,
): PacketFormat | null {
  const bitDepth = namedEncoding(codec, channels)?.bitDepth;
  if (!bitDepth) return null;
  return { codec, sampleRate, channels, bitDepth, framesPerPacket: 0, config: new Uint8Array(0) };
}

export function createPcmClock({ codec, channels }: PacketFormat): PacketClock | null {
  const encoding = namedEncoding(codec, channels);
  return encoding && ((packet) => Math.floor(packet.length / encoding.blockBytes));
}

export function decodePcm({ codec, channels }: PacketFormat, packets: Packet[]): Samples {
  const { blockBytes, decode } = namedEncoding(codec, channels)!;
  const bytes = concatBytes(packets.map((at) => at.bytes.subarray(0, at.frameCount * blockBytes)));
  const samples = silentSamples(channels, bytes.length / blockBytes);
  decode(bytes, samples, 0);
  return samples;
}
