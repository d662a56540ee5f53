import { type TextStyle, useWindowDimensions } from 'react-native';

import type { FONT_FILES } from './fontFiles';
import { FONT_FALLBACK } from './platformStyles';

const face = (font: keyof typeof FONT_FILES, fontSize: number, letterSpacing = 0) =>
  ({
    fontFamily: font + FONT_FALLBACK,
    fontSize,
    letterSpacing,
    fontVariant: ['tabular-nums'],
  }) satisfies TextStyle;

export const textStyles = {
  largeTitle: face('Inter-Bold', 34, -0.8),
  heading: face('Inter-Bold', 20, -0.4),
  title: face('Inter-Medium', 17, -0.3),
  body: face('Inter-Regular', 16, -0.2),
  subtitle: face('Inter-Regular', 14, -0.1),
  caption: face('Inter-Regular', 13, -0.05),
  pill: face('Inter-Medium', 13, -0.05),
  toolLabel: face('Inter-Medium', 11),
  finePrint: face('Inter-Regular', 11, -0.3),
  clock: face('Inter-Light', 36, -0.5),
};

/** Text follows the system's size up to this many times its own. */
export const MAX_TEXT_SCALE = 2;

/** How much larger than usual text is drawn, for whatever has to make room for it. */
export const useTextScale = (maxScale = MAX_TEXT_SCALE): number =>
  Math.min(maxScale, useWindowDimensions().fontScale);
