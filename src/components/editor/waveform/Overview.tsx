import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { useDerivedValue, type SharedValue } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import { activeClip, clipsOf, dragsWaveform } from '@/actions/editor';
import { useDragSurface } from '@/hooks/useDragSurface';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { useEditorRead, type EditorRead } from '@/hooks/useEditorRead';
import { drawingHints, usePalette, useThemedSheet, type Palette } from '@/theme';
import { clamp } from '@/trim/clamp';
import { centreOn, showsWholeFile, visibleFrames } from '@/trim/viewport';

import { barPaths } from './barPaths';
import { createBarReader } from './barReads';
import { stripPath } from './markPaths';
import { onPixel, useLiveScene } from './scene';
import { Shifted } from './Shifted';
import { BAR_PITCH_PT } from './tile';

const STRIP_PT = 24;
const MARK_PT = 3;
const CAP_PT = 4;
const LINE_PT = 1.5;

interface Picture {
  bars: string;
  otherClips: string;
}

function pictureRead(widthPt: number, show: (picture: Picture) => void): EditorRead<Picture> {
  const readBars = createBarReader({ splitsChannels: false });
  return {
    show,
    // A drag moves only the active clip, whose mark is a view of its own.
    keys: (state) => [state.analysis.indexTick, dragsWaveform(state) || clipsOf(state)],
    async read(state, audio, job) {
      const framesPerBar = (state.source.frameCount / widthPt) * BAR_PITCH_PT;
      const place = { firstBar: 0, barCount: Math.ceil(widthPt / BAR_PITCH_PT), framesPerBar };
      const active = activeClip(state);
      const cuts = clipsOf(state).flatMap((clip) => (clip === active ? [] : clip.edit.cut));
      return {
        bars: barPaths(await readBars(state, audio, place, null, job), [], STRIP_PT).allBars,
        otherClips: stripPath(place, cuts, STRIP_PT, STRIP_PT + MARK_PT),
      };
    },
  };
}

function FilePicture({ widthPt }: { widthPt: number }) {
  const { secondaryText } = usePalette();
  const [{ bars, otherClips }, setPicture] = useState({ bars: '', otherClips: '' });
  useEditorRead(useMemo(() => pictureRead(widthPt, setPicture), [widthPt]));
  return (
    <Svg width={widthPt} height={STRIP_PT + MARK_PT}>
      <Path
        d={bars || 'M0 0'}
        stroke={secondaryText}
        strokeOpacity={0.45}
        strokeWidth={1.5}
        strokeLinecap="round"
      />
      <Path d={otherClips || 'M0 0'} fill={secondaryText} testID="overview-clips" />
    </Svg>
  );
}

interface Extent {
  leftX: Readonly<SharedValue<number>>;
  lengthPt: Readonly<SharedValue<number>>;
}

/** A rounded outline in three pieces, so that a pinch moves and stretches views and draws nothing. */
function Outline({ leftX, lengthPt }: Extent) {
  const styles = useThemedSheet(makeStyles);
  const middleX = useDerivedValue(() => leftX.get() + CAP_PT);
  const middleStretch = useDerivedValue(() => lengthPt.get() / CAP_PT - 2);
  const rightX = useDerivedValue(() => leftX.get() + lengthPt.get() - CAP_PT);
  return (
    <>
      <Shifted byPt={leftX} style={[styles.piece, styles.leftCap]} />
      <Shifted
        byPt={middleX}
        stretch={middleStretch}
        style={styles.piece}
        testID="overview-window"
      />
      <Shifted byPt={rightX} style={[styles.piece, styles.rightCap]} />
    </>
  );
}

/** The whole file, its clips and the part in view. A drag moves the view, and a tap the playhead. */
export function Overview({ widthPt }: { widthPt: number }) {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const { scene, playheadFrame } = useLiveScene();
  const zoomed = useEditorState((state) => !showsWholeFile(state.view.viewport));
  const ptPerFrame = widthPt / editor.store.getState().source.frameCount;

  const clip = useDerivedValue(() => scene.get().clipAround ?? scene.get().span);
  const clipX = useDerivedValue(() =>
    Math.min(widthPt - MARK_PT, onPixel(clip.get().startFrame * ptPerFrame)),
  );
  const clipStretch = useDerivedValue(
    () => Math.max(MARK_PT, onPixel(clip.get().endFrame * ptPerFrame) - clipX.get()) / widthPt,
  );
  const viewPt = useDerivedValue(() =>
    Math.max(2 * CAP_PT + 1, onPixel(visibleFrames(scene.get().view) * ptPerFrame)),
  );
  const viewX = useDerivedValue(() => {
    const { view } = scene.get();
    const middleX = (view.startFrame + visibleFrames(view) / 2) * ptPerFrame;
    return onPixel(clamp(middleX - viewPt.get() / 2, 0, widthPt - viewPt.get()));
  });
  const playheadX = useDerivedValue(() =>
    Math.min(widthPt - 1, Math.round(playheadFrame.get() * ptPerFrame)),
  );

  const surface = useDragSurface();
  const gesture = useMemo(() => {
    const frameAt = (x: number) => Math.round(x / ptPerFrame);
    const look = ({ x }: { x: number }) =>
      editor.setView(centreOn(editor.store.getState().view.viewport, frameAt(x)));
    const tap = Gesture.Tap().runOnJS(true);
    tap.onEnd((event, tapped) => tapped && editor.seek(frameAt(event.x)));
    const drag = Gesture.Pan().runOnJS(true).minDistance(4);
    drag.onUpdate(look);
    return Gesture.Race(drag, tap);
  }, [editor, ptPerFrame]);

  return (
    <GestureDetector gesture={gesture}>
      <View ref={surface} aria-hidden collapsable={false} style={styles.target} testID="overview">
        <View style={styles.picture}>
          <View style={styles.strip} />
          <View>
            <FilePicture widthPt={widthPt} />
          </View>
          <Shifted byPt={clipX} stretch={clipStretch} style={styles.clip} />
          <Shifted byPt={playheadX} style={styles.playhead} />
          {zoomed && <Outline leftX={viewX} lengthPt={viewPt} />}
        </View>
      </View>
    </GestureDetector>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    target: { ...drawingHints.fillsParent, justifyContent: 'center' },
    picture: { pointerEvents: 'none' },
    strip: {
      position: 'absolute',
      width: '100%',
      height: STRIP_PT,
      borderRadius: CAP_PT,
      backgroundColor: palette.band,
    },
    clip: {
      position: 'absolute',
      top: STRIP_PT,
      width: '100%',
      height: MARK_PT,
      backgroundColor: palette.trim,
    },
    playhead: { position: 'absolute', width: 1, height: STRIP_PT, backgroundColor: palette.accent },
    piece: {
      position: 'absolute',
      top: -LINE_PT,
      bottom: -LINE_PT,
      width: CAP_PT,
      borderColor: palette.accent,
      borderTopWidth: LINE_PT,
      borderBottomWidth: LINE_PT,
    },
    leftCap: {
      borderLeftWidth: LINE_PT,
      borderTopLeftRadius: CAP_PT,
      borderBottomLeftRadius: CAP_PT,
    },
    rightCap: {
      borderRightWidth: LINE_PT,
      borderTopRightRadius: CAP_PT,
      borderBottomRightRadius: CAP_PT,
    },
  });
