import { Platform, StyleSheet, type TextStyle } from 'react-native';

import { fonts, typeScale, type TextVariant } from '@/theme';

import { useAppearance } from './use-appearance';

interface TypeStyle {
  font: { fontFamily: string; fontSize: number };
  /** The font, with its line height. */
  lines: TextStyle;
  maxFontSizeMultiplier: number;
}

const built = new Map<string, TypeStyle>();

function buildTypeStyle(variant: TextVariant, scale: number): TypeStyle {
  const { size, largest, leading, bold } = typeScale[variant];
  const fontSize = Math.min(size * scale, largest);
  const font = { fontFamily: bold ? fonts.bold : fonts.regular, fontSize };
  const { lines } = StyleSheet.create({ lines: { ...font, lineHeight: Math.round(fontSize * leading) } });
  return { font, lines, maxFontSizeMultiplier: largest / size };
}

/** A phone enlarges text by itself, up to `maxFontSizeMultiplier`. A browser leaves pixel sizes alone, so there we do it. */
export function useTypeStyle(variant: TextVariant): TypeStyle {
  const { fontScale } = useAppearance();
  const scale = Platform.OS === 'web' ? Math.max(fontScale, 1) : 1;
  const key = `${variant} ${scale}`;
  const style = built.get(key) ?? buildTypeStyle(variant, scale);
  built.set(key, style);
  return style;
}
