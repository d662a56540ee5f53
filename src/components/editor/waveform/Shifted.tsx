import type { ViewProps } from 'react-native';
import Animated, { useAnimatedStyle, type SharedValue } from 'react-native-reanimated';

export interface ShiftedProps extends ViewProps {
  byPt: Readonly<SharedValue<number>>;
  /** How many times wider it is drawn, from its left side. */
  stretch?: Readonly<SharedValue<number>>;
}

const FROM_LEFT = { transformOrigin: 'left' };

/** A view that is moved to the right on the UI thread, without being drawn again. */
export function Shifted({ byPt, stretch, style, ...props }: ShiftedProps) {
  const shift = useAnimatedStyle(() => ({
    transform: [{ translateX: byPt.get() }, { scaleX: stretch ? stretch.get() : 1 }],
  }));
  return <Animated.View style={[style, FROM_LEFT, shift]} {...props} />;
}
