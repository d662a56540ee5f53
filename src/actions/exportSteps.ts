import { measureChecks } from '@/audio/checks';
import { Fault } from '@/audio/errors';
import { aacChannelProblem } from '@/audio/export/obstacles';
import { renderedBits } from '@/audio/export/options';
import { passingTargetDb } from '@/audio/export/passingTarget';
import { verifyExport } from '@/audio/export/verify';
import { planRender, renderedReader } from '@/audio/repair';
import { resampledReader } from '@/audio/resample';
import type { Job, JobControl } from '@/audio/scheduler';
import type { AudioReader } from '@/audio/types';
import { wavSizeBytes, writeWav } from '@/audio/wav';
import { decode } from '@/platform/decoder';
import { encodeM4a } from '@/platform/encoder';
import { updateRecord } from '@/storage/library';
import { renderPath } from '@/storage/paths';
import { reading, withScratchFolder, writing } from '@/storage/privateFolder';
import { withExportChanged } from '@/storage/records';
import type { ExportRecord } from '@/storage/schema';
import { framesToMs } from '@/trim/timeText';

import { withSource } from './openSources';
import { requireSpace } from './space';

export type ExportPhase = 'rendering' | 'verifying';

type Progress = (fraction: number) => void;

/** How much of an M4A's progress bar goes to the WAV that it is encoded from. */
const WAV_SHARE_OF_M4A = 0.2;

async function render(made: ExportRecord, audio: AudioReader, job: Job, onProgress: Progress) {
  const { bitrateKbps } = made;
  const bits = renderedBits(made.format);
  await requireSpace(wavSizeBytes(audio, bits));
  const wavPath = renderPath(made);
  const wavShare = bitrateKbps === null ? 1 : WAV_SHARE_OF_M4A;
  const level = await writing(wavPath, (file) =>
    writeWav(audio, file, bits, job, (fraction) => onProgress(fraction * wavShare)),
  );
  if (bitrateKbps !== null) {
    const { sampleRate, channels, frameCount } = audio;
    await encodeM4a(
      { wavPath, m4aPath: made.privateUri, sampleRate, channels, frameCount, bitrateKbps },
      job,
      (fraction) => onProgress(wavShare + fraction * (1 - wavShare)),
    );
  }
  return level;
}

/** Resolves with what the record is to say at the end. The caller removes the files of a failure. */
export function renderAndVerify(
  made: ExportRecord,
  job: JobControl,
  enter: (phase: ExportPhase) => Progress,
): Promise<Partial<ExportRecord>> {
  const { id, projectId, format } = made;
  const tooMany = format === 'm4a' && aacChannelProblem(made.channels);
  if (tooMany) return Promise.reject(new Fault('unsupported', tooMany));
  return withSource(projectId, job, async ({ reader, index }) => {
    const request = { reader, index };
    const plan = await planRender(request, { ...made.madeFrom, removed: [] }, job);
    const expected = resampledReader(renderedReader(reader, plan), made.sampleRate);
    const rendered = await render(made, expected, job, enter('rendering'));

    await job.checkpoint();
    const expectedDurationMs = framesToMs(expected.frameCount, expected.sampleRate);
    const verifying = withExportChanged(id, { status: 'verifying', expectedDurationMs });
    await updateRecord(projectId, verifying);
    const { sizeBytes, ...report } = await reading(made.privateUri, (file) =>
      withScratchFolder(made, async (cache) => {
        const subject = { file, format, expected, rendered, env: { decode, cache } };
        return {
          sizeBytes: file.sizeBytes,
          ...(await verifyExport(subject, job, enter('verifying'))),
        };
      }),
    );

    const clipped = report.items.some((item) => item.id === 'clipping' && !item.passed);
    const cutPeakDbfs = clipped ? (await measureChecks(request, plan, job)).checks.peakDbfs : null;
    await job.checkpoint();
    return {
      status: report.failureReason === null ? 'verified' : 'failed',
      failureReason: report.failureReason,
      verification: report.items,
      actualDurationMs: Math.round(report.actualDurationMs),
      sizeBytes,
      sha256: report.sha256,
      passingTargetDb: cutPeakDbfs === null ? null : passingTargetDb(cutPeakDbfs, rendered.peak),
    };
  });
}
