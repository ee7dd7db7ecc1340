import { size } from '@/theme';

import { useAppearance } from './use-appearance';

/** True when the window, measured in normal-size text, is too narrow for things to stand side by side. */
export function useStacked(neededWidth = 300): boolean {
  const { windowWidth, fontScale } = useAppearance();
  return Math.min(windowWidth, size.content) / fontScale < neededWidth;
}
