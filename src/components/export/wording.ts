import { exportFileName, type ExportOutlook } from '@/actions/export';
import { FORMATS } from '@/audio/export/formats';
import { formatCount, formatDbfs } from '@/audio/numberText';
import { planFades } from '@/audio/repair';
import { hasFile } from '@/storage/records';
import type { ExportRecord, ProjectRecord } from '@/storage/schema';
import { formatMs, shownTimes } from '@/trim/timeText';
import type { FrameSpan } from '@/trim/types';

export function mainButtonTitle({ fix, result, answered }: ExportOutlook): string {
  if (fix) return `${fix.label[0].toUpperCase()}${fix.label.slice(1)} and export`;
  if (!result || !answered) return 'Export';
  return hasFile(result) ? 'Export again' : 'Try again';
}

export const outcomeText = (exports: readonly ExportRecord[], clipCount = exports.length) =>
  clipCount === 1
    ? `Export ${exports[0].status}: ${exports[0].fileName}`
    : `${exports.filter(hasFile).length} of ${clipCount} clips exported`;

/** For a user who has left the Export stage, and so was not asked for a folder. */
export const unseenOutcomeText = (exports: readonly ExportRecord[]) =>
  outcomeText(exports) + (exports.some(hasFile) ? ', not yet saved to a folder' : '');

/** A folder may have numbered the name, and the user knows a saved file by that one. */
export const listedName = (record: ProjectRecord, exported: ExportRecord) =>
  exported.savedName ?? exportFileName(record, exported);

export const formatText = ({ format, bitrateKbps }: ExportRecord) =>
  FORMATS[format].label + (bitrateKbps ? ` ${bitrateKbps} kbps` : '');

export const shapeText = ({ sampleRate, channels }: { sampleRate: number; channels: number }) =>
  `${sampleRate} Hz · ${['mono', 'stereo'][channels - 1] ?? formatCount(channels, 'channel')}`;

/** Length is End less Start, each rounded, so a file of just that cut can round 1 ms away from it. */
export function fileLengthText(fileMs: number, cut: FrameSpan, sourceRate: number): string {
  const { lengthMs } = shownTimes(cut, sourceRate);
  return formatMs(Math.abs(fileMs - lengthMs) <= 1 ? lengthMs : fileMs);
}

const MS_PER_SECOND = 1000;

/** The repairs as they were applied, which may be less than was asked for. */
export function appliedRepairs(
  { madeFrom: { repair }, expectedDurationMs, gainCapped }: ExportRecord,
  sourceChannels: number,
): string[] {
  // At this rate a frame is a millisecond.
  const { fadeInFrames: fadeInMs, fadeOutFrames: fadeOutMs } = planFades(
    repair,
    expectedDurationMs,
    MS_PER_SECOND,
  );
  const target = formatDbfs(repair.normalizeTargetDb);
  return [
    repair.trimSilence && `Silence trimmed below ${formatDbfs(repair.silenceThresholdDb, 0)}`,
    repair.shortenPauses && `Pauses shortened to ${repair.pauseLengthMs} ms`,
    repair.removeDc && 'DC offset removed',
    repair.toMono &&
      sourceChannels > 1 &&
      (repair.monoFrom === 'both' ? 'Mixed to mono' : `Mono from the ${repair.monoFrom} channel`),
    repair.normalize &&
      (gainCapped ? `Raised as far as allowed, short of ${target}` : `Normalized to ${target}`),
    fadeInMs > 0 && `Fade in ${fadeInMs} ms`,
    fadeOutMs > 0 && `Fade out ${fadeOutMs} ms`,
  ].filter((line) => line !== false);
}
