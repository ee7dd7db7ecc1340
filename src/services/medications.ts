import { and, eq, gt, lt, or } from 'drizzle-orm';

import { LIMITS } from '@/constants/limits';
import { storeSteps, updateMedication } from '@/db/courses';
import type { Queries } from '@/db/database';
import { doseSlots, medicationEvents, medications } from '@/db/schema';
import { slotIsOf, slotIsOpen } from '@/db/slots';
import { type DoseLog, isRunning } from '@/models/dose-log';
import type { Course, Medication } from '@/models/entities';
import { longText } from '@/models/fields';
import { type MedicationInput, medicationInputSchema, scheduleOfInput } from '@/models/medication-input';
import { parseOrRefuse, Refusal } from '@/models/refusal';
import { unitsPerDoseOf } from '@/models/supply';

import { cancelOpenDoses, removeCancelledDoses, rescheduleStopped, resumeDoses } from './cancelled-doses';
import type { Services } from './context';
import { forgetFinish, hasEnded, recordEvent, regimenOf, settleCourseEnd } from './course-events';
import { courseIn } from './log-entry';
import { changeLog } from './refresh';
import { reschedule } from './reschedule';
import { supplyAfterResize, supplySetTo } from './supply';

function checkRoom({ courses }: DoseLog): void {
  if (courses.filter((course) => !course.archived).length >= LIMITS.activeMedications) {
    throw new Refusal(`Up to ${LIMITS.activeMedications} medications can be active. Archive one first.`);
  }
}

function describedBy({ amount, ...input }: MedicationInput) {
  return {
    ...input,
    ...scheduleOfInput(input),
    unitsPerDose: unitsPerDoseOf({ ...input, amount }),
    goesLast: input.goesLast && input.type === 'drop',
    mealNote: input.mealNote || null,
    notes: input.notes || null,
  };
}

const eventNow = (services: Services, { moment }: DoseLog) => ({
  id: services.newId(),
  at: moment.now,
  date: moment.date,
});

async function add(services: Services, queries: Queries, log: DoseLog, input: MedicationInput): Promise<Course> {
  const { now } = log.moment;
  const course: Course = {
    id: services.newId(),
    ...describedBy(input),
    ...supplySetTo(input.supplyUnits, { supplySerial: 0 }, now),
    archived: false,
    createdAt: now,
    stoppedAt: null,
    deletedAt: null,
  };
  if (!hasEnded(course, log.moment)) checkRoom(log);
  await queries.insert(medications).values(course);
  await recordEvent(queries, course, 'started', { ...eventNow(services, log), date: course.startDate });
  return course;
}

async function edit(
  services: Services,
  queries: Queries,
  log: DoseLog,
  before: Course,
  input: MedicationInput,
): Promise<Course> {
  if (before.deletedAt !== null) throw new Refusal('This medication has been deleted.');
  const supply = await supplyAfterResize(queries, before, input.supplyUnits, log.moment.now);
  const course: Course = { ...before, ...describedBy(input), ...supply };

  // A finished course either starts again or gets its end recorded afresh.
  const endMoved = before.archived && isRunning(before) && course.endDate !== before.endDate;
  const startsAgain = endMoved && !hasEnded(course, log.moment);
  if (startsAgain) checkRoom(log);
  else if (endMoved) await forgetFinish(queries, before);
  if (endMoved) course.archived = false;

  const { steps: _steps, ...row } = course;
  await updateMedication(queries, course.id, row);
  if (JSON.stringify(regimenOf(course)) !== JSON.stringify(regimenOf(before))) {
    await recordEvent(queries, course, startsAgain ? 'resumed' : 'changed', eventNow(services, log));
  }
  // Until a course has begun, its start is only a plan, and moves with it.
  if (course.startDate < before.startDate || before.startDate >= log.moment.date) {
    await queries
      .update(medicationEvents)
      .set({ date: course.startDate })
      .where(and(eq(medicationEvents.medicationId, course.id), eq(medicationEvents.kind, 'started')));
  }
  const outsideCourse = or(
    lt(doseSlots.date, course.startDate),
    course.endDate ? gt(doseSlots.date, course.endDate) : undefined,
  );
  await queries.delete(doseSlots).where(and(slotIsOpen, slotIsOf(course.id), outsideCourse));
  return course;
}

/** Adds a medication, or edits the one with this id, and returns its id. */
export async function saveMedication(services: Services, input: MedicationInput, id?: string): Promise<string> {
  const checked = parseOrRefuse(medicationInputSchema, input);
  return changeLog(services, async (queries, log) => {
    const before = id === undefined ? undefined : courseIn(log, id);
    const course = await (before
      ? edit(services, queries, log, before, checked)
      : add(services, queries, log, checked));
    await storeSteps(queries, course.id, course.steps);
    await (isRunning(course) ? reschedule : rescheduleStopped)(queries, course, log, before);
    await settleCourseEnd(queries, course, log.moment);
    return course.id;
  });
}

async function changeStatus(
  services: Services,
  id: string,
  kind: 'stopped' | 'resumed' | 'deleted',
  decide: (course: Course, log: DoseLog) => Partial<Medication> | null,
  reason = '',
): Promise<void> {
  const checkedReason = parseOrRefuse(longText, reason) || null;
  await changeLog(services, async (queries, log) => {
    const course = courseIn(log, id);
    const change = course.deletedAt === null ? decide(course, log) : null;
    if (!change) return;
    await updateMedication(queries, id, change);
    await recordEvent(queries, course, kind, { ...eventNow(services, log), reason: checkedReason });
    const changed = { ...course, ...change };
    if (kind === 'resumed') return resumeDoses(queries, changed, log, course.stoppedAt ?? log.moment.now);
    await cancelOpenDoses(queries, id, log.moment);
    if (kind === 'deleted') await removeCancelledDoses(queries, id);
  });
}

/** Archives it. What was pending is cancelled, and does not count as missed. */
export function stopMedication(services: Services, id: string, reason?: string): Promise<void> {
  const stop = (course: Course, { moment }: DoseLog) =>
    course.archived ? null : { archived: true, stoppedAt: moment.now };
  return changeStatus(services, id, 'stopped', stop, reason);
}

/** Reminders start again, with a dose that the stop cancelled if it is still open. Nothing is filled in for the time between. */
export function resumeMedication(services: Services, id: string): Promise<void> {
  return changeStatus(services, id, 'resumed', (course, log) => {
    if (!course.archived) return null;
    if (hasEnded(course, log.moment))
      throw new Refusal('Its last day has passed. Edit its end date or its taper first.');
    checkRoom(log);
    return { archived: false, stoppedAt: null };
  });
}

/** Its past doses are kept, for the report. */
export function deleteMedication(services: Services, id: string): Promise<void> {
  return changeStatus(services, id, 'deleted', (_course, { moment }) => ({ archived: true, deletedAt: moment.now }));
}
