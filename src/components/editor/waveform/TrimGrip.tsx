import { StyleSheet } from 'react-native';
import { useDerivedValue, withTiming, type SharedValue } from 'react-native-reanimated';
import Svg, { Path } from 'react-native-svg';

import { activeEdge, framedCut, isCuttingOut } from '@/actions/editor';
import { useEditorState } from '@/hooks/useEditor';
import { TOUCH_PT, usePalette } from '@/theme';
import { edgeFrame } from '@/trim/bounds';
import { READOUT_LABELS } from '@/trim/readouts';
import { GRIP_PT, type Grabbed } from '@/trim/touch';
import type { Edge } from '@/trim/types';

import { Adjustable } from './Adjustable';
import { drawnX, shiftBy, useLiveScene } from './scene';
import { Shifted } from './Shifted';

const HELD_GRIP_PT = 24;
const CORNER_PT = 5;

interface Props {
  edge: Edge;
  heightPt: number;
  held: Readonly<SharedValue<Grabbed | null>>;
}

/** One side of the frame. It lies and swells outside the cut, so its inner side is the edge. */
export function TrimGrip({ edge, heightPt, held }: Props) {
  const palette = usePalette();
  const { scene } = useLiveScene();
  const active = useEditorState((state) => activeEdge(state) === edge);
  const cuttingOut = useEditorState(isCuttingOut);
  const outward = edge === 'start' ? -1 : 1;
  const innerX = (TOUCH_PT - outward * GRIP_PT) / 2;

  const gripPt = useDerivedValue(() =>
    withTiming(held.get() === edge ? HELD_GRIP_PT : GRIP_PT, { duration: 110 }),
  );
  const swell = () => {
    'worklet';
    const stretch = gripPt.get() / GRIP_PT;
    return shiftBy(innerX * (1 - stretch), stretch);
  };
  const shift = () => {
    'worklet';
    return shiftBy(drawnX(scene.get(), edgeFrame(scene.get().span, edge)) - innerX);
  };

  const [side, corner] = [outward * (GRIP_PT - CORNER_PT), outward * CORNER_PT];
  const body =
    `M${innerX} 0h${side}q${corner} 0 ${corner} ${CORNER_PT}V${heightPt - CORNER_PT}` +
    `q0 ${CORNER_PT} ${-corner} ${CORNER_PT}H${innerX}Z`;
  const chevron = `M${TOUCH_PT / 2 - outward * 2} ${heightPt / 2 - 8}l${outward * 4} 8l${-outward * 4} 8`;

  return (
    <Shifted shift={shift} style={[styles.grip, { height: heightPt }]}>
      <Shifted shift={swell} style={styles.drawing}>
        <Svg width={TOUCH_PT} height={heightPt}>
          <Path d={body} fill={cuttingOut ? palette.danger : palette.trim} />
          <Path
            d={chevron}
            fill="none"
            stroke={cuttingOut ? palette.onAccent : palette.onTrim}
            strokeOpacity={active ? 1 : 0.6}
            strokeWidth={2.5}
            strokeLinecap="round"
            strokeLinejoin="round"
          />
        </Svg>
      </Shifted>
      <Adjustable
        label={`${READOUT_LABELS[edge]} handle`}
        frameOf={(state) => edgeFrame(framedCut(state), edge)}
        readout={edge}
        testID={`${edge}-handle`}
      />
    </Shifted>
  );
}

const styles = StyleSheet.create({
  grip: { position: 'absolute', top: 0, left: 0, width: TOUCH_PT },
  drawing: { pointerEvents: 'none' },
});
