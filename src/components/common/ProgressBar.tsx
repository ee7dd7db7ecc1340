import type { ReactElement } from 'react';
import { View } from 'react-native';

import { themedStyles } from '@/hooks/use-theme';

interface ProgressBarProps {
  /** From 0 to 1. */
  value: number;
  /** The spoken name. */
  label: string;
}

export function ProgressBar({ value, label }: ProgressBarProps): ReactElement {
  const styles = useStyles();
  const percent = Math.round(Math.min(Math.max(value, 0), 1) * 100);
  return (
    <View
      accessible
      role="progressbar"
      aria-label={label}
      aria-valuemin={0}
      aria-valuemax={100}
      aria-valuenow={percent}
      style={styles.track}
    >
      <View style={[styles.fill, { width: `${percent}%` }]} />
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  track: { alignSelf: 'stretch', height: 10, borderRadius: 5, backgroundColor: colors.hairline },
  fill: { height: 10, borderRadius: 5, backgroundColor: colors.action },
}));
