import { StyleSheet, useColorScheme } from 'react-native';

import { darkPalette, lightPalette, type Palette } from './palette';

export const useIsDark = () => useColorScheme() === 'dark';

export const usePalette = (): Palette => (useIsDark() ? darkPalette : lightPalette);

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
