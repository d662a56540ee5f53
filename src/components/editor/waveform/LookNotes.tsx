import { StyleSheet, View } from 'react-native';
import { useStore, type StoreApi } from 'zustand';

import { formatSigned } from '@/audio/numberText';
import { toDb } from '@/audio/samples';
import { useEditorState } from '@/hooks/useEditor';

import { BandNote } from './BandNote';
import type { Look } from './barReads';
import { INSET_PT } from './scene';

const SIDES = ['Left', 'Right'];
/** In a lower band, a channel's name would hide its sound. */
const ROOMY_PT = 120;

function Note({ parts, testID }: { parts: (string | false)[]; testID: string }) {
  const text = parts.filter(Boolean).join(' · ');
  if (!text) return null;
  return (
    <BandNote style={styles.note} testID={testID}>
      {text}
    </BandNote>
  );
}

/** Names channels that are drawn apart. In Fine tune, it says how levels are magnified. */
export function LookNotes({ look, heightPt }: { look: StoreApi<Look>; heightPt: number }) {
  const { scale, offsets, silentSides } = useStore(look);
  const showsFigures = useEditorState(({ view }) => view.fineTune);
  const offsetTexts = new Set(offsets.map((offset) => formatSigned(offset, 3)));
  const figures = [
    scale.reach < 1 && `Top ${formatSigned(toDb(scale.reach), 0)} dB`,
    offsets.some(Boolean) && `DC ${[...offsetTexts].join(', ')}`,
  ];
  return (
    <View style={[styles.notes, { height: heightPt }]}>
      <View>
        {silentSides?.map((silent, side) => (
          <View key={side} style={styles.lane}>
            {(silent || heightPt >= ROOMY_PT) && (
              <Note parts={[SIDES[side], silent && 'silent']} testID="channel-note" />
            )}
          </View>
        ))}
      </View>
      {showsFigures && <Note parts={figures} testID="scale-note" />}
    </View>
  );
}

const styles = StyleSheet.create({
  notes: {
    position: 'absolute',
    left: INSET_PT + 5,
    right: INSET_PT + 5,
    flexDirection: 'row',
    justifyContent: 'space-between',
    pointerEvents: 'none',
  },
  lane: { flex: 1 },
  note: { alignSelf: 'flex-start', marginTop: 9 },
});
