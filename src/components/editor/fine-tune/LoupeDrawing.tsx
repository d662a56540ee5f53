import { useMemo } from 'react';
import { useDerivedValue, useSharedValue, type SharedValue } from 'react-native-reanimated';
import type { PathProps } from 'react-native-svg';

import { isCuttingOut } from '@/actions/editor';
import { useEditorState } from '@/hooks/useEditor';
import { useEditorRead } from '@/hooks/useEditorRead';
import { usePalette } from '@/theme';

import { useWaveformColor } from '../waveform/useWaveformColor';
import { LivePath } from '../waveform/LivePath';
import { LiveSvg } from '../waveform/LiveSvg';
import { loupeRead } from './loupeRead';
import { loupeShapes, NO_SHAPES, type LoupeShapes } from './loupeShapes';

type Shapes = SharedValue<LoupeShapes>;
type MarkName = Exclude<keyof LoupeShapes, 'traces' | 'dotted'>;

function Mark({ shapes, shape, ...props }: PathProps & { shapes: Shapes; shape: MarkName }) {
  return <LivePath outline={useDerivedValue(() => shapes.get()[shape])} {...props} />;
}

function Trace({ shapes, channel }: { shapes: Shapes; channel: number }) {
  const palette = usePalette();
  const color = useWaveformColor();
  const line = useDerivedValue(() => (shapes.get().dotted ? '' : shapes.get().traces[channel]));
  const dots = useDerivedValue(() => (shapes.get().dotted ? shapes.get().traces[channel] : ''));
  const stroke = channel % 2 ? palette.secondaryText : color;
  const ink = { stroke, strokeLinecap: 'round', strokeLinejoin: 'round' } as const;
  return (
    <>
      <LivePath outline={line} strokeWidth={1.25} {...ink} testID="loupe-channel" />
      <LivePath outline={dots} strokeWidth={3.5} {...ink} />
    </>
  );
}

interface Props {
  widthPt: number;
  heightPt: number;
}

/** Follows the active edge with no render. */
export function LoupeDrawing({ widthPt, heightPt }: Props) {
  const palette = usePalette();
  const source = useEditorState((state) => state.source);
  const cuttingOut = useEditorState(isCuttingOut);
  const frameColor = cuttingOut ? palette.danger : palette.trim;
  const shapes = useSharedValue(NO_SHAPES);
  useEditorRead(
    useMemo(
      () =>
        loupeRead(widthPt, (picture) =>
          shapes.set(loupeShapes(picture, source, widthPt, heightPt)),
        ),
      [heightPt, shapes, source, widthPt],
    ),
  );
  return (
    <LiveSvg width={widthPt} height={heightPt}>
      <Mark
        shapes={shapes}
        shape="kept"
        fill={cuttingOut ? palette.dangerTint : palette.trimTint}
      />
      <Mark
        shapes={shapes}
        shape="snapWindow"
        stroke={palette.secondaryText}
        strokeDasharray={[2, 3]}
        testID="loupe-window"
      />
      <Mark shapes={shapes} shape="zero" stroke={palette.hairline} />
      <Mark shapes={shapes} shape="asked" stroke={palette.hairline} />
      {Array.from({ length: source.channels }, (_, channel) => (
        <Trace key={channel} shapes={shapes} channel={channel} />
      )).reverse()}
      <Mark shapes={shapes} shape="edge" stroke={frameColor} strokeWidth={2} />
      <Mark
        shapes={shapes}
        shape="crossing"
        fill={frameColor}
        stroke={palette.onTrim}
        testID="loupe-crossing"
      />
    </LiveSvg>
  );
}
