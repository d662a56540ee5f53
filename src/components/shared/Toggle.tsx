import { useEffect, useState } from 'react';
import { Animated, Platform, StyleSheet, View } from 'react-native';

import { SHADOW, useThemedSheet, type Palette } from '@/theme';

import { keyProps } from './keys';
import { Touchable } from './Touchable';

interface Props {
  /** For screen readers only: the row around the switch shows its name. */
  label: string;
  value: boolean;
  onChange: (value: boolean) => void;
  testID?: string;
}

const KNOB_PT = 27;
const TRAVEL_PT = 20;

export function Toggle({ label, value, onChange, testID }: Props) {
  const styles = useThemedSheet(makeStyles);
  const [shift] = useState(() => new Animated.Value(value ? TRAVEL_PT : 0));
  useEffect(() => {
    Animated.timing(shift, {
      toValue: value ? TRAVEL_PT : 0,
      duration: 140,
      useNativeDriver: Platform.OS !== 'web',
    }).start();
  }, [shift, value]);

  const flip = () => onChange(!value);
  return (
    <Touchable
      role="switch"
      label={label}
      aria-checked={value}
      onPress={flip}
      testID={testID}
      {...keyProps({ ' ': flip })}
    >
      <View style={[styles.track, value && styles.on]}>
        <Animated.View style={[styles.knob, { transform: [{ translateX: shift }] }]} />
      </View>
    </Touchable>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    track: {
      width: KNOB_PT + TRAVEL_PT + 4,
      padding: 2,
      borderRadius: KNOB_PT,
      backgroundColor: palette.dimBars,
    },
    on: { backgroundColor: palette.accent },
    knob: {
      width: KNOB_PT,
      height: KNOB_PT,
      borderRadius: KNOB_PT / 2,
      backgroundColor: palette.onAccent,
      boxShadow: SHADOW.knob,
    },
  });
