/** The table of export formats. A new one is a file in this folder, an id and a row here. */
import { FORMAT_IDS, type FormatId } from '../../types';
import { aacCopy, mp3Copy, opusCopy } from './copies';
import { m4a } from './m4a';
import type { ExportTarget, FileFormat, OriginalFormat, SourceFacts } from './types';
import { wav16, wav24, wavOriginal } from './wav';

export const FORMATS: Record<FormatId, FileFormat | OriginalFormat> = {
  wav16,
  wav24,
  m4a,
  wavOriginal,
  mp3Copy,
  aacCopy,
  opusCopy,
};

export const isOriginal = (format: FileFormat): format is OriginalFormat => 'takes' in format;

/** Null for a source whose codec cannot be copied. */
export function originalFormatOf(source: SourceFacts) {
  for (const id of FORMAT_IDS) {
    const format = FORMATS[id];
    if (isOriginal(format) && format.takes(source)) return { id, format };
  }
  return null;
}

/** A copy adds no clipping, so the source's own does not fail it. */
export const isCopy = (format: FileFormat, { repaired }: ExportTarget) =>
  isOriginal(format) && !repaired;
