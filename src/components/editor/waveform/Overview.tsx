import { useEffect, useMemo } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { useSharedValue } from 'react-native-reanimated';
import { G } from 'react-native-svg';

import { activeClip, clipsOf, dragsWaveform, type EditorState } from '@/actions/editor';
import { useDragSurface } from '@/hooks/useDragSurface';
import { useEditor } from '@/hooks/useEditor';
import { useEditorRead, type EditorRead } from '@/hooks/useEditorRead';
import { drawingHints, usePalette, useThemedSheet, type Palette } from '@/theme';
import { clamp } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';
import { centreOn, visibleSpan } from '@/trim/viewport';

import { barPaths } from './barPaths';
import { createBarReader } from './barReads';
import { LivePath } from './LivePath';
import { LiveSvg } from './LiveSvg';
import { stripPath } from './markPaths';
import { boxPath, roundBoxPath } from './paths';
import { shiftBy, useLiveScene } from './scene';
import { Shifted } from './Shifted';
import { BAR_PITCH_PT } from './tile';

const STRIP_PT = 24;
const MARK_PT = 3;
const HEIGHT_PT = STRIP_PT + MARK_PT;
const CORNER_PT = 4;
const LINE_PT = 1.5;

interface Picture {
  bars: string;
  otherClips: string;
}

function pictureRead(widthPt: number, show: (picture: Picture) => void): EditorRead<Picture> {
  const readBars = createBarReader({ splitsChannels: false });
  return {
    show,
    // A drag moves only the active clip, whose mark is a path of its own.
    keys: (state) => [
      state.analysis.indexTick,
      activeClip(state).id,
      dragsWaveform(state) || clipsOf(state),
    ],
    async read(state, audio, job) {
      const framesPerBar = (state.source.frameCount / widthPt) * BAR_PITCH_PT;
      const place = { firstBar: 0, barCount: Math.ceil(widthPt / BAR_PITCH_PT), framesPerBar };
      const active = activeClip(state);
      const cuts = clipsOf(state).flatMap((clip) => (clip === active ? [] : clip.edit.cut));
      return {
        bars: barPaths(await readBars(state, audio, place, null, job), [], STRIP_PT).allBars,
        otherClips: stripPath(place, cuts, STRIP_PT, HEIGHT_PT),
      };
    },
  };
}

/** A span's place on the strip in whole points, widened about its middle until it can be seen. */
function extentOf({ source }: EditorState, span: FrameSpan, widthPt: number, thinnestPt: number) {
  const toPt = (frames: number) => Math.round((frames * widthPt) / source.frameCount);
  const [startPt, endPt] = [toPt(span.startFrame), toPt(span.endFrame)];
  const spanPt = Math.max(thinnestPt, endPt - startPt);
  const left = clamp((startPt + endPt - spanPt) / 2, 0, widthPt - spanPt);
  return { left, right: left + spanPt };
}

function activeClipPath(state: EditorState, widthPt: number) {
  const { left, right } = extentOf(state, activeClip(state).edit.cut, widthPt, MARK_PT);
  return boxPath(left, STRIP_PT, right, HEIGHT_PT);
}

function inViewPath(state: EditorState, widthPt: number) {
  const { left, right } = extentOf(state, visibleSpan(state.view.viewport), widthPt, 2 * CORNER_PT);
  if (right - left >= widthPt) return '';
  const half = LINE_PT / 2;
  return roundBoxPath(left + half, -half, right - half, HEIGHT_PT + half, CORNER_PT - half);
}

/** Follows the editor with no render. */
function useOutline(pathOf: typeof inViewPath, widthPt: number) {
  const { store } = useEditor();
  const outline = useSharedValue('');
  useEffect(() => {
    const draw = () => outline.set(pathOf(store.getState(), widthPt));
    draw();
    return store.subscribe(draw);
  }, [outline, pathOf, store, widthPt]);
  return outline;
}

function FilePicture({ widthPt }: { widthPt: number }) {
  const { secondaryText, trim, accent } = usePalette();
  const bars = useSharedValue('');
  const otherClips = useSharedValue('');
  useEditorRead(
    useMemo(
      () =>
        pictureRead(widthPt, (picture) => {
          bars.set(picture.bars);
          otherClips.set(picture.otherClips);
        }),
      [bars, otherClips, widthPt],
    ),
  );
  return (
    <LiveSvg width={widthPt} height={HEIGHT_PT + 2 * LINE_PT}>
      <G transform={`translate(0 ${LINE_PT})`}>
        <LivePath
          outline={bars}
          stroke={secondaryText}
          strokeOpacity={0.45}
          strokeWidth={1.5}
          strokeLinecap="round"
        />
        <LivePath outline={otherClips} fill={secondaryText} testID="overview-clips" />
        <LivePath outline={useOutline(activeClipPath, widthPt)} fill={trim} />
        <LivePath
          outline={useOutline(inViewPath, widthPt)}
          stroke={accent}
          strokeWidth={LINE_PT}
          testID="overview-window"
        />
      </G>
    </LiveSvg>
  );
}

/** The whole file, its clips and the part in view. A drag moves the view, and a tap the playhead. */
export function Overview({ widthPt }: { widthPt: number }) {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const { playheadFrame } = useLiveScene();
  const ptPerFrame = widthPt / editor.store.getState().source.frameCount;

  const playheadShift = () => {
    'worklet';
    return shiftBy(Math.min(widthPt - 1, Math.round(playheadFrame.get() * ptPerFrame)));
  };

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
          <View style={styles.drawing}>
            <FilePicture widthPt={widthPt} />
          </View>
          <Shifted shift={playheadShift} style={styles.playhead} />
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
      borderRadius: CORNER_PT,
      backgroundColor: palette.band,
    },
    drawing: { marginVertical: -LINE_PT },
    playhead: { position: 'absolute', width: 1, height: STRIP_PT, backgroundColor: palette.accent },
  });
