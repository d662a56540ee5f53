import { StyleSheet } from 'react-native';

import { toDb } from '@/audio/decibels';
import { formatSigned } from '@/audio/numberText';
import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';
import { useThemedSheet, type Palette } from '@/theme';
import type { LevelScale } from '@/trim/levelScale';
import { INSET_PT } from '@/trim/viewport';

/** Says how the picture is magnified, where it is: in time, and in level. */
export function ScaleNote({ centre, reach }: LevelScale) {
  const styles = useThemedSheet(makeStyles);
  const zoomText = useEditorState(({ view }) =>
    view.zoom > 1 ? `${view.zoom.toFixed(view.zoom < 10 ? 1 : 0).replace('.0', '')}×` : '',
  );
  const text = [
    zoomText,
    reach < 1 && `Top ${formatSigned(toDb(reach), 0)} dB`,
    centre !== 0 && `DC ${formatSigned(centre, 3)}`,
  ]
    .filter(Boolean)
    .join(' · ');
  if (!text) return null;
  return (
    <Text variant="toolLabel" color="secondaryText" style={styles.note} testID="scale-note">
      {text}
    </Text>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    note: {
      position: 'absolute',
      top: 9,
      left: INSET_PT + 5,
      paddingHorizontal: 4,
      borderRadius: 4,
      backgroundColor: palette.band,
      pointerEvents: 'none',
    },
  });
