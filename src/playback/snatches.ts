import type { AudioReader, Samples } from '@/audio/types';
import type { Output, Voice } from '@/platform/output/types';
import { scheduler } from '@/platform/scheduler';

import { Renderer } from './renderer';
import { startRoute } from './route';
import { wholeSound } from './sound';
import { earliestClockFrame } from './voiceQueue';

const SNATCH_SECONDS = 0.09;
const RAMP_SECONDS = 0.01;
/** Silence after each piece, so that one that starts late on a busy device is not cut off. */
const SPARE_SECONDS = 0.25;
const POLL_MS = 10;

function rampEnds(samples: Samples, longestRampFrames: number) {
  for (const channel of samples) {
    const rampFrames = Math.min(longestRampFrames, channel.length / 2);
    for (let i = 0; i < rampFrames; i++) {
      channel[i] *= i / rampFrames;
      channel[channel.length - 1 - i] *= i / rampFrames;
    }
  }
}

/** The sound of a dragged playhead: short pieces, each faded in and out and never cut off. */
export class Snatches {
  private readonly job = scheduler.createJob('playback');
  private wanted: { reader: AudioReader; frame: number } | null = null;
  private running = false;
  private renderer: Renderer | null = null;
  private voice: Voice | null = null;

  constructor(
    private readonly output: Output,
    private readonly awake: Promise<void>,
  ) {}

  /** Of the frames asked for while a piece sounds, only the last is played next. */
  async play(reader: AudioReader, frame: number): Promise<void> {
    this.wanted = { reader, frame };
    if (this.running) return;
    this.running = true;
    try {
      await this.awake;
      while (this.wanted) {
        const next = this.wanted;
        this.wanted = null;
        await this.playPiece(next.reader, next.frame);
      }
    } finally {
      this.running = false;
    }
  }

  stop() {
    this.job.cancel();
    this.voice?.stop(0);
  }

  private async playPiece(reader: AudioReader, fromFrame: number) {
    const { output, job } = this;
    if (this.renderer?.sourceRate !== reader.sampleRate) {
      this.renderer = new Renderer(reader.sampleRate, output.sampleRate);
    }
    const route = startRoute({
      fromFrame,
      endFrame: reader.frameCount,
      loopStartFrame: null,
      sound: wholeSound(reader),
    });
    const samples = await this.renderer.render(route, 0, SNATCH_SECONDS, job);
    if (job.cancelled || samples[0].length === 0) return;

    rampEnds(samples, RAMP_SECONDS * output.sampleRate);
    const startClockFrame = earliestClockFrame(output);
    const endClockFrame = startClockFrame + samples[0].length;
    this.voice = output.startVoice(startClockFrame, samples);
    const spare = new Float32Array(Math.ceil(SPARE_SECONDS * output.sampleRate));
    this.voice.enqueue([spare, spare]);
    this.voice.stop(endClockFrame + spare.length);
    while (!job.cancelled && earliestClockFrame(output) < endClockFrame) await output.wait(POLL_MS);
  }
}
