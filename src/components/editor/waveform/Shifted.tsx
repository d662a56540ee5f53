import type { ViewProps } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';

import type { Shift, Worklet } from './scene';

export interface ShiftedProps extends ViewProps {
  /** Runs again when a shared value that it names has changed. */
  shift: Worklet<() => Shift>;
}

const FROM_LEFT = { transformOrigin: 'left' };

/** A view that is moved on the UI thread, without being drawn again. */
export function Shifted({ shift, style, ...props }: ShiftedProps) {
  return <Animated.View style={[style, FROM_LEFT, useAnimatedStyle(shift)]} {...props} />;
}
