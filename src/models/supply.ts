import type { DoseLog } from './dose-log';
import type { Course, Medication } from './entities';
import { counted } from './format';
import { stepOn, timetableOf } from './schedule';
import { isOpen } from './slots';
import { addDays, type LocalDate } from './time';

export const DEFAULT_DROPS_PER_ML = 20;
export const DEFAULT_REFILL_LEAD_DAYS = 5;

const LONGEST_OUTLOOK_DAYS = 730;

export function unitsPerDoseOf({ type, eye, amount }: Pick<Medication, 'type' | 'eye'> & { amount: number }): number {
  return type === 'drop' && eye === 'both' ? amount * 2 : amount;
}

/** Drops in each eye, or capsules. */
export const amountOf = (medication: Medication): number =>
  medication.unitsPerDose / unitsPerDoseOf({ ...medication, amount: 1 });

export type Balance = Pick<Medication, 'unitsRemaining' | 'unitsOverdrawn'>;

/** The count stops at zero, and remembers how far past zero it would be. */
export function shiftSupply({ unitsRemaining, unitsOverdrawn }: Balance, units: number): Balance {
  if (unitsRemaining === null) return { unitsRemaining, unitsOverdrawn };
  const balance = Math.round((unitsRemaining - unitsOverdrawn + units) * 1000) / 1000;
  return { unitsRemaining: Math.max(0, balance), unitsOverdrawn: Math.max(0, -balance) };
}

export interface SupplyOutlook {
  units: number;
  /** Null for an as-needed medication. */
  daysLeft: number | null;
  finishesCourse: boolean;
  low: boolean;
}

function walkSchedule(
  course: Course,
  units: number,
  today: LocalDate,
  dosesLeftToday: number,
): { days: number; finishes: boolean } {
  const timesOn = timetableOf(course);
  let left = units - dosesLeftToday * course.unitsPerDose;
  if (left < 0) return { days: 0, finishes: false };
  let days = dosesLeftToday > 0 ? 1 : 0;
  for (
    let date = course.startDate > today ? course.startDate : addDays(today, 1);
    days < LONGEST_OUTLOOK_DAYS;
    date = addDays(date, 1)
  ) {
    if (course.endDate !== null && date > course.endDate) return { days, finishes: true };
    left -= timesOn(date).length * course.unitsPerDose;
    if (left < 0) break;
    days++;
  }
  return { days, finishes: false };
}

/** Doses a day, where that will not change again. */
function steadyDosesPerDay(course: Course, today: LocalDate): number | null {
  if (course.steps.length === 0) return course.times.length;
  const step = stepOn(course, today);
  return step?.number === course.steps.length && step.everyNDays === 1 ? step.times.length : null;
}

/** Null when supply is not counted. */
export function supplyOutlook(course: Course, { slots, moment }: DoseLog): SupplyOutlook | null {
  const units = course.unitsRemaining;
  if (units === null) return null;
  const perDay = steadyDosesPerDay(course, moment.date);
  if (perDay === 0 || course.archived) return { units, daysLeft: null, finishesCourse: false, low: false };

  const dosesLeftToday = slots.filter(
    (slot) => slot.medicationId === course.id && isOpen(slot) && slot.date <= moment.date,
  ).length;
  const walk =
    perDay !== null && course.endDate === null ? null : walkSchedule(course, units, moment.date, dosesLeftToday);
  const daysLeft = perDay === null ? (walk?.days ?? 0) : Math.floor(units / (course.unitsPerDose * perDay));
  const finishesCourse = walk?.finishes ?? false;
  return { units, daysLeft, finishesCourse, low: !finishesCourse && daysLeft <= course.refillLeadDays };
}

export function lowSupplies(log: DoseLog): { course: Course; outlook: SupplyOutlook }[] {
  return log.courses.flatMap((course) => {
    const outlook = course.archived ? null : supplyOutlook(course, log);
    return outlook?.low ? [{ course, outlook }] : [];
  });
}

/** 40 drops, or a bare count for capsules and the like */
export const describeUnits = (units: number, { type }: Pick<Medication, 'type'>): string =>
  type === 'drop' ? counted(units, 'drop') : String(units);

export function describeOutlook({ units, daysLeft, finishesCourse }: SupplyOutlook, medication: Medication): string {
  if (finishesCourse) return 'enough for the course';
  if (units === 0) return 'none left by the count';
  if (daysLeft === null) return `about ${describeUnits(units, medication)} left`;
  return daysLeft === 0 ? 'less than a day left' : `about ${counted(daysLeft, 'day')} left`;
}
