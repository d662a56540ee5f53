import { awkwardSignals, bruteForceSnap } from '@test/signals';
import fc from 'fast-check';
import { describe, expect, it } from 'vitest';

import { DEFAULT_REPAIR } from '@/audio/repair';
import { EDGES, wholeCut } from '@/trim/cut';
import { type Readout, readoutMs, readoutRange } from '@/trim/readouts';
import { snapWindow } from '@/trim/snap';
import type { Edge } from '@/trim/types';

import { withSnapSettled } from './snaps';
import { framedCutOf, framedRulesOf, Refusal } from './snapshot';
import {
  amended,
  type ClipDocument,
  redone,
  startDocument,
  undone,
  withGestureBegun,
  withGestureEnded,
  withStep,
} from './steps';
import { type TrimAction, trimmed, withWholeFile } from './trimming';

type Change = (document: ClipDocument) => ClipDocument;
type Action = TrimAction | Change;

function apply(document: ClipDocument, action: Action) {
  try {
    return typeof action === 'function'
      ? action(document)
      : withStep(document, trimmed(document.present, action));
  } catch (error) {
    if (error instanceof Refusal) return document;
    throw error;
  }
}

/** A document with audio behind it. Reads can be held back and delivered late. */
function trimmer(samples: Float32Array[], sampleRate: number, snapToZero = true) {
  const timeline = { sampleRate, frameCount: samples[0].length };
  const edit = { cut: wholeCut(timeline), removed: [], repair: DEFAULT_REPAIR, snapToZero };
  const clips = [{ id: 'only', name: 'Clip 1', edit, lengthLocked: false }];
  const self = {
    document: startDocument({ timeline, clips, activeClipId: 'only' }),
    get rules() {
      return framedRulesOf(self.document.present);
    },
    get cut() {
      return framedCutOf(self.document.present);
    },
    get frames() {
      return [self.cut.startFrame, self.cut.endFrame];
    },
    start(...actions: Action[]) {
      self.document = actions.reduce(apply, self.document);
    },
    read(edge: Edge): Change {
      const readFrame = self.cut[`${edge}Frame`];
      const { startFrame, endFrame } = snapWindow(timeline, readFrame);
      const window = samples.map((channel) => channel.slice(startFrame, endFrame));
      return (document) =>
        amended(document, withSnapSettled(document.present, { edge, frame: readFrame }, window));
    },
    do(...actions: Action[]) {
      for (const action of actions) {
        self.start(action);
        for (const edge of EDGES) self.start(self.read(edge));
      }
      return self;
    },
  };
  return self;
}

const place = (edge: Edge, frame: number, exact = false): Action => ({
  type: 'place',
  edge,
  frame,
  exact,
});
const type = (readout: Readout, ms: number): Action => ({ type: 'type', readout, ms });
const nudge = (readout: Readout, steps: number): Action => ({ type: 'nudge', readout, steps });
const reset: Change = (document) => withStep(document, withWholeFile(document.present));
const LOCK: Action = { type: 'setLock', on: true };

