// The one place that schedules, cancels or clears notifications.
import { and, eq } from 'drizzle-orm';

import type { Queries } from '@/db/database';
import { doseSlots, medications, phoneState } from '@/db/schema';
import { selectSlots, slotIsAmong, slotIsOpen } from '@/db/slots';
import type { Reminders } from '@/device/reminders/types';
import type { DoseLog } from '@/models/dose-log';
import { createFormat } from '@/models/format';
import { createQueue, type Queue } from '@/models/queue';
import { doseReminderId, type Reminder, type ReminderKind } from '@/models/reminder';
import { planReminders, reminderAt, type ReminderPlan } from '@/models/reminder-plan';
import type { Words } from '@/models/reminder-words';
import { staleReminders } from '@/models/stale-reminders';

import type { Services } from './context';
import { readDoseLog, settle } from './settle';

const queues = new WeakMap<Reminders, Queue>();

const fingerprint = ({ id, at, wallTime, title, body, slotIds }: Reminder): string =>
  JSON.stringify([id, at, wallTime?.date, wallTime?.time, title, body, slotIds]);

/** Returns whether the phone took them. Cancels first, because iOS drops whatever is past its 64. */
async function register(
  reminders: Reminders,
  plan: Reminder[],
  { moment }: DoseLog,
  everything: boolean,
): Promise<boolean> {
  const wanted = new Set(plan.filter(({ at }) => at > moment.now).map(fingerprint));
  const inPlace = new Set<string>();
  for (const reminder of await reminders.listPending()) {
    if (!wanted.has(fingerprint(reminder))) await reminders.cancel(reminder.id);
    else if (!everything) inPlace.add(reminder.id);
  }
  for (const reminder of plan) {
    if (!inPlace.has(reminder.id) && (await reminders.schedule(reminder)) === 'denied') return false;
  }
  return true;
}

type Note = (queries: Queries) => PromiseLike<unknown>;

/** What must be remembered so that nothing is shown twice. */
function notesOn(plan: ReminderPlan, log: DoseLog, accepted: boolean): Note[] {
  const { now } = log.moment;
  const rung = plan.queue.filter(
    ({ slot, hasRung, ringAt }) => (hasRung || (accepted && ringAt <= now)) && slot.remindedAt !== ringAt,
  );
  const refillAt = accepted ? plan.reminders.find(({ kind }) => kind === 'refill')?.at : undefined;
  const warnAtOf = (id: string): number | null =>
    refillAt !== undefined && plan.refillIds.includes(id) ? refillAt : null;
  const rewarned = log.courses.filter(
    ({ id, refillWarnAt }) => (refillWarnAt ?? Infinity) > now && refillWarnAt !== warnAtOf(id),
  );

  return [
    ...rung.map(
      ({ slot, ringAt }): Note =>
        (queries) =>
          queries
            .update(doseSlots)
            .set({ remindedAt: ringAt, notificationId: doseReminderId(slot.id) })
            .where(and(eq(doseSlots.id, slot.id), slotIsOpen)),
    ),
    ...rewarned.map(
      ({ id, supplySerial }): Note =>
        (queries) =>
          queries
            .update(medications)
            .set({ refillWarnAt: warnAtOf(id) })
            .where(and(eq(medications.id, id), eq(medications.supplySerial, supplySerial))),
    ),
  ];
}

async function makePhoneAgree(services: Services, everything: boolean): Promise<void> {
  const { db, clock, reminders } = services;
  const shown = await reminders.listShown();
  const log = await readDoseLog(services);
  const shownIds = shown.flatMap(({ slotIds }) => slotIds);
  const shownSlots = shownIds.length > 0 ? await db.read((queries) => selectSlots(queries, slotIsAmong(shownIds))) : [];

  const plan = planReminders(log, shown, createFormat(clock.region()));
  for (const { id } of staleReminders(shown, shownSlots, plan, log)) await reminders.dismiss(id);

  const accepted = await register(reminders, plan.reminders, log, everything);
  const notes = notesOn(plan, log, accepted);

  const countdownShown = plan.countdown && `${plan.countdown.until} ${plan.countdown.body}`;
  if (
    countdownShown !== log.countdownShown &&
    (!plan.countdown || (await reminders.schedule(plan.countdown)) === 'scheduled')
  ) {
    notes.push((queries) => queries.update(phoneState).set({ countdownShown }));
  }
  if (notes.length === 0) return;
  await db.write(
    async (queries) => {
      for (const note of notes) await note(queries);
    },
    { quiet: true },
  );
}

/**
 * Settles the log against the clock and makes the phone's notifications agree with the plan. Only changed reminders
 * are registered, unless `reregister` is set: Android lists alarms as pending that a force stop has cancelled.
 */
export function refresh(services: Services, { reregister = false } = {}): Promise<void> {
  const enqueue = queues.get(services.reminders) ?? createQueue();
  queues.set(services.reminders, enqueue);
  return enqueue(() => makePhoneAgree(services, reregister));
}

/** Changes the settled log in one transaction, then moves the reminders. */
export async function changeLog<Result>(
  services: Services,
  work: (queries: Queries, log: DoseLog) => Promise<Result>,
): Promise<Result> {
  const result = await services.db.write(async (queries) =>
    work(queries, (await settle(queries, services.clock.read())).log),
  );
  // The change is saved, and calling it failed would invite a second one. The next refresh tries again and reports.
  await refresh(services).catch(() => undefined);
  return result;
}

/** A notice that is no part of the plan. It needs no database, so it can report one that will not open. */
export function showNotice(
  { clock, reminders }: Pick<Services, 'clock' | 'reminders'>,
  kind: Extract<ReminderKind, 'not-logged' | 'test'>,
  words: Words,
  slotId?: string,
): Promise<'scheduled' | 'denied'> {
  const about = slotId ? { id: `${kind}:${slotId}`, slotIds: [slotId] } : {};
  return reminders.schedule(reminderAt(kind, clock.read().now, words, about));
}
