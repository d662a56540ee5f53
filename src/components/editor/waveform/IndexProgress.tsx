import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { backgroundStore } from '@/actions/sources';
import { ProgressBar } from '@/components/shared/ProgressBar';
import { showToast } from '@/components/shared/toast';
import { useEditorState } from '@/hooks/useEditor';

import { BandNote } from './BandNote';
import { RULER_PT } from './rulerLayout';

/** A shorter recording is drawn before a note could be read. */
const EXPLAINED_FROM_MS = 5 * 60_000;

/** A thin bar under the waveform, until all of it is drawn. */
export function IndexProgress() {
  const fraction = useEditorState((state) => state.analysis.indexProgress);
  const projectId = useEditorState((state) => state.projectId);
  const explains = useEditorState(
    ({ source, view }) => source.durationMs >= EXPLAINED_FROM_MS && view.stage === 'prepare',
  );
  const error = useStore(backgroundStore, ({ indexErrors }) => indexErrors[projectId]);
  useEffect(
    () => void (error && showToast(`The waveform stopped filling in. ${error}`, 6000)),
    [error],
  );
  if (fraction === 1) return null;
  return (
    <View style={styles.progress}>
      {explains && (
        <BandNote style={styles.note}>Still drawing. You can play and trim now.</BandNote>
      )}
      <ProgressBar fraction={fraction} label="Drawing the waveform" testID="index-progress" />
    </View>
  );
}

const styles = StyleSheet.create({
  note: { alignSelf: 'center', marginBottom: 9 },
  progress: {
    position: 'absolute',
    left: 0,
    right: 0,
    bottom: RULER_PT - 4,
    pointerEvents: 'none',
  },
});
