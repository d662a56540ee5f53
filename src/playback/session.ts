import type { JobControl } from '@/audio/scheduler';
import type { Output } from '@/platform/output/types';
import { scheduler } from '@/platform/scheduler';
import { clamp } from '@/trim/bounds';

import { Renderer } from './renderer';
import {
  changeRoute,
  routeFrom,
  sourceFrameAt,
  startRoute,
  type PlayChange,
  type PlayRequest,
  type Route,
} from './route';
import { VoiceQueue } from './voiceQueue';

const WINDOW_SECONDS = 0.2;
/** Outlasts a busy or throttled JavaScript thread. */
const QUEUED_SECONDS = 3;
/** While changes keep coming, most of what is queued is thrown away, so less is rendered. */
const QUEUED_SECONDS_WHILE_CHANGING = 0.6;
const CHANGING_SECONDS = 0.25;
/** A drag asks for a change on every frame of the screen; they are taken this far apart. */
const CHANGE_INTERVAL_SECONDS = 0.06;
/** The time allowed for rendering a change, which follows how long the last window took. */
const CHANGE_DELAY_SECONDS = { min: 0.015, max: 0.2 };
const SHORTEST_WAIT_SECONDS = 0.02;

/** The sound of one press of Play, until a pause or the end. */
export class Session {
  private readonly job: JobControl = scheduler.createJob('playback');
  private readonly renderer: Renderer;
  private readonly queue: VoiceQueue;
  private route: Route;
  private changePending = false;
  private lastRenderSeconds = 0;
  private lastChangeClockFrame = -Infinity;

  constructor(
    private request: PlayRequest,
    private readonly output: Output,
  ) {
    this.renderer = new Renderer(request.sound.reader.sampleRate, output.sampleRate);
    this.queue = new VoiceQueue(output);
    this.route = startRoute(request);
  }

  /** Resolves once the last frame has been heard. Rejects with `Cancelled` after `stop`. */
  async run(outputAwake: Promise<void>): Promise<void> {
    // The first read overlaps the device's start, which can take as long.
    const { sound, fromFrame } = this.route[0];
    await Promise.all([outputAwake, sound.reader.read(fromFrame, fromFrame + 1, this.job)]);
    for (;;) {
      await this.job.checkpoint();
      const sinceChangeSeconds = this.seconds(this.output.clockFrame() - this.lastChangeClockFrame);
      const wantedSeconds =
        sinceChangeSeconds < CHANGING_SECONDS ? QUEUED_SECONDS_WHILE_CHANGING : QUEUED_SECONDS;
      const queuedSeconds = this.seconds(this.queue.endFrame - this.queue.heardFrame());
      const allQueued = this.queue.endFrame >= this.renderer.frameCount(this.route);

      if (this.changePending && sinceChangeSeconds >= CHANGE_INTERVAL_SECONDS) {
        await this.takeChange();
      } else if (!allQueued && queuedSeconds < wantedSeconds) {
        await this.writeWindow(this.route, this.queue.endFrame);
      } else if (allQueued && queuedSeconds === 0 && !this.changePending) {
        return;
      } else {
        await this.wait(queuedSeconds - (allQueued ? 0 : wantedSeconds));
      }
    }
  }

  change(change: PlayChange) {
    const keys = Object.keys(change) as (keyof PlayChange)[];
    if (keys.every((key) => change[key] === this.request[key])) return;
    this.request = { ...this.request, ...change };
    this.changePending = true;
    this.output.endWait();
  }

  get endFrame(): number {
    return this.request.endFrame;
  }

  positionFrame(): number {
    return this.sourceFrameOf(this.queue.heardFrame());
  }

  /** Returns the source frame from which to go on, so that nothing is repeated or skipped. */
  stop(how: 'fadeOut' | 'cutOff'): number {
    this.job.cancel();
    this.output.endWait();
    return this.sourceFrameOf(this.queue[how]());
  }

  private sourceFrameOf(streamFrame: number) {
    return sourceFrameAt(this.route, this.renderer.stepAt(streamFrame));
  }

  /** Sleeps for as long as the queue can spare, unless a change comes. */
  private wait(spareSeconds: number) {
    const seconds = clamp(
      this.changePending ? 0 : spareSeconds,
      SHORTEST_WAIT_SECONDS,
      WINDOW_SECONDS,
    );
    return this.output.wait(seconds * 1000);
  }

  /** The old sound plays on until the new is ready; a render that comes too late aims further. */
  private async takeChange() {
    const { min, max } = CHANGE_DELAY_SECONDS;
    for (let delaySeconds = clamp(1.5 * this.lastRenderSeconds, min, max); ; delaySeconds *= 2) {
      this.changePending = false;
      const frame = this.queue.changeableFrame(Math.ceil(delaySeconds * this.output.sampleRate));
      const recent = routeFrom(this.route, this.renderer.stepAt(this.queue.heardFrame()));
      const route = changeRoute(recent, this.renderer.stepAt(frame), this.request);
      if (await this.writeWindow(route, frame)) break;
    }
    this.lastChangeClockFrame = this.output.clockFrame();
  }

  private async writeWindow(route: Route, frame: number): Promise<boolean> {
    const beganClockFrame = this.output.clockFrame();
    const window = await this.renderer.render(route, frame, WINDOW_SECONDS, this.job);
    this.lastRenderSeconds = this.seconds(this.output.clockFrame() - beganClockFrame);
    const written = !this.job.cancelled && this.queue.write(frame, window);
    if (written) this.route = route;
    return written;
  }

  private seconds(outputFrames: number) {
    return outputFrames / this.output.sampleRate;
  }
}
