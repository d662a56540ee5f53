import { millisecondsInHour } from 'date-fns/constants';
import { StyleSheet, useWindowDimensions, View } from 'react-native';

import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { RADIUS, textStyles, TOUCH_PT, useThemedSheet, type Palette } from '@/theme';
import { durationMs, READOUT_LABELS, readoutMs, type Readout } from '@/trim/readouts';

import { FieldError } from './FieldError';
import { ReadoutRow } from './ReadoutRow';
import { readoutStatus } from './readoutStatus';
import { StatusLine } from './StatusLine';
import { TimeField } from './TimeField';

/** A tab that chooses what the tools act on, over a field. They are apart so that choosing opens no keyboard. */
function ReadoutCell({ readout }: { readout: Readout }) {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const active = useEditorState((state) => state.activeReadout === readout);
  const status = useEditorState((state) => readoutStatus(state, readout));
  const invalid = useEditorState((state) => state.refusal?.field === readout);
  const hasHours = useEditorState(({ timeline }) => durationMs(timeline) >= millisecondsInHour);
  const { fontScale } = useWindowDimensions();
  const label = READOUT_LABELS[readout];
  return (
    <View style={[styles.cell, active && styles.active]}>
      <Touchable
        role="radio"
        label={`${label}, ${status}`}
        aria-checked={active}
        onPress={() => editor.select(readout)}
        style={styles.tab}
        testID={`edge-tab-${readout}`}
      >
        <Text variant="pill">{label}</Text>
        <StatusLine readout={readout} status={status} />
      </Touchable>
      <View style={{ height: Math.max(TOUCH_PT, 28 * Math.min(2, fontScale)) }}>
        <TimeField
          label={label}
          msOf={({ cut, timeline }) => readoutMs(cut, readout, timeline.sampleRate)}
          invalid={invalid}
          onFocus={() => editor.select(readout)}
          onCommit={(text) => editor.typeReadout(readout, text)}
          style={[styles.field, hasHours && styles.long]}
          testID={`${readout}-field`}
        />
      </View>
    </View>
  );
}

export function Readouts() {
  const refusal = useEditorState((state) => state.refusal);
  return (
    <View>
      <ReadoutRow cell={(readout) => <ReadoutCell readout={readout} />} />
      {refusal && refusal.field !== 'playhead' && <FieldError message={refusal.message} />}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    cell: { borderRadius: RADIUS.group, borderWidth: 1.5, borderColor: 'transparent' },
    active: { borderColor: palette.trim, backgroundColor: palette.trimTint },
    long: { fontSize: 15 },
    tab: { alignItems: 'center', gap: 1 },
    field: {
      ...textStyles.title,
      borderRadius: RADIUS.group - 1.5,
      backgroundColor: palette.fill,
    },
  });
