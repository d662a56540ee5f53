import type { RenderPlan } from '@/audio/repair';

/** What to play, in source frames. */
export interface PlayRequest {
  fromFrame: number;
  /** Exclusive. */
  endFrame: number;
  /** Where to go on from `endFrame`; null to stop there. */
  loopStartFrame: number | null;
  /** Null for the original sound. */
  plan: RenderPlan | null;
}

export type PlayChange = Partial<Omit<PlayRequest, 'fromFrame'>>;

/** One request's stretch of a route. */
export interface Leg extends PlayRequest {
  readonly firstStep: number;
  /** The sound jumps here, in place or in level, and so fades over from the leg before. */
  readonly fadesOver: boolean;
}

/**
 * The order in which source frames are heard. A step is one frame of listening time at the
 * source's rate: steps only count up, while frames go round the loop. Each change adds a leg.
 */
export type Route = readonly Leg[];

const loopFrames = ({ loopStartFrame, endFrame }: PlayRequest) =>
  loopStartFrame === null ? 0 : Math.max(0, endFrame - loopStartFrame);

export function startRoute(request: PlayRequest): Route {
  const fromFrame =
    request.fromFrame < request.endFrame
      ? Math.floor(request.fromFrame)
      : request.endFrame - loopFrames(request);
  return [{ ...request, fromFrame, firstStep: 0, fadesOver: false }];
}

/** Infinity while it loops. */
export function endStep(route: Route): number {
  const leg = route[route.length - 1];
  return loopFrames(leg) > 0 ? Infinity : leg.firstStep + leg.endFrame - leg.fromFrame;
}

/** `endFrame` once a leg with no loop is over. */
export function frameOnLeg(leg: Leg, step: number): number {
  const frame = leg.fromFrame + step - leg.firstStep;
  if (frame < leg.endFrame) return frame;
  const loop = loopFrames(leg);
  return loop > 0 ? leg.endFrame - loop + ((frame - leg.endFrame) % loop) : leg.endFrame;
}

function legIndexAt(route: Route, step: number): number {
  let index = route.length - 1;
  while (index > 0 && route[index].firstStep > step) index--;
  return index;
}

export const frameAt = (route: Route, step: number) =>
  frameOnLeg(route[legIndexAt(route, step)], step);

/** Goes on from the frame reached at `step`. If that now lies outside, it wraps or ends. */
export function changeRoute(route: Route, step: number, request: PlayRequest): Route {
  const firstStep = Math.min(step, endStep(route));
  const before = route[legIndexAt(route, firstStep)];
  const reachedFrame = frameOnLeg(before, firstStep);
  const restartFrame = request.endFrame - loopFrames(request);
  const outside =
    reachedFrame >= request.endFrame || (loopFrames(request) > 0 && reachedFrame < restartFrame);
  const leg: Leg = {
    ...request,
    fromFrame: outside ? restartFrame : reachedFrame,
    firstStep,
    fadesOver: reachedFrame < before.endFrame && (outside || request.plan !== before.plan),
  };
  return [...route.filter((earlier) => earlier.firstStep < firstStep), leg];
}

/** Forgets legs that are long past, so that an hour of dragging costs no memory. */
export const routeFrom = (route: Route, step: number): Route =>
  route.slice(Math.max(0, legIndexAt(route, step) - 1));
