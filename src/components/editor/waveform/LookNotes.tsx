import { StyleSheet, View } from 'react-native';

import { formatSigned } from '@/audio/numberText';
import { toDb } from '@/audio/samples';
import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';
import { useThemedSheet, type Palette } from '@/theme';

import type { Look } from './barReads';
import { INSET_PT } from './scene';

const SIDES = ['Left', 'Right'];
/** In a lower band, a channel's name would hide its sound. */
const ROOMY_PT = 120;

function Note({ parts, testID }: { parts: (string | false)[]; testID: string }) {
  const styles = useThemedSheet(makeStyles);
  const text = parts.filter(Boolean).join(' · ');
  if (!text) return null;
  return (
    <Text
      variant="toolLabel"
      color="secondaryText"
      maxFontSizeMultiplier={1.3}
      style={styles.note}
      testID={testID}
    >
      {text}
    </Text>
  );
}

/** Names channels that are drawn apart. In Fine tune, it says how levels are magnified. */
export function LookNotes({
  scale: { reach },
  offsets,
  silentSides,
  heightPt,
}: Look & { heightPt: number }) {
  const styles = useThemedSheet(makeStyles);
  const showsFigures = useEditorState(({ view }) => view.fineTune);
  const offsetTexts = new Set(offsets.map((offset) => formatSigned(offset, 3)));
  const figures = [
    reach < 1 && `Top ${formatSigned(toDb(reach), 0)} dB`,
    offsets.some(Boolean) && `DC ${[...offsetTexts].join(', ')}`,
  ];
  return (
    <View style={styles.notes}>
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

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    notes: {
      flex: 1,
      flexDirection: 'row',
      justifyContent: 'space-between',
      marginHorizontal: INSET_PT + 5,
    },
    lane: { flex: 1 },
    note: {
      alignSelf: 'flex-start',
      marginTop: 9,
      paddingHorizontal: 4,
      borderRadius: 4,
      backgroundColor: palette.band,
    },
  });
