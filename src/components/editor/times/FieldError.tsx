import { StyleSheet } from 'react-native';

import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';

/** Why the last action was refused: by the clock if it was typed there, or else by the times. */
export function FieldError({ beside }: { beside: 'times' | 'clock' }) {
  const refusal = useEditorState((state) => state.view.refusal);
  if (!refusal || (refusal.field === 'playhead') !== (beside === 'clock')) return null;
  return (
    <Text
      role="alert"
      aria-live="polite"
      variant="caption"
      color="dangerText"
      style={styles.message}
      testID="field-error"
    >
      {refusal.message}
    </Text>
  );
}

const styles = StyleSheet.create({
  message: { paddingHorizontal: 16, paddingVertical: 4, textAlign: 'center' },
});
