// Made-up audio for tests of the index, the repairs and the checks.
import type { Edit } from '@/audio/edit';
import { DEFAULT_REPAIR, plainPlan, planRender, type Levels } from '@/audio/repair';
import { openSignalIndex, type IndexedAudio } from '@/audio/signal-index';
import type { AudioReader, RepairSettings, Samples } from '@/audio/types';
import type { Cut, FrameSpan } from '@/trim/types';

import { freeJob, memoryCache, memoryReader } from './memory';

export const tone = (frames: number, amplitude: number, period = 109.09, offset = 0) =>
  Float32Array.from(
    { length: frames },
    (_, i) => offset + amplitude * Math.sin((2 * Math.PI * i) / period),
  );

export function joined(...parts: Float32Array[]) {
  const whole = new Float32Array(parts.reduce((length, part) => length + part.length, 0));
  parts.reduce((at, part) => (whole.set(part, at), at + part.length), 0);
  return whole;
}

/** Passages of digital silence, hiss near the thresholds, sound and clipping, some with DC. */
export function patchwork(random: () => number, channels: number, frames: number): Samples {
  const pick = (choices: number[]) => choices[Math.floor(random() * choices.length)];
  const samples = Array.from({ length: channels }, () => new Float32Array(frames));
  const offsets = samples.map(() => pick([0, 0, 0, 0.0004, -0.03, 0.2]));
  const balance = samples.map(() => pick([1, 1, 0.9, 0.3]));
  const ceiling = pick([1, 1, 4]);
  for (let start = 0; start < frames;) {
    const end = Math.min(frames, start + Math.ceil(random() ** 2 * frames * 0.6));
    const level = pick([0, 0, 1e-5, 6e-4, 0.0017, 0.003, 0.02, 0.5, 1.6]);
    samples.forEach((channel, number) => {
      for (let i = start; i < end; i++) {
        const value =
          offsets[number] + level * balance[number] * (0.6 * Math.sin(i / 9) + random() - 0.5);
        channel[i] = Math.max(-ceiling, Math.min(ceiling, value));
      }
    });
    start = end;
  }
  return samples;
}

/** Rounds `samples` to 16 bits in place, and reads them as a 16-bit PCM file does. */
export function int16Reader(samples: Samples, sampleRate: number): AudioReader {
  const channels = samples.length;
  const interleaved = new Int16Array(samples[0].length * channels);
  samples.forEach((channel, number) => {
    for (let i = 0; i < channel.length; i++) {
      interleaved[i * channels + number] = Math.max(
        -32768,
        Math.min(32767, Math.round(channel[i] * 32768)),
      );
      channel[i] = interleaved[i * channels + number] / 32768;
    }
  });
  return {
    ...memoryReader(samples, sampleRate),
    readInt16: async (startFrame, endFrame) =>
      interleaved.slice(startFrame * channels, endFrame * channels),
  };
}

/** A reader that notes each read. */
export function watched(inner: AudioReader) {
  const reads: FrameSpan[] = [];
  const noting =
    <Result>(read: (startFrame: number, endFrame: number, job: typeof freeJob) => Result) =>
    (startFrame: number, endFrame: number, job: typeof freeJob) => {
      reads.push({ startFrame, endFrame });
      return read(startFrame, endFrame, job);
    };
  return {
    ...inner,
    read: noting(inner.read),
    readInt16: inner.readInt16 && noting(inner.readInt16),
    reads,
    /** The frames read since the last call. */
    takeFramesRead: () =>
      reads.splice(0).reduce((sum, read) => sum + read.endFrame - read.startFrame, 0),
  };
}

/** An edit, with plain spans in place of cuts. */
interface EditOutline {
  readonly cut: FrameSpan;
  readonly removed?: readonly FrameSpan[];
  readonly repair?: Partial<RepairSettings>;
  readonly snapToZero?: boolean;
}

export type CutRequest = IndexedAudio & EditOutline;

const exactCut = (span: FrameSpan): Cut => ({
  ...span,
  start: { askedFrame: span.startFrame, snap: 'exact' },
  end: { askedFrame: span.endFrame, snap: 'exact' },
});

export const editOf = ({ cut, removed = [], repair, snapToZero = false }: EditOutline): Edit => ({
  cut: exactCut(cut),
  removed: removed.map(exactCut),
  repair: { ...DEFAULT_REPAIR, ...repair },
  snapToZero,
});

export const planOf = (request: CutRequest, job = freeJob) =>
  planRender(request, editOf(request), job);

/** A plan for the whole audio, with its numbers set by hand. */
export function planWithLevels(reader: AudioReader, levels: Partial<Levels>) {
  const plan = plainPlan(editOf({ cut: { startFrame: 0, endFrame: reader.frameCount } }), reader);
  return { ...plan, levels: { ...plan.levels, ...levels } };
}

/** A request on a new, empty index: for the whole audio, with no repair and no snapping, unless told. */
export async function requestFor(
  reader: AudioReader,
  repair: Partial<RepairSettings> = {},
  rest: Partial<CutRequest> = {},
): Promise<CutRequest> {
  return {
    reader,
    index: await openSignalIndex(reader, memoryCache(), freeJob),
    cut: { startFrame: 0, endFrame: reader.frameCount },
    repair,
    ...rest,
  };
}

/** Silence by its definition: 50 ms windows from the first sample on, quiet in every channel. */
export function leadingSilence(samples: Samples, sampleRate: number, thresholdDb: number) {
  const windowFrames = Math.round(sampleRate / 20);
  for (let start = 0; start < samples[0].length; start += windowFrames) {
    for (const channel of samples) {
      const from = Math.max(0, Math.min(start, channel.length - windowFrames));
      const power = powerAboutMean(channel.subarray(from, from + windowFrames));
      if (10 * Math.log10(power) >= thresholdDb) return start;
    }
  }
  return samples[0].length;
}

export function powerAboutMean(values: Float32Array) {
  const mean = meanOf(values);
  return values.reduce((sum, value) => sum + (value - mean) ** 2, 0) / values.length;
}

export const reversed = (samples: Samples) => samples.map((channel) => channel.slice().reverse());

export function extremes(samples: Samples, startFrame = 0, endFrame = Infinity) {
  let [min, max] = [Infinity, -Infinity];
  for (const channel of samples) {
    for (let i = Math.max(0, startFrame); i < Math.min(endFrame, channel.length); i++) {
      min = Math.min(min, channel[i]);
      max = Math.max(max, channel[i]);
    }
  }
  return min > max ? { min: 0, max: 0, peak: 0 } : { min, max, peak: Math.max(max, -min) };
}

export const meanOf = (channel: Float32Array) =>
  channel.reduce((sum, value) => sum + value, 0) / channel.length;
