export { COLOR_CHOICES, useChoiceColor, useChoiceColors } from './choices';
export { RADIUS, READING_WIDTH_PT, SHADOW, TOUCH_PT } from './metrics';
export type { Palette } from './palette';
export { useIsDark, usePalette } from './usePalette';
export { textStyles } from './textStyles';
export { useThemedSheet } from './useThemedSheet';
export { drawingHints } from './drawing';
export { MAX_TEXT_SCALE, useTextScale } from './useTextScale';
