import type { ReactElement } from 'react';
import { View, type ViewProps } from 'react-native';

import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { radius, space } from '@/theme';

/** Its children are spaced 12 apart. */
export function Tile({ style, ...rest }: ViewProps): ReactElement {
  const styles = useStyles();
  const stacked = useStacked();
  return <View style={[styles.card, stacked && styles.tight, style]} {...rest} />;
}

const useStyles = themedStyles((colors) => ({
  card: {
    gap: space.snug,
    padding: space.roomy,
    borderRadius: radius.card,
    borderWidth: 1,
    borderColor: colors.hairline,
    backgroundColor: colors.card,
    boxShadow: `0 4px 12px ${colors.shadow}`,
  },
  tight: { paddingHorizontal: space.close },
}));
