// Minimum and maximum alone, straight from samples. `edges` holds the first frame of each bar, and
// one more for the end of the last. A bar keeps what it already holds, so audio can come in pieces.
import { UPPER_HALF_SCALE } from './kernels';
import { packPairs } from './scanners';
import type { Bars } from './types';

function forEachBar(
  edges: number[],
  firstFrame: number,
  frameCount: number,
  visit: (bar: number, from: number, to: number) => void,
) {
  for (let bar = 0; bar + 1 < edges.length; bar++) {
    const start = edges[bar] - firstFrame;
    if (start >= frameCount) return;
    const next = edges[bar + 1] - firstFrame;
    const end = next > start ? next : start + 1;
    if (end > 0) visit(bar, start > 0 ? start : 0, end < frameCount ? end : frameCount);
  }
}

export function widen(bars: Bars, bar: number, min: number, max: number) {
  if (min < bars.min[bar]) bars.min[bar] = min;
  if (max > bars.max[bar]) bars.max[bar] = max;
}

function widenByValues(
  bars: Bars,
  bar: number,
  values: Float32Array | Int16Array,
  from: number,
  to: number,
  scale: number,
  offset: number,
) {
  let min = values[from];
  let max = min;
  for (let i = from + 1; i < to; i++) {
    const value = values[i];
    if (value < min) min = value;
    if (value > max) max = value;
  }
  widen(bars, bar, min * scale - offset, max * scale - offset);
}

/** Two samples a read. The upper one decides how the pair compares, so it needs no unpacking. */
function widenByPairs(bars: Bars, bar: number, pairs: Int32Array, from: number, to: number) {
  let min = pairs[from] | 0;
  let max = min;
  // From both ends to the middle: two pairs a turn, with no odd one left over.
  for (let i = +from, j = to - 1; i <= j; i += 1, j -= 1) {
    const front = pairs[i];
    const back = pairs[j];
    const frontLower = front << 16;
    const backLower = back << 16;
    if (front < min) min = front;
    if (front > max) max = front;
    if (back < min) min = back;
    if (back > max) max = back;
    if (frontLower < min) min = frontLower;
    if (frontLower > max) max = frontLower;
    if (backLower < min) min = backLower;
    if (backLower > max) max = backLower;
  }
  widen(bars, bar, (min & -65536) * UPPER_HALF_SCALE, (max & -65536) * UPPER_HALF_SCALE);
}

export function widenByFloats(
  bars: Bars,
  edges: number[],
  channel: Float32Array,
  firstFrame: number,
  offset = 0,
) {
  forEachBar(edges, firstFrame, channel.length, (bar, from, to) =>
    widenByValues(bars, bar, channel, from, to, 1, offset),
  );
}

export function widenByInt16(
  bars: Bars,
  edges: number[],
  interleaved: Int16Array,
  channels: number,
  firstFrame: number,
) {
  const pairs = channels % 2 === 0 ? packPairs(interleaved) : null;
  forEachBar(edges, firstFrame, interleaved.length / channels, (bar, from, to) => {
    if (pairs) widenByPairs(bars, bar, pairs, (from * channels) / 2, (to * channels) / 2);
    else widenByValues(bars, bar, interleaved, from * channels, to * channels, 1 / 32768, 0);
  });
}
