import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';
import { useStore } from 'zustand';

import { CheckStrip } from '@/components/review/CheckStrip';
import { PinnedBand } from '@/components/review/PinnedBand';
import { PANEL_TOP_PT, PanelScroll } from '@/components/shared/PanelScroll';
import { Text } from '@/components/shared/Text';

import { DcDetails } from './DcDetails';
import { FadeControls } from './FadeControls';
import { clearFixRequest, fixRequestStore, requestFix, type RepairSwitch } from './fixRequest';
import { HearingButtons } from './HearingButtons';
import { MonoDetails } from './MonoDetails';
import { NormalizeDetails } from './NormalizeDetails';
import { PauseDetails } from './PauseDetails';
import { RepairCard } from './RepairCard';
import { SilenceDetails } from './SilenceDetails';

const HIGHLIGHT_MS = 2500;
/** In a shorter panel A/B scrolls away with the repairs, to leave them room. */
const ROOMY_PANEL_PT = 380;

export function RepairPanel() {
  const scroller = useRef<ScrollView>(null);
  const [roomy, setRoomy] = useState(true);
  const [tops, setTops] = useState<Partial<Record<RepairSwitch, number>>>({});
  const wanted = useStore(fixRequestStore, (state) => state.wanted);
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
      <PinnedBand>
        <CheckStrip onPress={requestFix} testID="check" />
        {roomy && (
          <View style={styles.hearing}>
            <HearingButtons />
          </View>
        )}
      </PinnedBand>
      <PanelScroll ref={scroller}>
        {!roomy && <HearingButtons />}
        <FadeControls />
        <RepairCard
          {...card('removeDc')}
          title="Remove DC offset"
          subtitle="Centres each channel on zero"
          testID="remove-dc-toggle"
        >
          <DcDetails />
        </RepairCard>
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
          subtitle="Drops quiet from both ends of the clip"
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
          subtitle="Takes both sides, or only one"
          testID="mono-toggle"
        >
          <MonoDetails />
        </RepairCard>
        <Text variant="caption" color="secondaryText" style={styles.order}>
          Applied in this order: silence, pauses, DC offset, mono, normalize, fades. The source is
          never changed.
        </Text>
      </PanelScroll>
    </View>
  );
}

const styles = StyleSheet.create({
  panel: { flex: 1 },
  hearing: { paddingBottom: 8 },
  order: { paddingHorizontal: 16 },
});
