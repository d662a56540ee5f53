import type { ReactNode, Ref } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';

import { useRoom } from '@/components/editor/room';
import { PanelScroll } from '@/components/shared/PanelScroll';
import { useTextScale, useThemedSheet, type Palette } from '@/theme';

/** What the band needs to be one line, at the usual size of text. */
const ONE_LINE_PT = 344;

interface Props {
  band: ReactNode;
  scrollRef: Ref<ScrollView>;
  children: ReactNode;
}

/** Cards that scroll under a band. A band of several lines would hide them, so it scrolls too. */
export function BandedPanel({ band, scrollRef, children }: Props) {
  const styles = useThemedSheet(makeStyles);
  const { widthPt, sideways } = useRoom();
  const pinned = widthPt >= ONE_LINE_PT * useTextScale() && !sideways;
  return (
    <View style={styles.panel}>
      {pinned && <View style={[styles.band, styles.pinned]}>{band}</View>}
      <PanelScroll ref={scrollRef}>
        {!pinned && <View style={styles.band}>{band}</View>}
        {children}
      </PanelScroll>
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    panel: { flex: 1 },
    band: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 4 },
    pinned: {
      paddingHorizontal: 4,
      paddingVertical: 2,
      borderBottomWidth: StyleSheet.hairlineWidth,
      borderBottomColor: palette.hairline,
    },
  });
