import { ScrollView, StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import { currentReport } from '@/actions/editor';
import { exportAndSave, type ExportOutlook, exportStore } from '@/actions/export';
import { saveStore } from '@/actions/save';
import { MIX_CANCELS_MESSAGE } from '@/audio/export/obstacles';
import { Button, ButtonRow } from '@/components/shared/Button';
import { Notice } from '@/components/shared/Notice';
import { showErrorToast, showToast } from '@/components/shared/toast';
import { useEditor, useEditorState } from '@/hooks/useEditor';
import { hasFile } from '@/storage/records';
import type { ProjectRecord } from '@/storage/schema';
import { useThemedSheet, type Palette } from '@/theme';

import { ExportProgress, SaveProgress } from './ExportProgress';
import { announceSaved, DeliveryProblem } from './SaveActions';
import { mainButtonTitle, unseenOutcomeText } from './wording';

const start = (...order: Parameters<typeof exportAndSave>): void =>
  void exportAndSave(...order).then(({ savedCount, unseen }) => {
    if (unseen.length > 0) showToast(unseenOutcomeText(unseen));
    announceSaved(savedCount);
  }, showErrorToast);

/** The foot of the Export stage: what stands in the way, and the buttons or the progress. */
export function ExportBar({ record, outlook }: { record: ProjectRecord; outlook: ExportOutlook }) {
  const styles = useThemedSheet(makeStyles);
  const editor = useEditor();
  const exporting = useStore(exportStore, ({ running }) => running !== null);
  const saving = useStore(saveStore, ({ running }) => running !== null);
  const mixCancels = useEditorState((state) => Boolean(currentReport(state)?.mixCancels));
  const awaitsLevel = useEditorState(
    (state) => !currentReport(state) && state.analysis.indexProgress < 1,
  );
  const { obstacles, options, result, answered } = outlook;
  const isExported = result !== null && hasFile(result);

  if (exporting || saving) {
    return (
      <View style={[styles.bar, styles.buttons]}>
        {exporting ? <ExportProgress projectId={record.project.id} /> : <SaveProgress />}
      </View>
    );
  }
  return (
    <View style={styles.bar}>
      <ScrollView nestedScrollEnabled keyboardShouldPersistTaps="handled">
        <DeliveryProblem record={record} exports={record.exports} />
        {answered && result?.status === 'failed' && (
          <Notice
            tone="error"
            message={`The last export failed: ${result.failureReason}`}
            testID="obstacle-failed"
          />
        )}
        {mixCancels && (
          <Notice
            tone="warning"
            message={MIX_CANCELS_MESSAGE}
            action={{
              title: 'Keep channels',
              onPress: () => editor.setRepair({ toMono: false }),
              testID: 'obstacle-fix-mixCancels',
            }}
            testID="obstacle-mixCancels"
          />
        )}
        {/* A result already says what was done about them, or why it failed. */}
        {!answered &&
          obstacles.map(({ id, message }) => (
            <Notice key={id} tone="warning" message={message} testID={`obstacle-${id}`} />
          ))}
        {awaitsLevel && !result && options.format !== 'original' && (
          <Notice
            tone="info"
            message="Still measuring. If the sound is too loud, Export lowers it first."
          />
        )}
      </ScrollView>
      <View style={styles.buttons}>
        <ButtonRow>
          {record.clips.length > 1 && (
            <Button
              title={`Export all ${record.clips.length}`}
              onPress={() => start(editor, 'all')}
              testID="export-all"
            />
          )}
          <Button
            kind={isExported ? 'plain' : 'primary'}
            title={mainButtonTitle(outlook)}
            onPress={() => start(editor, 'active', outlook.fix)}
            testID="export-run"
          />
        </ButtonRow>
      </View>
    </View>
  );
}

const makeStyles = (palette: Palette) =>
  StyleSheet.create({
    bar: {
      maxHeight: '55%',
      borderTopWidth: StyleSheet.hairlineWidth,
      borderTopColor: palette.hairline,
      backgroundColor: palette.card,
    },
    buttons: { paddingHorizontal: 16, paddingVertical: 6 },
  });
