import { describe, expect, it } from 'vitest';

import { editOf, joined, tone } from '@test/madeUpAudio';
import { freeJob, memoryCache, memoryReader } from '@test/memory';
import { seededRandom } from '@test/signals';

import { openSignalIndex } from '../signal-index';
import { planRender, renderedReader } from '.';

const RATE = 48000;
const frames = (seconds: number) => Math.round(seconds * RATE);

/** A second of sound between each two gaps, all over hiss. */
function withGaps(...gapSeconds: number[]) {
  const random = seededRandom(3);
  const parts = gapSeconds.flatMap((gap) => [tone(RATE, 0.3), new Float32Array(frames(gap))]);
  return joined(...parts.slice(1)).map((value) => value + 0.001 * (random() - 0.5));
}

/** The index is still empty, as it is just after an import. */
async function shortened(samples: Float32Array, rest: Partial<Parameters<typeof editOf>[0]> = {}) {
  const reader = memoryReader([samples], RATE);
  const index = await openSignalIndex(reader, memoryCache(), freeJob);
  const cut = { startFrame: 0, endFrame: samples.length };
  const edit = editOf({ cut, ...rest, repair: { shortenPauses: true, ...rest.repair } });
  const plan = await planRender({ reader, index }, edit, freeJob);
  const [sound] = await renderedReader(reader, plan).read(0, plan.splice.frameCount, freeJob);
  return { plan, sound, audio: { reader, index } };
}

const isLoud = (value: number) => Math.abs(value) > 0.001;

function expectGaps(sound: Float32Array, wantedSeconds: number[]) {
  const gaps: number[] = [];
  let lastLoud = 0;
  sound.forEach((value, frame) => {
    if (!isLoud(value)) return;
    if (frame - lastLoud > frames(0.1)) gaps.push((frame - lastLoud) / RATE);
    lastLoud = frame;
  });
  expect(gaps).toHaveLength(wantedSeconds.length);
  gaps.forEach((gap, at) => expect(Math.abs(gap - wantedSeconds[at])).toBeLessThan(0.1));
}

describe('Shorten pauses', () => {
  it.each([
    [500, [0.5, 0.4, 0.5, 0.5]],
    [1500, [1.5, 0.4, 1.2, 1.5]],
  ])(
    'brings longer pauses down to %i ms, keeping all the sound and the hiss',
    async (pauseLengthMs, gaps) => {
      const source = withGaps(0, 3, 0.4, 1.2, 7.77, 0);
      const { sound } = await shortened(source, { repair: { pauseLengthMs } });
      expectGaps(sound, gaps);
      expect(sound.filter(isLoud).join()).toBe(source.filter(isLoud).join());
      expect(sound.includes(0)).toBe(false);
    },
  );

  it('comes after the cut-outs and Trim silence', async () => {
    const { plan, sound } = await shortened(withGaps(2, 3, 3, 0), {
      removed: [{ startFrame: frames(3.1), endFrame: frames(5.8) }],
      repair: { trimSilence: true },
    });
    expectGaps(sound, [0.3, 0.5]);
    expect(plan.takenFromPauses).toHaveLength(1);
  });

  it('plans a short clip from the index around it, as it would from all of it', async () => {
    const talk = withGaps(0, 2, 0.7, 1.3);
    const { plan, audio } = await shortened(joined(...Array(30).fill(talk)), {
      cut: { startFrame: frames(100), endFrame: frames(106) },
    });
    expect(audio.index.progress).toBeLessThan(0.7);
    expect(plan.takenFromPauses).toHaveLength(3);
    await audio.index.build(freeJob);
    expect(await planRender(audio, plan.edit, freeJob)).toEqual(plan);
  });

  it('changes nothing where there is no pause', async () => {
    const source = tone(5 * RATE, 0.3);
    expect((await shortened(source)).sound.join()).toBe(source.join());
  });
});
