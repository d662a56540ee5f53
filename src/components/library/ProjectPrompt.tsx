import { useStore } from 'zustand';

import { latestExportWithFile } from '@/actions/export';
import { shareExport } from '@/actions/save';
import { Menu, type MenuAnchor } from '@/components/shared/Menu';
import { showErrorToast } from '@/components/shared/toast';
import { historyHref, openFromLibrary } from '@/components/shell/navigation';
import { libraryStore } from '@/storage/library';

import { DeleteProjectDialog, RenameDialog } from './projectDialogs';

export type Prompt = { projectId: string; kind: 'menu' | 'rename' | 'delete'; anchor?: MenuAnchor };

/** A project's menu, or the dialog that one of its items leads to. */
export function ProjectPrompt(props: { prompt: Prompt; onChange: (next: Prompt | null) => void }) {
  const { projectId, kind, anchor } = props.prompt;
  const ask = (next: Prompt['kind']) => () => props.onChange({ projectId, kind: next });
  const shown = { visible: true, onClose: () => props.onChange(null) };
  const exportId = useStore(
    libraryStore,
    ({ records }) => records[projectId] && latestExportWithFile(records[projectId])?.id,
  );
  const shareItem = (id: string) => ({
    title: 'Share latest export',
    icon: 'share' as const,
    onPress: () => void shareExport(projectId, id).catch(showErrorToast),
  });

  if (kind === 'rename') return <RenameDialog projectId={projectId} {...shown} />;
  if (kind === 'delete') return <DeleteProjectDialog projectId={projectId} {...shown} />;
  return (
    <Menu
      {...shown}
      anchor={anchor}
      items={[
        ...(exportId ? [shareItem(exportId)] : []),
        { title: 'Rename', icon: 'rename', onPress: ask('rename') },
        {
          title: 'Export history',
          icon: 'history',
          onPress: () => openFromLibrary(historyHref(projectId)),
        },
        { title: 'Delete', icon: 'trash', danger: true, onPress: ask('delete') },
      ]}
    />
  );
}
