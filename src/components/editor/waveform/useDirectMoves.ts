import type { RefObject } from 'react';
import type { View } from 'react-native';

/** A finger on the waveform. It has the lowest id that was free when it came down. */
export interface Touch {
  id: number;
  x: number;
  y: number;
}

/** On a phone, Gesture Handler already brings moves straight to the UI thread. */
export function useDirectMoves(
  _surface: RefObject<View | null>,
  _onMove: (touches: Touch[]) => void,
): void {}
