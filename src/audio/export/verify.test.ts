import { execFileSync } from 'node:child_process';
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';

import { Cancelled } from '@/audio/errors';
import { resampledReader } from '@/audio/resample';
import { fromDb, toDb } from '@/audio/samples';
import { probePcm } from '@/audio/source/pcm';
import type { Decode } from '@/audio/source/types';
import type { AudioReader, FormatId, Samples } from '@/audio/types';
import { writeWav } from '@/audio/wav';
import { decode as phoneDecode } from '@/platform/decoder';
import { spliceOf } from '@/trim/splice';
import { taskToVerify } from '@test/exportTask';
import { freeJob, memoryFile, memoryReader } from '@test/memory';
import { ffmpeg, ffmpegDecode, SHARED_AUDIO_DIR, sharedManifest, tempDir } from '@test/reference';
import { seededRandom } from '@test/signals';

import { FORMATS } from './formats';
import type { ExportTask } from './formats/types';
import { passingTargetDb } from './passingTarget';
import { verifyExport } from './verify';

const RATE = 48000;
const folder = tempDir();
const random = seededRandom(7);

const signal = (
  seconds: number,
  at: (time: number, channel: number) => number,
  channels = 2,
): Samples =>
  Array.from({ length: channels }, (_, channel) =>
    Float32Array.from({ length: Math.round(seconds * RATE) }, (_, frame) =>
      at(frame / RATE, channel),
    ),
  );
const sine = (hertz: number, time: number) => 0.6 * Math.sin(2 * Math.PI * hertz * time);
const hiss = () => random() - 0.5;
const fade = (time: number) => Math.min(1, time / 0.5, (1 - time) / 0.5);

function speech() {
  const path = join(folder, 'speech.wav');
  execFileSync('espeak-ng', ['-w', path, 'Six sharp splices, cut to fit.']);
  ffmpeg(
    '-i',
    path,
    '-ss',
    '0.13',
    '-t',
    '1.3',
    '-ar',
    String(RATE),
    '-af',
    'volume=0.8',
    `${path}.48.wav`,
  );
  return ffmpegDecode(`${path}.48.wav`).samples;
}

/** Periods of 375 and 1000 Hz divide the usual encoder delays, so only their ends show a shift. */
const SOUNDS: Record<string, Samples> = {
  speech: speech(),
  'a 375 Hz tone': signal(1, (time) => sine(375, time)),
  'a faded 1 kHz tone': signal(1, (time) => sine(1000, time) * fade(time)),
  'a 12 kHz tone': signal(1, (time) => sine(12000, time + 0.00001)),
  'a tone between silences': signal(1, (time) => (time > 0.2 && time < 0.8 ? sine(375, time) : 0)),
  'a click between silences': signal(1, (time) => (time === 0.25 ? 0.9 : 0), 1),
  noise: signal(1, hiss),
  'faded noise': signal(1, (time) => hiss() * fade(time)),
  'quiet noise': signal(1, () => hiss() / 100),
  'noise in one channel': signal(1, (_, channel) => hiss() * channel),
  '10 ms of tone': signal(0.01, (time) => sine(440, time)),
  '10 ms of noise': signal(0.01, hiss),
};

async function render(reader: AudioReader, format: FormatId, ...encoderFlags: string[]) {
  const wav = memoryFile();
  const rendered = await writeWav(reader, wav, format === 'wav24' ? 24 : 16, freeJob);
  if (format !== 'm4a') return { rendered, bytes: wav.contents() };
  const [wavPath, m4aPath] = ['in.wav', 'out.m4a'].map((name) => join(folder, name));
  writeFileSync(wavPath, wav.contents());
  ffmpeg(
    '-i',
    wavPath,
    '-c:a',
    'aac',
    '-b:a',
    '128k',
    '-movflags',
    '+faststart',
    ...encoderFlags,
    m4aPath,
  );
  return { rendered, bytes: new Uint8Array(readFileSync(m4aPath)) };
}

interface Mishap {
  /** Written in place of the expected audio. */
  written?: AudioReader;
  encoderFlags?: string[];
  damage?: (bytes: Uint8Array) => Uint8Array;
  decode?: Decode;
  task?: Partial<ExportTask>;
}

