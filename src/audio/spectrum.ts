import { clamp } from '@/trim/bounds';

import { fromDb, rmsAboutMean, toDb } from './samples';

export const FFT_SIZE = 1024;
export const BAND_COUNT = 32;

const LOWEST_HZ = 40;
const HIGHEST_HZ = 16000;
/** An analyser's Blackman window and scaling show a full-scale sine this far down. */
const FULL_SCALE_SINE_DB = -13.56;
const SILENT_DB = -120;

/** One moment of sound, as an analyser node gives it. */
export interface SoundFrame {
  sampleRate: number;
  readonly spectrumDb: Float32Array<ArrayBuffer>;
  readonly waveform: Float32Array<ArrayBuffer>;
}

export const createSoundFrame = (): SoundFrame => ({
  sampleRate: 48000,
  spectrumDb: new Float32Array(FFT_SIZE / 2),
  waveform: new Float32Array(FFT_SIZE),
});

/** The analyser's window, as a sum of cosines. It spreads an offset over just as many bins. */
const BLACKMAN_TERMS = [0.42, -0.5, 0.08];
const COSINES = Float64Array.from({ length: FFT_SIZE }, (_, n) =>
  Math.cos((2 * Math.PI * n) / FFT_SIZE),
);
const BLACKMAN = COSINES.map((_, n) =>
  BLACKMAN_TERMS.reduce((sum, term, k) => sum + term * COSINES[(k * n) % FFT_SIZE], 0),
);

/** Works the lowest bins out again about the moment's own mean, so that an offset is not shown as bass. */
export function removeOffset({ waveform, spectrumDb }: SoundFrame): void {
  let weightedSum = 0;
  for (let n = 0; n < FFT_SIZE; n++) weightedSum += waveform[n] * BLACKMAN[n];
  const mean = weightedSum / (BLACKMAN_TERMS[0] * FFT_SIZE);
  spectrumDb[0] = -Infinity;
  for (let bin = 1; bin < BLACKMAN_TERMS.length; bin++) {
    let real = 0;
    let imaginary = 0;
    for (let n = 0; n < FFT_SIZE; n++) {
      const value = (waveform[n] - mean) * BLACKMAN[n];
      real += value * COSINES[(bin * n) % FFT_SIZE];
      imaginary += value * COSINES[(bin * n + FFT_SIZE / 4) % FFT_SIZE];
    }
    spectrumDb[bin] = toDb(Math.hypot(real, imaginary) / FFT_SIZE);
  }
}

const topHz = (sampleRate: number) => Math.min(HIGHEST_HZ, sampleRate / 2);

/** The frequency at `fraction` of the way along the log scale that the bands cover. */
const hzAtFraction = (fraction: number, sampleRate: number) =>
  LOWEST_HZ * (topHz(sampleRate) / LOWEST_HZ) ** fraction;

/** The inverse of `hzAtFraction`, held between 0 and 1. */
export function fractionAtHz(hz: number, sampleRate: number): number {
  const fraction = Math.log(hz / LOWEST_HZ) / Math.log(topHz(sampleRate) / LOWEST_HZ);
  return clamp(fraction, 0, 1);
}

/**
 * The loudest point of each log-spaced band, in dBFS. A low band can be narrower than one bin and
 * hold none, so the spectrum is read between its bins at each band's edges too.
 */
export function bandLevelsDb({ spectrumDb, sampleRate }: SoundFrame): number[] {
  const lastBin = spectrumDb.length - 1;
  const edgeBin = (band: number) =>
    (hzAtFraction(band / BAND_COUNT, sampleRate) * FFT_SIZE) / sampleRate;
  const binDb = (bin: number) => Math.max(SILENT_DB, spectrumDb[Math.min(bin, lastBin)]);
  const betweenBinsDb = (position: number) => {
    const below = Math.floor(position);
    return binDb(below) + (binDb(below + 1) - binDb(below)) * (position - below);
  };

  return Array.from({ length: BAND_COUNT }, (_, band) => {
    const low = edgeBin(band);
    const high = edgeBin(band + 1);
    let loudestDb = Math.max(betweenBinsDb(low), betweenBinsDb(high));
    for (let bin = Math.ceil(low); bin < high; bin++) loudestDb = Math.max(loudestDb, binDb(bin));
    return loudestDb - FULL_SCALE_SINE_DB;
  });
}

export const rms = ({ waveform }: SoundFrame) => rmsAboutMean(waveform);

/** The spectrum's centre of mass by magnitude. Null for silence. */
export function spectralCentroidHz({ spectrumDb, sampleRate }: SoundFrame): number | null {
  let total = 0;
  let moment = 0;
  for (let bin = 0; bin < spectrumDb.length; bin++) {
    if (spectrumDb[bin] <= SILENT_DB) continue;
    const magnitude = fromDb(spectrumDb[bin]);
    total += magnitude;
    moment += magnitude * bin;
  }
  return total > 0 ? ((moment / total) * sampleRate) / FFT_SIZE : null;
}
