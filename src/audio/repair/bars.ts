import { spanIndexAtClipFrame, toClipFrame } from '@/trim/splice';

import { fromDb } from '../samples';
import type { Job } from '../scheduler';
import {
  BUCKET_FRAMES,
  barEdges,
  sourceLanes,
  widenByFloats,
  type Bars,
  type BarsRequest,
  type IndexedAudio,
} from '../signal-index';
import { loudestFadeGain } from './apply';
import { plainPartOf } from './joins';
import { levellingsOf } from './levels';
import { changesSound, renderedReader } from './reader';
import type { RenderPlan } from './types';

interface RenderedBarsRequest extends Omit<BarsRequest, 'lanes'> {
  /** Null shows the source throughout. */
  readonly plan: RenderPlan | null;
  /** One channel alone, or the mono that replaces it. By default, all of them together. */
  readonly channel?: number;
  /** Each channel's DC offset, to be left out even where the plan does not remove it. */
  readonly offsets?: readonly number[];
}

function withoutOffsets(plan: RenderPlan, offsets: readonly number[]): RenderPlan {
  const dcOffsets = plan.levels.dcOffsets.map((removed, lane) => removed || (offsets[lane] ?? 0));
  return { ...plan, levels: { ...plan.levels, dcOffsets } };
}

/** Bars in the source's time. One that holds any kept frame shows the clip's sound; the rest, the source's. */
export async function renderedBars(
  { reader, index }: IndexedAudio,
  { plan: asked, channel, offsets = [], ...request }: RenderedBarsRequest,
  job: Job,
): Promise<Bars> {
  const shownOf = <Each>(all: Each[]) =>
    channel === undefined ? all : [all[Math.min(channel, all.length - 1)]];
  const lanes = shownOf(sourceLanes(reader.channels, offsets));
  const sourceBars = () => index.bars({ ...request, lanes }, job);
  if (!asked || !changesSound(asked)) return sourceBars();

  const plan = withoutOffsets(asked, offsets);
  const { splice, levels } = plan;
  const { barCount } = request;
  const edges = barEdges(request);
  const starts = edges.map((frame) => toClipFrame(splice, frame));
  // Bars narrower than a frame share it.
  const endOf = (bar: number) =>
    edges[bar + 1] > edges[bar] ? starts[bar + 1] : toClipFrame(splice, edges[bar] + 1);
  const kept: number[] = [];
  for (let bar = 0; bar < barCount; bar++) if (endOf(bar) > starts[bar]) kept.push(bar);
  if (kept.length === 0) return sourceBars();

  const levellings = shownOf(levellingsOf(levels));
  const mixed = await index.bars({ ...request, lanes: levellings }, job);
  const sameLanes =
    !levels.toMono && levellings.every(({ offset }, at) => offset === lanes[at].offset);
  const bars = sameLanes || kept.length === barCount ? mixed : await sourceBars();

  // A bar on an edge also holds sound that is not kept, which the gain must not lift over the peak.
  const { normalize, normalizeTargetDb } = plan.edit.repair;
  const peak = normalize && levels.gain !== 1 ? fromDb(normalizeTargetDb) : Infinity;
  for (const bar of kept) {
    const fade = loudestFadeGain(plan, starts[bar], endOf(bar));
    bars.min[bar] = Math.max(-peak, mixed.min[bar] * levels.gain) * fade;
    bars.max[bar] = Math.min(peak, mixed.max[bar] * levels.gain) * fade;
    if (bars.rms && mixed.rms) bars.rms[bar] = Math.min(peak, mixed.rms[bar] * levels.gain) * fade;
  }
  if (request.framesPerBar >= BUCKET_FRAMES) return bars;

  // This close, edges, fades and crossfades are wide enough to see, so they are rendered.
  const rendered = renderedReader(index.cachedReader, plan);
  const unsteady = kept.filter(
    (bar) => !isSteady(plan, starts[bar], endOf(bar), reader.sampleRate),
  );
  for (const { first, end } of neighbours(unsteady)) {
    await job.checkpoint();
    const samples = await rendered.read(starts[first], endOf(end - 1), job);
    const part = {
      min: bars.min.subarray(first, end).fill(Infinity),
      max: bars.max.subarray(first, end).fill(-Infinity),
    };
    const partEdges = starts.slice(first, end + 1);
    for (const values of shownOf(samples)) widenByFloats(part, partEdges, values, starts[first]);
  }
  return bars;
}

/** Whether some clip frames lie clear of the clip's ends, its fades and its crossfades. */
function isSteady(plan: RenderPlan, startFrame: number, endFrame: number, sampleRate: number) {
  const { splice, levels } = plan;
  const plain = plainPartOf(splice, spanIndexAtClipFrame(splice, startFrame), sampleRate);
  return (
    startFrame > Math.max(plain.startFrame, levels.fadeInFrames) &&
    endFrame < Math.min(plain.endFrame, splice.frameCount - levels.fadeOutFrames)
  );
}

/** Ascending bar numbers, grouped where they follow each other. */
function neighbours(barNumbers: number[]) {
  const groups: { first: number; end: number }[] = [];
  for (const bar of barNumbers) {
    if (groups[groups.length - 1]?.end === bar) groups[groups.length - 1].end++;
    else groups.push({ first: bar, end: bar + 1 });
  }
  return groups;
}
