/** From what the user chose, or left to the defaults, to the file that a clip becomes. */
import { overlapping } from '@/trim/spans';
import type { Splice } from '@/trim/splice';

import type { RenderPlan } from '../repair';
import { resampledFrameCount } from '../resample';
import type { Job } from '../scheduler';
import { codecLabel } from '../source/labels';
import type { SourceReader } from '../source/types';
import type { FormatId, RepairSettings } from '../types';
import { originalFormatOf } from './formats';
import type { ExportTarget, Inspection, SourceFacts } from './formats/types';
import { wavOriginal } from './formats/wav';

/** The Export stage's rows, in their order. */
export const FORMAT_CHOICES = ['original', 'm4a', 'wav16', 'wav24'] as const;
export const BITRATES_KBPS = [128, 192, 256] as const;
export const RATE_CHOICES = ['source', 44100, 48000] as const;

export type FormatChoice = (typeof FORMAT_CHOICES)[number];

export interface ExportOptions {
  format: FormatChoice;
  /** Used by encoded formats only. */
  bitrateKbps: (typeof BITRATES_KBPS)[number];
  sampleRate: (typeof RATE_CHOICES)[number];
}

/** A clip, as far as it decides a file's format and size. */
export interface ClipFacts {
  readonly source: SourceFacts;
  readonly splice: Splice;
  readonly repair: RepairSettings;
}

/** A stream runs a little over the bit rate that it was asked for. */
const BITRATE_SLACK = 1.03;

/** M4A for lossy sound, at a bit rate that is not under the source's. WAV for the rest. */
export function factoryOptions(source: SourceFacts): ExportOptions & { format: FormatId } {
  const sourceKbps =
    ((source.soundBytes ?? source.sizeBytes) * source.sampleRate) / source.frameCount / 125;
  const wav = (source.bitDepth ?? 0) > 16 ? 'wav24' : 'wav16';
  return {
    format: wavOriginal.takes(source) ? wav : 'm4a',
    bitrateKbps: BITRATES_KBPS.find((kbps) => kbps * BITRATE_SLACK >= sourceKbps) ?? 256,
    sampleRate: 'source',
  };
}

export function targetOf(
  { source, splice, repair }: ClipFacts,
  options: ExportOptions,
): ExportTarget {
  const sampleRate = options.sampleRate === 'source' ? source.sampleRate : options.sampleRate;
  const channels = repair.toMono ? 1 : source.channels;
  const frameCount = resampledFrameCount(splice.frameCount, source.sampleRate, sampleRate);
  const { fadeInMs, fadeOutMs, removeDc, normalize } = repair;
  return {
    source,
    splice,
    repaired: fadeInMs + fadeOutMs > 0 || removeDc || normalize || channels !== source.channels,
    shape: { sampleRate, channels, frameCount },
    bitrateKbps: options.bitrateKbps,
  };
}

/** Why "Original quality" cannot be had, ready to show; null where it can. */
export function originalRefusal(target: ExportTarget): string | null {
  const { source, shape } = target;
  const original = originalFormatOf(source);
  if (!original) return `${codecLabel(source.codec)} sound can’t be copied unchanged.`;
  if (shape.sampleRate !== source.sampleRate)
    return 'Original quality keeps the source’s sample rate.';
  return original.format.refusal?.(target) ?? null;
}

/** Null where "Original quality" can be had, and its row needs nothing from the audio. */
export async function inspectOriginal(
  source: SourceFacts,
  { splice, edit }: RenderPlan,
  reader: SourceReader,
  job: Job,
): Promise<Inspection | null> {
  const target = targetOf({ source, splice, repair: edit.repair }, factoryOptions(source));
  const refusal = originalRefusal(target);
  if (refusal) return { refusal };
  const found = await originalFormatOf(source)?.format.inspect?.(target, reader, job);
  const held = found && 'held' in found && found.held;
  if (held && overlapping(edit.removed, held).length > 0) {
    return { refusal: 'A copy would keep a trace of the part that you cut out.' };
  }
  return found ?? null;
}

/** The row of the table that a choice stands for, with this source. */
export const formatIdOf = (choice: FormatChoice, source: SourceFacts): FormatId =>
  choice === 'original' ? (originalFormatOf(source)?.id ?? factoryOptions(source).format) : choice;
