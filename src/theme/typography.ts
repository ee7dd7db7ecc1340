export const fonts = { regular: 'AtkinsonHyperlegibleNext-Regular', bold: 'AtkinsonHyperlegibleNext-Bold' } as const;

/**
 * `largest` is the size at which a style stops growing. Reading text triples; text that is already big
 * grows less, as the systems' own titles do, so that its words still fit on a narrow phone.
 */
export const typeScale = {
  display: { size: 64, largest: 88, leading: 1.15, bold: true },
  screenTitle: { size: 26, largest: 48, leading: 1.2, bold: true },
  title: { size: 26, largest: 56, leading: 1.2, bold: true },
  heading: { size: 22, largest: 54, leading: 1.25, bold: true },
  subheading: { size: 18, largest: 54, leading: 1.3, bold: true },
  lead: { size: 22, largest: 54, leading: 1.3, bold: false },
  body: { size: 18, largest: 54, leading: 1.35, bold: false },
  strong: { size: 18, largest: 54, leading: 1.3, bold: true },
  small: { size: 16, largest: 48, leading: 1.35, bold: false },
  label: { size: 15, largest: 45, leading: 1.3, bold: true },
  tab: { size: 12, largest: 16, leading: 1.3, bold: true },
  fixedTab: { size: 12, largest: 12, leading: 1.3, bold: true },
} as const;

export type TextVariant = keyof typeof typeScale;
