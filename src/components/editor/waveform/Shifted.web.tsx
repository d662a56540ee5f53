import { useCallback, useLayoutEffect, useRef } from 'react';
import { View } from 'react-native';
import { useAnimatedReaction } from 'react-native-reanimated';

import type { Shift } from './scene';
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
export function Shifted({ shift, ...props }: ShiftedProps) {
  const view = useRef<View & HTMLElement>(null);
  const shown = useRef('');
  const show = useCallback(({ transform: [{ translateX }, { scaleX }] }: Shift) => {
    const matrix = `matrix3d(${scaleX},0,0,0,0,1,0,0,0,0,1,0,${translateX},0,0,1)`;
    if (view.current && matrix !== shown.current) view.current.style.transform = matrix;
    shown.current = matrix;
  }, []);
  useLayoutEffect(() => show(shift()), [show, shift]);
  useLayoutEffect(() => makeLayer(view.current!), []);
  useAnimatedReaction(shift, show);
  return <View ref={view} {...props} />;
}
