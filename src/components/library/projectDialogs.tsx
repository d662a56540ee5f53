import { usePathname } from 'expo-router';
import { useStore } from 'zustand';

import { deleteProject, renameProject } from '@/actions/manage';
import { ConfirmDialog } from '@/components/shared/ConfirmDialog';
import { NameDialog } from '@/components/shared/NameDialog';
import { showErrorToast } from '@/components/shared/toast';
import { showLibrary } from '@/components/shell/navigation';
import { libraryStore } from '@/storage/library';

interface Props {
  projectId: string;
  visible: boolean;
  onClose: () => void;
}

/** Asks, deletes, and leaves any screen that was showing the project. */
export function DeleteProjectDialog({ projectId, visible, onClose }: Props) {
  const name = useStore(libraryStore, (library) => library.records[projectId]?.project.name);
  const isOpen = usePathname().includes(projectId);
  return (
    <ConfirmDialog
      visible={visible}
      title={name ? `Delete “${name}”?` : 'Delete this project?'}
      message="The app’s copy of the audio and its exports will be removed. Your original, and files saved to your folders, stay."
      confirmTitle="Delete"
      onConfirm={() => {
        if (isOpen) showLibrary();
        deleteProject(projectId).catch(showErrorToast);
      }}
      onClose={onClose}
    />
  );
}

export function RenameDialog({ projectId, ...dialog }: Props) {
  const name = useStore(libraryStore, ({ records }) => records[projectId]?.project.name ?? '');
  return (
    <NameDialog
      {...dialog}
      title="Rename project"
      currentName={name}
      onSave={(typed) => renameProject(projectId, typed)}
    />
  );
}
