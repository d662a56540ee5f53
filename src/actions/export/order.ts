/** Gets one clip ready to render: plans it, and makes the fixes without which it is known to fail. */
import { measureChecks } from '@/audio/checks';
import type { Clip } from '@/audio/edit';
import type { SourceFacts } from '@/audio/export/formats/types';
import { findObstacles, joinFixes, loweringLabel } from '@/audio/export/obstacles';
import { type ExportOptions, inspectOriginal, targetOf } from '@/audio/export/options';
import { passingTargetDb } from '@/audio/export/passingTarget';
import { planRender, type RenderPlan } from '@/audio/repair';
import { toDb } from '@/audio/samples';
import type { Job } from '@/audio/scheduler';
import { m4aAvailable } from '@/platform/encoder';

import type { HeldSource } from '../openSources';
import { attainableOptions } from './choice';

/** One file to be made. */
export interface ExportOrder {
  readonly clip: Clip;
  readonly options: ExportOptions;
}

export interface ReadyOrder extends ExportOrder {
  readonly plan: RenderPlan;
  /** Why it differs from what was ordered, in sentences. */
  readonly notes: string[];
}

/** A mono mix has a level of its own, which only a second look can judge. */
const MAX_ROUNDS_OF_FIXES = 2;

export async function readyOrder(
  order: ExportOrder,
  source: SourceFacts,
  audio: HeldSource,
  job: Job,
): Promise<ReadyOrder> {
  const notes: string[] = [];
  let { options } = order;
  let { edit } = order.clip;
  for (let round = 0; ; round += 1) {
    const plan = await planRender(audio, edit, job);
    const facts = { source, splice: plan.splice, repair: edit.repair };
    const inspection =
      options.format === 'original' ? await inspectOriginal(source, plan, audio.reader, job) : null;
    const attainable = attainableOptions(facts, options, inspection);
    if (attainable.refusal) notes.push(attainable.refusal);
    options = attainable.options;

    const addsNoClipping = options.format === 'original' && !targetOf(facts, options).repaired;
    const checks = addsNoClipping ? null : (await measureChecks(audio, plan, job)).checks;
    // Only the user may trade quality for space, so a lack of it is left to fail.
    const obstacles = findObstacles({
      ...facts,
      options,
      checks,
      freeBytes: null,
      encoderAvailable: m4aAvailable,
    });
    const fix = joinFixes(obstacles.map((obstacle) => obstacle.fix));
    if (!fix || round === MAX_ROUNDS_OF_FIXES)
      return { clip: { ...order.clip, edit }, options, plan, notes };

    notes.push(...obstacles.map(({ message }) => message), `Export had to ${fix.label}.`);
    options = { ...options, ...fix.options };
    if (fix.repair) edit = { ...edit, repair: { ...edit.repair, ...fix.repair } };
  }
}

/**
 * A change of rate can lift a peak over the clipping line, which only rendering shows. This is the
 * same order at a level that passes, or null where there is none or no need.
 */
export async function loweredOrder(
  { clip, options, plan, notes }: ReadyOrder,
  renderedPeak: number,
  audio: HeldSource,
  job: Job,
): Promise<ReadyOrder | null> {
  const { checks } = await measureChecks(audio, plan, job);
  const normalizeTargetDb = passingTargetDb(checks.peakDbfs, renderedPeak);
  if (normalizeTargetDb === null) return null;
  const edit = {
    ...clip.edit,
    repair: { ...clip.edit.repair, normalize: true, normalizeTargetDb },
  };
  const lowered = await planRender(audio, edit, job);
  const label = loweringLabel(toDb(plan.levels.gain / lowered.levels.gain));
  const note = `The change of rate lifted a peak over the clipping line, so Export had to ${label}.`;
  return { clip: { ...clip, edit }, options, plan: lowered, notes: [...notes, note] };
}
