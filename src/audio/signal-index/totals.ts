import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import type { Samples } from '../types';
import { BLOCK_FIELDS, CLIPPED, ENERGY, MAX, MIN, SUM, laneCount } from './layout';
import { coverSpan, measureSamples, type PlacedNode } from './placedNodes';
import type { IndexData } from './types';

/** What some frames of one lane add up to. */
interface LaneTotals {
  min: number;
  max: number;
  sum: number;
  /** The sum of squares about the local mean, so that an offset adds nothing, even if it drifts. */
  energy: number;
  clipped: number;
}

/** One entry a lane. */
export type Totals = readonly Readonly<LaneTotals>[];

const emptyTotals = (channels: number): LaneTotals[] =>
  Array.from({ length: laneCount(channels) }, () => ({
    min: Infinity,
    max: -Infinity,
    sum: 0,
    energy: 0,
    clipped: 0,
  }));

function addLane(total: LaneTotals, part: LaneTotals) {
  if (part.min < total.min) total.min = part.min;
  if (part.max > total.max) total.max = part.max;
  total.sum += part.sum;
  total.energy += part.energy;
  total.clipped += part.clipped;
}

export function sumTotals(parts: readonly Totals[], channels: number): Totals {
  const totals = emptyTotals(channels);
  totals.forEach((total, lane) => parts.forEach((part) => addLane(total, part[lane])));
  return totals;
}

function totalsOfNodes(nodes: PlacedNode[], channels: number): Totals {
  const totals = emptyTotals(channels);
  totals.forEach((total, lane) => {
    for (const { values, at: nodeAt } of nodes) {
      const at = nodeAt + lane * BLOCK_FIELDS;
      addLane(total, {
        min: values[at + MIN],
        max: values[at + MAX],
        sum: values[at + SUM],
        energy: values[at + ENERGY],
        clipped: values[at + CLIPPED],
      });
    }
  });
  return totals;
}

/** For audio that is in memory, measured as the index would. */
export const totalsOfSamples = async (samples: Samples, job: Job) =>
  totalsOfNodes(await measureSamples(samples, 0, job), samples.length);

export const totalsOfSpan = async (data: IndexData, span: FrameSpan, job: Job) =>
  totalsOfNodes(await coverSpan(data, span, job), data.reader.channels);
