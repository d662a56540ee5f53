import type { Ref } from 'react';
import {
  Pressable,
  StyleSheet,
  type PressableProps,
  type StyleProp,
  type View,
  type ViewStyle,
} from 'react-native';

import { TOUCH_PT } from '@/theme';

import { useWatchedPress } from './doubleTap';

interface Props extends Omit<PressableProps, 'style'> {
  /** The name that a screen reader gives it. */
  label: string;
  style?: StyleProp<ViewStyle>;
  ref?: Ref<View>;
}

export function Touchable({ label, role = 'button', style, disabled, onPress, ...props }: Props) {
  const press = useWatchedPress(label, onPress);
  return (
    <Pressable
      role={role}
      aria-label={label}
      disabled={disabled}
      onPress={press}
      style={({ pressed }) => [
        styles.target,
        style,
        pressed && styles.pressed,
        disabled && styles.disabled,
      ]}
      {...props}
    />
  );
}

const styles = StyleSheet.create({
  target: { minWidth: TOUCH_PT, minHeight: TOUCH_PT, justifyContent: 'center' },
  pressed: { opacity: 0.55 },
  disabled: { opacity: 0.35 },
});
