// Drives the editor on the stand-in phone under fake timers, and hears what it plays.
import { writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { afterEach, vi } from 'vitest';

import { withoutOuterSilence } from '@test/listening';
import { ffmpeg, tempDir } from '@test/reference';
import { audioDevice } from '@test/stand-ins/audio-context';

import { type App, launch, launchWithProject } from './launch';

export const RATE = 8000;

/** A mono WAV of 24 bits. */
export function wavOf(samples: Float32Array): string {
  const path = join(tempDir(), 'recording');
  writeFileSync(path, samples);
  ffmpeg('-f', 'f32le', '-ar', `${RATE}`, '-i', path, '-c:a', 'pcm_s24le', `${path}.wav`);
  return `${path}.wav`;
}

export const pass = (ms: number) => vi.advanceTimersByTimeAsync(ms);

export async function until(holds: () => unknown) {
  // The decoder is another process, which works in real time.
  const deadlineSeconds = process.uptime() + 60;
  while (!holds()) {
    if (process.uptime() > deadlineSeconds) throw new Error(`Never came true: ${holds}`);
    await pass(20);
  }
}

/** Lets time pass until the promise settles. */
export async function finished<T>(work: Promise<T>): Promise<T> {
  let settled = false;
  void Promise.allSettled([work]).then(() => (settled = true));
  await until(() => settled);
  return work;
}

afterEach(() => void vi.useRealTimers());

export async function openIn(app: App, id: string) {
  const { editor, release } = app.holdEditor(id);
  const state = editor.store.getState;
  await until(() => state().analysis.audio);
  const recorded = () => audioDevice.contexts.at(-1)!.heard()[0];
  const settle = () => until(() => !app.pendingEdge(state()));
  return {
    app,
    id,
    editor,
    release,
    state,
    settle,
    /** The framed cut in seconds. */
    seconds: () => [
      app.framedCut(state()).startFrame / RATE,
      app.framedCut(state()).endFrame / RATE,
    ],
    async type(...times: ['start' | 'end' | 'length' | 'playhead', number][]) {
      for (const [readout, seconds] of times) editor.typeReadout(readout, String(seconds));
      await settle();
    },
    /** All that is sent to the output from `act` on, until the sound stops. */
    async hear(act: () => unknown) {
      // An earlier sound may still be fading out.
      await pass(100);
      const fromFrame = recorded().length;
      await act();
      await until(() => !state().transport.playing);
      await pass(100);
      return withoutOuterSilence(recorded().subarray(fromFrame));
    },
    /** Kills the app once its writes have landed, and opens the project again. */
    async restarted() {
      await pass(300);
      vi.clearAllTimers();
      return openIn(await finished(launch()), id);
    },
  };
}

export type Editing = Awaited<ReturnType<typeof openIn>>;

/** A new phone with one project, open in the editor. */
export async function openRecording(path: string): Promise<Editing> {
  vi.useRealTimers();
  const { app, id } = await launchWithProject('ios', path);
  vi.useFakeTimers({
    toFake: ['setTimeout', 'clearTimeout', 'setInterval', 'clearInterval', 'Date', 'performance'],
  });
  return openIn(app, id);
}
