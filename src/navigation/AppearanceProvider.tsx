import { type ReactElement, type ReactNode, useMemo } from 'react';
import { useColorScheme, useWindowDimensions } from 'react-native';

import { AppearanceContext } from '@/hooks/use-appearance';
import { useSystemFontScale } from '@/hooks/use-system-font-scale';
import { useThemeStore } from '@/store/theme-store';

export function AppearanceProvider({ children }: { children: ReactNode }): ReactElement {
  const system = useColorScheme() === 'dark' ? 'dark' : 'light';
  const choice = useThemeStore((state) => state.choice);
  const scheme = choice === 'system' ? system : choice;
  const fontScale = useSystemFontScale();
  const windowWidth = useWindowDimensions().width;
  const appearance = useMemo(() => ({ scheme, fontScale, windowWidth }), [scheme, fontScale, windowWidth]);
  return <AppearanceContext value={appearance}>{children}</AppearanceContext>;
}
