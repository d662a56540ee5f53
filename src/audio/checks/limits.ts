import { CLIP_LEVEL, toDb } from '../samples';
import type { Checks } from '../types';

export const DC_LIMIT = 0.01;
export const SILENCE_DBFS = -60;
export const HIGHEST_SILENCE_THRESHOLD_DB = -30;
export const IMBALANCE_LIMIT_DB = 6;
/** A side this far under the other adds nothing to a mono mix, and only halves its level. */
export const DEAD_CHANNEL_DB = 20;
/** A mono mix this much quieter than one of unrelated channels has cancelled itself. */
export const CANCELLING_LOSS_DB = 10;
/** Stands for "one channel is silent", since infinity can be neither shown nor stored. */
export const MAX_IMBALANCE_DB = 120;

export type CheckName = 'peak' | 'clipping' | 'dc' | 'silence' | 'imbalance';

export function failedChecks(checks: Checks): Record<CheckName, boolean> {
  return {
    peak: checks.peakDbfs >= toDb(CLIP_LEVEL),
    clipping: checks.clippedSamples > 0,
    dc: Math.abs(checks.dcOffset) > DC_LIMIT,
    silence: checks.headSilenceMs > 0 || checks.tailSilenceMs > 0,
    imbalance: Math.abs(checks.channelImbalanceDb ?? 0) > IMBALANCE_LIMIT_DB,
  };
}
