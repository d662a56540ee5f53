import type { FrameSpan } from '@/trim/types';

import { concatBytes } from '../bytes';
import type { Job } from '../scheduler';
import type { ByteSource } from '../types';
import { readPcmLayout } from './pcm';
import { namedEncoding } from './pcm/linear';
import type { PacketRun, SourceReader } from './types';

/** Sound as the bytes that its file holds. */
export interface StoredSamples {
  readonly codec: string;
  /** A new array, which is short if the file is. */
  read(startFrame: number, endFrame: number, job: Job): Promise<Uint8Array>;
}

async function inPlainFile(file: ByteSource): Promise<StoredSamples | null> {
  const layout = await readPcmLayout(file);
  if (layout?.encoding.blockFrames !== 1) return null;
  const { codec, blockBytes } = layout.encoding;
  return {
    codec,
    read: (startFrame, endFrame) =>
      file.read(
        layout.dataOffsetBytes + startFrame * blockBytes,
        (endFrame - startFrame) * blockBytes,
      ),
  };
}

function inPackets(run: PacketRun): StoredSamples | null {
  const { codec, channels } = run.format;
  const frameBytes = namedEncoding(codec, channels)?.blockBytes;
  if (!frameBytes) return null;
  return {
    codec,
    async read(startFrame, endFrame, job) {
      const packets = await run.read(startFrame, endFrame, job);
      return concatBytes(
        packets.map((packet) =>
          packet.bytes.subarray(
            Math.max(0, startFrame - packet.startFrame) * frameBytes,
            Math.min(packet.frameCount, endFrame - packet.startFrame) * frameBytes,
          ),
        ),
      );
    },
  };
}

/** Null unless the whole span is unbroken PCM, in a file of its own or in a video's packets. */
export async function storedSamples(
  file: ByteSource,
  reader: SourceReader,
  span: FrameSpan,
  job: Job,
): Promise<StoredSamples | null> {
  const run = await reader.packetRun(span, job);
  if (run === 'samples') return inPlainFile(file);
  return typeof run === 'string' ? null : inPackets(run);
}
