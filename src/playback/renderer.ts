import { resampledReader } from '@/audio/resample';
import { silentSamples } from '@/audio/samples';
import type { Job } from '@/audio/scheduler';
import type { AudioReader, Samples } from '@/audio/types';

import { rampFramesAt, rampIn, rampOut } from './ramps';
import { endStep, frameOnLeg, type Leg, type Route } from './route';
import { toStereo } from './stereo';

/** A reader needs a length, and a loop has none. */
const LONGEST_LISTEN_SECONDS = 7 * 24 * 3600;

const silence = (frames: number) => silentSamples(2, frames);

async function readLeg(leg: Leg, fromStep: number, toStep: number, job: Job) {
  const heard = silence(toStep - fromStep);
  const rampFrames = rampFramesAt(leg.sound.reader.sampleRate);
  for (let step = fromStep; step < toStep;) {
    const frame = frameOnLeg(leg, step);
    const frames = Math.min(toStep - step, leg.endFrame - frame);
    if (frames === 0) break;
    const pass = toStereo(await leg.sound.reader.read(frame, frame + frames, job));
    const placed = heard.map((side) => side.subarray(step - fromStep, step - fromStep + frames));
    placed.forEach((channel, side) => channel.set(pass[side]));
    if (leg.rampsIn) rampIn(placed, rampFrames, step - leg.firstStep);
    if (leg.rampsOut) rampOut(placed, rampFrames, leg.endFrame - frame - frames);
    step += frames;
    await job.checkpoint();
  }
  return heard;
}

/** Blends the start of `next` with `previous`, which begins `doneSteps` into the fade. */
function fadeOver(previous: Samples, next: Samples, doneSteps: number, fadeSteps: number) {
  previous.forEach((from, side) => {
    const to = next[side];
    for (let i = 0; i < from.length; i++) {
      to[i] = from[i] + (to[i] - from[i]) * ((doneSteps + i + 0.5) / fadeSteps);
    }
  });
}

async function readRoute(route: Route, startStep: number, untilStep: number, job: Job) {
  const heard = silence(untilStep - startStep);
  for (const [index, leg] of route.entries()) {
    const fromStep = Math.max(startStep, leg.firstStep);
    const toStep = Math.min(untilStep, route[index + 1]?.firstStep ?? Infinity);
    if (fromStep >= toStep) continue;
    const part = await readLeg(leg, fromStep, toStep, job);
    const fadeEndStep = Math.min(toStep, leg.firstStep + leg.fadeSteps);
    if (index > 0 && fromStep < fadeEndStep) {
      const previous = await readLeg(route[index - 1], fromStep, fadeEndStep, job);
      fadeOver(previous, part, fromStep - leg.firstStep, leg.fadeSteps);
    }
    heard.forEach((channel, side) => channel.set(part[side], fromStep - startStep));
  }
  return heard;
}

/**
 * Turns a route into the stream that is heard: stereo, at the output's rate. The rate changes
 * last, after the cut and the loop, so that its filter cannot reach a frame outside them.
 */
export class Renderer {
  private route: Route = [];
  /** One for every route, since its tables are slow to build. */
  private readonly stream: AudioReader;

  constructor(
    readonly sourceRate: number,
    private readonly outputRate: number,
  ) {
    const steps: AudioReader = {
      sampleRate: sourceRate,
      channels: 2,
      frameCount: sourceRate * LONGEST_LISTEN_SECONDS,
      read: (startStep, untilStep, job) => readRoute(this.route, startStep, untilStep, job),
    };
    this.stream = resampledReader(steps, outputRate);
  }

  /** Infinity while it loops. */
  frameCount(route: Route): number {
    return Math.round((endStep(route) * this.outputRate) / this.sourceRate);
  }

  stepAt(streamFrame: number): number {
    return Math.round((streamFrame * this.sourceRate) / this.outputRate);
  }

  /** Shorter, or empty, at the route's end. Only one call may be under way. */
  async render(route: Route, startFrame: number, seconds: number, job: Job): Promise<Samples> {
    const endFrame = Math.min(
      this.frameCount(route),
      startFrame + Math.ceil(seconds * this.outputRate),
    );
    this.route = route;
    return endFrame > startFrame ? this.stream.read(startFrame, endFrame, job) : silence(0);
  }
}
