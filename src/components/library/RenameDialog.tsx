import { useStore } from 'zustand';

import { renameProject } from '@/actions/manage';
import { NameDialog } from '@/components/shared/NameDialog';
import { libraryStore } from '@/storage/library';

interface Props {
  projectId: string;
  visible: boolean;
  onClose: () => void;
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
