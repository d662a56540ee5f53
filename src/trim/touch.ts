import { clamp, edgeFrame, moveEdge, spanFrames } from './bounds';
import type { Edge, FrameSpan, Timeline } from './types';
import {
  fractionAcross,
  frameToX,
  framesPerPt,
  scrollTo,
  showsWholeFile,
  visibleFrames,
  xToFrame,
  zoomAbout,
  type TimeAxis,
  type Viewport,
} from './viewport';

export const GRIP_PT = 16;
const OUTER_REACH_PT = 42;
const INNER_REACH_PT = 24;
/** A narrower clip has no middle: its grips share it. */
const THINNEST_SLID_PT = 20;
/** A clip with more of the view than this fills it. A snap can leave a fitted one a little short. */
const FILLING_SHARE = 0.96;
const PLAYHEAD_REACH_PT = 22;
/** Inside a clip that slides, the playhead's reach is at most this share of the clip. */
const PLAYHEAD_SHARE = 0.06;
const TAP_SLOP_PT = 4;
/** A tap that wobbles inside a clip must not move the clip. */
const SLIDE_SLOP_PT = 10;
const SCROLL_ZONE_PT = 56;
const TOP_SCROLL_PT_PER_MS = 0.7;

/** All that a finger on the waveform can move. It lives on the UI thread. */
export interface Scene extends TimeAxis {
  readonly timeline: Timeline;
  /** What the grips hold: the clip, or the part being cut out of it. */
  readonly span: FrameSpan;
  readonly lengthLocked: boolean;
  /** The clip, while the grips hold a part of it. */
  readonly clipAround: FrameSpan | null;
}

export type Grabbed = Edge | 'slide' | 'playhead' | 'view';

/** Where a finger came down, and what the playhead was doing then. */
export interface Landing {
  readonly x: number;
  readonly onRuler: boolean;
  readonly playheadFrame: number;
  readonly playing: boolean;
}

export interface Grab {
  readonly target: Grabbed;
  readonly downX: number;
  readonly x: number;
  /** From the finger to what it holds, kept so that nothing jumps when grabbed. */
  readonly offsetFrames: number;
  readonly moved: boolean;
}

export interface Fingers {
  readonly middleX: number;
  readonly spreadPt: number;
}

/** How things stood when the second finger came down. */
export interface Pinch {
  readonly view: Viewport;
  readonly frame: number;
  readonly spreadPt: number;
}

/** The edge whose grip is on screen and within reach of `x`, counted from the edge itself. */
export function gripAt(scene: Scene, x: number, outerPt: number, innerPt: number): Edge | null {
  'worklet';
  const startX = frameToX(scene, scene.span.startFrame);
  const endX = frameToX(scene, scene.span.endFrame);
  const isStart = x <= (startX + endX) / 2;
  const outsidePt = isStart ? startX - x : x - endX;
  const gripLeft = isStart ? startX - GRIP_PT : endX;
  const onScreen = gripLeft > -GRIP_PT && gripLeft < scene.widthPt;
  if (!onScreen || outsidePt > outerPt || -outsidePt > innerPt) return null;
  return isStart ? 'start' : 'end';
}

/**
 * What a finger takes. The ruler always gives the playhead, so that can be had under a grip and
 * while it moves. Above the ruler a moving playhead is never taken: it would get there by chance.
 */
