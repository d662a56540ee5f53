import { describe, expect, it } from 'vitest';

import { spliceOf } from '@/trim/splice';

import { MAX_JOINS } from '../edit';
import { jumpTarget, spansBetweenPauses, surplusOfPauses } from './uses';

// At this rate a frame is a millisecond.
const SHAPE = { sampleRate: 1000, channels: 1, frameCount: 20000 };
const span = (startFrame: number, endFrame: number) => ({ startFrame, endFrame });
const pause = (startFrame: number, endFrame: number) => ({
  startFrame,
  endFrame,
  soundEndFrame: startFrame && startFrame + 200,
  resumeFrame: endFrame - 100,
});
const PAUSES = [pause(2000, 5000), pause(8000, 8550), pause(12000, 14000)];
const WHOLE = span(0, 20000);

describe('jumping', () => {
  it.each([
    [0, 'next', 4900, 2200],
    [3000, 'next', 4900, 2200],
    [4897, 'next', 8450, 8200],
    [13900, 'next', 20000, 20000],
    [10000, 'previous', 8450, 8200],
    [8453, 'previous', 4900, 2200],
    [4900, 'previous', 0, 0],
  ] as const)('from %i, %s lands at %i', (from, direction, resumeFrame, soundEndFrame) => {
    expect(jumpTarget(PAUSES, SHAPE, from, direction)).toMatchObject({
      resumeFrame,
      soundEndFrame,
    });
  });

  it('has nowhere to go from the edges', () => {
    expect(jumpTarget(PAUSES, SHAPE, 0, 'previous')).toBeNull();
    expect(jumpTarget(PAUSES, SHAPE, 20000, 'next')).toBeNull();
  });
});

describe('splitting', () => {
  it.each([
    ['at long pauses', WHOLE, 2000, [span(0, 2200), span(4900, 12200), span(13900, 20000)]],
    ['nowhere', WHOLE, 4000, [WHOLE]],
    [
      'a clip whose edges lie in pauses',
      span(2100, 13950),
      500,
      [span(4900, 8200), span(8450, 12200)],
    ],
    ['nothing out of a clip that is all pause', span(2500, 4000), 500, []],
  ])('splits %s', (_, cut, shortestMs, spans) => {
    expect(spansBetweenPauses(PAUSES, { cut, removed: [] }, shortestMs, 1000)).toEqual(spans);
  });

  it('makes no clip of a sentence that is cut out, though its margins are not', () => {
    const removed = [span(500, 1500), span(4950, 8100)];
    expect(spansBetweenPauses(PAUSES, { cut: span(0, 13000), removed }, 500, 1000)).toEqual([
      span(0, 2200),
      span(8450, 12200),
    ]);
  });

  it('makes no clip of the quiet before the first sound', () => {
    expect(spansBetweenPauses([pause(0, 3000)], { cut: WHOLE, removed: [] }, 2000, 1000)).toEqual([
      span(2900, 20000),
    ]);
  });
});

describe('shortening', () => {
  it('takes the middle of each longer pause', () => {
    expect(surplusOfPauses(PAUSES, spliceOf(WHOLE), 500, 1000)).toEqual([
      span(2300, 4800),
      span(12300, 13800),
    ]);
  });

  it('keeps the margins, however short the length', () => {
    expect(surplusOfPauses(PAUSES, spliceOf(WHOLE), 100, 1000)[0]).toEqual(span(2200, 4900));
  });

  it('counts only what the clip keeps of a pause', () => {
    const splice = spliceOf(span(4000, 20000), [span(12400, 13800)]);
    expect(surplusOfPauses(PAUSES, splice, 500, 1000)).toEqual([span(4225, 4725)]);
  });

  it('shortens the longest first when the joins run out', () => {
    const many = Array.from({ length: MAX_JOINS + 50 }, (_, at) =>
      pause(at * 9000 + 1000, at * 9001 + 3000),
    );
    const splice = spliceOf(span(0, 1e8), [span(100, 200)]);
    const surplus = surplusOfPauses(many, splice, 500, 1000);
    expect(surplus).toHaveLength(MAX_JOINS - 1);
    expect(surplus[0].startFrame).toBe(many[51].startFrame + 300);
  });
});
