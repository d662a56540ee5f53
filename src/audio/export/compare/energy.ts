// Measures for comparing two signals. A misfit is the energy of the difference between them.

/** A misfit under this share of the sound's energy is the encoder's own. */
export const CLOSE_FIT = 0.05;
/** The share allowed in the bass and middle, whose waveform AAC keeps even for noise. */
export const LOW_BAND_FIT = 0.25;
export const LOW_BAND_HZ = 2000;

/** Stops counting once past `limit`. */
export function energy(samples: Float32Array, limit = Infinity): number {
  let sum = 0;
  for (let i = samples.length - 1; i >= 0 && sum <= limit; i -= 1) sum += samples[i] * samples[i];
  return sum;
}

/** Between `wanted` and `actual` from `start` on. Stops counting once past `limit`. */
export function misfit(wanted: Float32Array, actual: Float32Array, start = 0, limit = Infinity) {
  let sum = 0;
  for (let i = wanted.length - 1; i >= 0 && sum <= limit; i -= 1) {
    const difference = wanted[i] - actual[start + i];
    sum += difference * difference;
  }
  return sum;
}

/** What lies under about `hertz`: a running mean, taken forwards and then backwards for no delay. */
export function lowBand(samples: Float32Array, hertz: number, sampleRate: number): Float32Array {
  const width = Math.ceil(sampleRate / hertz / 2);
  return reversedMean(reversedMean(samples, width), width);
}

function reversedMean(input: Float32Array, width: number) {
  const out = new Float32Array(input.length);
  for (let i = 0, at = input.length - 1, sum = 0; at >= 0; i += 1, at -= 1) {
    sum += i >= width ? input[i] - input[i - width] : input[i];
    out[at] = sum / width;
  }
  return out;
}
