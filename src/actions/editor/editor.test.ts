import { beforeEach, describe, expect, it } from 'vitest';

import type { FrameSpan } from '@/trim/types';
import {
  type Editing,
  finished,
  openIn,
  openRecording,
  pass,
  RATE,
  until,
  wavOf,
} from '@test/app/editing';
import { onFirst } from '@test/app/launch';
import { sine } from '@test/listening';

// It crosses zero on every whole 5 ms, so round times stay where they are put.
const tone = wavOf(sine(100, RATE, 60));
let at: Editing;

const clips = () => at.app.clipsOf(at.state());
const edit = () => at.app.activeEdit(at.state());
const inSeconds = (spans: readonly FrameSpan[]) =>
  spans.map(({ startFrame, endFrame }) => [startFrame / RATE, endFrame / RATE]);
const clipTimes = () => inSeconds(clips().map((clip) => clip.edit.cut));

function cutOut(fromSeconds: number, toSeconds: number) {
  at.editor.seek(fromSeconds * RATE);
  at.editor.beginCutOut();
  at.editor.trim({ type: 'place', edge: 'end', frame: toSeconds * RATE, exact: true });
  at.editor.trim({ type: 'place', edge: 'start', frame: fromSeconds * RATE, exact: true });
  at.editor.confirmCutOut();
}

beforeEach(async () => {
  at = await openRecording(tone);
});

describe('Undo', () => {
  it('takes back the lock, and then the length', async () => {
    await at.type(['length', 30]);
    at.editor.trim({ type: 'setLock', on: true });
    at.editor.undo();
    expect([at.seconds(), clips()[0].lengthLocked]).toEqual([[0, 30], false]);
    at.editor.undo();
    expect([at.seconds(), clips()[0].lengthLocked]).toEqual([[0, 60], false]);
  });

  it("takes a slider's drag as one step, also after the project is opened again", async () => {
    at.editor.setRepair({ normalize: true });
    at.editor.beginGesture('slider');
    for (const fadeInMs of [100, 400, 900]) at.editor.setRepair({ fadeInMs });
    at.editor.endGesture();
    at.release();
    at = await openIn(at.app, at.id);
    at.editor.undo();
    expect(edit().repair).toMatchObject({ normalize: true, fadeInMs: 0 });
    at.editor.redo();
    expect(edit().repair.fadeInMs).toBe(900);
  });

  it('takes back a restore that was made with the editor closed', async () => {
    await at.type(['start', 5], ['end', 6]);
    const exported = {
      projectId: at.id,
      clipId: clips()[0].id,
      clipName: 'Clip 1',
      madeFrom: edit(),
    };
    await at.type(['end', 40], ['start', 30]);
    at.editor.setRepair({ toMono: true });
    at.release();
    at.app.restoreExport(exported);
    at = await openIn(at.app, at.id);
    expect([at.seconds(), at.state().transport.playheadFrame]).toEqual([[5, 6], 5 * RATE]);
    at.editor.undo();
    expect([at.seconds(), edit().repair.toMono]).toEqual([[30, 40], true]);
  });
});

it('keeps the stored checks and their time until the edit changes', async () => {
  const stored = () => at.app.findRecord(at.id)!.checks;
  at.editor.setStage('review');
  await until(stored);
  const measured = stored();
  await pass(1000);
  at.editor.seek(RATE);
  at = await at.restarted();
  at.editor.seek(2 * RATE);
  expect(stored()).toEqual(measured);
  await at.type(['end', 5]);
  expect(stored()).toBeNull();
});

it('takes no value that is out of range, and goes on storing', async () => {
  const before = at.state();
  at.editor.setRepair({ fadeInMs: NaN });
  at.editor.setReview({ intensity: NaN });
  at.editor.seek(NaN);
  at.editor.setView({ ...before.view.viewport, zoom: NaN });
  at.editor.trim({ type: 'place', edge: 'end', frame: NaN, exact: false });
  expect(at.state()).toEqual(before);
  await at.type(['end', 7]);
  expect((await at.restarted()).seconds()).toEqual([0, 7]);
});

