import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { usePalette } from '@/theme';

/** The top of a panel, which stays in view while the rest scrolls under it. */
export function PinnedBand({ children }: { children: ReactNode }) {
  const palette = usePalette();
  return <View style={[styles.band, { borderBottomColor: palette.hairline }]}>{children}</View>;
}

const styles = StyleSheet.create({
  band: { paddingHorizontal: 16, paddingTop: 2, borderBottomWidth: StyleSheet.hairlineWidth },
});
