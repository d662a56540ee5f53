import { View } from 'react-native';

import { useEditor, useEditorState } from '@/hooks/useEditor';
import { RADIUS, textStyles, TOUCH_PT, usePalette } from '@/theme';
import { framesToMs } from '@/trim/timeText';

import { TimeField } from '../times/TimeField';

/** The playhead's time, large, and typed or nudged like any other. */
export function Clock({ widthPt, showsTools }: { widthPt: number; showsTools: boolean }) {
  const editor = useEditor();
  const palette = usePalette();
  const active = useEditorState((state) => state.view.activeReadout === 'playhead');
  return (
    <View style={{ width: widthPt, height: TOUCH_PT }}>
      <TimeField
        readout="playhead"
        label="Playhead"
        msOf={({ transport, source }) => framesToMs(transport.playheadFrame, source.sampleRate)}
        tapTypes={active || !showsTools}
        onChoose={editor.pause}
        fontPt={textStyles.clock.fontSize}
        widthPt={widthPt}
        style={[
          textStyles.clock,
          { borderRadius: RADIUS.group },
          active && showsTools && { borderColor: palette.accent },
        ]}
      />
    </View>
  );
}
