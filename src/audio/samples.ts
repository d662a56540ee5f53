import { newBytes } from './buffers';
import type { Samples } from './types';

/** A sample this far from zero, or further, counts as clipped. */
export const CLIP_LEVEL = 0.999;

/** -Infinity for zero. */
export const toDb = (linear: number) => 20 * Math.log10(linear);

export const fromDb = (db: number) => 10 ** (db / 20);

export const silentSamples = (channels: number, frameCount: number): Samples =>
  Array.from({ length: channels }, () => new Float32Array(newBytes(4 * frameCount).buffer));

/** Copies the frames that the two have in common. Each starts at the frame given after it. */
export function copyOverlap(
  from: Samples,
  fromFrame: number,
  to: Samples,
  toFrame: number,
  gain = 1,
): void {
  const startFrame = Math.max(fromFrame, toFrame);
  const endFrame = Math.min(fromFrame + from[0].length, toFrame + to[0].length);
  if (endFrame <= startFrame) return;
  from.forEach((channel, i) => {
    to[i].set(channel.subarray(startFrame - fromFrame, endFrame - fromFrame), startFrame - toFrame);
    if (gain !== 1) shiftAndScale(to[i], startFrame - toFrame, endFrame - toFrame, 0, gain);
  });
}

/** Takes `offset` from each sample, then multiplies it by `gain`. */
export function shiftAndScale(
  channel: Float32Array,
  from: number,
  to: number,
  offset: number,
  gain: number,
) {
  // The plus signs tell Hermes that these are numbers. Eight a turn spread the loop's cost, and a
  // view for each saves working out its index.
  const shift = +offset;
  const scale = +gain;
  const start = from + ((to - from) % 8);
  for (let i = from; i < start; i++) channel[i] = (channel[i] - shift) * scale;
  if (start >= to) return;
  const [a, b, c, d, e, f, g, h] = Array.from({ length: 8 }, (_, k) =>
    viewFrom(channel, start + k),
  );
  for (let i = 0, end = to - start; i < end; i += 8) {
    a[i] = (a[i] - shift) * scale;
    b[i] = (b[i] - shift) * scale;
    c[i] = (c[i] - shift) * scale;
    d[i] = (d[i] - shift) * scale;
    e[i] = (e[i] - shift) * scale;
    f[i] = (f[i] - shift) * scale;
    g[i] = (g[i] - shift) * scale;
    h[i] = (h[i] - shift) * scale;
  }
}

/** As `subarray`, whose cost in Hermes grows with the length. */
const viewFrom = ({ buffer, byteOffset, length }: Float32Array, first: number) =>
  new Float32Array(buffer, byteOffset + 4 * first, length - first);

/** Writes the mean of the channels to the same frames of `target`, which may be the first one. */
export function mixToMono(samples: Samples, target: Float32Array, from: number, to: number) {
  const channels = samples.length;
  if (channels === 2) {
    const [left, right] = samples;
    for (let i = from; i < to; i++) target[i] = (left[i] + right[i]) / 2;
    return;
  }
  for (let i = from; i < to; i++) {
    let sum = 0;
    for (let channel = 0; channel < channels; channel++) sum += samples[channel][i];
    target[i] = sum / channels;
  }
}

/** The level of the sound alone: a constant offset adds nothing to it. */
export function rmsAboutMean(values: Float32Array): number {
  const count = values.length;
  let sum = 0;
  let squares = 0;
  for (let i = 0; i < count; i++) {
    const value = values[i];
    sum += value;
    squares += value * value;
  }
  return Math.sqrt(Math.max(0, squares / count - (sum / count) ** 2));
}
