import * as v from 'valibot';

import { count, id, sha256, span, within } from './fields';

const sampleRate = v.pipe(count, v.minValue(1));

/** Locations are relative to the private folder. */
export const sourceSchema = v.object({
  id,
  originalName: v.string(),
  localUri: v.string(),
  sizeBytes: count,
  container: v.string(),
  codec: v.string(),
  sampleRate,
  channels: within({ min: 1, max: 8 }),
  bitDepth: v.nullable(count),
  durationMs: count,
  /** Null while the hash is still being worked out. */
  sha256: v.nullable(sha256),
  peaksCacheUri: v.nullable(v.string()),
  frameCount: count,
  soundBytes: v.optional(count),
  trackIndex: count,
  trackName: v.nullable(v.string()),
  timeline: v.nullable(v.array(v.object({ ...span, streamFrame: count, sampleRate }))),
  gapsClosed: v.boolean(),
  cutShort: v.boolean(),
  damagedSpans: v.array(v.object(span)),
  /** The Library's small waveform: heights from 0 to 99. Empty until the index is complete. */
  outline: v.array(count),
});
