import { Fault } from '../errors';
import type { Job } from '../scheduler';
import type { AudioReader, AudioShape, Samples, WritableFile } from '../types';
import { MAX_WAV_BYTES, WAV_DEPTHS, wavHeader, wavSizeBytes, type WavDepth } from './header';
import { measureLevel, type Level } from './level';
import { quantize } from './quantize';

export { MAX_WAV_BYTES, wavSizeBytes, type WavDepth } from './header';
export type { Level } from './level';

/** Audio as a WAV file stores it. */
export interface WavData extends AudioShape {
  readonly depth: WavDepth;
  /** A new array at offset 0 of its own buffer. The frames must lie inside the audio. */
  readBytes(startFrame: number, endFrame: number, job: Job): Promise<Uint8Array>;
}

const WINDOW_SAMPLES = 2 ** 18;
/** About three milliseconds of work in Hermes. */
const PIECE_SAMPLES = 2 ** 16;

/** Rounds a reader's samples to a depth. `level` grows with all that is read, before clamping. */
export function quantizedData(reader: AudioReader, depth: WavDepth): WavData & { level: Level } {
  const { sampleRate, channels, frameCount } = reader;
  const level = { peak: 0, clippedSamples: 0 };
  const spares: Samples[] = [];

  async function readBytes(startFrame: number, endFrame: number, job: Job) {
    if (depth === 16 && reader.readInt16) {
      const values = await reader.readInt16(startFrame, endFrame, job);
      for (let at = 0; at < values.length; at += PIECE_SAMPLES) {
        await job.checkpoint();
        measureLevel(level, values.subarray(at, at + PIECE_SAMPLES), 0x8000);
      }
      return new Uint8Array(values.buffer, values.byteOffset, values.byteLength);
    }

    const samples = await reader.read(startFrame, endFrame, job, spares.pop());
    const frames = endFrame - startFrame;
    const pieceFrames = Math.floor(PIECE_SAMPLES / channels);
    const bytes = new Uint8Array(frames * channels * WAV_DEPTHS[depth].sampleBytes);
    for (let at = 0; at < frames; at += pieceFrames) {
      await job.checkpoint();
      quantize(samples, at, Math.min(frames, at + pieceFrames), { depth, bytes, level });
    }
    spares.push(samples);
    return bytes;
  }
  return { sampleRate, channels, frameCount, depth, level, readBytes };
}

/** Writes a whole WAV to an empty file. */
export async function writeWavData(
  data: WavData,
  file: WritableFile,
  job: Job,
  onProgress?: (fraction: number) => void,
): Promise<void> {
  const sizeBytes = wavSizeBytes(data, data.depth);
  if (sizeBytes > MAX_WAV_BYTES) throw new Fault('over-limit', 'A WAV file cannot be over 4 GB');

  const windowFrames = Math.floor(WINDOW_SAMPLES / data.channels);
  let writtenBytes = 0;
  const append = (bytes: Uint8Array) => {
    const offsetBytes = writtenBytes;
    writtenBytes += bytes.length;
    return file.write(offsetBytes, bytes);
  };

  let ready = wavHeader(data, data.depth);
  for (let frame = 0; frame < data.frameCount; frame += windowFrames) {
    const endFrame = Math.min(data.frameCount, frame + windowFrames);
    // The last window is written while this one is made. Neither outlives a failure of the other.
    const writing = append(ready);
    const making = data.readBytes(frame, endFrame, job);
    await Promise.all([writing, making].map((work) => work.catch(() => {})));
    await writing;
    ready = await making;
    onProgress?.(endFrame / data.frameCount);
  }
  await append(ready);
  if (writtenBytes < sizeBytes) await append(new Uint8Array(1));
}

/** Writes all of `reader` to an empty file, and returns the level of the signal it was given. */
export async function writeWav(
  reader: AudioReader,
  file: WritableFile,
  depth: WavDepth,
  job: Job,
  onProgress?: (fraction: number) => void,
): Promise<Level> {
  const data = quantizedData(reader, depth);
  await writeWavData(data, file, job, onProgress);
  return data.level;
}
