/**
 * Compares all of an encoded file with the clip. AAC does not keep the samples, so this looks for
 * what no sound encoding does: a burst in a few milliseconds, or another sound for a tenth of a second.
 */
import { fromDb } from '../../samples';
import type { Job } from '../../scheduler';
import type { Samples } from '../../types';
import { CLOSE_FIT, energy, LOW_BAND_FIT, LOW_BAND_HZ, lowBand, misfit } from './energy';

/** AAC's short window, which is as long as a burst lasts. */
const BLOCK_FRAMES = 256;
const PIECE_FRAMES = 16 * BLOCK_FRAMES;
/** AAC's long window, which is as far as it spreads an error. */
export const MARGIN_FRAMES = 2048;

/** Above this, encoders drop sound or swap hiss for other hiss. */
const HISS_HZ = 4000;
/** Two unrelated hisses differ by twice the energy of one. */
const SWAPPED_HISS_FIT = 2;
/** The share of the loudest block nearby that a block may be wrong by, beyond any hiss. */
const BLOCK_FIT = 0.2;
const SPREAD_IN_TIME = 0.01;
/** Joint stereo leaks a little of a loud channel into a quiet one. */
const SPREAD_ACROSS_CHANNELS = 0.001;
const SILENT_POWER = fromDb(-60) ** 2;

/** One channel of a piece, with its margins. */
interface Piece {
  readonly expected: Float32Array;
  readonly actual: Float32Array;
  readonly sampleRate: number;
}

const inner = (samples: Float32Array) => samples.subarray(MARGIN_FRAMES, -MARGIN_FRAMES);

/** Every sample of an export passes through here, so it is unrolled for Hermes. */
function blockMisfits({ expected, actual }: Piece): number[] {
  const misfits = [];
  for (let i = MARGIN_FRAMES; i < MARGIN_FRAMES + PIECE_FRAMES;) {
    let sum = 0;
    for (const end = i + BLOCK_FRAMES; i < end; i += 4) {
      const a = expected[i] - actual[i];
      const b = expected[i + 1] - actual[i + 1];
      const c = expected[i + 2] - actual[i + 2];
      const d = expected[i + 3] - actual[i + 3];
      sum += a * a + b * b + c * c + d * d;
    }
    misfits.push(sum);
  }
  return misfits;
}

/** Settles most pieces at little cost, as a few samples show the sound to be far over its misfit. */
function fitsClosely({ expected }: Piece, misfits: number[]): boolean {
  const isWithin = (found: number, share: number, wanted: Float32Array) => {
    const needed = (found - SILENT_POWER * wanted.length) / share;
    return energy(wanted, needed) >= needed;
  };
  const wanted = inner(expected);
  const total = misfits.reduce((sum, found) => sum + found);
  // The loudest block holds at least the mean energy of them all.
  return (
    isWithin(total, CLOSE_FIT, wanted) &&
    isWithin(Math.max(...misfits) * misfits.length, BLOCK_FIT, wanted)
  );
}

function loudestBlockEnergy(samples: Float32Array): number {
  let loudest = 0;
  for (let at = 0; at < samples.length; at += BLOCK_FRAMES) {
    loudest = Math.max(loudest, energy(samples.subarray(at, at + BLOCK_FRAMES)));
  }
  return loudest;
}

function holdsBurst({ expected, sampleRate }: Piece, misfits: number[], floorPower: number) {
  const hiss = lowBand(expected, HISS_HZ, sampleRate);
  for (let i = hiss.length - 1; i >= 0; i -= 1) hiss[i] -= expected[i];
  const allowed =
    BLOCK_FIT * loudestBlockEnergy(expected) +
    SWAPPED_HISS_FIT * loudestBlockEnergy(hiss) +
    floorPower * BLOCK_FRAMES;
  return !misfits.every((found) => found <= allowed);
}

function holdsOtherSound({ expected, actual, sampleRate }: Piece, floorPower: number) {
  const [wanted, got] = [expected, actual].map((side) =>
    inner(lowBand(side, LOW_BAND_HZ, sampleRate)),
  );
  const allowed =
    LOW_BAND_FIT * energy(wanted) + SPREAD_IN_TIME * energy(expected) + floorPower * PIECE_FRAMES;
  return misfit(wanted, got) > allowed;
}

/**
 * The frame, counted from the margin's end, at which the two first differ; null if they do not.
 * Both hold a multiple of 4096 frames, and `MARGIN_FRAMES` more on each side.
 */
export async function findDifference(
  expected: Samples,
  actual: Samples,
  sampleRate: number,
  job: Job,
): Promise<number | null> {
  const lengthFrames = PIECE_FRAMES + 2 * MARGIN_FRAMES;
  for (let at = 0; at + lengthFrames <= expected[0].length; at += PIECE_FRAMES) {
    await job.checkpoint();
    const part = (samples: Float32Array) => samples.subarray(at, at + lengthFrames);
    const wanted = expected.map(part);
    for (let channel = 0; channel < wanted.length; channel += 1) {
      const piece = { expected: wanted[channel], actual: part(actual[channel]), sampleRate };
      const misfits = blockMisfits(piece);
      if (fitsClosely(piece, misfits)) continue;

      const loudestPower = Math.max(...wanted.map((samples) => energy(samples))) / lengthFrames;
      const floorPower = SILENT_POWER + SPREAD_ACROSS_CHANNELS * loudestPower;
      if (holdsBurst(piece, misfits, floorPower) || holdsOtherSound(piece, floorPower)) {
        return at + Math.max(0, misfits.indexOf(Math.max(...misfits))) * BLOCK_FRAMES;
      }
    }
  }
  return null;
}
