import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import {
  dragSpan,
  edgeScrollPtPerMs,
  grabAt,
  heldFrame,
  loupeDragFrames,
  moveGrab,
  movePinch,
  startPinch,
} from './touch';
import { fitTo, frameToX, type Viewport, visibleFrames, xToFrame } from './viewport';

const RATE = 48000;
const HOUR = 3600 * RATE;
const WHOLE: Viewport = { frameCount: HOUR, fitted: null, zoom: 1, startFrame: 0 };
/** The hour lies from x = 36 to x = 324. */
const sceneOf = (startFrame: number, endFrame: number, view = WHOLE) => ({
  timeline: { sampleRate: RATE, frameCount: HOUR },
  widthPt: 360,
  insetPt: 36,
  view,
  span: { startFrame, endFrame },
  lengthLocked: false,
  clipAround: null,
});
const fittedTo = (startFrame: number, endFrame: number) =>
  sceneOf(startFrame, endFrame, fitTo(WHOLE, { startFrame, endFrame }));
const land = (scene: ReturnType<typeof sceneOf>, x: number, more = {}) =>
  grabAt(scene, { x, onRuler: false, playheadFrame: 0, playing: false, ...more });

describe('a finger on the waveform', () => {
  it.each([0, HOUR / 2, HOUR - 480])('can take either grip of a 10 ms cut at frame %i', (start) => {
    const scene = sceneOf(start, start + 480);
    const x = frameToX(scene, start);
    expect(land(scene, x - 8, { playheadFrame: start }).target).toBe('start');
    expect(land(scene, x + 8, { playheadFrame: start }).target).toBe('end');
    expect(land(scene, x, { playheadFrame: start, onRuler: true }).target).toBe('playhead');
  });

  it('holds an edge where it is, wherever on the grip it lands', () => {
    const scene = sceneOf(HOUR / 4 + 7, 0.75 * HOUR);
    for (const offsetPt of [-40, -8, 0, 22]) {
      const grab = land(scene, frameToX(scene, HOUR / 4) + offsetPt);
      expect([grab.target, heldFrame(scene, grab)]).toEqual(['start', HOUR / 4 + 7]);
    }
  });

  it.each([24, 60, 150, 280])('slides a clip %i pt wide by its middle', (widthPt) => {
    const frames = (HOUR * widthPt) / 288;
    const scene = sceneOf(0, frames);
    const grab = moveGrab(land(scene, 36 + widthPt / 2), 360);
    expect(grab.target).toBe('slide');
    const { span } = dragSpan(scene, 'slide', heldFrame(scene, grab));
    expect(span).toEqual({ startFrame: HOUR - frames, endFrame: HOUR });
  });

  it('takes a wobble inside a clip for a tap', () => {
    expect(moveGrab(land(sceneOf(HOUR / 4, 0.75 * HOUR), 180), 187).moved).toBe(false);
  });

  it('pans beside a clip, and where a clip fills the view', () => {
    expect(land(sceneOf(0, HOUR / 4), 250).target).toBe('view');
    const fitted = fittedTo(HOUR / 2, HOUR / 2 + RATE);
    const snapped = sceneOf(HOUR / 2 + 240, HOUR / 2 + RATE - 240, fitted.view);
    expect([land(fitted, 180).target, land(snapped, 180).target]).toEqual(['view', 'view']);
  });

  it.each([
    ['resting in a wide clip', 200, {}, 'playhead'],
    ['resting in a narrow clip', 60, {}, 'slide'],
    ['passing by', 200, { playing: true }, 'slide'],
    ['passing by, on the ruler', 60, { playing: true, onRuler: true }, 'playhead'],
  ])('on a playhead %s', (_, widthPt, more, target) => {
    const halfFrames = (HOUR * widthPt) / 288 / 2;
    const scene = sceneOf(HOUR / 2 - halfFrames, HOUR / 2 + halfFrames);
    expect(land(scene, 182, { playheadFrame: HOUR / 2, ...more }).target).toBe(target);
  });

  it('scrolls only toward the side that it moved to', () => {
    const grab = land(sceneOf(0, HOUR), 28);
    expect(edgeScrollPtPerMs(moveGrab(grab, 40), 360)).toBe(0);
    expect(edgeScrollPtPerMs(moveGrab(grab, 10), 360)).toBeLessThan(0);
    expect(edgeScrollPtPerMs(moveGrab(grab, 350), 360)).toBeGreaterThan(0);
  });

  it.each([8000, 48000, 192_000])('reaches single samples in the loupe at %i Hz', (rate) => {
    expect([-12, -6, 2, 6, 12].map((pt) => loupeDragFrames(pt, rate) + 0)).toEqual([
      -2, -1, 0, 1, 2,
    ]);
    expect(loupeDragFrames(140, rate)).toBeGreaterThan(rate / 100);
  });
});

describe('a pinch', () => {
  it('follows the fingers past 1× and 64× of a fitted view, about their middle', () => {
    const scene = fittedTo(HOUR / 2, HOUR / 2 + 4 * RATE);
    const check = (fromPt: number, toPt: number, middleX: number) => {
      const pinch = startPinch(scene, { middleX, spreadPt: fromPt });
      const pinched = movePinch(scene, pinch, { middleX, spreadPt: toPt });
      expect(Math.abs(visibleFrames(pinched.view) - (4 * RATE * fromPt) / toPt)).toBeLessThan(1);
      expect(frameToX(pinched, xToFrame(scene, middleX))).toBeCloseTo(middleX, 4);
      const back = movePinch(pinched, pinch, { middleX, spreadPt: fromPt });
      expect(back.view).toMatchObject({ fitted: scene.view.fitted, zoom: 1 });
    };
    const spread = fc.integer({ min: 2, max: 350 });
    fc.assert(fc.property(spread, spread, fc.integer({ min: 36, max: 324 }), check), { seed: 2 });
  });
});
