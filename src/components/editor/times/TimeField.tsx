import { useRef, useState } from 'react';
import { Platform, type TextInputProps } from 'react-native';

import type { EditorState } from '@/actions/editor';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { drawingHints, usePalette } from '@/theme';
import { formatFrames, formatMs } from '@/trim/timeText';

import { useRoom } from '../room';
import { ChooseFirst } from './ChooseFirst';
import { LiveInput } from './LiveText';

/** The number pads have no colon; these are the plainest keyboards that do. */
const KEYBOARD = Platform.select<TextInputProps['keyboardType']>({
  ios: 'numbers-and-punctuation',
  android: 'visible-password',
});

/** The mean width of a time's figures and stops, with a little to spare. */
const CHARACTER_EM = 0.6;

interface Props {
  readout: EditorState['view']['activeReadout'];
  label: string;
  msOf: (state: EditorState) => number;
  /** Whether a tap opens the keyboard. If not, it only makes this the time that nudges move. */
  tapTypes: boolean;
  onChoose?: () => void;
  /** The figures are this large, or as large as lets the recording's longest time fit `widthPt`. */
  fontPt: number;
  widthPt: number;
  style: TextInputProps['style'];
}

/** Shows a time as it changes, and hands over what is typed on Enter or on leaving. It fills its parent. */
export function TimeField({
  readout,
  label,
  msOf,
  tapTypes,
  onChoose,
  fontPt,
  widthPt,
  style,
}: Props) {
  const editor = useEditor();
  const palette = usePalette();
  const { typing } = useRoom();
  const timeOf = (state: EditorState) => formatMs(msOf(state));
  const invalid = useEditorState((state) => state.view.refusal?.field === readout);
  const { frameCount, sampleRate } = useEditorState((state) => state.source);
  const longestEm = formatFrames(frameCount, sampleRate).length * CHARACTER_EM;
  const [draft, setDraft] = useState<string | null>(null);
  // Enter and the blur that follows it can arrive before the next render.
  const uncommitted = useRef<string | null>(null);

  function type(text: string | null) {
    uncommitted.current = text;
    setDraft(text);
    if (text !== null) editor.clearRefusal();
  }
  function commit() {
    const text = uncommitted.current;
    type(null);
    if (text !== null && text.trim() !== timeOf(editor.store.getState()))
      editor.typeReadout(readout, text);
  }
  function choose() {
    editor.select(readout);
    onChoose?.();
  }

  return (
    <ChooseFirst tapTypes={tapTypes || typing} onChoose={choose}>
      {(tapProps) => (
        <LiveInput
          {...tapProps}
          aria-label={label}
          aria-invalid={invalid}
          textOf={(state) => draft ?? timeOf(state)}
          onFocus={choose}
          onChangeText={type}
          onSubmitEditing={() => {
            editor.clearRefusal();
            commit();
          }}
          onBlur={commit}
          onKeyPress={({ nativeEvent }) => nativeEvent.key === 'Escape' && type(null)}
          keyboardType={KEYBOARD}
          enterKeyHint="done"
          autoCapitalize="none"
          autoComplete="off"
          autoCorrect={false}
          selectTextOnFocus
          disableFullscreenUI
          allowFontScaling={false}
          style={[
            drawingHints.fillsParent,
            { color: palette.text, outlineColor: palette.accent, borderColor: 'transparent' },
            {
              textAlign: 'center',
              paddingHorizontal: 0,
              paddingVertical: 0,
              minWidth: 0,
              borderWidth: 1.5,
            },
            style,
            { fontSize: Math.min(fontPt, Math.floor(widthPt / longestEm)) },
            // The time shown is the one that was kept, so only its frame turns red.
            invalid && { borderColor: palette.danger },
          ]}
          testID={`${readout}-field`}
        />
      )}
    </ChooseFirst>
  );
}
