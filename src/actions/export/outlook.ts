/** All that the Export stage says before its button is pressed: the rows, the obstacles and the last result. */
import type { Clip } from '@/audio/edit';
import { FORMATS } from '@/audio/export/formats';
import type { ExportTarget, Inspection } from '@/audio/export/formats/types';
import {
  type ExportFix,
  type ExportSituation,
  findObstacles,
  joinFixes,
  type Obstacle,
  TO_WAV16,
  withFix,
} from '@/audio/export/obstacles';
import {
  type ExportOptions,
  FORMAT_CHOICES,
  type FormatChoice,
  formatIdOf,
  originalRefusal,
  targetOf,
} from '@/audio/export/options';
import type { AudioShape } from '@/audio/types';
import { m4aAvailable } from '@/platform/encoder';
import { hasFile } from '@/storage/records';
import type { ExportRecord } from '@/storage/schema';

import { attainableOptions } from './choice';
import type { ExportOutcome } from './run';
import { hasOptions, isOfClip } from './standing';

interface OnScreen extends Omit<ExportSituation, 'repair' | 'encoderAvailable'> {
  clip: Clip;
  mayBeShorter?: boolean;
  /** What `inspectOriginal` found, once it has. */
  inspection: Inspection | null;
  exports: readonly ExportRecord[];
  outcome: ExportOutcome | undefined;
}

interface FormatOffer {
  choice: FormatChoice;
  title: string;
  /** Why one would choose it, or why it cannot be had. */
  reason: string;
  /** Shown once it is chosen. */
  note?: string;
  /** Null where it cannot be had. */
  sizeBytes: number | null;
}

export interface ExportOutlook {
  offers: FormatOffer[];
  /** The chosen options, with another format where "Original quality" cannot be had. */
  options: ExportOptions;
  /** Of the file that the main button would write. */
  shape: AudioShape;
  /** The length and the sizes are upper bounds, until the repairs have been worked out. */
  mayBeShorter: boolean;
  obstacles: Obstacle[];
  /** What the main button does before it exports. */
  fix: ExportFix | null;
  /** The export of the clip and options on screen, or the failure of the last try. */
  result: ExportRecord | null;
  /** Whether the result is of the very clip and options on screen. */
  answered: boolean;
  /** Where there is no result: the clip's last file, made from something else. */
  earlier: ExportRecord | null;
}

const knownFix = (situation: ExportSituation) =>
  joinFixes(findObstacles(situation).map(({ fix }) => fix));

function fixedTarget(situation: ExportSituation, fix = knownFix(situation)): ExportTarget {
  const fixed = fix ? withFix(situation, fix) : situation;
  return targetOf(fixed, fixed.options);
}

function offerOf(
  choice: FormatChoice,
  situation: ExportSituation,
  inspection: Inspection | null,
): FormatOffer {
  const format = FORMATS[formatIdOf(choice, situation.source)];
  const describe = (target: ExportTarget) => ({
    description: format.describe(target),
    sizeBytes: format.sizeBytes(target),
  });
  const offer = (title: string, found: Inspection) =>
    'refusal' in found
      ? { choice, title, reason: found.refusal, sizeBytes: null }
      : { choice, title, reason: found.description, note: found.note, sizeBytes: found.sizeBytes };
  if (choice !== 'original')
    return offer(
      format.label,
      describe(
        fixedTarget({
          ...situation,
          freeBytes: null,
          options: { ...situation.options, format: choice },
        }),
      ),
    );

  const target = targetOf(situation, { ...situation.options, sampleRate: 'source' });
  const refusal = originalRefusal(target);
  return offer('Original quality', refusal ? { refusal } : (inspection ?? describe(target)));
}

/** The change most likely to make a failed export pass. */
function remedyFor(failed: ExportRecord): ExportFix | null {
  const formatAtFault = failed.failureCode === 'encoder' || failed.failureCode === 'verification';
  return formatAtFault && FORMATS[failed.format].extension !== FORMATS.wav16.extension
    ? TO_WAV16
    : null;
}

export function outlookOf({
  clip,
  mayBeShorter = false,
  inspection,
  exports,
  outcome,
  ...rest
}: OnScreen): ExportOutlook {
  const chosen = { ...rest, repair: clip.edit.repair, encoderAvailable: m4aAvailable };
  const { source } = chosen;
  const offers = FORMAT_CHOICES.map((choice) => offerOf(choice, chosen, inspection));
  const { options } = attainableOptions(chosen, chosen.options, inspection);
  const obstacles = findObstacles({ ...chosen, options });
  const known = joinFixes(obstacles.map(({ fix }) => fix));

  const isOnScreen = (exported: ExportRecord) =>
    [options, { ...options, ...known?.options }].some((each) =>
      hasOptions(exported, each, source),
    ) && isOfClip(exported, clip, source);
  const hasJustFailed = ({ id, clipId, status }: ExportRecord) =>
    status === 'failed' && clipId === clip.id && outcome?.exports.some((ended) => ended.id === id);
  const result =
    exports.findLast((exported) => hasJustFailed(exported) || isOnScreen(exported)) ?? null;
  const earlier = result
    ? null
    : exports.findLast((exported) => exported.clipId === clip.id && hasFile(exported));

  const answered = result !== null && isOnScreen(result);
  // An older failure may have been a passing one, so its format gets another try.
  const remedy = answered && hasJustFailed(result) ? remedyFor(result) : null;
  const fix = remedy
    ? joinFixes([remedy, knownFix(withFix({ ...chosen, options }, remedy))])
    : known;
  const { shape } = fixedTarget({ ...chosen, options }, fix);
  return {
    offers,
    options,
    shape,
    mayBeShorter,
    obstacles,
    fix,
    result,
    answered,
    earlier: earlier ?? null,
  };
}
