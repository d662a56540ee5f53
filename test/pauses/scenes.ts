// Made-up sounds that move in level as talk, music and wind do. Levels are RMS, in dBFS.
import { fromDb } from '@/audio/samples';

import { seededRandom } from '../signals';
import { atUnitLevel } from './speech';

export const SCENE_RATE = 11025;

export const silence = (seconds: number) => new Float32Array(Math.round(seconds * SCENE_RATE));

export const mixed = (a: Float32Array, b: Float32Array) => a.map((value, at) => value + b[at]);

export const faded = (samples: Float32Array, dbPerSecond: number) =>
  samples.map((value, frame) => value * fromDb((-dbPerSecond * frame) / SCENE_RATE));

export function sceneSounds(seed: number) {
  const random = seededRandom(seed);

  function noise(seconds: number, levelDb: number, gainAt: (seconds: number) => number) {
    const shaped = silence(seconds).map((_, at) => (random() - random()) * gainAt(at / SCENE_RATE));
    const level = fromDb(levelDb);
    return atUnitLevel(shaped).map((value) => value * level);
  }

  /** A gain that takes a new level at every beat, and follows `shape` from 0 to 1 through it. */
  function beats(beatSeconds: number, rangeDb: number, shape: (phase: number) => number) {
    const gains: number[] = [];
    return (seconds: number) => {
      const beat = seconds / beatSeconds;
      return (gains[Math.floor(beat)] ??= fromDb(-rangeDb * random())) * shape(beat % 1);
    };
  }
  const syllables = () => beats(0.22, 12, (phase) => Math.sin(Math.PI * phase));
  const notes = () => beats(0.3, 5, (phase) => fromDb(-8 * phase));
  function gusts() {
    const phase = 2 * Math.PI * random();
    return (seconds: number) =>
      fromDb(5 * Math.sin(3 * seconds + phase) + 2 * Math.sin(8 * seconds));
  }

  return {
    talk: (seconds: number, levelDb: number) => noise(seconds, levelDb, syllables()),
    music: (seconds: number, levelDb: number) => noise(seconds, levelDb, notes()),
    wind: (seconds: number, levelDb: number) => noise(seconds, levelDb, gusts()),
    hiss: (seconds: number, levelDb: number) => noise(seconds, levelDb, () => 1),
  };
}
