import type { Bars } from '@/audio/signal-index';
import { levelToY, type LevelScale } from '@/trim/levelScale';
import type { FrameSpan } from '@/trim/types';

import { tenths } from './paths';
import { BAR_PITCH_PT, BAR_PT, type TilePlace } from './tile';

/** What was read for a tile. */
export interface TileBars {
  readonly place: TilePlace;
  readonly frameCount: number;
  /** One for all the channels, or one for each of two. */
  readonly lanes: readonly Bars[];
  readonly scale: LevelScale;
}

/** How much of each bar the parts cover, from 0 to 1. They must not overlap. */
function coveredShares(
  { firstBar, barCount, framesPerBar }: TilePlace,
  parts: readonly FrameSpan[],
) {
  const shares = new Float32Array(barCount);
  for (let at = 0; at < parts.length; at++) {
    const from = Math.max(0, parts[at].startFrame / framesPerBar - firstBar);
    const to = Math.min(barCount, parts[at].endFrame / framesPerBar - firstBar);
    for (let bar = Math.floor(from); bar < to; bar++) {
      shares[bar] += Math.min(bar + 1, to) - Math.max(bar, from);
    }
  }
  return shares;
}

/** The bars as strokes. A bar counts as removed when most of it is. */
export function barPaths(
  { place, frameCount, lanes, scale }: TileBars,
  removed: readonly FrameSpan[],
  heightPt: number,
) {
  const paths = { keptBars: '', removedBars: '', cores: '' };
  const shares = coveredShares(place, removed);
  const lanePt = heightPt / lanes.length;
  const marginPt = Math.min(10, lanePt / 6);
  lanes.forEach(({ min, max, rms }, lane) => {
    function stroke(bar: number, low: number, high: number) {
      const top = levelToY(high, scale, lanePt - 2 * marginPt);
      const bottom = levelToY(low, scale, lanePt - 2 * marginPt);
      const y = lane * lanePt + marginPt + top;
      // A line of no length has no round cap on every renderer.
      return `M${bar * BAR_PITCH_PT + BAR_PT / 2} ${tenths(y)}v${tenths(bottom - top + 0.1)}`;
    }
    for (let bar = 0; bar < place.barCount; bar++) {
      const frame = (place.firstBar + bar + 0.5) * place.framesPerBar;
      if (frame < 0 || frame >= frameCount || Number.isNaN(min[bar])) continue;
      const kept = shares[bar] < 0.5;
      paths[kept ? 'keptBars' : 'removedBars'] += stroke(bar, min[bar], max[bar]);
      if (rms) paths.cores += stroke(bar, scale.centre - rms[bar], scale.centre + rms[bar]);
    }
  });
  return { ...paths, allBars: paths.keptBars + paths.removedBars };
}
