import { clamp } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';

import type { Job } from '../scheduler';
import { widen, widenByFloats, widenByInt16 } from './extremes';
import { sourceLanes, takeLane, type Lane } from './lanes';
import {
  BUCKET_FRAMES,
  BUCKET_LEVEL,
  ENERGY,
  NODE_FRAMES,
  fieldCount,
  levelWithin,
  nodeCount,
  nodeSize,
} from './layout';
import { knownCount } from './tree';
import type { Bars, BarsRequest, IndexData } from './types';

const SAMPLES_A_READ = 131072;

/** The first frame of each bar, and one more for the end of the last. */
export function barEdges({ firstBar, barCount, framesPerBar }: BarsRequest): number[] {
  const edges: number[] = [];
  for (let bar = 0; bar <= barCount; bar++) edges.push(Math.floor((firstBar + bar) * framesPerBar));
  return edges;
}

export async function readBars(data: IndexData, request: BarsRequest, job: Job): Promise<Bars> {
  const { frameCount, channels } = data.reader;
  const { barCount, framesPerBar, lanes = sourceLanes(channels) } = request;
  const bars = {
    min: new Float32Array(barCount).fill(Infinity),
    max: new Float32Array(barCount).fill(-Infinity),
  };
  const edges = barEdges(request);
  const startFrame = Math.max(0, edges[0]);
  const endFrame = Math.min(frameCount, Math.max(edges[barCount], edges[barCount - 1] + 1));

  await job.checkpoint();
  let rms: Float32Array | undefined;
  if (startFrame < endFrame) {
    if (framesPerBar < BUCKET_FRAMES)
      await fromSamples(data, { startFrame, endFrame }, edges, lanes, bars, job);
    else rms = await fromNodes(data, request, edges, lanes, bars, job);
  }
  for (let bar = 0; bar < barCount; bar++) {
    if (bars.min[bar] > bars.max[bar]) bars.min[bar] = bars.max[bar] = 0;
  }
  return { ...bars, rms };
}

async function fromSamples(
  { reader, cachedReader }: IndexData,
  span: FrameSpan,
  edges: number[],
  lanes: readonly Lane[],
  bars: Bars,
  job: Job,
) {
  const framesARead = Math.ceil(SAMPLES_A_READ / reader.channels);
  const asStored = lanes.length === reader.channels && lanes.every(({ offset }) => offset === 0);
  for (let { startFrame } = span; startFrame < span.endFrame; startFrame += framesARead) {
    const endFrame = Math.min(startFrame + framesARead, span.endFrame);
    if (asStored && reader.readInt16) {
      const interleaved = await reader.readInt16(startFrame, endFrame, job);
      widenByInt16(bars, edges, interleaved, reader.channels, startFrame);
    } else {
      const samples = await cachedReader.read(startFrame, endFrame, job);
      for (const { lane, offset } of lanes)
        widenByFloats(bars, edges, takeLane(samples, lane), startFrame, offset);
    }
    await job.checkpoint();
  }
}

async function fromNodes(
  { reader, tree }: IndexData,
  { framesPerBar, withRms }: BarsRequest,
  edges: number[],
  lanes: readonly Lane[],
  bars: Bars,
  job: Job,
) {
  const { channels, frameCount } = reader;
  const level = levelWithin(framesPerBar, BUCKET_LEVEL);
  const frames = NODE_FRAMES[level];
  const count = nodeCount(level, frameCount);
  // A bar that holds any of the file's frames gets at least one node.
  const firstNode = (frame: number) => clamp(Math.round(frame / frames), 0, count - 1);
  const endNode = (frame: number) =>
    frame >= frameCount ? count : Math.max(1, Math.round(frame / frames));
  const run = { level, first: firstNode(edges[0]), end: endNode(edges[edges.length - 1]) };
  const values = await tree.nodesSoFar(run, job);

  const size = nodeSize(level, channels);
  const fields = fieldCount(level);
  const squares = withRms && level > BUCKET_LEVEL ? new Float32Array(bars.min.length) : undefined;
  function widenByNodes(bar: number, first: number, end: number) {
    // Locals, since Hermes loads a captured variable anew at each use.
    const nodes = values;
    const stride = size;
    const sumsEnergy = squares !== undefined;
    for (let i = 0; i < lanes.length; i++) {
      const { lane, offset } = lanes[i];
      let min = 1 / 0;
      let max = -1 / 0;
      let energy = 0;
      const stop = (end - run.first) * size;
      for (let at = (first - run.first) * size + lane * fields; at < stop; at += stride) {
        const low = nodes[at];
        const high = nodes[at + 1];
        if (low < min) min = low;
        if (high > max) max = high;
        if (sumsEnergy) energy += nodes[at + ENERGY];
      }
      if (squares) squares[bar] += energy / lanes.length;
      widen(bars, bar, min - offset, max - offset);
    }
  }

  const allKnown = knownCount(values, size) * size === values.length;
  for (let bar = 0; bar < bars.min.length; bar++) {
    if (edges[bar + 1] <= 0 || edges[bar] >= frameCount) continue;
    const first = firstNode(edges[bar]);
    const end = endNode(edges[bar + 1]);
    const startFrame = first * frames;
    const endFrame = end * frames;
    if (
      !allKnown &&
      values.subarray((first - run.first) * size, (end - run.first) * size).includes(NaN)
    ) {
      bars.min[bar] = bars.max[bar] = NaN;
    } else {
      widenByNodes(bar, first, end);
    }
    if (squares) squares[bar] /= Math.min(frameCount, endFrame) - startFrame;
  }
  return squares?.map(Math.sqrt);
}
