// Files of a known sweep, any part of which tells where it came from. ffmpeg's plain decode closes
// gaps and believes sizes, so here the formula is the reference.
import assert from 'node:assert/strict';

import type { SourceDetails } from '@/audio/types';

import { snrDb } from '../reference';
import type { FormatCase, OpenedFile } from './cases';

export type Voice = (seconds: number, channel: number) => number;

/** What `record` makes. */
const recorded: Voice = (t, channel) =>
  0.4 * Math.sin(2 * Math.PI * (200 + 130 * channel + 23 * t) * t);

const HEARD_SECONDS = 0.03;
/** A shift of a fifth of a millisecond falls under this. */
const MIN_SNR_DB = 12;

/** At this second of the recording, that second of the sweep is heard, or silence. */
export type Heard = [at: number, from: number | 'silence', layout?: 'mono'];

export interface Expected {
  seconds: number;
  /** How much longer it may be, where nothing in the file marks an encoder's padding. */
  padding?: number;
  heard: Heard[];
  details?: Partial<SourceDetails>;
  offered?: string[];
  chosenTrack?: number;
  voice?: Voice;
}

export async function assertHeard(
  file: Pick<OpenedFile, 'details' | 'read'>,
  heard: Heard[],
  voice = recorded,
) {
  const { sampleRate } = file.details;
  for (const [at, from, layout] of heard) {
    const startFrame = Math.round(at * sampleRate);
    const actual = await file.read(startFrame, startFrame + Math.round(HEARD_SECONDS * sampleRate));
    if (from === 'silence') {
      assert(!actual.some((channel) => channel.some(Boolean)), `sound at ${at} s`);
      continue;
    }
    const wanted = actual.map((samples, channel) =>
      samples.map((_, i) => voice((startFrame + i) / sampleRate - at + from, layout ? 0 : channel)),
    );
    const snr = snrDb(wanted, actual);
    assert(snr >= MIN_SNR_DB, `${at} s is not ${from} s of the sweep: ${snr} dB`);
  }
}

export const opensAs = (name: string, path: () => string, expected: Expected): FormatCase => ({
  name,
  path,
  async check(open) {
    const file = await open(path(), expected.chosenTrack);
    const { details } = file;
    const extraFrames = details.frameCount - Math.round(expected.seconds * details.sampleRate);
    const allowedFrames = (expected.padding ?? 0) * details.sampleRate;
    assert(extraFrames >= 0 && extraFrames <= allowedFrames, `${extraFrames} frames too long`);
    assert.deepEqual(details, {
      ...details,
      cutShort: false,
      gapsClosed: false,
      damagedSpans: [],
      ...expected.details,
    });
    assert.deepEqual(
      file.choice.tracks.map((track) => track.name),
      expected.offered ?? [],
    );
    await assertHeard(file, expected.heard, expected.voice);
    assert.deepEqual(await file.foundDamage(), []);
  },
});

export const refusedFor = (name: string, path: () => string, cause: string): FormatCase => ({
  name,
  path,
  check: (open) =>
    assert.rejects(open(path()), ({ message }: Error) =>
      message.includes(`This file can't be decoded on this device\n${cause}`),
    ),
});

/** The sweep is heard in its own place at these seconds, after a lead-in that nothing hides. */
export const inPlace = (seconds: number[], leadSeconds = 0): Heard[] =>
  seconds.map((at) => [at + leadSeconds, at]);
