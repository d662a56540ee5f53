import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';
import { useDerivedValue } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import { activeClip, clipsOf, dragsWaveform, type EditorState } from '@/actions/editor';
import { useDragSurface } from '@/hooks/useDragSurface';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { useEditorRead, type EditorRead } from '@/hooks/useEditorRead';
import { drawingHints, usePalette, useThemedSheet, type Palette } from '@/theme';
import { clamp } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';
import { centreOn, visibleSpan } from '@/trim/viewport';

import { barPaths } from './barPaths';
import { createBarReader } from './barReads';
import { stripPath } from './markPaths';
import { useLiveScene } from './scene';
import { Shifted } from './Shifted';
import { BAR_PITCH_PT } from './tile';

const STRIP_PT = 24;
const MARK_PT = 3;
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

/** A span's place on the strip in whole points, widened about its middle until it can be seen. */
function useExtent(widthPt: number, thinnestPt: number, spanOf: (state: EditorState) => FrameSpan) {
  const toPt = (state: EditorState, frames: number) =>
    Math.round((frames * widthPt) / state.source.frameCount);
  const startPt = useEditorState((state) => toPt(state, spanOf(state).startFrame));
  const endPt = useEditorState((state) => toPt(state, spanOf(state).endFrame));
  const width = Math.max(thinnestPt, endPt - startPt);
  return { width, left: clamp((startPt + endPt - width) / 2, 0, widthPt - width) };
}

function ActiveClipMark({ widthPt }: { widthPt: number }) {
  const styles = useThemedSheet(makeStyles);
  const extent = useExtent(widthPt, MARK_PT, (state) => activeClip(state).edit.cut);
  return <View style={[styles.clip, extent]} />;
}

function PartInView({ widthPt }: { widthPt: number }) {
  const styles = useThemedSheet(makeStyles);
  const extent = useExtent(widthPt, 2 * CORNER_PT, (state) => visibleSpan(state.view.viewport));
  return (
    extent.width < widthPt && <View style={[styles.inView, extent]} testID="overview-window" />
  );
}

/** The whole file, its clips and the part in view. A drag moves the view, and a tap the playhead. */
export function Overview({ widthPt }: { widthPt: number }) {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const { playheadFrame } = useLiveScene();
  const ptPerFrame = widthPt / editor.store.getState().source.frameCount;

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
          <ActiveClipMark widthPt={widthPt} />
          <PartInView widthPt={widthPt} />
          <Shifted byPt={playheadX} style={styles.playhead} />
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
    clip: {
      position: 'absolute',
      top: STRIP_PT,
      width: '100%',
      height: MARK_PT,
      backgroundColor: palette.trim,
    },
    playhead: { position: 'absolute', width: 1, height: STRIP_PT, backgroundColor: palette.accent },
    inView: {
      position: 'absolute',
      top: -LINE_PT,
      bottom: -LINE_PT,
      borderWidth: LINE_PT,
      borderRadius: CORNER_PT,
      borderColor: palette.accent,
    },
  });
