import { and, gt, max, not } from 'drizzle-orm';

import { selectCourses } from '@/db/courses';
import type { Queries } from '@/db/database';
import { type PhoneState, storePhoneState } from '@/db/phone-state';
import { doseSlots, shelvedSlots } from '@/db/schema';
import { selectSettings } from '@/db/settings';
import { deleteSlots, selectCurrentSlots, selectSlots, slotIsOpen } from '@/db/slots';
import type { Course, DoseSlot } from '@/models/entities';
import { openDoses } from '@/models/open-doses';
import { DAYS_AHEAD, NOT_REMINDED } from '@/models/slots';
import { addDays, DAY, type Instant, type Moment } from '@/models/time';

import { shelvedIsCancelled } from './cancelled-doses';
import { shelveFutureRecords } from './clock-rewind';
import { rescheduleAll } from './reschedule';
import { moveSlotsToZone } from './zone-change';

/** A dose that would by now be missed may have been taken since the export. One still snoozed or waiting stays. */
async function dropLapsedDoses(queries: Queries, courses: Course[], moment: Moment, kept: DoseSlot[]): Promise<void> {
  const slots = await selectCurrentSlots(queries, moment, moment.date);
  const spacingMin = (await selectSettings(queries)).defaultSpacingMin;
  const doses = openDoses({
    moment,
    courses,
    slots,
    spacingMin,
    filledThrough: moment.date,
    countdownShown: null,
    rewind: null,
  });
  const lapsed = doses.filter(({ missedAt }) => missedAt <= moment.now).map(({ slot }) => slot);
  await deleteSlots(
    queries,
    lapsed.filter((slot) => !kept.some(({ id }) => id === slot.id)),
  );
}

/** Starts the schedule from now, on a new install or after a restore. Nothing is known of the days before, so none is filled in. */
export async function restartSchedule(
  queries: Queries,
  moment: Moment,
  exportedAt: Instant = moment.now,
): Promise<PhoneState> {
  const { now, zone } = moment;
  const courses = await selectCourses(queries);
  await queries.update(doseSlots).set(NOT_REMINDED).where(slotIsOpen);
  const stillToCome = await selectSlots(queries, and(slotIsOpen, gt(doseSlots.scheduledAt, now)));
  const moved = await moveSlotsToZone(queries, moment, exportedAt);
  // With a fresh export this is a journey like any other, and Today must say which doses it jumped over.
  // One that has come in the old zone too may have been logged on the old phone.
  const jumpedOver = moved.filter(
    (slot) => now - exportedAt < DAY && slot.jumpedOver && stillToCome.some(({ id }) => id === slot.id),
  );
  await dropLapsedDoses(queries, courses, moment, jumpedOver);
  if (exportedAt > now) await shelveFutureRecords(queries, courses, moment, now);

  const [shelf] = await queries
    .select({ last: max(shelvedSlots.scheduledAt) })
    .from(shelvedSlots)
    .where(not(shelvedIsCancelled));
  const state: PhoneState = {
    row: 1,
    zone,
    lastSeenAt: now,
    filledThrough: addDays(moment.date, DAYS_AHEAD - 1),
    rewoundFrom: shelf?.last ?? null,
    rewoundTo: shelf?.last ? now : null,
    countdownShown: null,
  };
  await rescheduleAll(queries, courses, { moment, filledThrough: state.filledThrough });
  await storePhoneState(queries, state);
  return state;
}
