import { router } from 'expo-router';
import { useEffect } from 'react';
import { useStore } from 'zustand';

import { importStore } from '@/actions/import';
import { showLibrary } from '@/components/shell/navigation';

/** Opens the modal once a file has been picked, so a cancelled picker changes nothing on screen. */
export function useOpenImportScreen(): void {
  const underway = useStore(importStore, ({ phase }) => phase !== 'idle' && phase !== 'failed');
  useEffect(() => {
    if (underway) router.navigate('/import');
  }, [underway]);

  // A file from another app can come over any screen, and the Library is what shows a failure.
  const failure = useStore(importStore, (state) => (state.phase === 'failed' ? state : null));
  useEffect(() => {
    if (failure) showLibrary();
  }, [failure]);
}
