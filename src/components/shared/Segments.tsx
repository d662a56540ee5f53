import { StyleSheet, View } from 'react-native';

import { RADIUS, SHADOW, useTextScale, useThemedSheet, type Palette } from '@/theme';

import { ChoiceGroup, type ChoiceGroupProps } from './ChoiceGroup';
import { Text } from './Text';

/** Room for a long word. Under large text a segment drops to a second line, and breaks none. */
const LEAST_SEGMENT_PT = 70;

export function Segments<T extends string | number>(props: ChoiceGroupProps<T>) {
  const styles = useThemedSheet(makeStyles);
  const minWidth = LEAST_SEGMENT_PT * useTextScale();
  return (
    <ChoiceGroup
      {...props}
      style={styles.track}
      targetStyle={[styles.target, { minWidth }]}
      renderOption={({ title }, chosen) => (
        <View style={[styles.segment, chosen && styles.chosen]}>
          <Text variant="pill" style={styles.title}>
            {title}
          </Text>
        </View>
      )}
    />
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    track: {
      flexDirection: 'row',
      flexWrap: 'wrap',
      borderRadius: RADIUS.pill,
      backgroundColor: palette.fill,
    },
    target: { flex: 1, padding: 3 },
    segment: { flexGrow: 1, justifyContent: 'center', padding: 3, borderRadius: RADIUS.pill - 2 },
    chosen: { backgroundColor: palette.segment, boxShadow: SHADOW.knob },
    title: { textAlign: 'center' },
  });
