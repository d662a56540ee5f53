import { StyleSheet } from 'react-native';

/** Styles for drawings that differ between a phone and a browser. */
export const drawingHints = {
  fillsParent: StyleSheet.absoluteFill,
  steadyBounds: {},
  /** Time runs this way in every language. */
  leftToRight: { direction: 'ltr' } as const,
};

/** A phone falls back to its own font for the scripts that the bundled one lacks. */
export const FONT_FALLBACK = '';
