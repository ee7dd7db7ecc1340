import { asc, eq, type SQL, sql } from 'drizzle-orm';

import type { Course, Medication, Step } from '@/models/entities';
import { Refusal } from '@/models/refusal';
import type { Balance } from '@/models/supply';

import type { Queries } from './database';
import { insertAll } from './insert-all';
import { remembered } from './remembered';
import { medications, taperSteps } from './schema';

/** Medications with their steps, in the order they were added. Deleted ones are included unless `where` leaves them out. */
export async function selectCourses(queries: Queries, where?: SQL): Promise<Course[]> {
  const rows = await queries
    .select({
      medication: medications,
      step: { times: taperSteps.times, days: taperSteps.days, everyNDays: taperSteps.everyNDays },
    })
    .from(medications)
    .leftJoin(taperSteps, eq(taperSteps.medicationId, medications.id))
    .where(where)
    .orderBy(sql`${medications}.rowid`, asc(taperSteps.order));

  const courses = new Map<string, Course>();
  for (const { medication, step } of rows) {
    const course = courses.get(medication.id) ?? { ...medication, steps: [] };
    if (step) course.steps.push(step);
    courses.set(course.id, course);
  }
  return [...courses.values()];
}

export const selectAllCourses = remembered([medications, taperSteps], (queries) => selectCourses(queries));

export async function selectCourse(queries: Queries, id: string): Promise<Course> {
  const [course] = await selectCourses(queries, eq(medications.id, id));
  if (!course) throw new Refusal('That medication is no longer here.');
  return course;
}

export async function updateMedication(queries: Queries, id: string, change: Partial<Medication>): Promise<void> {
  await queries.update(medications).set(change).where(eq(medications.id, id));
}

/** The one change that every dose makes to its medication. */
export function updateBalance(queries: Queries, id: string, balance: Balance): Promise<void> {
  const write = queries.update(medications).set(balance).where(eq(medications.id, id));
  return selectAllCourses.writeThrough(queries, write, (courses) =>
    courses.map((course) => (course.id === id ? { ...course, ...balance } : course)),
  );
}

export async function storeSteps(queries: Queries, medicationId: string, steps: Step[]): Promise<void> {
  await queries.delete(taperSteps).where(eq(taperSteps.medicationId, medicationId));
  await insertAll(
    queries,
    taperSteps,
    steps.map((step, order) => ({
      ...step,
      id: `${medicationId}_${order}`,
      medicationId,
      order,
      perDay: step.times.length,
    })),
  );
}
