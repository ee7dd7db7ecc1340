import { and, eq, gt, lt, or } from 'drizzle-orm';

import { storeSteps, updateMedication } from '@/db/courses';
import type { Queries } from '@/db/database';
import { doseSlots, medicationEvents, medications } from '@/db/schema';
import { slotIsOf, slotIsOpen } from '@/db/slots';
import { type DoseLog, isRunning } from '@/models/dose-log';
import type { Course } from '@/models/entities';
import { type MedicationInput, medicationInputSchema, scheduleOfInput } from '@/models/medication-input';
import { parseOrRefuse, Refusal } from '@/models/refusal';
import { unitsPerDoseOf } from '@/models/supply';

import { rescheduleStopped } from './cancelled-doses';
import type { Services } from './context';
import { eventNow, forgetFinish, hasEnded, recordEvent, regimenOf, settleCourseEnd } from './course-events';
import { courseIn } from './log-entry';
import { checkRoom } from './medication-status';
import { changeLog } from './refresh';
import { reschedule } from './reschedule';
import { supplyAfterResize, supplySetTo } from './supply';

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
