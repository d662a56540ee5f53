// What every device's decoder must get right. Run on the phone's by vitest, on Chromium's by Playwright.
import assert from 'node:assert/strict';
import { join } from 'node:path';

import type { TrackChoice } from '@/audio/source';
import type { Samples, SourceDetails } from '@/audio/types';

import { ffmpeg, SHARED_AUDIO_DIR, sharedManifest, snrDb, sox, splitChannels } from '../reference';
import { assertSameButForNoise } from './noise';
import { type Recipe, record } from './recordings';

export interface OpenedFile {
  choice: TrackChoice;
  details: SourceDetails;
  /** What decoding has reported so far, beyond the details' own spans. */
  foundDamage(): Promise<SourceDetails['damagedSpans']>;
  read(startFrame: number, endFrame: number): Promise<Samples>;
}

export type OpenFile = (path: string, trackIndex?: number) => Promise<OpenedFile>;

export interface FormatCase {
  name: string;
  path(): string;
  check(open: OpenFile): Promise<void>;
}

const LOSSLESS = /^(pcm|flac|alac)/;
const MIN_LOSSY_SNR_DB = 40;

/**
 * Opus leaves part of speech decoding open, and ffmpeg's own decoder differs there from libopus,
 * which devices use. So for Opus, ffmpeg is asked to use libopus too.
 */
export function referenceDecode(path: string, codec: string, channels: number): Samples {
  const decoder = codec === 'opus' ? ['-c:a', 'libopus', '-request_sample_fmt', 'flt'] : [];
  return splitChannels(
    ffmpeg(...decoder, '-i', path, '-map', '0:a:0', '-f', 'f32le', '-'),
    channels,
  );
}

function assertMatches(
  actual: Samples,
  wanted: Samples,
  codec: string,
  where: string,
  hisses: boolean,
) {
  if (!LOSSLESS.test(codec)) {
    const snr = snrDb(wanted, actual);
    // In digital silence there is no signal to hold the rounding against.
    const isSilent = (samples: Samples) => samples.every((c) => c.every((x) => Math.abs(x) < 1e-5));
    if (snr >= MIN_LOSSY_SNR_DB || (isSilent(wanted) && isSilent(actual))) return;
    assert(hisses, `${where}: ${snr} dB`);
    return assertSameButForNoise(actual, wanted, where);
  }
  wanted.forEach((samples, channel) => {
    assert.equal(actual[channel].length, samples.length);
    const wrong = samples.findIndex((x, i) => !(Math.abs(x - actual[channel][i]) < 2 ** -24));
    assert.equal(wrong, -1, `${where}: channel ${channel} differs from frame ${wrong}`);
  });
}

export async function assertSpan(
  file: OpenedFile,
  whole: Samples,
  start: number,
  end: number,
  hisses = false,
) {
  const wanted = whole.map((channel) => channel.subarray(start, end));
  assertMatches(
    await file.read(start, end),
    wanted,
    file.details.codec,
    `${start} to ${end}`,
    hisses,
  );
}

/** Cuts from the middle, from frame 1, and up to the last frame. */
export async function assertCuts(file: OpenedFile, whole: Samples) {
  const frameCount = Math.min(file.details.frameCount, whole[0].length);
  const length = Math.min(140_001, frameCount >> 1);
  for (const start of [(frameCount - length) >> 1, 1, frameCount - length]) {
    await assertSpan(file, whole, start, start + length, file.details.codec === 'aac');
  }
  assert.deepEqual([...file.details.damagedSpans, ...(await file.foundDamage())], []);
}

function assertLength({ codec, frameCount, sampleRate }: SourceDetails, wantedFrames: number) {
  const allowedFrames = LOSSLESS.test(codec) ? 0 : 0.03 * sampleRate;
  assert(
    Math.abs(frameCount - wantedFrames) <= allowedFrames,
    `${frameCount}, not ${wantedFrames}`,
  );
}

export const realCases = (): FormatCase[] =>
  sharedManifest().map((entry) => {
    const path = join(SHARED_AUDIO_DIR, entry.name);
    const isRifx = entry.name.includes('rifx');
    async function check(open: OpenFile) {
      const file = await open(path);
      const { codec, bitDepth, sampleRate, channels, cutShort } = file.details;
      assert.deepEqual(
        { codec: isRifx ? codec.replace(/be$/, 'le') : codec, bitDepth, sampleRate, channels },
        {
          codec: entry.codec,
          bitDepth: entry.bitDepth,
          sampleRate: entry.sampleRate,
          channels: entry.channels,
        },
      );
      assert.equal(cutShort, entry.name.includes('cut-short'), 'cutShort');
      assertLength(file.details, entry.frames);
      // ffmpeg reads RIFX's big-endian samples as little-endian.
      const whole = isRifx
        ? splitChannels(sox(path, '-t', 'f32', '-L', '-'), channels)
        : referenceDecode(path, codec, channels);
      await assertCuts(file, whole);
    }
    return { name: entry.name, path: () => path, check };
  });

const FRAGMENTED = '-movflags frag_keyframe+empty_moov -frag_duration 1000000';

