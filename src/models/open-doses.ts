import { type DoseLog, takesSoFar } from './dose-log';
import type { Course, DoseSlot } from './entities';
import { byWallTime, isOpen, isTaken, MISSED_AFTER, type TakenSlot } from './slots';
import { shareAnEye } from './spacing';
import { type Instant, MINUTE } from './time';

const GRACE = 30 * MINUTE;

export interface Wait {
  until: Instant;
  after: TakenSlot;
}

export interface OpenDose {
  slot: DoseSlot;
  course: Course;
  /** The latest spacing wait that moved it, which may be over. */
  wait: Wait | null;
  /** The latest of its time, its snooze and its wait. */
  readyAt: Instant;
  missedAt: Instant;
  /** When the same medication is next due. */
  nextDoseAt: Instant;
  /** A newer dose of the medication has come, so taking this one now would be catching up. */
  overtaken: boolean;
}

/** Whether a later slot of the same medication has come due, or was taken in this one's place. */
export function isOvertaken(slot: DoseSlot, among: DoseSlot[], now: Instant): boolean {
  return among.some((newer) => {
    if (newer.medicationId !== slot.medicationId || newer.asNeeded || byWallTime(newer, slot) <= 0) return false;
    return newer.scheduledAt <= now || (isTaken(newer) && newer.actedAt >= slot.scheduledAt && newer.actedAt <= now);
  });
}

function waitAndDeadline(slot: DoseSlot, takes: TakenSlot[], spacing: number): Pick<OpenDose, 'wait' | 'missedAt'> {
  let wait: Wait | null = null;
  let missedAt = Math.max(slot.scheduledAt + MISSED_AFTER, (slot.snoozeUntil ?? -Infinity) + GRACE);
  for (const take of takes) {
    const until = take.actedAt + spacing;
    if (until <= slot.scheduledAt || take.actedAt >= missedAt || !shareAnEye(take, slot)) continue;
    wait = { until, after: take };
    missedAt = Math.max(missedAt, until + GRACE);
  }
  return { wait, missedAt };
}

/** Every open slot, in the order in which to take them. Waits are worked out from the log, so Undo removes one. */
export function openDoses(log: DoseLog): OpenDose[] {
  const { now } = log.moment;
  const spacing = log.spacingMin * MINUTE;
  const takes = takesSoFar(log);

  const doses = log.courses.flatMap((course) => {
    const own = log.slots.filter((slot) => slot.medicationId === course.id && !slot.asNeeded).sort(byWallTime);
    return own.flatMap((slot, index): OpenDose[] => {
      if (!isOpen(slot)) return [];
      const overtaken = slot.scheduledAt <= now && isOvertaken(slot, own, now);
      const canWait = !overtaken && slot.scheduledAt < now + spacing;
      const { wait, missedAt } = waitAndDeadline(slot, canWait ? takes : [], spacing);
      const readyAt = Math.max(slot.scheduledAt, slot.snoozeUntil ?? -Infinity, wait?.until ?? -Infinity);
      return [
        { slot, course, wait, missedAt, readyAt, overtaken, nextDoseAt: own[index + 1]?.scheduledAt ?? Infinity },
      ];
    });
  });

  // A gel lets every drop within one spacing of it go first. Other ties keep the order in which they were added.
  const place = ({ readyAt, course }: OpenDose): number => readyAt + (course.goesLast ? spacing - 1 : 0);
  return doses.sort((a, b) => place(a) - place(b) || a.slot.scheduledAt - b.slot.scheduledAt);
}

export function isWaiting(dose: OpenDose, now: Instant): dose is OpenDose & { wait: Wait } {
  return dose.readyAt > now && dose.wait?.until === dose.readyAt;
}

export type SnoozeMinutes = 10 | 30;

/** Null when it would start after the two-hour mark, or reach the medication's next dose. */
export function snoozeEnd(
  { slot, nextDoseAt, overtaken }: OpenDose,
  minutes: SnoozeMinutes,
  now: Instant,
): Instant | null {
  const until = Math.max(now, slot.scheduledAt) + minutes * MINUTE;
  return !overtaken && now < slot.scheduledAt + MISSED_AFTER && until < nextDoseAt ? until : null;
}

/** The next whole minute, or the end of a snooze, a wait or a dose's time if that comes first. */
export function nextChangeAt(log: DoseLog): Instant {
  const { now } = log.moment;
  return openDoses(log)
    .flatMap(({ readyAt, missedAt }) => [readyAt, missedAt])
    .reduce((soonest, at) => (at > now ? Math.min(soonest, at) : soonest), now - (now % MINUTE) + MINUTE);
}
