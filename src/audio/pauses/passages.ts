import { clamp } from '@/trim/bounds';

import { greatestOf, meanChangeDb, powerRatio } from './powers';
import type { Steps, Terrain } from './valleys';

/** A floor that moves as much as music or a voice does is a quiet passage, unless it lies this deep. */
const LIKE_MUSIC = { changeDb: 1.8, depth: powerRatio(22) };
const LIKE_A_VOICE = { changeDb: 3, depth: powerRatio(35) };
/** Between loud sounds, any less is too little to tell a passage from noise. */
const SHORTEST_PASSAGE_SECONDS = 0.8;
const JUDGED_WITHIN_SECONDS = 8;

/** Whether what passed for a floor is quiet music or a far voice. */
export function isPassage(
  { powers, lulls, lullSteps, breathSteps, rise, stepsIn }: Terrain,
  lullStep: number,
  { first, end }: Steps,
  soundPower: number,
) {
  const depth = soundPower / lulls[lullStep];
  if (depth >= LIKE_A_VOICE.depth) return false;
  const reach = stepsIn(JUDGED_WITHIN_SECONDS);
  // The edges are left out, since the ends of words lie there.
  const from = clamp(first + lullSteps, lullStep - reach, lullStep);
  const to = clamp(end - lullSteps, lullStep + lullSteps, lullStep + reach);
  const wallPower = Math.min(
    greatestOf(powers, first - breathSteps, first),
    greatestOf(powers, end, end + breathSteps),
  );
  if (to - from < stepsIn(SHORTEST_PASSAGE_SECONDS) && wallPower >= lulls[lullStep] * rise)
    return false;
  const passage = depth < LIKE_MUSIC.depth ? LIKE_MUSIC : LIKE_A_VOICE;
  return meanChangeDb(powers, from, to) > passage.changeDb;
}
