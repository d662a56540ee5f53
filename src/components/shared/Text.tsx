import type { Ref } from 'react';
import { Text as NativeText, type TextProps } from 'react-native';

import { MAX_TEXT_SCALE, textStyles, usePalette, type Palette } from '@/theme';

interface Props extends TextProps {
  variant?: keyof typeof textStyles;
  color?: keyof Palette;
  ref?: Ref<NativeText>;
}

export function Text({ variant = 'body', color = 'text', style, ...props }: Props) {
  const palette = usePalette();
  return (
    <NativeText
      maxFontSizeMultiplier={MAX_TEXT_SCALE}
      style={[textStyles[variant], { color: palette[color] }, style]}
      {...props}
    />
  );
}
