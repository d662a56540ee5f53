import { StyleSheet, View } from 'react-native';

import { ChoiceGroup } from '@/components/shared/ChoiceGroup';
import { Icon } from '@/components/shared/Icon';
import { Text } from '@/components/shared/Text';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { RADIUS, SHADOW, usePalette, useThemedSheet, type Palette } from '@/theme';

const SIDES = {
  original: { letter: 'A', word: 'Original' },
  repaired: { letter: 'B', word: 'Repaired' },
};

const OPTIONS = (['original', 'repaired'] as const).map((value) => ({
  value,
  title: `${SIDES[value].letter} · ${SIDES[value].word}`,
  testID: `hear-${value}`,
}));

/** A and B. Each plays its side, from where the other had got to. */
export function HearingButtons() {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const editor = useEditor();
  const hearing = useEditorState((state) => state.transport.hearing);
  return (
    <ChoiceGroup
      label="Compare by ear"
      options={OPTIONS}
      value={hearing}
      onChange={(side) => editor.setHearing(side)}
      style={styles.track}
      targetStyle={styles.target}
      renderOption={({ value }, chosen) => (
        <View style={[styles.side, chosen && styles.chosen]}>
          <View style={styles.letter}>
            <Icon name="play" size={10} color={palette.text} />
            <Text variant="pill">{SIDES[value].letter}</Text>
          </View>
          <Text variant="toolLabel">{SIDES[value].word}</Text>
        </View>
      )}
    />
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    track: {
      flexGrow: 1,
      flexDirection: 'row',
      paddingHorizontal: 2,
      borderRadius: RADIUS.pill,
      backgroundColor: palette.fill,
    },
    target: { flexGrow: 1, paddingVertical: 2 },
    side: {
      flexGrow: 1,
      alignItems: 'center',
      justifyContent: 'center',
      padding: 3,
      borderRadius: RADIUS.pill - 2,
    },
    chosen: { backgroundColor: palette.segment, boxShadow: SHADOW.knob },
    letter: { flexDirection: 'row', alignItems: 'center', gap: 3 },
  });
