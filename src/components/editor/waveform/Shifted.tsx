import type { ViewProps } from 'react-native';
import Animated, { useAnimatedStyle } from 'react-native-reanimated';

import type { Shift } from './scene';

export interface ShiftedProps extends ViewProps {
  /** A worklet. It runs again when a shared value that it names has changed. */
  shift: () => Shift;
}

const FROM_LEFT = { transformOrigin: 'left' };

/** A view that is moved on the UI thread, without being drawn again. */
export function Shifted({ shift, style, ...props }: ShiftedProps) {
  return <Animated.View style={[style, FROM_LEFT, useAnimatedStyle(shift)]} {...props} />;
}
