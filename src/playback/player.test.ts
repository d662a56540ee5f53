import fc from 'fast-check';
import { afterEach, beforeEach, describe, expect, it, vi } from 'vitest';

import { Fault } from '@/audio/errors';
import { createSoundFrame, spectralCentroidHz } from '@/audio/spectrum';
import type { AudioReader, Samples } from '@/audio/types';
import {
  countingSignal,
  largestStep,
  peakOf,
  pitchHz,
  runsHeard,
  sine,
  unramped,
  withoutOuterSilence,
} from '@test/listening';
import { memoryReader } from '@test/memory';
import { audioDevice } from '@test/stand-ins/audio-context';

import { player, playerStore, type PlayRequest } from './player';
import { forPlayback, wholeSound } from './sound';

const phone = vi.hoisted(() => ({
  unplug: new Set<() => void>(),
  background: new Set<(inBackground: boolean) => void>(),
  checkpointMs: 0,
}));
vi.mock('@/platform/deviceModule', () => ({
  onHeadphonesUnplugged: (listener: () => void) => (
    phone.unplug.add(listener),
    () => phone.unplug.clear()
  ),
}));
vi.mock('@/platform/lifecycle', () => ({
  watchBackground: (listener: () => void) => (
    phone.background.add(listener),
    () => phone.background.clear()
  ),
}));
// Work takes no time under fake timers, so a slow processor is played by slow checkpoints.
vi.mock('@/platform/scheduler', async () => {
  const { createScheduler } = await import('@/audio/scheduler');
  let reading = 0;
  const nextTurn = (callback: () => void) =>
    phone.checkpointMs ? setTimeout(callback, phone.checkpointMs) : queueMicrotask(callback);
  return { scheduler: createScheduler(nextTurn, () => (reading += 1000)) };
});

const RATE = 48000;
const RAMP_FRAMES = 0.005 * RATE;
const counting = memoryReader([countingSignal(20 * RATE)], RATE);

const pass = (ms: number) => vi.advanceTimersByTimeAsync(ms);
const context = () => audioDevice.contexts.at(-1)!;
const heard = () => context().heard();
const runs = () => runsHeard(heard()[0]);
const rampedRuns = () => runsHeard(unramped(heard()[0], RATE));

async function release() {
  player.release();
  await pass(300);
}

const play = (reader: AudioReader, request: Partial<PlayRequest> = {}) =>
  player.play({
    fromFrame: 0,
    endFrame: reader.frameCount,
    loopStartFrame: null,
    sound: wholeSound(forPlayback(reader)),
    cut: { startFrame: request.fromFrame ?? 0, endFrame: request.endFrame ?? reader.frameCount },
    ...request,
  });

const slowed = (reader: AudioReader, delayMs: (startFrame: number) => number): AudioReader => ({
  ...reader,
  async read(startFrame, endFrame, job) {
    await new Promise((resolve) => setTimeout(resolve, delayMs(startFrame)));
    return reader.read(startFrame, endFrame, job);
  },
});

const altered = (reader: AudioReader, change: (samples: Samples) => Samples) =>
  wholeSound({ ...reader, read: async (...window) => change(await reader.read(...window)) });

const steady = (level: number, frames = 5 * RATE) => new Float32Array(frames).fill(level);

beforeEach(() => void vi.useFakeTimers());

afterEach(async () => {
  await release();
  audioDevice.contexts = [];
  audioDevice.refusesSession = false;
  phone.checkpointMs = 0;
  vi.useRealTimers();
});

