import type { ReactNode } from 'react';
import { StyleSheet } from 'react-native';
import { useDerivedValue, type SharedValue } from 'react-native-reanimated';
import Svg from 'react-native-svg';

import { clamp } from '@/trim/bounds';
import { frameToX, framesPerPt } from '@/trim/viewport';

import { onPixel, useLiveScene } from './scene';
import { Shifted } from './Shifted';
import { BAR_PITCH_PT, MOST_STRETCH, tileBarCount, type Tile } from './tile';

interface Props {
  tile: SharedValue<Tile>;
  heightPt: number;
  /** How far the view around this one has been moved. */
  parentX?: Readonly<SharedValue<number>>;
  children: ReactNode;
}

/** Holds a tile's paths at their place in time: a pan moves them, and a pinch stretches them. */
export function TileLayer({ tile, heightPt, parentX, children }: Props) {
  const { scene, widthPt } = useLiveScene();
  const tilePt = tileBarCount(widthPt) * BAR_PITCH_PT;
  const stretch = useDerivedValue(() => {
    const wanted = tile.get().framesPerBar / (BAR_PITCH_PT * framesPerPt(scene.get()));
    return clamp(wanted, 1 / MOST_STRETCH, MOST_STRETCH);
  });
  const byPt = useDerivedValue(() => {
    const { firstBar, framesPerBar } = tile.get();
    const awayPt = MOST_STRETCH * tilePt;
    if (stretch.get() === MOST_STRETCH || stretch.get() === 1 / MOST_STRETCH) return awayPt;
    const x = clamp(frameToX(scene.get(), firstBar * framesPerBar), -awayPt, awayPt);
    return onPixel(x) - (parentX ? parentX.get() : 0);
  });
  return (
    <Shifted byPt={byPt} stretch={stretch} style={[styles.layer, { width: tilePt }]}>
      <Svg width={tilePt} height={heightPt}>
        {children}
      </Svg>
    </Shifted>
  );
}

const styles = StyleSheet.create({ layer: { position: 'absolute', top: 0, left: 0 } });
