// "Original quality" of lossless sources, held to ffmpeg at 64 bits so that no lost bit can hide.
import { readFileSync, writeFileSync } from 'node:fs';
import { join } from 'node:path';

import { expect, test } from 'vitest';

import type { Edit } from '@/audio/edit';
import type { FrameSpan } from '@/trim/types';
import { launchWithProject, makeAudio, privateFolder, WAV16 } from '@test/app/launch';
import { ffmpeg, SHARED_AUDIO_DIR, sharedManifest, sox, streamEntry } from '@test/reference';
import { seededRandom } from '@test/signals';

const samplesOf = (path: string) => ffmpeg('-i', path, '-map', '0:a:0', '-f', 'f64le', '-');

const codecOf = (path: string) => streamEntry(path, 'codec_name');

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
  ['a.mov', 'pcm_s32be', 'pcm_s32le'],
  ['a.mov', 'pcm_s16be', 'pcm_s16le'],
  ['a.mov', 'pcm_f64le', 'pcm_f64le'],
  ['a.mkv', 'pcm_s32le', 'pcm_s32le'],
  ['a.mkv', 'pcm_f64le', 'pcm_f64le'],
  ['a.avi', 'pcm_s32le', 'pcm_s32le'],
  ['a.wav', 'adpcm_ima_wav', 'pcm_s16le'],
  ['a.wav', 'adpcm_ms', 'pcm_s16le'],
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

/** Exports a whole file at original quality, and gives the format that was written and why. */
async function fallbackOf(path: string) {
  const { app, id } = await launchWithProject('ios', path);
  const exported = await app.exportClip(id, { ...WAV16, format: 'original' });
  expect(exported!.status).toBe('verified');
  return [exported!.format, ...app.exportStore.getState().outcomes[id]!.exports[0].notes];
}

test('32-bit sound with a gap is not passed off as the source’s own samples', async () => {
  const gap = ['-bsf:a', 'noise=drop=between(n\\,10\\,12)'];
  expect(await fallbackOf(makeAudio('gap.mkv', 1, 440, '-c:a', 'pcm_s32le', ...gap))).toEqual([
    'wav24',
    'The clip crosses a break in the source, so only 24 of its 32 bits can be kept.',
  ]);
});

test('nor is 32-bit ALAC', async () => {
  // ffmpeg writes no such file. Stored plainly, a 16-bit stereo packet has the bits of a 32-bit mono one.
  const options = '-ar 40960 -c:a alac -sample_fmt s16p -compression_level 0'.split(' ');
  const path = makeAudio('deep.m4a', 1, 440, ...options);
  const file = readFileSync(path);
  const configAt = file.lastIndexOf('alac') + 8;
  [file[configAt + 5], file[configAt + 9]] = [32, 1];
  const packetBytes = 4096 * 4 + 4;
  for (let packet = 0; packet < 10; packet++)
    file[file.indexOf('mdat') + 4 + packet * packetBytes] = 0;
  writeFileSync(path, file);
  expect(await fallbackOf(path)).toEqual([
    'wav24',
    'This device decodes only 24 of this ALAC file’s 32 bits.',
  ]);
});

const LOSSLESS = sharedManifest()
  .map(({ name }) => name)
  .filter((file) => /^(wav|aif|flac)|alac/.test(file));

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
