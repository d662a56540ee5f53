import type { AudioShape } from '../types';
import type { Level } from '../wav/level';

/** What reading a written file again found, before any of it is judged. */
export interface ReadBack extends Level {
  readonly shape: AudioShape;
  /** Why the file does not decode cleanly, or null when it does. */
  readonly decodeProblem: string | null;
  /** How its sound differs from the clip's, or null when it does not. */
  readonly mismatch: string | null;
}

export const CUT_SHORT = 'Cut short';
export const DIFFERENT = 'Different sound';
export const NOT_COMPARABLE = 'Not comparable';
