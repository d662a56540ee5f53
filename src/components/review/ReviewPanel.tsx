import { useState } from 'react';
import { StyleSheet, View } from 'react-native';

import type { CheckName } from '@/audio/checks';
import { ColorPicker } from '@/components/shared/ColorPicker';
import { Group } from '@/components/shared/Group';
import { LabelledSlider } from '@/components/shared/LabelledSlider';
import { Segments } from '@/components/shared/Segments';
import { Text } from '@/components/shared/Text';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { INTENSITY_RANGE } from '@/storage/schema';

import { BandedPanel, useReveal } from './BandedPanel';
import { CheckList } from './CheckList';
import { CheckStrip } from './CheckStrip';
import { PlayHint } from './PlayHint';
import { TEMPLATES } from './templates';
import { Visualizer } from './visualizer/Visualizer';

type Rows = Map<CheckName, View | null>;

export function ReviewPanel() {
  const [rows] = useState<Rows>(() => new Map());
  return (
    <BandedPanel band={<Verdicts rows={rows} />}>
      <Preview />
      <CheckList onRow={(check, row) => void rows.set(check, row)} />
    </BandedPanel>
  );
}

function Verdicts({ rows }: { rows: Rows }) {
  const reveal = useReveal();
  return <CheckStrip onPress={(check) => reveal(rows.get(check) ?? null)} testID="verdict" />;
}

function Preview() {
  const editor = useEditor();
  const { template, theme, intensity } = useEditorState((state) => state.review);
  const setIntensity = (value: number) => editor.setReview({ intensity: value });
  return (
    <View style={styles.preview}>
      <Segments
        label="Visualization"
        options={TEMPLATES.map((option) => ({ ...option, testID: `template-${option.value}` }))}
        value={template}
        onChange={(value) => editor.setReview({ template: value })}
      />
      <Group>
        <View style={styles.picture}>
          <Visualizer template={template} theme={theme} intensity={intensity} />
          <PlayHint />
        </View>
        <View style={styles.controls}>
          <Text aria-hidden variant="subtitle">
            Colour theme
          </Text>
          <ColorPicker
            label="Colour theme"
            value={theme}
            onChange={(value) => editor.setReview({ theme: value })}
          />
          <LabelledSlider
            label="Intensity"
            valueText={`${intensity.toFixed(1)}×`}
            value={intensity}
            {...INTENSITY_RANGE}
            step={0.1}
            onChange={setIntensity}
            testID="intensity-slider"
          />
        </View>
      </Group>
    </View>
  );
}

const styles = StyleSheet.create({
  preview: { gap: 8 },
  controls: { paddingHorizontal: 16, paddingTop: 10, gap: 4 },
  picture: { height: 140 },
});
