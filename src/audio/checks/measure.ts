import { clamp } from '@/trim/bounds';
import { sourceSpansOf } from '@/trim/splice';
import { framesToMs } from '@/trim/timeText';
import type { FrameSpan } from '@/trim/types';

import { levellingsOf, measurePieces, type RenderPlan, totalsOfPieces } from '../repair';
import { fromDb, toDb } from '../samples';
import type { Job } from '../scheduler';
import { levelledPeak, type IndexedAudio, type Totals } from '../signal-index';
import type { Checks } from '../types';
import { findClipping, measureRendered } from './clipping';
import { CANCELLING_LOSS_DB, DEAD_CHANNEL_DB, MAX_IMBALANCE_DB, SILENCE_DBFS } from './limits';
import { findSilence } from './silence';

export interface CheckReport {
  checks: Checks;
  /** The kept frames clip before any repair. Lowering the level does not restore those peaks. */
  sourceClips: boolean;
  /** The channels are out of phase, so that the mono mix loses most of their sound. */
  mixCancels: boolean;
  /** The side that has the sound, where the source's other side has next to none. */
  liveSide: 'left' | 'right' | null;
  /** Where silence outlasts Trim silence: the lowest threshold that takes it, if any does. */
  clearingThresholdDb: number | null;
  /** Where the result clips, in source frames: at most 200 spans, in order. */
  clippedSpans: FrameSpan[];
  /** The silence at the head and at the tail, in source frames. */
  silentSpans: FrameSpan[];
}

/** Measures the finished clip without rendering it: only its fades, joins and ragged ends are read. */
export async function measureChecks(
  { reader, index }: IndexedAudio,
  plan: RenderPlan,
  job: Job,
): Promise<CheckReport> {
  const { splice, levels } = plan;
  const { frameCount } = splice;
  const { channels, sampleRate } = reader;
  const between = { startFrame: levels.fadeInFrames, endFrame: frameCount - levels.fadeOutFrames };
  const hasFades = levels.fadeInFrames + levels.fadeOutFrames > 0;

  const whole = await measurePieces(index, splice, job);
  const steady = hasFades ? await measurePieces(index, splice, job, between) : whole;
  const fades = [
    { startFrame: 0, endFrame: between.startFrame },
    { startFrame: between.endFrame, endFrame: frameCount },
  ].flatMap((inClip) => sourceSpansOf(splice, inClip));
  const faded = await measureRendered(index, plan, fades, job);

  const levellings = levellingsOf(levels);
  const unrepaired = totalsOfPieces(whole, channels);
  const betweenFades = totalsOfPieces(steady, channels);
  const inFades = totalsOfPieces(faded, levellings.length);
  const peaks = levellings.map((levelling, i) =>
    Math.max(
      levelledPeak(betweenFades[levelling.lane], levelling),
      inFades[i].max,
      -inFades[i].min,
    ),
  );
  const means = levellings.map(({ lane, offset, gain }, i) => {
    const sum = betweenFades[lane].sum - (between.endFrame - between.startFrame) * offset;
    return (sum * gain + inFades[i].sum) / frameCount;
  });
  const balanceDb = channels > 1 ? imbalanceDb(unrepaired) : 0;
  const clipping = await findClipping(index, plan, { steady, faded }, job);
  const silence = await findSilence(index, plan, job);

  return {
    checks: {
      peakDbfs: toDb(Math.max(...peaks)),
      clippedSamples: clipping.count,
      dcOffset: means.reduce((worst, mean) => (Math.abs(mean) > Math.abs(worst) ? mean : worst), 0),
      headSilenceMs: framesToMs(silence.headFrames, sampleRate),
      tailSilenceMs: framesToMs(silence.tailFrames, sampleRate),
      channelImbalanceDb: levellings.length > 1 ? balanceDb : null,
    },
    sourceClips: unrepaired.slice(0, channels).some(({ clipped }) => clipped > 0),
    mixCancels: levels.toMono && levels.monoFrom === 'both' && cancelsInMix(unrepaired, frameCount),
    liveSide: Math.abs(balanceDb) < DEAD_CHANNEL_DB ? null : balanceDb > 0 ? 'left' : 'right',
    clearingThresholdDb: silence.clearingThresholdDb,
    clippedSpans: clipping.spans,
    silentSpans: silence.spans,
  };
}

function cancelsInMix(totals: Totals, frames: number) {
  const channels = totals.length - 1;
  // What the mix would have if the channels had nothing in common.
  const unrelated =
    totals.slice(0, channels).reduce((sum, { energy }) => sum + energy, 0) / channels ** 2;
  const audible = unrelated / frames > fromDb(SILENCE_DBFS) ** 2;
  return audible && totals[channels].energy < unrelated * fromDb(-CANCELLING_LOSS_DB) ** 2;
}

function imbalanceDb([first, second]: Totals) {
  if (first.energy === second.energy) return 0;
  return clamp(toDb(Math.sqrt(first.energy / second.energy)), -MAX_IMBALANCE_DB, MAX_IMBALANCE_DB);
}
