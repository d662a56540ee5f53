import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDerivedValue, type SharedValue } from 'react-native-reanimated';

import type { FrameSpan } from '@/trim/types';

import { drawnX, useLiveScene } from './scene';
import { Shifted } from './Shifted';
import { TileLayer } from './TileLayer';
import type { Tile } from './tile';

const RAIL_PT = 2;

interface Props {
  span: Readonly<SharedValue<FrameSpan>>;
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
export function SpanMask({ span, tile, heightPt, tint, railColor, children }: Props) {
  const { scene, widthPt } = useLiveScene();
  const outerX = useDerivedValue(() => Math.max(0, drawnX(scene.get(), span.get().startFrame)));
  const innerX = useDerivedValue(() =>
    Math.min(0, drawnX(scene.get(), span.get().endFrame) - widthPt),
  );
  const innerByPt = useDerivedValue(() => innerX.get() - outerX.get());
  return (
    <Shifted byPt={outerX} style={styles.mask}>
      <Shifted byPt={innerByPt} style={[styles.mask, { backgroundColor: tint }]}>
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
