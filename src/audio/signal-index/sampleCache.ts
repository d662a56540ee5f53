import { withRecentTiles } from '../caching/recentTiles';
import type { AudioReader } from '../types';

const TILE_FRAMES = 4096;
const TILES_PER_READ = 16;
/** Room for both fades at their longest, and for the edges and the part in view. */
const KEPT_SECONDS = 6;
const MIN_KEPT_TILES = 64;

/** A moving slider asks for the same frames again and again. */
export function createSampleCache(reader: AudioReader): AudioReader {
  return withRecentTiles(reader, {
    tileFrames: TILE_FRAMES,
    keptTiles: Math.max(MIN_KEPT_TILES, (KEPT_SECONDS * reader.sampleRate) / TILE_FRAMES),
    tilesPerRead: TILES_PER_READ,
  });
}
