import type { BottomTabBarProps } from '@react-navigation/bottom-tabs';
import { memo, type ReactElement } from 'react';
import { View } from 'react-native';

import { Icon, Text, Touchable } from '@/components/common';
import { useAppearance } from '@/hooks/use-appearance';
import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { radius, size, space } from '@/theme';

import { type Tab, tabs } from './tabs';

const WIDTH_FOR_LABELS = 360;

interface TabButtonProps {
  tab: Tab;
  routeKey: string;
  selected: boolean;
  navigation: BottomTabBarProps['navigation'];
}

const TabButton = memo(function TabButton({ tab, routeKey, selected, navigation }: TabButtonProps): ReactElement {
  const { name, label, icon } = tab;
  const styles = useStyles();
  const iconsOnly = useAppearance().windowWidth < WIDTH_FOR_LABELS;
  const noRoomToGrow = useStacked(WIDTH_FOR_LABELS);
  const ink = selected ? 'action' : 'quiet';
  const open = (): void => {
    navigation.emit({ type: 'tabPress', target: routeKey, canPreventDefault: true });
    if (!selected) navigation.navigate(name);
  };
  return (
    <Touchable
      role="tab"
      aria-label={label}
      aria-selected={selected}
      accessibilityShowsLargeContentViewer
      accessibilityLargeContentTitle={label}
      onPress={open}
      style={styles.tab}
    >
      <View style={[styles.square, selected && styles.selected]}>
        <Icon name={icon} size={24} color={ink} />
      </View>
      {!iconsOnly && (
        <Text variant={noRoomToGrow ? 'fixedTab' : 'tab'} color={ink}>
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
          <TabButton
            key={tab.name}
            tab={tab}
            routeKey={state.routes[index]!.key}
            selected={index === state.index}
            navigation={navigation}
          />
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
