import { createContext, useContext } from 'react';
import { StyleSheet } from 'react-native';
import { palettes } from '../constants/theme';

// A context, because useColorScheme would add a listener for every piece of text.
export const Palette = createContext(palettes.light);

export const useColors = () => useContext(Palette);

/** `const useStyles = themed((colors) => ({ ... }))` builds a style sheet once for light and once for dark. */
export function themed(describe) {
  const sheets = new Map();
  return function useStyles() {
    const colors = useColors();
    if (!sheets.has(colors)) sheets.set(colors, StyleSheet.create(describe(colors)));
    return sheets.get(colors);
  };
}

/** `styleFor(value)` gives a style for one of a few values, built on first use. The web draws inline styles slowly. */
export function stylesBy(describe) {
  const styles = new Map();
  return function styleFor(value) {
    if (!styles.has(value)) styles.set(value, StyleSheet.create({ style: describe(value) }).style);
    return styles.get(value);
  };
}

export const textIn = stylesBy((color) => ({ color }));
export const filledWith = stylesBy((backgroundColor) => ({ backgroundColor }));
