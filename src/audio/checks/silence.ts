import { sourceSpansOf, type Splice, spliceOf } from '@/trim/splice';

import { levellingsOf, type RenderPlan, silentFrames, trimSilence } from '../repair';
import { fromDb } from '../samples';
import type { Job } from '../scheduler';
import type { SignalIndex } from '../signal-index';
import { HIGHEST_SILENCE_THRESHOLD_DB, SILENCE_DBFS } from './limits';

/** The silence at the ends of the finished clip, before its fades. */
export async function findSilence(index: SignalIndex, plan: RenderPlan, job: Job) {
  const { edit, splice, levels } = plan;
  const rule = {
    lanes: levellingsOf(levels).map(({ lane }) => lane),
    thresholdRms: fromDb(SILENCE_DBFS) / levels.gain,
  };
  const endsOf = async (kept: Splice) => [
    await silentFrames(index, kept, 'start', rule, job),
    await silentFrames(index, kept, 'end', rule, job),
  ];

  /** Trim silence judges the sound before mono and Normalize, which can both make it quieter. */
  async function findClearingThreshold() {
    const { snapToZero } = edit;
    const untrimmed = spliceOf(edit.cut, edit.removed);
    let thresholdDb = Math.floor(edit.repair.silenceThresholdDb) + 1;
    for (; thresholdDb <= HIGHEST_SILENCE_THRESHOLD_DB; thresholdDb++) {
      const tried = await trimSilence(index, untrimmed, { thresholdDb, snapToZero }, job);
      if (tried.trimmed.allSilent) break;
      if ((await endsOf(tried.splice)).every((frames) => frames === 0)) return thresholdDb;
    }
    return null;
  }

  const { frameCount } = splice;
  const [headFrames, tailFrames] = await endsOf(splice);
  const remains = edit.repair.trimSilence && headFrames + tailFrames > 0 && headFrames < frameCount;
  return {
    headFrames,
    tailFrames,
    clearingThresholdDb: remains ? await findClearingThreshold() : null,
    spans: [
      { startFrame: 0, endFrame: headFrames },
      { startFrame: Math.max(headFrames, frameCount - tailFrames), endFrame: frameCount },
    ].flatMap((inClip) => sourceSpansOf(splice, inClip)),
  };
}
