import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import { activeEdge, framedCut, type Editor } from '@/actions/editor';
import { formatWhole } from '@/audio/numberText';
import { Text } from '@/components/shared/Text';
import { useDragSurface } from '@/hooks/useDragSurface';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { drawingHints, RADIUS, useThemedSheet, type Palette } from '@/theme';
import { edgeFrame } from '@/trim/bounds';
import { READOUT_LABELS } from '@/trim/readouts';
import { SNAP_REACH_MS } from '@/trim/snap';
import { loupeDragFrames } from '@/trim/touch';

import { LiveText } from '../times/LiveText';
import { LoupeDrawing } from './LoupeDrawing';
import { readoutStatus } from './readoutStatus';

/** An edge put here stays on the chosen sample: a snap would undo the choice. */
function fineDrag(editor: Editor) {
  let from = { x: 0, frame: 0 };
  let moved = false;
  const drag = Gesture.Pan().runOnJS(true).minDistance(0).maxPointers(1);
  drag.onBegin(({ absoluteX }) => {
    const state = editor.store.getState();
    from = { x: absoluteX, frame: edgeFrame(framedCut(state), activeEdge(state)) };
    moved = false;
    editor.beginGesture('loupe');
  });
  const follow = ({ absoluteX }: { absoluteX: number }) => {
    const state = editor.store.getState();
    const frames = loupeDragFrames(absoluteX - from.x, state.source.sampleRate);
    moved ||= frames !== 0;
    const edge = activeEdge(state);
    if (moved) editor.trim({ type: 'place', edge, frame: from.frame + frames, exact: true });
  };
  drag.onStart(follow);
  drag.onUpdate(follow);
  drag.onFinalize(editor.endGesture);
  return drag;
}

function FrameNumber() {
  const edge = useEditorState(activeEdge);
  const styles = useThemedSheet(makeStyles);
  return (
    <Text variant="finePrint" color="secondaryText" style={[styles.note, styles.upperLeft]}>
      {READOUT_LABELS[edge]} frame{' '}
      <LiveText
        variant="finePrint"
        textOf={(state) => formatWhole(edgeFrame(framedCut(state), activeEdge(state)))}
        testID="loupe-frame"
      />
    </Text>
  );
}

function Status() {
  const styles = useThemedSheet(makeStyles);
  const readout = useEditorState((state) =>
    state.view.activeReadout === 'length' ? 'length' : activeEdge(state),
  );
  return (
    <LiveText
      variant="finePrint"
      textOf={(state) => readoutStatus(state, readout)}
      style={[styles.note, styles.lowerLeft]}
      testID={`${readout}-status`}
    />
  );
}

function Magnification() {
  const styles = useThemedSheet(makeStyles);
  const held = useEditorState((state) => state.view.gesture === 'loupe');
  return (
    <Text variant="finePrint" color="secondaryText" style={[styles.note, styles.lowerRight]}>
      {held ? 'A dot a sample' : `±${SNAP_REACH_MS} ms`}
    </Text>
  );
}

/** The samples around the active edge. */
export function Loupe({ heightPt }: { heightPt: number }) {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const [widthPt, setWidthPt] = useState(0);
  const surface = useDragSurface();
  const gesture = useMemo(() => fineDrag(editor), [editor]);

  return (
    <View style={{ height: heightPt }}>
      <GestureDetector gesture={gesture}>
        <View
          ref={surface}
          collapsable={false}
          onLayout={(event) => setWidthPt(event.nativeEvent.layout.width)}
          style={styles.loupe}
          testID="loupe"
        >
          <View style={styles.drawing}>
            {widthPt > 0 && <LoupeDrawing widthPt={widthPt} heightPt={heightPt} />}
          </View>
          <FrameNumber />
          <Status />
          <Magnification />
        </View>
      </GestureDetector>
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    loupe: {
      ...drawingHints.fillsParent,
      borderRadius: RADIUS.group,
      overflow: 'hidden',
      backgroundColor: palette.band,
    },
    drawing: { position: 'absolute', pointerEvents: 'none' },
    note: {
      position: 'absolute',
      paddingHorizontal: 6,
      paddingVertical: 1,
      borderRadius: 4,
      backgroundColor: palette.band,
      pointerEvents: 'none',
    },
    upperLeft: { top: 0, left: 0 },
    lowerLeft: { bottom: 0, left: 0 },
    lowerRight: { bottom: 0, right: 0 },
  });
