import { useEffect, useRef } from 'react';
import { StyleSheet } from 'react-native';

import { Text } from '@/components/shared/Text';
import { Touchable } from '@/components/shared/Touchable';
import { useEditor, useEditorState } from '@/hooks/useEditor';

const HOLD_MS = 350;
const REPEAT_MS = 70;
/** Steps at each repeat, in a hold's first second, its second, its third, and from then on. */
const STEPS_BY_SECOND = [1, 3, 10, 30];

const stepsAtRepeat = (repeats: number) =>
  STEPS_BY_SECOND[Math.min(Math.floor((repeats * REPEAT_MS) / 1000), STEPS_BY_SECOND.length - 1)];

/** Moves the active time 10 ms a tap. Held, it repeats ever faster, as one step of undo. */
export function NudgeButton({ way }: { way: 'back' | 'forward' }) {
  const editor = useEditor();
  const readout = useEditorState((state) => state.view.activeReadout);
  const sign = way === 'back' ? -1 : 1;
  const stopRepeating = useRef<(() => void) | null>(null);
  useEffect(() => () => stopRepeating.current?.(), []);

  function repeat() {
    let repeats = 0;
    editor.beginGesture('nudge');
    editor.nudge(sign);
    const timer = setInterval(() => editor.nudge(sign * stepsAtRepeat(++repeats)), REPEAT_MS);
    stopRepeating.current = () => {
      stopRepeating.current = null;
      clearInterval(timer);
      editor.endGesture();
    };
  }

  return (
    <Touchable
      label={`Nudge the ${readout} ${way} 10 milliseconds`}
      delayLongPress={HOLD_MS}
      onPress={() => editor.nudge(sign)}
      onLongPress={repeat}
      onPressOut={() => stopRepeating.current?.()}
      style={styles.button}
      testID={`nudge-${way}`}
    >
      <Text variant="body" style={styles.amount}>
        {sign < 0 ? '−10' : '+10'}
      </Text>
      <Text variant="toolLabel" color="secondaryText">
        ms
      </Text>
    </Touchable>
  );
}

const styles = StyleSheet.create({
  button: { flexGrow: 1, alignItems: 'center', gap: 2, paddingHorizontal: 6 },
  amount: { minHeight: 22 },
});
