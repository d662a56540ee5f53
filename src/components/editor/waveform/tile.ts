// A tile is the waveform drawn once, a little wider than the screen. Gestures move it, and it is
// drawn again only when the view nears its sides or leaves its scale.
import { framesPerPt, xToFrame, type TimeAxis } from '@/trim/viewport';

export const BAR_PT = 2;
export const BAR_PITCH_PT = 3;
/** Each side, for a pan. */
const SPARE_BARS = 60;
/** During a pinch, bars may be this many times too wide or too narrow. */
const USABLE_STRETCH = 1.4;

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

/** Where the view needs its tile. That is `drawn` for as long as it serves. */
export function placeTile(axis: TimeAxis, drawn: TilePlace, mayStretch: boolean): TilePlace {
  const framesPerBar = framesPerPt(axis) * BAR_PITCH_PT;
  const ratio = drawn.framesPerBar / framesPerBar;
  const marginPt = (SPARE_BARS * BAR_PITCH_PT) / 2;
  const serves =
    Math.max(ratio, 1 / ratio) <= (mayStretch ? USABLE_STRETCH : 1) &&
    tileX(drawn, xToFrame(axis, -marginPt)) >= 0 &&
    tileX(drawn, xToFrame(axis, axis.widthPt + marginPt)) <= drawn.barCount * BAR_PITCH_PT;
  if (serves) return drawn;
  const firstBar = Math.floor(xToFrame(axis, 0) / framesPerBar) - SPARE_BARS;
  return { firstBar, framesPerBar, barCount: tileBarCount(axis.widthPt) };
}
