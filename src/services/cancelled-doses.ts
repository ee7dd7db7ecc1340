// A stop can be a slip of the finger, so the doses that it cancels wait on the shelf until the medication is resumed.
// The schedule alone could not give them back: it knows nothing of a snooze, or of a time that never had a dose.
import { and, eq, inArray } from 'drizzle-orm';

import type { Queries } from '@/db/database';
import { insertAll } from '@/db/insert-all';
import { doseSlots, shelvedSlots } from '@/db/schema';
import { deleteSlots, selectSlots, slotIsAmong, slotIsOf, slotIsOpen } from '@/db/slots';
import type { DoseLog } from '@/models/dose-log';
import type { Course, DoseSlot } from '@/models/entities';
import { openDoses } from '@/models/open-doses';
import type { Schedule } from '@/models/schedule';
import { NOT_REMINDED, SNOOZE_HORIZON } from '@/models/slots';
import { addDays, type Instant, MINUTE, type Moment } from '@/models/time';

import { reschedule } from './reschedule';
import { inZone } from './zone-change';

/** A stop no longer than this is undone whole. */
const SLIP = 10 * MINUTE;

const MARK = '@stopped';

/** Whatever else is on the shelf is a logged or missed dose, put there by a change of the clock. */
export const shelvedIsCancelled = inArray(shelvedSlots.state, ['due', 'snoozed']);

/** Takes them out of the log. Those after tomorrow are not kept, because the schedule gives them again. */
export async function cancelOpenDoses(queries: Queries, medicationId: string, { date }: Moment): Promise<void> {
  const slots = await selectSlots(queries, and(slotIsOpen, slotIsOf(medicationId)));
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

/** Takes them off the shelf, brought up to any change of zone or clock since the stop. */
async function unshelveDoses(queries: Queries, course: Course, log: DoseLog, stoppedAt: Instant): Promise<DoseSlot[]> {
  const { now } = log.moment;
  const slots = await removeCancelledDoses(queries, course.id);
  const known = new Set((await selectSlots(queries, slotIsAmong(slots.map(({ id }) => id)))).map(({ id }) => id));
  const snoozedAhead = ({ snoozeUntil }: DoseSlot): boolean =>
    stoppedAt > now && (snoozeUntil ?? 0) > now + SNOOZE_HORIZON;
  return slots
    .filter(({ id, date }) => !known.has(id) && date >= course.startDate && date <= log.filledThrough)
    .map((slot) => (slot.scheduledAt > Math.min(stoppedAt, now) ? inZone(slot, log.moment, stoppedAt) : slot))
    .map((slot) => (snoozedAhead(slot) ? { ...slot, state: 'due', snoozeUntil: null } : slot));
}

/** Applies an edit of a stopped medication to its cancelled doses, just as if they were in the log. */
export async function rescheduleStopped(
  queries: Queries,
  course: Course,
  log: DoseLog,
  previous?: Schedule,
): Promise<void> {
  await insertAll(queries, doseSlots, await unshelveDoses(queries, course, log, course.stoppedAt ?? log.moment.now));
  await reschedule(queries, { ...course, stoppedAt: null }, log, previous);
  await cancelOpenDoses(queries, course.id, log.moment);
}

/**
 * Schedules a resumed medication. A cancelled dose returns if it would still be open, unless its time came during
 * a stop that was meant.
 */
export async function resumeDoses(queries: Queries, course: Course, log: DoseLog, stoppedAt: Instant): Promise<void> {
  const { now } = log.moment;
  const wanted = (await unshelveDoses(queries, course, log, stoppedAt)).filter(
    ({ scheduledAt }) => scheduledAt <= stoppedAt || scheduledAt >= now || now - stoppedAt <= SLIP,
  );
  const stillOpen = openDoses({ ...log, courses: [course], slots: [...log.slots, ...wanted] })
    .filter(({ missedAt }) => missedAt > now)
    .map(({ slot }) => slot);
  await insertAll(queries, doseSlots, stillOpen);
  await reschedule(queries, course, log);
}
