import { StyleSheet, View } from 'react-native';

import { useEditorState } from '@/hooks/useEditor';
import { TOUCH_PT } from '@/theme';
import { clamp } from '@/trim/bounds';

import { PauseButton } from '../pauses/PauseButton';
import { useRoom } from '../room';
import { FieldError } from '../times/FieldError';
import { HistoryButton, LoopButton, PlayButton, PlaySelectionButton, SkipButton } from './buttons';
import { Clock } from './Clock';

const WIDEST_PT = 480;
const SIDE_PT = 6;
/** Five buttons and the clock. */
const SLIM_ROW_PT = 320;
/** On a phone's side: what the stages take, and how wide a screen the pause jumps and the skips need. */
const SIDEWAYS_PT = { stages: 226, jumps: 660, skips: 748 };

interface Props {
  showsTools: boolean;
}

/** The clock between Undo and Redo, then every button. On a phone's side the two share a line. */
function FullTransport({ showsTools }: Props) {
  const { widthPt, sideways } = useRoom();
  const skips = !sideways || widthPt >= SIDEWAYS_PT.skips;
  const clockPt = sideways ? 104 : clamp(widthPt - 2 * (TOUCH_PT + SIDE_PT), TOUCH_PT, 240);
  return (
    <View style={sideways && styles.pair}>
      <View style={[styles.row, sideways && styles.close]}>
        <HistoryButton type="undo" />
        <Clock widthPt={clockPt} showsTools={showsTools} />
        <HistoryButton type="redo" />
      </View>
      <View style={styles.row}>
        <PlaySelectionButton />
        <PauseButton direction="previous" />
        {skips && <SkipButton direction="back" />}
        <PlayButton />
        {skips && <SkipButton direction="forward" />}
        <PauseButton direction="next" />
        <LoopButton />
      </View>
    </View>
  );
}

/** One row, where height is short. Play stays in the middle of the last row. */
function SlimTransport({ showsTools }: Props) {
  const { widthPt, sideways } = useRoom();
  const rowPt = sideways ? widthPt - SIDEWAYS_PT.stages : Math.min(widthPt, WIDEST_PT);
  const halfPt = Math.floor((rowPt - TOUCH_PT) / 2) - SIDE_PT;
  return (
    <View style={styles.row}>
      <View style={[styles.half, { width: halfPt }]}>
        <Clock widthPt={halfPt - TOUCH_PT} showsTools={showsTools} />
        <PlaySelectionButton />
      </View>
      <PlayButton />
      <View style={[styles.half, { width: halfPt }]}>
        <LoopButton />
        <HistoryButton type="undo" />
        <HistoryButton type="redo" />
      </View>
    </View>
  );
}

export function Transport(props: Props) {
  const { widthPt, sideways, short, stacked } = useRoom();
  const preparing = useEditorState((state) => state.view.stage === 'prepare');
  const full = sideways
    ? widthPt >= SIDEWAYS_PT.jumps
    : preparing || stacked || widthPt < SLIM_ROW_PT;
  return (
    <View style={[sideways ? styles.beside : styles.below, !short && styles.padded]}>
      <FieldError beside="clock" />
      {full ? <FullTransport {...props} /> : <SlimTransport {...props} />}
    </View>
  );
}

const styles = StyleSheet.create({
  below: { width: '100%', maxWidth: WIDEST_PT, alignSelf: 'center' },
  beside: { flex: 1, justifyContent: 'center' },
  padded: { paddingVertical: 4 },
  pair: { flexDirection: 'row', flexWrap: 'wrap' },
  row: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    paddingHorizontal: SIDE_PT,
  },
  close: { justifyContent: 'center' },
  half: { flexDirection: 'row', justifyContent: 'space-between' },
});
