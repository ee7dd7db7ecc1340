import type { ComponentProps, ReactElement, ReactNode } from 'react';
import { StyleSheet, Text as NativeText } from 'react-native';

import { useInk } from '@/hooks/use-theme';
import { useTypeStyle } from '@/hooks/use-type-style';
import { fonts, space, type ColorName, type TextVariant } from '@/theme';

type TextProps = ComponentProps<typeof NativeText> & {
  /** `title`, `heading` and `subheading` are headings to a screen reader. */
  variant?: TextVariant;
  color?: ColorName;
  center?: boolean;
};

const headingLevels: Partial<Record<TextVariant, number>> = { screenTitle: 1, title: 2, heading: 2, subheading: 3 };
const asHeading = (level?: number) => (level ? { role: 'heading' as const, 'aria-level': level } : undefined);

export function Text({ variant = 'body', color = 'text', center, style, ...rest }: TextProps): ReactElement {
  const ink = useInk(color);
  const { lines, maxFontSizeMultiplier } = useTypeStyle(variant);
  return (
    <NativeText
      {...asHeading(headingLevels[variant])}
      maxFontSizeMultiplier={maxFontSizeMultiplier}
      style={[styles.text, lines, ink, center && styles.center, style]}
      {...rest}
    />
  );
}

/** Bold words inside a `Text`. */
export function Bold({ children }: { children: ReactNode }): ReactElement {
  return <NativeText style={styles.bold}>{children}</NativeText>;
}

export function SectionTitle({ children }: { children: ReactNode }): ReactElement {
  return (
    <Text variant="label" color="quiet" style={styles.section} {...asHeading(2)}>
      {children}
    </Text>
  );
}

const styles = StyleSheet.create({
  // These let a word that is wider than its row break instead of pushing the row out.
  text: { flexShrink: 1, minWidth: 0, maxWidth: '100%' },
  center: { textAlign: 'center' },
  bold: { fontFamily: fonts.bold },
  section: { textTransform: 'uppercase', letterSpacing: 1, marginTop: space.close },
});
