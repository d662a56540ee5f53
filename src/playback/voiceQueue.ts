import type { Samples } from '@/audio/types';
import type { Output, Voice } from '@/platform/output/types';

/** The phone plays one frame too many when a voice starts and stops in one block of this size. */
const SHORTEST_VOICE_FRAMES = 128;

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
  private furthestHeardFrame = 0;
  /** The last voice has been told to stop, and takes no more windows. */
  private cutShort = false;

  constructor(private readonly output: Output) {}

  get endFrame(): number {
    return this.voices.at(-1)?.endFrame ?? 0;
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

    // After an underrun the stream goes on later from the same frame, so nothing is skipped.
    const firstClockFrame = Math.max(dueClockFrame, earliest);
    const voice = this.output.startVoice(firstClockFrame, window);
    const heardFrame = this.heardFrame();
    this.voices = [
      ...this.voices.filter((placed) => placed.endFrame >= heardFrame),
      { voice, firstClockFrame, firstFrame: frame, endFrame: frame + frames },
    ];
    return true;
  }

  stop() {
    this.voices.forEach(({ voice }) => voice.stop(0));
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
