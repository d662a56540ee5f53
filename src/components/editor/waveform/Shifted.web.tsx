import { useCallback, useLayoutEffect, useRef } from 'react';
import { View } from 'react-native';
import { useAnimatedReaction } from 'react-native-reanimated';

import type { ShiftedProps } from './Shifted';

/** A layer of its own, which the browser moves without painting the page again. */
const LAYER = { willChange: 'transform', transformOrigin: 'left' };

/** Sets the one property. An animated style would be compiled anew on every frame. */
export function Shifted({ byPt, stretch, ...props }: ShiftedProps) {
  const view = useRef<View & HTMLElement>(null);
  const shift = useCallback(() => {
    const transform = `matrix(${stretch ? stretch.get() : 1},0,0,1,${byPt.get()},0)`;
    if (view.current) view.current.style.transform = transform;
  }, [byPt, stretch]);
  useLayoutEffect(() => {
    Object.assign(view.current!.style, LAYER);
    shift();
  }, [shift]);
  useAnimatedReaction(() => [byPt.get(), stretch?.get()], shift, [byPt, stretch]);
  return <View ref={view} {...props} />;
}
