import type { AudioReader } from '@/audio/types';
import type { Output } from '@/platform/output/types';
import { scheduler } from '@/platform/scheduler';

import { rampIn, rampOut } from './ramps';
import { Renderer } from './renderer';
import { startRoute } from './route';
import { wholeSound } from './sound';
import { VoiceQueue } from './voiceQueue';

const SNATCH_SECONDS = 0.09;
/** Softer than a lone start or stop, since ten pieces a second would otherwise buzz. */
const RAMP_SECONDS = 0.01;
const POLL_MS = 10;

/** The sound of a dragged playhead: short pieces, each faded in and out and never cut off. */
export class Snatches {
  private readonly job = scheduler.createJob('playback');
  private wanted: { reader: AudioReader; frame: number } | null = null;
  private running = false;
  private renderer: Renderer | null = null;
  private piece: VoiceQueue | null = null;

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
        await this.playPiece(next.reader, Math.floor(next.frame));
      }
    } finally {
      this.running = false;
    }
  }

  stop() {
    this.job.cancel();
    this.piece?.fadeOut();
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
      cut: { startFrame: fromFrame, endFrame: reader.frameCount },
    });
    const samples = await this.renderer.render(route, 0, SNATCH_SECONDS, job);
    if (job.cancelled || samples[0].length === 0) return;

    const rampFrames = Math.round(RAMP_SECONDS * output.sampleRate);
    rampIn(samples, rampFrames);
    rampOut(samples, rampFrames);
    const piece = (this.piece = new VoiceQueue(output));
    piece.write(0, samples);
    piece.playOut();
    while (!job.cancelled && piece.changeableFrame() < piece.endFrame) await output.wait(POLL_MS);
  }
}
