import type { Notification, NotificationResponse } from 'expo-notifications';

import type { Reminder } from '@/models/reminder';
import type { Instant } from '@/models/time';

import { CHANNEL_OF, createChannelsAndButtons } from './channels';
import type { Phone } from './phone';
import { contentOf, pressOf, reminderOf, triggerOf } from './requests';
import type { ReminderAccess, Reminders } from './types';

const SECOND = 1000;
/** A time that passes on its way to the system is rejected by iOS and dropped in silence by Android. */
const SHORTEST_NOTICE = 2 * SECOND;

/** In front, a notification is announced before it is listed as shown. The system gives the handler this long. */
const ARRIVAL_TIME = 3 * SECOND;

/** Local notifications through expo-notifications. */
export function createPhoneReminders(phone: Phone): Reminders {
  const { library, system, clock } = phone;
  let preparing: Promise<void> | undefined;
  const arriving = new Map<string, { reminder: Reminder; at: Instant }>();
  const shownHandlers = new Set<(reminder: Reminder) => void>();

  library.addNotificationReceivedListener(({ request }) => {
    const reminder = reminderOf(request);
    if (!reminder) return;
    arriving.set(reminder.id, { reminder, at: clock.read().now });
    shownHandlers.forEach((handle) => handle(reminder));
  });

  library.setNotificationHandler({
    async handleNotification({ request }) {
      // Today shows the countdown itself, so that one goes quietly to the list.
      const calls = reminderOf(request)?.kind !== 'countdown';
      return { shouldShowBanner: calls, shouldShowList: true, shouldPlaySound: calls, shouldSetBadge: false };
    },
  });

  function prepare(): Promise<void> {
    preparing ??= createChannelsAndButtons(phone).catch((error: unknown) => {
      preparing = undefined;
      throw error;
    });
    return preparing;
  }

  // Android schedules whether or not it will show anything, and its `granted` stays true when the app's switch is off.
  async function permission(): Promise<ReminderAccess['notifications']> {
    await prepare();
    const { status } = await library.getPermissionsAsync();
    if (status !== 'granted') return status === 'undetermined' ? 'not-asked' : 'denied';
    const channel = system === 'android' ? await library.getNotificationChannelAsync(CHANNEL_OF.dose) : null;
    return channel?.importance === library.AndroidImportance.NONE ? 'denied' : 'granted';
  }

  async function access(): Promise<ReminderAccess> {
    const notifications = await permission();
    const { granted } = await library.getExactAlarmPermissionsAsync();
    return { notifications, exactAlarms: granted, onlyWhileOpen: false };
  }

  async function showNow(reminder: Reminder): Promise<void> {
    const { id, kind, title, body, until } = reminder;
    const channelId = CHANNEL_OF[kind];
    // Android would keep an alarm of the same id, and ring again.
    await library.cancelScheduledNotificationAsync(id);
    const mayTick = system === 'android' && kind === 'countdown' && until !== null;
    if (mayTick && (await phone.showTickingCountdown({ id, title, body, until, channelId }))) return;
    await library.scheduleNotificationAsync({ identifier: id, content: contentOf(reminder), trigger: { channelId } });
  }

  async function register(reminder: Reminder): Promise<void> {
    // iOS drops the milliseconds, and would ring before its time.
    const at = Math.ceil(Math.max(reminder.at, clock.read().now + SHORTEST_NOTICE) / SECOND) * SECOND;
    const passed = (): boolean => clock.read().now >= at;
    const request = { identifier: reminder.id, content: contentOf(reminder), trigger: triggerOf(phone, reminder, at) };
    await library.scheduleNotificationAsync(request).catch((error: unknown) => {
      if (!passed()) throw error;
    });
    // The process was held up for so long that the system may not have taken it.
    if (passed()) await showNow(reminder);
  }

  /** The ticking countdown is posted outside the library, which gives back only its words. */
  function tickingCountdownOf({ request, date }: Notification): Reminder | null {
    const { title, body } = request.content;
    // One with no title is Android's own summary of a group. Dismissing it would clear the whole group.
    if (!title) return null;
    const id = phone.presentedId(request.identifier);
    return { id, kind: 'countdown', at: date, wallTime: null, title, body: body ?? '', slotIds: [], until: null };
  }

  return {
    async schedule(reminder) {
      if ((await permission()) !== 'granted') return 'denied';
      await (reminder.at <= clock.read().now ? showNow(reminder) : register(reminder));
      return 'scheduled';
    },
    cancel: (id) => library.cancelScheduledNotificationAsync(id),
    async cancelAll() {
      await library.cancelAllScheduledNotificationsAsync();
      arriving.clear();
      await library.dismissAllNotificationsAsync();
    },
    async listPending() {
      const requests = await library.getAllScheduledNotificationsAsync();
      return requests.flatMap((request) => reminderOf(request) ?? []);
    },
    async listShown() {
      const presented = await library.getPresentedNotificationsAsync();
      // Android announces one even when it is not allowed to show it.
      if (arriving.size > 0 && (await permission()) !== 'granted') arriving.clear();
      const { now } = clock.read();
      for (const [id, { at }] of arriving) if (Math.abs(now - at) > ARRIVAL_TIME) arriving.delete(id);
      const listed = presented.flatMap((one) => reminderOf(one.request) ?? tickingCountdownOf(one) ?? []);
      return [...listed.filter(({ id }) => !arriving.has(id)), ...[...arriving.values()].map((one) => one.reminder)];
    },
    dismiss(id) {
      arriving.delete(id);
      return library.dismissNotificationAsync(id);
    },
    access,
    async requestNotifications() {
      if ((await permission()) === 'granted') return access();
      const { granted, canAskAgain } = await library.getPermissionsAsync();
      if (!granted && canAskAgain)
        await library.requestPermissionsAsync({ ios: { allowAlert: true, allowSound: true } });
      else await phone.openSettings();
      return access();
    },
    async requestExactAlarms() {
      await library.requestExactAlarmPermissionsAsync();
      return access();
    },
    onPress(handle) {
      async function deliver(response: NotificationResponse): Promise<void> {
        const press = pressOf(response);
        await handle(press);
        const last = library.getLastNotificationResponse();
        if (last && pressOf(last).id === press.id) library.clearLastNotificationResponse();
      }
      const receive = (response: NotificationResponse): void =>
        void deliver(response).catch((error: unknown) => console.warn('A press could not be handled.', error));
      const subscription = library.addNotificationResponseReceivedListener(receive);
      const launchedBy = library.getLastNotificationResponse();
      if (launchedBy) receive(launchedBy);
      return () => subscription.remove();
    },
    onShown(handle) {
      shownHandlers.add(handle);
      return () => void shownHandlers.delete(handle);
    },
  };
}
