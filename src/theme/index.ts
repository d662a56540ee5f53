export { COLOR_CHOICES, useChoiceColor, useChoiceColors } from './choices';
export { RADIUS, READING_WIDTH_PT, SHADOW, TOUCH_PT } from './metrics';
export type { Palette } from './palette';
export { drawingHints } from './platformStyles';
export { useIsDark, usePalette, useThemedSheet } from './usePalette';
export { MAX_TEXT_SCALE, textStyles, useTextScale } from './textStyles';
