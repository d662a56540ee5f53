/** Why a clip cannot be copied, in words that are ready to show. */
import type { CopyObstacle } from '../source/types';

export const COPY_REFUSALS: Record<CopyObstacle | 'repair' | 'join', string> = {
  repair: 'A repair changes the sound, so it must be encoded again.',
  join: 'Parts are cut out, and joining the rest means encoding it again.',
  damage: 'The clip has a damaged stretch, which can’t be copied.',
  gap: 'The recording has a gap inside this clip, which a copy can’t keep.',
  edit: 'The clip crosses an edit that another app made, which a copy can’t keep.',
  change: 'The clip spans recordings that were joined, which can’t be copied as one.',
  samples: 'The recording has no compressed sound to copy.',
};
