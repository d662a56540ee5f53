import type { ComponentProps } from 'react';
import { StyleSheet, View } from 'react-native';

import { activeEdit } from '@/actions/editor';
import { formatDbfs } from '@/audio/numberText';
import { LabelledSlider } from '@/components/shared/LabelledSlider';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { NORMALIZE_RANGE_DB, SILENCE_RANGE_DB } from '@/storage/schema';

const LEVELS = {
  normalizeTargetDb: {
    label: 'Target',
    ...NORMALIZE_RANGE_DB,
    step: 0.1,
    testID: 'normalize-slider',
  },
  silenceThresholdDb: {
    label: 'Threshold',
    ...SILENCE_RANGE_DB,
    step: 1,
    testID: 'silence-slider',
  },
};

/** A slider whose whole drag is one step to undo. */
export function RepairSlider(props: ComponentProps<typeof LabelledSlider>) {
  const editor = useEditor();
  const beginDrag = () => {
    editor.beginGesture('slider');
    return editor.endGesture;
  };
  return <LabelledSlider {...props} onDrag={beginDrag} />;
}

/** One that has a row of a card to itself. */
export function SliderRow(props: ComponentProps<typeof LabelledSlider>) {
  return (
    <View style={styles.slider}>
      <RepairSlider {...props} />
    </View>
  );
}

/** Sets a repair's level in dBFS. */
export function LevelSlider({ setting }: { setting: keyof typeof LEVELS }) {
  const editor = useEditor();
  const levelDb = useEditorState((state) => activeEdit(state).repair[setting]);
  const slider = LEVELS[setting];
  return (
    <SliderRow
      {...slider}
      value={levelDb}
      valueText={formatDbfs(levelDb, slider.step < 1 ? 1 : 0)}
      onChange={(value) => editor.setRepair({ [setting]: value })}
    />
  );
}

const styles = StyleSheet.create({
  slider: { paddingHorizontal: 16, paddingTop: 10, marginBottom: -6 },
});
