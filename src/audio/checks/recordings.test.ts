import { spawnSync } from 'node:child_process';
import { join } from 'node:path';
import { describe, expect, it } from 'vitest';

import { freeJob } from '@test/job';
import { memoryReader } from '@test/memory';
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
import { measureChecks } from '.';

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
