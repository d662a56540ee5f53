import { StyleSheet, View } from 'react-native';
import Svg, { Path } from 'react-native-svg';

import { usePalette } from '@/theme';
import { spanFrames } from '@/trim/bounds';
import type { FrameSpan } from '@/trim/types';

import { boxPath } from '../waveform/paths';

const HEIGHT_PT = 32;
/** The drawing is stretched to the dialog, which is about this wide. */
const WIDTH_PT = 280;
const PARTING_PT = 1.5;

/** The clips that a split would make, laid along the clip that they come from. */
export function SplitPreview({ cut, spans }: { cut: FrameSpan; spans: readonly FrameSpan[] }) {
  const palette = usePalette();
  const xOf = (frame: number) => ((frame - cut.startFrame) / spanFrames(cut)) * WIDTH_PT;
  const boxes = spans.map(({ startFrame, endFrame }) => {
    const [left, right] = [xOf(startFrame), xOf(endFrame)];
    // A pause in an hour is thinner than a pixel, so each clip gives up a little of its own width.
    const inset = Math.min(PARTING_PT, (right - left) / 2) / 2;
    return boxPath(left + inset, 0, right - inset, HEIGHT_PT);
  });
  return (
    <View
      aria-hidden
      style={[styles.strip, { backgroundColor: palette.fill }]}
      testID="split-preview"
    >
      <Svg
        width="100%"
        height={HEIGHT_PT}
        viewBox={`0 0 ${WIDTH_PT} ${HEIGHT_PT}`}
        preserveAspectRatio="none"
      >
        <Path d={boxes.join('')} fill={palette.accent} />
      </Svg>
    </View>
  );
}

const styles = StyleSheet.create({ strip: { borderRadius: 6, overflow: 'hidden' } });
