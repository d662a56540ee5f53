import { outerSpan, type Splice, spliceOf } from '@/trim/splice';

import type { Edit } from '../edit';
import { settlePauses, surplusOfPauses } from '../pauses';
import type { Job } from '../scheduler';
import type { IndexedAudio } from '../signal-index';

/** @param kept What the edit's cut-outs and Trim silence have left. */
export async function shortenPauses(audio: IndexedAudio, edit: Edit, kept: Splice, job: Job) {
  const pauses = await settlePauses(audio, outerSpan(kept), job);
  const takenFromPauses = surplusOfPauses(
    pauses,
    kept,
    edit.repair.pauseLengthMs,
    audio.reader.sampleRate,
  );
  return {
    splice: spliceOf(outerSpan(kept), [...edit.removed, ...takenFromPauses]),
    takenFromPauses,
  };
}
