import { sameCut } from '@/trim/cut';
import type { Cut } from '@/trim/types';

import type { RepairSettings } from './types';

/** All that decides a clip's sound. This one value is drawn, heard, undone, stored and exported. */
export interface Edit {
  readonly cut: Cut;
  /** Parts cut out by hand: in order, and no two touching. Some may lie outside the cut. */
  readonly removed: readonly Cut[];
  readonly repair: RepairSettings;
  /** Whether edges snap, the inner marks of trimmed silence among them. */
  readonly snapToZero: boolean;
}

/** A named part of the recording that becomes one file. A project has one or more. */
export interface Clip {
  readonly id: string;
  readonly name: string;
  readonly edit: Edit;
  readonly lengthLocked: boolean;
}

export const MAX_CLIPS = 200;
export const MAX_JOINS = 2000;

/** Whether the clip's length is known only once its sound has been measured. */
export const mayShorten = ({ trimSilence, shortenPauses }: RepairSettings) =>
  trimSilence || shortenPauses;

const sameRepair = (a: RepairSettings, b: RepairSettings) =>
  (Object.keys(a) as (keyof RepairSettings)[]).every((key) => a[key] === b[key]);

export const sameEdit = (a: Edit, b: Edit) =>
  a === b ||
  (a.snapToZero === b.snapToZero &&
    sameCut(a.cut, b.cut) &&
    sameRepair(a.repair, b.repair) &&
    (a.removed === b.removed ||
      (a.removed.length === b.removed.length &&
        a.removed.every((part, index) => sameCut(part, b.removed[index]!)))));

/** Clips that start together go by name, so that their order is the same after a restart. */
export const inOrderOfStarts = (clips: readonly Clip[]): Clip[] =>
  [...clips].sort(
    (a, b) =>
      a.edit.cut.startFrame - b.edit.cut.startFrame ||
      (`${a.name}\n${a.id}` < `${b.name}\n${b.id}` ? -1 : 1),
  );