describe.each([8000, 22050])('any sequence of edits at %i Hz', (rate) => {
  const edge = fc.constantFrom(...EDGES);
  const readout = fc.constantFrom(...EDGES, 'length');
  const frame = fc.integer({ min: -200, max: rate + 200 });
  const fraction = fc.oneof(fc.constantFrom(0, 1), fc.double({ min: 0, max: 1, noNaN: true }));
  const steps = fc.array(
    fc.oneof(
      fc.record({ type: fc.constant('place'), edge, frame, exact: fc.boolean() }),
      fc.record({ type: fc.constant('mark'), edge, frame }),
      fc.record({ type: fc.constant('type'), readout, fraction }),
      fc.record({ type: fc.constant('nudge'), readout, steps: fc.constantFrom(-1, 1, -100, 100) }),
      fc.record({ type: fc.constant('snapEdge'), edge, snapped: fc.boolean() }),
      fc.record({ type: fc.constantFrom('setSnapping', 'setLock'), on: fc.boolean() }),
      fc.record({
        type: fc.constant('change'),
        change: fc.constantFrom<Change>(undone, redone, reset, withGestureBegun, withGestureEnded),
      }),
      fc.record({ type: fc.constantFrom('read', 'deliver', 'settle', 'settle'), edge }),
    ),
    { minLength: 20, maxLength: 60 },
  );

  it.each(Object.entries(awkwardSignals(rate)))('keeps the bounds: %s', (_, samples) => {
    const property = fc.property(steps, (sequence) => {
      const trim = trimmer(samples, rate);
      const slowReads: Change[] = [];
      for (const step of sequence) {
        const [oldStart, oldEnd] = trim.frames;
        const wasLocked = trim.rules.lengthLocked;
        if (step.type === 'read') slowReads.push(trim.read(step.edge));
        else if (step.type === 'deliver') trim.start(...slowReads.splice(0, 1));
        else if (step.type === 'settle') trim.start(trim.read(step.edge));
        else if (step.type === 'change') trim.start(step.change);
        else if (step.type === 'type') {
          const { minMs, maxMs } = readoutRange(trim.cut, step.readout, trim.rules);
          const ms = Math.round(minMs + step.fraction * (maxMs - minMs));
          trim.start(type(step.readout, ms));
          const missMs = Math.abs(readoutMs(trim.cut, step.readout, rate) - ms);
          // A length that is held, or at its minimum, need not be a whole number of milliseconds.
          const held = wasLocked && step.readout !== 'length';
          const atMinimum = trim.frames[1] - trim.frames[0] === Math.ceil(rate / 100);
          expect(missMs).toBeLessThanOrEqual(held || atMinimum ? 1 : 0);
        } else trim.start(step as TrimAction);

        const [start, end] = trim.frames;
        expect([start, end].every(Number.isInteger)).toBe(true);
        expect(start).toBeGreaterThanOrEqual(0);
        expect(end).toBeLessThanOrEqual(rate);
        expect((end - start) / rate).toBeGreaterThanOrEqual(0.01);
        const [startMs, endMs, lengthMs] = ([...EDGES, 'length'] as const).map((name) =>
          readoutMs(trim.cut, name, rate),
        );
        expect(startMs + lengthMs).toBe(endMs);
        expect(lengthMs).toBeGreaterThanOrEqual(10);
        for (const name of EDGES) {
          const offFrames = Math.abs(
            trim.cut[`${name}Frame`] - Math.round(trim.cut[name].askedFrame),
          );
          expect(offFrames).toBeLessThanOrEqual(trim.cut[name].snap === 'snapped' ? rate / 200 : 0);
        }

        const moved = step.type === 'place' ? step.edge : 'readout' in step && step.readout;
        if (moved && moved !== 'length' && wasLocked) expect(end - start).toBe(oldEnd - oldStart);
        else if (moved === 'start') expect(end).toBe(oldEnd);
        else if (moved) expect(start).toBe(oldStart);
      }
    });
    fc.assert(property, { seed: 7, numRuns: 40 });
  });
});

