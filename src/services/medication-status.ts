// Apart from the save, so that opening a medication's page does not load the validation rules.
import { LIMITS, NOTE_TOO_LONG } from '@/constants/limits';
import { updateMedication } from '@/db/courses';
import type { DoseLog } from '@/models/dose-log';
import type { Course, Medication } from '@/models/entities';
import { Refusal } from '@/models/refusal';

import { cancelOpenDoses, removeCancelledDoses, resumeDoses } from './cancelled-doses';
import type { Services } from './context';
import { eventNow, hasEnded, recordEvent } from './course-events';
import { courseIn } from './log-entry';
import { changeLog } from './refresh';

export function checkRoom({ courses }: DoseLog): void {
  if (courses.filter((course) => !course.archived).length >= LIMITS.activeMedications) {
    throw new Refusal(`Up to ${LIMITS.activeMedications} medications can be active. Archive one first.`);
  }
}

async function changeStatus(
  services: Services,
  id: string,
  kind: 'stopped' | 'resumed' | 'deleted',
  decide: (course: Course, log: DoseLog) => Partial<Medication> | null,
  reason = '',
): Promise<void> {
  if (reason.length > LIMITS.noteLength) throw new Refusal(NOTE_TOO_LONG);
  await changeLog(services, async (queries, log) => {
    const course = courseIn(log, id);
    const change = course.deletedAt === null ? decide(course, log) : null;
    if (!change) return;
    await updateMedication(queries, id, change);
    await recordEvent(queries, course, kind, { ...eventNow(services, log), reason: reason || null });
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
  return changeStatus(services, id, 'stopped', stop, reason?.trim());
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
