import { describe, expect, it } from 'vitest';

import { spliceOf } from '@/trim/splice';
import { joined } from '@test/madeUpAudio';
import { freeJob } from '@test/memory';
import { faded, mixed, SCENE_RATE as RATE, sceneSounds, silence } from '@test/pauses/scenes';
import { indexed, pausesIn } from '@test/pauses/score';

import { deepGapsOf } from './deepGaps';
import { spansBetweenPauses, surplusOfPauses } from './uses';
import { findValleys, terrainOf } from './valleys';

const RULE = { lullSeconds: 0.32, riseDb: 16 };

type Scene = [name: string, make: (sounds: ReturnType<typeof sceneSounds>) => Float32Array];

/** The most that a jump, a split or shortening could leave out between two times. */
async function takenSeconds(samples: Float32Array, fromSeconds: number, toSeconds: number) {
  return (await pausesIn(samples, RATE)).reduce((sum, { soundEndFrame, resumeFrame }) => {
    const from = Math.max(fromSeconds, soundEndFrame / RATE);
    return sum + Math.max(0, Math.min(toSeconds, resumeFrame / RATE) - from);
  }, 0);
}

describe.each([1, 2, 3])('faint sound between loud sounds, seed %i', (seed) => {
  it.each<Scene>([
    ['murmur 37 dB down', ({ talk }) => talk(3, -57)],
    ['murmur 52 dB down', ({ talk }) => talk(3, -72)],
    ['18 s of murmur 40 dB down', ({ talk }) => talk(18, -60)],
    [
      'murmur that stops for a moment',
      ({ talk }) => joined(talk(2, -58), silence(0.6), talk(2, -58)),
    ],
    ['wind 38 dB down', ({ wind }) => wind(6, -58)],
    ['a faint noise that fades', ({ hiss }) => faded(hiss(6, -55), 4)],
    ['a faint noise that swells', ({ hiss }) => faded(hiss(6, -55), 4).reverse()],
  ])('is one pause where it is %s', async (_, make) => {
    const sounds = sceneSounds(seed);
    const gap = make(sounds);
    const pauses = await pausesIn(joined(sounds.music(5, -20), gap, sounds.talk(5, -20)), RATE);
    const [startFrame, endFrame] = [5 * RATE, 5 * RATE + gap.length];
    expect(pauses).toHaveLength(1);
    expect(Math.abs(pauses[0].startFrame - startFrame) / RATE).toBeLessThan(0.3);
    expect(Math.abs(pauses[0].endFrame - endFrame) / RATE).toBeLessThan(0.3);
    expect(pauses[0].soundEndFrame).toBeGreaterThan(startFrame);
    expect(pauses[0].resumeFrame).toBeLessThan(endFrame);
  });

  it('is one pause where it is murmur 36 dB under faint talk', async () => {
    const { talk } = sceneSounds(seed);
    const samples = joined(talk(5, -53), talk(6, -89), talk(5, -53));
    expect(await pausesIn(samples, RATE)).toHaveLength(1);
    expect(await takenSeconds(samples, 5, 11)).toBeGreaterThan(5.3);
    expect(await takenSeconds(samples, 0, 16)).toBe(await takenSeconds(samples, 5, 11));
  });

  it('splits and shortens a concert at the murmur between its songs', async () => {
    const { music, talk } = sceneSounds(seed);
    const songs = [0, 1, 2].flatMap(() => [music(8, -19), talk(3, -56)]);
    const samples = joined(...songs, music(8, -19));
    const pauses = await pausesIn(samples, RATE);
    const cut = { startFrame: 0, endFrame: samples.length };
    expect(spansBetweenPauses(pauses, { cut, removed: [] }, 2000, RATE)).toHaveLength(4);
    const surplus = surplusOfPauses(pauses, spliceOf(cut), 1000, RATE);
    expect(spliceOf(cut, surplus).frameCount / RATE).toBeCloseTo(4 * 8 + 3, 0);
  });

  it.each<Scene>([
    ['a question 20 dB down', ({ talk }) => joined(silence(0.6), talk(3, -40), silence(0.6))],
    ['a question 25 dB down', ({ talk }) => joined(silence(0.6), talk(3, -45), silence(0.6))],
    ['a question 25 dB down with no pause around it', ({ talk }) => talk(3, -45)],
    ['a lone reply 30 dB down', ({ talk }) => joined(silence(1), talk(1, -50), silence(1))],
    ['a passage of music 18 dB down', ({ music }) => music(6, -38)],
  ])('is kept where it is %s', async (_, make) => {
    const sounds = sceneSounds(seed);
    const faint = make(sounds);
    const samples = joined(sounds.talk(5, -20), faint, sounds.talk(5, -20));
    const leadFrames = faint.findIndex((value) => value !== 0);
    const [from, to] = [leadFrames, faint.length - leadFrames].map((frame) => 5 + frame / RATE);
    for (const room of [sounds.hiss(20, -75), sounds.wind(20, -68)]) {
      expect(await takenSeconds(mixed(samples, room), from, to)).toBe(0);
    }
  });

  it('keeps a far voice that speaks out of the murmur', async () => {
    const { talk } = sceneSounds(seed);
    const voices = joined(talk(5, -20), silence(2), talk(2, -45), silence(2), talk(5, -20));
    expect(await takenSeconds(mixed(voices, talk(16, -60)), 7, 9)).toBe(0);
  });

  it.each<Scene>([
    ['is only 30 dB down', ({ talk }) => joined(talk(5, -20), talk(6, -50), talk(5, -20))],
    [
      'has loud sound on one side only',
      ({ talk }) => joined(talk(5, -20), talk(6, -58), talk(5, -35)),
    ],
    [
      'lies between two bangs',
      ({ talk, hiss }) =>
        joined(silence(4.8), hiss(0.2, -15), talk(6, -55), hiss(0.2, -15), silence(4)),
    ],
  ])('is no deep gap where it is faint talk that %s', async (_, make) => {
    const { index } = await indexed([make(sceneSounds(seed))], RATE);
    const { powers, stepFrames } = await index.envelope(freeJob);
    const terrain = await terrainOf(powers, stepFrames / RATE, RULE, freeJob);
    expect(await deepGapsOf(terrain, freeJob)).toEqual([]);
  });

  it.each([3, 8, 20])(
    'leaves a fade of %i dB a second to its song until it meets the murmur',
    async (dbPerSecond) => {
      const { music, talk } = sceneSounds(seed);
      const fadeSeconds = 45 / dbPerSecond;
      const songs = joined(
        music(5, -15),
        faded(music(fadeSeconds + 4, -15), dbPerSecond),
        music(5, -15),
      );
      const samples = mixed(songs, talk(30, -60));
      // The murmur's peaks stand about 8 dB over its level.
      expect(await takenSeconds(samples, 0, 5 + 37 / dbPerSecond)).toBe(0);
      if (dbPerSecond >= 8)
        expect(await takenSeconds(samples, 5 + fadeSeconds, Infinity)).toBeGreaterThan(3.5);
    },
  );
});

it('finds no deep gap until the sound beside it is known', async () => {
  const levels = (steps: number, power: number) =>
    Float32Array.from({ length: steps }, (_, step) => power * (step % 2 ? 1 : 1e-3));
  const powers = joined(levels(50, 1), levels(30, 1e-4), levels(50, 1));
  const find = () => findValleys(powers, 0.1, RULE, freeJob);
  expect(await find()).toHaveLength(1);
  powers.fill(NaN, 100);
  expect(await find()).toEqual([]);
});