describe('the cut', () => {
  it('is heard to the sample, with no gap, and stops on its end', async () => {
    play(counting, { fromFrame: 12_345, endFrame: 250_001 });
    expect(playerStore.getState().playing).toBe(true);
    await pass(5200);
    expect(runs()).toEqual([[12_345, 250_001]]);
    expect(playerStore.getState()).toEqual({
      playing: false,
      stoppedAtFrame: 250_001,
      error: null,
    });
  });

  it('sounds within 70 ms of the tap', async () => {
    play(counting);
    await pass(70);
    expect(runs()).toHaveLength(1);
  });

  it.each([4000, 44100, 192000])('keeps out a click one frame outside, at %i Hz', async (rate) => {
    const samples = new Float32Array(rate);
    const [startFrame, endFrame] = [1001, 1001 + rate / 4];
    samples[startFrame - 1] = samples[endFrame] = 1;
    const reader = memoryReader([samples], rate);
    play(reader, { fromFrame: startFrame, endFrame, loopStartFrame: startFrame });
    await pass(700);
    player.update({ loopStartFrame: null });
    await pass(500);
    expect(peakOf(heard()[0])).toBe(0);

    play(reader, { fromFrame: startFrame, endFrame: endFrame + 1 });
    await pass(500);
    expect(peakOf(heard()[0])).toBeGreaterThan(0.005);
  });

  it('ends at once when there is nothing to play', async () => {
    play(counting, { fromFrame: 500, endFrame: 500 });
    await pass(50);
    expect(playerStore.getState()).toMatchObject({ playing: false, stoppedAtFrame: 500 });
  });

  it('is replaced by the next play, also while its first read is under way', async () => {
    play(slowed(counting, () => 100));
    await pass(50);
    play(counting, { fromFrame: 100_000, endFrame: 110_000 });
    await pass(600);
    expect(runs()).toEqual([[100_000, 110_000]]);
  });
});

describe('the playhead', () => {
  it('is the frame that sounds, and a pause leaves it where the sound fades', async () => {
    play(counting, { fromFrame: 1000 });
    await pass(1234);
    const tappedFrame = player.positionFrame();
    expect(runs()).toEqual([[1000, tappedFrame]]);
    player.pause();
    const frame = player.positionFrame();
    await pass(500);
    expect(frame - tappedFrame).toBeLessThan(0.07 * RATE);
    expect(rampedRuns()).toEqual([[1000, frame + RAMP_FRAMES]]);
    expect(playerStore.getState()).toMatchObject({ playing: false, stoppedAtFrame: frame });
    expect(context().sources).toEqual([]);
  });
});

describe('starts and stops away from the cut', () => {
  it.each([4000, 44100, 192000])(
    'never click, however they follow each other, at %i Hz',
    async (rate) => {
      const reader = memoryReader([steady(0.5, 20 * rate)], rate);
      const cut = { startFrame: 0, endFrame: reader.frameCount };
      const acts = {
        play: () => play(reader, { cut, fromFrame: 5 * rate }),
        playBriefly: () => play(reader, { cut, fromFrame: rate, endFrame: rate + rate / 10 }),
        pause: player.pause,
        change: () => player.update({ sound: wholeSound(reader) }),
        passTheEnd: () => player.update({ endFrame: 10 }),
        snatch: () => player.snatch(reader, rate),
        release: player.release,
      };
      const names = Object.keys(acts) as (keyof typeof acts)[];
      const move = fc.tuple(fc.constantFrom(...names), fc.oneof(fc.nat(8), fc.nat(220)));
      const use = fc.asyncProperty(
        fc.array(move, { minLength: 8, maxLength: 14 }),
        async (moves) => {
          acts.play();
          for (const [name, afterMs] of moves) {
            await pass(afterMs);
            acts[name]();
          }
          await release();
          const rampStep = 0.5 / (0.005 * context().sampleRate);
          expect(largestStep(Float32Array.from([...heard()[0], 0]))).toBeLessThan(3 * rampStep);
        },
      );
      await fc.assert(use, { seed: 5, numRuns: 12, endOnFailure: true });
    },
  );

  it('keep clear of a cut’s start that follows at once', async () => {
    play(counting, { fromFrame: 500_000 });
    await pass(300);
    play(counting, { fromFrame: 100_000, endFrame: 110_000 });
    await pass(600);
    expect(runs().at(-1)).toEqual([100_000, 110_000]);
  });
});

