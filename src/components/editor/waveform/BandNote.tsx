import { StyleSheet, type TextProps } from 'react-native';

import { Text } from '@/components/shared/Text';
import { useThemedSheet, type Palette } from '@/theme';

/** A few words that stay readable over the waveform's bars. */
export function BandNote({ style, ...props }: TextProps) {
  const styles = useThemedSheet(makeStyles);
  return (
    <Text
      variant="toolLabel"
      color="secondaryText"
      maxFontSizeMultiplier={1.3}
      style={[styles.note, style]}
      {...props}
    />
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    note: { paddingHorizontal: 4, borderRadius: 4, backgroundColor: palette.band },
  });
