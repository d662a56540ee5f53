import { StyleSheet, View } from 'react-native';

import { activeEdit } from '@/actions/editor';
import { formatDbfs } from '@/audio/numberText';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { NORMALIZE_RANGE_DB, SILENCE_RANGE_DB } from '@/storage/schema';

import { RepairSlider } from './RepairSlider';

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

/** Sets a repair's level in dBFS. */
export function LevelSlider({ setting }: { setting: keyof typeof LEVELS }) {
  const editor = useEditor();
  const levelDb = useEditorState((state) => activeEdit(state).repair[setting]);
  const slider = LEVELS[setting];
  return (
    <View style={styles.slider}>
      <RepairSlider
        {...slider}
        value={levelDb}
        valueText={formatDbfs(levelDb, slider.step < 1 ? 1 : 0)}
        onChange={(value) => editor.setRepair({ [setting]: value })}
      />
    </View>
  );
}

const styles = StyleSheet.create({
  slider: { paddingHorizontal: 16, paddingTop: 10, marginBottom: -6 },
});
