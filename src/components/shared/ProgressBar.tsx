import { StyleSheet, View } from 'react-native';

import { useThemedSheet, type Palette } from '@/theme';
import { clamp } from '@/trim/bounds';

interface Props {
  /** From 0 to 1. */
  fraction: number;
  label: string;
  testID?: string;
}

export function ProgressBar({ fraction, label, testID }: Props) {
  const styles = useThemedSheet(makeStyles);
  const percent = Math.round(100 * clamp(fraction || 0, 0, 1));
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      testID={testID}
      style={styles.track}
    >
      <View style={[styles.done, { width: `${percent}%` }]} />
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    track: { height: 4, borderRadius: 2, overflow: 'hidden', backgroundColor: palette.dimBars },
    done: { height: 4, borderRadius: 2, backgroundColor: palette.accent },
  });
