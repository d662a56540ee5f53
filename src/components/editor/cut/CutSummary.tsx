import { StyleSheet } from 'react-native';

import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { RADIUS, useThemedSheet, type Palette } from '@/theme';
import { READOUT_LABELS, readoutMs, type Readout } from '@/trim/readouts';
import { formatMs } from '@/trim/timeText';

import { ReadoutRow } from './ReadoutRow';
import { readoutStatus } from './readoutStatus';
import { StatusLine } from './StatusLine';

interface Props {
  onAdjust: () => void;
}

function SummaryCell({ readout, onAdjust }: Props & { readout: Readout }) {
  const editor = useEditor();
  const styles = useThemedSheet(makeStyles);
  const ms = useEditorState(({ cut, timeline }) => readoutMs(cut, readout, timeline.sampleRate));
  const status = useEditorState((state) => readoutStatus(state, readout));
  const label = READOUT_LABELS[readout];
  return (
    <Touchable
      label={`Adjust ${label}, ${formatMs(ms)}, ${status}`}
      onPress={() => {
        editor.select(readout);
        onAdjust();
      }}
      style={styles.cell}
      testID={`summary-${readout}`}
    >
      <Text variant="toolLabel" color="secondaryText">
        {label}
      </Text>
      <Text variant="subtitle" color="accentText" testID={`summary-${readout}-time`}>
        {formatMs(ms)}
      </Text>
      <StatusLine readout={readout} status={status} />
    </Touchable>
  );
}

/** The cut in one row, for the later stages. A tap brings out Prepare's controls in place. */
export function CutSummary({ onAdjust }: Props) {
  const styles = useThemedSheet(makeStyles);
  return (
    <ReadoutRow
      cell={(readout) => <SummaryCell readout={readout} onAdjust={onAdjust} />}
      style={styles.row}
    />
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    row: { paddingBottom: 6 },
    cell: {
      alignItems: 'center',
      paddingVertical: 3,
      borderRadius: RADIUS.pill,
      backgroundColor: palette.fill,
    },
  });
