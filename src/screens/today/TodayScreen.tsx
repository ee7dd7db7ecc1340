import { useNavigation } from '@react-navigation/native';
import { memo, type ReactElement } from 'react';
import { Platform } from 'react-native';

import { EmptyMessage, LoadError, Loading, Notice, Screen, Text } from '@/components/common';
import { ReminderAccessNotice } from '@/components/ReminderAccessNotice';
import { useDoseLog } from '@/hooks/use-dose-log';
import { useFormat } from '@/hooks/use-format';
import { useToday } from '@/hooks/use-today';
import type { DoseLog } from '@/models/dose-log';
import { isOpen } from '@/models/slots';
import { useReminderTrouble } from '@/store/reminder-trouble';

import { TodayDoses } from './TodayDoses';
import { WeatherCard } from './WeatherCard';

function isEmpty({ courses, slots, moment }: DoseLog): boolean {
  return (
    courses.every((course) => course.archived) &&
    !slots.some((slot) => isOpen(slot) || slot.date === moment.date || slot.actedDate === moment.date)
  );
}

/** Apart from the screen, so that a logged dose does not draw the frame again. */
const Doses = memo(function Doses(): ReactElement {
  const navigation = useNavigation();
  const { data: log, error, retry } = useDoseLog();
  return (
    <>
      {error && <LoadError message={error} onRetry={retry} />}
      {!log && !error && <Loading />}
      {log && !isEmpty(log) && <TodayDoses log={log} />}
      {log && isEmpty(log) && (
        <EmptyMessage
          icon="water-outline"
          title={
            log.courses.some((course) => course.deletedAt === null) ? 'No active medications' : 'No medications yet'
          }
          message="Add a drop or a supplement once, and you will be reminded of each dose."
          action={{ label: 'Add medication', icon: 'add', onPress: () => navigation.navigate('MedicationForm', {}) }}
        />
      )}
    </>
  );
});

export function TodayScreen(): ReactElement {
  const navigation = useNavigation();
  const format = useFormat();
  const date = useToday();
  const trouble = useReminderTrouble((state) => state.message);

  return (
    <Screen
      title="Today"
      subtitle={format.longDay(date)}
      action={{
        label: 'Visit report',
        icon: 'document-text-outline',
        onPress: () => navigation.navigate('ReportBuilder'),
      }}
    >
      <ReminderAccessNotice />
      {trouble && <Notice tone="error" message={trouble} />}
      <Doses />
      <WeatherCard />
      {Platform.OS === 'web' && (
        <Text variant="small" color="quiet" center>
          In a browser, reminders ring only while this tab is open.
        </Text>
      )}
    </Screen>
  );
}
