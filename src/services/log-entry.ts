// The writes behind every dose action, for use inside a transaction on a settled log.
import { updateBalance } from '@/db/courses';
import type { Queries } from '@/db/database';
import { selectSlot, updateSlot } from '@/db/slots';
import type { DoseLog } from '@/models/dose-log';
import type { Course, DoseSlot } from '@/models/entities';
import { openDoses, snoozeEnd, type SnoozeMinutes } from '@/models/open-doses';
import { Refusal } from '@/models/refusal';
import { NOT_REMINDED } from '@/models/slots';
import { shiftSupply } from '@/models/supply';
import type { Instant, WallTime } from '@/models/time';

export function courseIn({ courses }: DoseLog, id: string): Course {
  const course = courses.find((candidate) => candidate.id === id);
  if (!course) throw new Refusal('That medication is no longer here.');
  return course;
}

export async function findSlot(queries: Queries, log: DoseLog, id: string): Promise<DoseSlot> {
  const slot = log.slots.find((candidate) => candidate.id === id) ?? (await selectSlot(queries, id));
  if (!slot) throw new Refusal('That dose is no longer in the schedule.');
  return slot;
}

/** Changes a slot, and moves the supply only for a dose that comes from the amount last set. */
export async function rewriteSlot(
  queries: Queries,
  log: DoseLog,
  slot: DoseSlot,
  change: Partial<DoseSlot> & Pick<DoseSlot, 'supplySerial'>,
): Promise<void> {
  const course = courseIn(log, slot.medicationId);
  const returned =
    Number(slot.supplySerial === course.supplySerial) - Number(change.supplySerial === course.supplySerial);
  await updateSlot(queries, slot.id, { ...change, ...NOT_REMINDED });
  if (returned !== 0) await updateBalance(queries, course.id, shiftSupply(course, returned * slot.unitsPerDose));
}

export const actedFields = (
  at: Instant,
  { date, time }: WallTime,
): Pick<DoseSlot, 'actedAt' | 'actedDate' | 'actedTime'> => ({
  actedAt: at,
  actedDate: date,
  actedTime: time,
});

export async function markTaken(queries: Queries, log: DoseLog, slot: DoseSlot): Promise<void> {
  if (slot.state === 'taken') return;
  const { supplySerial } = courseIn(log, slot.medicationId);
  await rewriteSlot(queries, log, slot, { state: 'taken', ...actedFields(log.moment.now, log.moment), supplySerial });
}

export async function markSnoozed(
  queries: Queries,
  log: DoseLog,
  slot: DoseSlot,
  minutes: SnoozeMinutes,
): Promise<void> {
  const dose = openDoses(log).find((open) => open.slot.id === slot.id);
  const snoozeUntil = dose && snoozeEnd(dose, minutes, log.moment.now);
  if (!snoozeUntil) throw new Refusal('It is too late to snooze this dose.');
  await updateSlot(queries, slot.id, { state: 'snoozed', snoozeUntil });
}
