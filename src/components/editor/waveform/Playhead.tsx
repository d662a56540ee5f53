import { StyleSheet, View } from 'react-native';
import Svg, { Circle, Line } from 'react-native-svg';

import type { EditorState } from '@/actions/editor';
import { TOUCH_PT, usePalette } from '@/theme';

import { Adjustable } from './Adjustable';
import { drawnX, shiftBy, useLiveScene } from './scene';
import { Shifted } from './Shifted';

const DOT_PT = 6;
const MIDDLE_X = TOUCH_PT / 2;

/** In whole seconds while playing, so that a screen reader is not flooded. */
const spokenFrame = ({ transport: { playing, playheadFrame }, source }: EditorState) =>
  playing ? playheadFrame - (playheadFrame % source.sampleRate) : playheadFrame;

export function Playhead({ bandHeightPt }: { bandHeightPt: number }) {
  const { accent } = usePalette();
  const { scene, playheadFrame } = useLiveScene();
  const shift = () => {
    'worklet';
    return shiftBy(drawnX(scene.get(), playheadFrame.get()) - MIDDLE_X);
  };
  return (
    <Shifted shift={shift} style={styles.playhead}>
      <Svg width={TOUCH_PT} height={bandHeightPt + DOT_PT} pointerEvents="none">
        <Line
          x1={MIDDLE_X}
          x2={MIDDLE_X}
          y1={0}
          y2={bandHeightPt}
          stroke={accent}
          strokeWidth={1.5}
        />
        <Circle cx={MIDDLE_X} cy={DOT_PT / 2} r={DOT_PT / 2} fill={accent} />
        <Circle cx={MIDDLE_X} cy={bandHeightPt} r={DOT_PT / 2} fill={accent} />
      </Svg>
      <View style={styles.target}>
        <Adjustable
          label="Playhead handle"
          frameOf={spokenFrame}
          readout="playhead"
          testID="playhead-handle"
        />
      </View>
    </Shifted>
  );
}

const styles = StyleSheet.create({
  playhead: {
    position: 'absolute',
    top: 0,
    bottom: 0,
    left: 0,
    width: TOUCH_PT,
    pointerEvents: 'box-none',
  },
  target: { position: 'absolute', left: 0, right: 0, bottom: 0, height: TOUCH_PT },
});
