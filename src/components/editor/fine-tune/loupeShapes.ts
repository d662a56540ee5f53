import type { Samples } from '@/audio/types';
import { levelToY, type LevelScale } from '@/trim/levelScale';
import { snapReachFrames } from '@/trim/snap';
import type { Timeline } from '@/trim/types';

import { boxPath, tenths } from '../waveform/paths';
import type { LoupePicture } from './loupeRead';

const MARGIN_PT = 6;
const QUIETEST_REACH = 2 ** -12;
const DOTS_FROM_PT_PER_FRAME = 4;
const CROSSING_RADIUS_PT = 4;

export const NO_SHAPES = {
  kept: '',
  snapWindow: '',
  zero: '',
  asked: '',
  edge: '',
  crossing: '',
  /** One for each channel. */
  traces: [] as string[],
  dotted: false,
};

export type LoupeShapes = typeof NO_SHAPES;

function circlePath(x: number, y: number, radiusPt: number) {
  const halfTo = (endX: number) => `A${radiusPt} ${radiusPt} 0 0 0 ${endX} ${y}`;
  return `M${x - radiusPt} ${y}${halfTo(x + radiusPt)}${halfTo(x - radiusPt)}Z`;
}

/** The loudest sample reaches the rim. Sound far from zero is centred, or it would lie flat along it. */
function scaleOf(samples: Samples, mayCentre: boolean): LevelScale {
  let [min, max] = [Infinity, -Infinity];
  for (const channel of samples) {
    for (let at = 0; at < channel.length; at++) {
      if (channel[at] < min) min = channel[at];
      if (channel[at] > max) max = channel[at];
    }
  }
  const middle = (min + max) / 2;
  const centre = mayCentre && Math.abs(middle) > max - min ? middle : 0;
  return { centre, reach: Math.max(QUIETEST_REACH, max - centre, centre - min) };
}

/** The loupe's picture as paths. */
export function loupeShapes(
  { samples, firstFrame, askedFrame, edgeFrame, edge, snap }: LoupePicture,
  timeline: Timeline,
  widthPt: number,
  heightPt: number,
): LoupeShapes {
  const ptPerFrame = widthPt / (samples[0].length - 1);
  const dotted = ptPerFrame >= DOTS_FROM_PT_PER_FRAME;
  const stride = Math.max(1, Math.floor(1 / ptPerFrame));
  const firstAt = Math.max(0, -firstFrame);
  const endAt = Math.min(samples[0].length, timeline.frameCount - firstFrame);
  const scale = scaleOf(
    samples.map((channel) => channel.subarray(firstAt, endAt)),
    !dotted,
  );

  function trace(channel: Float32Array) {
    let path = '';
    for (let at = firstAt; at < endAt; at += stride) {
      const y = MARGIN_PT + levelToY(channel[at], scale, heightPt - 2 * MARGIN_PT);
      const point = `${tenths(at * ptPerFrame)} ${tenths(y)}`;
      path += dotted ? `M${point}h0.1` : `${path ? 'L' : 'M'}${point}`;
    }
    return path;
  }

  const edgeX = (edgeFrame - firstFrame) * ptPerFrame;
  const askedX = (Math.round(askedFrame) - firstFrame) * ptPerFrame;
  const windowPt = snapReachFrames(timeline.sampleRate) * ptPerFrame;
  const upright = (x: number) => `M${x} 0V${heightPt}`;
  return {
    kept: boxPath(edgeX, 0, edge === 'start' ? widthPt : 0, heightPt),
    snapWindow: upright(askedX - windowPt) + upright(askedX + windowPt),
    zero: scale.centre === 0 ? `M0 ${heightPt / 2}H${widthPt}` : '',
    asked: snap === 'snapped' ? upright(askedX) : '',
    edge: upright(edgeX),
    crossing: snap === 'snapped' ? circlePath(edgeX, heightPt / 2, CROSSING_RADIUS_PT) : '',
    traces: samples.map(trace),
    dotted,
  };
}
