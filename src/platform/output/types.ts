import type { Samples } from '@/audio/types';

/** Stereo windows that sound one after another with no gap. */
export interface Voice {
  /** Must come before the voice runs dry; after that, its place on the clock is lost. */
  enqueue(window: Samples): void;
  /** Silent from this clock frame on; 0 stops it at once. May be called again, to stop sooner. */
  stop(clockFrame: number): void;
}

/** The parts of an analyser node that the phone's library and the browser share. */
export interface Analyser {
  getFloatFrequencyData(decibels: Float32Array<ArrayBuffer>): void;
  getFloatTimeDomainData(samples: Float32Array<ArrayBuffer>): void;
}

export interface Output {
  readonly sampleRate: number;
  readonly analyser: Analyser;
  /** Frames rendered so far. It stands still while the output sleeps, and `wake` may reset it. */
  clockFrame(): number;
  /** A device renders in bursts, so only sound this far past the clock can still be changed. */
  readonly noticeFrames: number;
  /** How far the ear is behind the clock. */
  latencyFrames(): number;
  startVoice(clockFrame: number, firstWindow: Samples): Voice;
  /** Takes audio focus and starts the clock. A browser allows it only after a tap. */
  wake(): Promise<void>;
  /** Stops the clock and lets other apps play. */
  sleep(): void;
  /** Resolves after about `ms`, and keeps doing so while sound plays out of sight. */
  wait(ms: number): Promise<void>;
  /** Ends the latest wait now. */
  endWait(): void;
  close(): void;
}

export interface OutputOptions {
  /** From 8,000 to 96,000 Hz. */
  sampleRate: number;
  fftSize: number;
  /** Sound must stop: a call, another app, headphones pulled out, or the app left the screen. */
  onInterrupted(): void;
}
