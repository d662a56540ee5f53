import { StyleSheet, TextInput, View, type TextInputProps } from 'react-native';

import {
  MAX_TEXT_SCALE,
  RADIUS,
  TOUCH_PT,
  textStyles,
  usePalette,
  useThemedSheet,
  type Palette,
} from '@/theme';

import { Text } from './Text';

interface Props extends TextInputProps {
  label: string;
  error?: string | null;
}

export function TextField({ label, error, style, ...props }: Props) {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  return (
    <View style={styles.field}>
      <Text aria-hidden variant="caption" color="secondaryText">
        {label}
      </Text>
      <TextInput
        aria-label={label}
        aria-invalid={Boolean(error)}
        maxFontSizeMultiplier={MAX_TEXT_SCALE}
        placeholderTextColor={palette.secondaryText}
        style={[styles.input, error ? styles.invalid : null, style]}
        {...props}
      />
      {error ? (
        <Text role="alert" variant="caption" color="dangerText">
          {error}
        </Text>
      ) : null}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    field: { gap: 6 },
    input: {
      ...textStyles.body,
      minHeight: TOUCH_PT,
      paddingHorizontal: 12,
      borderRadius: RADIUS.pill,
      borderWidth: 1,
      borderColor: 'transparent',
      color: palette.text,
      backgroundColor: palette.fill,
      outlineColor: palette.accent,
    },
    invalid: { borderColor: palette.danger, outlineColor: palette.danger },
  });
