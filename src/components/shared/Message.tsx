import type { ReactNode } from 'react';
import { ScrollView, StyleSheet, View } from 'react-native';

import { usePalette } from '@/theme';

import { Button } from './Button';
import { Text } from './Text';

interface Props {
  title: string;
  message: string;
  picture?: ReactNode;
  /** The buttons. */
  children?: ReactNode;
}

/** Says why there is nothing to show, and what to do next. Fills its parent. */
export function Message({ title, message, picture, children }: Props) {
  return (
    <ScrollView alwaysBounceVertical={false} contentContainerStyle={styles.centre}>
      {picture}
      <View style={styles.column}>
        <Text role="heading" variant="heading" style={styles.centred}>
          {title}
        </Text>
        <Text color="secondaryText" style={[styles.centred, styles.message]}>
          {message}
        </Text>
      </View>
      {children ? <View style={styles.column}>{children}</View> : null}
    </ScrollView>
  );
}

interface ScreenProps {
  title: string;
  message: string;
  actionTitle: string;
  onAction: () => void;
}

export function MessageScreen({ title, message, actionTitle, onAction }: ScreenProps) {
  const palette = usePalette();
  return (
    <View style={[styles.screen, { backgroundColor: palette.background }]}>
      <Message title={title} message={message}>
        <Button kind="primary" title={actionTitle} onPress={onAction} />
      </Message>
    </View>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  centre: {
    flexGrow: 1,
    alignItems: 'center',
    justifyContent: 'center',
    gap: 24,
    paddingHorizontal: 24,
    paddingTop: 24,
    paddingBottom: 56,
  },
  column: { width: '100%', maxWidth: 292, gap: 10 },
  centred: { textAlign: 'center' },
  message: { lineHeight: 22 },
});
