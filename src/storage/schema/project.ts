import * as v from 'valibot';

import type { Clip } from '@/audio/edit';

import { exportChoiceSchema, type ExportRecord } from './export';
import { count, finite, FORMAT_VERSION, id, isoTime, nameSchema, within } from './fields';
import { template } from './preferences';
import { sourceSchema } from './source';

export const INTENSITY_RANGE = { min: 0.5, max: 2 } as const;

export const viewportSchema = v.object({
  fitted: v.nullable(v.object({ startFrame: finite, endFrame: finite })),
  zoom: finite,
  startFrame: finite,
});

export const reviewSchema = v.object({
  template,
  theme: v.string(),
  intensity: within(INTENSITY_RANGE),
});

/** A project less its clips and exports, which are stored under keys of their own. */
export const projectHeadSchema = v.object({
  formatVersion: v.literal(FORMAT_VERSION),
  project: v.object({
    id,
    name: nameSchema,
    createdAt: isoTime,
    updatedAt: isoTime,
    stage: v.picklist(['prepare', 'review', 'repair', 'exported']),
    sourceId: id,
  }),
  source: sourceSchema,
  /** Where the user left off. */
  workspace: v.object({
    activeClipId: id,
    playheadFrame: count,
    loop: v.boolean(),
    viewport: viewportSchema,
  }),
  review: reviewSchema,
  /** Those of the active clip. */
  checks: v.nullable(
    v.object({
      /** Null for digital silence, since JSON has no minus infinity. */
      peakDbfs: v.nullable(v.number()),
      clippedSamples: count,
      dcOffset: v.number(),
      headSilenceMs: count,
      tailSilenceMs: count,
      channelImbalanceDb: v.nullable(v.number()),
      computedAt: isoTime,
    }),
  ),
  exportChoice: exportChoiceSchema,
});

export interface ProjectRecord extends v.InferOutput<typeof projectHeadSchema> {
  /** One or more, in the order of their starts. */
  clips: readonly Clip[];
  /** Oldest first. */
  exports: ExportRecord[];
}
