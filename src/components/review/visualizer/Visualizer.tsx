import { useId, useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { LiveSvg } from '@/components/editor/waveform/LiveSvg';
import type { Template } from '@/storage/schema';
import { drawingHints, useChoiceColors } from '@/theme';

import { GradientField } from './GradientField';
import { RadialPulse } from './RadialPulse';
import { SignalBars } from './SignalBars';
import { usePicture } from './usePicture';

const TEMPLATES = {
  signalBars: { Drawing: SignalBars, label: 'Bars showing the sound from low to high' },
  radialPulse: { Drawing: RadialPulse, label: 'Rings that swell with loudness' },
  gradientField: { Drawing: GradientField, label: 'A glow that moves right for brighter sound' },
};

interface Props {
  template: Template;
  theme: string;
  intensity: number;
}

/** Draws whatever the player is playing. Fills its parent. */
export function Visualizer({ template, theme, intensity }: Props) {
  const picture = usePicture();
  const colors = useChoiceColors(theme);
  const paintId = useId().replace(/\W/g, '') + template;
  const [{ width, height }, setSize] = useState({ width: 0, height: 0 });
  const { Drawing, label } = TEMPLATES[template];

  return (
    <View
      testID="visualizer"
      accessible
      role="img"
      aria-label={label}
      style={styles.fill}
      onLayout={({ nativeEvent }) => setSize(nativeEvent.layout)}
    >
      {width > 0 && height > 0 && (
        <LiveSvg width={width} height={height}>
          <Drawing {...{ picture, intensity, colors, width, height, paintId }} />
        </LiveSvg>
      )}
    </View>
  );
}

const styles = StyleSheet.create({ fill: { ...drawingHints.fillsParent, overflow: 'hidden' } });
