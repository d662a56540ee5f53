import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { backgroundStore } from '@/actions/sources';
import { ProgressBar } from '@/components/shared/ProgressBar';
import { showToast } from '@/components/shared/toast';
import { useEditorState } from '@/hooks/useEditor';

import { RULER_PT } from './rulerLayout';

/** A thin bar under the waveform, until all of it is drawn. */
export function IndexProgress() {
  const fraction = useEditorState((state) => state.analysis.indexProgress);
  const projectId = useEditorState((state) => state.projectId);
  const error = useStore(backgroundStore, ({ indexErrors }) => indexErrors[projectId]);
  useEffect(
    () => void (error && showToast(`The waveform stopped filling in. ${error}`, 6000)),
    [error],
  );
  if (fraction === 1) return null;
  return (
    <View style={styles.progress}>
      <ProgressBar fraction={fraction} label="Drawing the waveform" testID="index-progress" />
    </View>
  );
}

const styles = StyleSheet.create({
  progress: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: RULER_PT - 4,
    pointerEvents: 'none',
  },
});
