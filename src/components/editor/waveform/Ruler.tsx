import { StyleSheet, View } from 'react-native';
import { useDerivedValue } from 'react-native-reanimated';

import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';
import { clamp } from '@/trim/bounds';
import { rulerTicks } from '@/trim/ruler';
import { frameToX, framesPerPt, xToFrame, type TimeAxis } from '@/trim/viewport';

import { INSET_PT, onPixel, useLiveScene } from './scene';
import { Shifted } from './Shifted';
import { MOST_STRETCH } from './tile';

export const RULER_PT = 24;
const LABEL_PT = 96;
const CHARACTER_PT = 6.5;

/** The labels for one view. They move and stretch with a gesture until the next view is drawn. */
function Labels({ axis }: { axis: TimeAxis }) {
  const { scene } = useLiveScene();
  const sampleRate = useEditorState((state) => state.source.sampleRate);
  const moving = useEditorState((state) => state.view.gesture === 'view');
  const [leftFrame, drawnFramesPerPt] = [xToFrame(axis, 0), framesPerPt(axis)];
  const awayPt = 2 * MOST_STRETCH * axis.widthPt;
  const leftX = useDerivedValue(() =>
    onPixel(clamp(frameToX(scene.get(), leftFrame), -awayPt, awayPt)),
  );
  const stretch = useDerivedValue(() =>
    Math.min(MOST_STRETCH, drawnFramesPerPt / framesPerPt(scene.get())),
  );
  return (
    <Shifted byPt={leftX} stretch={stretch} style={StyleSheet.absoluteFill}>
      {rulerTicks(axis, sampleRate, CHARACTER_PT).map(({ frame, label }) => {
        const x = frameToX(axis, frame);
        // Cut off by the screen's side, 29:30 would read as 9:30.
        const whole = Math.min(x, axis.widthPt - x) >= (label.length * CHARACTER_PT) / 2;
        return (
          (whole || moving) && (
            <Text
              key={frame}
              variant="toolLabel"
              color="secondaryText"
              maxFontSizeMultiplier={1.3}
              style={[styles.label, { left: x - LABEL_PT / 2 }]}
            >
              {label}
            </Text>
          )
        );
      })}
    </Shifted>
  );
}

export function Ruler() {
  const { widthPt } = useLiveScene();
  const view = useEditorState((state) => state.view.viewport);
  const axis = { view, widthPt, insetPt: INSET_PT };
  return (
    <View aria-hidden style={styles.ruler} testID="ruler">
      {/* Made anew, so that a phone shows the new labels and their place in the same frame. */}
      <Labels key={`${view.startFrame} ${framesPerPt(axis)}`} axis={axis} />
    </View>
  );
}

const styles = StyleSheet.create({
  ruler: { height: RULER_PT, pointerEvents: 'none' },
  label: { position: 'absolute', top: 5, width: LABEL_PT, textAlign: 'center' },
});
