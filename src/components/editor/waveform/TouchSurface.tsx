import { useMemo, type RefObject } from 'react';
import { View, type ViewProps } from 'react-native';
import { Gesture, GestureDetector } from 'react-native-gesture-handler';

/** A finger, from the surface's corner. */
export interface Touch {
  id: number;
  x: number;
  y: number;
}

/** Worklets. The first two are given every finger that is down. */
export interface TouchHandlers {
  press(touches: Touch[]): void;
  move(touches: Touch[]): void;
  lift(lifted: Touch[]): void;
  cancel(): void;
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