/** A name, the container and codec that it should open as, and how it is made. */
const MADE: [string, string, string, Recipe][] = [
  ['cbr.mp3', 'mp3', 'mp3', {}],
  ['vbr.mp3', 'mp3', 'mp3', { options: '-q:a 4' }],
  ['no-xing.mp3', 'mp3', 'mp3', { options: '-write_xing 0 -id3v2_version 0 -write_id3v1 1' }],
  ['thin.mp3', 'mp3', 'mp3', { options: '-b:a 8k', sampleRate: 24000, channels: 1 }],
  ['8k.mp3', 'mp3', 'mp3', { sampleRate: 8000, channels: 1, seconds: 20 }],
  ['blip.mp3', 'mp3', 'mp3', { seconds: 0.02 }],
  ['layer2.mp2', 'mp3', 'mp2', {}],
  ['mp3.wav', 'mp3', 'mp3', { options: '-c:a libmp3lame' }],
  ['aac.m4a', 'm4a', 'aac', {}],
  ['22k.m4a', 'm4a', 'aac', { options: '-movflags faststart', sampleRate: 22050, channels: 1 }],
  ['96k.m4a', 'm4a', 'aac', { sampleRate: 96000, seconds: 2 }],
  ['blip.m4a', 'm4a', 'aac', { seconds: 0.02 }],
  ['surround.m4a', 'm4a', 'aac', { channels: 6, seconds: 3.5 }],
  ['fragmented.m4a', 'm4a', 'aac', { options: FRAGMENTED }],
  ['alac.m4a', 'm4a', 'alac', { options: '-c:a alac -sample_fmt s16p' }],
  [
    'alac24.mov',
    'mov',
    'alac',
    { options: '-c:a alac -sample_fmt s32p', sampleRate: 96000, seconds: 2 },
  ],
  ['video.mov', 'mov', 'aac', { video: true }],
  ['pcm.mov', 'mov', 'pcm_s16be', { options: '-c:a pcm_s16be', video: true }],
  ['mp3.mp4', 'mp4', 'mp3', { options: '-c:a libmp3lame' }],
  ['opus.mp4', 'mp4', 'opus', { options: '-c:a libopus -strict -2', sampleRate: 48000 }],
  ['adts.aac', 'adts', 'aac', { options: '-write_id3v2 1' }],
  ['hiss.m4a', 'm4a', 'aac', { options: '-b:a 48k', hiss: [0, 7.3] }],
  ['hiss.aac', 'adts', 'aac', { options: '-b:a 24k', hiss: [0, 7.3], sampleRate: 22050 }],
  ['one-hiss.m4a', 'm4a', 'aac', { options: '-b:a 32k', hiss: [5, 5.2], channels: 1 }],
  ['aac.ts', 'ts', 'aac', { options: '-c:a aac' }],
  ['s16.flac', 'flac', 'flac', { options: '-sample_fmt s16' }],
  ['s24.flac', 'flac', 'flac', { sampleRate: 192000, seconds: 1.5 }],
  ['blip.flac', 'flac', 'flac', { seconds: 0.02 }],
  ['flac.oga', 'ogg', 'flac', { options: '-c:a flac -sample_fmt s16' }],
  ['vorbis.ogg', 'ogg', 'vorbis', {}],
  ['blip.ogg', 'ogg', 'vorbis', { seconds: 0.05 }],
  ['three.ogg', 'ogg', 'vorbis', { channels: 3, seconds: 1 }],
  ['surround.ogg', 'ogg', 'vorbis', { channels: 6, seconds: 3.5 }],
  ['quad.opus', 'ogg', 'opus', { sampleRate: 48000, channels: 4, seconds: 1 }],
  ['eight.ogg', 'ogg', 'vorbis', { channels: 8, seconds: 1 }],
  ['stereo.opus', 'ogg', 'opus', { sampleRate: 48000 }],
  [
    'voice.opus',
    'ogg',
    'opus',
    { options: '-b:a 32k -frame_duration 60', sampleRate: 48000, channels: 1 },
  ],
  ['surround.opus', 'ogg', 'opus', { sampleRate: 48000, channels: 6, seconds: 3.5 }],
  ['opus.webm', 'webm', 'opus', { sampleRate: 48000 }],
  ['vorbis.webm', 'webm', 'vorbis', { options: '-c:a libvorbis' }],
  ['aac.mkv', 'matroska', 'aac', { options: '-c:a aac', video: true }],
  ['flac.mka', 'matroska', 'flac', { options: '-c:a flac' }],
  ['s16.wav', 'wav', 'pcm_s16le', {}],
  ['s24.aiff', 'aiff', 'pcm_s24be', { options: '-c:a pcm_s24be' }],
];

export const madeCases = (): FormatCase[] =>
  MADE.map(([name, container, codec, recipe]) => {
    const path = () => record(name, recipe);
    async function check(open: OpenFile) {
      const file = await open(path());
      const samples = referenceDecode(path(), codec, recipe.channels ?? 2);
      const sampleRate = recipe.sampleRate ?? 44100;
      const { details } = file;
      assert.deepEqual(
        [details.container, details.codec, details.sampleRate, details.channels, details.cutShort],
        [container, codec, sampleRate, recipe.channels ?? 2, false],
      );
      // ffmpeg keeps an M4A's padding, so there the length that was recorded is the reference.
      const isPlainM4a = container === 'm4a' && recipe.options !== FRAGMENTED;
      if (isPlainM4a)
        assert.equal(details.frameCount, Math.round((recipe.seconds ?? 7.3) * sampleRate));
      else assertLength(details, samples[0].length);
      await assertCuts(file, samples);
    }
    return { name, path, check };
  });
