/** Reads a written WAV again: every sample for its level, and parts of it with the device's decoder. */
import { clamp } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';

import { recycle } from '../buffers';
import { concatBytes, equalBytes } from '../bytes';
import type { Job } from '../scheduler';
import { atMost, sideBySide } from '../sideBySide';
import { probePcm, readPcmLayout } from '../source/pcm';
import type { Decode, ProgressListener } from '../source/types';
import type { Threads } from '../threads';
import type { AudioReader, ByteSource, Samples } from '../types';
import { type WavData, windowsOf } from '../wav';
import { WAV_DEPTHS, type WavDepth, wavHeader } from '../wav/header';
import { addLevel, type Level, measureWindow } from '../wav/level';
import { CUT_SHORT, DIFFERENT, NOT_COMPARABLE, type ReadBack } from './readBack';

interface WavRequest {
  readonly file: ByteSource;
  readonly depth: WavDepth;
  readonly expected: AudioReader;
  readonly joinFrames: readonly number[];
  /** For a file that should hold the source's own bytes: those bytes, and their known level. */
  readonly copy: { data: WavData; level: Level } | null;
  readonly decode: Decode;
  readonly threads: Threads;
}

/** The written file, both as samples and as the bytes that store them. */
type WrittenWav = AudioReader & WavData;

const END_REACH_SECONDS = 0.04;
/** Twice as far as a crossfade reaches, so that the sound on each side of it is compared too. */
const JOIN_REACH_SECONDS = 0.01;
const DECODER_WINDOWS = 8;
const DECODER_WINDOW_FRAMES = 8192;
/** The rates that every device's decoder takes. Samples are the same under any label. */
const DECODER_RATES = { min: 8000, max: 96000 };

/** Samples are read as 32-bit floats, which hold no step finer than 24 bits'. */
const stepOf = (depth: WavDepth) => 2 ** (1 - Math.min(24, WAV_DEPTHS[depth].sampleBytes * 8));

/** Whether all samples agree, once both sides are clamped to `ceiling`. */
function agree(wanted: Samples, found: Samples, tolerance: number, ceiling: number): boolean {
  return wanted.every((samples, channel) => {
    const others = found[channel];
    if (others?.length !== samples.length) return false;
    for (let i = 0; i < samples.length; i += 1) {
      const difference = samples[i] - others[i];
      if (difference <= tolerance && difference >= -tolerance) continue;
      const clamped = clamp(samples[i], -ceiling, ceiling) - clamp(others[i], -ceiling, ceiling);
      if (Math.abs(clamped) > tolerance) return false;
    }
    return true;
  });
}

/** Also finds the loudest part, where a shift would show even if the file's ends are silent. */
async function measure(wav: WrittenWav, threads: Threads, job: Job, onProgress?: ProgressListener) {
  const { depth } = wav;
  const level: Level = { peak: 0, clippedSamples: 0 };
  let loudest: FrameSpan = { startFrame: 0, endFrame: 0 };

  async function levelOf({ startFrame, endFrame }: FrameSpan) {
    // The usual depths are measured as they are stored, which spares decoding them.
    const audio =
      depth === 16 || depth === 24
        ? { bytes: await wav.readBytes(startFrame, endFrame, job), bits: depth }
        : { samples: await wav.read(startFrame, endFrame, job) };
    return threads.run(measureWindow, audio, job);
  }

  await sideBySide(windowsOf(wav), {
    fitTogether: atMost(threads.piecesAtOnce),
    start: levelOf,
    take(found, window) {
      if (found.peak > level.peak) loudest = window;
      addLevel(level, found);
      onProgress?.(window.endFrame / wav.frameCount);
    },
  });
  return { level, loudSpans: [loudest] };
}

async function holdsBytesOf(
  wav: WrittenWav,
  data: WavData,
  job: Job,
  onProgress?: ProgressListener,
) {
  if (wav.frameCount !== data.frameCount) return false;
  for (const { startFrame, endFrame } of windowsOf(wav)) {
    const wanted = await data.readBytes(startFrame, endFrame, job);
    const found = await wav.readBytes(startFrame, endFrame, job);
    if (!(await equalBytes(wanted, found, job))) return false;
    recycle(wanted, found);
    onProgress?.(endFrame / wav.frameCount);
  }
  return true;
}

