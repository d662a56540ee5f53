import { beforeAll, expect, test } from 'vitest';

import type { Clip } from '@/audio/edit';
import type { ProjectRecord } from '@/storage/schema';
import { launchWithProject, makeAudio, WAV16 } from '@test/app/launch';

import { exportState, lengthText, stageWord } from './projectSummary';

let exported: ProjectRecord;
let clip: Clip;

beforeAll(async () => {
  const { app, id } = await launchWithProject('ios', makeAudio('tone.wav'));
  await app.exportClip(id, WAV16);
  await app.backgroundFinished();
  exported = app.findRecord(id)!;
  [clip] = exported.clips;
}, 120_000);

function row(change: Partial<ProjectRecord>) {
  const record = { ...exported, ...change };
  return [lengthText(record), stageWord(record), ...Object.values(exportState(record))];
}

test('"verified" is said only of the clip that was exported', () => {
  const removed = [{ ...clip.edit.cut, startFrame: 12_000, endFrame: 24_000 }];
  expect(row({})).toEqual(['00:01.000', 'Exported', 'verified']);
  expect(row({ clips: [{ ...clip, edit: { ...clip.edit, removed } }] })).toEqual([
    '00:00.750',
    'Exported',
    'Edited since',
  ]);
});

test('a clip that repairs shorten has the length of its file, or else a bound', () => {
  const edit = { ...clip.edit, repair: { ...clip.edit.repair, trimSilence: true } };
  const clips = [{ ...clip, edit }];
  const exports = [{ ...exported.exports[0], madeFrom: edit, expectedDurationMs: 600 }];
  expect(row({ clips })[0]).toBe('at most 00:01.000');
  expect(row({ clips, exports })[0]).toBe('00:00.600');
});

test('a project whose exports are gone is not called exported', () => {
  expect(row({ exports: [] })).toEqual(['00:01.000', 'Export', 'No export']);
});

test('a failed first export is not taken for a failed repair', () => {
  const exports = [{ ...exported.exports[0], status: 'failed' as const }];
  expect(row({ project: { ...exported.project, stage: 'repair' }, exports })).toEqual([
    '00:01.000',
    'Export',
    'failed',
  ]);
});

test('several clips are counted, and so are those exported', () => {
  expect(row({ clips: [clip, { ...clip, id: 'another' }] })).toEqual([
    '2 clips, 00:02.000',
    'Exported',
    '1 of 2 clips',
  ]);
});
