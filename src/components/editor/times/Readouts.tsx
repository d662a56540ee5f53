import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import { framedCut, framedRules, isCuttingOut, type EditorState } from '@/actions/editor';
import { Icon } from '@/components/shared/Icon';
import { useEditorState, useLiveState } from '@/hooks/useEditor';
import {
  RADIUS,
  textStyles,
  TOUCH_PT,
  usePalette,
  useTextScale,
  useThemedSheet,
  type Palette,
} from '@/theme';
import { readoutMs, type Readout } from '@/trim/readouts';

import { useRoom } from '../room';
import { LiveText } from './LiveText';
import { readoutTitle } from './readoutTitle';
import { TimeField } from './TimeField';

const ORDER: Readout[] = ['start', 'length', 'end'];
const BESIDE_PT = 28;
const SIDE_PT = 12;
const TITLE_SHARE = 0.45;
const MARK_WORDS = { snap: 'snapped', lock: 'locked' };

function markOf(state: EditorState, readout: Readout) {
  if (readout === 'length') return framedRules(state).lengthLocked ? 'lock' : null;
  return framedCut(state)[readout].snap === 'snapped' ? 'snap' : null;
}

function Mark({ readout, sizePt }: { readout: Readout; sizePt: number }) {
  const { secondaryText } = usePalette();
  const mark = useLiveState((state) => markOf(state, readout));
  return (
    mark && (
      <View testID={`${readout}-mark`}>
        <Icon name={mark} size={sizePt} color={secondaryText} />
      </View>
    )
  );
}

interface Props {
  /** With the tools away, no time is shown as the active one. */
  showsTools: boolean;
  onChoose: () => void;
}

function ReadoutCell({ readout, showsTools, onChoose }: Props & { readout: Readout }) {
  const palette = usePalette();
  const styles = useThemedSheet(makeStyles);
  const textScale = Math.max(1, useTextScale());
  const { stacked } = useRoom();
  // Large text puts the title beside its time, or three times would fill the screen.
  const beside = stacked && textScale > 1;
  const [widthPt, setWidthPt] = useState(Infinity);
  const active = useEditorState((state) => state.view.activeReadout === readout) && showsTools;
  const frameColor = useEditorState(isCuttingOut) ? palette.danger : palette.trim;
  const title = useEditorState((state) => readoutTitle(state, readout));
  const mark = useEditorState((state) => markOf(state, readout));
  return (
    <View
      style={[
        styles.cell,
        !stacked && { flex: readout === 'length' ? 1.25 : 1 },
        { height: Math.max(TOUCH_PT, (beside ? BESIDE_PT : TOUCH_PT) * textScale) },
      ]}
      onLayout={({ nativeEvent }) => setWidthPt(nativeEvent.layout.width || Infinity)}
    >
      <View aria-hidden style={[styles.title, beside && styles.titleBeside]}>
        <LiveText
          textOf={(state) => readoutTitle(state, readout)}
          variant="toolLabel"
          color="secondaryText"
          numberOfLines={beside ? 2 : 1}
          adjustsFontSizeToFit
          style={styles.words}
          testID={`${readout}-title`}
        />
        <Mark readout={readout} sizePt={11 * textScale} />
      </View>
      <TimeField
        readout={readout}
        label={mark ? `${title}, ${MARK_WORDS[mark]}` : title}
        msOf={(state) => readoutMs(framedCut(state), readout, state.source.sampleRate)}
        tapTypes={active}
        onChoose={onChoose}
        fontPt={textStyles.title.fontSize * textScale}
        widthPt={beside ? widthPt * (1 - TITLE_SHARE) - SIDE_PT : widthPt}
        style={[
          styles.field,
          beside ? styles.fieldBeside : { paddingTop: 14 * textScale },
          active && { borderColor: frameColor },
        ]}
      />
    </View>
  );
}

/** Start, length and end side by side, or one above another where large text needs the width. */
export function Readouts(props: Props) {
  const styles = useThemedSheet(makeStyles);
  const { stacked } = useRoom();
  return (
    <View style={[styles.cells, !stacked && styles.row, !props.showsTools && styles.last]}>
      {ORDER.map((readout) => (
        <ReadoutCell key={readout} readout={readout} {...props} />
      ))}
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    cells: { paddingHorizontal: 10, paddingVertical: 2, gap: 5 },
    row: { flexDirection: 'row' },
    last: { paddingBottom: 6 },
    cell: { borderRadius: RADIUS.group, backgroundColor: palette.fill },
    title: {
      flexDirection: 'row',
      alignItems: 'center',
      justifyContent: 'center',
      gap: 3,
      paddingTop: 5,
    },
    titleBeside: {
      flex: 1,
      width: `${TITLE_SHARE * 100}%`,
      justifyContent: 'flex-start',
      paddingTop: 0,
      paddingLeft: SIDE_PT,
    },
    fieldBeside: { textAlign: 'right', paddingHorizontal: SIDE_PT },
    words: { flexShrink: 1, letterSpacing: -0.2 },
    field: { ...textStyles.title, borderRadius: RADIUS.group },
  });
