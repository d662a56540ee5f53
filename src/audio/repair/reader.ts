import { spanIndexAtClipFrame, type Splice } from '@/trim/splice';

import { silentSamples } from '../samples';
import type { Job } from '../scheduler';
import type { AudioReader, Samples } from '../types';
import { applyLevels } from './apply';
import { joinReachFrames } from './joins';
import { changesSamples } from './levels';
import type { RenderPlan } from './types';

/** The kept spans end to end, with an equal-gain crossfade centred on each join. */
export function splicedReader(source: AudioReader, splice: Splice): AudioReader {
  const { sampleRate, channels } = source;
  const { spans, clipStartFrames, frameCount } = splice;

  async function read(startFrame: number, endFrame: number, job: Job) {
    let samples: Samples | undefined;
    const last = Math.min(spans.length - 1, spanIndexAtClipFrame(splice, endFrame) + 1);
    for (let i = Math.max(0, spanIndexAtClipFrame(splice, startFrame) - 1); i <= last; i++) {
      // Each span is read once, together with what its two crossfades draw on.
      const shift = spans[i].startFrame - clipStartFrames[i];
      const reach = joinReachFrames(splice, i, sampleRate);
      const soundsFrom = clipStartFrames[i] - reach;
      const soundsTo = spans[i].endFrame - shift + joinReachFrames(splice, i + 1, sampleRate);
      const from = Math.max(startFrame, soundsFrom);
      const to = Math.min(endFrame, soundsTo);
      if (from >= to) continue;
      const part = await source.read(from + shift, to + shift, job);
      if (!samples && to - from === endFrame - startFrame) {
        samples = part;
        continue;
      }
      samples ??= silentSamples(channels, endFrame - startFrame);
      samples.forEach((channel, number) => {
        crossfade(channel, from - startFrame, part[number], from - soundsFrom, 2 * reach);
        channel.set(part[number], from - startFrame);
      });
    }
    return samples ?? silentSamples(channels, endFrame - startFrame);
  }

  const firstFrame = spans[0].startFrame;
  const readInt16 = spans.length === 1 ? source.readInt16?.bind(source) : undefined;
  return {
    sampleRate,
    channels,
    frameCount,
    read,
    readInt16: readInt16 && ((from, to, job) => readInt16(from + firstFrame, to + firstFrame, job)),
  };
}

/** Blends `outgoing`, from `at` on, into the start of `incoming`, which is `doneFrames` into the fade. */
function crossfade(
  outgoing: Float32Array,
  at: number,
  incoming: Float32Array,
  doneFrames: number,
  fadeFrames: number,
) {
  for (let i = 0, end = Math.min(incoming.length, fadeFrames - doneFrames); i < end; i++) {
    const before = outgoing[at + i];
    incoming[i] = before + (incoming[i] - before) * ((doneFrames + i + 0.5) / fadeFrames);
  }
}

/** False when the clip is one span of the source, sample for sample. */
export const changesSound = ({ splice, levels }: RenderPlan) =>
  splice.spans.length > 1 || changesSamples(levels);

/** The finished clip as audio of its own, whose frame 0 is the clip's first. */
export function renderedReader(source: AudioReader, plan: RenderPlan): AudioReader {
  const spliced = splicedReader(source, plan.splice);
  if (!changesSamples(plan.levels)) return spliced;
  return {
    sampleRate: source.sampleRate,
    channels: plan.levels.toMono ? 1 : source.channels,
    frameCount: spliced.frameCount,
    read: async (startFrame, endFrame, job) =>
      applyLevels(plan, await spliced.read(startFrame, endFrame, job), startFrame),
  };
}
