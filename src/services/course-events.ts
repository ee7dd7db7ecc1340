import { eq } from 'drizzle-orm';

import type { MedicationEventKind } from '@/constants/vocabulary';
import { updateMedication } from '@/db/courses';
import type { Queries } from '@/db/database';
import { medicationEvents } from '@/db/schema';
import { type DoseLog, isRunning } from '@/models/dose-log';
import type { Course, MedicationEvent, Regimen } from '@/models/entities';
import { addDays, instantOf, type Moment } from '@/models/time';

import type { Services } from './context';

export function regimenOf(course: Course): Regimen {
  const { name, eye, doseText, times, asNeeded, startDate, endDate, taperStartDate } = course;
  const steps = course.steps.map(({ times, days, everyNDays }) => ({ times, days, everyNDays }));
  return { name, eye, doseText, times, asNeeded, startDate, endDate, taperStartDate, steps };
}

export function eventNow({ newId }: Services, { moment }: DoseLog): Pick<MedicationEvent, 'id' | 'at' | 'date'> {
  return { id: newId(), at: moment.now, date: moment.date };
}

export async function recordEvent(
  queries: Queries,
  course: Course,
  kind: MedicationEventKind,
  event: Pick<MedicationEvent, 'id' | 'at' | 'date'> & { reason?: string | null },
): Promise<void> {
  await queries
    .insert(medicationEvents)
    .values({ ...event, medicationId: course.id, kind, regimen: regimenOf(course) })
    .onConflictDoNothing();
}

const finishId = ({ id, endDate }: Course): string => `${id}_finished_${endDate}`;

export async function forgetFinish(queries: Queries, course: Course): Promise<void> {
  await queries.delete(medicationEvents).where(eq(medicationEvents.id, finishId(course)));
}

export const hasEnded = ({ endDate }: Pick<Course, 'endDate'>, { date }: Moment): boolean =>
  endDate !== null && endDate < date;

/** A course's end follows from the clock in both directions. Returns the course as it now stands. */
export async function settleCourseEnd(queries: Queries, course: Course, moment: Moment): Promise<Course> {
  const archived = hasEnded(course, moment);
  if (!isRunning(course) || course.archived === archived) return course;

  await updateMedication(queries, course.id, { archived });
  if (archived && course.endDate) {
    const at = instantOf({ date: addDays(course.endDate, 1), time: '00:00' }, moment.zone);
    await recordEvent(queries, course, 'finished', { id: finishId(course), at, date: course.endDate });
  } else {
    await forgetFinish(queries, course);
  }
  return { ...course, archived };
}
