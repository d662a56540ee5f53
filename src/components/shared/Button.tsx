import { Children, type ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { RADIUS, usePalette } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

const KINDS = {
  primary: { ground: 'accentFill', ink: 'onAccent' },
  plain: { ground: 'fill', ink: 'accentText' },
  danger: { ground: 'fill', ink: 'dangerText' },
} as const;

interface Props {
  title: string;
  onPress: () => void;
  /** Plain by default. */
  kind?: keyof typeof KINDS;
  icon?: IconName;
  disabled?: boolean;
  testID?: string;
}

export function Button({ title, onPress, kind = 'plain', icon, ...props }: Props) {
  const palette = usePalette();
  const { ground, ink } = KINDS[kind];
  return (
    <Touchable
      {...props}
      label={title}
      onPress={() => onPress()}
      style={[styles.button, { backgroundColor: palette[ground] }]}
    >
      {icon && <Icon name={icon} size={19} color={palette[ink]} />}
      <Text variant="title" color={ink} style={styles.title}>
        {title}
      </Text>
    </Touchable>
  );
}

/** Buttons side by side, or one above the other where their titles need the room. */
export function ButtonRow({ children }: { children: ReactNode }) {
  return (
    <View style={styles.row}>
      {Children.map(children, (button) => button && <View style={styles.place}>{button}</View>)}
    </View>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', flexWrap: 'wrap', gap: 8 },
  place: { flexGrow: 1, flexShrink: 1, minWidth: '40%' },
  button: {
    flexDirection: 'row',
    alignItems: 'center',
    gap: 7,
    paddingHorizontal: 14,
    paddingVertical: 10,
    borderRadius: RADIUS.pill,
  },
  title: { flexShrink: 1, fontSize: 16, textAlign: 'center' },
});
