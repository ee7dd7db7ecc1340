export const space = { tiny: 4, close: 8, snug: 12, roomy: 16, wide: 24, vast: 48 } as const;

/** `pill` is half of the tallest one-line button, so a label that wraps keeps clear of the corners. */
export const radius = { field: 14, row: 16, card: 24, sheet: 28, pill: 28 } as const;

export const size = { target: 48, largeTarget: 56, accentBar: 4, content: 640 } as const;
