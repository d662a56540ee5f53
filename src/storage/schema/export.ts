import * as v from 'valibot';

import { editSchema } from './clip';
import { count, id, isoTime, sha256 } from './fields';

export const exportFormat = v.picklist(['wav16', 'wav24', 'm4a']);

/** What the user has chosen on the Export stage. The rest follows the defaults. */
export const exportChoiceSchema = v.partial(v.object({ format: exportFormat }));

export const exportRecordSchema = v.object({
  id,
  projectId: id,
  createdAt: isoTime,
  format: exportFormat,
  bitrateKbps: v.nullable(count),
  sampleRate: count,
  channels: count,
  expectedDurationMs: count,
  actualDurationMs: count,
  sizeBytes: count,
  /** Null until the file has been verified. */
  sha256: v.nullable(sha256),
  status: v.picklist(['rendering', 'verifying', 'verified', 'failed', 'saved']),
  failureReason: v.nullable(v.string()),
  privateUri: v.string(),
  savedName: v.nullable(v.string()),
  fileName: v.string(),
  clipId: id,
  /** As it was at the time. It names the export once its clip is deleted. */
  clipName: v.string(),
  madeFrom: editSchema,
  verification: v.array(
    v.object({
      id: v.picklist(['decodes', 'sampleRate', 'channels', 'duration', 'clipping', 'edges']),
      passed: v.boolean(),
      expected: v.string(),
      measured: v.string(),
    }),
  ),
  /** After a failure on clipping: the normalize target that would pass. */
  passingTargetDb: v.nullable(v.number()),
});

/** A save into a user's folder that has begun and not ended. */
export const savingSchema = v.object({ location: v.string(), privateUri: v.string() });

export type ExportRecord = v.InferOutput<typeof exportRecordSchema>;
