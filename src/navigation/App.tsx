import * as SplashScreen from 'expo-splash-screen';
import { StatusBar } from 'expo-status-bar';
import { setBackgroundColorAsync } from 'expo-system-ui';
import { useEffect, type ReactElement } from 'react';
import { initialWindowMetrics, SafeAreaProvider } from 'react-native-safe-area-context';

import { ClosedSheetShield, EmptyMessage, LoadError, Screen, Text } from '@/components/common';
import { appWindow } from '@/device/app-window';
import { useReminderLifecycle } from '@/hooks/use-reminder-lifecycle';
import { ServicesContext } from '@/hooks/use-services';
import { useTheme } from '@/hooks/use-theme';
import { messageOf } from '@/models/refusal';
import { ReminderAlert } from '@/screens/today/ReminderAlert';
import { useThemeStore } from '@/store/theme-store';

import { AppearanceProvider } from './AppearanceProvider';
import { ErrorBoundary } from './ErrorBoundary';
import { Navigator } from './Navigator';
import { showToday } from './show-today';
import { useStartUp } from './use-start-up';

const APP_NAME = 'Eye Drop Health Tracker';

void SplashScreen.preventAutoHideAsync();

function SystemChrome(): ReactElement {
  const choice = useThemeStore((state) => state.choice);
  const { page } = useTheme().colors;
  useEffect(() => appWindow.setScheme(choice), [choice]);
  useEffect(() => void setBackgroundColorAsync(page), [page]);
  // The header band behind the status bar is dark blue in both themes.
  return <StatusBar style="light" />;
}

/** Loaded only when shown, so that an everyday start does not run the restore's code. */
function Onboarding(): ReactElement {
  // eslint-disable-next-line @typescript-eslint/no-require-imports
  const { FirstStartScreen } = require('@/screens/onboarding/FirstStartScreen');
  return <FirstStartScreen />;
}

function Main(): ReactElement {
  useReminderLifecycle(showToday);
  // The boundary is below the hook, so that reminders keep working when a screen has failed.
  return (
    <ErrorBoundary>
      <Navigator>
        <ReminderAlert />
      </Navigator>
    </ErrorBoundary>
  );
}

function Content({ startUp }: { startUp: ReturnType<typeof useStartUp> }): ReactElement | null {
  const starting = startUp.stage === 'starting';
  useEffect(() => {
    if (!starting) SplashScreen.hide();
  }, [starting]);

  switch (startUp.stage) {
    case 'starting':
      return null;
    case 'other-window':
      return (
        <Screen title={APP_NAME}>
          <EmptyMessage
            icon="copy-outline"
            title="Already open in another tab"
            message="Your records can be open in one tab at a time. Use the other tab, or close it to carry on here."
          />
        </Screen>
      );
    case 'failed':
      return (
        <Screen title={APP_NAME}>
          <LoadError message="Your records could not be opened." onRetry={startUp.retry} />
          <Text variant="strong">Until the app opens, do not rely on it to remind you of your doses.</Text>
          <Text>Nothing has been erased. Check that this device has free space, then try again.</Text>
          <Text variant="small" color="quiet">
            {messageOf(startUp.error)}
          </Text>
        </Screen>
      );
    case 'ready':
      return (
        <ServicesContext value={startUp.services}>{startUp.onboarded ? <Main /> : <Onboarding />}</ServicesContext>
      );
  }
}

export function App(): ReactElement {
  // Above the safe area, which draws its children only once it has been measured.
  const startUp = useStartUp();
  return (
    <SafeAreaProvider initialMetrics={initialWindowMetrics}>
      <AppearanceProvider>
        <SystemChrome />
        <ErrorBoundary>
          <Content startUp={startUp} />
        </ErrorBoundary>
        <ClosedSheetShield />
      </AppearanceProvider>
    </SafeAreaProvider>
  );
}
