import { overlapping } from '@/trim/spans';
import type { FrameSpan } from '@/trim/types';

import { undecodable } from '../../errors';
import type { TimelinePiece } from '../../types';
import { maxAddedSeconds, mergeDamagedSpans } from '../limits';
import { streamFrameAt } from './pieces';

/** A length of the file's own clock: sound from the stream, or a gap. */
export interface Passage {
  readonly seconds: number;
  /** Null for a gap. */
  readonly sound: Pick<TimelinePiece, 'streamFrame' | 'sampleRate'> | null;
  readonly damaged?: boolean;
}

/** A part of the file's clock that a player plays. With a null start, it is a pause. */
export interface Played {
  readonly startSeconds: number | null;
  readonly seconds: number;
}

/** Says what is played, and in which order, of a clock that runs this long. */
export type Playlist = (totalSeconds: number) => Played[];

/** All but an encoder's lead-in and padding. */
export const allBut =
  (leadSeconds: number, paddingSeconds = 0): Playlist =>
  (totalSeconds) => [
    { startSeconds: leadSeconds, seconds: totalSeconds - leadSeconds - paddingSeconds },
  ];

/** Six hours that lose a packet twenty times a second. */
const MAX_PIECES = 2 ** 19;

const secondsOf = (parts: { seconds: number }[]) =>
  parts.reduce((sum, part) => sum + part.seconds, 0);

/** The rate that most of the sound has. */
function mainRate(passages: Passage[]): number {
  const totals = new Map<number, number>();
  for (const { sound, seconds } of passages) {
    if (sound) totals.set(sound.sampleRate, (totals.get(sound.sampleRate) ?? 0) + seconds);
  }
  return [...totals].sort((a, b) => b[1] - a[1])[0][0];
}

/** The longest gaps, which must go for the rest to fit. */
function gapsBeyond<Gap extends { seconds: number }>(gaps: Gap[], allowedSeconds: number) {
  let totalSeconds = 0;
  const byLength = [...gaps].sort((a, b) => a.seconds - b.seconds);
  return new Set(byLength.filter((gap) => (totalSeconds += gap.seconds) > allowedSeconds));
}

function addPiece(pieces: TimelinePiece[], piece: TimelinePiece, sampleRate: number) {
  const last = pieces[pieces.length - 1];
  const goesOn =
    last?.endFrame === piece.startFrame &&
    last.sampleRate === piece.sampleRate &&
    streamFrameAt(last, last.endFrame, sampleRate) === piece.streamFrame;
  if (goesOn) pieces[pieces.length - 1] = { ...last, endFrame: piece.endFrame };
  else pieces.push(piece);
}

/** Works out the recording that a player would make of these passages. Some must be sound. */
export function layOut(passages: Passage[], playlist: Playlist, channels: number) {
  const sampleRate = mainRate(passages);
  const toFrames = (seconds: number) => Math.round(seconds * sampleRate);
  const soundSeconds = secondsOf(passages.filter(({ sound }) => sound));
  const allowedSeconds = maxAddedSeconds(soundSeconds, sampleRate * channels);

  const gaps = passages.filter(({ sound }) => !sound);
  const closedGaps = gapsBeyond(gaps, allowedSeconds);
  let clockFrames = 0;
  const clock = passages
    .filter((passage) => !closedGaps.has(passage))
    .map((passage) => ({
      ...passage,
      startFrame: clockFrames,
      endFrame: (clockFrames += toFrames(passage.seconds)),
    }));

  const played = playlist(clockFrames / sampleRate);
  const pauses = played.filter(({ startSeconds }) => startSeconds === null);
  const closedPauses = gapsBeyond(pauses, allowedSeconds);
  const pieces: TimelinePiece[] = [];
  const damage: FrameSpan[] = [];
  let frameCount = 0;
  for (const part of played) {
    if (part.startSeconds === null) {
      if (!closedPauses.has(part)) frameCount += toFrames(part.seconds);
      continue;
    }
    const startFrame = toFrames(part.startSeconds);
    const endFrame = Math.min(clockFrames, toFrames(part.startSeconds + part.seconds));
    if (!(endFrame > startFrame)) continue;
    const shift = frameCount - startFrame;
    for (const { sound, damaged, ...place } of overlapping(clock, { startFrame, endFrame })) {
      const from = Math.max(startFrame, place.startFrame);
      const to = Math.min(endFrame, place.endFrame);
      const span = { startFrame: from + shift, endFrame: to + shift };
      if (damaged) damage.push(span);
      if (!sound) continue;
      const streamFrame = streamFrameAt({ ...place, ...sound }, from, sampleRate);
      addPiece(pieces, { ...span, ...sound, streamFrame }, sampleRate);
    }
    frameCount += endFrame - startFrame;
    if (pieces.length > MAX_PIECES || frameCount > clockFrames + toFrames(allowedSeconds)) {
      throw undecodable('Its edit list repeats the sound too many times.');
    }
  }
  return {
    sampleRate,
    frameCount,
    pieces,
    damagedSpans: mergeDamagedSpans(damage),
    gapsClosed: closedGaps.size + closedPauses.size > 0,
  };
}
