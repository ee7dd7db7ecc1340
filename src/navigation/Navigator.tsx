import { createBottomTabNavigator } from '@react-navigation/bottom-tabs';
import { DarkTheme, DefaultTheme, NavigationContainer, useIsFocused } from '@react-navigation/native';
import { createNativeStackNavigator } from '@react-navigation/native-stack';
import { startTransition, useEffect, useMemo, useState, type ReactElement, type ReactNode } from 'react';
import { Platform, StyleSheet, View } from 'react-native';

import { useTheme } from '@/hooks/use-theme';
import { chartsScreens } from '@/screens/charts/routes';
import { checksScreens } from '@/screens/checks/routes';
import { diaryScreens } from '@/screens/diary/routes';
import { medicationsScreens } from '@/screens/medications/routes';
import { reportScreens } from '@/screens/report/routes';
import type { LazyScreen, StackParams, TabParams } from '@/screens/route-types';
import { scanScreens } from '@/screens/scan/routes';
import { settingsScreens } from '@/screens/settings/routes';
import { todayScreens } from '@/screens/today/routes';

import { ErrorBoundary } from './ErrorBoundary';
import { navigationRef } from './show-today';
import { TabBar } from './TabBar';
import { tabs } from './tabs';

const Stack = createNativeStackNavigator<StackParams>();
const Tab = createBottomTabNavigator<TabParams>();

// The type makes it an error to declare a route and give it no screen.
const stackScreens: Record<keyof StackParams, LazyScreen> = {
  Tabs: () => Tabs,
  ...todayScreens,
  ...medicationsScreens,
  ...scanScreens,
  ...diaryScreens,
  ...chartsScreens,
  ...checksScreens,
  ...reportScreens,
  ...settingsScreens,
};
const stackNames = Object.keys(stackScreens) as (keyof StackParams)[];

/** A browser keeps the other tabs in the page, where the Tab key would still reach them. */
function WhileFocused({ children }: { children: ReactNode }): ReactElement {
  return <View style={useIsFocused() ? styles.shown : styles.hidden}>{children}</View>;
}

/** A fault in one tab must not take Today with it. */
function tabLayout({ children }: { children: ReactNode }): ReactElement {
  const screen = <ErrorBoundary>{children}</ErrorBoundary>;
  return Platform.OS === 'web' ? <WhileFocused>{screen}</WhileFocused> : screen;
}

const DRAW_AHEAD_AFTER_MS = 500;

function Tabs(): ReactElement {
  // Once Today is up, the slower tabs are drawn out of sight. As a transition, that gives way to any tap.
  const [drawAhead, setDrawAhead] = useState(false);
  useEffect(() => {
    const timer = setTimeout(() => startTransition(() => setDrawAhead(true)), DRAW_AHEAD_AFTER_MS);
    return () => clearTimeout(timer);
  }, []);
  return (
    <Tab.Navigator
      tabBar={(props) => <TabBar {...props} />}
      screenOptions={{ headerShown: false }}
      screenLayout={tabLayout}
    >
      {tabs.map(({ name, screen, drawnAhead }) => (
        <Tab.Screen key={name} name={name} getComponent={screen} options={{ lazy: !(drawAhead && drawnAhead) }} />
      ))}
    </Tab.Navigator>
  );
}

/** `children` stand above every screen, and may navigate. */
export function Navigator({ children }: { children?: ReactNode }): ReactElement {
  const { scheme, colors } = useTheme();
  const theme = useMemo(() => {
    const base = scheme === 'dark' ? DarkTheme : DefaultTheme;
    return { ...base, colors: { ...base.colors, background: colors.page } };
  }, [scheme, colors]);
  return (
    <NavigationContainer ref={navigationRef} theme={theme} documentTitle={{ enabled: false }}>
      {children}
      <Stack.Navigator initialRouteName="Tabs" screenOptions={{ headerShown: false }}>
        {stackNames.map((name) => (
          <Stack.Screen key={name} name={name} getComponent={stackScreens[name]} />
        ))}
      </Stack.Navigator>
    </NavigationContainer>
  );
}

const styles = StyleSheet.create({ shown: { flex: 1 }, hidden: { display: 'none' } });
