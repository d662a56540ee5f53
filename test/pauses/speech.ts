// Speech with gaps at known places, under several kinds of noise.
import { execFileSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { join } from 'node:path';

import { fromDb } from '@/audio/samples';
import type { FrameSpan } from '@/trim/types';

import { joined } from '../madeUpAudio';
import { ffmpeg, SHARED_AUDIO_DIR, splitChannels, tempDir } from '../reference';
import { seededRandom } from '../signals';

/** A shared recording, or else a voice of espeak-ng with its text. */
export interface Voice {
  readonly name: string;
  readonly sampleRate: number;
  readonly text?: string;
}

export interface GappedSpeech {
  /** At an RMS of 1 over the speech, with digital silence in the gaps. */
  readonly samples: Float32Array;
  readonly sampleRate: number;
  readonly gaps: FrameSpan[];
}

export const isAtHand = ({ name, text }: Voice) =>
  !!text || existsSync(join(SHARED_AUDIO_DIR, name));

export function monoSamples({ name, sampleRate, text }: Voice): Float32Array {
  const path = text ? join(tempDir(), 'voice.wav') : join(SHARED_AUDIO_DIR, name);
  if (text) execFileSync('espeak-ng', ['-v', name, '-w', path, text]);
  return splitChannels(
    ffmpeg('-i', path, ...`-ac 1 -ar ${sampleRate} -f f32le -`.split(' ')),
    1,
  )[0];
}

const rmsOf = (samples: Float32Array) =>
  Math.sqrt(samples.reduce((sum, value) => sum + value * value, 0) / samples.length);

export function atUnitLevel(samples: Float32Array, level = rmsOf(samples)) {
  return samples.map((value) => value / level);
}

/**
 * Speech is each 5 ms that is within 35 dB of the clean recording's level, and 10 dB over its
 * quietest twentieth. A phrase ends at 150 ms without any. What never comes within 6 dB of the
 * recording's level is a breath, and what lasts under 100 ms is a click. Both are left out.
 */
function phrasesOf(samples: Float32Array, sampleRate: number): Float32Array[] {
  const size = Math.round(sampleRate / 200);
  const levels = Float32Array.from({ length: samples.length / size }, (_, at) =>
    rmsOf(samples.subarray(at * size, (at + 1) * size)),
  );
  const whole = rmsOf(samples);
  const ownNoise = levels.slice().sort()[Math.floor(levels.length / 20)];
  const least = Math.max(whole * fromDb(-35), ownNoise * fromDb(10));
  const phrases: { first: number; end: number }[] = [];
  levels.forEach((level, at) => {
    if (level < least) return;
    const last = phrases.at(-1);
    if (last && at - last.end < 30) last.end = at + 1;
    else phrases.push({ first: at, end: at + 1 });
  });
  return phrases
    .filter(({ first, end }) => end - first >= 20)
    .filter(({ first, end }) => Math.max(...levels.subarray(first, end)) > whole * fromDb(-6))
    .map(({ first, end }) => samples.subarray(first * size, end * size));
}

/** The voice's phrases, round and round, with gaps of 0.5 to 3 s between. Half are under 0.82 s. */
export function gappedSpeech(voice: Voice, gapCount: number, seed: number): GappedSpeech {
  const { sampleRate } = voice;
  const random = seededRandom(seed);
  const phrases = phrasesOf(monoSamples(voice), sampleRate);
  const parts = [phrases[0]];
  const gaps: FrameSpan[] = [];
  for (let gap = 1, startFrame = phrases[0].length; gap <= gapCount; gap++) {
    const frames = Math.ceil((0.5 + 2.5 * random() ** 3) * sampleRate);
    const phrase = phrases[gap % phrases.length];
    gaps.push({ startFrame, endFrame: startFrame + frames });
    parts.push(new Float32Array(frames), phrase);
    startFrame += frames + phrase.length;
  }
  return { samples: atUnitLevel(joined(...parts), rmsOf(joined(...phrases))), sampleRate, gaps };
}

const hiss = ({ samples }: GappedSpeech, random: () => number): Float32Array =>
  samples.map(() => random() - random());

/** Noise that falls by 6 dB an octave from 100 Hz. */
const rumble: typeof hiss = (speech, random) => {
  const carried = Math.exp((-2 * Math.PI * 100) / speech.sampleRate);
  let last = 0;
  return hiss(speech, random).map((value) => (last = last * carried + value));
};

/** The same voice sixteen times over, as in a café. */
const babble: typeof hiss = ({ samples }, random) => {
  const sum = new Float32Array(samples.length);
  for (let talker = 0; talker < 16; talker++) {
    const shift = Math.floor(random() * samples.length);
    for (let i = 0; i < sum.length; i++) sum[i] += samples[(i + shift) % samples.length];
  }
  return sum;
};

/** Levels are in dB from the speech, but for the speech's own, which is in dBFS. */
interface Condition {
  readonly noiseDb: number;
  readonly laterNoiseDb?: number;
  readonly noiseOf?: typeof hiss;
  readonly humDb?: number;
  readonly offset?: number;
  readonly speechDbfs?: number;
}

export const CONDITIONS: Record<string, Condition> = {
  'noise 60 dB down': { noiseDb: -60 },
  'noise 40 dB down': { noiseDb: -40 },
  'noise 30 dB down': { noiseDb: -30 },
  'noise 20 dB down': { noiseDb: -20 },
  'rumble 20 dB down': { noiseDb: -20, noiseOf: rumble },
  'babble 25 dB down': { noiseDb: -25, noiseOf: babble },
  'hum 25 dB down': { noiseDb: -50, humDb: -25 },
  'a DC offset of 0.1': { noiseDb: -40, offset: 0.1 },
  'speech at −55 dBFS': { noiseDb: -30, speechDbfs: -55 },
  'a floor that rises 25 dB': { noiseDb: -50, laterNoiseDb: -25 },
  'a floor that falls 25 dB': { noiseDb: -25, laterNoiseDb: -50 },
};

export function underNoise(speech: GappedSpeech, condition: Condition, seed: number) {
  const { samples, sampleRate } = speech;
  const {
    noiseDb,
    laterNoiseDb = noiseDb,
    humDb = -Infinity,
    offset = 0,
    speechDbfs = -24,
  } = condition;
  const noise = atUnitLevel((condition.noiseOf ?? hiss)(speech, seededRandom(seed)));
  const [early, late, hum, gain] = [noiseDb, laterNoiseDb, humDb + 3, speechDbfs].map(fromDb);
  return samples.map((voice, frame) => {
    const floor = noise[frame] * (frame < samples.length / 2 ? early : late);
    const mains = hum && hum * Math.sin((2 * Math.PI * 50 * frame) / sampleRate);
    return offset + gain * (voice + floor + mains);
  });
}
