import { Navigator, useFocusEffect } from 'expo-router';
import { useCallback, useState } from 'react';
import { useStore } from 'zustand';

import { showLibrary } from '@/components/shell/navigation';
import { EditorContext, useOpenEditor } from '@/hooks/useEditor';
import { libraryStore } from '@/storage/library';

import { CannotOpen } from './CannotOpen';
import { EditorSheet } from './EditorSheet';

function ExistingProject({ projectId }: { projectId: string }) {
  const editor = useOpenEditor(projectId);
  return (
    editor && (
      <EditorContext value={editor}>
        {/* Outside the sheet, which empties itself when covered: a navigator that goes forgets its stage. */}
        <Navigator>
          <EditorSheet />
        </Navigator>
      </EditorContext>
    )
  );
}

export function EditorScreen({ projectId }: { projectId: string }) {
  const exists = useStore(libraryStore, ({ records }) => Object.hasOwn(records, projectId));
  const [existedOnOpening] = useState(exists);
  const deleted = existedOnOpening && !exists;
  useFocusEffect(useCallback(() => void (deleted && showLibrary()), [deleted]));

  if (exists) return <ExistingProject projectId={projectId} />;
  return deleted ? null : <CannotOpen message="It is not in this device's Library." />;
}
