/** A project's export options: what the user chose on Export, over Settings' default, over the factory's. */
import { FORMATS } from '@/audio/export/formats';
import type { Inspection, SourceFacts } from '@/audio/export/formats/types';
import {
  BITRATES_KBPS,
  type ClipFacts,
  type ExportOptions,
  factoryOptions,
  FORMAT_CHOICES,
  originalRefusal,
  RATE_CHOICES,
  targetOf,
} from '@/audio/export/options';
import { m4aAvailable } from '@/platform/encoder';
import { updateRecord } from '@/storage/library';
import type { ExportRecord, Preferences, ProjectRecord } from '@/storage/schema';

function factoryFormat(source: SourceFacts): ExportOptions['format'] {
  const { format } = factoryOptions(source);
  return FORMATS[format].encoded && !m4aAvailable ? 'wav16' : format;
}

export const chosenOptions = (
  { source, exportChoice }: Pick<ProjectRecord, 'source' | 'exportChoice'>,
  { defaultFormat }: Preferences,
): ExportOptions => ({
  ...factoryOptions(source),
  format: defaultFormat === 'matchSource' ? factoryFormat(source) : defaultFormat,
  ...exportChoice.options,
});

/**
 * Where "Original quality" is chosen and cannot be had, the factory's format takes its place.
 * @param inspection What `inspectOriginal` found, if it has looked.
 */
export function attainableOptions(
  clip: ClipFacts,
  chosen: ExportOptions,
  inspection: Inspection | null,
): { options: ExportOptions; refusal: string | null } {
  const found = inspection && 'refusal' in inspection ? inspection.refusal : null;
  const refusal =
    chosen.format === 'original' ? (originalRefusal(targetOf(clip, chosen)) ?? found) : null;
  return { options: refusal ? { ...chosen, format: factoryFormat(clip.source) } : chosen, refusal };
}

export const chooseOptions = (projectId: string, patch: Partial<ExportOptions>) =>
  updateRecord(projectId, (record) => ({
    ...record,
    exportChoice: { ...record.exportChoice, options: { ...record.exportChoice.options, ...patch } },
  }));

/** The options that would make this export again. */
export function optionsOf(exported: ExportRecord, source: SourceFacts): Partial<ExportOptions> {
  const bitrateKbps = BITRATES_KBPS.find((kbps) => kbps === exported.bitrateKbps);
  const otherRate = RATE_CHOICES.find(
    (rate) => rate === exported.sampleRate && rate !== source.sampleRate,
  );
  return {
    format: FORMAT_CHOICES.find((choice) => choice === exported.format) ?? 'original',
    sampleRate: otherRate ?? 'source',
    ...(bitrateKbps && { bitrateKbps }),
  };
}
