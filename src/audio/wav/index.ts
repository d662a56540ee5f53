import type { FrameSpan } from '@/trim/types';

import { newBytes } from '../buffers';
import { Fault } from '../errors';
import type { Job } from '../scheduler';
import { atMost, sideBySide } from '../sideBySide';
import { THIS_THREAD } from '../threads';
import type { AudioReader, AudioShape, WritableFile } from '../types';
import { MAX_WAV_BYTES, WAV_DEPTHS, wavHeader, wavSizeBytes, type WavDepth } from './header';
import { addLevel, type Level, measureWindow } from './level';
import { quantizeWindow } from './quantize';

export { MAX_WAV_BYTES, wavSizeBytes, type WavDepth } from './header';
export type { Level } from './level';

/** Audio as a WAV file stores it. */
export interface WavData extends AudioShape {
  readonly depth: WavDepth;
  /** A new array at offset 0 of its own buffer. The frames must lie inside the audio. */
  readBytes(startFrame: number, endFrame: number, job: Job): Promise<Uint8Array>;
}

const WINDOW_SAMPLES = 2 ** 18;

/** The parts in which a file is written, and read back. */
export function windowsOf({ frameCount, channels }: AudioShape): FrameSpan[] {
  const frames = Math.floor(WINDOW_SAMPLES / channels);
  return Array.from({ length: Math.ceil(frameCount / frames) }, (_, index) => ({
    startFrame: index * frames,
    endFrame: Math.min(frameCount, (index + 1) * frames),
  }));
}

/** Rounds a reader's samples to a depth. `level` grows with all that is read, before clamping. */
export function quantizedData(
  reader: AudioReader,
  depth: WavDepth,
  threads = THIS_THREAD,
): WavData & { level: Level } {
  const { sampleRate, channels, frameCount } = reader;
  const level = { peak: 0, clippedSamples: 0 };

  async function readBytes(startFrame: number, endFrame: number, job: Job) {
    if (depth === 16 && reader.readInt16) {
      const values = await reader.readInt16(startFrame, endFrame, job);
      const bytes = new Uint8Array(values.buffer, values.byteOffset, values.byteLength);
      addLevel(level, await measureWindow({ bytes, bits: 16 }, job));
      return bytes;
    }
    const samples = await reader.read(startFrame, endFrame, job);
    const bytes = newBytes((endFrame - startFrame) * channels * WAV_DEPTHS[depth].sampleBytes);
    // Starting from the peak so far leaves few samples to be noted.
    const output = { depth, bytes, level: { peak: level.peak, clippedSamples: 0 } };
    const made = await threads.run(quantizeWindow, { samples, output }, job);
    addLevel(level, made.level);
    return made.bytes;
  }
  return { sampleRate, channels, frameCount, depth, level, readBytes };
}

/** Writes a whole WAV to an empty file. */
export async function writeWavData(
  data: WavData,
  file: WritableFile,
  job: Job,
  onProgress?: (fraction: number) => void,
  threads = THIS_THREAD,
): Promise<void> {
  const sizeBytes = wavSizeBytes(data, data.depth);
  if (sizeBytes > MAX_WAV_BYTES) throw new Fault('over-limit', 'A WAV file cannot be over 4 GB');

  let writtenBytes = 0;
  const append = (bytes: Uint8Array) => {
    const offsetBytes = writtenBytes;
    writtenBytes += bytes.length;
    return file.write(offsetBytes, bytes);
  };

  await append(wavHeader(data, data.depth));
  await sideBySide(windowsOf(data), {
    fitTogether: atMost(threads.piecesAtOnce),
    start: ({ startFrame, endFrame }) => data.readBytes(startFrame, endFrame, job),
    async take(bytes, { endFrame }) {
      await append(bytes);
      onProgress?.(endFrame / data.frameCount);
    },
  });
  if (writtenBytes < sizeBytes) await append(new Uint8Array(1));
}

/** Writes all of `reader` to an empty file, and returns the level of the signal it was given. */
export async function writeWav(
  reader: AudioReader,
  file: WritableFile,
  depth: WavDepth,
  job: Job,
  onProgress?: (fraction: number) => void,
  threads = THIS_THREAD,
): Promise<Level> {
  const data = quantizedData(reader, depth, threads);
  await writeWavData(data, file, job, onProgress, threads);
  return data.level;
}
