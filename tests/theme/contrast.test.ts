import { palettes, tones, typeScale, type ColorName } from '@/theme';

// WCAG 2.2's relative luminance and contrast ratio.
function luminance(hex: string): number {
  const channel = (at: number): number => {
    const value = parseInt(hex.slice(at, at + 2), 16) / 255;
    return value <= 0.04045 ? value / 12.92 : ((value + 0.055) / 1.055) ** 2.4;
  };
  return 0.2126 * channel(1) + 0.7152 * channel(3) + 0.0722 * channel(5);
}

function contrast(a: string, b: string): number {
  const shades = [luminance(a) + 0.05, luminance(b) + 0.05];
  return Math.max(...shades) / Math.min(...shades);
}

type Pair = [ink: ColorName, ground: ColorName];
const onSurfaces = (ink: ColorName): Pair[] => (['page', 'card', 'tint'] as const).map((ground) => [ink, ground]);

const textPairs: Pair[] = [
  ...(['text', 'quiet', 'action', 'onError'] as const).flatMap(onSurfaces),
  ...Object.values(tones).map(({ ink, ground }): Pair => [ink, ground]),
  ['destructive', 'page'],
  ['destructive', 'card'],
  ['onHeader', 'header'],
  ['onAction', 'action'],
  ['onDestructive', 'destructive'],
];

test('the ratio agrees with known values', () => {
  expect(contrast('#000000', '#ffffff')).toBeCloseTo(21);
  expect(contrast('#767676', '#ffffff')).toBeCloseTo(4.54);
});

describe.each(Object.entries(palettes))('the %s theme', (_scheme, colors) => {
  test.each(textPairs)('%s text on %s has 7:1', (ink, ground) => {
    expect(contrast(colors[ink], colors[ground])).toBeGreaterThanOrEqual(7);
  });

  test.each(onSurfaces('outline'))('an %s on %s has 3:1', (ink, ground) => {
    expect(contrast(colors[ink], colors[ground])).toBeGreaterThanOrEqual(3);
  });
});

test('only the tab labels are under 15', () => {
  const small = Object.entries(typeScale).filter(([, { size }]) => size < 15);
  expect(small.map(([name]) => name)).toEqual(['tab', 'fixedTab']);
});
