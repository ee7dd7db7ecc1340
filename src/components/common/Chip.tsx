import type { ReactElement } from 'react';
import { StyleSheet, View } from 'react-native';

import { useTheme } from '@/hooks/use-theme';
import { radius, space, tones, type Tone } from '@/theme';

import { Icon, type IconName } from './Icon';
import { Text } from './Text';

export interface ChipProps {
  label: string;
  icon: IconName;
  tone?: Tone;
}

/** A state, as a word and an icon. */
export function Chip({ label, icon, tone = 'neutral' }: ChipProps): ReactElement {
  const { colors } = useTheme();
  const { ground, ink } = tones[tone];
  return (
    <View style={[styles.chip, { backgroundColor: colors[ground] }]}>
      <Icon name={icon} size={16} color={ink} />
      <Text variant="label" color={ink}>
        {label}
      </Text>
    </View>
  );
}

const styles = StyleSheet.create({
  chip: {
    flexDirection: 'row',
    alignItems: 'center',
    alignSelf: 'flex-start',
    maxWidth: '100%',
    gap: space.tiny,
    paddingHorizontal: space.snug,
    paddingVertical: 6,
    borderRadius: radius.pill,
  },
});
