// Sound that starts or stops in one sample clicks. Only a cut's own edges are left to do that.
import type { Samples } from '@/audio/types';

const RAMP_SECONDS = 0.005;

export const rampFramesAt = (sampleRate: number) => Math.round(sampleRate * RAMP_SECONDS);

/** Fades in, in place, from a start that lies `framesBefore` ahead of the samples. */
export function rampIn(samples: Samples, rampFrames: number, framesBefore = 0) {
  for (const channel of samples) {
    const count = Math.min(channel.length, rampFrames - framesBefore);
    for (let i = 0; i < count; i++) channel[i] *= (framesBefore + i + 0.5) / rampFrames;
  }
}

/** Fades out, in place, to an end that lies `framesAfter` past the samples. */
export function rampOut(samples: Samples, rampFrames: number, framesAfter = 0) {
  for (const channel of samples) {
    const count = Math.min(channel.length, rampFrames - framesAfter);
    const last = channel.length - 1;
    for (let i = 0; i < count; i++) channel[last - i] *= (framesAfter + i + 0.5) / rampFrames;
  }
}
