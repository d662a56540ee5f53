import type { Samples } from '@/audio/types';

/** Numbers from 0 up to 1, the same for the same seed. */
export function seededRandom(seed: number): () => number {
  let state = seed;
  return () => {
    state = (state + 0x9e3779b9) | 0;
    let mixed = Math.imul(state ^ (state >>> 16), 0x85ebca6b);
    mixed = Math.imul(mixed ^ (mixed >>> 13), 0xc2b2ae35);
    return ((mixed ^ (mixed >>> 16)) >>> 0) / 2 ** 32;
  };
}

const tone = (hz: number, sampleRate: number, phase = 0, level = 0.5, offset = 0) =>
  Float32Array.from(
    { length: sampleRate },
    (_, frame) => offset + level * Math.sin((2 * Math.PI * hz * frame) / sampleRate + phase),
  );

function noise(sampleRate: number, seed: number, level: number) {
  const random = seededRandom(seed);
  // Coarse steps, so that exact zeros and ties between neighbours are common.
  return Float32Array.from(
    { length: sampleRate },
    () => (Math.round(random() * 16 - 8) / 8) * level,
  );
}

/** One second each of the signals that are hard to snap on. */
export function awkwardSignals(rate: number): Record<string, Samples> {
  return {
    'mono tone': [tone(440, rate, 0.3)],
    'stereo in opposite phase': [tone(330, rate, 0.3), tone(330, rate, 0.3 + Math.PI)],
    'stereo 90° apart': [tone(330, rate, 0.3), tone(330, rate, 0.3 + Math.PI / 2)],
    'a DC offset that still crosses': [tone(200, rate, 0, 0.5, 0.3)],
    'a DC offset that never crosses': [tone(200, rate, 0, 0.1, 0.3)],
    'a 20 Hz tone': [tone(20, rate, 0.3), tone(20, rate, 0.3)],
    'digital silence': [new Float32Array(rate), new Float32Array(rate)],
    'one quiet channel': [tone(150, rate, 0.3), tone(70, rate, 0, 0.001, 0.0015)],
    'six channels of noise': [1, 2, 3, 4, 5, 6].map((seed) => noise(rate, seed, 0.5)),
  };
}

/** The snapping rule, by listing every crossing in the file and sorting. */
export function bruteForceSnap(
  samples: Samples,
  sampleRate: number,
  askedFrame: number,
  minFrame: number,
  maxFrame: number,
): number | null {
  const crossings = samples.map((channel) => {
    const frames = new Set<number>();
    channel.forEach((sample, frame) => {
      const next = channel[frame + 1];
      if (sample === 0) frames.add(frame);
      if (Math.sign(sample) * Math.sign(next) !== -1) return;
      if (Math.abs(sample) <= Math.abs(next)) frames.add(frame);
      if (Math.abs(next) <= Math.abs(sample)) frames.add(frame + 1);
    });
    return frames;
  });
  const distance = (frame: number) => Math.abs(frame - askedFrame);
  const loudest = (frame: number) =>
    Math.max(...samples.map((channel) => Math.abs(channel[frame])));
  const near = [...new Set(crossings.flatMap((frames) => [...frames]))]
    .filter((frame) => frame >= minFrame && frame <= maxFrame)
    .filter((frame) => distance(frame) * 1000 <= 5 * sampleRate)
    .sort((a, b) => distance(a) - distance(b) || a - b);
  const clean = near.find((frame) =>
    samples.every(
      (channel, at) => crossings[at].has(frame) || 20 * Math.log10(Math.abs(channel[frame])) < -50,
    ),
  );
  return clean ?? near.sort((a, b) => loudest(a) - loudest(b))[0] ?? null;
}
