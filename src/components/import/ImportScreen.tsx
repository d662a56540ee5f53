import { useEffect } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { cancelImport, dismissImport, importStore, resolveDuplicate } from '@/actions/import';
import { stageHref } from '@/components/editor/stages';
import { Button } from '@/components/shared/Button';
import { DialogBox } from '@/components/shared/Dialog';
import { ProgressBar } from '@/components/shared/ProgressBar';
import { Text } from '@/components/shared/Text';
import { goBack, openFromLibrary, showLibrary } from '@/components/shell/navigation';
import { libraryStore } from '@/storage/library';

import { TrackQuestion } from './TrackQuestion';

const STEPS = {
  fetching: 'Getting the file',
  copying: 'Copying',
  reading: 'Reading the audio',
  comparing: 'Comparing with your projects',
};

/** However the modal is left, Back included, no import goes on unseen. */
function endImport() {
  const { phase } = importStore.getState();
  if (phase === 'done') dismissImport();
  else if (phase !== 'idle' && phase !== 'failed') cancelImport();
}

export function ImportScreen() {
  const state = useStore(importStore);
  const projectId = state.phase === 'done' ? state.projectId : null;
  const isOver = state.phase === 'idle' || state.phase === 'failed' || state.phase === 'done';

  useEffect(() => endImport, []);
  useEffect(() => {
    if (!isOver) return;
    const record = projectId && libraryStore.getState().records[projectId];
    if (record) openFromLibrary(stageHref(record.project.id, 'prepare'));
    else if (importStore.getState().phase === 'failed') showLibrary();
    else goBack();
  }, [isOver, projectId]);

  if (isOver) return null;
  return (
    <View role="dialog" aria-modal aria-label="Import" style={styles.screen}>
      {state.phase === 'duplicate' ? (
        <DuplicateQuestion fileName={state.fileName} projectId={state.existingProjectId} />
      ) : state.phase === 'track' ? (
        <TrackQuestion fileName={state.fileName} choice={state.choice} />
      ) : (
        <DialogBox title="Importing" message={state.fileName}>
          <View style={styles.stack}>
            <ProgressBar fraction={state.fraction} label="Import" testID="import-progress" />
            <View style={styles.captions}>
              <Text variant="caption" color="secondaryText" style={styles.step}>
                {STEPS[state.phase]}
              </Text>
              <Text variant="caption" color="secondaryText">
                {Math.round(state.fraction * 100)}%
              </Text>
            </View>
          </View>
          <Button title="Cancel" onPress={cancelImport} testID="import-cancel" />
        </DialogBox>
      )}
    </View>
  );
}

function DuplicateQuestion({ fileName, projectId }: { fileName: string; projectId: string }) {
  const name = useStore(libraryStore, (library) => library.records[projectId]?.project.name);
  return (
    <DialogBox
      title="Already in your Library"
      message={`${fileName} is the same file as the one in “${name}”.`}
    >
      <View style={styles.stack}>
        <Button
          kind="primary"
          title="Open existing project"
          onPress={() => void resolveDuplicate('open')}
        />
        <Button title="Import again" onPress={() => void resolveDuplicate('again')} />
        <Button title="Cancel" onPress={cancelImport} testID="import-cancel" />
      </View>
    </DialogBox>
  );
}

const styles = StyleSheet.create({
  screen: { flex: 1 },
  stack: { gap: 8 },
  captions: { flexDirection: 'row', gap: 8 },
  step: { flex: 1 },
});
