// AAC can ask the decoder for random noise in place of a hiss, and which noise comes depends on where
// decoding starts. Two right decodes then differ in their samples, but not in timing or in level.
import assert from 'node:assert/strict';

import type { Samples } from '@/audio/types';

import { snrDb } from '../reference';

const WRONG_SHIFTS = [1, 2, 576, 1024, 2048].flatMap((frames) => [frames, -frames]);
/** The octaves' centres, as shares of the sample rate. */
const BANDS = [3, 6, 12, 24, 48, 96, 192].map((period) => 1 / period);
const BLOCK_FRAMES = 16384;
const MIN_SNR_DB = 6;
const MAX_LEVEL_ERROR_DB = 1;
const SILENT_MEAN_SQUARE = 1e-10;

/** The level in dB of each block, through a band-pass filter about an octave wide. */
function bandLevels(samples: Float32Array, centre: number): number[] {
  const width = Math.sin(2 * Math.PI * centre) / 3;
  const feedback = 2 * Math.cos(2 * Math.PI * centre);
  const levels = [];
  let [last, older, energy] = [0, 0, 0];
  for (let i = 2; i < samples.length; i++) {
    const input = width * (samples[i] - samples[i - 2]);
    const output = (input + feedback * last - (1 - width) * older) / (1 + width);
    older = last;
    last = output;
    energy += output * output;
    if (i % BLOCK_FRAMES !== 0) continue;
    levels.push(10 * Math.log10(energy / BLOCK_FRAMES + SILENT_MEAN_SQUARE));
    energy = 0;
  }
  return levels;
}

export function assertSameButForNoise(actual: Samples, wanted: Samples, where: string) {
  const margin = Math.max(...WRONG_SHIFTS);
  const inner = (samples: Samples, shift: number) =>
    samples.map((channel) => channel.subarray(margin + shift, channel.length - margin + shift));
  const snrAt = (shift: number) => snrDb(inner(wanted, 0), inner(actual, shift));
  assert(wanted[0].length > BLOCK_FRAMES, `${where}: too short to judge by its levels`);
  assert(snrAt(0) >= MIN_SNR_DB, `${where}: ${snrAt(0)} dB`);
  for (const shift of WRONG_SHIFTS)
    assert(snrAt(shift) < snrAt(0), `${where}: ${shift} frames out`);

  wanted.forEach((samples, channel) => {
    for (const centre of BANDS) {
      const levels = bandLevels(actual[channel], centre);
      const errors = bandLevels(samples, centre).map((level, i) => Math.abs(level - levels[i]));
      const worstDb = Math.max(...errors);
      assert(worstDb <= MAX_LEVEL_ERROR_DB, `${where}: ${worstDb} dB out at ${centre} of the rate`);
    }
  });
}
