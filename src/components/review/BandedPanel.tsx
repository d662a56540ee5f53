import { createContext, use, useRef, type ReactNode } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';

import { useRoom } from '@/components/editor/room';
import { PANEL_TOP_PT, PanelScroll } from '@/components/shared/PanelScroll';
import { useTextScale, useThemedSheet, type Palette } from '@/theme';

/** What the band needs to be one line, at the usual size of text. */
const ONE_LINE_PT = 344;

const RevealContext = createContext<(part: View | null) => void>(() => {});

/** Scrolls the panel just far enough to show one of its parts, or the top of one that is too tall. */
export const useReveal = () => use(RevealContext);

/** Cards that scroll under a band. A band of several lines would hide them, so it scrolls too. */
export function BandedPanel({ band, children }: { band: ReactNode; children: ReactNode }) {
  const styles = useThemedSheet(makeStyles);
  const { widthPt, sideways } = useRoom();
  const pinned = widthPt >= ONE_LINE_PT * useTextScale() && !sideways;

  const frame = useRef<View>(null);
  const scroller = useRef<ScrollView>(null);
  const scrolledPt = useRef(0);
  // Measured when asked, since a browser does not report that a card above has pushed a part down.
  const reveal = (part: View | null) =>
    frame.current?.measureInWindow((_x, frameTopPt, _width, framePt) =>
      part?.measureInWindow((_x, topPt, _width, heightPt) => {
        const abovePt = topPt - PANEL_TOP_PT - frameTopPt;
        const hiddenPt = abovePt + heightPt + 2 * PANEL_TOP_PT - framePt;
        scroller.current?.scrollTo({
          y: scrolledPt.current + Math.min(abovePt, Math.max(0, hiddenPt)),
        });
      }),
    );

  return (
    <RevealContext value={reveal}>
      {pinned && <View style={[styles.band, styles.pinned]}>{band}</View>}
      <View ref={frame} collapsable={false} style={styles.panel}>
        <PanelScroll
          ref={scroller}
          scrollEventThrottle={16}
          onScroll={({ nativeEvent }) => (scrolledPt.current = nativeEvent.contentOffset.y)}
        >
          {!pinned && <View style={styles.band}>{band}</View>}
          {children}
        </PanelScroll>
      </View>
    </RevealContext>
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
