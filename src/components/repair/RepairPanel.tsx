import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';
import { useStore } from 'zustand';

import { currentReport } from '@/actions/editor';
import { MIX_CANCELS_MESSAGE } from '@/audio/export/obstacles';
import { Notice } from '@/components/shared/Notice';
import { PANEL_TOP_PT, PanelScroll } from '@/components/shared/PanelScroll';
import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';
import { useThemedSheet, type Palette } from '@/theme';

import { CheckStrip } from './CheckStrip';
import { FadeControls } from './FadeControls';
import { clearFixRequest, fixRequestStore, type RepairSwitch } from './fixRequest';
import { HearingButtons } from './HearingButtons';
import { NormalizeDetails } from './NormalizeDetails';
import { PauseDetails } from './PauseDetails';
import { RepairCard } from './RepairCard';
import { SilenceDetails } from './SilenceDetails';

const HIGHLIGHT_MS = 2500;
/** In a shorter panel A/B scrolls away with the repairs, to leave them room. */
const ROOMY_PANEL_PT = 380;

export function RepairPanel() {
  const styles = useThemedSheet(makeStyles);
  const scroller = useRef<ScrollView>(null);
  const [roomy, setRoomy] = useState(true);
  const [tops, setTops] = useState<Partial<Record<RepairSwitch, number>>>({});
  const wanted = useStore(fixRequestStore, (state) => state.wanted);
  const mixCancels = useEditorState((state) => currentReport(state)?.mixCancels ?? false);
  const wantedTop = wanted ? tops[wanted] : undefined;

  useEffect(() => {
    if (wantedTop === undefined) return;
    scroller.current?.scrollTo({ y: wantedTop - PANEL_TOP_PT });
    const timer = setTimeout(clearFixRequest, HIGHLIGHT_MS);
    return () => clearTimeout(timer);
  }, [wantedTop]);

  const card = (setting: RepairSwitch) => ({
    setting,
    highlighted: wanted === setting,
    onPlaced: (top: number) => setTops((known) => ({ ...known, [setting]: top })),
  });

  return (
    <View
      style={styles.panel}
      onLayout={(event) => setRoomy(event.nativeEvent.layout.height >= ROOMY_PANEL_PT)}
    >
      <View style={[styles.pinned, roomy && styles.roomy]}>
        <CheckStrip />
        {roomy && <HearingButtons />}
      </View>
      <PanelScroll ref={scroller}>
        {!roomy && <HearingButtons />}
        <FadeControls />
        <RepairCard
          {...card('removeDc')}
          title="Remove DC offset"
          subtitle="Centres each channel on zero"
          testID="remove-dc-toggle"
        />
        <RepairCard
          {...card('normalize')}
          title="Normalize"
          subtitle="Brings the peak to a target level"
          testID="normalize-toggle"
        >
          <NormalizeDetails />
        </RepairCard>
        <RepairCard
          {...card('trimSilence')}
          title="Trim silence"
          subtitle="Drops quiet from both ends of the cut"
          testID="trim-silence-toggle"
        >
          <SilenceDetails />
        </RepairCard>
        <RepairCard
          {...card('shortenPauses')}
          title="Shorten pauses"
          subtitle="Takes the middle out of long pauses"
          testID="shorten-pauses-toggle"
        >
          <PauseDetails />
        </RepairCard>
        <RepairCard
          {...card('toMono')}
          title="Mix to mono"
          subtitle="Averages all channels into one"
          testID="mono-toggle"
        >
          {mixCancels && <Notice tone="warning" message={MIX_CANCELS_MESSAGE} testID="mix-note" />}
        </RepairCard>
        <Text variant="caption" color="secondaryText" style={styles.order}>
          Applied in this order: silence, pauses, DC offset, mono, normalize, fades. The source is
          never changed.
        </Text>
      </PanelScroll>
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    panel: { flex: 1 },
    pinned: {
      paddingHorizontal: 16,
      paddingTop: 2,
      borderBottomWidth: StyleSheet.hairlineWidth,
      borderBottomColor: palette.hairline,
    },
    roomy: { paddingBottom: 8 },
    order: { paddingHorizontal: 16 },
  });
