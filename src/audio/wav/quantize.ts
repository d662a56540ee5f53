import type { Job } from '../scheduler';
import type { Samples } from '../types';
import type { WavDepth } from './header';
import { measureLevel, noteSample, SLICE_SAMPLES, unremarkableUpTo, type Level } from './level';

// Samples round to the nearest step, with no dither, so that one which the depth holds comes out
// unchanged. At 16 and 24 bits the clipping line lies less than half a step above a step, so nothing
// under the line rounds over it.

/**
 * A double this large has no room for a fraction, so adding it rounds; and its low 32 bits are
 * zero, so a store drops it again. In Hermes that is twice as fast as storing a fraction.
 */
const ROUNDER = 1.5 * 2 ** 52;

/** New peaks and clipped samples come in runs, so the quick loop is left for this many frames. */
const REMARKABLE_RUN_FRAMES = 8;

interface Output {
  readonly depth: WavDepth;
  /** Interleaved, with room for every frame. At offset 0 of its own buffer. */
  readonly bytes: Uint8Array;
  readonly level: Level;
}

/** Stores frames `from` up to `to` of one channel, at 16 or 24 bits. */
function storeChannel(
  samples: Samples,
  channel: number,
  from: number,
  to: number,
  { depth, bytes: out, level }: Output,
) {
  const bits = depth === 24 ? 24 : 16;
  const input = samples[channel];
  const step = (samples.length * bits) / 8;
  const fullScale = bits === 24 ? 0x800000 : 0x8000;
  const highest = 1 - 1 / fullScale;
  const rounder = ROUNDER;
  const hasThirdByte = bits === 24;
  let high = unremarkableUpTo(level);
  let low = -high;
  for (let i = +from, at = i * step + (channel * bits) / 8; i < to; i += 1, at += step) {
    let sample = input[i];
    if (sample > high || sample < low) {
      high = noteSample(level, sample);
      low = -high;
      sample = sample < -1 ? -1 : sample > highest ? highest : sample;
    }
    const value = sample * fullScale + rounder;
    out[at] = value;
    out[at + 1] = value >> 8;
    if (hasThirdByte) out[at + 2] = value >> 16;
  }
}

/**
 * The usual case, 16-bit stereo, with one store a frame. Stops at a frame with a sample beyond
 * `bound`, and returns how far it came.
 */
function storeStereoWithin(
  bound: number,
  samples: Samples,
  from: number,
  to: number,
  out: Int32Array,
) {
  const lefts = samples[0];
  const rights = samples[1];
  // This one rounds to a multiple of 65536, which is a whole step of the word's upper half.
  const upperRounder = ROUNDER * 0x10000;
  const backToRounder = upperRounder - ROUNDER;
  const backButOneStep = backToRounder - 0x10000;
  const highLeft = bound * 0x8000;
  const lowLeft = -highLeft;
  const negativeBelow = +Math.max(-0.5, lowLeft);
  const highRight = bound * 0x80000000;
  const lowRight = -highRight;
  for (let i = +from, end = +to; i < end; i += 1) {
    const left = lefts[i] * 0x8000;
    const right = rights[i] * 0x80000000;
    if (right > highRight || right < lowRight) return i;
    if (left < negativeBelow) {
      if (left < lowLeft) return i;
      // A negative lower half borrows a step from the upper, so that one is given a step more.
      out[i] = right + upperRounder - backButOneStep + left;
    } else {
      if (left > highLeft) return i;
      out[i] = right + upperRounder - backToRounder + left;
    }
  }
  return to;
}

/** The depths that only a source's own can ask for. Floats are not clamped. */
function storeRareDepth(samples: Samples, from: number, to: number, output: Output) {
  const { depth, bytes, level } = output;
  const out =
    depth === 8
      ? bytes
      : new (depth === 32 ? Int32Array : depth === 'float32' ? Float32Array : Float64Array)(
          bytes.buffer as ArrayBuffer,
        );
  const isFloat = typeof depth === 'string';
  const fullScale = depth === 8 ? 0x80 : 0x80000000;
  const highest = 1 - 1 / fullScale;
  // Eight-bit samples are unsigned.
  const rounder = depth === 8 ? ROUNDER + fullScale : ROUNDER;
  const channels = samples.length;
  samples.forEach((input, channel) => {
    measureLevel(level, input.subarray(from, to), 1);
    for (let i = from, at = from * channels + channel; i < to; i += 1, at += channels) {
      const sample = input[i];
      out[at] = isFloat
        ? sample
        : (sample < -1 ? -1 : sample > highest ? highest : sample) * fullScale + rounder;
    }
  });
}

/** Stores frames `from` up to `to`, and adds them, as they were before clamping, to the level. */
function quantize(samples: Samples, from: number, to: number, output: Output): void {
  if (output.depth !== 16 && output.depth !== 24) return storeRareDepth(samples, from, to, output);
  if (output.depth !== 16 || samples.length !== 2) {
    return samples.forEach((_, channel) => storeChannel(samples, channel, from, to, output));
  }
  const frames = new Int32Array(output.bytes.buffer);
  for (let frame = from; frame < to;) {
    const bound = unremarkableUpTo(output.level);
    const stop = storeStereoWithin(bound, samples, frame, to, frames);
    frame = Math.min(to, stop + REMARKABLE_RUN_FRAMES);
    storeChannel(samples, 0, stop, frame, output);
    storeChannel(samples, 1, stop, frame, output);
  }
}

export async function quantizeWindow(
  { samples, output }: { samples: Samples; output: Output },
  job: Job,
): Promise<Output> {
  const frameCount = samples[0].length;
  const sliceFrames = Math.floor(SLICE_SAMPLES / samples.length);
  for (let at = 0; at < frameCount; at += sliceFrames) {
    await job.checkpoint();
    quantize(samples, at, Math.min(frameCount, at + sliceFrames), output);
  }
  return output;
}
