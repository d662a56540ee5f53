import { clamp } from '@/trim/clamp';
import type { FrameSpan } from '@/trim/types';

import { applyRepair, fadeLevelAtFrame } from '../repair/apply';
import { repairedLanes, sourceLanes, type Lane } from '../repair/lanes';
import type { Job } from '../scheduler';
import type { RepairPlan } from '../types';
import { widen, widenByFloats, widenByInt16 } from './extremes';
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

export async function readBars(data: IndexData, request: BarsRequest, job: Job): Promise<Bars> {
  const { firstBar, barCount, framesPerBar } = request;
  const { frameCount } = data.reader;
  const bars = {
    min: new Float32Array(barCount).fill(Infinity),
    max: new Float32Array(barCount).fill(-Infinity),
  };
  const edges: number[] = [];
  for (let bar = 0; bar <= barCount; bar++) edges.push(Math.floor((firstBar + bar) * framesPerBar));
  const startFrame = Math.max(0, edges[0]);
  const endFrame = Math.min(frameCount, Math.max(edges[barCount], edges[barCount - 1] + 1));

  await job.checkpoint();
  let rms: Float32Array | undefined;
  if (startFrame < endFrame) {
    if (framesPerBar < BUCKET_FRAMES)
      await fromSamples(data, { startFrame, endFrame }, edges, request.plan, bars, job);
    else rms = await fromNodes(data, request, edges, bars, job);
  }
  for (let bar = 0; bar < barCount; bar++) {
    if (bars.min[bar] > bars.max[bar]) bars.min[bar] = bars.max[bar] = 0;
  }
  return { ...bars, rms };
}

async function fromSamples(
  { reader, readSamples }: IndexData,
  span: FrameSpan,
  edges: number[],
  plan: RepairPlan | null | undefined,
  bars: Bars,
  job: Job,
) {
  const framesARead = Math.ceil(SAMPLES_A_READ / reader.channels);
  // A read stops at the plan's edges, so that it is all repaired or all original.
  const stops = plan ? [plan.startFrame, plan.endFrame, span.endFrame] : [span.endFrame];
  for (let startFrame = span.startFrame; startFrame < span.endFrame;) {
    const endFrame = Math.min(
      startFrame + framesARead,
      ...stops.filter((stop) => stop > startFrame),
    );
    const repaired = plan && startFrame >= plan.startFrame && startFrame < plan.endFrame;
    if (!repaired && reader.readInt16) {
      const interleaved = await reader.readInt16(startFrame, endFrame, job);
      widenByInt16(bars, edges, interleaved, reader.channels, startFrame);
    } else {
      const original = await readSamples({ startFrame, endFrame }, job);
      const samples = repaired ? applyRepair(plan, original, startFrame) : original;
      for (const channel of samples) widenByFloats(bars, edges, channel, startFrame);
    }
    startFrame = endFrame;
    await job.checkpoint();
  }
}

async function fromNodes(
  { reader, tree }: IndexData,
  { framesPerBar, plan, withRms }: BarsRequest,
  edges: number[],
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
  function widenByNodes(bar: number, first: number, end: number, lanes: Lane[], gain: number) {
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
      if (squares) squares[bar] += (energy * gain * gain) / lanes.length;
      widen(bars, bar, (min - offset) * gain, (max - offset) * gain);
    }
  }

  const allKnown = knownCount(values, size) * size === values.length;
  const original = sourceLanes(channels);
  const repaired = plan ? repairedLanes(plan) : original;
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
    } else if (!plan || endFrame <= plan.startFrame || startFrame >= plan.endFrame) {
      widenByNodes(bar, first, end, original, 1);
    } else if (
      startFrame >= plan.startFrame + plan.fadeInFrames &&
      endFrame <= plan.endFrame - plan.fadeOutFrames
    ) {
      widenByNodes(bar, first, end, repaired, plan.gain);
    } else {
      for (let node = first; node < end; node++) {
        const gain = gainOver(plan, node * frames, Math.min(frameCount, (node + 1) * frames));
        widenByNodes(bar, node, node + 1, gain === null ? original : repaired, gain ?? 1);
      }
    }
    if (squares) squares[bar] /= Math.min(frameCount, endFrame) - startFrame;
  }
  return squares?.map(Math.sqrt);
}

/** The greatest gain among a node's frames, or null when its middle lies outside the plan. */
function gainOver(plan: RepairPlan, startFrame: number, endFrame: number) {
  const middleFrame = (startFrame + endFrame) / 2;
  if (middleFrame < plan.startFrame || middleFrame >= plan.endFrame) return null;
  const fullLevelFrame = plan.startFrame + plan.fadeInFrames;
  const loudestFrame =
    fullLevelFrame < startFrame ? startFrame : Math.min(endFrame - 1, fullLevelFrame);
  return plan.gain * fadeLevelAtFrame(plan, loudestFrame);
}
