import { createStore } from 'zustand/vanilla';

import { Cancelled, describeError, Fault } from '@/audio/errors';
import { FFT_SIZE, type SoundFrame } from '@/audio/spectrum';
import type { AudioReader } from '@/audio/types';
import { openOutput } from '@/platform/output';
import type { Output } from '@/platform/output/types';

import type { PlayChange, PlayRequest } from './route';
import { Session } from './session';
import { Snatches } from './snatches';

export type { PlayRequest };

export interface PlayerState {
  playing: boolean;
  /** Set as `playing` turns false. At the end it is the request's `endFrame` exactly. */
  stoppedAtFrame: number;
  /** Why the sound stopped, ready to show. The next play clears it. */
  error: string | null;
}

export const playerStore = createStore<PlayerState>(() => ({
  playing: false,
  stoppedAtFrame: 0,
  error: null,
}));

/** The output stays awake this long after a pause, so that the next tap sounds at once. */
const SLEEP_AFTER_MS = 5000;
/** Long enough for a fade-out to leave the device. */
const CLOSE_AFTER_MS = 250;

let output: Output | null = null;
let session: Session | null = null;
let snatches: Snatches | null = null;
let restTimer: ReturnType<typeof setTimeout> | undefined;

/** The source's own rate where a device takes it, so that its samples go out untouched. */
function outputRateFor(sourceRate: number): number {
  if (sourceRate < 8000) return 16000;
  return sourceRate > 96000 ? 48000 : sourceRate;
}

function outputFor(reader: AudioReader): Output {
  const sampleRate = outputRateFor(reader.sampleRate);
  if (output?.sampleRate !== sampleRate) closeOutput();
  output ??= openOutput({ sampleRate, fftSize: FFT_SIZE, onInterrupted: sleep });
  return output;
}

const wake = (opened: Output) =>
  opened.wake().catch(() => {
    throw new Fault('unsupported', "Can't play sound now. A call or another app may be using it");
  });

/** Returns where a session stopped, if there was one. */
function stopSound(how: 'fadeOut' | 'cutOff' = 'fadeOut'): number | undefined {
  const stoppedAtFrame = session?.stop(how);
  snatches?.stop();
  session = snatches = null;
  return stoppedAtFrame;
}

function closeOutput() {
  clearTimeout(restTimer);
  stopSound('cutOff');
  output?.close();
  output = null;
}

function sleep() {
  const stoppedAtFrame = stopSound('cutOff');
  output?.sleep();
  showStopped(stoppedAtFrame);
}

function restAfter(ms: number, rest: () => void) {
  clearTimeout(restTimer);
  restTimer = setTimeout(rest, ms);
}

const sleepSoon = () => restAfter(SLEEP_AFTER_MS, sleep);

// The store is set last everywhere, since a listener may call the player straight back.
function showStopped(stoppedAtFrame: number | undefined, error: string | null = null) {
  if (stoppedAtFrame !== undefined) playerStore.setState({ playing: false, stoppedAtFrame, error });
}

function finish({ atFrame, error }: { atFrame?: number; error?: string } = {}) {
  const stoppedAtFrame = stopSound();
  sleepSoon();
  showStopped(atFrame ?? stoppedAtFrame, error);
}

/** Replaces whatever plays. Call it straight from the tap: a browser allows sound only then. */
function play(request: PlayRequest) {
  clearTimeout(restTimer);
  stopSound();
  try {
    const opened = outputFor(request.sound.reader);
    const started = new Session(request, opened);
    session = started;
    started.run(wake(opened)).then(
      () => session === started && finish({ atFrame: started.endFrame }),
      (error) => session === started && finish({ error: describeError(error) }),
    );
  } catch (error) {
    finish({ atFrame: request.fromFrame, error: describeError(error) });
    return;
  }
  playerStore.setState({ playing: true, error: null });
}

async function playSnatch(reader: AudioReader, frame: number) {
  try {
    const opened = outputFor(reader);
    snatches ??= new Snatches(opened, wake(opened));
    sleepSoon();
    await snatches.play(reader, frame);
  } catch (error) {
    if (error instanceof Cancelled || session) return;
    snatches = null;
    playerStore.setState({ error: describeError(error) });
  }
}

export const player = {
  play,

  /** Opens the output ahead of need. That can take 100 ms, which a first drag or tap would feel. */
  prepare(reader: AudioReader) {
    try {
      outputFor(reader);
      if (!session) sleepSoon();
    } catch {
      // Playing tries again, and says why it cannot.
    }
  },

  /** Moves the edges, the loop or the sound while playing. Keeps the position, with no gap. */
  update(change: PlayChange) {
    session?.change(change);
  },

  pause() {
    if (session) finish();
  },

  /** Stops, and gives back audio focus and memory. */
  release() {
    const stoppedAtFrame = stopSound();
    if (output) restAfter(CLOSE_AFTER_MS, closeOutput);
    showStopped(stoppedAtFrame);
  },

  /** A short sound from `frame`, for a dragged playhead. Ignored while playing. */
  snatch(reader: AudioReader, frame: number) {
    if (!session) void playSnatch(reader, frame);
  },

  /** The source frame at the ear, from the audio clock. */
  positionFrame(): number {
    return session?.positionFrame() ?? playerStore.getState().stoppedAtFrame;
  },

  /** Fills `sound` with what is playing now. False when nothing is. */
  listen(sound: SoundFrame): boolean {
    if (!session || !output) return false;
    sound.sampleRate = output.sampleRate;
    output.analyser.getFloatFrequencyData(sound.spectrumDb);
    output.analyser.getFloatTimeDomainData(sound.waveform);
    return true;
  },
};
