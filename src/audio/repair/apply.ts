import { clamp } from '@/trim/clamp';

import type { RepairPlan, Samples } from '../types';
import { repairedLanes } from './lanes';
import { mixToMono } from './mix';

/** The fade curve, a straight line: the gain at a fraction of the way from silence to full level. */
export const fadeGain = (fraction: number) => clamp(fraction, 0, 1);

/** A fade in starts at zero on the plan's first frame, and a fade out ends at zero on its last. */
export function fadeLevelAtFrame(plan: RepairPlan, frame: number): number {
  const sinceStart = frame - plan.startFrame;
  if (sinceStart < plan.fadeInFrames) return fadeGain(sinceStart / plan.fadeInFrames);
  const untilEnd = plan.endFrame - 1 - frame;
  return untilEnd < plan.fadeOutFrames ? fadeGain(untilEnd / plan.fadeOutFrames) : 1;
}

/**
 * Repairs a window of the source in place, for playback, checks and export alike. The result does
 * not depend on how the audio is split into windows. Frames outside the plan's span become silent.
 *
 * @param firstFrame Where the window starts in the source.
 * @returns One channel when the plan mixes to mono.
 */
export function applyRepair(plan: RepairPlan, samples: Samples, firstFrame: number): Samples {
  const length = samples[0].length;
  const inWindow = (frame: number) => clamp(frame - firstFrame, 0, length);
  const start = inWindow(plan.startFrame);
  const fadeInEnd = inWindow(plan.startFrame + plan.fadeInFrames);
  const fadeOutStart = inWindow(plan.endFrame - plan.fadeOutFrames);
  const end = inWindow(plan.endFrame);
  const { gain } = plan;

  if (plan.toMono && samples.length > 1) mixToMono(samples, samples[0], start, end);
  return repairedLanes(plan).map(({ offset }, number) => {
    const channel = samples[number];
    channel.fill(0, 0, start).fill(0, end);
    ramp(channel, start, fadeInEnd, offset, gain / plan.fadeInFrames, plan.startFrame - firstFrame);
    if (offset !== 0 || gain !== 1) level(channel, fadeInEnd, fadeOutStart, offset, gain);
    ramp(
      channel,
      fadeOutStart,
      end,
      offset,
      -gain / plan.fadeOutFrames,
      plan.endFrame - 1 - firstFrame,
    );
    return channel;
  });
}

function level(channel: Float32Array, from: number, to: number, offset: number, gain: number) {
  // The plus signs tell Hermes that these are numbers. Eight a turn spread the loop's cost, and a
  // view for each saves working out its index.
  const shift = +offset;
  const scale = +gain;
  const start = from + ((to - from) % 8);
  for (let i = from; i < start; i++) channel[i] = (channel[i] - shift) * scale;
  if (start >= to) return;
  const [a, b, c, d, e, f, g, h] = Array.from({ length: 8 }, (_, k) =>
    viewFrom(channel, start + k),
  );
  for (let i = 0, end = to - start; i < end; i += 8) {
    a[i] = (a[i] - shift) * scale;
    b[i] = (b[i] - shift) * scale;
    c[i] = (c[i] - shift) * scale;
    d[i] = (d[i] - shift) * scale;
    e[i] = (e[i] - shift) * scale;
    f[i] = (f[i] - shift) * scale;
    g[i] = (g[i] - shift) * scale;
    h[i] = (h[i] - shift) * scale;
  }
}

/** As `subarray`, whose cost in Hermes grows with the length. */
const viewFrom = ({ buffer, byteOffset, length }: Float32Array, first: number) =>
  new Float32Array(buffer, byteOffset + 4 * first, length - first);

/** `fadeLevelAtFrame` without a call for each sample, which would triple the time in Hermes. */
function ramp(
  channel: Float32Array,
  from: number,
  to: number,
  offset: number,
  gainPerFrame: number,
  silentAt: number,
) {
  for (let i = from; i < to; i++)
    channel[i] = (channel[i] - offset) * ((i - silentAt) * gainPerFrame);
}
