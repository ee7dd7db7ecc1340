import { StyleSheet, type ImageStyle, type TextStyle, type ViewStyle } from 'react-native';

import { palettes, type ColorName, type Colors, type Scheme } from '@/theme';

import { useAppearance } from './use-appearance';

interface Theme {
  scheme: Scheme;
  colors: Colors;
}

export function useTheme(): Theme {
  const { scheme } = useAppearance();
  return { scheme, colors: palettes[scheme] };
}

const inks = new Map<string, TextStyle>();

/** A text colour from a style sheet, which a browser applies faster than a style made while drawing. */
export function useInk(name: ColorName): TextStyle {
  const color = useTheme().colors[name];
  const ink = inks.get(color) ?? StyleSheet.create({ ink: { color } }).ink;
  inks.set(color, ink);
  return ink;
}

/** Makes a file's `useStyles` hook. Each scheme's sheet is built once, when it is first needed. */
export function themedStyles<T extends Record<string, ViewStyle | TextStyle | ImageStyle>>(
  build: (colors: Colors) => T,
): () => T {
  const sheets: Partial<Record<Scheme, T>> = {};
  const sheetFor = (scheme: Scheme): T => (sheets[scheme] ??= StyleSheet.create(build(palettes[scheme])));
  return function useStyles() {
    return sheetFor(useTheme().scheme);
  };
}
