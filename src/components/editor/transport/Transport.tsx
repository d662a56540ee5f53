import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';

import { useEditorState } from '@/hooks/useEditor';
import { TOUCH_PT, useTextScale } from '@/theme';
import { clamp } from '@/trim/bounds';

import { PauseButton } from '../pauses/PauseButton';
import { useRoom } from '../room';
import { FieldError } from '../times/FieldError';
import { HistoryButton, LoopButton, PlayButton, PlayClipButton, SkipButton } from './buttons';
import { Clock } from './Clock';
import { WaitNote } from './WaitNote';

const WIDEST_PT = 480;
const SIDE_PT = 6;
/** Five buttons and the clock. */
const SLIM_ROW_PT = 320;
/** What the stages take of the row, on a phone's side. */
const STAGES_BESIDE_PT = 226;

interface Props {
  showsTools: boolean;
}

/** The ways to move the playhead, either side of whatever they are given. */
export function Jumps({ children }: { children?: ReactNode }) {
  return (
    <>
      <PauseButton direction="previous" />
      <SkipButton direction="back" />
      {children}
      <SkipButton direction="forward" />
      <PauseButton direction="next" />
    </>
  );
}

/** The clock between Undo and Redo, then every button. */
function FullTransport({ showsTools }: Props) {
  const { widthPt } = useRoom();
  const clockPt = clamp(widthPt - 2 * (TOUCH_PT + SIDE_PT), TOUCH_PT, 240);
  return (
    <>
      <View style={styles.row}>
        <HistoryButton type="undo" />
        <Clock widthPt={clockPt} showsTools={showsTools} />
        <HistoryButton type="redo" />
      </View>
      <View style={styles.row}>
        <PlayClipButton />
        <Jumps>
          <PlayButton />
        </Jumps>
        <LoopButton />
      </View>
    </>
  );
}

/** One row, where height is short. Play stays in the middle of the last row. */
function SlimTransport({ showsTools }: Props) {
  const { widthPt, sideways } = useRoom();
  const textScale = Math.max(1, useTextScale());
  const rowPt = sideways ? widthPt - STAGES_BESIDE_PT * textScale : Math.min(widthPt, WIDEST_PT);
  const halfPt = Math.floor((rowPt - TOUCH_PT) / 2) - SIDE_PT;
  return (
    <View style={styles.row}>
      <View style={[styles.half, { width: halfPt }]}>
        <Clock widthPt={halfPt - TOUCH_PT} showsTools={showsTools} />
        <PlayClipButton />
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
  const full = !sideways && (preparing || stacked || widthPt < SLIM_ROW_PT);
  return (
    <View style={[sideways ? styles.beside : styles.below, !short && styles.padded]}>
      <FieldError beside="clock" />
      <WaitNote />
      {full ? <FullTransport {...props} /> : <SlimTransport {...props} />}
    </View>
  );
}

const styles = StyleSheet.create({
  below: { width: '100%', maxWidth: WIDEST_PT, alignSelf: 'center' },
  beside: { flex: 1, justifyContent: 'center' },
  padded: { paddingVertical: 4 },
  row: {
    flexGrow: 1,
    flexDirection: 'row',
    flexWrap: 'wrap',
    justifyContent: 'space-between',
    paddingHorizontal: SIDE_PT,
  },
  half: { flexDirection: 'row', justifyContent: 'space-between' },
});
