import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import type { SharedValue } from 'react-native-reanimated';

import type { Scene } from '@/trim/touch';
import type { FrameSpan } from '@/trim/types';

import { drawnX, shiftBy, useLiveScene, type Worklet } from './scene';
import { Shifted } from './Shifted';
import { TileLayer } from './TileLayer';
import type { Tile } from './tile';

const RAIL_PT = 2;

interface Props {
  spanOf: Worklet<(scene: Scene) => FrameSpan>;
  tile: SharedValue<Tile>;
  heightPt: number;
  tint: string;
  railColor?: string;
  /** The paths of the tile that show inside the span. */
  children: ReactNode;
}

/**
 * Covers a span of the waveform with another drawing of it. Each of two nested views hides what is
 * beyond one edge, so a drag only moves views, however much is drawn.
 */
export function SpanMask({ spanOf, tile, heightPt, tint, railColor, children }: Props) {
  const { scene, widthPt } = useLiveScene();
  const outerX = (now: Scene) => {
    'worklet';
    return Math.max(0, drawnX(now, spanOf(now).startFrame));
  };
  const innerX = (now: Scene) => {
    'worklet';
    return Math.min(0, drawnX(now, spanOf(now).endFrame) - widthPt);
  };
  const outer = () => {
    'worklet';
    return shiftBy(outerX(scene.get()));
  };
  const inner = () => {
    'worklet';
    return shiftBy(innerX(scene.get()) - outerX(scene.get()));
  };
  return (
    <Shifted shift={outer} style={styles.mask}>
      <Shifted shift={inner} style={[styles.mask, { backgroundColor: tint }]}>
        <TileLayer tile={tile} heightPt={heightPt} parentX={innerX}>
          {children}
        </TileLayer>
        {railColor ? <View style={[styles.rails, { borderColor: railColor }]} /> : null}
      </Shifted>
    </Shifted>
  );
}

const styles = StyleSheet.create({
  mask: { position: 'absolute', inset: 0, overflow: 'hidden' },
  rails: { position: 'absolute', inset: 0, borderTopWidth: RAIL_PT, borderBottomWidth: RAIL_PT },
});
