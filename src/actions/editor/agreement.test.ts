import { join } from 'node:path';

import fc from 'fast-check';
import { expect, test } from 'vitest';

import type { FrameSpan } from '@/trim/types';
import { type Editing, finished, openRecording, pass, RATE, until, wavOf } from '@test/app/editing';
import { privateFolder } from '@test/app/launch';
import { peakOf, withoutOuterSilence } from '@test/listening';
import { ffmpeg, ffmpegDecode } from '@test/reference';
import { seededRandom } from '@test/signals';

const FRAMES = 3 * RATE;
const random = seededRandom(4);
const lossless = wavOf(
  Float32Array.from({ length: FRAMES }, (_, n) => 0.2 * Math.sin(n / 5) + 0.1 * (random() - 0.4)),
);
const lossy = `${lossless}.mp3`;
ffmpeg('-i', lossless, lossy);

/** Each takes a frame and a number from 0 to 11, and makes of them what it needs. */
const MOVES: Record<string, (at: Editing, frame: number, pick: number) => unknown> = {
  place: ({ editor }, frame, pick) =>
    editor.trim({ type: 'place', edge: edgeOf(pick), frame, exact: false }),
  slide: ({ editor }, startFrame) => editor.trim({ type: 'slide', startFrame }),
  length: ({ editor }, frame) => editor.typeReadout('length', (frame / RATE).toFixed(3)),
  nudge: ({ editor }, _, pick) => editor.nudge(pick - 5),
  lock: ({ editor }, _, pick) => editor.trim({ type: 'setLock', on: pick < 4 }),
  mark: ({ editor }, frame, pick) => (editor.seek(frame), editor.setEdgeToPlayhead(edgeOf(pick))),
  cutOut: ({ editor }, frame) => (editor.seek(frame), editor.beginCutOut(), editor.confirmCutOut()),
  openFrame: ({ editor }, frame) => (editor.seek(frame), editor.beginCutOut()),
  adjust: ({ editor }) => editor.adjustCutOut(0),
  bringBack: ({ editor }) => editor.bringBack(),
  newClip: ({ editor }, frame) => (editor.seek(frame), editor.newClip()),
  split: ({ editor }, frame) => (editor.seek(frame), editor.splitClip()),
  select: (at, _, pick) => at.editor.selectClip(clipIdOf(at, pick)),
  remove: (at, _, pick) => at.editor.deleteClip(clipIdOf(at, pick)),
  repair: ({ editor }, frame, pick) =>
    editor.setRepair(
      [{ normalize: true }, { removeDc: true }, { fadeOutMs: frame % 2000 }, { fadeInMs: NaN }][
        pick % 4
      ],
    ),
  stage: ({ editor }, _, pick) =>
    editor.setStage((['prepare', 'review', 'repair', 'export'] as const)[pick % 4]),
  play: ({ editor }) => editor.togglePlay(),
  wait: () => pass(200),
  undo: ({ editor }) => editor.undo(),
  redo: ({ editor }) => editor.redo(),
};

const edgeOf = (pick: number) => (pick % 2 ? 'start' : 'end');

function clipIdOf({ app, state }: Editing, pick: number) {
  const clips = app.clipsOf(state());
  return clips[pick % clips.length].id;
}

/** Returns the project as it is after a restart. */
async function expectAllAgree(at: Editing): Promise<Editing> {
  const { app, id, editor, state } = at;
  editor.pause();
  editor.setStage('export');
  await finished(Promise.resolve(app.chooseOptions(id, { format: 'wav24' })));
  await finished(app.exportFromEditor(editor, 'active'));
  const exported = app.findRecord(id)!.exports.at(-1)!;
  const { edit } = app.activeClip(state());
  expect(exported).toMatchObject({ status: 'verified', madeFrom: edit });

  const [inFile] = ffmpegDecode(join(privateFolder(), exported.privateUri)).samples;
  const covers = (span: FrameSpan, frame: number) =>
    frame >= span.startFrame && frame < span.endFrame;
  const shownFrames = Array.from({ length: FRAMES + 2000 }, (_, frame) => frame).filter(
    (frame) => covers(edit.cut, frame) && !edit.removed.some((part) => covers(part, frame)),
  );
  expect(inFile).toHaveLength(shownFrames.length);

  await until(() => app.currentPlan(state()));
  const heard = await at.hear(editor.playSelection);
  const sounding = withoutOuterSilence(inFile);
  expect(heard).toHaveLength(sounding.length);
  expect(peakOf(heard.map((sample, n) => sample - sounding[n]))).toBeLessThan(2 ** -22);

  const shown = [app.clipsOf(state()), app.activeClip(state()).id];
  const again = await at.restarted();
  expect([again.app.clipsOf(again.state()), again.app.activeClip(again.state()).id]).toEqual(shown);
  return again;
}

test.each([
  ['a WAV', lossless, 21],
  ['an MP3', lossy, 22],
])(
  'after any edits, undos and restarts of %s, what is shown is heard, stored and exported',
  async (_, path, seed) => {
    const move = fc.tuple(
      fc.constantFrom(...Object.keys(MOVES)),
      fc.noBias(fc.nat(FRAMES)),
      fc.nat(11),
    );
    const bursts = fc.array(fc.array(move, { minLength: 6, maxLength: 20 }), {
      minLength: 3,
      maxLength: 3,
    });
    await fc.assert(
      fc.asyncProperty(bursts, async (all) => {
        let at = await openRecording(path);
        for (const burst of all) {
          for (const [name, frame, pick] of burst) await MOVES[name](at, frame, pick);
          at = await expectAllAgree(at);
        }
      }),
      { seed, numRuns: 6, endOnFailure: true },
    );
  },
);
