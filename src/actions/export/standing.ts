/** Whether an export is still of a clip as it now stands. */
import type { Clip, Edit } from '@/audio/edit';
import { FORMATS } from '@/audio/export/formats';
import type { SourceFacts } from '@/audio/export/formats/types';
import { type ExportOptions, formatIdOf } from '@/audio/export/options';
import { hasFile } from '@/storage/records';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';
import { spliceOf } from '@/trim/splice';

/** Only what reaches the samples: a slider whose switch is off changes nothing. */
const audibleParts = ({ cut, removed, snapToZero, repair }: Edit, { channels }: SourceFacts) =>
  JSON.stringify([
    spliceOf(cut, removed).spans,
    [repair.fadeInMs, repair.fadeOutMs, repair.removeDc],
    repair.normalize && repair.normalizeTargetDb,
    repair.trimSilence && [repair.silenceThresholdDb, snapToZero],
    repair.shortenPauses && [repair.pauseLengthMs, snapToZero],
    repair.toMono && channels > 1 && repair.monoFrom,
  ]);

export const isOfClip = (
  { clipId, madeFrom }: ExportRecord,
  { id, edit }: Clip,
  source: SourceFacts,
) =>
  clipId === id &&
  (madeFrom === edit || audibleParts(madeFrom, source) === audibleParts(edit, source));

/** The part of an export's record that its options decide. */
export function fileSettingsOf(options: ExportOptions, source: SourceFacts) {
  const format = formatIdOf(options.format, source);
  return {
    format,
    bitrateKbps: FORMATS[format].encoded ? options.bitrateKbps : null,
    sampleRate: options.sampleRate === 'source' ? source.sampleRate : options.sampleRate,
  };
}

export function hasOptions(exported: ExportRecord, options: ExportOptions, source: SourceFacts) {
  const { format, bitrateKbps, sampleRate } = fileSettingsOf(options, source);
  return (
    exported.format === format &&
    exported.bitrateKbps === bitrateKbps &&
    exported.sampleRate === sampleRate
  );
}

/** Counts verified files only, in any format. */
export function exportStanding(
  { exports, source }: Pick<ProjectRecord, 'exports' | 'source'>,
  clip: Clip,
): 'current' | 'changed' | 'never' {
  const files = exports.filter((exported) => exported.clipId === clip.id && hasFile(exported));
  if (files.length === 0) return 'never';
  return files.some((exported) => isOfClip(exported, clip, source)) ? 'current' : 'changed';
}

export const latestExportWithFile = ({ exports }: ProjectRecord) => exports.findLast(hasFile);
