import { useMemo, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import { activeEdge, type Editor } from '@/actions/editor';
import { Text } from '@/components/shared/Text';
import { useDragSurface } from '@/hooks/useDragSurface';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { drawingHints, RADIUS, useThemedSheet, type Palette } from '@/theme';
import { edgeFrame } from '@/trim/bounds';
import { SNAP_REACH_MS } from '@/trim/snap';
import { loupeDragFrames } from '@/trim/touch';

import { LoupeDrawing } from './LoupeDrawing';

/** An edge put here stays on the chosen sample: a snap would undo the choice. */
function fineDrag(editor: Editor) {
  let from = { x: 0, frame: 0 };
  let moved = false;
  const drag = Gesture.Pan().runOnJS(true).minDistance(0).maxPointers(1);
  drag.onBegin(({ absoluteX }) => {
    const state = editor.store.getState();
    from = { x: absoluteX, frame: edgeFrame(state.cut, activeEdge(state)) };
    moved = false;
    editor.beginGesture('loupe');
  });
  const follow = ({ absoluteX }: { absoluteX: number }) => {
    const state = editor.store.getState();
    const frames = loupeDragFrames(absoluteX - from.x, state.timeline.sampleRate);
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
  const styles = useThemedSheet(makeStyles);
  const frame = useEditorState((state) => edgeFrame(state.cut, activeEdge(state)));
  return (
    <Text variant="toolLabel" color="secondaryText" style={[styles.note, styles.left]}>
      Frame{' '}
      <Text variant="toolLabel" testID="loupe-frame">
        {frame}
      </Text>
    </Text>
  );
}

function Magnification() {
  const styles = useThemedSheet(makeStyles);
  const held = useEditorState((state) => state.gesture === 'loupe');
  return (
    <Text variant="toolLabel" color="secondaryText" style={[styles.note, styles.right]}>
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
    <View style={{ flex: 1, height: heightPt }}>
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
    left: { top: 0, left: 0 },
    right: { bottom: 0, right: 0 },
  });
