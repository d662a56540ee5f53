import { expect, test } from 'vitest';

import { openRecording, pass, RATE, wavOf } from '@test/app/editing';

import { fractionAcross } from '@/trim/viewport';

const tone = Float32Array.from({ length: 20 * RATE }, (_, frame) => Math.sin(frame / 5) / 2);

test('zooms about the edge or the playhead, whichever was moved last, also in a loop', async () => {
  const { editor, state, type } = await openRecording(wavOf(tone));
  const across = (seconds: number) => fractionAcross(state().view.viewport, seconds * RATE);

  await type(['playhead', 8], ['start', 6], ['end', 12]);
  editor.zoom('in');
  expect(across(12)).toBeCloseTo(0.5, 2);
  editor.seek(9 * RATE);
  editor.zoom('in');
  expect(across(9)).toBeCloseTo(0.5, 2);

  editor.toggleLoop();
  editor.playSelection();
  editor.nudge(1, 'end');
  editor.zoom('in');
  await pass(4000);
  expect(state().transport.playing).toBe(true);
  expect(across(12.01)).toBeCloseTo(0.5, 2);
});

test('choosing an edge that is not yet placed keeps the view', async () => {
  const { editor, state, type, settle, seconds } = await openRecording(wavOf(tone));
  const isInView = (time: number) =>
    Math.abs(fractionAcross(state().view.viewport, time * RATE) - 0.5) < 0.5;
  await type(['start', 3], ['playhead', 3.1]);
  for (let presses = 0; presses < 3; presses++) editor.zoom('in');

  editor.select('end');
  expect(state().view.activeReadout).toBe('end');
  expect([3.1, 20].map(isInView)).toEqual([true, false]);
  editor.setEdgeToPlayhead('end');
  await settle();
  expect(isInView(seconds()[1])).toBe(true);
});
