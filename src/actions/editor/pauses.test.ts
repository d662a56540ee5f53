import { describe, expect, it, vi } from 'vitest';

import { type Editing, openRecording, pass, RATE, until, wavOf } from '@test/app/editing';
import { joined, tone } from '@test/madeUpAudio';

const sound = tone(3 * RATE, 0.3);
/** Sound from 0 to 3, 4 to 7, 10 to 13 and 14 to 17 s. */
const talk = wavOf(joined(...[1, 3, 1, 0].flatMap((gap) => [sound, new Float32Array(gap * RATE)])));

async function opened(path = talk) {
  const at = await openRecording(path);
  await until(() => at.state().analysis.allPausesFound);
  return at;
}

const playheadSeconds = (at: Editing) => at.state().transport.playheadFrame / RATE;
const between = (low: number, high: number) =>
  expect.toSatisfy((value) => value > low && value < high);
const justBefore = (seconds: number) => between(seconds - 0.25, seconds);
const justAfter = (seconds: number) => between(seconds, seconds + 0.25);

describe('jumping to a pause', () => {
  it('makes a clip of the sentence under the playhead in four presses', async () => {
    const { editor, settle, seconds } = await opened();
    editor.seek(5 * RATE);
    editor.jumpToPause('previous');
    editor.setEdgeToPlayhead('start');
    await settle();
    editor.jumpToPause('next');
    editor.setEdgeToPlayhead('end');
    await settle();
    expect(seconds()).toEqual([justBefore(4), justAfter(7)]);
  });

  it('stops at a quarter of a second where talk has no longer pause, but not at a comma', async () => {
    const gapsSeconds = [0.15, 0.26, 0.15, 0.15, 0.26, 0];
    const at = await opened(
      wavOf(joined(...gapsSeconds.flatMap((gap) => [sound, new Float32Array(gap * RATE)]))),
    );
    const landings = [];
    for (const direction of ['next', 'next', 'previous'] as const) {
      at.editor.jumpToPause(direction);
      await pass(200);
      landings.push(playheadSeconds(at));
    }
    expect(landings).toEqual([6.41, 15.97, 6.41].map(justBefore));
  });

  it('goes further back on a second press while playing', async () => {
    const at = await opened();
    at.editor.seek(12 * RATE);
    at.editor.togglePlay();
    at.editor.jumpToPause('previous');
    await pass(500);
    at.editor.jumpToPause('previous');
    expect(playheadSeconds(at)).toEqual(justBefore(4));
    expect(at.state().transport.playing).toBe(true);
  });

  it('keeps a press that comes before the search has ended', async () => {
    const at = await opened();
    at.editor.store.setState({
      analysis: { ...at.state().analysis, pauses: [], allPausesFound: false },
    });
    at.editor.jumpToPause('next');
    at.editor.jumpToPause('next');
    await pass(200);
    expect(playheadSeconds(at)).toEqual(justBefore(10));
  });

  it('does not leap over sound that is still to be read', async () => {
    const at = await opened();
    vi.spyOn(at.state().analysis.audio!.index, 'isIndexed').mockImplementation(
      ({ endFrame }) => endFrame < 5 * RATE,
    );
    at.editor.jumpToPause('next');
    at.editor.jumpToPause('next');
    expect(playheadSeconds(at)).toEqual(justBefore(4));
    expect(at.state().view.refusal?.message).toMatch('Still looking');
  });

  it('says so where there are none, and stays', async () => {
    const at = await opened(wavOf(sound));
    at.editor.jumpToPause('next');
    expect(playheadSeconds(at)).toBe(0);
    expect(at.state().view.refusal?.message).toMatch('No pauses found');
  });
});

it('plays shortened pauses as B, and whole ones as A', async () => {
  const at = await opened();
  at.editor.setStage('repair');
  at.editor.setRepair({ shortenPauses: true });
  const secondsOf = async (hearing: 'original' | 'repaired') =>
    (await at.hear(() => at.editor.setHearing(hearing))).length / RATE;
  expect(await secondsOf('repaired')).toEqual(between(13.3, 13.7));
  expect(await secondsOf('original')).toBeCloseTo(17, 1);
});
