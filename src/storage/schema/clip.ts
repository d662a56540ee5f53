import * as v from 'valibot';

import { HIGHEST_SILENCE_THRESHOLD_DB } from '@/audio/checks/limits';
import { SNAP_STATES } from '@/trim/types';

import { finite, id, nameSchema, span, within } from './fields';

export const FADE_RANGE_MS = { min: 0, max: 2000 } as const;
export const NORMALIZE_RANGE_DB = { min: -12, max: 0 } as const;
export const SILENCE_RANGE_DB = { min: -80, max: HIGHEST_SILENCE_THRESHOLD_DB } as const;
export const PAUSE_LENGTH_RANGE_MS = { min: 100, max: 3000 } as const;

const placement = v.object({
  askedFrame: v.pipe(finite, v.minValue(0)),
  snap: v.picklist(SNAP_STATES),
});

export const cutSchema = v.object({ ...span, start: placement, end: placement });

export const repairSchema = v.object({
  fadeInMs: within(FADE_RANGE_MS),
  fadeOutMs: within(FADE_RANGE_MS),
  removeDc: v.boolean(),
  normalize: v.boolean(),
  normalizeTargetDb: within(NORMALIZE_RANGE_DB),
  trimSilence: v.boolean(),
  silenceThresholdDb: within(SILENCE_RANGE_DB),
  toMono: v.boolean(),
  monoFrom: v.picklist(['both', 'left', 'right']),
  shortenPauses: v.boolean(),
  pauseLengthMs: within(PAUSE_LENGTH_RANGE_MS),
});

export const editSchema = v.object({
  cut: cutSchema,
  removed: v.pipe(v.array(cutSchema), v.readonly()),
  repair: repairSchema,
  snapToZero: v.boolean(),
});

export const clipSchema = v.object({
  id,
  name: nameSchema,
  edit: editSchema,
  lengthLocked: v.boolean(),
});
