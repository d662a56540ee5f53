import { toClipFrame, toSourceFrame } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import { rampFramesAt } from './ramps';
import type { Sound } from './sound';

/** What to play. Its frames are the source's. */
export interface PlayRequest {
  sound: Sound;
  fromFrame: number;
  /** Exclusive. */
  endFrame: number;
  /** Where to go on from `endFrame`; null to stop there. */
  loopStartFrame: number | null;
  /** A start or an end on one of its edges is heard as it is. Any other is ramped. */
  cut: FrameSpan;
}

export type PlayChange = Partial<Omit<PlayRequest, 'fromFrame'>>;

/** What is heard between one change and the next. Its frames are those of its sound's reader. */
export interface Leg {
  readonly sound: Sound;
  readonly fromFrame: number;
  readonly endFrame: number;
  /** Zero where it does not loop. */
  readonly loopFrames: number;
  readonly firstStep: number;
  /** The sound may jump here, in place or in level, and fades over for this long. */
  readonly fadeSteps: number;
  readonly rampsIn: boolean;
  readonly rampsOut: boolean;
}

/**
 * The order in which frames are heard. A step is one frame of listening time at the source's
 * rate: steps only count up, while frames go round the loop. Each change adds a leg.
 */
export type Route = readonly Leg[];

const isOnEdge = ({ sound, cut }: PlayRequest, frame: number) =>
  [cut.startFrame, cut.endFrame].some((edge) => toClipFrame(sound.splice, edge) === frame);

/** From a frame that lies outside the request, it wraps or ends. */
function legFrom(request: PlayRequest, sourceFrame: number) {
  const { sound } = request;
  const frame = toClipFrame(sound.splice, Math.floor(sourceFrame));
  const endFrame = toClipFrame(sound.splice, request.endFrame);
  const restartFrame = Math.min(
    endFrame,
    toClipFrame(sound.splice, request.loopStartFrame ?? Infinity),
  );
  const fromFrame = frame < endFrame ? frame : restartFrame;
  const loopFrames = endFrame - restartFrame;
  const rampsOut = loopFrames === 0 && !isOnEdge(request, endFrame);
  return { sound, fromFrame, endFrame, loopFrames, rampsOut };
}

export function startRoute(request: PlayRequest): Route {
  const leg = legFrom(request, request.fromFrame);
  return [{ ...leg, firstStep: 0, fadeSteps: 0, rampsIn: !isOnEdge(request, leg.fromFrame) }];
}

/** Infinity while it loops. */
export function endStep(route: Route): number {
  const leg = route[route.length - 1];
  if (leg.loopFrames > 0) return Infinity;
  // A leg with nothing left to play still lasts while the one before it fades.
  return leg.firstStep + Math.max(leg.endFrame - leg.fromFrame, leg.fadeSteps);
}

/** `endFrame` once a leg with no loop is over. */
export function frameOnLeg(
  { fromFrame, endFrame, loopFrames, firstStep }: Leg,
  step: number,
): number {
  const frame = fromFrame + step - firstStep;
  if (frame < endFrame) return frame;
  return loopFrames > 0 ? endFrame - loopFrames + ((frame - endFrame) % loopFrames) : endFrame;
}

function legIndexAt(route: Route, step: number): number {
  let index = route.length - 1;
  while (index > 0 && route[index].firstStep > step) index--;
  return index;
}

export function sourceFrameAt(route: Route, step: number): number {
  const leg = route[legIndexAt(route, step)];
  return toSourceFrame(leg.sound.splice, frameOnLeg(leg, step));
}

/** Goes on from the source frame reached at `step`, or from the next one that is still kept. */
export function changeRoute(route: Route, step: number, request: PlayRequest): Route {
  const firstStep = Math.min(step, endStep(route));
  const before = route[legIndexAt(route, firstStep)];
  const reachedFrame = sourceFrameAt(route, firstStep);
  const fromFrame = Math.max(reachedFrame, request.loopStartFrame ?? 0);
  if (firstStep === 0) return startRoute({ ...request, fromFrame });
  const leg = legFrom(request, fromFrame);
  const jumps = toSourceFrame(leg.sound.splice, leg.fromFrame) !== reachedFrame;
  const stepsLeft = before.endFrame - frameOnLeg(before, firstStep);
  // With no jump the two legs are at one place only until either wraps or ends.
  const longestFadeSteps =
    jumps && stepsLeft > 0 ? Infinity : Math.min(stepsLeft, leg.endFrame - leg.fromFrame);
  const fadeSteps = Math.min(longestFadeSteps, rampFramesAt(request.sound.reader.sampleRate));
  return [
    ...route.filter((earlier) => earlier.firstStep < firstStep),
    { ...leg, firstStep, fadeSteps, rampsIn: false },
  ];
}

/** Forgets legs that are long past, so that an hour of dragging costs no memory. */
export const routeFrom = (route: Route, step: number): Route =>
  route.slice(Math.max(0, legIndexAt(route, step) - 1));
