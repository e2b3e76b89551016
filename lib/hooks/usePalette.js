import { memoize } from 'es-toolkit';
import { createContext, useContext } from 'react';
import { StyleSheet } from 'react-native';
import { PALETTES } from '../theme';

export const PaletteContext = createContext(PALETTES.light);

export const usePalette = () => useContext(PaletteContext);

/** Turns a function from palette to styles into a hook. Each palette's styles are built once. */
export function paletteStyles(describe) {
  const stylesFor = memoize((palette) => StyleSheet.create(describe(palette)));
  return function useStyles() {
    return stylesFor(usePalette());
  };
}
