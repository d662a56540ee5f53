import { useCallback, useLayoutEffect, useRef } from 'react';
import { View } from 'react-native';
import { useAnimatedReaction } from 'react-native-reanimated';

import type { ShiftedProps } from './Shifted';

/**
 * Gives an element a layer that the browser moves without painting. Chromium still regroups all the
 * page's layers on each move, unless the transform has an animation. This one never starts.
 */
function makeLayer(element: HTMLElement) {
  Object.assign(element.style, { willChange: 'transform', transformOrigin: 'left' });
  const animation = element.animate({ transform: ['none', 'none'] }, { delay: 1, duration: 1 });
  animation.pause();
  return () => animation.cancel();
}

/** Sets the one property. An animated style would be compiled anew on every frame. */
export function Shifted({ byPt, stretch, ...props }: ShiftedProps) {
  const view = useRef<View & HTMLElement>(null);
  const shift = useCallback(() => {
    const transform = `matrix(${stretch ? stretch.get() : 1},0,0,1,${byPt.get()},0)`;
    if (view.current) view.current.style.transform = transform;
  }, [byPt, stretch]);
  useLayoutEffect(shift, [shift]);
  useLayoutEffect(() => makeLayer(view.current!), []);
  useAnimatedReaction(() => [byPt.get(), stretch?.get()], shift, [byPt, stretch]);
  return <View ref={view} {...props} />;
}
