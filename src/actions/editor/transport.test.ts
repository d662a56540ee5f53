import { beforeEach, describe, expect, it, vi } from 'vitest';

import { type Editing, openRecording, pass, RATE, until, wavOf } from '@test/app/editing';
import { countingSignal, largestStep, runsHeard, sine, unramped } from '@test/listening';

const counting = wavOf(countingSignal(30 * RATE));
let at: Editing;

/** The unbroken runs that were heard, in seconds. The few frames of a crossfade are left out. */
const runsOf = async (act: () => unknown) =>
  runsHeard(unramped(await at.hear(act), RATE))
    .filter((run) => run !== 'gap')
    .filter((run) => run[1] - run[0] > 100)
    .map((run) => run.map((frame) => frame / RATE));

const about = (seconds: number) => expect.closeTo(seconds, 0);

const playFor = async (ms: number) => {
  at.editor.togglePlay();
  await pass(ms);
};

beforeEach(async () => {
  at = await openRecording(counting);
  await at.type(['start', 20], ['end', 24]);
});

describe('Play', () => {
  it('plays the clip while the playhead was never placed', async () => {
    expect(await runsOf(at.editor.togglePlay)).toEqual([[20, 24]]);
  });

  it('loops only the clip, even from a playhead that was put outside it', async () => {
    at.editor.seek(5 * RATE);
    at.editor.toggleLoop();
    expect(await runsOf(() => playFor(6000).then(at.editor.pause))).toEqual([
      [20, 24],
      [20, about(22)],
    ]);
  });

  it('starts again after the end was played', async () => {
    await at.hear(at.editor.togglePlay);
    expect(await runsOf(at.editor.togglePlay)).toEqual([[20, 24]]);
  });

  it('starts again after the end was played and then moved earlier', async () => {
    await at.hear(at.editor.togglePlay);
    await at.type(['end', 22]);
    expect(await runsOf(at.editor.togglePlay)).toEqual([[20, 22]]);
  });

  it('starts again after the end was played and then nudged later', async () => {
    await at.hear(at.editor.togglePlay);
    at.editor.nudge(1, 'end');
    expect(await runsOf(at.editor.togglePlay)).toEqual([[20, 24.01]]);
  });

  it.each([2.001, 2.004, 2.006, 2.009])(
    'starts again after "End here" at %f s, whichever way it snaps',
    async (seconds) => {
      at = await openRecording(wavOf(sine(100, RATE, 4)));
      await at.type(['playhead', seconds]);
      at.editor.setEdgeToPlayhead('end');
      await at.settle();
      expect((await at.hear(at.editor.togglePlay)).length / RATE).toBeCloseTo(at.seconds()[1], 2);
    },
  );

  it('looks around from a playhead put outside, until an edge changes', async () => {
    at.editor.seek(27 * RATE);
    expect(await runsOf(() => playFor(1000).then(at.editor.pause))).toEqual([[27, about(28)]]);
    await at.type(['start', 21]);
    expect(await runsOf(at.editor.togglePlay)).toEqual([[21, 24]]);
  });

  it('never leaves the clip after Prepare', async () => {
    at.editor.setStage('review');
    at.editor.seek(27 * RATE);
    expect(await runsOf(at.editor.togglePlay)).toEqual([[20, 24]]);
  });
});

describe('while playing', () => {
  const during = (act: () => unknown) => runsOf(() => playFor(2000).then(act));

  it('a skip stays in the clip', async () => {
    expect(await during(() => at.editor.skip(-15))).toEqual([
      [20, about(22)],
      [20, 24],
    ]);
    expect(await during(() => at.editor.skip(15))).toEqual([[20, about(22)]]);
  });

  it('a start that passes the playhead takes it along', async () => {
    expect(await during(() => at.type(['start', 23]))).toEqual([
      [20, about(22)],
      [expect.closeTo(23, 1), 24],
    ]);
  });

  it('a start is set to the playhead, and the sound goes on unbroken', async () => {
    expect(await during(() => at.editor.setEdgeToPlayhead('start'))).toEqual([[20, 24]]);
    expect(at.seconds()).toEqual([about(22), 24]);
  });

  it('an end that passes the playhead stops the sound', async () => {
    expect(await during(() => at.type(['end', 21]))).toEqual([[20, about(22)]]);
  });

  it('clips can be marked while the sound runs on', async () => {
    const runs = await during(async () => {
      at.editor.setEdgeToPlayhead('end');
      await pass(3000);
      at.editor.newClip();
      await pass(2000);
      at.editor.setEdgeToPlayhead('end');
    });
    expect(runs).toEqual([[20, 30]]);
    const cuts = at.app
      .clipsOf(at.state())
      .map(({ edit: { cut } }) => [cut.startFrame / RATE, cut.endFrame / RATE]);
    expect(cuts).toEqual([
      [20, about(22)],
      [about(25), about(27)],
    ]);
  });
});