describe('the loop', () => {
  it.each([480, 4801, 200_000])('of %i frames is seamless', async (frames) => {
    const span = [7001, 7001 + frames];
    play(counting, { fromFrame: span[0], endFrame: span[1], loopStartFrame: span[0] });
    await pass(9000);
    const passes = runs().slice(0, -1);
    expect(passes.length).toBeGreaterThanOrEqual(Math.floor((8.9 * RATE) / frames));
    expect(passes).toEqual(passes.map(() => span));
  });

  it('takes new edges from its next pass', async () => {
    play(counting, { fromFrame: 10_000, endFrame: 58_000, loopStartFrame: 10_000 });
    await pass(300);
    player.update({ endFrame: 40_000, loopStartFrame: 15_000 });
    await pass(1000);
    expect(runs().slice(0, 2)).toEqual([
      [10_000, 40_000],
      [15_000, 40_000],
    ]);
  });

  it('can be switched on just before the end, and off again', async () => {
    play(counting, { endFrame: 24_000 });
    await pass(460);
    player.update({ loopStartFrame: 0 });
    await pass(300);
    player.update({ loopStartFrame: null });
    await pass(500);
    expect(runs()).toEqual([
      [0, 24_000],
      [0, 24_000],
    ]);
    expect(playerStore.getState()).toMatchObject({ playing: false, stoppedAtFrame: 24_000 });
  });

  it.each([
    ['end', { loopStartFrame: 0, endFrame: 20_000 }],
    ['start', { loopStartFrame: 200_000, endFrame: 220_000 }],
  ])('wraps when its %s passes the playhead', async (_, edges) => {
    play(counting, { loopStartFrame: 0 });
    await pass(1000);
    player.update(edges);
    await pass(1200);
    expect(runs()).not.toContain('gap');
    expect(runs().at(-2)).toEqual([edges.loopStartFrame, edges.endFrame]);
  });

  it('ends, when off, as the end passes the playhead', async () => {
    play(counting);
    await pass(1000);
    player.update({ endFrame: 20_000 });
    await pass(150);
    expect(playerStore.getState()).toMatchObject({ playing: false, stoppedAtFrame: 20_000 });
    expect(rampedRuns()).toEqual([[0, expect.toSatisfy((frame) => frame < 1.1 * RATE)]]);
  });

  it('has no gap under any drag, and settles on the last edges', async () => {
    const move = fc.record({
      start: fc.nat(200_000),
      frames: fc.oneof(fc.integer({ min: 480, max: 2000 }), fc.integer({ min: 480, max: 20_000 })),
      afterMs: fc.nat(90),
    });
    const drag = fc.asyncProperty(
      fc.array(move, { minLength: 1, maxLength: 25, size: 'max' }),
      fc.nat(40),
      async (moves, readMs) => {
        await release();
        play(
          slowed(counting, () => readMs),
          { endFrame: 30_000, loopStartFrame: 0 },
        );
        for (const { start, frames, afterMs } of moves) {
          await pass(afterMs);
          player.update({ loopStartFrame: start, endFrame: start + frames });
        }
        await pass(2000);
        const { start, frames } = moves.at(-1)!;
        expect(runs()).not.toContain('gap');
        expect(runs().at(-2)).toEqual([start, start + frames]);
      },
    );
    await fc.assert(drag, { seed: 3, numRuns: 40 });
  });

  it('repeats and skips nothing while a far edge is dragged, and frees its voices', async () => {
    play(counting, { loopStartFrame: 0 });
    for (let frame = 0; frame < 200; frame++) {
      await pass(16);
      player.update({ endFrame: 900_000 - frame * 100 });
    }
    expect(runs()).toEqual([[0, player.positionFrame()]]);
    expect(context().sources.length).toBeLessThanOrEqual(3);
  });
});

