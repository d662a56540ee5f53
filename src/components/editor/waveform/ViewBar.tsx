import { memo, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { framedCut, isCuttingOut, type EditorState } from '@/actions/editor';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { drawingHints, useTextScale } from '@/theme';
import { spanFrames } from '@/trim/bounds';
import { roughLength } from '@/trim/ruler';
import { snapReachFrames } from '@/trim/snap';
import { fitTo, isClosest, showsWholeFile, visibleFrames } from '@/trim/viewport';

import { IconButton } from '../IconButton';
import { LiveText } from '../times/LiveText';
import { TouchGuard } from '../TouchGuard';
import { Overview } from './Overview';

const LABEL_PT = 48;
const MOST_TEXT_SCALE = 1.3;

/** A snap may have moved an edge since the view was fitted. */
function showsJustTheCut(state: EditorState) {
  const { viewport } = state.view;
  const cut = framedCut(state);
  const isNear = (a: number, b: number) =>
    Math.abs(a - b) <= snapReachFrames(state.source.sampleRate);
  return (
    !showsWholeFile(viewport) &&
    isNear(viewport.startFrame, cut.startFrame) &&
    isNear(viewport.startFrame + visibleFrames(viewport), cut.endFrame)
  );
}

function ZoomButton({ way }: { way: 'in' | 'out' }) {
  const editor = useEditor();
  const closer = way === 'in';
  const atLimit = useEditorState(({ view }) =>
    (closer ? isClosest : showsWholeFile)(view.viewport),
  );
  return (
    <IconButton
      icon={closer ? 'zoomIn' : 'zoomOut'}
      label={`Zoom ${way}`}
      disabled={atLimit}
      onPress={() => editor.zoom(way)}
      testID={`zoom-${way}`}
    />
  );
}

const timeInView = ({ view, source }: EditorState) =>
  roughLength((visibleFrames(view.viewport) * 1000) / source.sampleRate);

function TimeInView() {
  const length = useEditorState(timeInView);
  return (
    <LiveText
      textOf={timeInView}
      style={styles.time}
      variant="toolLabel"
      color="secondaryText"
      maxFontSizeMultiplier={MOST_TEXT_SCALE}
      role="note"
      aria-label={`${length} in view`}
      testID="time-in-view"
    />
  );
}

function FitButton() {
  const editor = useEditor();
  const fitted = useEditorState(showsJustTheCut);
  const cuttingOut = useEditorState(isCuttingOut);
  const hasNothingToFit = useEditorState(
    (state) =>
      showsWholeFile(state.view.viewport) &&
      spanFrames(framedCut(state)) === state.source.frameCount,
  );
  function toggleFit() {
    const state = editor.store.getState();
    editor.setView(fitTo(state.view.viewport, fitted ? null : framedCut(state)));
  }
  return (
    <IconButton
      icon={fitted ? 'wholeFile' : 'fit'}
      label={fitted ? 'Show the whole file' : `Fit the ${cuttingOut ? 'part' : 'clip'}`}
      disabled={hasNothingToFit}
      onPress={toggleFit}
      testID="fit-selection"
    />
  );
}

/** The overview strip, and zoom for one thumb, with the time in view between its two buttons. */
export const ViewBar = memo(function ViewBar() {
  const [overviewPt, setOverviewPt] = useState(0);
  const labelPt = LABEL_PT * useTextScale(MOST_TEXT_SCALE);
  return (
    <TouchGuard style={styles.bar}>
      <View
        style={styles.overview}
        onLayout={({ nativeEvent }) => setOverviewPt(Math.floor(nativeEvent.layout.width))}
      >
        {overviewPt > 0 && <Overview widthPt={overviewPt} />}
      </View>
      <ZoomButton way="out" />
      <View style={[styles.label, { width: labelPt }]}>
        <View style={styles.centred}>
          <TimeInView />
        </View>
      </View>
      <ZoomButton way="in" />
      <FitButton />
    </TouchGuard>
  );
});

const styles = StyleSheet.create({
  bar: { ...drawingHints.leftToRight, flexDirection: 'row', paddingLeft: 12, paddingRight: 4 },
  overview: { flex: 1, marginRight: 4 },
  // It lies over the empty sides of its two neighbours.
  label: { marginHorizontal: -9, pointerEvents: 'none' },
  time: { ...drawingHints.steadyBounds, textAlign: 'center' },
  centred: { ...drawingHints.fillsParent, justifyContent: 'center' },
});
