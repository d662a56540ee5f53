import { StyleSheet, View } from 'react-native';

import { RADIUS, useThemedSheet, type Palette } from '@/theme';

import { ChoiceGroup, type ChoiceGroupProps } from './ChoiceGroup';
import { Text } from './Text';

export function Pills<T extends string | number>(props: ChoiceGroupProps<T>) {
  const styles = useThemedSheet(makeStyles);
  return (
    <ChoiceGroup
      {...props}
      style={styles.row}
      targetStyle={styles.target}
      renderOption={({ title }, chosen) => (
        <View style={[styles.pill, chosen && styles.chosen]}>
          <Text variant="pill" color={chosen ? 'onAccent' : 'text'}>
            {title}
          </Text>
        </View>
      )}
    />
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    row: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 6 },
    target: { flexGrow: 1, minWidth: '31%', paddingVertical: 4 },
    pill: {
      alignItems: 'center',
      paddingHorizontal: 6,
      paddingVertical: 10,
      borderRadius: RADIUS.pill,
      backgroundColor: palette.pill,
    },
    chosen: { backgroundColor: palette.accentFill },
  });
