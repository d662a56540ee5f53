// The comparison all the way through, on files from the browser's own encoder.
import { describe, expect, it } from 'vitest';

import type { Samples } from '@/audio/types';
import { decode } from '@/platform/decoder';
import { encodeAsBrowser } from '@test/browserEncoder';
import { freeJob, memoryCache, memoryReader } from '@test/memory';
import { seededRandom } from '@test/signals';

import { readBackM4a } from './readBackM4a';

const RATE = 48000;
const FRAME_COUNT = 2 * RATE;
const random = seededRandom(12);

type Sound = (time: number, channel: number) => number;

const stereo = (sound: Sound): Samples =>
  [0, 1].map((channel) =>
    Float32Array.from({ length: FRAME_COUNT }, (_, frame) => sound(frame / RATE, channel)),
  );
const sine = (hertz: number, time: number) => Math.sin(2 * Math.PI * hertz * time);
const hiss = () => 2 * random() - 1;

async function mismatchOf(clip: Samples, encoded = clip) {
  const expected = memoryReader(clip, RATE);
  const file = await encodeAsBrowser(encoded, RATE);
  const env = { decode, cache: memoryCache() };
  return (await readBackM4a({ file, expected, env }, freeJob, () => {}))!.mismatch;
}

describe('away from its ends and its middle, an M4A', () => {
  const song = stereo(
    (time, channel) => 0.2 * sine(110 + 55 * channel, time) + 0.1 * sine(660, time) + 0.04 * hiss(),
  );

  it.each<[string, number, number, Sound, RegExp]>([
    ['a burst of 2 ms', 0.513, 0.002, hiss, /00:00\.51/],
    ['a burst where two windows meet', 65_500 / RATE, 0.002, hiss, /00:01\.36/],
    ['a dropout', 0.3, 0.03, () => 0, /00:00\.3[0-2]/],
    ['another tune', 1.5, 0.2, (time) => 0.2 * sine(220, time), /00:01\.[45]/],
  ])('fails with %s in one channel, and says where', async (_, start, seconds, sound, place) => {
    const spoiled = song[1].map((sample, frame) => {
      const time = frame / RATE;
      return time >= start && time < start + seconds ? sound(time, 1) : sample;
    });
    expect(await mismatchOf(song, [song[0], spoiled])).toMatch(place);
  });

  it('fails where one hiss stands for another, bass and all', async () => {
    const noise = stereo(() => hiss() / 2);
    const other = noise.map((channel) => channel.slice().copyWithin(12_000, 60_000, 72_000));
    expect(await mismatchOf(noise, other)).toMatch(/^Different sound at 00:00\.[2-4]/);
  });

  it.each<[string, Sound]>([
    ['loud hiss', () => 0.9 * hiss()],
    ['bursts of its own', (time) => (time % 0.31 < 0.004 ? 0.9 * hiss() : 0)],
    ['clicks', (time, channel) => (Math.round(time * RATE) % (911 + 6000 * channel) ? 0 : 0.9)],
    ['a sweep past the top of its band', (time) => 0.6 * sine(5800 * time, time)],
    [
      'one faint channel',
      (time, channel) => (0.8 * sine(440, time) + 0.1 * hiss()) / (1 + 300 * channel),
    ],
  ])('passes with %s', async (_, sound) => {
    expect(await mismatchOf(stereo(sound))).toBeNull();
  });
});
