import { useEffect, useState } from 'react';

import { createEditor, type Editor } from '@/actions/editor';
import { libraryStore } from '@/storage/library';

/** Keeps a project open for as long as the component lives. Null until then. */
export function useOpenEditor(projectId: string): Editor | null {
  const [editor, setEditor] = useState<Editor | null>(null);
  useEffect(() => {
    const opened = createEditor(libraryStore.getState().records[projectId]);
    // eslint-disable-next-line react-hooks/set-state-in-effect -- it holds files, so render may not open it
    setEditor(opened);
    return opened.close;
  }, [projectId]);
  return editor;
}
