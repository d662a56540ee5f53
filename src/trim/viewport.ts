import { clamp, spanFrames } from './bounds';
import type { FrameSpan } from './types';

const MAX_ZOOM = 64;
/** The closest view. Each sample is then several bars wide. */
const FEWEST_VISIBLE_FRAMES = 32;
/** A followed playhead restarts this far into the view. */
const FOLLOW_LEAD = 0.1;
/** Under this share of the view, a cut has room for only a few bars. */
const THINNEST_SHARE = 0.04;

/** The part of the recording that the waveform shows. */
export interface Viewport {
  readonly frameCount: number;
  /** What 1× shows; null for the whole file. */
  readonly fitted: FrameSpan | null;
  readonly zoom: number;
  readonly startFrame: number;
  /** The press of a zoom button that led here, for the other button to take back. Never stored. */
  readonly lastStep?: { from: Viewport; factor: number; aboutFrame: number };
}

/** A viewport laid across the screen. The waveform runs on through the inset at each side. */
export interface TimeAxis {
  readonly view: Viewport;
  readonly widthPt: number;
  readonly insetPt: number;
}

function fittedFrames(view: Viewport): number {
  'worklet';
  return view.fitted ? spanFrames(view.fitted) : view.frameCount;
}

export function visibleFrames(view: Viewport): number {
  'worklet';
  return fittedFrames(view) / view.zoom;
}

export const visibleSpan = (view: Viewport): FrameSpan => ({
  startFrame: Math.floor(view.startFrame),
  endFrame: Math.ceil(view.startFrame + visibleFrames(view)),
});

export function framesPerPt({ view, widthPt, insetPt }: TimeAxis): number {
  'worklet';
  return visibleFrames(view) / Math.max(1, widthPt - 2 * insetPt);
}

export function frameToX(axis: TimeAxis, frame: number): number {
  'worklet';
  return axis.insetPt + (frame - axis.view.startFrame) / framesPerPt(axis);
}

export function xToFrame(axis: TimeAxis, x: number): number {
  'worklet';
  return axis.view.startFrame + (x - axis.insetPt) * framesPerPt(axis);
}

export function scrollTo(view: Viewport, startFrame: number): Viewport {
  'worklet';
  const { frameCount, fitted, zoom } = view;
  const lastStartFrame = frameCount - visibleFrames(view);
  return { frameCount, fitted, zoom, startFrame: clamp(startFrame, 0, lastStartFrame) };
}

function putAt(view: Viewport, frame: number, fraction: number): Viewport {
  'worklet';
  return scrollTo(view, frame - fraction * visibleFrames(view));
}

/**
 * Shows about `wantedFrames`, with `frame` at `fraction` of the way across. Past 1× or 64× the
 * fitted span changes in the zoom's place, so only the file's own length ends zooming out.
 */
export function zoomAbout(
  view: Viewport,
  wantedFrames: number,
  frame: number,
  fraction: number,
): Viewport {
  'worklet';
  const { frameCount } = view;
  const frames = Math.min(frameCount, Math.max(FEWEST_VISIBLE_FRAMES, wantedFrames));
  const wantedZoom = fittedFrames(view) / frames;
  const zoom = clamp(wantedZoom, 1, MAX_ZOOM);
  if (zoom === wantedZoom) return putAt({ ...view, zoom }, frame, fraction);
  const length = Math.min(frameCount, Math.round(frames * zoom));
  const startFrame = clamp(Math.round(frame - fraction * length), 0, frameCount - length);
  const fitted = length < frameCount ? { startFrame, endFrame: startFrame + length } : null;
  return putAt({ ...view, fitted, zoom }, frame, fraction);
}

export function fractionAcross(view: Viewport, frame: number): number {
  'worklet';
  return (frame - view.startFrame) / visibleFrames(view);
}

export function showsWholeFile(view: Viewport): boolean {
  'worklet';
  return Math.round(visibleFrames(view)) >= view.frameCount;
}

export const isClosest = (view: Viewport) =>
  Math.round(visibleFrames(view)) <= FEWEST_VISIBLE_FRAMES;

export function isInView(view: Viewport, frame: number): boolean {
  // Half a frame of slack, since a zoomed view's end is not a whole number.
  return frame >= view.startFrame && frame <= view.startFrame + visibleFrames(view) + 0.5;
}

export const centreOn = (view: Viewport, frame: number) => putAt(view, frame, 0.5);

export const reveal = (view: Viewport, frame: number) =>
  isInView(view, frame) ? view : centreOn(view, frame);

/** Turns the page when the playhead leaves it. */
export const follow = (view: Viewport, frame: number) =>
  isInView(view, frame) ? view : putAt(view, frame, FOLLOW_LEAD);

export function fitTo({ frameCount }: Viewport, span: FrameSpan | null): Viewport {
  const fitted =
    span && spanFrames(span) < frameCount
      ? { startFrame: span.startFrame, endFrame: span.endFrame }
      : null;
  return { frameCount, fitted, zoom: 1, startFrame: fitted?.startFrame ?? 0 };
}

/** Shows a typed cut: fitted if it would be too thin to see, or has outgrown the fitted view. */
export function showTyped(view: Viewport, cut: FrameSpan, typedFrame: number): Viewport {
  const tooThin = spanFrames(cut) < THINNEST_SHARE * visibleFrames(view);
  const outgrown = view.fitted !== null && view.zoom === 1 && !isInView(view, typedFrame);
  return tooThin || outgrown ? fitTo(view, cut) : reveal(view, typedFrame);
}

/**
 * One press of a zoom button. Zooming in centres `aboutFrame` if that is in view, and zooming out
 * widens both sides. The opposite press takes a step back, even one that the file's ends cut short.
 */
export function stepZoom(view: Viewport, factor: number, aboutFrame: number): Viewport {
  if (factor > 1 ? isClosest(view) : showsWholeFile(view)) return view;
  const undone = view.lastStep?.factor === 1 / factor ? view.lastStep : null;
  if (undone?.aboutFrame === aboutFrame) return undone.from;
  const frames = undone ? visibleFrames(undone.from) : visibleFrames(view) / factor;
  const middleFrame = view.startFrame + visibleFrames(view) / 2;
  const frame = factor > 1 && isInView(view, aboutFrame) ? aboutFrame : middleFrame;
  return { ...zoomAbout(view, frames, frame, 0.5), lastStep: { from: view, factor, aboutFrame } };
}
