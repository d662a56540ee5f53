import type { ReactNode } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { cancelExport, exportStore } from '@/actions/export';
import { cancelSave, saveStore } from '@/actions/save';
import { Button } from '@/components/shared/Button';
import { ProgressBar } from '@/components/shared/ProgressBar';
import { Text } from '@/components/shared/Text';
import { useEditorState } from '@/hooks/useEditor';

interface Props {
  work: 'Export' | 'Save';
  fraction: number;
  secondsLeft?: number | null;
  onCancel: () => void;
  children: ReactNode;
}

const timeText = (seconds: number) =>
  seconds < 90 ? `${Math.max(1, Math.ceil(seconds))} s` : `${Math.round(seconds / 60)} min`;

function Progress({ work, fraction, secondsLeft = null, onCancel, children }: Props) {
  const testName = work.toLowerCase();
  return (
    <View style={styles.row}>
      <Button title="Cancel" onPress={onCancel} testID={`${testName}-cancel`} />
      <View style={styles.progress}>
        <View style={styles.captions}>
          <Text variant="pill" style={styles.phase}>
            {children}
          </Text>
          <Text variant="caption" color="secondaryText">
            {secondsLeft === null
              ? `${Math.floor(fraction * 100)}%`
              : `${timeText(secondsLeft)} left`}
          </Text>
        </View>
        <ProgressBar
          fraction={fraction}
          label={`${work} progress`}
          testID={`${testName}-progress`}
        />
      </View>
    </View>
  );
}

export function ExportProgress({ projectId }: { projectId: string }) {
  const running = useStore(exportStore, (state) => state.running);
  const indexProgress = useEditorState((state) => state.analysis.indexProgress);
  if (!running) return null;
  const { phase, clipNumber, clipCount } = running;
  const ours = running.projectId === projectId;
  const awaitsIndex = ours && phase === 'measuring' && indexProgress < 1;
  return (
    <Progress
      work="Export"
      fraction={awaitsIndex ? indexProgress : running.fraction}
      secondsLeft={running.secondsLeft}
      onCancel={cancelExport}
    >
      {!ours ? (
        'Exporting another project'
      ) : awaitsIndex ? (
        'Measuring the level'
      ) : (
        <>
          {clipCount > 1 ? `Clip ${clipNumber} of ${clipCount}: ` : 'Export '}
          <Text variant="pill" testID="export-status">
            {phase === 'verifying' ? 'verifying' : 'rendering'}
          </Text>
        </>
      )}
    </Progress>
  );
}

export function SaveProgress() {
  const running = useStore(saveStore, (state) => state.running);
  if (!running) return null;
  return (
    <Progress work="Save" fraction={running.fraction} onCancel={cancelSave}>
      {running.fileCount > 1 ? `Saving ${running.fileNumber} of ${running.fileCount}` : 'Saving'}
    </Progress>
  );
}

const styles = StyleSheet.create({
  row: { flexDirection: 'row', alignItems: 'center', gap: 12 },
  progress: { flex: 1, gap: 6 },
  captions: { flexDirection: 'row', flexWrap: 'wrap', columnGap: 8 },
  phase: { flexGrow: 1 },
});
