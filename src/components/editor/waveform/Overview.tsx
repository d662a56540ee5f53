import { useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { useDerivedValue, useSharedValue } from 'react-native-reanimated';
import Svg from 'react-native-svg';

import { useDragSurface } from '@/hooks/useDragSurface';
import { useEditor } from '@/hooks/useEditor';
import { useEditorRead } from '@/hooks/useEditorRead';
import { drawingHints, usePalette, useThemedSheet, type Palette } from '@/theme';
import type { Scene } from '@/trim/touch';
import { centreOn, INSET_PT, visibleFrames } from '@/trim/viewport';

import { fileBars } from './barReads';
import { Bars, NO_BARS } from './Bars';
import { boxPath } from './paths';
import { LivePath } from './LivePath';
import { drawnX, useLiveScene } from './scene';
import { Shifted } from './Shifted';

const STRIP_PT = 28;
const THINNEST_PT = 4;

/** A span's box, widened about its middle where it would be too thin to see. */
function spanBox(whole: Scene, startFrame: number, endFrame: number, top: number, bottom: number) {
  'worklet';
  const left = drawnX(whole, startFrame);
  const right = drawnX(whole, endFrame);
  const padPt = Math.max(0, THINNEST_PT - (right - left)) / 2;
  return boxPath(left - padPt, top, right + padPt, bottom);
}

/** The whole file, the cut and the part in view. A drag moves the view, and a tap the playhead. */
export function Overview({ widthPt }: { widthPt: number }) {
  const editor = useEditor();
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const { scene, playheadFrame } = useLiveScene();
  const { timeline } = editor.store.getState();
  const { frameCount } = timeline;

  const tile = useSharedValue(NO_BARS);
  useEditorRead(useMemo(() => fileBars(widthPt, (read) => tile.set(read)), [tile, widthPt]));

  // Apart from the scene, so that a pan or a pinch does not draw these bars again.
  const span = useDerivedValue(() => scene.get().span);
  const whole = useDerivedValue<Scene>(() => ({
    timeline,
    span: span.get(),
    lengthLocked: false,
    widthPt: widthPt + 2 * INSET_PT,
    view: { frameCount, fitted: null, zoom: 1, startFrame: 0 },
  }));
  const cut = useDerivedValue(() => {
    const { startFrame, endFrame } = whole.get().span;
    return spanBox(whole.get(), startFrame, endFrame, STRIP_PT - 3, STRIP_PT);
  });
  const inView = useDerivedValue(() => {
    const { view } = scene.get();
    if (visibleFrames(view) >= frameCount) return '';
    const endFrame = view.startFrame + visibleFrames(view);
    return spanBox(whole.get(), view.startFrame, endFrame, 0.75, STRIP_PT - 0.75);
  });
  const playheadX = useDerivedValue(() =>
    Math.round((playheadFrame.get() / frameCount) * (widthPt - 1)),
  );

  const surface = useDragSurface();
  const gesture = useMemo(() => {
    const frameAt = (x: number) => Math.round((x / widthPt) * frameCount);
    const look = ({ x }: { x: number }) =>
      editor.setView(centreOn(editor.store.getState().view, frameAt(x)));
    const tap = Gesture.Tap().runOnJS(true);
    tap.onEnd((event, tapped) => tapped && editor.seek(frameAt(event.x)));
    const drag = Gesture.Pan().runOnJS(true).minDistance(4);
    drag.onUpdate(look);
    return Gesture.Race(drag, tap);
  }, [editor, frameCount, widthPt]);

  return (
    <GestureDetector gesture={gesture}>
      <View ref={surface} aria-hidden collapsable={false} style={styles.target} testID="overview">
        <View style={styles.strip}>
          <Svg width={widthPt} height={STRIP_PT} viewBox={`${INSET_PT} 0 ${widthPt} ${STRIP_PT}`}>
            <Bars tile={tile} scene={whole} heightPt={STRIP_PT} marginPt={5} />
            <LivePath outline={cut} fill={palette.trim} />
            <LivePath
              outline={inView}
              fill={palette.fill}
              stroke={palette.secondaryText}
              strokeWidth={1.5}
              strokeLinejoin="round"
              testID="overview-window"
            />
          </Svg>
          <Shifted byPt={playheadX} style={styles.playhead} />
        </View>
      </View>
    </GestureDetector>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    target: { ...drawingHints.fillsParent, justifyContent: 'center' },
    strip: { borderRadius: 4, backgroundColor: palette.band, pointerEvents: 'none' },
    playhead: {
      position: 'absolute',
      width: 1,
      height: STRIP_PT,
      backgroundColor: palette.accent,
    },
  });
