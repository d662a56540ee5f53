import { usePathname } from 'expo-router';
import { useEffect } from 'react';
import { create } from 'zustand';

import { RoundButton } from '@/components/shared/RoundButton';
import { useIsWide } from '@/hooks/useIsWide';

const useFolded = create(() => false);

/** A tablet's editor can fold the Library away. It is back once nothing else is open. */
export function useShowsLibraryColumn(): boolean {
  const isHome = usePathname() === '/';
  const folded = useFolded();
  useEffect(() => {
    if (isHome) useFolded.setState(false);
  }, [isHome]);
  return useIsWide() && (isHome || !folded);
}

export function LibraryColumnButton() {
  const folded = useFolded();
  return (
    <RoundButton
      icon="sidebar"
      label={folded ? 'Show the Library' : 'Hide the Library'}
      onPress={() => useFolded.setState(!folded)}
      testID="sidebar-toggle"
    />
  );
}
