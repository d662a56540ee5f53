import { StyleSheet, View } from 'react-native';

import { useEditorState } from '@/hooks/useEditor';
import { TOUCH_PT } from '@/theme';
import { clamp } from '@/trim/clamp';

import { PauseButton } from '../pauses/PauseButton';
import { useRoom } from '../room';
import { FieldError } from '../times/FieldError';
import { HistoryButton, LoopButton, PlayButton, PlaySelectionButton, SkipButton } from './buttons';
import { Clock } from './Clock';

const WIDEST_PT = 480;
const SIDE_PT = 6;
/** Seven buttons, or five and the clock. */
const FULL_ROW_PT = 320;
/** Beside the stages, the skips need a screen this wide. */
const SKIPS_SIDEWAYS_PT = 818;

interface Props {
  showsTools: boolean;
}

/** The clock between Undo and Redo, then every button. On a phone's side the two share a line. */
function FullTransport({ showsTools }: Props) {
  const { widthPt, sideways } = useRoom();
  const skips = !sideways || widthPt >= SKIPS_SIDEWAYS_PT;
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

/** One row, where a stage's panel needs the height. Play stays in the middle of the last row. */
function SlimTransport({ showsTools }: Props) {
  const halfPt = Math.floor((Math.min(useRoom().widthPt, WIDEST_PT) - TOUCH_PT) / 2) - SIDE_PT;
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
  const { widthPt, sideways, short } = useRoom();
  const preparing = useEditorState((state) => state.view.stage === 'prepare');
  const full = preparing || sideways || widthPt < FULL_ROW_PT;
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
