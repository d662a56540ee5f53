import { StyleSheet, View } from 'react-native';

import { Text } from '@/components/shared/Text';
import { useIsCovered } from '@/components/shell/useIsCovered';
import { useIsWide } from '@/hooks/useIsWide';
import { useThemedSheet, type Palette } from '@/theme';

import { Library } from './Library';

/** The Library, or an empty pane where the Library has a column of its own. */
export function HomeScreen() {
  const styles = useThemedSheet(makeStyles);
  const isWide = useIsWide();
  if (useIsCovered()) return null;
  if (!isWide) return <Library />;
  return (
    <View style={styles.pane}>
      <Text variant="heading" color="secondaryText">
        No project open
      </Text>
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    pane: {
      flex: 1,
      alignItems: 'center',
      justifyContent: 'center',
      backgroundColor: palette.canvas,
    },
  });
