import { clamp, minCutFrames } from '@/trim/bounds';
import { snapFrame } from '@/trim/snap';
import { sourceSpansOf, type Splice, spliceOfSpans } from '@/trim/splice';
import type { Edge, FrameRange, FrameSpan } from '@/trim/types';

import { fromDb } from '../samples';
import type { Job } from '../scheduler';
import { sourceLanes, type SignalIndex } from '../signal-index';
import { splicedReader } from './reader';
import { silenceWindowFrames, silentFrames } from './silence';
import type { TrimmedSilence } from './types';

export const NOTHING_TRIMMED: TrimmedSilence = { headFrames: 0, tailFrames: 0, allSilent: false };

/** The clip less the silence at its ends. One that is silent throughout is left whole. */
export async function trimSilence(
  index: SignalIndex,
  splice: Splice,
  { thresholdDb, snapToZero }: { thresholdDb: number; snapToZero: boolean },
  job: Job,
): Promise<{ splice: Splice; trimmed: TrimmedSilence }> {
  const clip = splicedReader(index.cachedReader, splice);
  const { sampleRate, channels, frameCount } = clip;
  const lanes = sourceLanes(channels).map(({ lane }) => lane);
  const silenceAt = (edge: Edge, of: Splice) =>
    silentFrames(index, of, edge, { lanes, thresholdRms: fromDb(thresholdDb) }, job);
  const narrowedTo = (span: FrameSpan) => spliceOfSpans(sourceSpansOf(splice, span));

  const soundStart = await silenceAt('start', splice);
  if (soundStart === frameCount)
    return { splice, trimmed: { ...NOTHING_TRIMMED, allSilent: true } };
  // Windows from the two ends do not line up, so a faint click can be sound from one end only.
  const firstWindowEnd = Math.min(frameCount, soundStart + silenceWindowFrames(sampleRate));
  const minFrames = Math.min(frameCount, minCutFrames(sampleRate));
  const soundEnd = frameCount - (await silenceAt('end', splice));
  const endFrame = soundEnd >= soundStart + minFrames ? soundEnd : firstWindowEnd;
  let kept = { startFrame: clamp(soundStart, 0, endFrame - minFrames), endFrame };

  async function snapMark(edge: Edge, allowed: FrameRange) {
    const mark = edge === 'start' ? 'startFrame' : 'endFrame';
    const read = (from: number, to: number) => clip.read(from, to, job);
    const frame = await snapFrame(read, clip, kept[mark], allowed);
    if (typeof frame !== 'number') return;
    const snapped = { ...kept, [mark]: frame };
    // A snap shifts the windows, and must not leave a silent one for the check to find.
    if ((await silenceAt(edge, narrowedTo(snapped))) === 0) kept = snapped;
  }
  // A mark snaps only into the silence, so that it takes none of the sound.
  if (snapToZero && kept.startFrame > 0)
    await snapMark('start', { minFrame: 0, maxFrame: kept.startFrame });
  if (snapToZero && kept.endFrame < frameCount)
    await snapMark('end', { minFrame: kept.endFrame, maxFrame: frameCount });

  return {
    splice: narrowedTo(kept),
    trimmed: {
      headFrames: kept.startFrame,
      tailFrames: frameCount - kept.endFrame,
      allSilent: false,
    },
  };
}
