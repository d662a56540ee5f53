/** WAV at 16 bits, at 24, and at the depth of a source that stores its samples exactly. */
import { outerSpan } from '@/trim/splice';

import type { Job } from '../../scheduler';
import { codecLabel } from '../../source/labels';
import { storedSamples } from '../../source/storedSamples';
import {
  MAX_WAV_BYTES,
  quantizedData,
  type WavDepth,
  wavSizeBytes,
  writeWav,
  writeWavData,
} from '../../wav';
import { copiedData } from '../../wav/copied';
import { WAV_DEPTHS } from '../../wav/header';
import { readBackWav } from '../readBackWav';
import type { ExportTarget, ExportTask, FileFormat, OriginalFormat } from './types';

/** The source's own bytes, where they are what the file is to hold. */
async function copyOf(task: ExportTask, depth: WavDepth, job: Job) {
  const { repaired, audio, source, splice } = task;
  if (repaired || audio.sampleRate !== source.sampleRate) return null;
  const stored = await storedSamples(task.sourceBytes, task.sourceReader, outerSpan(splice), job);
  return stored && copiedData(stored, splice, quantizedData(audio, depth));
}

const wavAt = (
  depthOf: (target: ExportTarget) => WavDepth,
): Omit<FileFormat, 'label' | 'describe'> => ({
  extension: 'wav',
  mimeType: 'audio/wav',
  toleranceMs: 1,
  limits: { maxBytes: MAX_WAV_BYTES },
  sizeBytes: (target) => wavSizeBytes(target.shape, depthOf(target)),
  async write(task, job, onProgress) {
    const depth = depthOf(task);
    const copy = await copyOf(task, depth, job);
    return copy
      ? task.writing((file) => writeWavData(copy, file, job, onProgress, task.threads))
      : task.writing((file) => writeWav(task.audio, file, depth, job, onProgress, task.threads));
  },
  async readBack(task, file, job, onProgress) {
    const { audio, splice, source, env, threads } = task;
    const depth = depthOf(task);
    const data = await copyOf(task, depth, job);
    const joinFrames = splice.clipStartFrames
      .slice(1)
      .map((frame) => Math.round((frame * audio.sampleRate) / source.sampleRate));
    const copy = data && { data, level: await task.indexedLevel(job) };
    return readBackWav(
      { file, depth, expected: audio, joinFrames, copy, decode: env.decode, threads },
      job,
      onProgress,
    );
  },
});

export const wav16: FileFormat = {
  ...wavAt(() => 16),
  label: 'WAV 16-bit',
  describe: () => 'For editing',
};

export const wav24: FileFormat = {
  ...wavAt(() => 24),
  label: 'WAV 24-bit',
  describe: () => 'For editing, finer',
};

/** A-law, µ-law and ADPCM store fewer bits, but decode to 16. */
const EXPANDING_CODEC = /^(adpcm_|pcm_(a|mu)law)/;

function sourceDepth({ source: { codec, bitDepth }, repaired }: ExportTarget): WavDepth {
  if (codec.startsWith('pcm_f')) return bitDepth === 64 ? 'float64' : 'float32';
  if (bitDepth === null || EXPANDING_CODEC.test(codec)) return 16;
  // Rounding a repair to eight bits would add hiss.
  if (bitDepth <= 8 && !repaired) return 8;
  return bitDepth <= 16 ? 16 : bitDepth <= 24 ? 24 : 32;
}

/** Decoded sound is 32-bit floats, which hold 24 bits. Finer samples survive only as copied bytes. */
function needsCopying(target: ExportTarget): boolean {
  const depth = sourceDepth(target);
  return !target.repaired && (depth === 32 || depth === 'float64');
}

export const wavOriginal: OriginalFormat = {
  ...wavAt(sourceDepth),
  label: 'WAV, original quality',
  takes: ({ codec }) => /^(pcm_|adpcm_|flac$|alac$)/.test(codec),
  describe(target) {
    const depth = sourceDepth(target);
    const name = `WAV ${WAV_DEPTHS[depth].sampleBytes * 8}-bit${typeof depth === 'string' ? ' float' : ''}`;
    return `${name}, ${target.repaired ? 'with the repairs' : 'sound unchanged'}`;
  },
  refusal(target) {
    const { codec, bitDepth } = target.source;
    return needsCopying(target) && !codec.startsWith('pcm_')
      ? `This device decodes only 24 of this ${codecLabel(codec)} file’s ${bitDepth} bits.`
      : null;
  },
  async inspect(target, reader, job) {
    const run = needsCopying(target) && (await reader.packetRun(outerSpan(target.splice), job));
    if (typeof run === 'string' && run !== 'samples') {
      return {
        refusal: `The clip crosses a break in the source, so only 24 of its ${target.source.bitDepth} bits can be kept.`,
      };
    }
    return { sizeBytes: wavOriginal.sizeBytes(target), description: wavOriginal.describe(target) };
  },
};
