export type Scheme = 'light' | 'dark';

const light = {
  page: '#f0f6fb',
  card: '#ffffff',
  tint: '#e8f3fa',
  text: '#0d2336',
  quiet: '#35526a',
  header: '#1f5678',
  onHeader: '#ffffff',
  action: '#1f5678',
  onAction: '#ffffff',
  destructive: '#991b1b',
  onDestructive: '#ffffff',
  outline: '#5b83a0',
  hairline: '#c5dcea',
  info: '#e0f2fe',
  onInfo: '#0c4a6e',
  success: '#dcfce7',
  onSuccess: '#14532d',
  notice: '#fef3c7',
  onNotice: '#78350f',
  error: '#fee2e2',
  onError: '#7f1d1d',
  // The accent is too pale to be text or to stand behind it.
  accent: '#2d9cdb',
  scrim: 'rgba(8, 23, 34, 0.6)',
  shadow: 'rgba(31, 86, 120, 0.1)',
};

export type Colors = typeof light;
export type ColorName = keyof Colors;

const dark: Colors = {
  page: '#081722',
  card: '#10293c',
  tint: '#17364d',
  text: '#eaf4fb',
  quiet: '#b4cddd',
  header: '#143b55',
  onHeader: '#ffffff',
  action: '#8fd0f5',
  onAction: '#081722',
  destructive: '#fca5a5',
  onDestructive: '#081722',
  outline: '#6f97b3',
  hairline: '#27485f',
  info: '#0d3450',
  onInfo: '#bae6fd',
  success: '#12351f',
  onSuccess: '#bbf7d0',
  notice: '#3d2a08',
  onNotice: '#fde68a',
  error: '#451616',
  onError: '#fecaca',
  accent: light.accent,
  scrim: 'rgba(0, 0, 0, 0.7)',
  shadow: 'rgba(0, 0, 0, 0.25)',
};

export const palettes: Record<Scheme, Colors> = { light, dark };

/** The ground and ink of each kind of chip and banner. */
export const tones = {
  neutral: { ground: 'tint', ink: 'quiet' },
  info: { ground: 'info', ink: 'onInfo' },
  success: { ground: 'success', ink: 'onSuccess' },
  notice: { ground: 'notice', ink: 'onNotice' },
  error: { ground: 'error', ink: 'onError' },
} as const satisfies Record<string, { ground: ColorName; ink: ColorName }>;

export type Tone = keyof typeof tones;
