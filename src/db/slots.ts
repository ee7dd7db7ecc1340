import { and, between, eq, gte, inArray, lt, or, type SQL, sql } from 'drizzle-orm';

import type { DoseSlot } from '@/models/entities';
import { isOpen } from '@/models/slots';
import { addDays, type Instant, type LocalDate, MINUTE, type Moment } from '@/models/time';

import type { Queries } from './database';
import { remembered } from './remembered';
import { doseSlots } from './schema';

export const slotIsOpen = inArray(doseSlots.state, ['due', 'snoozed']);
export const slotIsLogged = inArray(doseSlots.state, ['taken', 'skipped']);
export const slotIsOf = (medicationId: string): SQL => eq(doseSlots.medicationId, medicationId);

/** Any number of ids, as one parameter. */
export const slotIsAmong = (ids: string[]): SQL =>
  sql`${doseSlots.id} in (select value from json_each(${JSON.stringify(ids)}))`;

/** In time order. Sorting here keeps SQLite on the index that suits the filter. */
export async function selectSlots(queries: Queries, where: SQL | undefined): Promise<DoseSlot[]> {
  const slots = await queries.select().from(doseSlots).where(where);
  return slots.sort((a, b) => a.scheduledAt - b.scheduledAt);
}

export async function selectSlot(queries: Queries, id: string): Promise<DoseSlot | undefined> {
  return (await selectSlots(queries, eq(doseSlots.id, id)))[0];
}

// The plus keeps SQLite off the index of states, which would have it read every taken dose.
const isLastTake = (before: Instant): SQL => sql`${doseSlots.id} in (
  select (
    select id from doseSlots as take
    where take.medicationId = medications.id and take.actedAt < ${before} and +take.state = 'taken'
    order by take.actedAt desc limit 1
  ) from medications)`;

const selectSlotsAround = remembered([doseSlots], (queries, from: LocalDate, through: LocalDate, before: Instant) => {
  const overdue = and(slotIsOpen, lt(doseSlots.scheduledAt, before));
  return selectSlots(queries, or(between(doseSlots.date, from, through), overdue, isLastTake(before)));
});

/** The slots of a `DoseLog`. The question is the same for a whole minute, so that its answer can be remembered. */
export function selectCurrentSlots(queries: Queries, { now, date }: Moment, through: LocalDate): Promise<DoseSlot[]> {
  return selectSlotsAround(queries, addDays(date, -2), through, now - (now % MINUTE) + MINUTE);
}

export function selectSlotsFrom(queries: Queries, medicationId: string, date: LocalDate): Promise<DoseSlot[]> {
  return selectSlots(queries, and(slotIsOf(medicationId), gte(doseSlots.date, date)));
}

export function updateSlot(queries: Queries, id: string, change: Partial<DoseSlot>): Promise<void> {
  const write = queries.update(doseSlots).set(change).where(eq(doseSlots.id, id));
  return selectSlotsAround.writeThrough(queries, write, (slots) => {
    // Moving a slot, or changing a take, can bring in rows that are not in memory.
    const index = slots.findIndex((slot) => slot.id === id && isOpen(slot));
    if (index < 0 || 'date' in change || 'scheduledAt' in change) return undefined;
    return slots.map((slot, at) => (at === index ? { ...slot, ...change } : slot));
  });
}

export async function deleteSlots(queries: Queries, slots: Pick<DoseSlot, 'id'>[]): Promise<void> {
  if (slots.length > 0) await queries.delete(doseSlots).where(slotIsAmong(slots.map(({ id }) => id)));
}