describe('trimming', () => {
  const RATE = 22050;
  const tone = awkwardSignals(RATE)['mono tone'];
  const crossingNear = (frame: number, min = 0, max = RATE) =>
    bruteForceSnap(tone, RATE, frame, min, max)!;

  it('snaps a typed edge, and takes the exact time on request', () => {
    const trim = trimmer(tone, RATE).do(type('start', 200));
    expect(trim.cut.startFrame).toBe(crossingNear(4410));
    expect(trim.cut.startFrame).not.toBe(4410);
    expect(trim.do({ type: 'snapEdge', edge: 'start', snapped: false }).cut.startFrame).toBe(4410);
  });

  it.each([
    ['a DC offset that never crosses', 'onOffset'],
    ['a 20 Hz tone', 'noCrossing'],
  ])('says why %s has no crossing, and stays put', (name, snap) => {
    const trim = trimmer(awkwardSignals(RATE)[name], RATE);
    expect(trim.do(place('end', 9000)).cut).toMatchObject({
      endFrame: 9000,
      end: { snap },
    });
  });

  it('returns exactly after +10 and −10 ms, and does not drift over many nudges', () => {
    const trim = trimmer(tone, RATE).do(place('start', 4321));
    const before = trim.cut;
    expect(trim.do(nudge('start', 1), nudge('start', -1)).cut).toEqual(before);
    trim.do(...Array(40).fill(nudge('start', 1)));
    expect(trim.cut.startFrame).toBe(crossingNear(4321 + 0.4 * RATE));
  });

  it('ignores a slow read once the edge has moved', () => {
    const trim = trimmer(tone, RATE);
    trim.start(place('start', 4410));
    const slowRead = trim.read('start');
    trim.start(place('start', 4500), slowRead);
    expect(trim.cut).toMatchObject({ startFrame: 4500, start: { snap: 'pending' } });
  });

  it('keeps a typed length exact, even when the start snaps after it was typed', () => {
    const trim = trimmer(tone, RATE);
    trim.start(type('start', 200), type('length', 400));
    trim.start(trim.read('start'));
    expect(trim.frames).toEqual([crossingNear(4410), crossingNear(4410) + 8820]);
  });

  it("slides a locked length to either of the file's ends, and does not snap away from them", () => {
    const trim = trimmer(tone, RATE).do(type('length', 400), LOCK);
    expect(trim.do(place('start', 1e6)).frames).toEqual([RATE - 8820, RATE]);
    expect(trim.do(place('end', -5)).frames).toEqual([0, 8820]);
  });

  it('takes the last frame when the shown duration is typed', () => {
    const trim = trimmer([new Float32Array(RATE + 7)], RATE).do(type('end', 500));
    expect(trim.do(type('end', 1000)).cut.endFrame).toBe(RATE + 7);
  });

  it('begins a new cut when an edge is set beyond the other', () => {
    const trim = trimmer(tone, RATE, false).do(place('start', 100), place('end', 5000));
    expect(trim.do({ type: 'mark', edge: 'start', frame: 9000 }).frames).toEqual([9000, RATE]);
  });

  it('undoes a whole gesture, with its snap, in one step', () => {
    const trim = trimmer(tone, RATE).do(place('end', 20_000));
    const before = trim.cut;
    trim.do(withGestureBegun, place('start', 100, true), place('start', 900, true));
    const after = trim.do(place('start', 1000), withGestureEnded).cut;
    expect(trim.do(undone).cut).toEqual(before);
    expect(trim.do(redone).cut).toEqual(after);
  });

  it('makes no step of a gesture that changes nothing', () => {
    const trim = trimmer(tone, RATE).do(withGestureBegun, place('start', 900, true));
    expect(trim.do(place('start', -50), withGestureEnded).document.past).toEqual([]);
  });

  it('snaps exact edges when snapping is switched on, and leaves them when it is switched off', () => {
    const trim = trimmer(tone, RATE, false).do(place('start', 4410));
    trim.do({ type: 'setSnapping', on: true }, { type: 'setSnapping', on: false });
    expect(trim.frames).toEqual([crossingNear(4410), RATE]);
  });
});

it('gives true ranges for a file shorter than the shortest cut', () => {
  const { cut, rules } = trimmer([new Float32Array(240)], 48000);
  expect(
    (['start', 'length', 'end'] as const).map((readout) => readoutRange(cut, readout, rules)),
  ).toEqual([
    { minMs: 0, maxMs: 0 },
    { minMs: 5, maxMs: 5 },
    { minMs: 5, maxMs: 5 },
  ]);
});
