import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { roughLength, rulerTicks } from './ruler';
import type { FrameSpan } from './types';
import {
  fitTo,
  fractionAcross,
  isClosest,
  isInView,
  scrollTo,
  showsWholeFile,
  showTyped,
  stepZoom,
  type Viewport,
  visibleFrames,
} from './viewport';

const RATE = 48000;
const HOUR = 3600 * RATE;
const WHOLE = { frameCount: HOUR, fitted: null, zoom: 1, startFrame: 0 };
const WORD = { startFrame: HOUR / 2, endFrame: HOUR / 2 + 0.4 * RATE };
const stored = ({ fitted, zoom, startFrame }: Viewport) => ({ fitted, zoom, startFrame });

describe('the zoom buttons', () => {
  const frame = fc.integer({ min: 0, max: HOUR - 480 });
  const runs = fc.array(fc.tuple(fc.constantFrom(2, 1 / 2), fc.integer({ min: 1, max: 25 })), {
    maxLength: 4,
  });

  it('take back each other’s steps, from any view, within 1× to 64× of a span of the file', () => {
    const check = (startFrame: number, length: number, aboutFrame: number, presses: number[][]) => {
      let view = fitTo(WHOLE, { startFrame, endFrame: Math.min(HOUR, startFrame + 480 + length) });
      for (const factor of presses.flatMap(([way, count]) => Array(count).fill(way))) {
        if (factor > 1 ? isClosest(view) : showsWholeFile(view)) continue;
        const next = stepZoom(view, factor, aboutFrame);
        const wantedFrames = Math.max(32, Math.min(HOUR, visibleFrames(view) / factor));
        const doublings = Math.log2(visibleFrames(view) / visibleFrames(next)) * Math.log2(factor);
        expect(doublings).toBeGreaterThan(0);
        if (!isClosest(view) && !showsWholeFile(view)) {
          expect(Math.abs(visibleFrames(next) - wantedFrames)).toBeLessThanOrEqual(1);
        }
        expect(stored(stepZoom(next, 1 / factor, aboutFrame))).toEqual(stored(view));
        const { startFrame: first, endFrame: last } = next.fitted ?? { startFrame: 0, endFrame: 1 };
        expect(next.zoom >= 1 && next.zoom <= 64 && first >= 0 && last <= HOUR).toBe(true);
        view = next;
      }
    };
    fc.assert(fc.property(frame, frame, frame, runs, check), { seed: 14 });
  });

  it('go from a word to the hour and back by doublings, with pans between', () => {
    let view = fitTo(WHOLE, WORD);
    const press = (factor: number) => {
      view = stepZoom(scrollTo(view, view.startFrame - 1), factor, WORD.startFrame);
      expect(isInView(view, WORD.startFrame)).toBe(true);
      return visibleFrames(view) / RATE;
    };
    for (let step = 1; step <= 13; step++) expect(press(1 / 2)).toBeCloseTo(0.4 * 2 ** step, 4);
    expect(press(1 / 2)).toBe(3600);
    for (let step = 1; step <= 14; step++) expect(press(2)).toBeCloseTo(3600 / 2 ** step, 4);
  });

  it('close in on a new place, even straight after zooming out', () => {
    const wider = stepZoom(fitTo(WHOLE, WORD), 1 / 2, WORD.startFrame);
    expect(fractionAcross(stepZoom(wider, 2, WORD.endFrame), WORD.endFrame)).toBe(0.5);
  });
});

describe('the ruler', () => {
  it('labels round times, with as many digits as tell them apart', () => {
    const labels = (view: Viewport) =>
      rulerTicks({ view, widthPt: 360, insetPt: 36 }, RATE, 6.5).map((tick) => tick.label);
    expect(labels(WHOLE)).toEqual(['0:00', '15:00', '30:00', '45:00', '1:00:00']);
    const second = fitTo(WHOLE, { startFrame: 60 * RATE, endFrame: 61 * RATE });
    expect(labels(second)).toEqual(['0:59.5', '1:00.0', '1:00.5', '1:01.0', '1:01.5']);
  });

  it('says how much time is in view', () => {
    const lengths = [0.67, 156.25, 999.7, 2500, 56_250, 225_000, 3_492_480, 21_600_000];
    expect(lengths.map(roughLength).join()).toBe('0.7 ms,156 ms,1 s,2.5 s,56 s,3.8 min,58 min,6 h');
  });
});

describe('a typed cut', () => {
  const minutes = (start: number, end: number) => ({
    startFrame: start * 60 * RATE,
    endFrame: end * 60 * RATE,
  });
  const shown = (view: Viewport, cut: FrameSpan) => showTyped(view, cut, cut.endFrame);

  it('leaves the view alone where it can be seen', () => {
    expect(shown(WHOLE, minutes(10, 20))).toEqual(WHOLE);
  });

  it('fills the view where it would be a sliver, and again when it outgrows that view', () => {
    const close = shown(WHOLE, minutes(41, 42));
    expect(close).toEqual(fitTo(WHOLE, minutes(41, 42)));
    expect(shown(close, minutes(41, 50))).toEqual(fitTo(WHOLE, minutes(41, 50)));
  });
});
