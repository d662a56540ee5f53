import { useDerivedValue } from 'react-native-reanimated';
import { Defs, LinearGradient, Stop } from 'react-native-svg';

import { BAND_COUNT } from '@/audio/spectrum';
import { LivePath } from '@/components/editor/waveform/LivePath';
import { tenths } from '@/components/editor/waveform/paths';

import { type TemplateProps, withIntensity } from './picture';

const MARGIN_PT = 14;
const BAR_SHARE = 0.6;

/** Low sounds on the left. One path holds every bar, so a frame is one update. */
export function SignalBars({ picture, intensity, colors, width, height, paintId }: TemplateProps) {
  const pitch = (width - 2 * MARGIN_PT) / BAND_COUNT;
  const barWidth = pitch * BAR_SHARE;
  const tallest = height - 2 * MARGIN_PT - barWidth;

  const bars = useDerivedValue(() => {
    const strokes = picture.get().bands.map((level, band) => {
      // Never zero long: not every renderer draws the round caps of an empty line.
      const length = 0.1 + tallest * withIntensity(level, intensity);
      const x = MARGIN_PT + pitch * (band + 0.5);
      return `M${tenths(x)} ${tenths((height - length) / 2)}v${tenths(length)}`;
    });
    return strokes.join('');
  });

  return (
    <>
      <Defs>
        <LinearGradient id={paintId} gradientUnits="userSpaceOnUse" x1={0} y1={0} x2={width} y2={0}>
          <Stop offset={0} stopColor={colors[0]} />
          <Stop offset={1} stopColor={colors[1]} />
        </LinearGradient>
      </Defs>
      <LivePath
        testID="signal-bars"
        outline={bars}
        stroke={`url(#${paintId})`}
        strokeWidth={barWidth}
        strokeLinecap="round"
      />
    </>
  );
}
