import { FlashList } from '@shopify/flash-list';
import { useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { deleteExport } from '@/actions/manage';
import { stageHref } from '@/components/editor/stages';
import { Button } from '@/components/shared/Button';
import { ConfirmDialog } from '@/components/shared/ConfirmDialog';
import { exportName } from '@/components/shared/format';
import { Message } from '@/components/shared/Message';
import { RoundButton } from '@/components/shared/RoundButton';
import { TitledScreen } from '@/components/shared/TitledScreen';
import { showErrorToast } from '@/components/shared/toast';
import { goBack, openFromLibrary } from '@/components/shell/navigation';
import { UnknownRouteScreen } from '@/components/shell/UnknownRouteScreen';
import { libraryStore } from '@/storage/library';
import type { ExportRecord } from '@/storage/schema';
import { READING_WIDTH_PT } from '@/theme';

import { ExportRow } from './ExportRow';

export function HistoryScreen({ projectId }: { projectId: string }) {
  const insets = useSafeAreaInsets();
  const record = useStore(libraryStore, ({ records }) =>
    Object.hasOwn(records, projectId) ? records[projectId] : null,
  );
  const [expandedId, setExpandedId] = useState<string | null>(null);
  const [doomed, setDoomed] = useState<ExportRecord | null>(null);
  if (!record) return <UnknownRouteScreen />;

  return (
    <TitledScreen
      title="Export history"
      subtitle={record.project.name}
      ground="canvas"
      leading={<RoundButton icon="back" label="Back" onPress={goBack} />}
    >
      {({ largeTitle, onScroll }) => (
        <View style={styles.column}>
          {record.exports.length === 0 ? (
            <>
              {largeTitle}
              <Message
                title="No exports yet"
                message="Each file you export is kept here, ready to save or share again."
              >
                <Button
                  kind="primary"
                  title="Go to Export"
                  onPress={() => openFromLibrary(stageHref(projectId, 'export'))}
                />
              </Message>
            </>
          ) : (
            <FlashList
              data={[...record.exports].reverse()}
              keyExtractor={(made) => made.id}
              renderItem={({ item }) => (
                <ExportRow
                  record={record}
                  made={item}
                  expanded={item.id === expandedId}
                  onToggle={() => setExpandedId(item.id === expandedId ? null : item.id)}
                  onDelete={() => setDoomed(item)}
                />
              )}
              ListHeaderComponent={largeTitle}
              contentContainerStyle={{ paddingBottom: insets.bottom + 24 }}
              maintainVisibleContentPosition={{ disabled: true }}
              onScroll={onScroll}
            />
          )}
          {doomed && (
            <ConfirmDialog
              visible
              title={`Delete “${exportName(doomed)}”?`}
              message="The app’s copy will be removed. A copy saved to one of your folders stays."
              confirmTitle="Delete"
              onConfirm={() => deleteExport(projectId, doomed.id).catch(showErrorToast)}
              onClose={() => setDoomed(null)}
            />
          )}
        </View>
      )}
    </TitledScreen>
  );
}

const styles = StyleSheet.create({
  column: { flex: 1, width: '100%', maxWidth: READING_WIDTH_PT, alignSelf: 'center' },
});
