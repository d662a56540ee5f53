import { leftoverClip } from '@/actions/editor';
import { deleteClip } from '@/components/editor/clips/clipMenu';
import { Notice } from '@/components/shared/Notice';
import { useEditor, useEditorState } from '@/hooks/useEditor';

/** Its chip may have scrolled away by now, and Export all would write the whole recording. */
export function LeftoverNotice() {
  const editor = useEditor();
  const clip = useEditorState(leftoverClip);
  if (!clip) return null;
  return (
    <Notice
      tone="info"
      message={`${clip.name} is still the whole file.`}
      action={{ title: 'Delete clip', onPress: () => deleteClip(editor, clip.id) }}
      testID="export-leftover"
    />
  );
}
