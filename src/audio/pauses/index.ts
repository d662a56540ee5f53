export { unbrokenSoundNear, withBriefPauses } from './brief';
export { findPauses, settlePauses, type Pause } from './find';
export { jumpTarget, spansBetweenPauses, surplusOfPauses, type PauseDirection } from './uses';
