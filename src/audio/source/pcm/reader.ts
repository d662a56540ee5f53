import { recycle } from '../../buffers';
import { reverseSampleBytes } from '../../bytes';
import { copyOverlap, silentSamples } from '../../samples';
import type { Job } from '../../scheduler';
import type { AudioReader, ByteSource, Samples } from '../../types';
import type { Layout } from './encoding';

/** Few large reads suit the file system; small pieces between checkpoints suit the screen. */
const READ_BYTES = 2 ** 20;
const PIECE_BYTES = 2 ** 16;
const ADPCM_PIECE_BYTES = 2 ** 13;

/** Reads the first `dataBytes` of the layout's samples. */
export function createPcmReader(file: ByteSource, layout: Layout, dataBytes: number): AudioReader {
  const { encoding, dataOffsetBytes, sampleRate } = layout;
  const { channels, blockBytes, blockFrames } = encoding;
  const partFrames = encoding.framesInPartBlock?.(dataBytes % blockBytes) ?? 0;
  const frameCount = Math.floor(dataBytes / blockBytes) * blockFrames + partFrames;

  const wholeBlocks = (bytes: number) => Math.ceil(bytes / blockBytes) * blockBytes;
  const pieceBytes = wholeBlocks(blockFrames > 1 ? ADPCM_PIECE_BYTES : PIECE_BYTES);
  const readBytes = wholeBlocks(READ_BYTES);

  /** Decodes the blocks from `startFrame` up to `endFrame` into `samples`, at `intoFrame`. */
  async function decodeBlocks(
    startFrame: number,
    endFrame: number,
    samples: Samples,
    intoFrame: number,
    job: Job,
  ) {
    const startBytes = (startFrame / blockFrames) * blockBytes;
    const endBytes = Math.min(dataBytes, Math.ceil(endFrame / blockFrames) * blockBytes);
    for (let at = startBytes; at < endBytes; at += readBytes) {
      const bytes = await file.read(dataOffsetBytes + at, Math.min(readBytes, endBytes - at));
      for (let done = 0; done < bytes.length; done += pieceBytes) {
        await job.checkpoint();
        const frame = intoFrame + ((at + done - startBytes) / blockBytes) * blockFrames;
        encoding.decode(bytes.subarray(done, done + pieceBytes), samples, frame);
      }
      recycle(bytes);
    }
  }

  async function read(startFrame: number, endFrame: number, job: Job) {
    const samples = silentSamples(channels, endFrame - startFrame);
    const first = Math.max(0, startFrame);
    const end = Math.min(frameCount, endFrame);
    if (first >= end) return samples;
    if (blockFrames === 1) {
      await decodeBlocks(first, end, samples, first - startFrame, job);
      return samples;
    }
    const blockStart = first - (first % blockFrames);
    const blocks = silentSamples(channels, end - blockStart + blockFrames);
    await decodeBlocks(blockStart, end, blocks, 0, job);
    const inAudio = blocks.map((decoded) => decoded.subarray(0, end - blockStart));
    copyOverlap(inAudio, blockStart, samples, startFrame);
    return samples;
  }

  async function readInt16(startFrame: number, endFrame: number, job: Job): Promise<Int16Array> {
    await job.checkpoint();
    const lengthBytes = (endFrame - startFrame) * blockBytes;
    const bytes = await file.read(dataOffsetBytes + startFrame * blockBytes, lengthBytes);
    for (let done = 0; encoding.codec === 'pcm_s16be' && done < bytes.length; done += pieceBytes) {
      await job.checkpoint();
      reverseSampleBytes(bytes.subarray(done, done + pieceBytes), 2);
    }
    return new Int16Array(bytes.buffer, 0, bytes.length >> 1);
  }

  const reader = { sampleRate, channels, frameCount, read };
  return encoding.codec.startsWith('pcm_s16') ? { ...reader, readInt16 } : reader;
}
