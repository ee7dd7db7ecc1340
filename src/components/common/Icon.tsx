import Ionicons from '@expo/vector-icons/Ionicons';
import { memo, type ReactElement } from 'react';

import { useAppearance } from '@/hooks/use-appearance';
import { useTheme } from '@/hooks/use-theme';
import type { ColorName } from '@/theme';

export type IconName = keyof typeof Ionicons.glyphMap;

interface IconProps {
  name: IconName;
  size?: number;
  color?: ColorName;
}

const LARGEST_SCALE = 1.5;

/** Always decoration: the control or the words beside it carry the meaning. */
export const Icon = memo(function Icon({ name, size = 22, color = 'text' }: IconProps): ReactElement {
  const { colors } = useTheme();
  const scale = Math.min(Math.max(useAppearance().fontScale, 1), LARGEST_SCALE);
  return <Ionicons name={name} size={Math.round(size * scale)} color={colors[color]} aria-hidden />;
});
