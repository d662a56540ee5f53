import { StyleSheet, View } from 'react-native';

import { RADIUS, SHADOW, useThemedSheet, type Palette } from '@/theme';

import { ChoiceGroup, type ChoiceGroupProps } from './ChoiceGroup';
import { Text } from './Text';

export function Segments<T extends string | number>(props: ChoiceGroupProps<T>) {
  const styles = useThemedSheet(makeStyles);
  return (
    <ChoiceGroup
      {...props}
      style={styles.track}
      targetStyle={styles.target}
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
    track: { flexDirection: 'row', borderRadius: RADIUS.pill, backgroundColor: palette.fill },
    target: { flex: 1, padding: 3 },
    segment: { flexGrow: 1, justifyContent: 'center', padding: 3, borderRadius: RADIUS.pill - 2 },
    chosen: { backgroundColor: palette.segment, boxShadow: SHADOW.knob },
    title: { textAlign: 'center' },
  });
