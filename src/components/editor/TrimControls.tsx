import { StyleSheet, View } from 'react-native';

import { useEditorState } from '@/hooks/useEditor';
import { READING_WIDTH_PT, useTextScale } from '@/theme';

import { FineTune } from './fine-tune/FineTune';
import { useRoom } from './room';
import { FieldError } from './times/FieldError';
import { Readouts } from './times/Readouts';
import { PartOffer } from './tools/PartOffer';
import { ToolRow } from './tools/ToolRow';
import { TouchGuard } from './TouchGuard';

/** The least that the three times need, side by side, at the usual size of text. */
const TIMES_WIDTH_PT = 266;

interface Props {
  /** Rows stand side by side. */
  inPairs: boolean;
  showsTools: boolean;
  onCallTools: (called: boolean) => void;
}

/** All that lies under the waveform. Over a keyboard, only the times stay. */
export function TrimControls({ inPairs, showsTools, onCallTools }: Props) {
  const { typing } = useRoom();
  const textScale = useTextScale();
  const hasTools = showsTools && !typing;
  const fineTune = useEditorState((state) => state.view.fineTune) && hasTools;
  return (
    <TouchGuard style={!inPairs && styles.column}>
      {hasTools && <PartOffer />}
      {fineTune && inPairs && <FineTune inOneRow />}
      <FieldError beside="times" />
      <View style={inPairs && styles.pair}>
        <View style={inPairs && { flexGrow: 1, width: TIMES_WIDTH_PT * textScale }}>
          <Readouts showsTools={showsTools} onChoose={() => onCallTools(true)} />
        </View>
        {fineTune && !inPairs && <FineTune />}
        {hasTools && <ToolRow onDone={() => onCallTools(false)} />}
      </View>
    </TouchGuard>
  );
}

const styles = StyleSheet.create({
  column: { width: '100%', maxWidth: READING_WIDTH_PT, alignSelf: 'center' },
  pair: { flexDirection: 'row', flexWrap: 'wrap', alignItems: 'center' },
});
