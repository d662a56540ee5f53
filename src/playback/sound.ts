import { withRecentTiles } from '@/audio/caching/recentTiles';
import type { AudioReader } from '@/audio/types';
import { spliceOf, type Splice } from '@/trim/splice';

/** What the player plays: a reader, and the map from its frames to the source's. */
export interface Sound {
  readonly reader: AudioReader;
  readonly splice: Splice;
}

const TILE_SECONDS = 0.25;
/** All that is queued and the start of a loop, so that neither is decoded again after a change. */
const KEPT_TILES = 16;

/** The source, remembering what was read last. Build the readers that are played on this. */
export function forPlayback(source: AudioReader): AudioReader {
  const tileFrames = Math.ceil(source.sampleRate * TILE_SECONDS);
  return withRecentTiles(source, { tileFrames, keptTiles: KEPT_TILES, tilesPerRead: 1 });
}

export const wholeSound = (reader: AudioReader): Sound => ({
  reader,
  splice: spliceOf({ startFrame: 0, endFrame: reader.frameCount }),
});
