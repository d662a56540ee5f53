import { useDerivedValue } from 'react-native-reanimated';
import { Defs, LinearGradient, RadialGradient, Rect, Stop } from 'react-native-svg';

import { LivePath } from '@/components/editor/waveform/LivePath';

import { circlePath } from './circlePath';
import { type TemplateProps, withIntensity } from './picture';

/** Shares of the width. */
const RESTING_RADIUS = 0.2;
const LOUDEST_RADIUS = 0.65;

/** A glow that sits at the spectral centroid: left for dull sound, right for bright. */
export function GradientField(template: TemplateProps) {
  const { picture, intensity, colors, width, height, paintId } = template;
  const glow = useDerivedValue(() => {
    const { brightness, level } = picture.get();
    const swell = withIntensity(level, intensity);
    const radius = width * (RESTING_RADIUS + (LOUDEST_RADIUS - RESTING_RADIUS) * swell);
    return circlePath(width * brightness, height / 2, radius);
  });

  return (
    <>
      <Defs>
        <LinearGradient id={`${paintId}-field`} x1="0" y1="0" x2="1" y2="0">
          <Stop offset={0} stopColor={colors[0]} stopOpacity={0.3} />
          <Stop offset={1} stopColor={colors[1]} stopOpacity={0.3} />
        </LinearGradient>
        <RadialGradient id={`${paintId}-glow`}>
          <Stop offset={0} stopColor={colors[1]} />
          <Stop offset={0.4} stopColor={colors[0]} stopOpacity={0.7} />
          <Stop offset={0.75} stopColor={colors[0]} stopOpacity={0.18} />
          <Stop offset={1} stopColor={colors[0]} stopOpacity={0} />
        </RadialGradient>
      </Defs>
      <Rect width={width} height={height} fill={`url(#${paintId}-field)`} />
      <LivePath testID="gradient-field" outline={glow} fill={`url(#${paintId}-glow)`} />
    </>
  );
}
