import * as v from 'valibot';

import { count, id, sha256, span, within } from './fields';

/** Locations are relative to the private folder. */
export const sourceSchema = v.object({
  id,
  originalName: v.string(),
  localUri: v.string(),
  sizeBytes: count,
  container: v.string(),
  codec: v.string(),
  sampleRate: v.pipe(count, v.minValue(1)),
  channels: within({ min: 1, max: 8 }),
  bitDepth: v.nullable(count),
  durationMs: count,
  /** Null while the hash is still being worked out. */
  sha256: v.nullable(sha256),
  peaksCacheUri: v.nullable(v.string()),
  frameCount: count,
  originFrame: v.pipe(v.number(), v.safeInteger()),
  cutShort: v.boolean(),
  damagedSpans: v.array(v.object(span)),
  decodedFromStart: v.optional(v.boolean()),
  /** The Library's small waveform: heights from 0 to 99. Empty until the index is complete. */
  outline: v.array(count),
});
