import { memo } from 'react';
import { View } from 'react-native';
import { Text as SvgText } from 'react-native-svg';

import { textStyles, usePalette } from '@/theme';

import { ICON_PT, ICONS, type GlyphProps } from './icons';

export type { IconName } from './icons';

/** Remembered, since a drawing is most of what a button costs to render. */
export const Icon = memo(function Icon({ name, size = ICON_PT, color }: GlyphProps) {
  const palette = usePalette();
  const ink = color ?? palette.text;
  const { drawing: Drawing, filled, inset } = ICONS[name];
  return (
    <View aria-hidden>
      <Drawing size={size} color={ink} fill={filled ? ink : 'none'} strokeWidth={1.8}>
        {inset && (
          <SvgText
            key="inset"
            x={12}
            y={15.2}
            fill={ink}
            stroke="none"
            fontFamily={textStyles.pill.fontFamily}
            fontSize={8.5}
            textAnchor="middle"
          >
            {inset}
          </SvgText>
        )}
      </Drawing>
    </View>
  );
});
