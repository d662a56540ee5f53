/** Sample frames at the source's rate, end exclusive. */
export interface FrameSpan {
  readonly startFrame: number;
  readonly endFrame: number;
}

export interface Timeline {
  readonly sampleRate: number;
  readonly frameCount: number;
}

/** Both ends inclusive. */
export interface FrameRange {
  readonly minFrame: number;
  readonly maxFrame: number;
}

export type Edge = 'start' | 'end';

/** `onOffset` is `noCrossing` with a known cause: a DC offset holds the sound off zero. */
export const SNAP_STATES = ['exact', 'pending', 'snapped', 'noCrossing', 'onOffset'] as const;
export type SnapState = (typeof SNAP_STATES)[number];

export interface EdgePlacement {
  /**
   * Where the edge was put, before any snap. Nudges count from here, so it keeps their fractions:
   * 10 ms is 220.5 frames at 22,050 Hz.
   */
  readonly askedFrame: number;
  readonly snap: SnapState;
}

/** The one cut that every stage reads. */
export interface Cut extends FrameSpan {
  readonly start: EdgePlacement;
  readonly end: EdgePlacement;
}
