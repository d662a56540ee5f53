import { expect, it } from 'vitest';

import { DEFAULT_REPAIR } from '@/audio/repair';
import type { ExportRecord } from '@/storage/schema';

import { appliedRepairs, fileLengthText, unseenOutcomeText } from './wording';

it.each([
  [{ fadeInMs: 800, fadeOutMs: 800 }, false, ['Fade in 500 ms', 'Fade out 500 ms']],
  [{ fadeOutMs: 300 }, false, ['Fade out 300 ms']],
  [{ toMono: true }, false, []],
  [{ normalize: true }, false, ['Normalized to −1.0 dBFS']],
  [{ normalize: true }, true, ['Raised as far as allowed, short of −1.0 dBFS']],
])('lists %j as it was applied to one second of mono', (repair, gainCapped, lines) => {
  const exported = {
    expectedDurationMs: 1000,
    gainCapped,
    madeFrom: { repair: { ...DEFAULT_REPAIR, ...repair } },
  };
  expect(appliedRepairs(exported as ExportRecord, 1)).toEqual(lines);
});

it.each([
  ['verified', '2 of 2 clips exported, not yet saved to a folder'],
  ['failed', '0 of 2 clips exported'],
])('tells a user who has left of two %s exports', (status, text) => {
  expect(unseenOutcomeText([{ status }, { status }] as ExportRecord[])).toBe(text);
});

it.each([
  [1000, '00:01.001'],
  [750, '00:00.750'],
])('gives a file of %i ms from 0.4 to 1000.6 ms as %s', (fileMs, text) => {
  expect(fileLengthText(fileMs, { startFrame: 4, endFrame: 10_006 }, 10_000)).toBe(text);
});
