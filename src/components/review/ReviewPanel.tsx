import { useRef } from 'react';
import { StyleSheet, View, type ScrollView } from 'react-native';

import { ColorPicker } from '@/components/shared/ColorPicker';
import { Group } from '@/components/shared/Group';
import { LabelledSlider } from '@/components/shared/LabelledSlider';
import { PANEL_TOP_PT } from '@/components/shared/PanelScroll';
import { Segments } from '@/components/shared/Segments';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { INTENSITY_RANGE } from '@/storage/schema';

import { BandedPanel } from './BandedPanel';
import { CheckList } from './CheckList';
import { CheckStrip } from './CheckStrip';
import { PlayHint } from './PlayHint';
import { TEMPLATES } from './templates';
import { Visualizer } from './visualizer/Visualizer';

export function ReviewPanel() {
  const scroller = useRef<ScrollView>(null);
  const checksTop = useRef(0);
  const showChecks = () => scroller.current?.scrollTo({ y: checksTop.current - PANEL_TOP_PT });
  return (
    <BandedPanel band={<CheckStrip onPress={showChecks} testID="verdict" />} scrollRef={scroller}>
      <Preview />
      <View
        style={styles.checks}
        onLayout={({ nativeEvent }) => (checksTop.current = nativeEvent.layout.y)}
      >
        <CheckList />
      </View>
    </BandedPanel>
  );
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
  checks: { gap: 12 },
  preview: { gap: 8 },
  controls: { paddingHorizontal: 16, paddingTop: 4, gap: 4 },
  picture: { height: 140 },
});