describe('clicks', () => {
  const levelAt = (frame: number) => countingSignal(frame + 1)[frame];
  /** The counting signal is near 0.09 here, and a ramp has 40 frames. */
  const SOFT_STEP = 0.004;
  const soft = expect.toSatisfy((level) => level < SOFT_STEP);
  const [start, end] = [levelAt(20 * RATE), levelAt(24 * RATE - 1)];

  it('come of no pause, resume, seek or skip', async () => {
    const heard = await at.hear(async () => {
      at.editor.seek(21 * RATE);
      for (let tap = 0; tap < 3; tap++) await playFor(200);
      at.editor.seek(20.5 * RATE);
      await pass(200);
      at.editor.skip(1);
      await pass(200);
      at.editor.skip(15);
    });
    expect([heard[0], largestStep(heard), heard.at(-1)]).toEqual([soft, soft, soft]);
  });

  it('a resume fades in over the very frames that the pause faded out', async () => {
    const [[, pausedAt], [resumedAt, endedAt]] = await runsOf(async () => {
      for (let tap = 0; tap < 3; tap++) await playFor(500);
    });
    expect([pausedAt - resumedAt, endedAt]).toEqual([expect.closeTo(0.005, 6), 24]);
  });

  it.each([
    ['start', 'outside', soft, levelAt(20 * RATE - 1)],
    ['start', 'inside', start, soft],
    ['end', 'inside', soft, end],
    ['end', 'outside', levelAt(24 * RATE), soft],
  ] as const)('are left only on the edge, hearing the %s from %s', async (edge, side, ...ends) => {
    const heard = await at.hear(() => at.editor.audition(edge, side));
    expect([heard[0], heard.at(-1)]).toEqual(ends);
  });

  it('are left only on the seam of a loop', async () => {
    const heard = await at.hear(async () => {
      at.editor.playSeam();
      await pass(1500);
      at.editor.pause();
    });
    expect([heard[0], heard[RATE - 1], heard[RATE], heard.at(-1)]).toEqual([
      soft,
      end,
      start,
      soft,
    ]);
  });

  it('one clip fades out before the next starts on its own edge', async () => {
    const { id } = at.app.activeClip(at.state());
    at.editor.seek(26 * RATE);
    at.editor.newClip();
    const heard = await at.hear(() => playFor(500).then(() => at.editor.selectClip(id)));
    const [first, second] = [heard.subarray(0, -4 * RATE), heard.subarray(-4 * RATE)];
    expect([largestStep(first), first.at(-1)]).toEqual([soft, soft]);
    expect(runsHeard(second)).toEqual([[20 * RATE, 24 * RATE]]);
  });
});

describe('a cut-out', () => {
  beforeEach(async () => {
    at.editor.seek(21 * RATE);
    at.editor.beginCutOut();
    await at.type(['end', 22]);
  });

  it('can be heard across its join before it is confirmed', async () => {
    expect(await runsOf(at.editor.hearResult)).toEqual([
      [20, expect.closeTo(21, 1)],
      [expect.closeTo(22, 1), 23.5],
    ]);
    expect(at.state().transport.playheadFrame).toBe(21 * RATE);
  });

  it('is jumped by the playhead', async () => {
    at.editor.confirmCutOut();
    const seen: number[] = [];
    at.editor.store.subscribe(({ transport }) => seen.push(transport.playheadFrame / RATE));
    expect(await at.hear(at.editor.playSelection)).toHaveLength(3 * RATE);
    expect(seen.filter((seconds) => seconds > 21 && seconds < 22)).toEqual([]);
    expect(seen.at(-1)).toBe(24);
  });
});

it('plays nothing from an older plan, and says what it waits for', async () => {
  at.editor.setStage('repair');
  at.editor.setRepair({ normalize: true });
  await until(() => at.app.currentReport(at.state()));
  const heard = await at.hear(() => {
    at.editor.typeReadout('end', '21');
    expect(at.app.planInEffect(at.state())).toBeNull();
    expect(at.app.currentReport(at.state())).toBeNull();
    expect(at.app.waitingFor(at.state())).toMatch(/repairs/);
    at.editor.playSelection();
  });
  expect(heard).toHaveLength(RATE);
  expect(heard.at(-1)).toBeCloseTo(10 ** (-1 / 20), 3);
});

it('says that the sound waits for a slow plan, and then goes on by itself from where it stopped', async () => {
  at.editor.setStage('repair');
  await until(() => at.app.currentReport(at.state()));
  const { index } = at.state().analysis.audio!;
  const { fill } = index;
  vi.spyOn(index, 'fill').mockImplementation(async (...asked) => {
    await new Promise((resolve) => setTimeout(resolve, 2000));
    return fill(...asked);
  });
  const [[, stoppedAt], [resumedAt, endedAt]] = await runsOf(async () => {
    await playFor(1000);
    at.editor.setRepair({ shortenPauses: true });
    await pass(500);
    expect(at.state().transport).toMatchObject({ playing: true, waiting: true });
    await until(() => at.app.currentPlan(at.state()));
    expect(at.state().transport).toMatchObject({ playing: true, waiting: false });
  });
  expect([stoppedAt - resumedAt, endedAt]).toEqual([expect.closeTo(0.005, 6), 24]);
});
