import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/shared/Text';
import { TextLink } from '@/components/shared/TextLink';
import { useEditor, useEditorState } from '@/hooks/useEditor';

/** Offered while a part that was cut out earlier is open. */
export function BringBack() {
  const editor = useEditor();
  const wasCutOut = useEditorState(
    (state) => typeof state.document.present.part?.replacesIndex === 'number',
  );
  if (!wasCutOut) return null;
  return (
    <View style={styles.row}>
      <Text variant="caption" color="secondaryText">
        This part is cut out.
      </Text>
      <TextLink title="Bring it back" onPress={() => editor.bringBack()} testID="bring-back" />
    </View>
  );
}

const styles = StyleSheet.create({
  row: {
    flexDirection: 'row',
    flexWrap: 'wrap',
    alignItems: 'center',
    justifyContent: 'center',
    columnGap: 8,
  },
});
