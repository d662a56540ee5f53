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

/** A scale in steps of 3 dB that draws these bars tall enough to read. NaN bars are passed over. */
export function readableScale(min: ArrayLike<number>, max: ArrayLike<number>): LevelScale {
  const bars = Array.from(min, (low, at) => ({ low, high: max[at] })).filter(
    (bar) => !Number.isNaN(bar.low),
  );
  if (bars.length === 0) return FULL_SCALE;
  const reachesAbout = (centre: number) =>
    sorted(bars.map((bar) => Math.max(bar.high - centre, centre - bar.low)));
  const usual = (reaches: number[]) => reaches[Math.floor(reaches.length * 0.9)];

  // A DC offset larger than the sound itself would press the sound against the rim.
  const middle = sorted(bars.map((bar) => (bar.low + bar.high) / 2))[bars.length >> 1];
  const centre = Math.abs(middle) > usual(reachesAbout(middle)) / 2 ? middle : 0;

  // One knock on the microphone must not flatten the rest.
  const reaches = reachesAbout(centre);
  const peak = reaches[reaches.length - 1];
  const wanted = usual(reaches) > 0 && peak > 8 * usual(reaches) ? 2 * usual(reaches) : peak;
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
  const usual = sorted(bars.map(({ taller }) => taller))[Math.floor(bars.length * 0.9)];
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
