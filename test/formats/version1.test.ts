// Format version 1 misread these files. Its projects must go on hearing what their cuts were made on.
import { readFileSync } from 'node:fs';
import * as v from 'valibot';
import { describe, test } from 'vitest';

import { openSource } from '@/audio/source';
import { decode } from '@/platform/decoder';
import { version1Project } from '@/storage/migrate';

import { freeJob, memoryCache } from '../memory';
import { fileBytes } from '../reference';
import { assertHeard, type Heard, type Voice } from './expectations';
import { recordBytes, writeParts } from './recordings';
import { hasReportedFiles, reportedMix, reportedPath, reportedVoice } from './reported';

const stored = JSON.parse(readFileSync('test/faults/store-v1/store.json', 'utf8'));
const project = Object.values<{ source?: object }>(stored).find((entry) => entry.source)!;

async function assertMigrated(path: string, facts: object, heard: Heard[], voice?: Voice) {
  const old = { ...project.source, sampleRate: 48000, channels: 2, originFrame: 0, ...facts };
  const details = v.parse(version1Project, { ...project, source: old }).source;
  const env = { decode, cache: memoryCache() };
  const reader = await openSource(fileBytes(path), details, env, freeJob);
  await assertHeard({ details, read: (from, to) => reader.read(from, to, freeJob) }, heard, voice);
}

/** What the released app stored for each file, and what it played. */
const REPORTED: [string, object, Heard[], Voice?][] = [
  [
    'two-edits.mov',
    { frameCount: 576000, originFrame: 1024 },
    [
      [5, 5],
      [11.9, 11.9],
    ],
  ],
  ['default-second.mp4', { frameCount: 576000, originFrame: 1024 }, [[6, 'silence']]],
  [
    'dropout.mp4',
    { frameCount: 480256, originFrame: 1024 },
    [
      [2, 2],
      [9, 9 + 96256 / 48000],
    ],
  ],
  [
    'short-losses.webm',
    { frameCount: 507528, originFrame: 312 },
    [
      [0.3, 0.3],
      [10.3, 11.68],
    ],
  ],
  [
    'granules-zero.opus',
    { frameCount: 528648, originFrame: 48312 },
    [
      [0, 1],
      [10.9, 11.9],
    ],
  ],
  ['faac-signed.m4a', { frameCount: 577536 }, [[6, 6 - 1024 / 48000]]],
  ['mono-then-stereo.ts', { frameCount: 578560, channels: 1 }, [[6, 6 - 2560 / 48000]]],
  [
    'size-stale.wav',
    { frameCount: 16000, sampleRate: 16000, channels: 1 },
    [
      [0.97, 0.97],
      [1, 'silence'],
    ],
    reportedMix,
  ],
  [
    'size-plus-44.wav',
    { frameCount: 192000, sampleRate: 16000, channels: 1 },
    [[11.9, 11.9]],
    reportedMix,
  ],
  [
    'padding-after-id3.mp3',
    { frameCount: 578037, container: 'audio', codec: 'unknown' },
    [[11, 11 - 1105 / 44100]],
  ],
];

describe('a version 1 project keeps its sound', () => {
  test.skipIf(!hasReportedFiles).for(REPORTED)('%s', ([name, facts, heard, voice]) =>
    assertMigrated(reportedPath(name), facts, heard, voice ?? reportedVoice),
  );

  test('two FLAC files in a row, of which it left out the last frame of the first', () => {
    const part = recordBytes('second.flac', { seconds: 1, sampleRate: 48000 });
    return assertMigrated(writeParts('twice.flac', part, part), { frameCount: 94080 }, [
      [0.96, 0],
      [1.9, 0.94],
    ]);
  });
});
