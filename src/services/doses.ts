import type { Queries } from '@/db/database';
import { doseSlots } from '@/db/schema';
import { deleteSlots } from '@/db/slots';
import { type DoseLog, isRunning, lastTakes } from '@/models/dose-log';
import type { DoseSlot } from '@/models/entities';
import { openDoses, type SnoozeMinutes } from '@/models/open-doses';
import { Refusal } from '@/models/refusal';
import { isLogged, newSlot, NOT_LOGGED } from '@/models/slots';
import { takeAtRefusal } from '@/models/take-cautions';
import { instantOf, type WallTime } from '@/models/time';

import { cancelOpenDoses } from './cancelled-doses';
import type { Services } from './context';
import { actedFields, courseIn, findSlot, markSnoozed, markTaken, rewriteSlot } from './log-entry';
import { changeLog } from './refresh';
import { reschedule } from './reschedule';
import { settle } from './settle';

const DOUBLE_TAP_MS = 10_000;

function changeSlot(
  services: Services,
  slotId: string,
  work: (queries: Queries, log: DoseLog, slot: DoseSlot) => Promise<void>,
): Promise<void> {
  return changeLog(services, async (queries, log) => work(queries, log, await findSlot(queries, log, slotId)));
}

/** Taking a dose that is already taken changes nothing. */
export function takeDose(services: Services, slotId: string): Promise<void> {
  return changeSlot(services, slotId, markTaken);
}

/** "I took it at…", for an open slot or as a correction. */
export function takeDoseAt(services: Services, slotId: string, when: WallTime): Promise<void> {
  return changeSlot(services, slotId, async (queries, log, slot) => {
    if (slot.state === 'taken' && slot.actedDate === when.date && slot.actedTime === when.time) return;
    const refusal = takeAtRefusal(slot, when, log.moment);
    if (refusal) throw new Refusal(refusal);

    const at = instantOf(when, log.moment.zone);
    const course = courseIn(log, slot.medicationId);
    const fromThisBottle = course.supplySetAt !== null && at >= course.supplySetAt;
    await rewriteSlot(queries, log, slot, {
      state: 'taken',
      ...actedFields(at, when),
      ...(slot.asNeeded && { date: when.date, time: when.time, scheduledAt: at }),
      supplySerial: fromThisBottle ? course.supplySerial : null,
    });
  });
}

export function snoozeDose(services: Services, slotId: string, minutes: SnoozeMinutes): Promise<void> {
  return changeSlot(services, slotId, async (queries, log, slot) => {
    if (isLogged(slot)) throw new Refusal('This dose is already logged.');
    await markSnoozed(queries, log, slot, minutes);
  });
}

export function skipDose(services: Services, slotId: string): Promise<void> {
  return changeSlot(services, slotId, async (queries, log, slot) => {
    if (slot.asNeeded) throw new Refusal('An as-needed dose cannot be skipped. Undo removes it.');
    if (slot.state === 'skipped') return;
    await rewriteSlot(queries, log, slot, {
      state: 'skipped',
      ...actedFields(log.moment.now, log.moment),
      supplySerial: null,
    });
  });
}

/** The slot becomes what it would have been had it never been logged: open, missed, or gone. */
export function undoDose(services: Services, slotId: string): Promise<void> {
  return changeSlot(services, slotId, async (queries, log, slot) => {
    if (!isLogged(slot)) return;
    const course = courseIn(log, slot.medicationId);
    const stoppedAt = course.stoppedAt ?? course.deletedAt;
    const reopened: DoseSlot = { ...slot, state: slot.snoozeUntil === null ? 'due' : 'snoozed', ...NOT_LOGGED };
    const slots = [...log.slots.filter(({ id }) => id !== slot.id), reopened];
    const missedAt = openDoses({ ...log, slots }).find((dose) => dose.slot === reopened)?.missedAt ?? -Infinity;
    const cancelledByStop = stoppedAt !== null && missedAt > Math.min(stoppedAt, log.moment.now);
    const state = stoppedAt === null || cancelledByStop ? reopened.state : 'missed';
    await rewriteSlot(queries, log, slot, { state, ...NOT_LOGGED });

    if (cancelledByStop && course.deletedAt === null) {
      await cancelOpenDoses(queries, course.id, log.moment);
    } else if (slot.asNeeded || cancelledByStop) {
      await deleteSlots(queries, [slot]);
    } else if (isRunning(course)) {
      // First let the clock mark it missed, so that only a slot that is really open takes on later edits.
      await settle(queries, log.moment);
      await reschedule(queries, course, log);
    }
  });
}

/** Counts for supply, spacing and the report, never for adherence. */
export function logAsNeeded(services: Services, medicationId: string): Promise<void> {
  return changeLog(services, async (queries, log) => {
    const { moment } = log;
    const course = courseIn(log, medicationId);
    if (course.archived) throw new Refusal('This medication is archived. Resume it to log a dose.');
    if (moment.now - (lastTakes(log).get(course.id)?.actedAt ?? -Infinity) < DOUBLE_TAP_MS) return;

    const slot = { ...newSlot(course, moment, moment.now), id: services.newId(), asNeeded: true };
    await queries.insert(doseSlots).values(slot);
    await markTaken(queries, log, slot);
  });
}
