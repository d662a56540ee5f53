import { GlassView, isGlassEffectAPIAvailable, isLiquidGlassAvailable } from 'expo-glass-effect';
import { StyleSheet, View, type GestureResponderEvent } from 'react-native';

import { SHADOW, TOUCH_PT, usePalette, useThemedSheet, type Palette } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Touchable } from './Touchable';

interface Props {
  icon: IconName;
  label: string;
  onPress: (event: GestureResponderEvent) => void;
  prominent?: boolean;
  disabled?: boolean;
  testID?: string;
}

const hasGlass = isLiquidGlassAvailable() && isGlassEffectAPIAvailable();

export function RoundButton({ icon, prominent, ...props }: Props) {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const glyph = <Icon name={icon} color={prominent ? palette.onAccent : palette.accentText} />;
  return (
    <Touchable {...props} style={styles.circle}>
      {hasGlass && !prominent ? (
        <GlassView isInteractive style={styles.circle}>
          {glyph}
        </GlassView>
      ) : (
        <View style={[styles.circle, styles.plain, prominent && styles.prominent]}>{glyph}</View>
      )}
    </Touchable>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    circle: {
      width: TOUCH_PT,
      height: TOUCH_PT,
      borderRadius: TOUCH_PT / 2,
      alignItems: 'center',
      justifyContent: 'center',
    },
    plain: { backgroundColor: palette.raised, boxShadow: SHADOW.button },
    prominent: { backgroundColor: palette.accentFill },
  });
