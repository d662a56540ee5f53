// What is done with the pauses once they are found: jumping, splitting and shortening.
import { spanFrames } from '@/trim/bounds';
import { byStart, overlapping } from '@/trim/spans';
import { spliceOf, type Splice } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import { MAX_JOINS } from '../edit';
import type { AudioShape } from '../types';
import type { Pause } from './find';

export type PauseDirection = 'previous' | 'next';

/** A playhead this near to where a jump lands is there already, though a snap has moved it. */
const SAME_PLACE_SECONDS = 0.01;
/** A pause's length is known to about this. */
const LENGTH_DOUBT_SECONDS = 0.1;
/** What shortening leaves beside the clip's edge or another join, so that crossfades have room. */
const SHORTEST_KEPT_SECONDS = 0.05;

/** Beyond the first and last pause, a jump goes to the recording's edge. Null once it is there. */
export function jumpTarget(
  pauses: readonly Pause[],
  { sampleRate, frameCount }: AudioShape,
  fromFrame: number,
  direction: PauseDirection,
): Pick<Pause, 'soundEndFrame' | 'resumeFrame'> | null {
  const edge = (frame: number) => ({ soundEndFrame: frame, resumeFrame: frame });
  const slack = SAME_PLACE_SECONDS * sampleRate;
  const target =
    direction === 'next'
      ? [...pauses, edge(frameCount)].find(({ resumeFrame }) => resumeFrame > fromFrame + slack)
      : [edge(0), ...pauses].reverse().find(({ resumeFrame }) => resumeFrame < fromFrame - slack);
  return target ?? null;
}

/** False where cut-outs have taken a piece's sound, and left only the quiet around it. */
function keepsSound(
  piece: FrameSpan,
  removed: readonly FrameSpan[],
  pauses: readonly Pause[],
  leastFrames: number,
) {
  const parts = overlapping(removed, piece);
  const soundless = parts.length > 0 ? [...parts, ...overlapping(pauses, piece)] : [];
  return spliceOf(piece, soundless).frameCount >= leastFrames;
}

/** The sound of a clip between its pauses of at least `shortestMs`, each piece with its margins. */
export function spansBetweenPauses(
  pauses: readonly Pause[],
  { cut, removed }: { cut: FrameSpan; removed: readonly FrameSpan[] },
  shortestMs: number,
  sampleRate: number,
): FrameSpan[] {
  const shortestFrames = (shortestMs / 1000 - LENGTH_DOUBT_SECONDS) * sampleRate;
  const spans: FrameSpan[] = [];
  let startFrame = cut.startFrame;
  let soundStartFrame = cut.startFrame;
  for (const pause of pauses) {
    if (pause.startFrame >= cut.endFrame) break;
    if (pause.endFrame <= cut.startFrame || spanFrames(pause) < shortestFrames) continue;
    if (pause.startFrame >= soundStartFrame) {
      spans.push({ startFrame, endFrame: Math.min(cut.endFrame, pause.soundEndFrame) });
    }
    startFrame = Math.max(cut.startFrame, pause.resumeFrame);
    soundStartFrame = pause.endFrame;
  }
  if (soundStartFrame < cut.endFrame) spans.push({ startFrame, endFrame: cut.endFrame });
  return spans.filter((span) =>
    keepsSound(span, removed, pauses, SHORTEST_KEPT_SECONDS * sampleRate),
  );
}

/**
 * What to take from the middle of each kept pause to bring it down to `lengthMs`, or to its margins
 * if they are longer. Where that would make too many joins, the longest pauses come first.
 */
export function surplusOfPauses(
  pauses: readonly Pause[],
  { spans }: Splice,
  lengthMs: number,
  sampleRate: number,
): FrameSpan[] {
  const lengthFrames = Math.round((lengthMs / 1000) * sampleRate);
  const besideFrames = Math.round(SHORTEST_KEPT_SECONDS * sampleRate);
  const surplus: FrameSpan[] = [];
  for (let pauseAt = 0, spanAt = 0; pauseAt < pauses.length && spanAt < spans.length;) {
    const pause = pauses[pauseAt];
    const span = spans[spanAt];
    if (pause.endFrame < span.endFrame) pauseAt++;
    else spanAt++;

    const keptFrom = Math.max(pause.startFrame, span.startFrame);
    const keptTo = Math.min(pause.endFrame, span.endFrame);
    const freeFrom = Math.max(pause.soundEndFrame, keptFrom + besideFrames);
    const freeTo = Math.min(pause.resumeFrame, keptTo - besideFrames);
    const frames = Math.min(keptTo - keptFrom - lengthFrames, freeTo - freeFrom);
    if (frames < LENGTH_DOUBT_SECONDS * sampleRate) continue;
    const startFrame = Math.round((freeFrom + freeTo - frames) / 2);
    surplus.push({ startFrame, endFrame: startFrame + frames });
  }
  const spareJoins = Math.max(0, MAX_JOINS - (spans.length - 1));
  if (surplus.length <= spareJoins) return surplus;
  return surplus
    .sort((a, b) => spanFrames(b) - spanFrames(a) || byStart(a, b))
    .slice(0, spareJoins)
    .sort(byStart);
}
