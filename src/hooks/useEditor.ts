import {
  createContext,
  startTransition,
  use,
  useEffect,
  useReducer,
  useState,
  useSyncExternalStore,
} from 'react';

import {
  type Editor,
  type EditorState,
  type EditorStore,
  holdEditor,
  pendingEdge,
} from '@/actions/editor';

export const EditorContext = createContext<Editor | null>(null);

/** Keeps a project open for as long as the component lives. Null until then. */
export function useOpenEditor(projectId: string): Editor | null {
  const [editor, setEditor] = useState<Editor | null>(null);
  useEffect(() => {
    const opened = holdEditor(projectId);
    // eslint-disable-next-line react-hooks/set-state-in-effect -- it holds files, so render may not open it
    setEditor(opened.editor);
    return opened.release;
  }, [projectId]);
  return editor;
}

export function useEditor(): Editor {
  const editor = use(EditorContext);
  if (!editor) throw new Error('useEditor needs an open project around it');
  return editor;
}

/** Whether a change comes of a gesture, the snap that ends it, or playback: each has frames to keep. */
function isMotion(now: EditorState, before: EditorState): boolean {
  if (now.view.gesture || before.view.gesture || pendingEdge(before)) return true;
  return now.transport !== before.transport && (now.transport.playing || before.transport.playing);
}

/**
 * Renders again when the slice changes. For motion that is a transition, which gives way to the
 * next frame; Zustand's own hook cannot be interrupted.
 */
function useSlice<Slice>(store: EditorStore, selector: (state: EditorState) => Slice): Slice {
  const [, renderAgain] = useReducer((count) => count + 1, 0);
  function subscribe(checkNow: () => void) {
    let last = selector(store.getState());
    return store.subscribe((now, before) => {
      const slice = selector(now);
      if (Object.is(slice, last)) return;
      last = slice;
      if (isMotion(now, before)) startTransition(renderAgain);
      else checkNow();
    });
  }
  return useSyncExternalStore(subscribe, () => selector(store.getState()));
}

/** A slice of the state. While a finger moves on the waveform it waits, so a drag renders nothing. */
export const useEditorState = <Slice>(selector: (state: EditorState) => Slice) =>
  useSlice(useEditor().restingStore, selector);

/** A slice that cannot wait for a finger to rest. It should seldom change under one. */
export const useLiveState = <Slice>(selector: (state: EditorState) => Slice) =>
  useSlice(useEditor().store, selector);
