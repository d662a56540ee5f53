import { useFocusEffect, useNavigation } from 'expo-router';
import { useCallback } from 'react';

import { clipsOf, type EditorState } from '@/actions/editor';
import { exportStanding, exportStore } from '@/actions/export';
import { isBeingDeleted } from '@/actions/manage';
import { showToast } from '@/components/shared/toast';
import { useEditor } from '@/hooks/useEditor';
import { libraryStore } from '@/storage/library';

const NOTICE_MS = 4000;

function tellOfUnexported(state: EditorState) {
  const record = libraryStore.getState().records[state.projectId];
  if (!record || isBeingDeleted(state.projectId)) return;
  if (exportStore.getState().running?.projectId === state.projectId)
    return showToast('Still exporting. Keep the app open.', NOTICE_MS);
  const clips = clipsOf(state);
  const count = clips.filter((clip) => exportStanding(record, clip) === 'never').length;
  if (count === 0) return;
  const subject = clips.length === 1 ? 'This clip' : `${count} of ${clips.length} clips`;
  showToast(
    `${subject} ${count === 1 ? 'is' : 'are'} not exported yet. Your edits are kept.`,
    NOTICE_MS,
  );
}

/** Done could be taken for "save a file", so closing the editor says which clips have none. */
export function useUnexportedNotice() {
  const { store } = useEditor();
  const navigation = useNavigation();
  useFocusEffect(
    useCallback(
      () => navigation.addListener('beforeRemove', () => tellOfUnexported(store.getState())),
      [navigation, store],
    ),
  );
}