async function exportAndVerify(expected: AudioReader, format: FormatId, mishap: Mishap = {}) {
  const {
    written = expected,
    encoderFlags = [],
    damage = (same) => same,
    decode = phoneDecode,
  } = mishap;
  const { rendered, bytes } = await render(written, format, ...encoderFlags);
  const file = memoryFile(damage(bytes));
  const result = await verifyExport(
    {
      file,
      format: FORMATS[format],
      task: { ...taskToVerify(expected, decode), ...mishap.task },
      rendered,
    },
    freeJob,
  );
  const failed = result.items.filter((item) => !item.passed).map((item) => item.id);
  expect(result.failureReason === null).toBe(failed.length === 0);
  return {
    ...result,
    failed,
    peak: rendered.peak,
    measured: Object.fromEntries(result.items.map((item) => [item.id, item.measured])),
  };
}

const readerOf = (samples: Samples, rate = RATE) => memoryReader(samples, rate);
const shifted = (reader: AudioReader, frames: number): AudioReader => ({
  ...reader,
  read: (start, end, job) => reader.read(start - frames, end - frames, job),
});

describe.each<FormatId>(['wav16', 'wav24', 'm4a'])('%s', (format) => {
  const samples = signal(
    3,
    (time, channel) => sine(300 + 170 * channel, time * (1 + time)) + hiss() / 50,
  );
  const expected = readerOf(samples);
  const verify = (mishap?: Mishap) => exportAndVerify(expected, format, mishap);

  it('passes every item', async () => {
    const result = await verify();
    expect(result.failed).toEqual([]);
    expect(result.items.map((item) => item.id)).toEqual([
      'decodes',
      'sampleRate',
      'channels',
      'duration',
      'clipping',
      'edges',
    ]);
    expect(Math.abs(result.actualDurationMs - 3000)).toBeLessThanOrEqual(format === 'm4a' ? 22 : 0);
    expect(result.measured).toMatchObject({ sampleRate: '48000 Hz', channels: '2' });
    expect(result.measured.clipping).toMatch(
      format === 'm4a' ? /^0 clipped, decoded peak −/ : '0 clipped, peak −4.29 dBFS',
    );
  });

  it('fails a truncated file', async () => {
    const { failed } = await verify({ damage: (bytes) => bytes.subarray(0, bytes.length * 0.9) });
    expect(failed).toEqual(['decodes', 'duration', 'edges']);
  });

  it('fails a file that is not audio', async () => {
    expect((await verify({ damage: (bytes) => bytes.fill(65) })).failed).toEqual(['decodes']);
    expect((await verify({ damage: () => new Uint8Array(0) })).failed).toEqual(['decodes']);
  });

  it("fails a file that the device's decoder refuses", async () => {
    const { failed } = await verify({ decode: () => Promise.reject(new Error('refused')) });
    expect(failed).toEqual(['decodes']);
  });

  it('fails the wrong rate', async () => {
    const { failed, failureReason } = await verify({ written: resampledReader(expected, 44100) });
    expect(failed).toEqual(['sampleRate', 'edges']);
    expect(failureReason).toBe('The file is 44100 Hz, not 48000 Hz.');
  });

  it('fails the wrong channels', async () => {
    expect((await verify({ written: readerOf([samples[0]]) })).failed).toEqual([
      'channels',
      'edges',
    ]);
    expect((await verify({ written: readerOf([samples[1], samples[0]]) })).failed).toEqual([
      'edges',
    ]);
  });

  it('fails a file that runs long', async () => {
    const frameCount = expected.frameCount + (format === 'm4a' ? 2450 : 49);
    expect((await verify({ written: { ...expected, frameCount } })).failed).toEqual(['duration']);
  });

  it('fails a clipped file, and counts its clipped samples', async () => {
    const clipped = samples.map((channel) => channel.slice().fill(-1.2, 70_000, 70_003));
    const { failed, failureReason, peak } = await exportAndVerify(readerOf(clipped), format);
    expect(failed).toEqual(['clipping']);
    expect(failureReason).toBe('The file has 6 clipped samples.');
    expect(peak).toBeCloseTo(1.2);
  });

  it('fails a shifted file of the right length', async () => {
    for (const frames of format === 'm4a' ? [96, -1024] : [1, -1]) {
      const { failed, measured } = await verify({ written: shifted(expected, frames) });
      expect(failed).toEqual(['edges']);
      if (format === 'm4a') expect(measured.edges).toBe('Shifted in time');
    }
  });

  it('stops when it is cancelled', async () => {
    const { rendered, bytes } = await render(expected, format);
    const request = {
      file: memoryFile(bytes),
      format: FORMATS[format],
      task: taskToVerify(expected, phoneDecode),
      rendered,
    };
    const job = { ...freeJob, checkpoint: () => Promise.reject(new Cancelled()) };
    await expect(verifyExport(request, job)).rejects.toThrow(Cancelled);
  });
});

