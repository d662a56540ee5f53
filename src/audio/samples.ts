import type { Samples } from './types';

/** A sample this far from zero, or further, counts as clipped. */
export const CLIP_LEVEL = 0.999;

/** -Infinity for zero. */
export const toDb = (linear: number) => 20 * Math.log10(linear);

export const fromDb = (db: number) => 10 ** (db / 20);

/** Made of the `spare` arrays, as far as they fit. */
export const silentSamples = (channels: number, frameCount: number, spare?: Samples): Samples =>
  Array.from({ length: channels }, (_, channel) =>
    spare?.[channel]?.length === frameCount ? spare[channel].fill(0) : new Float32Array(frameCount),
  );

/** Copies the frames that the two have in common. Each starts at the frame given after it. */
export function copyOverlap(from: Samples, fromFrame: number, to: Samples, toFrame: number): void {
  const startFrame = Math.max(fromFrame, toFrame);
  const endFrame = Math.min(fromFrame + from[0].length, toFrame + to[0].length);
  if (endFrame <= startFrame) return;
  from.forEach((channel, i) =>
    to[i].set(channel.subarray(startFrame - fromFrame, endFrame - fromFrame), startFrame - toFrame),
  );
}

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
