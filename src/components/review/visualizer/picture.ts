import type { SharedValue } from 'react-native-reanimated';

import { toDb } from '@/audio/samples';
import {
  BAND_COUNT,
  bandLevelsDb,
  fractionAtHz,
  removeOffset,
  rms,
  spectralCentroidHz,
  type SoundFrame,
} from '@/audio/spectrum';
import { clamp } from '@/trim/bounds';

const BAND_FLOOR_DB = -72;
const LEVEL_FLOOR_DB = -54;
/** Levels rise at once, and fall by this share of the way each frame. */
const FALL_SHARE = 0.35;
const GLIDE_SHARE = 0.4;

/** What the three templates draw. Each number is from 0 to 1. */
export interface Picture {
  bands: number[];
  /** From the RMS. */
  level: number;
  /** The spectral centroid, on the bands' log scale. */
  brightness: number;
}

export interface TemplateProps {
  picture: SharedValue<Picture>;
  intensity: number;
  colors: [string, string];
  width: number;
  height: number;
  /** Unique on the page, where all drawings share one set of gradient names. */
  paintId: string;
}

export const RESTING_PICTURE: Picture = {
  bands: Array.from({ length: BAND_COUNT }, () => 0),
  level: 0,
  brightness: 0.5,
};

const heightOf = (db: number, floorDb: number) => clamp(1 - db / floorDb, 0, 1);

const follow = (shown: number, measured: number) =>
  measured > shown ? measured : shown + (measured - shown) * FALL_SHARE;

export function nextPicture(shown: Picture, sound: SoundFrame): Picture {
  removeOffset(sound);
  const centroidHz = spectralCentroidHz(sound);
  const brightness =
    centroidHz === null ? shown.brightness : fractionAtHz(centroidHz, sound.sampleRate);
  return {
    bands: bandLevelsDb(sound).map((db, band) =>
      follow(shown.bands[band], heightOf(db, BAND_FLOOR_DB)),
    ),
    level: follow(shown.level, heightOf(toDb(rms(sound)), LEVEL_FLOOR_DB)),
    brightness: shown.brightness + (brightness - shown.brightness) * GLIDE_SHARE,
  };
}

/** Bends a height up or down without running it off the top, so loud sound still moves. */
export function withIntensity(height: number, intensity: number): number {
  'worklet';
  return height ** (1.4 / intensity);
}
