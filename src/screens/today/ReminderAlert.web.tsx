import { type ReactElement, useEffect } from 'react';
import { ScrollView, View } from 'react-native';

import { PillButton, ButtonRow, Icon, IconButton, TapGuard, Text } from '@/components/common';
import { useAction } from '@/hooks/use-action';
import { useLive } from '@/hooks/use-live';
import { useServices } from '@/hooks/use-services';
import { useStacked } from '@/hooks/use-stacked';
import { themedStyles } from '@/hooks/use-theme';
import { openDoses } from '@/models/open-doses';
import { doseReminderId, type Reminder } from '@/models/reminder';
import type { Services } from '@/services/context';
import { handlePress } from '@/services/presses';
import { readDoseLog } from '@/services/settle';
import { size, space } from '@/theme';

/** One at a time: a failure first, then the doses that are due in their order, then other news. */
async function readAlert(services: Services): Promise<Reminder | null> {
  const shown = (await services.reminders.listShown()).filter(({ kind }) => kind !== 'countdown');
  if (shown.length === 0) return null;
  const log = await readDoseLog(services);
  const due = openDoses(log).filter(({ readyAt, overtaken }) => readyAt <= log.moment.now && !overtaken);
  const isDue = (id: string): boolean => due.some(({ slot }) => slot.id === id);
  const inOrder = [
    ...shown.filter(({ kind }) => kind === 'not-logged'),
    ...due.flatMap(({ slot }) => shown.filter(({ id }) => id === doseReminderId(slot.id))),
    ...shown.filter(({ slotIds }) => slotIds.every(isDue)),
  ];
  return inOrder[0] ?? null;
}

/** A browser's notifications have no buttons, and may be refused, so each reminder also rings here. */
export function ReminderAlert(): ReactElement | null {
  const styles = useStyles();
  const stacked = useStacked(200);
  const { reminders } = useServices();
  const { data: reminder, retry: reread } = useLive(readAlert);
  const { run, busy, error } = useAction();
  useEffect(() => reminders.onShown(reread), [reminders, reread]);
  if (!reminder) return null;

  const { id, at, kind, title, body } = reminder;
  const act = (work: (services: Services) => Promise<void>): void => void run(work).then(reread);
  const press = (action: 'take' | 'snooze') => () =>
    act((services) => handlePress(services, { id: `${id}|${at}|${action}`, reminderId: id, action }));
  return (
    <ScrollView role="alert" aria-label="Reminder" style={styles.band} contentContainerStyle={styles.column}>
      <TapGuard content={id}>
        <View style={styles.row}>
          {!stacked && <Icon name="notifications-outline" size={24} color="onNotice" />}
          <View style={styles.words}>
            <Text variant="strong" color="onNotice">
              {title}
            </Text>
            <Text variant="small" color="onNotice">
              {error ?? body}
            </Text>
          </View>
          <IconButton
            icon="close"
            label="Dismiss reminder"
            color="onNotice"
            onPress={() => act(() => reminders.dismiss(id))}
          />
        </View>
        {kind === 'dose' && (
          <ButtonRow key={id}>
            <PillButton label="Take" icon="checkmark" large disabled={busy} onPress={press('take')} />
            <PillButton
              label="Snooze"
              variant="outline"
              color="onNotice"
              large
              disabled={busy}
              onPress={press('snooze')}
            />
          </ButtonRow>
        )}
      </TapGuard>
    </ScrollView>
  );
}

const useStyles = themedStyles((colors) => ({
  band: { flexGrow: 0, maxHeight: '50%', backgroundColor: colors.notice },
  column: {
    alignSelf: 'center',
    width: '100%',
    maxWidth: size.content,
    paddingHorizontal: space.roomy,
    paddingVertical: space.snug,
  },
  row: { flexDirection: 'row', alignItems: 'center', gap: space.snug },
  words: { flex: 1 },
}));
