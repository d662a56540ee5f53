import type { ComponentProps } from 'react';
import { StyleSheet } from 'react-native';

import { Icon, type IconName } from '@/components/shared/Icon';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { usePalette, useThemedSheet, type Palette } from '@/theme';

interface Props extends ComponentProps<typeof Touchable> {
  icon: IconName;
  iconPt?: number;
  /** Shown under the icon. */
  title?: string;
  lit?: boolean;
  /** In the accent colour, as a lit button is. */
  tinted?: boolean;
}

export function IconButton({ icon, iconPt, title, lit, tinted = lit, style, ...props }: Props) {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  return (
    <Touchable {...props} style={[styles.button, lit && styles.lit, style]}>
      <Icon name={icon} size={iconPt} color={tinted ? palette.accentText : palette.text} />
      {title ? (
        <Text variant="toolLabel" color={lit ? 'accentText' : 'secondaryText'} numberOfLines={1}>
          {title}
        </Text>
      ) : null}
    </Touchable>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    button: { alignItems: 'center', gap: 2, borderRadius: 12 },
    lit: { backgroundColor: palette.accentTint },
  });