describe('WAV', () => {
  it.each([
    [1, 2000],
    [3, 8000],
    [5, 44100],
    [6, 96000],
    [7, 192000],
    [8, 768000],
  ])('passes %i channels at %i Hz', async (channels, rate) => {
    const reader = readerOf(signal(0.4001, hiss, channels), rate);
    expect((await exportAndVerify(reader, channels % 2 ? 'wav24' : 'wav16')).failed).toEqual([]);
  });

  it('judges clipping on the file, down to one sample', async () => {
    const at = 2 ** 20 - ((2 ** 20 - 44) % 3);
    const damage = (bytes: Uint8Array) => (bytes.set([0xff, 0xff, 0x7f], at), bytes);
    const { failed, measured } = await exportAndVerify(readerOf(signal(5, hiss)), 'wav24', {
      damage,
    });
    expect(failed).toContain('clipping');
    expect(measured.clipping).toMatch(/^1 clipped/);
  });

  it('fails one wrong sample at a join', async () => {
    const samples = signal(3, (time) => sine(300, time) * (1 - time / 4));
    const written = readerOf(
      samples.map((channel) => channel.slice().fill(0.01, 100_100, 100_101)),
    );
    const splice = spliceOf({ startFrame: 0, endFrame: 145_000 }, [
      { startFrame: 100_000, endFrame: 101_000 },
    ]);
    const { measured } = await exportAndVerify(readerOf(samples), 'wav16', {
      written,
      task: { splice },
    });
    expect(measured.edges).toBe('Different at a join');
  });

  it("fails one wrong bit anywhere in a copy of the source's bytes", async () => {
    const sourceBytes = memoryFile((await render(readerOf(signal(3, hiss)), 'wav16')).bytes);
    const { reader } = (await probePcm(sourceBytes))!;
    const task = {
      sourceBytes,
      sourceReader: { ...reader, packetRun: async () => 'samples' as const, close: async () => {} },
      repaired: false,
      indexedLevel: async () => ({ peak: 0.5, clippedSamples: 0 }),
    };
    const damage = (bytes: Uint8Array) => ((bytes[400_000] ^= 1), bytes);
    expect((await exportAndVerify(reader, 'wav16', { task })).failed).toEqual([]);
    expect((await exportAndVerify(reader, 'wav16', { task, damage })).failed).toEqual(['edges']);
  });

  it('sees a shift where both ends and the middle are silent', async () => {
    const reader = readerOf(SOUNDS['a click between silences']);
    expect(
      (await exportAndVerify(reader, 'wav16', { written: shifted(reader, 1) })).failed,
    ).toEqual(['edges']);
  });

  it('fails the wrong depth, and samples that the device decodes differently', async () => {
    const reader = readerOf(SOUNDS.noise);
    const { bytes } = await render(reader, 'wav16');
    expect((await exportAndVerify(reader, 'wav24', { damage: () => bytes })).failed).toEqual([
      'decodes',
    ]);
    const decode: Decode = async (file, hints) => {
      const audio = await phoneDecode(file, hints);
      return { ...audio, samples: audio.samples.reverse() };
    };
    expect((await exportAndVerify(reader, 'wav16', { decode })).failed).toEqual(['decodes']);
  });
});

