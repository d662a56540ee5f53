import { ActivityIndicator, StyleSheet, View } from 'react-native';

import { waitingFor } from '@/actions/editor';
import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';
import { usePalette } from '@/theme';

/** Why there is no sound, though Play was pressed. A screen reader is spared the changing figure. */
export function WaitNote() {
  const palette = usePalette();
  const reason = useEditorState((state) => (state.transport.waiting ? waitingFor(state) : null));
  if (!reason) return null;
  return (
    <View style={styles.note} testID="play-waiting">
      <ActivityIndicator aria-hidden color={palette.accentText} />
      <Text role="alert" aria-live="polite" variant="caption">
        Plays when ready.
      </Text>
      <Text variant="caption" color="secondaryText">
        {reason}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  note: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'center',
    columnGap: 6,
    paddingHorizontal: 8,
    paddingVertical: 4,
  },
});
