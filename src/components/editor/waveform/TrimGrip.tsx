import { StyleSheet } from 'react-native';
import { useDerivedValue, withTiming, type SharedValue } from 'react-native-reanimated';
import Svg from 'react-native-svg';

import { activeEdge, framedCut, isCuttingOut } from '@/actions/editor';
import { useEditorState } from '@/hooks/useEditor';
import { TOUCH_PT, usePalette } from '@/theme';
import { edgeFrame } from '@/trim/bounds';
import { READOUT_LABELS } from '@/trim/readouts';
import { GRIP_PT, type Grabbed } from '@/trim/touch';
import type { Edge } from '@/trim/types';

import { Adjustable } from './Adjustable';
import { LivePath } from './LivePath';
import { drawnX, useLiveScene } from './scene';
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
  const body = useDerivedValue(() => {
    const side = outward * (gripPt.get() - CORNER_PT);
    const corner = outward * CORNER_PT;
    return (
      `M${innerX} 0h${side}q${corner} 0 ${corner} ${CORNER_PT}V${heightPt - CORNER_PT}` +
      `q0 ${CORNER_PT} ${-corner} ${CORNER_PT}H${innerX}Z`
    );
  });
  const chevron = useDerivedValue(() => {
    const x = innerX + (outward * gripPt.get()) / 2 - outward * 2;
    return `M${x} ${heightPt / 2 - 8}l${outward * 4} 8l${-outward * 4} 8`;
  });
  const leftX = useDerivedValue(
    () => drawnX(scene.get(), edgeFrame(scene.get().span, edge)) - innerX,
  );

  return (
    <Shifted byPt={leftX} style={[styles.grip, { height: heightPt }]}>
      <Svg width={TOUCH_PT} height={heightPt} pointerEvents="none">
        <LivePath outline={body} fill={cuttingOut ? palette.danger : palette.trim} />
        <LivePath
          outline={chevron}
          stroke={cuttingOut ? palette.onAccent : palette.onTrim}
          strokeOpacity={active ? 1 : 0.6}
          strokeWidth={2.5}
          strokeLinecap="round"
          strokeLinejoin="round"
        />
      </Svg>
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
});