describe('M4A', () => {
  it.each(Object.keys(SOUNDS))('of %s passes in place, and fails behind priming', async (name) => {
    const reader = readerOf(SOUNDS[name]);
    expect((await exportAndVerify(reader, 'm4a')).measured).toMatchObject({
      decodes: 'Yes',
      edges: 'Same as the clip',
    });
    expect(
      (await exportAndVerify(reader, 'm4a', { encoderFlags: ['-use_editlist', '0'] })).failed,
    ).toEqual(['edges']);
    expect(
      (await exportAndVerify(reader, 'm4a', { written: shifted(reader, 2112) })).failed,
    ).toEqual(['edges']);
  });

  it.each(
    Object.entries({
      silence: signal(1, () => 0),
      'a tone above what the encoder keeps': signal(1, (time) => sine(21000, time)),
      'a loud square wave, which AAC overshoots': signal(
        1,
        (time) => 0.99 * Math.sign(sine(200, time)),
      ),
      'a constant offset': signal(1, () => 0.3),
    }),
  )('of %s passes', async (_, samples) => {
    expect((await exportAndVerify(readerOf(samples), 'm4a')).failed).toEqual([]);
  });

  it('fails a file with 10 ms of noise just after its start', async () => {
    const tone = signal(0.05, (time) => sine(500, time));
    const written = readerOf(
      tone.map((channel) => channel.map((sample, i) => (i > 448 && i < 928 ? hiss() : sample))),
    );
    expect((await exportAndVerify(readerOf(tone), 'm4a', { written })).failed).toEqual(['edges']);
  });

  it.each([
    { level: 0.09, failed: [] },
    { level: 0.45, failed: ['edges'] },
  ])('judges $level of a click spread into the silent start', async ({ level, failed }) => {
    // Tone pips, of which AAC keeps all; the first 40 ms are what is compared.
    const pip = (time: number, at: number) =>
      time > at && time < at + 0.002 ? Math.sin(2 * Math.PI * 1000 * time) : 0;
    const click = signal(1, (time) => 0.9 * pip(time, 0.045));
    const written = readerOf(
      signal(1, (time) => 0.9 * pip(time, 0.045) + level * pip(time, 0.037)),
    );
    expect((await exportAndVerify(readerOf(click), 'm4a', { written })).failed).toEqual(failed);
  });

  const recordings = [
    'vorbis-music-song.ogg',
    'vorbis-field-whale.ogg',
    'mp3-cbr-speech.mp3',
    'wav-s16-stereo-art.wav',
  ];
  it.skipIf(sharedManifest().length === 0).each(recordings)(
    'of %s passes (skipped where ../shared/audio is absent)',
    async (name) => {
      const path = join(folder, 'recording.wav');
      ffmpeg(
        '-ss',
        '4.321',
        '-i',
        join(SHARED_AUDIO_DIR, name),
        '-t',
        '1',
        '-ar',
        '44100',
        '-af',
        'volume=0.7',
        path,
      );
      const reader = readerOf(ffmpegDecode(path).samples, 44100);
      // As in the app, silence goes first: this encoder puts a click into a sound in its first packet.
      const encoderFlags = ['-af', 'adelay=1024S:all=1,asetpts=PTS-1024'];
      expect((await exportAndVerify(reader, 'm4a', { encoderFlags })).failed).toEqual([]);
    },
  );
});

describe('passingTargetDb', () => {
  it('gives the highest target, in tenths of a decibel, that passes after a change of rate', async () => {
    // At a quarter of the rate and 45° out of step, the wave's crests lie 3 dB over its samples.
    const normalizedTo = (targetDb: number) => {
      const wave = (time: number) =>
        Math.SQRT2 * Math.sin(2 * Math.PI * 12000 * time + Math.PI / 4);
      return resampledReader(
        readerOf(signal(1, (time) => fromDb(targetDb) * wave(time) * fade(time))),
        44100,
      );
    };
    const first = await exportAndVerify(normalizedTo(-1), 'wav16');
    expect(first.failed).toEqual(['clipping']);
    expect(toDb(first.peak)).toBeCloseTo(2, 1);

    const targetDb = passingTargetDb(-1, first.peak)!;
    expect(targetDb).toBe(-3.1);
    expect((await exportAndVerify(normalizedTo(targetDb), 'wav16')).failed).toEqual([]);
    expect((await exportAndVerify(normalizedTo(targetDb + 0.1), 'wav16')).failed).toEqual([
      'clipping',
    ]);
  });

  it('has none to give where nothing clipped', () => {
    expect(passingTargetDb(-1, 0.99)).toBeNull();
  });
});
