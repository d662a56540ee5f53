import * as v from 'valibot';

export const FORMAT_VERSION = 1;
export const NAME_MAX_CHARACTERS = 80;

export const FADE_RANGE_MS = { min: 0, max: 2000 } as const;
export const NORMALIZE_RANGE_DB = { min: -12, max: 0 } as const;
export const SILENCE_RANGE_DB = { min: -80, max: -30 } as const;
export const INTENSITY_RANGE = { min: 0.5, max: 2 } as const;

const id = v.pipe(v.string(), v.uuid());
const isoTime = v.pipe(v.string(), v.isoTimestamp());
const count = v.pipe(v.number(), v.safeInteger(), v.minValue(0));
const sha256 = v.pipe(v.string(), v.regex(/^[0-9a-f]{64}$/));
const within = (range: { min: number; max: number }) =>
  v.pipe(v.number(), v.minValue(range.min), v.maxValue(range.max));

const template = v.picklist(['signalBars', 'radialPulse', 'gradientField']);
const exportFormat = v.picklist(['wav16', 'wav24', 'm4a']);
const span = { startFrame: count, endFrame: count };
const placement = v.object({
  askedFrame: v.pipe(v.number(), v.minValue(0)),
  snap: v.picklist(['exact', 'pending', 'snapped', 'noCrossing']),
});
const cut = v.object({ ...span, start: placement, end: placement });

export const projectNameSchema = v.pipe(
  v.string(),
  v.trim(),
  v.check(
    (name) => name.length > 0 && [...name].length <= NAME_MAX_CHARACTERS,
    `Use 1 to ${NAME_MAX_CHARACTERS} characters`,
  ),
);

const repairSettings = {
  fadeInMs: within(FADE_RANGE_MS),
  fadeOutMs: within(FADE_RANGE_MS),
  removeDc: v.boolean(),
  normalize: v.boolean(),
  normalizeTargetDb: within(NORMALIZE_RANGE_DB),
  trimSilence: v.boolean(),
  silenceThresholdDb: within(SILENCE_RANGE_DB),
  toMono: v.boolean(),
  monoFrom: v.optional(v.picklist(['both', 'left', 'right']), 'both'),
  shortenPauses: v.optional(v.boolean(), false),
  pauseLengthMs: v.optional(v.number(), 500),
};

const exportRecordSchema = v.object({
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
  madeFrom: v.object({ cut, snapToZero: v.boolean(), repair: v.object(repairSettings) }),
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

/** Everything about one project, stored under one key. Locations are relative to the private folder. */
export const projectRecordSchema = v.object({
  formatVersion: v.literal(FORMAT_VERSION),
  project: v.object({
    id,
    name: projectNameSchema,
    createdAt: isoTime,
    updatedAt: isoTime,
    stage: v.picklist(['prepare', 'review', 'repair', 'exported']),
    sourceId: id,
  }),
  source: v.object({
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
  }),
  selection: v.object({
    projectId: id,
    /** The frames are the truth; the three times are derived from them on each write. */
    startMs: count,
    endMs: count,
    playheadMs: count,
    cut,
    playheadFrame: count,
    snapToZero: v.boolean(),
    lengthLocked: v.boolean(),
    loop: v.boolean(),
    /** From 1 to 64, over `fitted`, or over the whole file where that is null. */
    zoom: within({ min: 1, max: 64 }),
    viewStartFrame: v.number(),
    fitted: v.nullable(v.object(span)),
  }),
  review: v.object({
    projectId: id,
    template,
    theme: v.string(),
    intensity: within(INTENSITY_RANGE),
  }),
  repair: v.object({ projectId: id, ...repairSettings }),
  checks: v.nullable(
    v.object({
      projectId: id,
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
  exports: v.array(exportRecordSchema),
});

export const preferencesSchema = v.object({
  formatVersion: v.literal(FORMAT_VERSION),
  defaultFormat: exportFormat,
  snapDefault: v.boolean(),
  defaultTemplate: template,
  waveformColor: v.string(),
});

/** A save into a user's folder that has begun and not ended. */
export const savingSchema = v.object({ location: v.string(), privateUri: v.string() });

export type ProjectRecord = v.InferOutput<typeof projectRecordSchema>;
export type ExportRecord = v.InferOutput<typeof exportRecordSchema>;
export type Preferences = v.InferOutput<typeof preferencesSchema>;
export type Template = v.InferOutput<typeof template>;
