import type { Ref } from 'react';
import { ScrollView, StyleSheet, type ScrollViewProps } from 'react-native';

/** Above the first card, and above a card that has been scrolled to. */
export const PANEL_TOP_PT = 8;

/** A stage's column of cards. It scrolls inside the editor, and keeps a field above the keyboard. */
export function PanelScroll(props: ScrollViewProps & { ref: Ref<ScrollView> }) {
  return (
    <ScrollView
      nestedScrollEnabled
      automaticallyAdjustKeyboardInsets
      keyboardShouldPersistTaps="handled"
      contentContainerStyle={styles.content}
      {...props}
    />
  );
}

const styles = StyleSheet.create({ content: { padding: 16, paddingTop: PANEL_TOP_PT, gap: 10 } });
