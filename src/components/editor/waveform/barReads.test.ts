import { expect, it } from 'vitest';

import type { EditorState, OpenAudio } from '@/actions/editor';
import { planRender } from '@/audio/repair';
import { editOf } from '@test/madeUpAudio';
import { freeJob } from '@test/memory';
import { indexed } from '@test/pauses/score';
import { seededRandom } from '@test/signals';

import { createBarReader } from './barReads';
import type { TilePlace } from './tile';

const FRAMES = 128 * 1024;
const CALL_FRAME = 50 * 1024;

/** Faint hiss, and one call that is seven times as high. */
function channelAbout(offset: number, seed: number) {
  const random = seededRandom(seed);
  const samples = Float32Array.from({ length: FRAMES }, () => offset + 0.001 * (random() - 0.5));
  samples.set([offset + 0.0035, offset - 0.0035], CALL_FRAME);
  return samples;
}

it.each([
  ['as it is', null, 1024],
  ['with a fade', { fadeInMs: 500 }, 1024],
  ['with a fade, from close by', { fadeInMs: 500 }, 128],
  ['with the offsets removed', { removeDc: true }, 1024],
  ['as mono', { toMono: true }, 1024],
])('draws the gap between two offsets as no sound, %s', async (_, repair, framesPerBar) => {
  const audio = await indexed([channelAbout(0.02, 1), channelAbout(-0.012, 2)], 8000);
  const cut = { startFrame: 0, endFrame: FRAMES / 2 };
  const { lanes, scale, look } = await createBarReader({ splitsChannels: true })(
    { analysis: { indexTick: 0 } } as EditorState,
    audio as OpenAudio,
    { firstBar: 0, barCount: FRAMES / framesPerBar, framesPerBar } as TilePlace,
    repair && (await planRender(audio, editOf({ cut, repair }), freeJob)),
    freeJob,
  );
  const [{ min, max }] = lanes;
  const shares = Array.from(max, (high, bar) => (high - min[bar]) / (2 * scale.reach));
  const [call] = shares.splice(CALL_FRAME / framesPerBar, 1);
  expect(call).toBeGreaterThan(0.7);
  expect(Math.max(...shares)).toBeLessThan(0.15);
  expect(look.offsets).toEqual([expect.closeTo(0.02, 4), expect.closeTo(-0.012, 4)]);
});
