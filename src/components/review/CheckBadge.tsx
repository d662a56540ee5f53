import { StyleSheet, View } from 'react-native';

import { formatCount } from '@/audio/numberText';
import { Icon } from '@/components/shared/Icon';
import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { usePalette, useThemedSheet, type Palette } from '@/theme';

import { useChecks } from './useChecks';

/** The checks' verdict in a corner of the picture, since a small phone has them out of sight. */
export function CheckBadge({ onPress }: { onPress: () => void }) {
  const styles = useThemedSheet(makeStyles);
  const palette = usePalette();
  const { failed, outdated } = useChecks();
  if (!failed || outdated) return null;

  const count = Object.values(failed).filter(Boolean).length;
  const verdict = count === 0 ? 'All checks pass' : `${formatCount(count, 'check')} failed`;
  const color = count === 0 ? 'successText' : 'dangerText';
  return (
    <Touchable label={`${verdict}. Show the checks`} onPress={onPress} style={styles.corner}>
      <View style={styles.badge}>
        <Text variant="pill" color={color}>
          {verdict}
        </Text>
        <Icon name="chevronDown" size={14} color={palette[color]} />
      </View>
    </Touchable>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    corner: { position: 'absolute', top: 0, right: 8 },
    badge: {
      flexDirection: 'row',
      alignItems: 'center',
      gap: 3,
      paddingHorizontal: 10,
      paddingVertical: 5,
      borderRadius: 99,
      backgroundColor: palette.canvas,
    },
  });
