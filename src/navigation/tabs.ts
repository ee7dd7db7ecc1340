import type { IconName } from '@/components/common';
import { chartsTab } from '@/screens/charts/routes';
import { checksTab } from '@/screens/checks/routes';
import { diaryTab } from '@/screens/diary/routes';
import { medicationsTab } from '@/screens/medications/routes';
import type { LazyScreen, TabParams } from '@/screens/route-types';
import { settingsTab } from '@/screens/settings/routes';
import { todayTab } from '@/screens/today/routes';

export interface Tab {
  name: keyof TabParams;
  label: string;
  icon: IconName;
  screen: LazyScreen;
  drawnAhead?: true;
}

export const tabs: Tab[] = [
  { name: 'Today', label: 'Today', icon: 'today-outline', screen: todayTab },
  { name: 'Medications', label: 'Medications', icon: 'water-outline', screen: medicationsTab },
  { name: 'Diary', label: 'Diary', icon: 'book-outline', screen: diaryTab, drawnAhead: true },
  { name: 'Charts', label: 'Charts', icon: 'stats-chart-outline', screen: chartsTab, drawnAhead: true },
  { name: 'Checks', label: 'Home checks', icon: 'eye-outline', screen: checksTab },
  { name: 'Settings', label: 'Settings', icon: 'settings-outline', screen: settingsTab },
];
