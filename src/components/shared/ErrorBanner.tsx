import { StyleSheet, View } from 'react-native';

import { RADIUS, usePalette, useThemedSheet, type Palette } from '@/theme';

import { Icon } from './Icon';
import { Text } from './Text';
import { Touchable } from './Touchable';

interface Props {
  message: string;
  detail: string;
  onDismiss: () => void;
  /** Given to the message. */
  testID?: string;
}

export function ErrorBanner({ message, detail, onDismiss, testID }: Props) {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  return (
    <View style={styles.banner}>
      <Icon name="warning" size={20} color={palette.dangerText} />
      <View accessible role="alert" aria-live="polite" style={styles.words}>
        <Text variant="subtitle" testID={testID}>
          {message}
        </Text>
        {detail ? (
          <Text variant="caption" color="secondaryText" numberOfLines={3}>
            {detail}
          </Text>
        ) : null}
      </View>
      <Touchable label="Dismiss" onPress={onDismiss} style={styles.dismiss}>
        <Icon name="close" size={18} color={palette.secondaryText} />
      </Touchable>
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    banner: {
      flexDirection: 'row',
      alignItems: 'center',
      paddingLeft: 14,
      borderRadius: RADIUS.group,
      backgroundColor: palette.dangerTint,
    },
    words: { flex: 1, gap: 2, paddingLeft: 12, paddingVertical: 12 },
    dismiss: { alignItems: 'center' },
  });
