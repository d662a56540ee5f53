import { describe, expect, it } from 'vitest';

import { joined, tone } from '@test/madeUpAudio';
import { freeJob, memoryCache, memoryReader } from '@test/memory';
import { indexed, pausesIn, score } from '@test/pauses/score';
import { CONDITIONS, gappedSpeech, isAtHand, monoSamples, underNoise } from '@test/pauses/speech';
import { REPORT_VOICES } from '@test/pauses/voices';
import { seededRandom } from '@test/signals';

import { openSignalIndex } from '../signal-index';
import { findPauses, type Pause } from './find';

const RATE = 16000;
const sound = (seconds: number, amplitude = 0.3) => tone(seconds * RATE, amplitude);
const quiet = (seconds: number) => new Float32Array(seconds * RATE);
function withHiss(samples: Float32Array, level = 0.003) {
  const random = seededRandom(1);
  return samples.map((value) => value + level * (random() - 0.5));
}
const inSeconds = (pauses: readonly Pause[]) =>
  pauses.map((pause) =>
    [pause.startFrame, pause.endFrame].map((frame) => Math.round((frame / RATE) * 10) / 10),
  );

describe('finding pauses', () => {
  for (const voice of REPORT_VOICES) {
    it.skipIf(!isAtHand(voice))(
      `finds the gaps in ${voice.name}, and takes no speech`,
      async () => {
        const speech = gappedSpeech(voice, 6, 1);
        let found = 0;
        for (const [name, condition] of Object.entries(CONDITIONS)) {
          const result = score(
            speech,
            await pausesIn(underNoise(speech, condition, 2), voice.sampleRate),
          );
          expect(Math.max(...result.takenMs), name).toBeLessThanOrEqual(10);
          found += result.found;
        }
        expect(found / (6 * Object.keys(CONDITIONS).length)).toBeGreaterThanOrEqual(0.98);
      },
    );
  }

  for (const name of ['vorbis-music-jazz.ogg', 'vorbis-music-song.ogg']) {
    const music = { name, sampleRate: 44100 };
    it.skipIf(!isAtHand(music))(`finds none in ${name}`, async () => {
      expect(await pausesIn(monoSamples(music), 44100)).toEqual([]);
    });
  }

  it.each([
    ['noise', withHiss(quiet(20), 0.2)],
    ['noise that steps up', joined(withHiss(quiet(10)), withHiss(quiet(10), 0.2))],
    ['digital silence', quiet(20)],
    ['one sound with quiet around it', joined(quiet(2), sound(5), quiet(2))],
    ['a file of a few frames', sound(0.001)],
  ])('finds none in %s', async (_, samples) => {
    expect(await pausesIn(samples, RATE)).toEqual([]);
  });

  it('finds a gap of two minutes whole, and the quiet at both ends', async () => {
    const samples = withHiss(joined(quiet(1), sound(40), quiet(120), sound(40), quiet(2)));
    expect(inSeconds(await pausesIn(samples, RATE))).toEqual([
      [0, 1],
      [41, 161],
      [201, 203],
    ]);
  });

  it('does not take faint talk for more of a long, noisy pause before it', async () => {
    const talk = withHiss(joined(quiet(2), sound(3, 0.005), quiet(1), sound(3, 0.005)), 1e-4);
    const samples = joined(sound(5), withHiss(quiet(40), 0.02), talk);
    expect(inSeconds(await pausesIn(samples, RATE))).toEqual([
      [5, 47],
      [50, 51],
    ]);
  });

  it('leaves a fade to the song until it has sunk into the noise', async () => {
    // It falls 5 dB a second from 48 dB over the noise.
    const fade = sound(12).map((value, frame) => value * 10 ** (-frame / RATE / 4));
    const pauses = await pausesIn(withHiss(joined(fade, quiet(2), sound(3))), RATE);
    expect(pauses).toHaveLength(1);
    expect(pauses[0].soundEndFrame / RATE).toBeGreaterThan(48 / 5);
  });

  it('passes over a breath, but not over a soft word', async () => {
    const around = (amplitude: number) =>
      withHiss(joined(sound(2), quiet(0.6), sound(0.3, amplitude), quiet(0.6), sound(2)), 1e-4);
    expect(inSeconds(await pausesIn(around(0.004), RATE))).toEqual([[2, 3.5]]);
    expect(inSeconds(await pausesIn(around(0.02), RATE))).toEqual([
      [2, 2.6],
      [2.9, 3.5],
    ]);
  });

  it('needs every channel to be quiet, even when their mix is', async () => {
    const left = joined(sound(2), quiet(2), quiet(1), sound(2));
    const right = joined(quiet(2), sound(2), quiet(1), sound(2, -0.3));
    expect(inSeconds(await findPauses(await indexed([left, right], RATE), freeJob))).toEqual([
      [4, 5],
    ]);
  });

  it('gives only whole, true pauses while the index grows', async () => {
    const parts = Array.from({ length: 8 }, () => [sound(2), quiet(3)]).flat();
    const reader = memoryReader([withHiss(joined(...parts))], RATE);
    const seen: (readonly Pause[])[] = [];
    const read: typeof reader.read = async (...request) => {
      seen.push(await findPauses({ reader, index }, freeJob));
      return reader.read(...request);
    };
    const index = await openSignalIndex({ ...reader, read }, memoryCache(), freeJob);
    await index.build(freeJob);
    const all = inSeconds(await findPauses({ reader, index }, freeJob));
    expect(all).toHaveLength(8);
    expect(seen.some(({ length }) => length > 0 && length < 8)).toBe(true);
    for (const early of seen) expect(inSeconds(early)).toEqual(all.slice(0, early.length));
  });
});
