// A stop can be a slip of the finger, so the doses that it cancels wait on the shelf until the medication is resumed.
// The schedule alone could not give them back: it knows nothing of a snooze, or of a time that never had a dose.
import { and, desc, eq, inArray, sql } from 'drizzle-orm';

import type { Queries } from '@/db/database';
import { insertAll } from '@/db/insert-all';
import { doseSlots, medicationEvents, shelvedSlots } from '@/db/schema';
import { deleteSlots } from '@/db/slots';
import type { DoseLog } from '@/models/dose-log';
import type { Course, DoseSlot } from '@/models/entities';
import { openDoses } from '@/models/open-doses';
import type { Schedule } from '@/models/schedule';
import { NOT_REMINDED } from '@/models/slots';
import { addDays, type Instant, MINUTE, type Moment } from '@/models/time';

import { reschedule } from './reschedule';
import { inZone } from './zone-change';

/** A stop no longer than this is undone whole. */
const SLIP = 10 * MINUTE;

const MARK = '@stopped';

/** Whatever else is on the shelf is a logged or missed dose, put there by a change of the clock. */
export const shelvedIsCancelled = inArray(shelvedSlots.state, ['due', 'snoozed']);

/** Takes open doses out of the log. Those after tomorrow are not kept, because the schedule gives them again. */
export async function cancelDoses(queries: Queries, slots: DoseSlot[], { date }: Moment): Promise<void> {
  await deleteSlots(queries, slots);
  for (const slot of slots.filter((each) => each.date <= addDays(date, 1))) {
    await queries
      .insert(shelvedSlots)
      .values({ ...slot, ...NOT_REMINDED, id: slot.id + MARK })
      .onConflictDoNothing();
  }
}

/** Clears a medication's cancelled doses off the shelf, and returns them. */
export async function removeCancelledDoses(queries: Queries, medicationId: string): Promise<DoseSlot[]> {
  const own = and(eq(shelvedSlots.medicationId, medicationId), shelvedIsCancelled);
  const slots = await queries.delete(shelvedSlots).where(own).returning();
  return slots.map((slot) => ({ ...slot, id: slot.id.replace(MARK, '') }));
}

async function scheduleAtStop(queries: Queries, course: Course): Promise<Schedule> {
  const stop = await queries
    .select({ regimen: medicationEvents.regimen })
    .from(medicationEvents)
    .where(and(eq(medicationEvents.medicationId, course.id), eq(medicationEvents.kind, 'stopped')))
    .orderBy(desc(sql`rowid`))
    .get();
  return stop?.regimen ?? course;
}

/**
 * Schedules a resumed medication. A cancelled dose returns if it would still be open, unless its time came during
 * a stop that was meant. An edit made meanwhile then applies as if it were made now.
 */
export async function resumeDoses(queries: Queries, course: Course, log: DoseLog, stoppedAt: Instant): Promise<void> {
  const { now } = log.moment;
  const known = new Set(log.slots.map(({ id }) => id));
  const wanted = (await removeCancelledDoses(queries, course.id))
    .map((slot) => (slot.scheduledAt > Math.min(stoppedAt, now) ? inZone(slot, log.moment, stoppedAt) : slot))
    .filter(({ id, date }) => !known.has(id) && date >= course.startDate && date <= log.filledThrough)
    .filter(({ scheduledAt }) => scheduledAt <= stoppedAt || scheduledAt >= now || now - stoppedAt <= SLIP);
  const stillOpen = openDoses({ ...log, courses: [course], slots: [...log.slots, ...wanted] })
    .filter(({ missedAt }) => missedAt > now)
    .map(({ slot }) => slot);
  await insertAll(queries, doseSlots, stillOpen);
  await reschedule(queries, course, log, await scheduleAtStop(queries, course));
}
