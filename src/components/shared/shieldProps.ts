import { StyleSheet, type ViewProps } from 'react-native';

/** Android's limit for a double tap. It is over before anyone can aim at what has just appeared. */
export const SECOND_TAP_WITHIN_MS = 300;

/** A phone's layers each count points from their own corner, so the shield fills its layer. */
export const shieldProps = (_point: { x: number; y: number }): ViewProps => ({
  // On Android, the waveform's gestures pass through a view that has no background.
  style: [StyleSheet.absoluteFill, { zIndex: 2, backgroundColor: '#00000001' }],
  collapsable: false,
  onStartShouldSetResponder: () => true,
});
