import { createStore } from 'zustand/vanilla';

import { libraryStore } from '@/storage/library';

import { keepStored } from './persistence';
import { stateOnOpening, type EditorStore } from './state';

const stores = new Map<string, EditorStore>();

/** The one owner of a project's edits. It lasts while the app runs, so that Undo outlives the screen. */
export function editorStoreOf(projectId: string): EditorStore {
  const known = stores.get(projectId);
  if (known) return known;
  const store = createStore(() => stateOnOpening(libraryStore.getState().records[projectId]));
  stores.set(projectId, store);
  keepStored(store);
  const stopWatching = libraryStore.subscribe(({ records }) => {
    const source = records[projectId]?.source;
    if (!source) {
      stores.delete(projectId);
      stopWatching();
    } else if (source !== store.getState().source) store.setState({ source });
  });
  return store;
}
