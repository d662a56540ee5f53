// All that a tile holds besides its bars: removed parts, pauses, fades and what the checks found.
import { fadeGain, type RenderPlan } from '@/audio/repair';
import { clamp, spanFrames } from '@/trim/bounds';
import { toClipFrame, toSourceFrame } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import { boxPath } from './paths';
import { BAR_PITCH_PT, tileFrame, tileX, type TilePlace } from './tile';

/** A thinner span is not shaded. Hundreds of them would seem to cover the whole clip. */
export const THINNEST_SHADE_PT = 1.5;
const THINNEST_MARK_PT = 3;
const LONG_PAUSE_SECONDS = 0.9;
const THINNEST_PAUSE_PT = 0.25;
const WIDEST_PAUSE_SECOND_PT = 100;
const SCISSORS_PT = 14;
const CURVE_STEPS = 24;

type Run = { left: number; right: number };

/** Where those of the spans that reach the tile lie on it. */
function runsOf(place: TilePlace, spans: readonly FrameSpan[]): Run[] {
  const tilePt = place.barCount * BAR_PITCH_PT;
  const runs = [];
  for (let at = 0; at < spans.length; at++) {
    const left = tileX(place, spans[at].startFrame);
    const right = tileX(place, spans[at].endFrame);
    if (right > 0 && left < tilePt)
      runs.push({ left: Math.max(0, left), right: Math.min(tilePt, right) });
  }
  return runs;
}

const boxes = (runs: Run[], top: number, bottom: number) =>
  runs.map(({ left, right }) => boxPath(Math.round(left), top, Math.round(right), bottom)).join('');

const isShaded = ({ left, right }: Run) => right - left >= THINNEST_SHADE_PT;

export const shadePath = (place: TilePlace, spans: readonly FrameSpan[], heightPt: number) =>
  boxes(runsOf(place, spans).filter(isShaded), 0, heightPt);

/** The long pauses, once the view is wide enough for them to be landmarks. */
export function pausesPath(
  place: TilePlace,
  pauses: readonly FrameSpan[],
  sampleRate: number,
  heightPt: number,
) {
  const secondPt = tileX(place, sampleRate) - tileX(place, 0);
  if (secondPt > WIDEST_PAUSE_SECOND_PT) return '';
  // The further out the view, the longer a pause must be, or an hour would be all marks.
  const shortestFrames = Math.max(LONG_PAUSE_SECONDS, THINNEST_PAUSE_PT / secondPt) * sampleRate;
  return stripPath(
    place,
    pauses.filter((pause) => spanFrames(pause) >= shortestFrames),
    0,
    heightPt,
  );
}

/** A strip over each span, widened until it can be seen. The spans must be in order of their starts. */
export function stripPath(
  place: TilePlace,
  spans: readonly FrameSpan[],
  top: number,
  bottom: number,
) {
  const merged: Run[] = [];
  for (const run of runsOf(place, spans)) {
    const right = Math.max(run.right, run.left + THINNEST_MARK_PT);
    const last = merged[merged.length - 1];
    if (last && run.left <= last.right) last.right = Math.max(last.right, right);
    else merged.push({ left: run.left, right });
  }
  return boxes(merged, top, bottom);
}

function scissorsAt(x: number) {
  const ring = 'a2 2 0 1 0 4 0a2 2 0 1 0-4 0';
  return `M${x - 6} 12${ring}M${x - 6} 20${ring}M${x - 2.5} 13.5l8 8M${x - 2.5} 18.5l8-8`;
}

/** Scissors over a part that was cut out, or a notch where there is no room for them. */
export function signsPath(place: TilePlace, parts: readonly FrameSpan[]): string {
  let path = '';
  let lastX = -Infinity;
  for (const { left, right } of runsOf(place, parts)) {
    const x = Math.round((left + right) / 2);
    if (x - lastX < 2 * BAR_PITCH_PT) continue;
    path += right - left >= SCISSORS_PT ? scissorsAt(x) : `M${x} 5v7`;
    lastX = x;
  }
  return path;
}

/** What the fades take away: the area above each curve. */
export function fadesPath(place: TilePlace, { splice, levels }: RenderPlan, heightPt: number) {
  const xOf = (clipFrame: number) =>
    clamp(tileX(place, toSourceFrame(splice, clipFrame)), 0, place.barCount * BAR_PITCH_PT);
  function fade(silentFrame: number, fullFrame: number) {
    const [silentX, fullX] = [xOf(silentFrame), xOf(fullFrame)];
    if (silentX === fullX) return '';
    const points = Array.from({ length: CURVE_STEPS + 1 }, (_, step) => {
      const x = silentX + ((fullX - silentX) * step) / CURVE_STEPS;
      const framesIn = toClipFrame(splice, tileFrame(place, x)) - silentFrame;
      const gain = fadeGain(clamp(framesIn / (fullFrame - silentFrame), 0, 1));
      return `L${x.toFixed(1)} ${((1 - gain) * heightPt).toFixed(1)}`;
    });
    return `M${silentX.toFixed(1)} 0${points.join('')}V0Z`;
  }
  const { frameCount } = splice;
  return fade(0, levels.fadeInFrames) + fade(frameCount, frameCount - levels.fadeOutFrames);
}