describe('A/B', () => {
  it('switches within 120 ms, at the same position, with no click', async () => {
    const original = sine(100, RATE, 5, 0.2);
    const reader = memoryReader([original], RATE);
    play(reader, { fromFrame: 1 });
    await pass(1003);
    const askedFrame = player.positionFrame();
    player.update({
      sound: altered(reader, (samples) => samples.map((channel) => channel.map((x) => 4 * x))),
    });
    await pass(1000);

    const sound = withoutOuterSilence(heard()[0]);
    const expected = original.subarray(1, sound.length + 1);
    const switchedFrame = askedFrame + 0.12 * RATE;
    expect(sound.subarray(0, askedFrame - 1)).toEqual(expected.subarray(0, askedFrame - 1));
    expect(sound.subarray(switchedFrame)).toEqual(
      expected.subarray(switchedFrame).map((sample) => sample * 4),
    );
    expect(largestStep(sound)).toBeLessThan(0.015);
  });

  it('goes from stereo to a mono mix and back', async () => {
    const reader = memoryReader([steady(0.5), steady(0.25)], RATE);
    const lastFrame = () => heard().map((side) => side.at(-1));
    play(reader, {
      sound: altered(reader, ([left, right]) => [left.map((x, i) => (x + right[i]) / 2)]),
    });
    await pass(300);
    expect(lastFrame()).toEqual([0.375, 0.375]);
    player.update({ sound: wholeSound(reader) });
    await pass(150);
    expect(lastFrame()).toEqual([0.5, 0.25]);
  });

  it.each([4000, 192000])('does not disturb a resampled source, at %i Hz', async (rate) => {
    const reader = memoryReader([sine(200, rate, 3)], rate);
    play(reader);
    for (let change = 0; change < 10; change++) {
      await pass(107);
      player.update({ sound: wholeSound(reader) });
    }
    const steepestStep = (0.5 * 2 * Math.PI * 200) / context().sampleRate;
    expect(largestStep(heard()[0].subarray(0.1 * context().sampleRate))).toBeLessThan(
      steepestStep * 1.01,
    );
  });
});

describe('every source', () => {
  it.each([4000, 7350, 8000, 11025, 44100, 96000, 176400, 192000])(
    'keeps its pitch and length at %i Hz',
    async (rate) => {
      play(memoryReader([sine(440, rate, 1)], rate));
      await pass(1200);
      const { sampleRate } = context();
      expect(pitchHz(heard()[0], sampleRate)).toBeCloseTo(440, 0);
      expect(withoutOuterSilence(heard()[0]).length / sampleRate).toBeCloseTo(1, 2);
      expect(playerStore.getState().stoppedAtFrame).toBe(rate);
    },
  );

  it.each([1, 2, 3, 6, 8])('sounds each of %i channels, and never overloads', async (count) => {
    async function peakHeard(levelOf: (channel: number) => number) {
      await release();
      const samples: Samples = Array.from({ length: count }, (_, c) => steady(levelOf(c), 480));
      play(memoryReader(samples, RATE));
      await pass(100);
      return Math.max(...heard().map(peakOf));
    }
    for (let only = 0; only < count; only++) {
      expect(await peakHeard((channel) => +(channel === only))).toBeGreaterThanOrEqual(1 / 8);
    }
    expect(await peakHeard(() => 1)).toBeCloseTo(1, 6);
  });
});

describe('a slow device', () => {
  const stallsAtFiveSeconds = (ms: number) =>
    slowed(counting, (startFrame) => (startFrame === 5 * RATE ? ms : 0));

  it('rides out a stall of two and a half seconds', async () => {
    play(stallsAtFiveSeconds(2500), { endFrame: 8 * RATE });
    await pass(8200);
    expect(runs()).toEqual([[0, 8 * RATE]]);
  });

  it('waits out a longer one with the playhead still, and skips nothing', async () => {
    play(stallsAtFiveSeconds(5000), { endFrame: 8 * RATE });
    await pass(6000);
    const waitingFrame = player.positionFrame();
    await pass(5000);
    expect(rampedRuns()).toEqual([[0, waitingFrame], 'gap', [waitingFrame, 8 * RATE]]);
  });

  it('keeps up with a drag when rendering takes half of real time', async () => {
    phone.checkpointMs = 45;
    play(counting, { loopStartFrame: 0 });
    for (let frame = 0; frame < 400; frame++) {
      await pass(16);
      player.update({ endFrame: 900_000 - frame });
    }
    expect(runs()).toEqual([[0, player.positionFrame()]]);
  });

  it('shows why a read failed, until the next play', async () => {
    const read = () => Promise.reject(new Fault('missing-file', 'The audio file is missing'));
    play({ ...counting, read }, { fromFrame: 77 });
    await pass(50);
    expect(playerStore.getState()).toEqual({
      playing: false,
      stoppedAtFrame: 77,
      error: 'The audio file is missing',
    });
    play(counting);
    expect(playerStore.getState().error).toBeNull();
  });
});

