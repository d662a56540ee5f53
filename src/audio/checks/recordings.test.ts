import { spawnSync } from 'node:child_process';
import { existsSync } from 'node:fs';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';

import { freeJob, memoryReader } from '@test/memory';
import {
  SHARED_AUDIO_DIR,
  ffmpeg,
  ffmpegDecode,
  sharedManifest,
  snrDb,
  splitChannels,
} from '@test/reference';
import { planOf, requestFor } from '@test/madeUpAudio';

import { renderedReader } from '../repair';
import type { RepairSettings } from '../types';
import { failedChecks, measureChecks } from '.';

const NAMES = [
  'mp4-aac-6ch-multitrack.mp4',
  'flac-s24-96k.flac',
  'mp3-cbr-speech.mp3',
  'vorbis-field-whale.ogg',
  'wav-f64-over-full-scale.wav',

  'wav-s16-stereo-art.wav',
  'wav-u8-mono.wav',
];

/** What ffmpeg's astats filter prints under one heading, for each channel. */
function statsOf(path: string, filters: string) {
  const { stderr } = spawnSync(
    'ffmpeg',
    ['-i', path, '-vn', '-af', `${filters},astats=measure_overall=none`, '-f', 'null', '-'],
    { encoding: 'utf8' },
  );
  return (heading: string) =>
    [...stderr.matchAll(new RegExp(`\\] ${heading}: (\\S+)`, 'g'))].map((match) =>
      Number(match[1].replace('inf', 'Infinity')),
    );
}

describe.skipIf(sharedManifest().length === 0)(
  'real recordings (skipped without ../shared/audio)',
  () => {
    it.each(NAMES)('%s is measured and repaired as ffmpeg does it', async (name) => {
      const path = join(SHARED_AUDIO_DIR, name);
      const { samples, sampleRate } = ffmpegDecode(path);
      const reader = memoryReader(samples, sampleRate);
      const cut = {
        startFrame: Math.floor(reader.frameCount / 7),
        endFrame: Math.floor(reader.frameCount * 0.9),
      };
      const trim = `aformat=flt,asetpts=N,atrim=start_sample=${cut.startFrame}:end_sample=${cut.endFrame},asetpts=N`;

      const request = await requestFor(reader, {}, { cut });
      const { checks } = await measureChecks(request, await planOf(request, freeJob), freeJob);
      const stat = statsOf(path, trim);
      const offsets = stat('DC offset');
      expect(checks.peakDbfs).toBeCloseTo(Math.max(...stat('Peak level dB')), 4);
      expect(Math.abs(checks.dcOffset)).toBeCloseTo(Math.max(...offsets.map(Math.abs)), 5);
      // The filter takes out the offset much as the local mean does.
      const [leftDb, rightDb] = statsOf(path, `${trim},highpass=f=20:poles=1`)('RMS level dB');
      if (reader.channels > 1) expect(checks.channelImbalanceDb).toBeCloseTo(leftDb - rightDb, 1);

      const repair = {
        ...request.repair,
        removeDc: true,
        normalize: true,
        fadeInMs: 100,
        fadeOutMs: 200,
      };
      const plan = await planOf({ ...request, repair }, freeJob);
      const frames = cut.endFrame - cut.startFrame;
      const centred = `${trim},aeval=${offsets.map((offset, i) => `val(${i})-(${offset})`).join('|')}:c=same`;
      const gainDb = Math.min(24, -1 - Math.max(...statsOf(path, centred)('Peak level dB')));
      // ffmpeg's fade out reaches zero one frame after its stated end.
      const fades = `afade=in:ns=${plan.levels.fadeInFrames},afade=out:ss=${frames - 1 - plan.levels.fadeOutFrames}:ns=${plan.levels.fadeOutFrames}`;
      const expected = ffmpeg(
        '-i',
        path,
        '-vn',
        '-af',
        `${centred},volume=${gainDb}dB:precision=double,${fades}`,
        '-f',
        'f32le',
        '-',
      );
      const output = await renderedReader(reader, plan).read(0, frames, freeJob);
      expect(snrDb(splitChannels(expected, reader.channels), output)).toBeGreaterThan(80);
    });
  },
);

const SPEECH_ON_OFFSET = join(SHARED_AUDIO_DIR, '../cases/speech-with-offset.wav');

describe.skipIf(!existsSync(SPEECH_ON_OFFSET))('a repair (skipped without ../shared)', () => {
  async function checker(path: string) {
    const { samples, sampleRate } = ffmpegDecode(path);
    const request = await requestFor(memoryReader(samples, sampleRate), {}, { snapToZero: true });
    return async (repair: Partial<RepairSettings>) => {
      const report = await measureChecks(request, await planOf({ ...request, repair }), freeJob);
      const verdicts = Object.entries(failedChecks(report.checks));
      return { ...report, failed: verdicts.filter(([, fails]) => fails).map(([name]) => name) };
    };
  }

  it('clears its own check, of three that an offset does not hide', async () => {
    const check = await checker(SPEECH_ON_OFFSET);
    const { checks, failed } = await check({});
    expect(failed).toEqual(['dc', 'silence', 'imbalance']);
    expect(checks.channelImbalanceDb).toBeCloseTo(14, 0);
    expect(checks.headSilenceMs).toBe(1500);
    expect(Math.abs(checks.tailSilenceMs - 2300)).toBeLessThanOrEqual(50);
    expect((await check({ removeDc: true })).failed).toEqual(['silence', 'imbalance']);
    expect((await check({ trimSilence: true })).failed).toEqual(['dc', 'imbalance']);
    expect((await check({ toMono: true })).failed).toEqual(['dc', 'silence']);
  });

  it.each([{ toMono: true }, { normalize: true, normalizeTargetDb: -12 }])(
    'that leaves silence after %o names the lowest threshold that clears it',
    async (quieter) => {
      const check = await checker(join(SHARED_AUDIO_DIR, 'vorbis-music-jazz.ogg'));
      expect((await check({ trimSilence: true })).failed).not.toContain('silence');
      const repair = { trimSilence: true, ...quieter };
      const thresholdDb = (await check(repair)).clearingThresholdDb!;
      expect(thresholdDb).toBeGreaterThan(-60);
      expect((await check({ ...repair, silenceThresholdDb: thresholdDb - 1 })).failed).toContain(
        'silence',
      );
      expect((await check({ ...repair, silenceThresholdDb: thresholdDb })).failed).not.toContain(
        'silence',
      );
    },
  );
});
