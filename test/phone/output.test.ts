import { afterEach, beforeEach, expect, test, vi } from 'vitest';

import { player, playerStore } from '@/playback/player';
import { forPlayback, wholeSound } from '@/playback/sound';
import { peakOf } from '@test/listening';
import { memoryReader } from '@test/memory';
import { audioDevice } from '@test/stand-ins/audio-context';
import { resetDevice } from '@test/stand-ins/device';

const RATE = 8000;
const reader = memoryReader([new Float32Array(20 * RATE).fill(0.5)], RATE);
const context = () => audioDevice.contexts.at(-1)!;

async function playFor(ms: number) {
  const sound = wholeSound(forPlayback(reader));
  const cut = { startFrame: 0, endFrame: reader.frameCount };
  player.play({ sound, cut, fromFrame: 0, endFrame: reader.frameCount, loopStartFrame: null });
  await vi.waitUntil(() => context().sources.length > 0 && context().state === 'running');
  await vi.advanceTimersByTimeAsync(ms);
}

beforeEach(() => {
  resetDevice('android');
  vi.useFakeTimers();
});

afterEach(async () => {
  player.release();
  await vi.advanceTimersByTimeAsync(1000);
  vi.useRealTimers();
});

test('after a stream error on Android, the sound shows as stopped and Play works again', async () => {
  await playFor(500);
  context().failStream();
  await vi.advanceTimersByTimeAsync(2000);
  expect.soft(playerStore.getState().playing).toBe(false);

  await playFor(500);
  expect(playerStore.getState()).toMatchObject({ playing: true, error: null });
  expect(peakOf(context().heard()[0].subarray(-100))).toBe(0.5);
});

test('a stream error just after a pause does not fail the next Play', async () => {
  await playFor(500);
  player.pause();
  context().failStream();
  await playFor(500);
  expect(playerStore.getState()).toMatchObject({ playing: true, error: null });
  expect(player.positionFrame()).toBeGreaterThan(RATE / 4);
});

test('a change of output device on Android restarts no stream that was resting', async () => {
  await playFor(500);
  player.pause();
  await vi.advanceTimersByTimeAsync(6000);
  context().changeOutputDevice();
  expect(audioDevice.contexts.filter(({ streamRuns }) => streamRuns)).toHaveLength(0);
});
