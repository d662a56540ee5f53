import { useEffect, useRef } from 'react';
import { View } from 'react-native';

import { isBusyElsewhere } from '@/actions/editor';
import { useEditor } from '@/hooks/useEditor';

import type { TouchGuardProps } from './TouchGuard';

/** Stops each touch and click. A change of `pointer-events` would restyle all that is inside. */
export function TouchGuard({ holdsWaveform = false, ...props }: TouchGuardProps) {
  const { store } = useEditor();
  const view = useRef<View & HTMLElement>(null);
  useEffect(() => {
    function refuse(event: Event) {
      if (!isBusyElsewhere(store.getState(), holdsWaveform)) return;
      event.stopPropagation();
      if (event.cancelable) event.preventDefault();
    }
    const listening = new AbortController();
    const options = { capture: true, passive: false, signal: listening.signal };
    for (const type of ['pointerdown', 'touchstart', 'click']) {
      view.current!.addEventListener(type, refuse, options);
    }
    return () => listening.abort();
  }, [holdsWaveform, store]);
  return <View ref={view} {...props} />;
}
