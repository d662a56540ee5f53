import type { ReactNode } from 'react';
import { KeyboardAvoidingView, ScrollView, StyleSheet, View } from 'react-native';

import { type Palette, RADIUS, SHADOW, useThemedSheet } from '@/theme';

import { Overlay } from './Overlay';
import { Text } from './Text';

interface Props extends DialogCardProps {
  visible: boolean;
  /** Called for the system's Back and for Escape. A tap outside does nothing, so no typing is lost. */
  onClose: () => void;
  onDismiss?: () => void;
}

export function Dialog({ visible, onClose, onDismiss, ...card }: Props) {
  return (
    <Overlay
      visible={visible}
      aria-label={card.title}
      onRequestClose={onClose}
      onDismiss={onDismiss}
    >
      <DialogBox {...card} />
    </Overlay>
  );
}

interface DialogCardProps {
  title: string;
  message?: string;
  children: ReactNode;
}

/** A card over a dimmed screen. It stays above the keyboard, and scrolls when it does not fit. */
export function DialogBox({ title, message, children }: DialogCardProps) {
  const styles = useThemedSheet(makeStyles);
  return (
    <KeyboardAvoidingView behavior="padding" style={styles.scrim}>
      <ScrollView
        alwaysBounceVertical={false}
        keyboardShouldPersistTaps="handled"
        contentContainerStyle={styles.centre}
      >
        <View style={styles.card}>
          <View style={styles.words}>
            <Text role="heading" variant="title" style={styles.centred}>
              {title}
            </Text>
            {message ? (
              <Text
                variant="subtitle"
                color="secondaryText"
                style={[styles.centred, styles.message]}
              >
                {message}
              </Text>
            ) : null}
          </View>
          {children}
        </View>
      </ScrollView>
    </KeyboardAvoidingView>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    scrim: { flex: 1, backgroundColor: palette.scrim },
    centre: {
      flexGrow: 1,
      alignItems: 'center',
      justifyContent: 'center',
      paddingHorizontal: 24,
      paddingVertical: 56,
    },
    card: {
      width: '100%',
      maxWidth: 320,
      gap: 16,
      padding: 18,
      borderRadius: RADIUS.dialog,
      backgroundColor: palette.raised,
      boxShadow: SHADOW.floating,
    },
    words: { gap: 6, paddingTop: 2 },
    centred: { textAlign: 'center' },
    message: { lineHeight: 20 },
  });
