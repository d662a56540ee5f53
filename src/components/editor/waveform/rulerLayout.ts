import { clamp } from '@/trim/bounds';
import { rulerTicks } from '@/trim/ruler';
import { frameToX, framesPerPt, xToFrame, type TimeAxis } from '@/trim/viewport';

import { onPixel, shiftBy } from './scene';
import { MOST_STRETCH } from './tile';

export const RULER_PT = 24;
export const LABEL_PT = 96;
export const LABEL_TOP_PT = 5;
const CHARACTER_PT = 6.5;

export const LABEL_TEXT = { variant: 'toolLabel', color: 'secondaryText' } as const;

/** Cut off by the screen's side, 29:30 would read as 9:30. So that is shown only while it moves. */
export function rulerLabels(axis: TimeAxis, sampleRate: number, moving: boolean) {
  return rulerTicks(axis, sampleRate, CHARACTER_PT).flatMap(({ frame, label }) => {
    const x = frameToX(axis, frame);
    const whole = Math.min(x, axis.widthPt - x) >= (label.length * CHARACTER_PT) / 2;
    return whole || moving ? { label, left: x - LABEL_PT / 2 } : [];
  });
}

/** The labels move and stretch with a gesture until those of the next view are drawn. */
export function rulerShift(drawn: TimeAxis, now: TimeAxis) {
  'worklet';
  const awayPt = 2 * MOST_STRETCH * drawn.widthPt;
  return shiftBy(
    onPixel(clamp(frameToX(now, xToFrame(drawn, 0)), -awayPt, awayPt)),
    Math.min(MOST_STRETCH, framesPerPt(drawn) / framesPerPt(now)),
  );
}