it('gets over one failed read', async () => {
  let failed = false;
  onFirst('read', /sources/, () => {
    failed = true;
    throw new Error('Input/output error');
  });
  await at.type(['start', 41.001]);
  expect([failed, at.seconds()[0], at.state().view.refusal]).toEqual([true, 41, null]);
});

it('makes no tiny clip from a playhead that was never placed', () => {
  at.editor.setEdgeToPlayhead('end');
  expect(at.seconds()).toEqual([0, 60]);
  expect(at.state().view.refusal?.message).toMatch(/where the clip should end/);
});

describe('cut-outs', () => {
  it('merge where they touch, and each is one step', () => {
    cutOut(10, 12);
    cutOut(12, 15);
    expect(inSeconds(edit().removed)).toEqual([[10, 15]]);
    at.editor.undo();
    expect([inSeconds(edit().removed), at.app.isCuttingOut(at.state())]).toEqual([
      [[10, 12]],
      false,
    ]);
  });

  it("outlast the clip's edge passing over them", async () => {
    cutOut(10, 12);
    await at.type(['start', 20], ['start', 5]);
    expect(inSeconds(at.app.keptSplice(at.state()).spans)).toEqual([
      [5, 10],
      [12, 60],
    ]);
  });

  it('can be adjusted, left as they were, and brought back', async () => {
    cutOut(10, 12);
    at.editor.adjustCutOut(0);
    await at.type(['end', 20]);
    at.editor.cancelCutOut();
    expect(inSeconds(edit().removed)).toEqual([[10, 12]]);
    at.editor.adjustCutOut(0);
    at.editor.typeReadout('end', '11.001');
    at.editor.confirmCutOut();
    await finished(at.editor.settledClips());
    expect(inSeconds(edit().removed)).toEqual([[10, 11]]);
    at.editor.adjustCutOut(0);
    at.editor.bringBack();
    expect(edit().removed).toEqual([]);
  });

  it('open where the user is looking, and leave the nudges off the clip', () => {
    at.editor.setView({ ...at.state().view.viewport, zoom: 12, startFrame: 30 * RATE });
    at.editor.beginCutOut();
    expect(at.seconds()).toEqual([32, 33]);
    at.editor.select('end');
    at.editor.confirmCutOut();
    at.editor.nudge(-1);
    expect(at.seconds()).toEqual([0, 60]);
  });

  it('can be the clip itself, for a user who put the yellow frame round the cough', async () => {
    const offeredAt = (seconds: number) => {
      at.editor.cancelCutOut();
      at.editor.seek(seconds * RATE);
      at.editor.beginCutOut();
      return at.app.offersTheRest(at.state());
    };
    expect(offeredAt(0)).toBe(false);
    at.editor.resetCut();
    await at.type(['start', 10], ['end', 12]);
    expect(offeredAt(10.5)).toBe(true);
    at.editor.cancelCutOut();
    await at.type(['end', 14]);
    expect([offeredAt(12), offeredAt(14), offeredAt(10)]).toEqual([false, true, true]);
    at.editor.keepTheRest();
    expect([at.seconds(), inSeconds(edit().removed)]).toEqual([[0, 60], [[10, 14]]]);
    at.editor.undo();
    expect([at.seconds(), edit().removed]).toEqual([[10, 14], []]);
  });

  it('are made on moving on, once their result was heard', () => {
    for (const heard of [false, true]) {
      at.editor.setStage('prepare');
      at.editor.seek(31 * RATE);
      at.editor.beginCutOut();
      if (heard) at.editor.hearResult();
      at.editor.setStage('export');
      expect(inSeconds(edit().removed)).toEqual(heard ? [[31, 32]] : []);
    }
  });

  it('always leave 10 ms', () => {
    cutOut(0, 60);
    expect(at.state().view.refusal?.message).toMatch(/at least 10 ms/);
    at.editor.cancelCutOut();
    cutOut(30, 60);
    at.editor.trim({ type: 'place', edge: 'start', frame: 45 * RATE, exact: false });
    expect(at.seconds()).toEqual([29.99, 60]);
  });

  it('are refused past 2,000', () => {
    const exact = (askedFrame: number) => ({ askedFrame, snap: 'exact' as const });
    const removed = Array.from({ length: 1999 }, (_, n) => ({
      startFrame: 200 * n + 100,
      endFrame: 200 * n + 200,
      start: exact(200 * n + 100),
      end: exact(200 * n + 200),
    }));
    at.app.restoreExport({
      projectId: at.id,
      clipId: clips()[0].id,
      clipName: 'Clip 1',
      madeFrom: { ...edit(), removed },
    });
    cutOut(52, 53);
    cutOut(55, 56);
    expect(edit().removed).toHaveLength(2000);
    expect(at.state().view.refusal?.message).toMatch(/2000 parts/);
  });
});

