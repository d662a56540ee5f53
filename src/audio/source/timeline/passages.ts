import type { FrameSpan } from '@/trim/types';

import type { StatedGap } from './gapFinder';
import type { Passage } from './layOut';

/** The frames of the stream that one run of packets fills. */
export interface PlacedRun extends FrameSpan {
  readonly sampleRate: number;
  /** The time lost before this run is among the stated gaps. */
  readonly stamped: boolean;
  /** That time is not damage. */
  readonly intact: boolean;
}

/** A stream's runs, with the time lost between them and the gaps that its stamps state. */
export function passagesOf(runs: PlacedRun[], gaps: StatedGap[]): Passage[] {
  const passages: Passage[] = [];
  let nextGap = 0;
  runs.forEach(({ startFrame, sampleRate, stamped, intact, ...run }, i) => {
    // A run that starts early replaces the padding of the one before it.
    const endFrame = Math.min(run.endFrame, runs[i + 1]?.startFrame ?? Infinity);
    const lostFrames = startFrame - (runs[i - 1]?.endFrame ?? 0);
    if (lostFrames > 0 && !stamped) {
      passages.push({ seconds: lostFrames / sampleRate, sound: null, damaged: true });
    }
    let streamFrame = startFrame;
    const addSound = (untilFrame: number) => {
      const seconds = Math.max(0, untilFrame - streamFrame) / sampleRate;
      passages.push({ seconds, sound: { streamFrame, sampleRate } });
      streamFrame = Math.max(streamFrame, untilFrame);
    };
    for (; nextGap < gaps.length && gaps[nextGap].streamFrame < endFrame; nextGap++) {
      const gap = gaps[nextGap];
      if (gap.streamFrame > streamFrame) addSound(gap.streamFrame);
      const damaged = !intact && lostFrames > 0 && gap.streamFrame === startFrame;
      passages.push({ seconds: gap.seconds, sound: null, damaged });
    }
    addSound(endFrame);
  });
  return passages;
}
