import type { AudioReader } from '../types';
import { isFftSize } from './fft';
import { interpolator } from './interpolate';
import { spectralResampler, type Ratio, type ReadFrames } from './spectral';

/** The longest period among the usual rates: 11025 to 48000 Hz, or 384000 to 44100, is within it. */
const MAX_PERIOD_FRAMES = 1280;
const MAX_SPECTRAL_RISE = 8;
const OVERSAMPLING = 4;

const greatestCommonDivisor = (a: number, b: number): number =>
  b === 0 ? a : greatestCommonDivisor(b, a % b);

function ratioOf(toRate: number, fromRate: number): Ratio {
  const divisor = greatestCommonDivisor(toRate, fromRate);
  return { up: toRate / divisor, down: fromRate / divisor };
}

function resampler(source: AudioReader, toRate: number): ReadFrames {
  const ratio = ratioOf(toRate, source.sampleRate);
  const band = Math.min(1, toRate / source.sampleRate) / 2;
  const isSimple = [ratio.up, ratio.down].every((n) => n <= MAX_PERIOD_FRAMES && isFftSize(n));
  if (isSimple && ratio.up <= ratio.down * MAX_SPECTRAL_RISE) {
    return spectralResampler(source, ratio, band);
  }

  // An odd rate, such as 44056 Hz, is first made so dense that a short polynomial is exact enough.
  let factor = OVERSAMPLING;
  while (factor / 2 >= OVERSAMPLING * 2 * band) factor /= 2;
  const dense = { up: Math.max(1, factor), down: Math.max(1, 1 / factor) };
  return interpolator(
    spectralResampler(source, dense, band),
    ratioOf(ratio.up * dense.down, ratio.down * dense.up),
  );
}

/** The same duration at another rate, to the nearest frame, and never nothing. */
export const resampledFrameCount = (frameCount: number, fromRate: number, toRate: number) =>
  Math.max(1, Math.round((frameCount * toRate) / fromRate));

/** The same audio at another rate: band-limited, with no delay, and of the same duration. */
export function resampledReader(source: AudioReader, toRate: number): AudioReader {
  if (toRate === source.sampleRate) return source;
  const readFrames = resampler(source, toRate);
  const frameCount = resampledFrameCount(source.frameCount, source.sampleRate, toRate);
  return {
    sampleRate: toRate,
    channels: source.channels,
    frameCount,
    async read(startFrame, endFrame, job) {
      const samples = await readFrames(startFrame, endFrame, job);
      for (const channel of samples) {
        // The filter rings on past both ends.
        channel.fill(0, 0, Math.max(0, -startFrame));
        channel.fill(0, Math.max(0, frameCount - startFrame));
      }
      return samples;
    },
  };
}
