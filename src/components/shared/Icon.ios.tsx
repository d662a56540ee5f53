import { SymbolView } from 'expo-symbols';

import { usePalette } from '@/theme';

import { ICON_PT, ICONS, type GlyphProps } from './icons';

export type { IconName } from './icons';

export function Icon({ name, size = ICON_PT, color }: GlyphProps) {
  const palette = usePalette();
  return (
    <SymbolView
      aria-hidden
      name={ICONS[name].symbol}
      size={size}
      tintColor={color ?? palette.text}
    />
  );
}
