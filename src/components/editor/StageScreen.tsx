import { useLayoutEffect, type ReactNode } from 'react';

import { activeEdit, isCuttingOut, type Editor, type Stage } from '@/actions/editor';
import { showToast } from '@/components/shared/toast';
import { useEditor } from '@/hooks/useEditor';

/** A red frame that was left open gets its answer here, and the user is told which. */
function enterStage(editor: Editor, stage: Stage) {
  const before = editor.store.getState();
  editor.setStage(stage);
  const now = editor.store.getState();
  if (isCuttingOut(before) === isCuttingOut(now)) return;
  const wasDropped = activeEdit(now).removed === activeEdit(before).removed;
  showToast(wasDropped ? 'Nothing new was cut out.' : 'The red part was cut out.');
}

/** A stage's route: tells the editor which stage is on screen. */
export function StageScreen({ stage, children }: { stage: Stage; children?: ReactNode }) {
  const editor = useEditor();
  useLayoutEffect(() => enterStage(editor, stage), [editor, stage]);
  return children;
}
