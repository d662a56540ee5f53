import { memo, useState } from 'react';
import { StyleSheet, View, type LayoutChangeEvent } from 'react-native';
import { createStore } from 'zustand';

import { useDragSurface } from '@/hooks/useDragSurface';
import { drawingHints, useThemedSheet, type Palette } from '@/theme';

import { Band } from './Band';
import { PLAIN_LOOK } from './barReads';
import { EdgeBubble } from './EdgeBubble';
import { IndexProgress } from './IndexProgress';
import { LookNotes } from './LookNotes';
import { Playhead } from './Playhead';
import { Ruler } from './Ruler';
import { RULER_PT } from './rulerLayout';
import { useLiveScene } from './scene';
import { TouchSurface } from './TouchSurface';
import { TrimGrip } from './TrimGrip';
import { useWaveformTouch } from './useWaveformTouch';
import { useWheel } from './useWheel';

/** The waveform with its trim frame, playhead and ruler. It fills its parent. */
export const Waveform = memo(function Waveform() {
  const styles = useThemedSheet(makeStyles);
  const { setWidthPt } = useLiveScene();
  const [heightPt, setHeightPt] = useState(0);
  const [look] = useState(() => createStore(() => PLAIN_LOOK));
  const surface = useDragSurface();
  const { handlers, held, finger } = useWaveformTouch(heightPt);
  useWheel(surface);

  function measure({ nativeEvent: { layout } }: LayoutChangeEvent) {
    // A screen that is covered can measure zero, and keeps its last size.
    if (layout.width === 0) return;
    setWidthPt(layout.width);
    // A phone's Svg drops the fraction of its size.
    setHeightPt(Math.ceil(layout.height));
  }

  return (
    <TouchSurface ref={surface} handlers={handlers} style={styles.surface} testID="waveform">
      <View style={styles.band} onLayout={measure}>
        {heightPt > 0 && <Band heightPt={heightPt} onLook={look.setState} />}
      </View>
      <View aria-hidden style={styles.ruler} testID="ruler">
        <Ruler />
      </View>
      <TrimGrip edge="start" heightPt={heightPt} held={held} />
      <TrimGrip edge="end" heightPt={heightPt} held={held} />
      <LookNotes look={look} heightPt={heightPt} />
      <IndexProgress />
      <Playhead bandHeightPt={heightPt} />
      <EdgeBubble finger={finger} />
    </TouchSurface>
  );
});

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    surface: { ...drawingHints.fillsParent, ...drawingHints.leftToRight, overflow: 'hidden' },
    ruler: { height: RULER_PT, pointerEvents: 'none' },
    band: { flex: 1, backgroundColor: palette.band, pointerEvents: 'none' },
  });
