import { router } from 'expo-router';
import { useState } from 'react';

import { clipsOf } from '@/actions/editor';
import { DeleteProjectDialog, RenameDialog } from '@/components/library/projectDialogs';
import { Menu } from '@/components/shared/Menu';
import { useAnchoredMenu } from '@/components/shared/menuOpening';
import { RoundButton } from '@/components/shared/RoundButton';
import { historyHref } from '@/components/shell/navigation';
import { useEditorState } from '@/hooks/useEditor';

import { RenameClipDialog, useClipItems } from './clips/clipMenu';
import { SplitAtPauses } from './pauses/SplitAtPauses';

/** What can be done to the active clip, then to the project. */
export function EditorMenu() {
  const projectId = useEditorState((state) => state.projectId);
  const hasSeveral = useEditorState((state) => clipsOf(state).length > 1);
  const { openAtPress, menuProps } = useAnchoredMenu();
  const [dialog, setDialog] = useState<'split' | 'rename' | 'delete'>();
  const [renamedId, setRenamedId] = useState<string>();
  const clipItems = useClipItems(setRenamedId);
  const onClose = () => setDialog(undefined);

  return (
    <>
      <RoundButton icon="more" label="Project actions" onPress={openAtPress} testID="editor-menu" />
      <Menu
        {...menuProps}
        items={[
          {
            title: 'Split at pauses',
            icon: 'review',
            onPress: () => setDialog('split'),
            testID: 'split-at-pauses',
          },
          ...clipItems,
          {
            title: 'Export history',
            icon: 'history',
            onPress: () => router.push(historyHref(projectId)),
          },
          {
            title: hasSeveral ? 'Rename project' : 'Rename',
            icon: 'rename',
            onPress: () => setDialog('rename'),
          },
          {
            title: hasSeveral ? 'Delete project' : 'Delete',
            icon: 'trash',
            danger: true,
            onPress: () => setDialog('delete'),
          },
        ]}
      />
      <SplitAtPauses visible={dialog === 'split'} onClose={onClose} />
      <RenameClipDialog clipId={renamedId} onClose={() => setRenamedId(undefined)} />
      <RenameDialog projectId={projectId} visible={dialog === 'rename'} onClose={onClose} />
      <DeleteProjectDialog projectId={projectId} visible={dialog === 'delete'} onClose={onClose} />
    </>
  );
}
