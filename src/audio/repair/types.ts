import type { Splice } from '@/trim/splice';
import type { FrameSpan } from '@/trim/types';

import type { Edit } from '../edit';
import type { MonoFrom } from '../types';

/** What is done to the spliced sound, as numbers. */
export interface Levels {
  /** Subtracted from each source channel; all zero when DC is left alone. */
  readonly dcOffsets: readonly number[];
  /** False for a source that is mono already. */
  readonly toMono: boolean;
  readonly monoFrom: MonoFrom;
  /** Linear; 1 when the level is left alone. */
  readonly gain: number;
  readonly gainCapped: boolean;
  /** In clip frames, as applied. */
  readonly fadeInFrames: number;
  readonly fadeOutFrames: number;
  readonly fadesScaled: boolean;
}

/** What Trim silence took off the ends. */
export interface TrimmedSilence {
  readonly headFrames: number;
  readonly tailFrames: number;
  /** It found nothing to keep, and left the clip whole. */
  readonly allSilent: boolean;
}

/** How to make an edit's sound. Playback, drawing, checks and export all follow the same one. */
export interface RenderPlan {
  /** The edit that this plan answers. */
  readonly edit: Edit;
  readonly splice: Splice;
  readonly levels: Levels;
  readonly trimmed: TrimmedSilence;
  /** What Shorten pauses took: one source span from each pause that it shortened. */
  readonly takenFromPauses: readonly FrameSpan[];
}
