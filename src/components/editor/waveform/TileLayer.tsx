import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import type { SharedValue } from 'react-native-reanimated';

import { clamp } from '@/trim/bounds';
import type { Scene } from '@/trim/touch';
import { frameToX, framesPerPt } from '@/trim/viewport';

import { LiveSvg } from './LiveSvg';
import { onPixel, shiftBy, useLiveScene, type Worklet } from './scene';
import { Shifted } from './Shifted';
import { BAR_PITCH_PT, MOST_STRETCH, tileBarCount, type Tile } from './tile';

interface Props {
  tile: SharedValue<Tile>;
  heightPt: number;
  /** How far the view around this one has been moved. */
  parentX?: Worklet<(scene: Scene) => number>;
  children: ReactNode;
}

/** Holds a tile's paths at their place in time: a pan moves them, and a pinch stretches them. */
export function TileLayer({ tile, heightPt, parentX, children }: Props) {
  const { scene, widthPt } = useLiveScene();
  const tilePt = tileBarCount(widthPt) * BAR_PITCH_PT;
  const shift = () => {
    'worklet';
    const [now, { firstBar, framesPerBar }] = [scene.get(), tile.get()];
    const stretch = framesPerBar / (BAR_PITCH_PT * framesPerPt(now));
    const awayPt = MOST_STRETCH * tilePt;
    if (Math.max(stretch, 1 / stretch) >= MOST_STRETCH) return shiftBy(awayPt);
    const x = clamp(frameToX(now, firstBar * framesPerBar), -awayPt, awayPt);
    return shiftBy(onPixel(x) - (parentX ? parentX(now) : 0), stretch);
  };
  return (
    <Shifted shift={shift} style={[styles.layer, { width: tilePt }]}>
      <LiveSvg width={tilePt} height={heightPt}>
        {children}
      </LiveSvg>
    </Shifted>
  );
}

const styles = StyleSheet.create({ layer: { position: 'absolute', top: 0, left: 0 } });
