import { StyleSheet } from 'react-native';

import { Text } from '@/components/shared/Text';
import { useEditorState, useLiveState } from '@/hooks/useEditor';
import { framesPerPt } from '@/trim/viewport';

import { LABEL_PT, LABEL_TEXT, LABEL_TOP_PT, rulerLabels, rulerShift } from './rulerLayout';
import { INSET_PT, useLiveScene } from './scene';
import { Shifted } from './Shifted';

/** The times under the waveform. It fills its parent. */
export function Ruler() {
  const { scene, widthPt } = useLiveScene();
  const sampleRate = useEditorState((state) => state.source.sampleRate);
  const moving = useEditorState((state) => state.view.gesture === 'view');
  const view = useLiveState((state) => state.view.viewport);
  const axis = { view, widthPt, insetPt: INSET_PT };
  const shift = () => {
    'worklet';
    return rulerShift(axis, scene.get());
  };
  // Made anew, so that the new labels and their place are shown in the same frame.
  const key = `${view.startFrame} ${framesPerPt(axis)}`;
  return (
    <Shifted key={key} shift={shift} style={StyleSheet.absoluteFill}>
      {rulerLabels(axis, sampleRate, moving).map(({ label, left }) => (
        <Text
          key={label}
          {...LABEL_TEXT}
          maxFontSizeMultiplier={1.3}
          style={[styles.label, { left }]}
        >
          {label}
        </Text>
      ))}
    </Shifted>
  );
}

const styles = StyleSheet.create({
  label: { position: 'absolute', top: LABEL_TOP_PT, width: LABEL_PT, textAlign: 'center' },
});