describe('the view', () => {
  const fitted = () => inSeconds([at.state().view.viewport.fitted!]);

  it('stays fitted to a clip whose edge snaps outwards', async () => {
    await at.type(['start', 58.002]);
    expect(fitted()).toEqual([[58, 60]]);
  });

  it('goes to a clip that is made after Prepare', async () => {
    await at.type(['start', 10], ['end', 12], ['playhead', 11]);
    at.editor.setStage('export');
    at.editor.newClip();
    expect(fitted()).toEqual([[11, 60]]);
  });
});

describe('clips', () => {
  it("start at the playhead with the last clip's repairs, and come back after a restart", async () => {
    await at.type(['start', 30], ['playhead', 10]);
    at.editor.setRepair({ fadeOutMs: 300 });
    at.editor.newClip();
    at.editor.renameClip(clips()[0].id, ' ../<b>Quote ');
    at = await at.restarted();
    expect(clips().map(({ name }) => name)).toEqual(['../<b>Quote', 'Clip 1']);
    expect([at.seconds(), edit().repair.fadeOutMs]).toEqual([[10, 60], 300]);
  });

  it('leave the first one over until it is trimmed, cut or named', async () => {
    const leftover = () => at.app.leftoverClip(at.state());
    const [first] = clips();
    expect(leftover()).toBeUndefined();
    await at.type(['playhead', 10]);
    at.editor.newClip();
    at.editor.selectClip(first.id);
    for (const workOnIt of [
      () => at.editor.typeReadout('end', '5'),
      () => cutOut(1, 2),
      () => at.editor.renameClip(first.id, 'Full talk'),
    ]) {
      expect(leftover()).toEqual(first);
      workOnIt();
      expect(leftover()).toBeUndefined();
      at.editor.undo();
    }
  });

  it('are not lost to a start that is marked after their end', async () => {
    await at.type(['start', 5], ['end', 8], ['playhead', 30]);
    at.editor.setEdgeToPlayhead('start');
    expect(clipTimes()).toEqual([
      [5, 8],
      [30, 60],
    ]);
  });

  it('split with no sample lost or doubled, and all of it can be undone', async () => {
    await at.type(['playhead', 20.002]);
    at.editor.splitClip();
    await finished(at.editor.settledClips());
    expect(clipTimes()).toEqual([
      [0, 20],
      [20, 60],
    ]);
    at.editor.duplicateClip(clips()[1].id);
    at.editor.deleteClip(clips()[0].id);
    expect(clipTimes()).toEqual([
      [20, 60],
      [20, 60],
    ]);
    for (let steps = 0; steps < 3; steps++) at.editor.undo();
    expect(clipTimes()).toEqual([[0, 60]]);
  });

  it('are refused past 200, and the last one stays', () => {
    at.editor.deleteClip(clips()[0].id);
    for (let count = 1; count <= 200; count++) at.editor.newClip();
    expect(new Set(clips().map(({ name }) => name)).size).toBe(200);
    expect(at.state().view.refusal?.message).toMatch(/up to 200 clips/);
  });
});