export function grabAt(scene: Scene, { x, onRuler, playheadFrame, playing }: Landing): Grab {
  'worklet';
  const { view, span } = scene;
  const frame = xToFrame(scene, x);
  const playheadPt = Math.abs(x - frameToX(scene, playheadFrame));
  const hold = (target: Grabbed, heldFrame: number) => ({
    target,
    downX: x,
    x,
    offsetFrames: heldFrame - frame,
    moved: false,
  });
  if (onRuler) return hold('playhead', playheadPt <= PLAYHEAD_REACH_PT ? playheadFrame : frame);

  const spanPt = spanFrames(span) / framesPerPt(scene);
  const fillingFrames = visibleFrames(view) * (showsWholeFile(view) ? 1 : FILLING_SHARE);
  const inside = frame > span.startFrame && frame < span.endFrame;
  const slides = inside && spanFrames(span) < fillingFrames;
  const sharePt = spanPt > 4 * PLAYHEAD_REACH_PT ? spanPt * PLAYHEAD_SHARE : 0;
  const reachPt = slides ? Math.min(PLAYHEAD_REACH_PT, sharePt) : PLAYHEAD_REACH_PT;
  const nearPlayhead = !playing && playheadPt < reachPt;

  const innerPt = spanPt < THINNEST_SLID_PT ? spanPt : Math.min(INNER_REACH_PT, spanPt / 5);
  const edge = nearPlayhead
    ? gripAt(scene, x, 2 * GRIP_PT, Math.min(innerPt, 0.75 * GRIP_PT))
    : gripAt(scene, x, OUTER_REACH_PT, innerPt);
  if (edge) return hold(edge, edgeFrame(span, edge));
  if (nearPlayhead) return hold('playhead', playheadFrame);
  return slides ? hold('slide', span.startFrame) : hold('view', frame);
}

export function moveGrab(grab: Grab, x: number): Grab {
  'worklet';
  const slopPt = grab.target === 'slide' ? SLIDE_SLOP_PT : TAP_SLOP_PT;
  return { ...grab, x, moved: grab.moved || Math.abs(x - grab.downX) >= slopPt };
}

/** Where the finger asks the thing it holds to be. */
export function heldFrame(scene: Scene, grab: Grab): number {
  'worklet';
  const frame = xToFrame(scene, grab.x) + grab.offsetFrames;
  return clamp(Math.round(frame), 0, scene.timeline.frameCount);
}

/** Moves an edge to `frame`, or slides the span to start there. */
export function dragSpan(scene: Scene, target: Edge | 'slide', frame: number): Scene {
  'worklet';
  const edge = target === 'slide' ? 'start' : target;
  const keepLength = target === 'slide' || scene.lengthLocked;
  return { ...scene, span: moveEdge(scene.span, edge, frame, scene.timeline, keepLength) };
}

export function scrollByPt(scene: Scene, distancePt: number): Scene {
  'worklet';
  const startFrame = scene.view.startFrame + distancePt * framesPerPt(scene);
  return { ...scene, view: scrollTo(scene.view, startFrame) };
}

/** Scrolling starts only toward the side the finger went to: a grip that rests there stays still. */
export function edgeScrollPtPerMs(grab: Grab, widthPt: number): number {
  'worklet';
  if (!grab.moved || grab.target === 'view') return 0;
  const rightward = grab.x > grab.downX;
  const depthPt = SCROLL_ZONE_PT - (rightward ? widthPt - grab.x : grab.x);
  const depth = clamp(Math.min(depthPt, Math.abs(grab.x - grab.downX)) / SCROLL_ZONE_PT, 0, 1);
  return (rightward ? 1 : -1) * depth * depth * TOP_SCROLL_PT_PER_MS;
}

export function startPinch(scene: Scene, { middleX, spreadPt }: Fingers): Pinch {
  'worklet';
  return { view: scene.view, frame: xToFrame(scene, middleX), spreadPt: Math.max(1, spreadPt) };
}

/** Counts from the pinch's start, so that fingers which go back bring the same view back. */
export function movePinch(scene: Scene, pinch: Pinch, { middleX, spreadPt }: Fingers): Scene {
  'worklet';
  const frames = (visibleFrames(pinch.view) * pinch.spreadPt) / Math.max(1, spreadPt);
  const fraction = fractionAcross(scene.view, xToFrame(scene, middleX));
  return { ...scene, view: zoomAbout(pinch.view, frames, pinch.frame, fraction) };
}

export const LOUPE_PT_PER_FRAME = 6;
const LOUPE_LONG_DRAG_PT = 140;

/** A drag in the loupe moves one sample every few points at first, and 10 ms over a long drag. */
export function loupeDragFrames(distancePt: number, sampleRate: number): number {
  'worklet';
  const far = distancePt / LOUPE_LONG_DRAG_PT;
  return Math.round(distancePt / LOUPE_PT_PER_FRAME + far ** 5 * (sampleRate / 100));
}
