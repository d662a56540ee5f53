import type { ComponentProps } from 'react';

import { activeClip, clipsOf, type Editor } from '@/actions/editor';
import type { Menu } from '@/components/shared/Menu';
import { NameDialog } from '@/components/shared/NameDialog';
import { showToast } from '@/components/shared/toast';
import { useEditor, useEditorState } from '@/hooks/useEditor';

type Items = ComponentProps<typeof Menu>['items'];

export function deleteClip(editor: Editor, clipId: string) {
  editor.deleteClip(clipId);
  showToast('Clip deleted. Undo brings it back.');
}

/** The active clip's actions. An only clip goes by its project's name, and cannot be deleted. */
export function useClipItems(onRename: (clipId: string) => void): Items {
  const editor = useEditor();
  const id = useEditorState((state) => activeClip(state).id);
  const hasSeveral = useEditorState((state) => clipsOf(state).length > 1);
  const always: Items = [
    {
      title: 'Split at the playhead',
      icon: 'split',
      onPress: () => editor.splitClip(),
      testID: 'clip-split',
    },
    {
      title: 'Duplicate clip',
      icon: 'duplicate',
      onPress: () => editor.duplicateClip(id),
      testID: 'clip-duplicate',
    },
  ];
  if (!hasSeveral) return always;
  return [
    ...always,
    { title: 'Rename clip', icon: 'rename', onPress: () => onRename(id), testID: 'clip-rename' },
    {
      title: 'Delete clip',
      icon: 'close',
      onPress: () => deleteClip(editor, id),
      testID: 'clip-delete',
    },
  ];
}

/** It shows while it is given a clip. */
export function RenameClipDialog({ clipId, onClose }: { clipId?: string; onClose: () => void }) {
  const editor = useEditor();
  const name = useEditorState(
    (state) => clipId && clipsOf(state).find(({ id }) => id === clipId)?.name,
  );
  return (
    <NameDialog
      visible={clipId !== undefined}
      title="Rename clip"
      currentName={name ?? ''}
      onSave={(typed) => editor.renameClip(clipId!, typed)}
      onClose={onClose}
    />
  );
}
