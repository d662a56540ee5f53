import { useDerivedValue } from 'react-native-reanimated';
import { Defs, LinearGradient, Stop } from 'react-native-svg';

import { LivePath } from '@/components/editor/waveform/LivePath';

import { circlePath } from './circlePath';
import { type TemplateProps, withIntensity } from './picture';

/** Outermost first. Radii are shares of half the shorter side, in silence and at full scale. */
const RINGS = [
  { restingShare: 0.36, loudestShare: 1.04, opacity: 0.12 },
  { restingShare: 0.26, loudestShare: 0.82, opacity: 0.24 },
  { restingShare: 0.16, loudestShare: 0.58, opacity: 1 },
];

function Ring({ ring, ...template }: TemplateProps & { ring: (typeof RINGS)[number] }) {
  const { picture, intensity, width, height, paintId } = template;
  const halfSide = Math.min(width, height) / 2;
  const circle = useDerivedValue(() => {
    const swell = withIntensity(picture.get().level, intensity);
    const share = ring.restingShare + (ring.loudestShare - ring.restingShare) * swell;
    return circlePath(width / 2, height / 2, halfSide * share);
  });
  return (
    <LivePath
      testID="radial-pulse"
      outline={circle}
      fill={`url(#${paintId})`}
      fillOpacity={ring.opacity}
    />
  );
}

/** Rings that swell with the RMS level. */
export function RadialPulse(template: TemplateProps) {
  return (
    <>
      <Defs>
        <LinearGradient id={template.paintId} x1="0" y1="0" x2="1" y2="1">
          <Stop offset={0} stopColor={template.colors[0]} />
          <Stop offset={1} stopColor={template.colors[1]} />
        </LinearGradient>
      </Defs>
      {RINGS.map((ring) => (
        <Ring key={ring.restingShare} ring={ring} {...template} />
      ))}
    </>
  );
}