describe('snatches', () => {
  it('come from under the finger, without clicks, and are not playing', async () => {
    const reader = memoryReader([steady(0.5).fill(-0.5, 2 * RATE)], RATE);
    for (let move = 0; move < 40; move++) {
      player.snatch(reader, move < 39 ? move * 1000 : 3 * RATE);
      await pass(16);
    }
    await pass(600);
    const sound = withoutOuterSilence(heard()[0]);
    expect(playerStore.getState().playing).toBe(false);
    expect(largestStep(heard()[0])).toBeLessThan(0.002);
    expect([sound[1000], sound.at(-1000), peakOf(sound)]).toEqual([0.5, -0.5, 0.5]);
    expect(sound.length / RATE).toBeLessThan(0.85);
    expect(context().sources).toEqual([]);
  });

  it('are silent at the end of the file', async () => {
    player.snatch(counting, counting.frameCount);
    await pass(200);
    expect(runs()).toEqual([]);
    expect(playerStore.getState().error).toBeNull();
  });
});

describe('the phone', () => {
  it.each([
    ['audio focus is lost', () => audioDevice.emit('interruption', { type: 'began' })],
    [
      'an iPhone is unplugged',
      () => audioDevice.emit('routeChange', { reason: 'OldDeviceUnavailable' }),
    ],
    ['an Android phone is unplugged', () => phone.unplug.forEach((listener) => listener())],
    ['the app leaves the screen', () => phone.background.forEach((listener) => listener(true))],
  ])('pauses when %s, and plays on when asked', async (_, interrupt) => {
    play(counting, { endFrame: RATE });
    await pass(500);
    interrupt();
    await pass(200);
    const { playing, stoppedAtFrame } = playerStore.getState();
    expect([playing, audioDevice.hasFocus, context().state]).toEqual([false, false, 'suspended']);

    play(counting, { fromFrame: stoppedAtFrame, endFrame: RATE });
    await pass(1000);
    expect(audioDevice.hasFocus).toBe(true);
    expect(runs()).toEqual([[0, stoppedAtFrame], 'gap', [stoppedAtFrame, RATE]]);
  });

  it('plays on when headphones are plugged in, whatever the silent switch says', async () => {
    play(counting);
    await pass(100);
    audioDevice.emit('routeChange', { reason: 'NewDeviceAvailable' });
    expect(playerStore.getState().playing).toBe(true);
    expect(audioDevice.iosCategory).toBe('playback');
  });

  it('says so when a call holds the sound', async () => {
    audioDevice.refusesSession = true;
    play(counting);
    await pass(100);
    expect(playerStore.getState().playing).toBe(false);
    expect(playerStore.getState().error).toMatch(/A call/);
  });

  it('lets other apps play soon after a pause', async () => {
    play(counting);
    await pass(100);
    player.pause();
    await pass(5100);
    expect([audioDevice.hasFocus, context().state]).toEqual([false, 'suspended']);
  });

  it('holds nothing after release', async () => {
    play(counting);
    await pass(100);
    await release();
    expect(playerStore.getState().playing).toBe(false);
    expect(context().state).toBe('closed');
    expect([audioDevice.hasFocus, audioDevice.sessionActive]).toEqual([false, false]);
    expect(audioDevice.listeners.size + phone.unplug.size + phone.background.size).toBe(0);
    expect(vi.getTimerCount()).toBe(0);
  });

  it('keeps focus when one project opens straight after another', async () => {
    play(counting);
    await pass(100);
    play(memoryReader([steady(0.5)], 44100));
    await pass(100);
    expect([audioDevice.hasFocus, audioDevice.sessionActive]).toEqual([true, true]);
  });
});

it('lets the visualizations listen only while it plays', async () => {
  const sound = createSoundFrame();
  play(memoryReader([sine(3000, 192000, 1)], 192000));
  await pass(300);
  expect(player.listen(sound)).toBe(true);
  expect(spectralCentroidHz(sound)! / 3000).toBeCloseTo(1, 2);
  player.pause();
  expect(player.listen(sound)).toBe(false);
});
