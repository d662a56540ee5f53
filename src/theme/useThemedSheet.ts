import { StyleSheet } from 'react-native';

import type { Palette } from './palette';
import { usePalette } from './usePalette';

const sheets = new WeakMap<object, Map<Palette, unknown>>();

/** Styles for the current theme. `make` must be a module constant: it runs once for each theme. */
export function useThemedSheet<T extends StyleSheet.NamedStyles<T>>(
  make: (palette: Palette) => T,
): T {
  const palette = usePalette();
  return sheetFor(make, palette);
}

function sheetFor<T extends StyleSheet.NamedStyles<T>>(
  make: (palette: Palette) => T,
  palette: Palette,
): T {
  const byPalette = sheets.get(make) ?? new Map<Palette, unknown>();
  if (!byPalette.has(palette)) {
    sheets.set(make, byPalette.set(palette, StyleSheet.create(make(palette))));
  }
  return byPalette.get(palette) as T;
}
