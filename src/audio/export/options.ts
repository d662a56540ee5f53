import { AAC_PACKET_FRAMES } from '../m4a/aacFile';
import { resampledFrameCount } from '../resample/length';
import type { AudioShape, FormatId } from '../types';
import { wavSizeBytes, type WavBits } from '../wav/header';

export const BITRATES_KBPS = [128, 192, 256] as const;

export interface ExportOptions {
  format: FormatId;
  /** Used for M4A only. */
  bitrateKbps: (typeof BITRATES_KBPS)[number];
  sampleRate: 'source' | 44100 | 48000;
  /** As typed. `safeFileName` makes a file name of it. */
  fileName: string;
}

/** The depth of the WAV that is rendered. An M4A is encoded from a 16-bit one. */
export const renderedBits = (format: FormatId): WavBits => (format === 'wav24' ? 24 : 16);

export function outputShape(
  source: AudioShape,
  plan: { startFrame: number; endFrame: number; toMono: boolean },
  options: Pick<ExportOptions, 'sampleRate'>,
): AudioShape {
  const sampleRate = options.sampleRate === 'source' ? source.sampleRate : options.sampleRate;
  return {
    sampleRate,
    channels: plan.toMono ? 1 : source.channels,
    frameCount: resampledFrameCount(plan.endFrame - plan.startFrame, source.sampleRate, sampleRate),
  };
}

const M4A_HEADER_BYTES = 800;
const M4A_TABLE_BYTES_PER_PACKET = 4;

/** Exact for WAV. For M4A, what the bit rate gives: quiet or simple sound can come out smaller. */
export function expectedSizeBytes(
  shape: AudioShape,
  options: Pick<ExportOptions, 'format' | 'bitrateKbps'>,
): number {
  if (options.format !== 'm4a') return wavSizeBytes(shape, renderedBits(options.format));
  const packets = Math.ceil(shape.frameCount / AAC_PACKET_FRAMES) + 1;
  const packetBytes = (options.bitrateKbps * 125 * AAC_PACKET_FRAMES) / shape.sampleRate;
  return M4A_HEADER_BYTES + Math.round(packets * (packetBytes + M4A_TABLE_BYTES_PER_PACKET));
}
