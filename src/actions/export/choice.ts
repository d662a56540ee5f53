/** A project's export options: what the user chose on Export, over Settings' default, over the factory's. */
import { FORMATS } from '@/audio/export/formats';
import type { SourceFacts } from '@/audio/export/formats/types';
import {
  BITRATES_KBPS,
  type ExportOptions,
  factoryOptions,
  FORMAT_CHOICES,
  RATE_CHOICES,
} from '@/audio/export/options';
import { m4aAvailable } from '@/platform/encoder';
import { updateRecord } from '@/storage/library';
import type { ExportRecord, Preferences, ProjectRecord } from '@/storage/schema';

/** Also what takes the place of "Original quality" where that cannot be had. */
export function fallbackFormat(source: SourceFacts): ExportOptions['format'] {
  const { format } = factoryOptions(source);
  return FORMATS[format].encoded && !m4aAvailable ? 'wav16' : format;
}

export const chosenOptions = (
  { source, exportChoice }: Pick<ProjectRecord, 'source' | 'exportChoice'>,
  { defaultFormat }: Preferences,
): ExportOptions => ({
  ...factoryOptions(source),
  format: defaultFormat === 'matchSource' ? fallbackFormat(source) : defaultFormat,
  ...exportChoice.options,
});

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
