// Counts of clipped samples that outlive a small change of DC offset, as a moved edge brings.
import { CLIP_LEVEL } from '../../samples';
import type { Levelling } from '../lanes';

/** How far the offset may drift before samples have to be read again. */
const MARGIN = 0.0004;

/**
 * A count, with source values that lie on either side of the clipping line, above and below zero.
 * No sample lies between either pair, so the count holds while the line does.
 */
export interface Tally {
  count: number;
  lowClipped: number;
  lowClean: number;
  highClean: number;
  highClipped: number;
}

/** A tally with a wide gap around the line, and apart from it the samples that lie in the gap. */
export interface Shortlist {
  readonly beyond: Tally;
  /** Pairs of a value and how often it occurs. */
  readonly near: Float32Array;
}

const levelled = (value: number, { offset, gain }: Levelling) =>
  Math.fround((value - offset) * gain);

export const holds = (tally: Tally, levelling: Levelling) =>
  levelled(tally.lowClipped, levelling) <= -CLIP_LEVEL &&
  levelled(tally.lowClean, levelling) > -CLIP_LEVEL &&
  levelled(tally.highClean, levelling) < CLIP_LEVEL &&
  levelled(tally.highClipped, levelling) >= CLIP_LEVEL;

/** For samples from `min` to `max`, none of which clips. */
export const cleanTally = (min = Infinity, max = -Infinity): Tally => ({
  count: 0,
  lowClipped: -Infinity,
  lowClean: min,
  highClean: max,
  highClipped: Infinity,
});

export function addTally(total: Tally, part: Tally) {
  total.count += part.count;
  total.lowClipped = Math.max(total.lowClipped, part.lowClipped);
  total.lowClean = Math.min(total.lowClean, part.lowClean);
  total.highClean = Math.max(total.highClean, part.highClean);
  total.highClipped = Math.min(total.highClipped, part.highClipped);
}

/** Takes samples piece by piece. A piece whose extremes it has no need of may be left out. */
export function startShortlist({ offset, gain }: Levelling) {
  const reach = CLIP_LEVEL / gain;
  const beyond: Tally = {
    count: 0,
    lowClipped: offset - reach - MARGIN,
    lowClean: offset - reach + MARGIN,
    highClean: offset + reach - MARGIN,
    highClipped: offset + reach + MARGIN,
  };
  const near = new Map<number, number>();
  return {
    needs: (min: number, max: number) => min < beyond.lowClean || max > beyond.highClean,
    take(values: Float32Array, from: number, to: number) {
      const { lowClipped, lowClean, highClean, highClipped } = beyond;
      let count = 0;
      for (let i = from; i < to; i++) {
        const value = values[i];
        if (value >= lowClean && value <= highClean) continue;
        if (value >= highClipped || value <= lowClipped) count++;
        else near.set(value, (near.get(value) ?? 0) + 1);
      }
      beyond.count += count;
    },
    finish: (): Shortlist => ({ beyond, near: Float32Array.from([...near].flat()) }),
  };
}

/** The exact tally, where the shortlist's own still holds. */
export function settle({ beyond, near }: Shortlist, levelling: Levelling): Tally {
  const tally = { ...beyond };
  for (let i = 0; i < near.length; i += 2) {
    const value = near[i];
    const result = levelled(value, levelling);
    if (result >= CLIP_LEVEL || result <= -CLIP_LEVEL) tally.count += near[i + 1];
    if (result >= CLIP_LEVEL) tally.highClipped = Math.min(tally.highClipped, value);
    else if (result <= -CLIP_LEVEL) tally.lowClipped = Math.max(tally.lowClipped, value);
    else if (result > 0) tally.highClean = Math.max(tally.highClean, value);
    else tally.lowClean = Math.min(tally.lowClean, value);
  }
  return tally;
}
