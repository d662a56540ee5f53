import { clamp } from './bounds';

/** About −90 dBFS: the last bit of a 16-bit file. */
const MIN_REACH = 2 ** -15;

/** How levels map to height: `centre` is drawn on the middle line, `centre ± reach` at the rim. */
export interface LevelScale {
  readonly centre: number;
  readonly reach: number;
}

export const FULL_SCALE: LevelScale = { centre: 0, reach: 1 };

const sorted = (values: number[]) => values.sort((a, b) => a - b);

const knownBars = (min: ArrayLike<number>, max: ArrayLike<number>) =>
  Array.from(min, (low, at) => ({ low, high: max[at] })).filter((bar) => !Number.isNaN(bar.low));

const reachesAbout = (bars: ReturnType<typeof knownBars>, centre: number) =>
  sorted(bars.map((bar) => Math.max(bar.high - centre, centre - bar.low)));

const usualOf = (ascending: number[]) => ascending[Math.floor(ascending.length * 0.9)];

/** The DC offset, if it is large enough to press the sound against the rim, and otherwise 0. */
export function offsetOf(min: ArrayLike<number>, max: ArrayLike<number>): number {
  const bars = knownBars(min, max);
  const middle = sorted(bars.map((bar) => (bar.low + bar.high) / 2))[bars.length >> 1];
  return Math.abs(middle) > usualOf(reachesAbout(bars, middle)) / 2 ? middle : 0;
}

/** A scale in steps of 3 dB that draws these bars tall enough to read. NaN bars are passed over. */
export function readableScale(min: ArrayLike<number>, max: ArrayLike<number>): LevelScale {
  const bars = knownBars(min, max);
  if (bars.length === 0) return FULL_SCALE;
  const centre = offsetOf(min, max);

  // One knock on the microphone must not flatten the rest.
  const reaches = reachesAbout(bars, centre);
  const peak = reaches[reaches.length - 1];
  const usual = usualOf(reaches);
  const wanted = usual > 0 && peak > 8 * usual ? 2 * usual : peak;
  if (wanted === 0) return FULL_SCALE;
  return { centre, reach: clamp(2 ** (Math.ceil(2 * Math.log2(wanted)) / 2), MIN_REACH, 1) };
}

/** Whether peaks would draw as one solid block, as a loud master's do. NaN bars are passed over. */
export function isSolid(min: ArrayLike<number>, max: ArrayLike<number>): boolean {
  const heights = sorted(
    Array.from(min, (low, at) => max[at] - low).filter((height) => height > 0),
  );
  return heights[heights.length >> 2] > 0.8 * heights[heights.length - 1];
}

/** Of two channels drawn apart, whether each has next to no sound. */
export type SilentSides = readonly [left: boolean, right: boolean];

/**
 * Null where one waveform tells the truth about both channels. They are drawn apart when one is over
 * 6 dB below the other in a third of the sound, which two people on a microphone each also are.
 *
 * @param left The height of each bar. NaN bars are passed over.
 */
export function unlikeSides(left: number[], right: number[]): SilentSides | null {
  const bars = left
    .map((height, at) => ({ sides: [height, right[at]], taller: Math.max(height, right[at]) }))
    .filter(({ taller }) => taller > 0);
  const usual = usualOf(sorted(bars.map(({ taller }) => taller)));
  const sounding = bars.filter(({ taller }) => taller > usual / 10);
  const unlike = sounding.filter(({ sides, taller }) => Math.min(...sides) < taller / 2);
  if (unlike.length * 3 <= sounding.length) return null;
  const isSilent = (side: number) => bars.every(({ sides }) => sides[side] < usual / 100);
  return [isSilent(0), isSilent(1)];
}

export function levelToY(level: number, scale: LevelScale, heightPt: number): number {
  'worklet';
  return (heightPt / 2) * (1 - clamp((level - scale.centre) / scale.reach, -1, 1));
}
