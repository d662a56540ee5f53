export const powerRatio = (db: number) => 10 ** (db / 10);

/** −120 dBFS, which stands in for digital silence so that ratios stay finite. */
export const LEAST_POWER = 1e-12;

export function leastOf(powers: Float32Array, first: number, end: number) {
  let least = 1 / 0;
  for (let at = Math.max(0, first), stop = Math.min(powers.length, end); at < stop; at++) {
    if (powers[at] < least) least = powers[at];
  }
  return Math.max(LEAST_POWER, least);
}

export function greatestOf(powers: Float32Array, first: number, end: number) {
  let greatest = 0;
  for (let at = Math.max(0, first), stop = Math.min(powers.length, end); at < stop; at++) {
    if (powers[at] > greatest) greatest = powers[at];
  }
  return greatest;
}

/** The mean of the powers over `least`, or 0 if there are none. */
export function meanAbove(powers: Float32Array, first: number, end: number, least: number) {
  let sum = 0;
  let count = 0;
  for (let at = Math.max(0, first), stop = Math.min(powers.length, end); at < stop; at++) {
    const power = powers[at];
    if (!(power > least)) continue;
    sum += power;
    count++;
  }
  return count && sum / count;
}

/** How far the level moves from one step to the next, on average. */
export function meanChangeDb(powers: Float32Array, first: number, end: number) {
  let sumDb = 0;
  for (let at = first + 1; at < end; at++) {
    const ratio = Math.max(LEAST_POWER, powers[at]) / Math.max(LEAST_POWER, powers[at - 1]);
    sumDb += Math.abs(10 * Math.log10(ratio));
  }
  return sumDb / (end - first - 1);
}
