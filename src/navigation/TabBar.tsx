import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';

import { Icon, Text, Touchable } from '@/components/common';
import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { radius, size, space } from '@/theme';

import { type Tab, tabs } from './tabs';

const WIDTH_FOR_LABELS = 360;

interface TabButtonProps {
  tab: Tab;
  selected: boolean;
  onOpen: (name: string) => void;
}

const TabButton = memo(function TabButton({ tab, selected, onOpen }: TabButtonProps): ReactElement {
  const { name, label, icon } = tab;
  const styles = useStyles();
  const iconsOnly = useStacked(WIDTH_FOR_LABELS);
  const ink = selected ? 'action' : 'quiet';
  return (
    <Touchable
      role="tab"
      aria-label={label}
      aria-selected={selected}
      accessibilityShowsLargeContentViewer
      accessibilityLargeContentTitle={label}
      onPress={() => onOpen(name)}
      style={styles.tab}
    >
      <View style={[styles.square, selected && styles.selected]}>
        <Icon name={icon} size={24} color={ink} />
      </View>
      {!iconsOnly && (
        <Text variant="tab" color={ink}>
          {label}
        </Text>
      )}
    </Touchable>
  );
});

export function TabBar({ state, navigation, insets }: BottomTabBarProps): ReactElement {
  const styles = useStyles();
  return (
    <View style={[styles.bar, { paddingBottom: insets.bottom, paddingLeft: insets.left, paddingRight: insets.right }]}>
      <View role="tablist" aria-label="Main" style={styles.tabs}>
        {tabs.map((tab, index) => (
          <TabButton key={tab.name} tab={tab} selected={index === state.index} onOpen={navigation.navigate} />
        ))}
      </View>
    </View>
  );
}

const useStyles = themedStyles((colors) => ({
  bar: { borderTopWidth: 1, borderTopColor: colors.hairline, backgroundColor: colors.card },
  tabs: {
    flexDirection: 'row',
    alignSelf: 'center',
    width: '100%',
    maxWidth: size.content,
    paddingHorizontal: space.tiny,
  },
  tab: { flexGrow: 1, alignItems: 'center', gap: 2, paddingVertical: space.close },
  square: {
    alignItems: 'center',
    justifyContent: 'center',
    width: size.target,
    minHeight: 40,
    borderRadius: radius.field,
    borderWidth: 1.5,
    borderColor: 'transparent',
  },
  selected: { borderColor: colors.outline, backgroundColor: colors.tint },
}));
