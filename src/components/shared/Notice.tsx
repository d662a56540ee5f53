import { StyleSheet, View } from 'react-native';

import { RADIUS, usePalette, useThemedSheet, type Palette } from '@/theme';

import { Icon } from './Icon';
import { Text } from './Text';
import { TextLink } from './TextLink';

const TONES = {
  info: { icon: 'info', color: 'secondaryText' },
  warning: { icon: 'warning', color: 'warningText' },
  error: { icon: 'fail', color: 'dangerText' },
} as const;

interface Props {
  tone: keyof typeof TONES;
  message: string;
  action?: { title: string; onPress: () => void; testID?: string } | null;
  testID?: string;
}

/** A sentence that the user should not miss, with the one tap that answers it. */
export function Notice({ tone, message, action, testID }: Props) {
  const styles = useThemedSheet(makeStyles);
  const palette = usePalette();
  const { icon, color } = TONES[tone];
  return (
    <View style={styles.notice} role={tone === 'info' ? undefined : 'alert'} testID={testID}>
      <Icon name={icon} size={18} color={palette[color]} />
      <Text
        variant="caption"
        color={tone === 'info' ? 'secondaryText' : 'text'}
        style={styles.text}
      >
        {message}
      </Text>
      {action && (
        <View style={styles.action}>
          <TextLink {...action} />
        </View>
      )}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    notice: {
      flexDirection: 'row',
      alignItems: 'center',
      gap: 10,
      paddingHorizontal: 16,
      borderRadius: RADIUS.group,
      backgroundColor: palette.card,
    },
    text: { flex: 1, paddingVertical: 10 },
    action: { maxWidth: '36%' },
  });
