import { useEffect } from 'react';
import { StyleSheet } from 'react-native';
import { useStore } from 'zustand';

import { BandedPanel } from '@/components/review/BandedPanel';
import { CheckStrip } from '@/components/review/CheckStrip';
import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';

import { DcDetails } from './DcDetails';
import { FadeControls } from './FadeControls';
import { clearFixRequest, fixRequestStore, requestFix } from './fixRequest';
import { HearingButtons } from './HearingButtons';
import { MonoDetails } from './MonoDetails';
import { NormalizeDetails } from './NormalizeDetails';
import { PauseDetails } from './PauseDetails';
import { RepairCard } from './RepairCard';
import { SilenceDetails } from './SilenceDetails';

const HIGHLIGHT_MS = 2500;

export function RepairPanel() {
  const isMono = useEditorState((state) => state.source.channels === 1);
  const wanted = useStore(fixRequestStore, (state) => state.wanted);

  useEffect(() => {
    if (!wanted) return;
    const timer = setTimeout(clearFixRequest, HIGHLIGHT_MS);
    return () => clearTimeout(timer);
  }, [wanted]);

  return (
    <BandedPanel
      band={
        <>
          <CheckStrip onPress={requestFix} testID="check" />
          <HearingButtons />
        </>
      }
    >
      <FadeControls />
      <RepairCard
        setting="normalize"

        title="Normalize"
        subtitle="Makes the clip louder or softer"
        testID="normalize-toggle"
      >
        <NormalizeDetails />
      </RepairCard>
      <RepairCard
        setting="trimSilence"

        title="Trim silence"
        subtitle="Drops quiet from both ends"
        testID="trim-silence-toggle"
      >
        <SilenceDetails />
      </RepairCard>
      <RepairCard
        setting="shortenPauses"

        title="Shorten pauses"
        subtitle="Takes the middle out of long pauses"
        testID="shorten-pauses-toggle"
      >
        <PauseDetails />
      </RepairCard>
      <RepairCard
        setting="removeDc"

        title="Remove DC offset"
        subtitle="Centres each channel on zero"
        testID="remove-dc-toggle"
      >
        <DcDetails />
      </RepairCard>
      <RepairCard
        setting="toMono"

        title="Mix to mono"
        subtitle={isMono ? 'Not needed: the recording is mono' : 'Takes both sides, or only one'}
        testID="mono-toggle"
      >
        {!isMono && <MonoDetails />}
      </RepairCard>
      <Text variant="caption" color="secondaryText" style={styles.order}>
        Applied in this order: silence, pauses, DC offset, mono, normalize, fades. The source is
        never changed.
      </Text>
    </BandedPanel>
  );
}

const styles = StyleSheet.create({ order: { paddingHorizontal: 16 } });
