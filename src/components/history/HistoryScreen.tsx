import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { useEffect, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useSafeAreaInsets } from 'react-native-safe-area-context';
import { useStore } from 'zustand';

import { deleteExport } from '@/actions/manage';
import { stageHref } from '@/components/editor/stages';
import { listedName } from '@/components/export/wording';
import { Button } from '@/components/shared/Button';
import { ConfirmDialog } from '@/components/shared/ConfirmDialog';
import { Message } from '@/components/shared/Message';
import { RoundButton } from '@/components/shared/RoundButton';
import { Text } from '@/components/shared/Text';
import { TitledScreen } from '@/components/shared/TitledScreen';
import { showErrorToast } from '@/components/shared/toast';
import { goBack, openFromLibrary } from '@/components/shell/navigation';
import { UnknownRouteScreen } from '@/components/shell/UnknownRouteScreen';
import { libraryStore } from '@/storage/library';
import type { ExportRecord } from '@/storage/schema';
import { READING_WIDTH_PT } from '@/theme';

import { historyEntries, type HistoryEntry } from './entries';
import { ExportRow } from './ExportRow';

export function HistoryScreen({ projectId }: { projectId: string }) {
  const insets = useSafeAreaInsets();
  const record = useStore(libraryStore, ({ records }) =>
    Object.hasOwn(records, projectId) ? records[projectId] : null,
  );
  const list = useRef<FlashListRef<HistoryEntry>>(null);
  const [expanded, setExpanded] = useState<{ key: string; index: number } | null>(null);
  // The first row's buttons are in view as it is.
  useEffect(() => {
    if (expanded?.index)
      void list.current?.scrollToIndex({ index: expanded.index, animated: true });
  }, [expanded]);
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
              ref={list}
              data={historyEntries(record)}
              keyExtractor={({ key }) => key}
              getItemType={(entry) => ('heading' in entry ? 'heading' : 'export')}
              renderItem={({ item, index }) =>
                'heading' in item ? (
                  <Text
                    role="heading"
                    variant="heading"
                    style={styles.heading}
                    testID="history-clip"
                  >
                    {item.heading}
                  </Text>
                ) : (
                  <ExportRow
                    record={record}
                    exported={item.exported}
                    expanded={item.key === expanded?.key}
                    onToggle={() =>
                      setExpanded(item.key === expanded?.key ? null : { key: item.key, index })
                    }
                    onDelete={() => setDoomed(item.exported)}
                  />
                )
              }
              ListHeaderComponent={largeTitle}
              contentContainerStyle={{ paddingBottom: insets.bottom + 24 }}
              maintainVisibleContentPosition={{ disabled: true }}
              onScroll={onScroll}
            />
          )}
          {doomed && (
            <ConfirmDialog
              visible
              title={`Delete “${listedName(record, doomed)}”?`}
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
  heading: { paddingHorizontal: 20, paddingTop: 12, paddingBottom: 8 },
});
