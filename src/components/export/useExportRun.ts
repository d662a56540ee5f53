import { useEffect, useRef, useState } from 'react';

import { exportClip } from '@/actions/export';
import { canChooseFolder } from '@/actions/save';
import { showErrorToast, showToast } from '@/components/shared/toast';
import { useEditor } from '@/hooks/useEditor';
import { libraryStore } from '@/storage/library';

import { clipFileName } from './clipName';
import { chooseFolder } from './delivery';
import { chooseOptions, currentOptions } from './draft';

/** The Export button's whole act: settle the cut, render, verify, then ask for a folder. */
export function useExportRun(projectId: string) {
  const editor = useEditor();
  const [started, setStarted] = useState(false);
  const onScreen = useRef(true);
  useEffect(() => {
    onScreen.current = true;
    return () => {
      onScreen.current = false;
    };
  }, []);

  const run = async () => {
    const options = currentOptions(projectId);
    // Pinned, or the form would take on this export's cleaned-up name and rate.
    chooseOptions(projectId, options);
    setStarted(true);
    try {
      await editor.flush();
      const exports = libraryStore.getState().records[projectId]?.exports ?? [];
      const fileName = clipFileName(options, editor.store.getState().cut, exports);
      const made = await exportClip(projectId, { ...options, fileName });
      if (!made) return;
      if (!onScreen.current) showToast(`Export ${made.status}: ${made.fileName}`);
      else if (made.status === 'verified' && canChooseFolder) void chooseFolder(made);
    } catch (error) {
      showErrorToast(error);
    } finally {
      setStarted(false);
    }
  };

  return { started, run };
}
