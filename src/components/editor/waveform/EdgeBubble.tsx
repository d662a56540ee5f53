import { startTransition, useEffect, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import type { SharedValue } from 'react-native-reanimated';

import { framedCut, isCuttingOut, type EditorState } from '@/actions/editor';
import { Text } from '@/components/shared/Text';
import { useEditor } from '@/hooks/useEditor';
import { drawingHints, RADIUS, SHADOW, useTextScale, useThemedSheet, type Palette } from '@/theme';
import { clamp, edgeFrame } from '@/trim/bounds';
import { formatFrames } from '@/trim/timeText';
import type { Edge } from '@/trim/types';

import { LiveText } from '../times/LiveText';
import { drawnX, shiftBy, useLiveScene } from './scene';
import { Shifted } from './Shifted';
import { useSnapNote } from './useSnapNote';
import type { Finger } from './useWaveformTouch';

const WIDTH_PT = 128;
const HEIGHT_PT = 46;
const MARGIN_PT = 6;
/** From the touch to the bubble, so that a thumb does not cover it. */
const CLEAR_PT = 40;
const MOST_TEXT_SCALE = 1.4;
/** Long enough after the finger lifts to read where the edge settled. */
const LINGER_MS = 900;

interface Shown {
  edge: Edge;
  fingerY: number;
}

function Reading({ edge }: { edge: Edge }) {
  const styles = useThemedSheet(makeStyles);
  const timeOf = (state: EditorState) =>
    formatFrames(edgeFrame(framedCut(state), edge), state.source.sampleRate);
  const note = useSnapNote(edge);
  return (
    <>
      <LiveText
        variant="title"
        textOf={timeOf}
        style={styles.time}
        maxFontSizeMultiplier={MOST_TEXT_SCALE}
        testID="edge-bubble-time"
      />
      {note ? (
        <Text
          variant="toolLabel"
          color="secondaryText"
          maxFontSizeMultiplier={MOST_TEXT_SCALE}
          testID="edge-bubble-snap"
        >
          {note}
        </Text>
      ) : null}
    </>
  );
}

function Bubble({ edge, fingerY }: Shown) {
  const styles = useThemedSheet(makeStyles);
  const { scene, widthPt } = useLiveScene();
  const textScale = useTextScale(MOST_TEXT_SCALE);
  const [width, height] = [WIDTH_PT * textScale, HEIGHT_PT * textScale];
  const top = Math.max(MARGIN_PT, fingerY - CLEAR_PT - height);
  // With no room above the finger, it goes beside it.
  const asidePt = top + height > fingerY - CLEAR_PT / 2 ? width / 2 + CLEAR_PT : 0;
  const shift = () => {
    'worklet';
    const edgeX = drawnX(scene.get(), edgeFrame(scene.get().span, edge));
    const middleX = edgeX + (edgeX < widthPt / 2 ? asidePt : -asidePt);
    return shiftBy(clamp(middleX - width / 2, MARGIN_PT, widthPt - width - MARGIN_PT));
  };
  return (
    <Shifted shift={shift} aria-hidden style={[styles.place, { top, width, height }]}>
      <View style={styles.bubble} testID="edge-bubble">
        <Reading edge={edge} />
      </View>
    </Shifted>
  );
}

/** The time and the snap of a dragged edge, by the finger. With Fine tune open, that shows them. */
export function EdgeBubble({ finger }: { finger: SharedValue<Finger> }) {
  const { store } = useEditor();
  const [shown, setShown] = useState<Shown | null>(null);
  useEffect(() => {
    let timer: ReturnType<typeof setTimeout> | undefined;
    const unsubscribe = store.subscribe((now, before) => {
      const { gesture, fineTune } = now.view;
      if (isCuttingOut(now) !== isCuttingOut(before)) setShown(null);
      if (gesture === before.view.gesture) return;
      clearTimeout(timer);
      const edge = !fineTune && (gesture === 'start' || gesture === 'end') ? gesture : null;
      if (gesture) startTransition(() => setShown(edge && { edge, fingerY: finger.get().y }));
      else timer = setTimeout(() => setShown(null), LINGER_MS);
    });
    return () => {
      unsubscribe();
      clearTimeout(timer);
    };
  }, [finger, store]);
  return shown && <Bubble key={shown.edge} {...shown} />;
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    place: { position: 'absolute', left: 0, pointerEvents: 'none' },
    time: { ...drawingHints.steadyBounds, alignSelf: 'stretch', textAlign: 'center' },
    bubble: {
      ...drawingHints.fillsParent,
      alignItems: 'center',
      justifyContent: 'center',
      borderRadius: RADIUS.pill,
      backgroundColor: palette.raised,
      boxShadow: SHADOW.knob,
    },
  });
