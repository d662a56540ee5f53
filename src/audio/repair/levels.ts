import { clamp } from '@/trim/bounds';
import { msToFrames } from '@/trim/timeText';

import { CLIP_LEVEL, fromDb } from '../samples';
import { leavesAlone, levelledPeak, type Levelling, type Totals } from '../signal-index';
import type { AudioShape, RepairSettings } from '../types';
import type { Levels } from './types';

const MAX_GAIN_DB = 24;
/** The highest 16-bit value under the clipping line, so that rounding cannot lift a peak over it. */
const HIGHEST_PEAK = Math.floor(CLIP_LEVEL * 32768) / 32768;

type SteadyLevels = Pick<Levels, 'dcOffsets' | 'toMono' | 'monoFrom' | 'gain'>;

/** How each channel of the result is made, between the fades. */
export function levellingsOf({ dcOffsets, toMono, monoFrom, gain }: SteadyLevels): Levelling[] {
  const channels = dcOffsets.map((offset, lane) => ({ lane, offset, gain }));
  if (!toMono) return channels;
  if (monoFrom !== 'both') return [channels[monoFrom === 'left' ? 0 : 1]];
  const offset = dcOffsets.reduce((sum, each) => sum + each) / channels.length;
  return [{ lane: channels.length, offset, gain }];
}

export const changesSamples = (levels: Levels) =>
  levels.toMono ||
  levels.fadeInFrames + levels.fadeOutFrames > 0 ||
  !levellingsOf(levels).every(leavesAlone);

/**
 * DC removal, mono, normalize and fades, in that order.
 *
 * @param totals Of the spliced clip. Only DC removal and Normalize read them.
 */
export function planLevels(repair: RepairSettings, clip: AudioShape, totals: Totals): Levels {
  const dcOffsets = Array.from({ length: clip.channels }, (_, channel) =>
    repair.removeDc ? meanOf(totals[channel], clip.frameCount) : 0,
  );
  const mix = { dcOffsets, toMono: repair.toMono && clip.channels > 1, monoFrom: repair.monoFrom };
  const peaks = repair.normalize
    ? levellingsOf({ ...mix, gain: 1 }).map((each) => levelledPeak(totals[each.lane], each))
    : [0];
  return {
    ...mix,
    ...planGain(Math.max(...peaks), repair.normalizeTargetDb),
    ...planFades(repair, clip.frameCount, clip.sampleRate),
  };
}

/** Held within the extremes, a constant signal cancels exactly and leaves nothing to amplify. */
const meanOf = ({ sum, min, max }: Totals[number], frames: number) => clamp(sum / frames, min, max);

function planGain(peak: number, targetDb: number) {
  const wanted = peak > 0 ? Math.min(fromDb(targetDb), HIGHEST_PEAK) / peak : 1;
  const cap = fromDb(MAX_GAIN_DB);
  return { gain: Math.min(wanted, cap), gainCapped: wanted > cap };
}

export function planFades(
  { fadeInMs, fadeOutMs }: RepairSettings,
  frames: number,
  sampleRate: number,
) {
  const fadesScaled = msToFrames(fadeInMs + fadeOutMs, sampleRate) > frames;
  const fadeInFrames = fadesScaled
    ? Math.round((frames * fadeInMs) / (fadeInMs + fadeOutMs))
    : msToFrames(fadeInMs, sampleRate);
  const room = frames - fadeInFrames;
  const fadeOutFrames = fadesScaled ? room : Math.min(room, msToFrames(fadeOutMs, sampleRate));
  return { fadeInFrames, fadeOutFrames, fadesScaled };
}
