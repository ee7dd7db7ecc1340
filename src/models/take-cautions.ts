import { nameAndEye } from './describe';
import { type DoseLog, lastTakes, takesSoFar } from './dose-log';
import type { Course, DoseSlot } from './entities';
import type { Format } from './format';
import { isOvertaken } from './open-doses';
import { stepOn, timetableOf } from './schedule';
import { isOpen, isTaken, slotIdOf, type TakenSlot, takenWallTime } from './slots';
import { shareAnEye } from './spacing';
import {
  addDays,
  DAY,
  HOUR,
  type Instant,
  instantOf,
  type LocalDate,
  MINUTE,
  minutesOfDay,
  type Moment,
  type WallTime,
  wallTimeAt,
} from './time';

/** The middle one of the gaps between a day's doses, so that the night does not stretch it. */
function usualInterval(course: Course, date: LocalDate): number {
  const times = timetableOf(course)(date).map((time) => minutesOfDay(time) * MINUTE);
  const [first] = times.sort((a, b) => a - b);
  if (first === undefined) return DAY;
  const cycle = (stepOn(course, date)?.everyNDays ?? 1) * DAY;
  const gaps = times.map((time, index) => (times[index + 1] ?? first + cycle) - time).sort((a, b) => a - b);
  return gaps[Math.floor((gaps.length - 1) / 2)] ?? DAY;
}

/** Two takes closer than this may be one dose taken twice. */
const leastGap = (course: Course, date: LocalDate): number => usualInterval(course, date) / 2;

export function isSoonAfter(last: TakenSlot, at: Instant, course: Course, date: LocalDate): boolean {
  return at - last.actedAt < leastGap(course, date);
}

/** A dose logged for this same slot before the phone's clock was put back. */
export function shelvedTakeOf(slot: DoseSlot, { rewind }: DoseLog): TakenSlot | undefined {
  return rewind?.shelved.filter(isTaken).find((shelved) => slotIdOf(shelved.medicationId, shelved) === slot.id);
}

/** Why Take should ask first. None means one tap. Without a slot it is an as-needed dose. */
export function takeCautions(course: Course, slot: DoseSlot | null, log: DoseLog, format: Format): string[] {
  const { now, zone, date: today } = log.moment;
  const spacing = log.spacingMin * MINUTE;
  const last = lastTakes(log).get(course.id);
  const justBefore = takesSoFar(log).findLast(
    (take) => take.actedAt + spacing > now && shareAnEye(take, slot ?? course),
  );
  const soonAfterLast = last && (slot ? isSoonAfter(last, now, course, slot.date) : now - last.actedAt < spacing);
  const cautions: string[] = [];

  if (slot && slot.scheduledAt - now > HOUR) {
    cautions.push(`This dose is not due until ${format.relativeTime(slot, today)}.`);
  }
  if (soonAfterLast) {
    cautions.push(`The last dose was taken ${format.relativeTime(takenWallTime(last), today)}.`);
  }
  if (justBefore && !(soonAfterLast && justBefore === last)) {
    const until = format.time(wallTimeAt(justBefore.actedAt + spacing, zone).time);
    cautions.push(`The wait after ${nameAndEye(justBefore)}, ends at ${until}.`);
  }
  if (slot && shelvedTakeOf(slot, log)) {
    cautions.push("This dose was also logged before the phone's clock was put back.");
  }
  return cautions;
}

/** Why "I took it at…" cannot have this time. */
export function takeAtRefusal(slot: DoseSlot, when: WallTime, { now, zone }: Moment): string | null {
  if (!(instantOf(when, zone) <= now)) return 'That time has not come yet. Choose a time that has passed.';
  return when.date < addDays(slot.date, -1) ? 'That is more than a day before this dose. Check the date.' : null;
}

/** Why "I took it at…" should ask first: the time looks like another dose's. */
export function takeAtCautions(course: Course, slot: DoseSlot, when: WallTime, log: DoseLog, format: Format): string[] {
  const { zone, date: today } = log.moment;
  const at = instantOf(when, zone);
  if (slot.asNeeded || takeAtRefusal(slot, when, log.moment)) return [];
  const gap = leastGap(course, slot.date);
  const near = takesSoFar(log).findLast(
    (take) => take.medicationId === course.id && take.id !== slot.id && Math.abs(at - take.actedAt) < gap,
  );
  const overtaken = isOvertaken(slot, log.slots, at);
  if (!near && !overtaken && slot.scheduledAt - at <= HOUR) return [];

  const cautions = [`This is the dose for ${format.relativeTime(slot, today)}.`];
  if (isOpen(slot)) cautions.push('You will not be reminded of it.');
  if (near) cautions.push(`Another dose is logged ${format.relativeTime(takenWallTime(near), today)}.`);
  else if (overtaken) cautions.push('A later dose had come due by then.');
  else if (when.date < slot.date) cautions.push('Earlier doses are under Medications.');
  return cautions;
}
