/** Makes one export: its record, its file, and the verdict on that file. */
import { measureChecks } from '@/audio/checks';
import { type Clip, sameEdit } from '@/audio/edit';
import { Cancelled, describeError, Fault } from '@/audio/errors';
import { FORMATS } from '@/audio/export/formats';
import type { ExportTask, SourceFacts } from '@/audio/export/formats/types';
import { targetOf } from '@/audio/export/options';
import { verifyExport } from '@/audio/export/verify';
import { plainPlan, renderedReader, type RenderPlan } from '@/audio/repair';
import { resampledReader } from '@/audio/resample';
import { fromDb } from '@/audio/samples';
import type { JobControl } from '@/audio/scheduler';
import type { ProgressListener } from '@/audio/source/types';
import type { CacheFolder } from '@/audio/types';
import type { Level } from '@/audio/wav';
import { decode } from '@/platform/decoder';
import { encodeM4a } from '@/platform/encoder';
import { privateFiles } from '@/platform/files';
import { threads } from '@/platform/threads';
import { findRecord, updateRecord } from '@/storage/library';
import { encoderInputPath, exportPath } from '@/storage/paths';
import { reading, requireSpace, withScratchFolder, writing } from '@/storage/privateFolder';
import { withExportChanged, withoutExport } from '@/storage/records';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';
import { framesToMs } from '@/trim/timeText';

import { repairClip } from '../editor';
import { type HeldSource, withSource } from '../openSources';
import { headStarts } from './digest';
import { createHeadStart, type HeadStart } from './headStart';
import { clipFileName, typedNameOf } from './names';
import { type ExportOrder, loweredOrder, readyOrder, type ReadyOrder } from './order';
import { fileSettingsOf } from './standing';

/** While `measuring`, the clip's level is awaited: in a long file that has not all been read yet. */
export type ExportPhase = 'measuring' | 'rendering' | 'verifying';

interface Production {
  readonly projectId: string;
  readonly exportId: string;
  readonly job: JobControl;
  enter(phase: ExportPhase): ProgressListener;
}

/** The part of an export's record that its order decides. */
function orderedFields(
  record: ProjectRecord,
  id: string,
  { clip, options }: ExportOrder,
  plan: RenderPlan,
) {
  const { source, project } = record;
  const settings = fileSettingsOf(options, source);
  const { shape } = targetOf({ source, splice: plan.splice, repair: clip.edit.repair }, options);
  return {
    ...settings,
    channels: shape.channels,
    expectedDurationMs: framesToMs(shape.frameCount, shape.sampleRate),
    privateUri: exportPath({ id, projectId: project.id, format: settings.format }),
    clipId: clip.id,
    clipName: clip.name,
    fileName: clipFileName(record, clip, settings.format),
    typedName: typedNameOf(record, clip),
    madeFrom: clip.edit,
    gainCapped: plan.levels.gainCapped || undefined,
  };
}

const newExportRecord = (record: ProjectRecord, id: string, order: ExportOrder): ExportRecord => ({
  id,
  projectId: record.project.id,
  createdAt: new Date().toISOString(),
  ...orderedFields(record, id, order, plainPlan(order.clip.edit, record.source)),
  status: 'rendering',
  actualDurationMs: 0,
  sizeBytes: 0,
  sha256: null,
  savedName: null,
  verification: [],
  failureReason: null,
});

function taskOf(
  exported: ExportRecord,
  { plan, options }: ReadyOrder,
  source: SourceFacts,
  audio: HeldSource,
  cache: CacheFolder,
  headStart: HeadStart,
): ExportTask {
  const target = targetOf({ source, splice: plan.splice, repair: plan.edit.repair }, options);
  const paths = { wavPath: encoderInputPath(exported), m4aPath: exported.privateUri };
  return {
    ...target,
    sourceBytes: audio.bytes,
    sourceReader: audio.reader,
    audio: resampledReader(renderedReader(audio.reader, plan), target.shape.sampleRate),
    env: { decode, cache },
    threads,
    writing: (work) => headStart.writing(exported.privateUri, work),
    writingEncoderInput: (work) => writing(paths.wavPath, work),
    runEncoder: (job, onProgress) =>
      encodeM4a({ ...paths, ...target.shape, bitrateKbps: target.bitrateKbps }, job, onProgress),
    async indexedLevel(job) {
      const { checks } = await measureChecks(audio, plan, job);
      return { peak: fromDb(checks.peakDbfs), clippedSamples: checks.clippedSamples };
    },
  };
}

