import { useEffect, useRef } from 'react';
import type { View } from 'react-native';

/**
 * Chromium takes a quick drag for a fling even where nothing scrolls, and spends the next tap on
 * stopping it. Cancelling the moves is the only way to keep that tap. The gestures read pointer
 * events, so nothing else need hear of these.
 */
export function useDragSurface() {
  const surface = useRef<View>(null);
  useEffect(() => {
    const element = surface.current as unknown as HTMLElement;
    function cancel(event: TouchEvent) {
      if (!element.contains(event.target as Node)) return;
      if (event.cancelable) event.preventDefault();
      event.stopPropagation();
    }
    // React listens at the root, so only the window comes before it. That is left as the fingers
    // lift, since a listener there would make all scrolling wait for this thread.
    const listen = () => addEventListener('touchmove', cancel, { capture: true, passive: false });
    const leave = () => removeEventListener('touchmove', cancel, true);
    element.ontouchstart = listen;
    element.ontouchend = element.ontouchcancel = ({ touches }) => {
      if (![...touches].some(({ target }) => element.contains(target as Node))) leave();
    };
    return leave;
  }, []);
  return surface;
}
