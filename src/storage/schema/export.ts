import * as v from 'valibot';

import { FAULT_CODES } from '@/audio/errors';
import { BITRATES_KBPS, FORMAT_CHOICES, RATE_CHOICES } from '@/audio/export/options';
import { FORMAT_IDS } from '@/audio/types';

import { editSchema } from './clip';
import { count, id, isoTime, sha256 } from './fields';

export const TYPED_NAME_MAX_LENGTH = 255;

/** What the user has chosen on the Export stage. The rest follows the defaults. */
export const exportChoiceSchema = v.object({
  options: v.object({
    format: v.exactOptional(v.picklist(FORMAT_CHOICES)),
    bitrateKbps: v.exactOptional(v.picklist(BITRATES_KBPS)),
    sampleRate: v.exactOptional(v.picklist(RATE_CHOICES)),
  }),
  /** Each with the names that it was typed over, so that a later rename can take its place. */
  typedNames: v.array(
    v.object({ clipId: id, text: v.string(), clipName: v.string(), projectName: v.string() }),
  ),
});

export const exportRecordSchema = v.object({
  id,
  projectId: id,
  createdAt: isoTime,
  format: v.picklist(FORMAT_IDS),
  bitrateKbps: v.nullable(count),
  sampleRate: count,
  channels: count,
  expectedDurationMs: count,
  actualDurationMs: count,
  sizeBytes: count,
  /** Null until some time after the file has been verified. */
  sha256: v.nullable(sha256),
  status: v.picklist(['rendering', 'verifying', 'verified', 'failed', 'saved']),
  failureReason: v.nullable(v.string()),
  /** An interruption has none, nor has an error that nothing foresaw. */
  failureCode: v.optional(v.picklist([...FAULT_CODES, 'verification'])),
  privateUri: v.string(),
  savedName: v.nullable(v.string()),
  fileName: v.string(),
  /** Absent where the file took its clip's or its project's name. */
  typedName: v.optional(v.string()),
  clipId: id,
  /** As it was at the time. It names the export once its clip is deleted. */
  clipName: v.string(),
  madeFrom: editSchema,
  /** Normalize stopped short of its target. */
  gainCapped: v.optional(v.literal(true)),
  verification: v.array(
    v.object({
      id: v.picklist(['decodes', 'sampleRate', 'channels', 'duration', 'clipping', 'edges']),
      passed: v.boolean(),
      expected: v.string(),
      measured: v.string(),
    }),
  ),
});

/** A save into a user's folder that has begun and not ended. */
export const savingSchema = v.object({ location: v.string(), privateUri: v.string() });

export type ExportRecord = v.InferOutput<typeof exportRecordSchema>;
