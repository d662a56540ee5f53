import { useMemo, type RefObject } from 'react';
import { View, type ViewProps } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

import type { Worklet } from './scene';

/** A finger, from the surface's corner. */
export interface Touch {
  id: number;
  x: number;
  y: number;
}

/** The first two are given every finger that is down. */
export interface TouchHandlers {
  press: Worklet<(touches: Touch[]) => void>;
  move: Worklet<(touches: Touch[]) => void>;
  lift: Worklet<(lifted: Touch[]) => void>;
  cancel: Worklet<() => void>;
}

export interface TouchSurfaceProps extends ViewProps {
  ref: RefObject<View | null>;
  handlers: TouchHandlers;
}

/** A view whose touches are handled on the UI thread. */
export function TouchSurface({ handlers, ...props }: TouchSurfaceProps) {
  const gesture = useMemo(() => {
    const { press, move, lift, cancel } = handlers;
    return Gesture.Manual()
      .withTestId('touch-surface')
      .onTouchesDown((event, manager) => {
        'worklet';
        manager.activate();
        press(event.allTouches);
      })
      .onTouchesMove((event) => {
        'worklet';
        move(event.allTouches);
      })
      .onTouchesUp((event, manager) => {
        'worklet';
        lift(event.changedTouches);
        if (event.numberOfTouches === 0) manager.end();
      })
      .onTouchesCancelled(cancel)
      .onFinalize(cancel);
  }, [handlers]);
  return (
    <GestureDetector gesture={gesture}>
      <View collapsable={false} {...props} />
    </GestureDetector>
  );
}
