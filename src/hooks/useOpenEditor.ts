import { useEffect, useState } from 'react';

import { holdEditor, type Editor } from '@/actions/editor';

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
