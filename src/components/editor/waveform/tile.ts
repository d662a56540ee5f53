// A tile is the waveform drawn once, a little wider than the screen. Gestures move it, and it is
// drawn again only when the view nears its sides or leaves its scale.
import {
  frameToX,
  framesPerPt,
  visibleFrames,
  xToFrame,
  type TimeAxis,
  type Viewport,
} from '@/trim/viewport';

export const BAR_PT = 2;
export const BAR_PITCH_PT = 3;
/** Each side, for a pan. */
const SPARE_BARS = 60;
/** During a pinch, bars may be this many times too wide or too narrow. */
const USABLE_STRETCH = 1.5;
/** A tile that would need more than this is hidden until the next one is drawn. */
export const MOST_STRETCH = 8;

/** Bars lie at fixed places in the file, so that they do not shimmer from one tile to the next. */
export interface TilePlace {
  readonly firstBar: number;
  readonly barCount: number;
  readonly framesPerBar: number;
}

/** SVG paths, with the first bar at x = 0. */
const NO_PATHS = {
  allBars: '',
  keptBars: '',
  removedBars: '',
  cores: '',
  removedParts: '',
  removedSigns: '',
  pauses: '',
  fades: '',
  clipping: '',
  silence: '',
};

export type TilePaths = typeof NO_PATHS;
export type Tile = TilePlace & { readonly paths: TilePaths };

export const NO_TILE: Tile = { firstBar: 0, barCount: 0, framesPerBar: 1, paths: NO_PATHS };

export const tileBarCount = (widthPt: number) => Math.ceil(widthPt / BAR_PITCH_PT) + 2 * SPARE_BARS;

export const tileX = ({ firstBar, framesPerBar }: TilePlace, frame: number) =>
  (frame / framesPerBar - firstBar) * BAR_PITCH_PT;

export const tileFrame = ({ firstBar, framesPerBar }: TilePlace, x: number) =>
  (firstBar + x / BAR_PITCH_PT) * framesPerBar;

/** Where the view needs its tile. That is `drawn` while it has the scale, and bars to spare. */
export function placeTile(axis: TimeAxis, drawn: TilePlace): TilePlace {
  const framesPerBar = framesPerPt(axis) * BAR_PITCH_PT;
  const firstBar = Math.floor(xToFrame(axis, 0) / framesPerBar) - SPARE_BARS;
  const serves =
    drawn.barCount > 0 &&
    framesPerBar === drawn.framesPerBar &&
    Math.abs(firstBar - drawn.firstBar) < SPARE_BARS / 3;
  return serves ? drawn : { firstBar, framesPerBar, barCount: tileBarCount(axis.widthPt) };
}

/** Whether a gesture has gone so far from the view last drawn that the next tile cannot wait. */
export function outrunsTile(axis: TimeAxis, drawn: Viewport): boolean {
  const stretch = visibleFrames(drawn) / visibleFrames(axis.view);
  const middleX = frameToX(axis, drawn.startFrame + visibleFrames(drawn) / 2);
  const pannedBars = Math.abs(middleX - axis.widthPt / 2) / BAR_PITCH_PT;
  return Math.max(stretch, 1 / stretch) > USABLE_STRETCH || pannedBars > SPARE_BARS / 3;
}
