// "Original quality" of lossless sources, held to ffmpeg at 64 bits so that no lost bit can hide.
import { execFileSync } from 'node:child_process';
import { join } from 'node:path';

import { expect, test } from 'vitest';

import type { Edit } from '@/audio/edit';
import type { FrameSpan } from '@/trim/types';
import { launchWithProject, makeAudio, privateFolder, WAV16 } from '@test/app/launch';
import { ffmpeg, seededRandom, SHARED_AUDIO_DIR, sharedManifest, sox } from '@test/reference';

const samplesOf = (path: string) => ffmpeg('-i', path, '-map', '0:a:0', '-f', 'f64le', '-');

const codecOf = (path: string) =>
  String(
    execFileSync('ffprobe', [
      ...'-v error -show_entries stream=codec_name -of csv=p=0'.split(' '),
      path,
    ]),
  ).trim();

async function open(path: string) {
  const { app, id } = await launchWithProject('ios', path);
  const {
    source,
    clips: [clip],
  } = app.findRecord(id)!;
  const cutOf = (span: FrameSpan) => ({ ...clip.edit.cut, ...span });
  const frameBytes = source.channels * 8;

  async function exportOriginal(
    span: FrameSpan,
    removed: FrameSpan[] = [],
    repair: Partial<Edit['repair']> = {},
  ) {
    const edit = {
      ...clip.edit,
      cut: cutOf(span),
      removed: removed.map(cutOf),
      repair: { ...clip.edit.repair, ...repair },
    };
    const [exported] = await app.exportClips(id, [{ ...clip, edit }], {
      ...WAV16,
      format: 'original',
    });
    expect(exported).toMatchObject({ format: 'wavOriginal', failureReason: null });
    return { ...exported, path: join(privateFolder(), exported.privateUri) };
  }
  const frames = (samples: Buffer, startFrame: number, endFrame: number) =>
    samples.subarray(startFrame * frameBytes, endFrame * frameBytes);
  return { source, exportOriginal, frames };
}

const noisy = (name: string, codec: string, gain = 1) =>
  makeAudio(name, 1, 440, '-af', `aeval=${gain}*(val(0)+random(0)/3)`, '-c:a', codec);

test.each([
  ['a.wav', 'pcm_u8', 'pcm_u8'],
  ['a.aiff', 'pcm_s8', 'pcm_u8'],
  ['a.wav', 'pcm_mulaw', 'pcm_s16le'],
  ['a.aiff', 'pcm_s24be', 'pcm_s24le'],
  ['a.wav', 'pcm_s32le', 'pcm_s32le'],
  ['a.caf', 'pcm_f32be', 'pcm_f32le'],
  ['a.wav', 'pcm_f64le', 'pcm_f64le'],
  ['a.flac', 'flac', 'pcm_s24le'],
  ['a.m4a', 'alac', 'pcm_s24le'],
])(
  "%s of %s becomes %s, with the source's samples up to 5 ms from a join",
  async (name, codec, written) => {
    const path = noisy(name, codec);
    const { exportOriginal, frames } = await open(path);
    const exported = await exportOriginal({ startFrame: 1001, endFrame: 40_000 }, [
      { startFrame: 11_001, endFrame: 20_000 },
    ]);
    expect(codecOf(exported.path)).toBe(written);

    const [wanted, found] = [path, exported.path].map(samplesOf);
    expect(frames(found, 0, 9760).equals(frames(wanted, 1001, 10_761))).toBe(true);
    expect(frames(found, 9760, 10_000).equals(frames(wanted, 10_761, 11_001))).toBe(false);
    expect(frames(found, 10_240, Infinity).equals(frames(wanted, 20_240, 40_000))).toBe(true);
  },
);

test('levels over full scale are kept and shown, until a repair brings the clipping rule back', async () => {
  const { exportOriginal } = await open(noisy('over.wav', 'pcm_f32le', 8));
  const peakOf = (path: string) =>
    new Float64Array(Uint8Array.from(samplesOf(path)).buffer).reduce((a, b) => Math.max(a, b));
  const whole = { startFrame: 0, endFrame: 48_000 };

  const copy = await exportOriginal(whole);
  expect(peakOf(copy.path)).toBeGreaterThan(2);
  expect(copy.verification.find(({ id }) => id === 'clipping')!.measured).toMatch(
    /^\d+ clipped in the source/,
  );

  const faded = await exportOriginal(whole, [], { fadeInMs: 100 });
  expect([codecOf(faded.path), peakOf(faded.path)]).toEqual([
    'pcm_f32le',
    expect.closeTo(0.891, 3),
  ]);
});

const LOSSLESS = sharedManifest()
  .map(({ name }) => name)
  .filter((file) => /^(wav|aif|flac)|alac/.test(file) && !file.includes('adpcm'));

test.each(LOSSLESS)(
  '%s keeps every sample, from its first frame, to its last, and in 10 ms',
  async (file) => {
    const path = join(SHARED_AUDIO_DIR, file);
    const { source, exportOriginal, frames } = await open(path);
    const { frameCount, sampleRate } = source;
    const random = seededRandom(frameCount);
    const shortest = Math.ceil(sampleRate / 100);
    const length = shortest + Math.floor(random() * Math.min(sampleRate, frameCount - shortest));
    const middle = Math.floor(random() * (frameCount - shortest));
    // Some versions of ffmpeg read RIFX samples in the wrong byte order.
    const wanted = file.includes('rifx') ? sox(path, '-L', '-t', 'f64', '-') : samplesOf(path);
    for (const [startFrame, endFrame] of [
      [0, length],
      [frameCount - length, frameCount],
      [middle, middle + shortest],
    ]) {
      const exported = await exportOriginal({ startFrame, endFrame });
      expect(samplesOf(exported.path).equals(frames(wanted, startFrame, endFrame))).toBe(true);
    }
  },
);
