import { useEffect, useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { GestureDetector } from 'react-native-gesture-handler';
import { useDerivedValue, useSharedValue } from 'react-native-reanimated';
import Svg, { Line } from 'react-native-svg';
import { useStore } from 'zustand';

import { backgroundStore } from '@/actions/sources';
import { ProgressBar } from '@/components/shared/ProgressBar';
import { showToast } from '@/components/shared/toast';
import { useDragSurface } from '@/hooks/useDragSurface';
import { useEditorState } from '@/hooks/useEditor';
import { useEditorRead } from '@/hooks/useEditorRead';
import { drawingHints, usePalette, useThemedSheet, type Palette } from '@/theme';
import { FULL_SCALE } from '@/trim/levelScale';

import { viewBars } from './barReads';
import { Bars, NO_BARS } from './Bars';
import { boxPath } from './paths';
import { LivePath } from './LivePath';
import { Playhead } from './Playhead';
import { RepairMarks } from './RepairMarks';
import { Ruler, RULER_PT } from './Ruler';
import { ScaleNote } from './ScaleNote';
import { drawnX, useLiveScene } from './scene';
import { TrimGrip } from './TrimGrip';
import { useWaveformTouch } from './useWaveformTouch';
import { useWheel } from './useWheel';

const RAIL_PT = 2;

function IndexProgress() {
  const styles = useThemedSheet(makeStyles);
  const fraction = useEditorState((state) => state.indexProgress);
  const projectId = useEditorState((state) => state.projectId);
  const error = useStore(backgroundStore, ({ indexErrors }) => indexErrors[projectId]);
  useEffect(
    () => void (error && showToast(`The waveform stopped filling in. ${error}`, 6000)),
    [error],
  );
  if (fraction === 1) return null;
  return (
    <View style={styles.progress}>
      <ProgressBar fraction={fraction} label="Drawing the waveform" testID="index-progress" />
    </View>
  );
}

/** The waveform with its trim frame, playhead and ruler. It fills its parent. */
export function Waveform() {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const { scene, widthPt } = useLiveScene();
  const showsRepairs = useEditorState((state) => state.stage !== 'prepare');
  const [heightPt, setHeightPt] = useState(0);
  const { gesture, grab } = useWaveformTouch(heightPt);
  const surface = useDragSurface();
  useWheel(surface);

  const tile = useSharedValue(NO_BARS);
  const [scale, setScale] = useState(FULL_SCALE);
  useEditorRead(
    useMemo(
      () =>
        viewBars(widthPt, (read) => {
          tile.set(read);
          setScale((shown) => (isSameScale(shown, read.scale) ? shown : read.scale));
        }),
      [tile, widthPt],
    ),
  );

  const cutX = useDerivedValue(() => {
    const { startFrame, endFrame } = scene.get().span;
    return { left: drawnX(scene.get(), startFrame), right: drawnX(scene.get(), endFrame) };
  });
  const tint = useDerivedValue(() => boxPath(cutX.get().left, 0, cutX.get().right, heightPt));
  const rails = useDerivedValue(() => {
    const { left, right } = cutX.get();
    return boxPath(left, 0, right, RAIL_PT) + boxPath(left, heightPt - RAIL_PT, right, heightPt);
  });

  return (
    <GestureDetector gesture={gesture}>
      <View ref={surface} collapsable={false} style={styles.surface} testID="waveform">
        <View
          style={styles.band}
          // A phone's Svg drops the fraction of its size, which would thin the lower rail.
          onLayout={(event) => setHeightPt(Math.floor(event.nativeEvent.layout.height))}
        >
          <Svg width={widthPt} height={heightPt} style={styles.drawing}>
            <LivePath outline={tint} fill={palette.trimTint} />
            <Line
              x2={widthPt}
              y1={heightPt / 2}
              y2={heightPt / 2}
              stroke={palette.dimBars}
              strokeWidth={0.5}
            />
            <Bars tile={tile} scene={scene} heightPt={heightPt} marginPt={10} />
            {showsRepairs && <RepairMarks heightPt={heightPt} />}
            <LivePath outline={rails} fill={palette.trim} />
          </Svg>
        </View>
        <Ruler />
        <IndexProgress />
        <TrimGrip edge="start" heightPt={heightPt} grab={grab} />
        <TrimGrip edge="end" heightPt={heightPt} grab={grab} />
        <Playhead bandHeightPt={heightPt} />
        <ScaleNote {...scale} />
      </View>
    </GestureDetector>
  );
}

const isSameScale = (a: typeof FULL_SCALE, b: typeof FULL_SCALE) =>
  a.reach === b.reach && a.centre === b.centre;

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    surface: { ...drawingHints.fillsParent, overflow: 'hidden' },
    band: { flex: 1, backgroundColor: palette.band },
    drawing: { position: 'absolute', pointerEvents: 'none' },
    progress: {
      position: 'absolute',
      left: 0,
      right: 0,
      bottom: RULER_PT - 4,
      pointerEvents: 'none',
    },
  });
