import { spliceOf } from '@/trim/splice';

import type { Edit } from '../edit';
import type { Job } from '../scheduler';
import type { IndexedAudio } from '../signal-index';
import type { AudioShape, RepairSettings } from '../types';
import { planLevels } from './levels';
import { measurePieces, totalsOfPieces } from './pieces';
import { shortenPauses } from './shortenPauses';
import { NOTHING_TRIMMED, trimSilence } from './trimSilence';
import type { RenderPlan } from './types';

/** Every repair off. */
export const DEFAULT_REPAIR: RepairSettings = {
  fadeInMs: 0,
  fadeOutMs: 0,
  removeDc: false,
  normalize: false,
  normalizeTargetDb: -1,
  trimSilence: false,
  silenceThresholdDb: -60,
  toMono: false,
  monoFrom: 'both',
  shortenPauses: false,
  pauseLengthMs: 500,
};

/** The cut less its cut-outs, with no repair. It needs no audio, so there is nothing to wait for. */
export function plainPlan(edit: Edit, { sampleRate, channels }: AudioShape): RenderPlan {
  const splice = spliceOf(edit.cut, edit.removed);
  const clip = { sampleRate, channels, frameCount: splice.frameCount };
  return {
    edit,
    splice,
    levels: planLevels(DEFAULT_REPAIR, clip, []),
    trimmed: NOTHING_TRIMMED,
    takenFromPauses: [],
  };
}

/** Works out what is kept, and then the levels of that alone. */
export async function planRender(audio: IndexedAudio, edit: Edit, job: Job): Promise<RenderPlan> {
  const { sampleRate, channels } = audio.reader;
  const { repair } = edit;
  const kept = await keptSplice(audio, edit, job);
  const pieces =
    repair.removeDc || repair.normalize ? await measurePieces(audio.index, kept.splice, job) : [];
  const clip = { sampleRate, channels, frameCount: kept.splice.frameCount };
  return { edit, ...kept, levels: planLevels(repair, clip, totalsOfPieces(pieces, channels)) };
}

/** Takes out the cut-outs, then the silence at the ends, and then the surplus of pauses. */
async function keptSplice(audio: IndexedAudio, edit: Edit, job: Job) {
  const { repair, snapToZero } = edit;
  const byHand = spliceOf(edit.cut, edit.removed);
  const { splice, trimmed } = repair.trimSilence
    ? await trimSilence(
        audio.index,
        byHand,
        { thresholdDb: repair.silenceThresholdDb, snapToZero },
        job,
      )
    : { splice: byHand, trimmed: NOTHING_TRIMMED };
  return repair.shortenPauses
    ? { trimmed, ...(await shortenPauses(audio, edit, splice, job)) }
    : { trimmed, splice, takenFromPauses: [] };
}
