import { silentSamples } from '@/audio/samples';
import type { Samples } from '@/audio/types';
import type { Output, Voice } from '@/platform/output/types';

import { rampFramesAt, rampIn, rampOut } from './ramps';

/** The phone plays one frame too many when a voice starts and stops in one block of this size. */
const SHORTEST_VOICE_FRAMES = 128;
/** Silence after the last sound, so that a voice that starts late on a busy device is not cut off. */
const SPARE_SECONDS = 0.25;

/** The clock frame at which each output's latest fade-out ends. The next stream waits for it. */
const fadeEnds = new WeakMap<Output, number>();

export const earliestClockFrame = (output: Output) => output.clockFrame() + output.noticeFrames;

/** One voice, holding frames `firstFrame` to `endFrame` of the stream. */
interface PlacedVoice {
  readonly voice: Voice;
  readonly firstClockFrame: number;
  readonly firstFrame: number;
  endFrame: number;
}

/** Lays a stream of windows on the output's clock. Its frames are at the output's rate. */
export class VoiceQueue {
  private voices: PlacedVoice[] = [];
  /** Those still to be heard, in the order written. A stop has no time to read its fade anew. */
  private windows: { firstFrame: number; samples: Samples }[] = [];
  private furthestHeardFrame = 0;
  /** The last voice has been told to stop, and takes no more windows. */
  private cutShort = false;

  constructor(private readonly output: Output) {}

  get endFrame(): number {
    return this.voices.at(-1)?.endFrame ?? 0;
  }

  private get rampFrames(): number {
    return rampFramesAt(this.output.sampleRate);
  }

  /** Never goes back, and stands still through an underrun. */
  heardFrame(): number {
    const earClockFrame = this.output.clockFrame() - this.output.latencyFrames();
    this.furthestHeardFrame = Math.max(this.furthestHeardFrame, this.frameAt(earClockFrame));
    return this.furthestHeardFrame;
  }

  /** The first frame that `write` can still replace, `delayFrames` from now. */
  changeableFrame(delayFrames = 0): number {
    const last = this.voices.at(-1);
    if (!last) return 0;
    const frame = this.frameAt(earliestClockFrame(this.output) + delayFrames);
    return Math.min(last.endFrame, Math.max(frame, last.firstFrame + SHORTEST_VOICE_FRAMES));
  }

  /** Replaces everything from `frame` on. False if it is too late for that. */
  write(frame: number, window: Samples): boolean {
    const last = this.voices.at(-1);
    const earliest = earliestClockFrame(this.output);
    const dueClockFrame = last ? last.firstClockFrame + frame - last.firstFrame : 0;
    const inTime = dueClockFrame >= earliest;
    const appends = frame === this.endFrame;
    if (!inTime && !appends) return false;

    const frames = window[0].length;
    if (last && !inTime) rampIn(window, this.rampFrames);
    this.remember(frame, window);
    if (last && inTime && appends && !this.cutShort) {
      if (frames > 0) last.voice.enqueue(window);
      last.endFrame += frames;
      return true;
    }
    if (last) {
      last.voice.stop(dueClockFrame);
      last.endFrame = frame;
    }
    this.cutShort = frames === 0;
    if (this.cutShort) return true;

    // The clock may have been reset since that fade, so it counts for no more than its length.
    const fadeEnd = Math.min(
      fadeEnds.get(this.output) ?? 0,
      earliest + SHORTEST_VOICE_FRAMES + this.rampFrames,
    );
    // After an underrun the stream goes on later from the same frame, so nothing is skipped.
    const firstClockFrame = Math.max(last ? dueClockFrame : fadeEnd, earliest);
    const voice = this.output.startVoice(firstClockFrame, window);
    const heardFrame = this.heardFrame();
    this.voices = [
      ...this.voices.filter((placed) => placed.endFrame >= heardFrame),
      { voice, firstClockFrame, firstFrame: frame, endFrame: frame + frames },
    ];
    return true;
  }

  /** Lets what is written play to its end. Nothing may be written afterwards. */
  playOut() {
    const last = this.voices.at(-1);
    if (last) this.endVoice(last.voice, last.firstClockFrame + last.endFrame - last.firstFrame);
  }

  /** Stops as soon as that can be done with no click. Returns the frame at which the fade begins. */
  fadeOut(): number {
    let clockFrame = earliestClockFrame(this.output);
    const begun = this.voices.filter((placed) => placed.firstClockFrame < clockFrame).at(-1);
    if (begun) clockFrame = Math.max(clockFrame, begun.firstClockFrame + SHORTEST_VOICE_FRAMES);
    const frame = this.frameAt(clockFrame);
    for (const { voice, firstClockFrame, firstFrame, endFrame } of this.voices) {
      const endClockFrame = Math.min(clockFrame, firstClockFrame + endFrame - firstFrame);
      voice.stop(firstClockFrame < clockFrame ? endClockFrame : 0);
    }

    const frames = Math.min(this.rampFrames, this.endFrame - frame);
    const isSounding = this.frameAt(clockFrame - 1) < frame;
    if (isSounding && frames > 0) {
      const fade = this.recall(frame, frames);
      rampOut(fade, frames);
      this.endVoice(this.output.startVoice(clockFrame, fade), clockFrame + frames);
      fadeEnds.set(this.output, clockFrame + frames);
    }
    return frame;
  }

  /** Stops at once, for an output that is about to. Returns the frame that was reached. */
  cutOff(): number {
    this.voices.forEach(({ voice }) => voice.stop(0));
    return this.heardFrame();
  }

  private endVoice(voice: Voice, endClockFrame: number) {
    const spareFrames = Math.ceil(SPARE_SECONDS * this.output.sampleRate);
    voice.enqueue(silentSamples(2, spareFrames));
    voice.stop(endClockFrame + spareFrames);
  }

  private remember(frame: number, window: Samples) {
    const heardFrame = this.heardFrame();
    this.windows = this.windows.filter(
      ({ firstFrame, samples }) =>
        firstFrame < frame && firstFrame + samples[0].length > heardFrame,
    );
    this.windows.push({ firstFrame: frame, samples: window });
  }

  private recall(frame: number, frames: number): Samples {
    const recalled = silentSamples(2, frames);
    for (const { firstFrame, samples } of this.windows) {
      const from = frame - firstFrame;
      if (from + frames <= 0) break;
      recalled.forEach((channel, side) =>
        channel.set(samples[side].subarray(Math.max(0, from), from + frames), Math.max(0, -from)),
      );
    }
    return recalled;
  }

  private frameAt(clockFrame: number): number {
    let frame = 0;
    for (const { firstClockFrame, firstFrame, endFrame } of this.voices) {
      if (clockFrame < firstClockFrame) break;
      frame = Math.min(endFrame, firstFrame + clockFrame - firstClockFrame);
    }
    return frame;
  }
}