/** Whether the device's decoder gives the same samples, in windows from the first frame to the last. */
async function decoderAgrees(wav: WrittenWav, decode: Decode, job: Job) {
  const { depth, channels } = wav;
  // Browsers have no decoder for these.
  if (depth === 'float64') return true;
  const frameCount = Math.min(DECODER_WINDOW_FRAMES, wav.frameCount);
  const sampleRate = clamp(wav.sampleRate, DECODER_RATES.min, DECODER_RATES.max);
  const header = wavHeader({ sampleRate, channels, frameCount }, depth);
  // Decoders scale positive samples by 32767 or by 32768, which differ by up to one step.
  const tolerance = 2 * Math.max(stepOf(depth), stepOf(16));
  const lastStartFrame = wav.frameCount - frameCount;
  const gaps = Math.min(DECODER_WINDOWS - 1, Math.ceil(lastStartFrame / DECODER_WINDOW_FRAMES));

  for (let index = 0; index <= gaps; index += 1) {
    const startFrame = Math.round((lastStartFrame * index) / (gaps || 1));
    const bytes = await wav.readBytes(startFrame, startFrame + frameCount, job);
    const direct = await wav.read(startFrame, startFrame + frameCount, job);
    const window = concatBytes([header, bytes, new Uint8Array(bytes.length % 2)]);
    const decoded = await decode(window, { sampleRate }).catch(() => null);
    if (decoded?.sampleRate !== sampleRate || decoded.samples.length !== channels) return false;
    if (!agree(direct, decoded.samples, tolerance, 1)) return false;
  }
  return true;
}

/** Compares the ends, the middle, the loud spans and every join, to within one step. */
async function findMismatch(
  { expected, joinFrames, depth }: WavRequest,
  wav: WrittenWav,
  loudSpans: FrameSpan[],
  job: Job,
) {
  const { sampleRate, channels, frameCount } = expected;
  if (wav.sampleRate !== sampleRate || wav.channels !== channels) return NOT_COMPARABLE;
  const ceiling = typeof depth === 'string' ? Infinity : 1;
  const around = (reachSeconds: number) => (frame: number) => {
    const reachFrames = Math.ceil(reachSeconds * sampleRate);
    return { startFrame: frame - reachFrames, endFrame: frame + reachFrames };
  };
  async function holds(spans: FrameSpan[]) {
    for (const { startFrame, endFrame } of spans) {
      const wanted = await expected.read(startFrame, endFrame, job);
      const found = await wav.read(startFrame, endFrame, job);
      if (!agree(wanted, found, stepOf(depth), ceiling)) return false;
    }
    return true;
  }
  const endsAndMiddle = [0, frameCount, frameCount >>> 1].map(around(END_REACH_SECONDS));
  if (!(await holds(endsAndMiddle))) return DIFFERENT;
  if (!(await holds(joinFrames.map(around(JOIN_REACH_SECONDS))))) return 'Different at a join';
  return (await holds(loudSpans)) ? null : DIFFERENT;
}

/** Null when the file is not a WAV of that depth. */
export async function readBackWav(
  request: WavRequest,
  job: Job,
  onProgress?: ProgressListener,
): Promise<ReadBack | null> {
  const { file, depth, copy, decode } = request;
  const [layout, pcm] = [await readPcmLayout(file), await probePcm(file)];
  if (!pcm || layout?.container !== 'wav') return null;
  const { codec, blockBytes } = layout.encoding;
  if (codec !== WAV_DEPTHS[depth].codec) return null;
  const wav: WrittenWav = {
    ...pcm.reader,
    depth,
    readBytes: (startFrame, endFrame) =>
      file.read(
        layout.dataOffsetBytes + startFrame * blockBytes,
        (endFrame - startFrame) * blockBytes,
      ),
  };

  // The same bytes have the same level, so a true copy need not be measured.
  const isTrueCopy = copy && (await holdsBytesOf(wav, copy.data, job, onProgress));
  const { level, loudSpans } = isTrueCopy
    ? { level: copy.level, loudSpans: [] }
    : await measure(wav, request.threads, job, onProgress);
  const mismatch = await findMismatch(request, wav, loudSpans, job);
  const decoderProblem = (await decoderAgrees(wav, decode, job))
    ? null
    : "Not on this device's decoder";
  return {
    ...level,
    shape: pcm.details,
    decodeProblem: pcm.details.cutShort ? CUT_SHORT : decoderProblem,
    mismatch: mismatch ?? (copy && !isTrueCopy ? DIFFERENT : null),
  };
}
