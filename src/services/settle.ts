import { selectAllCourses } from '@/db/courses';
import type { Database, Queries } from '@/db/database';
import { type PhoneState, selectPhoneState, storePhoneState } from '@/db/phone-state';
import { doseSlots } from '@/db/schema';
import { selectSettings } from '@/db/settings';
import { selectCurrentSlots, slotIsAmong } from '@/db/slots';
import type { DoseLog } from '@/models/dose-log';
import type { Course } from '@/models/entities';
import { openDoses } from '@/models/open-doses';
import { DAYS_AHEAD } from '@/models/slots';
import { addDays, DAY, MINUTE, type Moment } from '@/models/time';

import { returnShelvedRecords, selectShelvedLogs, shelveFutureRecords } from './clock-rewind';
import type { Services } from './context';
import { settleCourseEnd } from './course-events';
import { fillDays, rescheduleAll } from './reschedule';
import { restartSchedule } from './restart-schedule';
import { moveSlotsToZone } from './zone-change';

interface Settled {
  log: DoseLog;
  changed: boolean;
}

/** Brings the slots up to the clock and the zone as they are now, however either moved since last time. */
async function followClock(
  queries: Queries,
  courses: Course[],
  before: PhoneState,
  moment: Moment,
): Promise<{ state: PhoneState; changed: boolean }> {
  const { now, zone } = moment;
  const horizon = addDays(moment.date, DAYS_AHEAD - 1);
  const rewound = now < before.lastSeenAt - MINUTE;
  const travelled = zone !== before.zone;
  const newDay = before.filledThrough < horizon;
  const state = { ...before, zone, lastSeenAt: now };
  let returned = false;

  if (rewound) await shelveFutureRecords(queries, courses, moment, before.lastSeenAt);
  // Putting the clock back can bring ahead again a slot that came in another zone.
  if (travelled || rewound) await moveSlotsToZone(queries, moment, before.lastSeenAt);
  if (rewound) {
    state.rewoundFrom = Math.max(before.lastSeenAt, before.rewoundFrom ?? 0);
    state.rewoundTo = now;
  } else if (newDay) {
    await fillDays(queries, courses, { moment, filledThrough: before.filledThrough }, horizon);
  }
  if (rewound || newDay) state.filledThrough = horizon;
  if (!rewound && state.rewoundFrom !== null && state.rewoundTo !== null) {
    returned = await returnShelvedRecords(queries, moment, before.lastSeenAt, state.rewoundFrom, state.rewoundTo);
    if (now > state.rewoundFrom + 2 * DAY) state.rewoundFrom = state.rewoundTo = null;
  }
  if (rewound || travelled || returned)
    await rescheduleAll(queries, courses, { moment, filledThrough: state.filledThrough });

  const changed = rewound || travelled || newDay || returned;
  // Skipping the write within the same minute keeps most reads from touching the disk.
  if (changed || now - before.lastSeenAt >= MINUTE) await storePhoneState(queries, state);
  return { state, changed };
}

/** Applies all that follows from the clock, inside the caller's transaction, and returns the log as it then stands. */
export async function settle(queries: Queries, moment: Moment): Promise<Settled> {
  const before = (await selectPhoneState(queries)) ?? (await restartSchedule(queries, moment));
  const stored = await selectAllCourses(queries);
  const { state, changed } = await followClock(queries, stored, before, moment);
  const courses: Course[] = [];
  for (const course of stored) courses.push(await settleCourseEnd(queries, course, moment));

  const { filledThrough, countdownShown, rewoundFrom, rewoundTo } = state;
  const log: DoseLog = {
    moment,
    courses,
    slots: await selectCurrentSlots(queries, moment, filledThrough),
    spacingMin: (await selectSettings(queries)).defaultSpacingMin,
    filledThrough,
    countdownShown,
    rewind:
      rewoundFrom === null || rewoundTo === null
        ? null
        : { from: rewoundFrom, to: rewoundTo, shelved: await selectShelvedLogs(queries, moment, filledThrough) },
  };

  const missed = openDoses(log).filter((dose) => dose.missedAt <= moment.now);
  if (missed.length > 0) {
    const ids = new Set(missed.map(({ slot }) => slot.id));
    await queries
      .update(doseSlots)
      .set({ state: 'missed' })
      .where(slotIsAmong([...ids]));
    log.slots = log.slots.map((slot) => (ids.has(slot.id) ? { ...slot, state: 'missed' } : slot));
  }
  return { log, changed: changed || missed.length > 0 || courses.some((course, index) => course !== stored[index]) };
}

/** For each database, the read that is still waiting for its turn. */
const waitingReads = new WeakMap<Database, Promise<DoseLog>>();

/**
 * The log as of now. Every reader goes through here, so none sees a dose as due after it was missed.
 * Readers who ask before a read has begun share its answer.
 */
export function readDoseLog({ db, clock }: Services): Promise<DoseLog> {
  const waiting = waitingReads.get(db);
  if (waiting) return waiting;

  const stopSharing = (): void => void (waitingReads.get(db) === read && waitingReads.delete(db));
  const begin = (queries: Queries): Promise<Settled> => {
    stopSharing();
    return settle(queries, clock.read());
  };
  const read: Promise<DoseLog> = db
    .write(begin, { quiet: true })
    .finally(stopSharing)
    .then(({ log, changed }) => {
      if (changed) db.announceChange();
      return log;
    });
  waitingReads.set(db, read);
  return read;
}
