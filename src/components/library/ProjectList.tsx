import { FlashList, type FlashListRef } from '@shopify/flash-list';
import { usePathname } from 'expo-router';
import { useCallback, useMemo, useRef, useState } from 'react';
import { StyleSheet, View } from 'react-native';
import { useStore } from 'zustand';

import type { MenuAnchor } from '@/components/shared/Menu';
import type { TitledContent } from '@/components/shared/TitledScreen';
import { useIsWide } from '@/hooks/useIsWide';
import { libraryStore } from '@/storage/library';
import type { ProjectRecord } from '@/storage/schema';

import { ProjectPrompt, type Prompt } from './ProjectPrompt';
import { ProjectRow } from './ProjectRow';
import { UnreadableRow } from './UnreadableRow';

/** A record, or the ID of one that could not be read. */
type Entry = ProjectRecord | string;

const lastChangedFirst = (a: ProjectRecord, b: ProjectRecord) =>
  a.project.updatedAt < b.project.updatedAt ? 1 : -1;

const idOf = (entry: Entry) => (typeof entry === 'string' ? entry : entry.project.id);

/** The list is unmounted under other screens in a browser, and when a tablet turns. */
const lastPlace = { firstVisibleIndex: 0, topId: '' };

function rememberPlace(firstVisibleIndex: number, topId: string) {
  Object.assign(lastPlace, { firstVisibleIndex, topId });
}

export function ProjectList({ largeTitle, onScroll }: TitledContent) {
  const records = useStore(libraryStore, (library) => library.records);
  const unreadableIds = useStore(libraryStore, (library) => library.unreadableIds);
  const entries = useMemo<Entry[]>(
    () => [...Object.values(records).sort(lastChangedFirst), ...unreadableIds],
    [records, unreadableIds],
  );
  const pathname = usePathname();
  const isWide = useIsWide();
  const [widthPt, setWidthPt] = useState(0);
  const [prompt, setPrompt] = useState<Prompt | null>(null);
  const showMenu = useCallback(
    (projectId: string, anchor: MenuAnchor) => setPrompt({ projectId, kind: 'menu', anchor }),
    [],
  );

  const list = useRef<FlashListRef<Entry>>(null);
  const topId = entries.length > 0 ? idOf(entries[0]) : '';
  // A project that was just imported or changed is at the top, so the list starts there.
  const returnToPlace = () => {
    const index = lastPlace.topId === topId ? lastPlace.firstVisibleIndex : 0;
    if (index > 0) void list.current?.scrollToIndex({ index, animated: false });
  };

  const renderEntry = ({ item }: { item: Entry }) =>
    typeof item === 'string' ? (
      <UnreadableRow onDelete={() => setPrompt({ projectId: item, kind: 'delete' })} />
    ) : (
      <ProjectRow
        record={item}
        widthPt={widthPt}
        isOpen={isWide && pathname.startsWith(`/project/${item.project.id}`)}
        onMenu={showMenu}
      />
    );

  return (
    <View style={styles.list} onLayout={(event) => setWidthPt(event.nativeEvent.layout.width)}>
      {widthPt > 0 && (
        <FlashList
          // Recycled rows would put a new project last in the keyboard's order.
          key={topId}
          ref={list}
          data={entries}
          keyExtractor={idOf}
          getItemType={(entry) => typeof entry}
          renderItem={renderEntry}
          ListHeaderComponent={largeTitle}
          maintainVisibleContentPosition={{ disabled: true }}
          keyboardShouldPersistTaps="handled"
          onLoad={returnToPlace}
          onScroll={(event) => {
            if (list.current) rememberPlace(list.current.getFirstVisibleIndex(), topId);
            onScroll(event);
          }}
        />
      )}
      {prompt && <ProjectPrompt prompt={prompt} onChange={setPrompt} />}
    </View>
  );
}

const styles = StyleSheet.create({ list: { flex: 1 } });
