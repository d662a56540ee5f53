import type { RepairSettings } from '../types';

/** Every repair off. */
export const DEFAULT_REPAIR: RepairSettings = {
  fadeInMs: 0,
  fadeOutMs: 0,
  removeDc: false,
  normalize: false,
  normalizeTargetDb: -1,
  trimSilence: false,
  silenceThresholdDb: -60,
  toMono: false,
  monoFrom: 'both',
  shortenPauses: false,
  pauseLengthMs: 500,
};
