import type { ComponentProps } from 'react';
import { StyleSheet, View } from 'react-native';

import { offersTheRest } from '@/actions/editor';
import { Text } from '@/components/shared/Text';
import { TextLink } from '@/components/shared/TextLink';
import { useEditor, useEditorState } from '@/hooks/useEditor';

function Offer({ fact, ...link }: { fact: string } & ComponentProps<typeof TextLink>) {
  return (
    <View style={styles.row}>
      <Text variant="caption" color="secondaryText">
        {fact}
      </Text>
      <TextLink {...link} />
    </View>
  );
}

/** What else may be meant by the red frame: to bring its part back, or to cut out the clip itself. */
export function PartOffer() {
  const editor = useEditor();
  const wasCutOut = useEditorState(
    (state) => typeof state.document.present.part?.replacesIndex === 'number',
  );
  const mayWantTheRest = useEditorState(offersTheRest);
  if (wasCutOut) {
    return (
      <Offer
        fact="This part is cut out."
        title="Bring it back"
        onPress={() => editor.bringBack()}
        testID="bring-back"
      />
    );
  }
  return (
    mayWantTheRest && (
      <Offer
        fact="Yellow is what you keep."
        title="Keep the rest instead"
        onPress={() => editor.keepTheRest()}
        testID="keep-the-rest"
      />
    )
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
