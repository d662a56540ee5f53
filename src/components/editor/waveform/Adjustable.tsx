import { StyleSheet, View } from 'react-native';

import type { EditorState } from '@/actions/editor';
import { adjustableProps } from '@/components/shared/adjustable';
import { keyProps } from '@/components/shared/keys';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { durationMs } from '@/trim/readouts';
import { formatMs, framesToMs } from '@/trim/timeText';
import type { Edge } from '@/trim/types';

interface Props {
  label: string;
  frameOf: (state: EditorState) => number;
  readout: Edge | 'playhead';
  testID: string;
}

/** Lets a screen reader or a keyboard read and move a grip or the playhead. It fills its parent. */
export function Adjustable({ label, frameOf, readout, testID }: Props) {
  const editor = useEditor();
  const onNudge = (steps: number) => editor.nudge(steps, readout);
  const ms = useEditorState((state) => framesToMs(frameOf(state), state.source.sampleRate));
  const maxMs = useEditorState((state) => durationMs(state.source));
  return (
    <View
      {...adjustableProps(onNudge)}
      focusable
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={maxMs}
      aria-valuenow={ms}
      aria-valuetext={formatMs(ms)}
      {...keyProps({
        ArrowLeft: () => onNudge(-1),
        ArrowRight: () => onNudge(1),
        ArrowDown: () => onNudge(-100),
        ArrowUp: () => onNudge(100),
      })}
      style={StyleSheet.absoluteFill}
      testID={testID}
    />
  );
}
