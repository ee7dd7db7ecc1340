import Ionicons from '@expo/vector-icons/Ionicons';
import { loadAsync } from 'expo-font';
import { useEffect, useState } from 'react';

import { appWindow } from '@/device/app-window';
import { systemClock } from '@/device/clock';
import { readAhead } from '@/hooks/use-live';
import { openServices } from '@/runtime/services';
import { todayTab } from '@/screens/today/routes';
import type { Services } from '@/services/context';
import { readSettings } from '@/services/settings';
import { readDoseLog } from '@/services/settle';
import { useThemeStore } from '@/store/theme-store';
import { fonts } from '@/theme';

type StartUp =
  | { stage: 'starting' }
  | { stage: 'other-window' }
  | { stage: 'failed'; error: unknown }
  | { stage: 'ready'; services: Services; onboarded: boolean };

/** A font that fails to load leaves the system's in its place, which must not keep anyone from their doses. */
function loadFonts(): Promise<unknown> {
  return loadAsync({
    ...Ionicons.font,
    [fonts.regular]: require('@expo-google-fonts/atkinson-hyperlegible-next/400Regular/AtkinsonHyperlegibleNext_400Regular.ttf'),
    [fonts.bold]: require('@expo-google-fonts/atkinson-hyperlegible-next/700Bold/AtkinsonHyperlegibleNext_700Bold.ttf'),
  }).catch(console.warn);
}

function warmUp(): void {
  todayTab();
  systemClock.read();
  systemClock.region();
}

/** Opens the database while the fonts load, then follows the settings that decide what the root shows. */
export function useStartUp(): StartUp & { retry: () => void } {
  const [state, setState] = useState<StartUp>({ stage: 'starting' });
  const [attempt, setAttempt] = useState(0);

  useEffect(() => {
    let mounted = true;
    let stopWatching: (() => void) | undefined;
    const fontsLoaded = loadFonts();
    const show = (next: StartUp): void => void fontsLoaded.then(() => mounted && setState(next));

    async function start(): Promise<void> {
      await appWindow.claim(() => show({ stage: 'other-window' }));
      // Today's code and the region's data load while SQLite starts on its own thread.
      const [services] = await Promise.all([openServices(), fontsLoaded.then(warmUp)]);
      let onboarded: boolean | undefined;
      const follow = async (): Promise<void> => {
        const { theme, onboardedAt } = await readSettings(services);
        useThemeStore.setState({ choice: theme });
        // Most writes are doses, and must not draw the whole app again.
        if (onboarded === (onboardedAt !== null)) return;
        onboarded = onboardedAt !== null;
        if (onboarded) await readAhead(services, readDoseLog);
        show({ stage: 'ready', services, onboarded });
      };
      await follow();
      // After a later read fails the open screen stays, with its typing, and reports its own errors.
      if (mounted) stopWatching = services.db.onChange(() => void follow().catch(console.warn));
    }

    start().catch((error: unknown) => show({ stage: 'failed', error }));
    return () => {
      mounted = false;
      stopWatching?.();
    };
  }, [attempt]);

  return { ...state, retry: () => appWindow.restart(() => setAttempt(attempt + 1)) };
}
