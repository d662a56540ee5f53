import { memo } from 'react';
import { StyleSheet, View } from 'react-native';
import { useDerivedValue } from 'react-native-reanimated';

import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';
import { useThemedSheet, type Palette } from '@/theme';
import { rulerTicks, type RulerTick } from '@/trim/ruler';

import { axisOf, drawnX, useLiveScene } from './scene';
import { Shifted } from './Shifted';

export const RULER_PT = 24;
const LABEL_PT = 96;
const CHARACTER_PT = 6.5;

const Tick = memo(function Tick({ frame, label }: RulerTick) {
  const styles = useThemedSheet(makeStyles);
  const { scene } = useLiveScene();
  const halfPt = (label.length * CHARACTER_PT) / 2;
  const leftX = useDerivedValue(() => {
    const now = scene.get();
    const x = drawnX(now, frame);
    // Cut off by the screen's side, 29:30 would read as 9:30.
    return x >= halfPt && x <= now.widthPt - halfPt ? x - LABEL_PT / 2 : -LABEL_PT;
  });
  return (
    <Shifted byPt={leftX} style={styles.tick}>
      <View style={styles.line} />
      <Text variant="toolLabel" color="secondaryText" maxFontSizeMultiplier={1.3}>
        {label}
      </Text>
    </Shifted>
  );
});

export function Ruler() {
  const styles = useThemedSheet(makeStyles);
  const { widthPt } = useLiveScene();
  // As text, so that a pan renders again only when a tick comes or goes.
  const ticksJson = useEditorState((state) =>
    JSON.stringify(rulerTicks(axisOf(state, widthPt), state.source.sampleRate, CHARACTER_PT)),
  );
  return (
    <View aria-hidden style={styles.ruler}>
      {(JSON.parse(ticksJson) as RulerTick[]).map((tick) => (
        <Tick key={tick.frame} {...tick} />
      ))}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    ruler: { height: RULER_PT, pointerEvents: 'none' },
    tick: { position: 'absolute', left: 0, width: LABEL_PT, alignItems: 'center', gap: 2 },
    line: { width: 1, height: 4, backgroundColor: palette.hairline },
  });