async function render(exported: ExportRecord, task: ExportTask, { job, enter }: Production) {
  const format = FORMATS[exported.format];
  await requireSpace(format.sizeBytes(task) + (format.scratchBytes?.(task) ?? 0));
  return format.write(task, job, enter('rendering'));
}

/** Resolves with what the record is to say at the end. */
async function verify(
  exported: ExportRecord,
  task: ExportTask,
  rendered: Level | void,
  { projectId, exportId, job, enter }: Production,
): Promise<Partial<ExportRecord>> {
  const format = FORMATS[exported.format];
  await job.checkpoint();
  void updateRecord(projectId, withExportChanged(exportId, { status: 'verifying' }));
  const { items, ...verdict } = await reading(exported.privateUri, async (file) => ({
    sizeBytes: file.sizeBytes,
    ...(await verifyExport({ format, task, file, rendered }, job, enter('verifying'))),
  }));
  await job.checkpoint();
  return verdict.failureReason === null
    ? { ...verdict, verification: items, status: 'verified' }
    : { ...verdict, verification: items, status: 'failed', failureCode: 'verification' };
}

/** Puts a fix's repair on screen too, unless the user has changed the clip meanwhile. */
function showRepair(projectId: string, ordered: Clip, fixed: Clip) {
  const clip = findRecord(projectId)?.clips.find(({ id }) => id === ordered.id);
  if (clip && sameEdit(clip.edit, ordered.edit)) repairClip(projectId, clip.id, fixed.edit.repair);
}

const failureOf = (error: unknown): Partial<ExportRecord> => ({
  status: 'failed',
  failureReason: describeError(error),
  failureCode: error instanceof Fault ? error.code : undefined,
});

/** What cannot be removed now is swept at the next launch. */
const discard = (path: string) => privateFiles.remove(path).catch(() => {});

/**
 * Takes a new record from `rendering` to its end, and leaves a file only if that is `verified`. A
 * cancelled export leaves no record. Resolves with the notes on what had to be changed.
 */
export async function produce(order: ExportOrder, production: Production): Promise<string[]> {
  const { projectId, exportId, job } = production;
  const record = findRecord(projectId);
  if (!record) return [];
  let exported = newExportRecord(record, exportId, order);
  let notes: string[] = [];
  await updateRecord(projectId, (now) => ({ ...now, exports: [...now.exports, exported] }));

  const adopt = async (ready: ReadyOrder, { clip }: ExportOrder) => {
    if (ready.clip.edit !== clip.edit) showRepair(projectId, clip, ready.clip);
    notes = ready.notes;
    exported = { ...exported, ...orderedFields(record, exportId, ready, ready.plan) };
    void updateRecord(projectId, withExportChanged(exportId, exported));
  };

  const headStart = createHeadStart();
  const ending = await withSource(projectId, job, async (audio) => {
    const ready = await readyOrder(order, record.source, audio, job);
    await adopt(ready, order);
    return withScratchFolder(exported, async (cache) => {
      let task = taskOf(exported, ready, record.source, audio, cache, headStart);
      let rendered = await render(exported, task, production);
      const isResampled = task.shape.sampleRate !== record.source.sampleRate;
      const lowered =
        isResampled && rendered && (await loweredOrder(ready, rendered.peak, audio, job));
      if (lowered) {
        await Promise.all([exported.privateUri, encoderInputPath(exported)].map(discard));
        await adopt(lowered, ready);
        task = taskOf(exported, lowered, record.source, audio, cache, headStart);
        rendered = await render(exported, task, production);
      }
      return verify(exported, task, rendered, production);
    });
  }).catch((error: unknown) =>
    error instanceof Cancelled || job.cancelled ? null : failureOf(error),
  );

  const verified = ending?.status === 'verified';
  const hashed = await headStart.stop();
  if (verified && hashed) headStarts.set(exportId, hashed);
  if (FORMATS[exported.format].encoded) await discard(encoderInputPath(exported));
  if (!verified) await discard(exported.privateUri);
  await updateRecord(projectId, (now) => {
    if (!ending) return withoutExport(exportId)(now);
    const project = verified ? { ...now.project, stage: 'exported' as const } : now.project;
    return withExportChanged(exportId, ending)({ ...now, project });
  });
  return notes;
}
